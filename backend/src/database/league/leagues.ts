import type { LeagueSettings } from '@bowls/domain/league';
import { insertAll } from '../batches';
import { itemHeads } from '../items/items';
import type { Db, Tables } from '../tables';

const GROUP_COLUMNS = ['groupId', 'leagueGroups.name as groupName', 'groupPlace'] as const;

const groupOf = (id: string | null, name: string | null, place: number) =>
  id && name ? { id, name, place } : null;

export const greensOf = (teams: Pick<Tables['leagueTeams'], 'id' | 'name' | 'green'>[]) =>
  teams.flatMap(({ id, name, green }) => (green ? { teamId: id, team: name, green } : []));

export async function settingsOf(
  db: Db,
  { id, name }: { id: string; name: string },
): Promise<LeagueSettings> {
  const { tieBreaks, groupId, groupName, groupPlace, ...own } = await db
    .selectFrom('leagues')
    .leftJoin('leagueGroups', 'leagueGroups.id', 'leagues.groupId')
    .select(['scoring', 'pointsWin', 'pointsDraw', 'pointsLoss', 'rinks', 'pointsRink', 'tieBreaks'])
    .select(['playedBy', 'playBy', ...GROUP_COLUMNS])
    .where('leagues.id', '=', id)
    .executeTakeFirstOrThrow();
  const teams = await db
    .selectFrom('leagueTeams')
    .select(['id', 'name', 'green'])
    .where('leagueId', '=', id)
    .orderBy('place')
    .execute();
  const adjustments = await db
    .selectFrom('leagueAdjustments as rows')
    .innerJoin('leagueTeams as teams', (join) =>
      join.onRef('teams.leagueId', '=', 'rows.leagueId').onRef('teams.id', '=', 'rows.teamId'),
    )
    .select(['rows.id', 'teamId', 'teams.name as team', 'points', 'reason'])
    .where('rows.leagueId', '=', id)
    .orderBy('rows.place')
    .execute();
  return {
    name,
    ...own,
    tieBreaks: JSON.parse(tieBreaks),
    group: groupOf(groupId, groupName, groupPlace),
    teams: teams.map(({ green, ...team }) => team),
    greens: greensOf(teams),
    adjustments,
  };
}

export async function storeSettings(db: Db, leagueId: string, settings: LeagueSettings) {
  const { name, teams, greens, adjustments, tieBreaks, group, ...own } = settings;
  const scheme = {
    ...own,
    tieBreaks: JSON.stringify(tieBreaks),
    groupId: group?.id ?? null,
    groupPlace: group?.place ?? 0,
  };
  await db
    .insertInto('leagues')
    .values({ id: leagueId, ...scheme })
    .onConflict((clash) => clash.column('id').doUpdateSet(scheme))
    .execute();

  await db.deleteFrom('leagueTeams').where('leagueId', '=', leagueId).execute();
  await insertAll(
    db,
    teams.map((team, place) => ({
      leagueId,
      place,
      green: greens.find(({ teamId }) => teamId === team.id)?.green ?? null,
      ...team,
    })),
    (batch) => db.insertInto('leagueTeams').values(batch),
  );

  await db.deleteFrom('leagueAdjustments').where('leagueId', '=', leagueId).execute();
  await insertAll(
    db,
    adjustments.map(({ team, ...row }, place) => ({ leagueId, place, ...row })),
    (batch) => db.insertInto('leagueAdjustments').values(batch),
  );
}

/** Newest first, so that this season's leagues are at the top. */
export async function summariesOf(db: Db, clubId: string, today: string) {
  const rows = await itemHeads(db, 'league')
    .innerJoin('leagues', 'leagues.id', 'items.id')
    .leftJoin('leagueGroups', 'leagueGroups.id', 'leagues.groupId')
    .select(['playedBy', ...GROUP_COLUMNS])
    .select(({ selectFrom, fn }) => {
      const teams = selectFrom('leagueTeams').whereRef('leagueId', '=', 'items.id');
      const fixtures = selectFrom('leagueFixtures').whereRef('leagueId', '=', 'items.id');
      const count = fn.countAll<number>().as('count');
      return [
        teams.select(count).as('teamCount'),
        fixtures.select(count).as('fixtureCount'),
        fixtures.where('status', 'not in', ['scheduled', 'postponed']).select(count).as('settledCount'),
        fixtures
          .where('status', '=', 'scheduled')
          .where((row) => row(row.fn.coalesce('date', 'leagues.playBy'), '<', today))
          .select(count)
          .as('missingCount'),
        fixtures
          .where('status', '=', 'scheduled')
          .where('date', '>=', today)
          .select((row) => row.fn.min('date').as('date'))
          .as('nextDate'),
      ];
    })
    .$narrowType<Record<'teamCount' | 'fixtureCount' | 'settledCount' | 'missingCount', number>>()
    .where('items.clubId', '=', clubId)
    .orderBy('items.createdAt', 'desc')
    .execute();
  return rows.map(({ groupId, groupName, groupPlace, ...row }) => ({
    ...row,
    group: groupOf(groupId, groupName, groupPlace),
  }));
}
