import { blockedIds } from '../blocks';
import type { Db, Tables } from '../tables';

export type TeamPlace = Tables['teamMembers'];
export type TeamKey = Pick<TeamPlace, 'leagueId' | 'teamId'>;

export const findTeam = (db: Db, { leagueId, teamId }: TeamKey) =>
  db
    .selectFrom('leagueTeams')
    .select('name')
    .where((where) => where.and({ leagueId, id: teamId }))
    .executeTakeFirst();

export const membersOfTeam = (db: Db, { leagueId, teamId }: TeamKey) =>
  db
    .selectFrom('teamMembers')
    .innerJoin('members', 'members.id', 'memberId')
    .selectAll('members')
    .select('isCaptain')
    .where((where) => where.and({ leagueId, teamId }))
    .execute();

export const teamsOf = (db: Db, memberId: string) =>
  db
    .selectFrom('teamMembers as places')
    .innerJoin('leagueTeams as teams', (join) =>
      join.onRef('teams.leagueId', '=', 'places.leagueId').onRef('teams.id', '=', 'teamId'),
    )
    .innerJoin('items', 'items.id', 'places.leagueId')
    .selectAll('places')
    .select(['items.name as itemName', 'items.deletedAt', 'teams.name as teamName'])
    .where('memberId', '=', memberId)
    .orderBy('items.createdAt', 'desc')
    .execute();

export const saveTeamPlace = (db: Db, { leagueId, teamId, memberId, isCaptain }: TeamPlace) =>
  db
    .insertInto('teamMembers')
    .values({ leagueId, teamId, memberId, isCaptain })
    .onConflict((clash) => clash.columns(['leagueId', 'teamId', 'memberId']).doUpdateSet({ isCaptain }))
    .execute();

export const deleteTeamPlace = (db: Db, { leagueId, teamId, memberId }: Omit<TeamPlace, 'isCaptain'>) =>
  db
    .deleteFrom('teamMembers')
    .where((where) => where.and({ leagueId, teamId, memberId }))
    .execute();

const claimedPlaces = (db: Db) =>
  db.selectFrom('teamMembers').innerJoin('claims', 'claims.memberId', 'teamMembers.memberId');

/** The accounts that play for each of a league's teams, or have chosen it. */
export const accountsOfTeams = (db: Db, leagueId: string) =>
  claimedPlaces(db)
    .select(['teamId', 'userId'])
    .where('leagueId', '=', leagueId)
    .union(db.selectFrom('ownTeams').select(['teamId', 'userId']).where('leagueId', '=', leagueId))
    .execute();

export const approvedCaptains = (db: Db, leagueId: string, teamIds: string[]) =>
  claimedPlaces(db)
    .select(['teamId', 'userId'])
    .where((where) => where.and({ leagueId, isCaptain: 1, isApproved: 1 }))
    .where('teamId', 'in', teamIds)
    .where('userId', 'not in', blockedIds(db))
    .execute();

/** The teams that an account's members play for. */
export const teamsPlayedFor = (db: Db, userId: string) =>
  claimedPlaces(db)
    .select(['leagueId', 'teamId', 'isCaptain', 'isApproved'])
    .where('userId', '=', userId)
    .execute();

export const teamsChosenBy = (db: Db, userId: string) =>
  db.selectFrom('ownTeams').select(['leagueId', 'teamId']).where('userId', '=', userId).execute();

export async function setChosenTeam(db: Db, userId: string, leagueId: string, teamId: string | null) {
  await db
    .deleteFrom('ownTeams')
    .where((where) => where.and({ userId, leagueId }))
    .execute();
  if (teamId) await db.insertInto('ownTeams').values({ userId, leagueId, teamId }).execute();
}
