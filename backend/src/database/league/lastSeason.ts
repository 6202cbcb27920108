import { insertAll } from '../batches';
import type { Db } from '../tables';

/**
 * A team in a new league that has the id of one in an earlier league of the club is that team, a season on.
 * It brings its members, its captains and those who follow it from the latest such league.
 */
export async function carryTeamsOver(db: Db, clubId: string, leagueId: string, teamIds: string[]) {
  const earlier = await db
    .selectFrom('items')
    .innerJoin('leagueTeams', 'leagueTeams.leagueId', 'items.id')
    .select(['leagueTeams.id as teamId', 'leagueId'])
    .where('clubId', '=', clubId)
    .where('leagueId', '!=', leagueId)
    .where('deletedAt', 'is', null)
    .where('leagueTeams.id', 'in', teamIds)
    .orderBy('createdAt')
    .execute();
  const latest = new Map(earlier.map((team) => [team.teamId, team.leagueId]));
  if (latest.size === 0) return;

  for (const table of ['teamMembers', 'ownTeams'] as const) {
    const rows = await db
      .selectFrom(table)
      .selectAll()
      .where('leagueId', 'in', [...new Set(latest.values())])
      .execute();
    await insertAll(
      db,
      rows.filter((row) => latest.get(row.teamId) === row.leagueId).map((row) => ({ ...row, leagueId })),
      (batch) =>
        db
          .insertInto(table)
          .values(batch)
          .onConflict((clash) => clash.doNothing()),
    );
  }
}
