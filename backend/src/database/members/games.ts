import { IS_TO_PLAY } from '../knockout/conditions';
import type { Db } from '../tables';
import type { TeamKey } from './teams';

/** The ties that an account's members have still to play. A finished draw costs one look in an index. */
export const tiesToPlayBy = (db: Db, userId: string) =>
  db
    .selectFrom('claims')
    .innerJoin('entrantMembers as entries', 'entries.memberId', 'claims.memberId')
    .innerJoin('ties', 'ties.competitionId', 'entries.competitionId')
    .select(['ties.id', 'ties.competitionId', 'round', 'slot', 'entrantId', 'isApproved'])
    .where('userId', '=', userId)
    .where(IS_TO_PLAY)
    .where((eb) => eb('entrantId', 'in', [eb.ref('sideAId'), eb.ref('sideBId')]))
    .execute();

/** The approved accounts in these members' ties to play, and the captains in leagues in which any of them is one. */
export const accountsMeeting = (db: Db, memberIds: string[]) =>
  db
    .selectFrom('entrantMembers as own')
    .innerJoin('ties', 'ties.competitionId', 'own.competitionId')
    .innerJoin('entrantMembers as other', 'other.competitionId', 'own.competitionId')
    .innerJoin('claims', 'claims.memberId', 'other.memberId')
    .select('userId')
    .where('own.memberId', 'in', memberIds)
    .where('isApproved', '=', 1)
    .where(IS_TO_PLAY)
    .where((eb) => eb('own.entrantId', 'in', [eb.ref('sideAId'), eb.ref('sideBId')]))
    .where((eb) => eb('other.entrantId', 'in', [eb.ref('sideAId'), eb.ref('sideBId')]))
    .union(
      db
        .selectFrom('teamMembers as own')
        .innerJoin('teamMembers as other', 'other.leagueId', 'own.leagueId')
        .innerJoin('claims', 'claims.memberId', 'other.memberId')
        .select('userId')
        .where('own.memberId', 'in', memberIds)
        .where((where) => where.and({ 'own.isCaptain': 1, 'other.isCaptain': 1, isApproved: 1 })),
    )
    .execute();

const publishedItems = (db: Db) =>
  db
    .selectFrom('items')
    .innerJoin('clubs', 'clubs.id', 'items.clubId')
    .where('items.draft', '=', 0)
    .where('items.deletedAt', 'is', null)
    .where('clubs.deletedAt', 'is', null);

const HEAD = ['items.id', 'items.name', 'items.clubId', 'clubs.name as clubName', 'clubs.timeZone'] as const;

const publishedDraws = (db: Db) =>
  publishedItems(db)
    .innerJoin('competitions', 'competitions.id', 'items.id')
    .select([...HEAD, 'competitions.playBy', 'finalRound']);

export const drawsWithIds = async (db: Db, ids: string[]) =>
  ids.length === 0 ? [] : publishedDraws(db).where('items.id', 'in', ids).execute();

/** Those that have play-by dates and a tie still to play. */
export const drawsWithDeadlines = (db: Db) =>
  publishedDraws(db)
    .where('competitions.playBy', '!=', '{}')
    .where(({ exists, selectFrom }) =>
      exists(selectFrom('ties').select('round').whereRef('competitionId', '=', 'items.id').where(IS_TO_PLAY)),
    )
    .execute();

export const leaguesWithIds = async (db: Db, ids: string[]) =>
  ids.length === 0
    ? []
    : publishedItems(db)
        .innerJoin('leagues', 'leagues.id', 'items.id')
        .leftJoin('leagueGroups', 'leagueGroups.id', 'groupId')
        .select([...HEAD, 'leagues.playBy', 'leagueGroups.name as groupName'])
        .where('items.id', 'in', ids)
        .execute();

/** A team's fixtures with no result, from a date on, and those that have no date. */
export const fixturesToPlay = (db: Db, { leagueId, teamId }: TeamKey, from: string) =>
  db
    .selectFrom('leagueFixtures as fixtures')
    .innerJoin('leagueTeams as home', (join) =>
      join.onRef('home.leagueId', '=', 'fixtures.leagueId').onRef('home.id', '=', 'homeId'),
    )
    .innerJoin('leagueTeams as away', (join) =>
      join.onRef('away.leagueId', '=', 'fixtures.leagueId').onRef('away.id', '=', 'awayId'),
    )
    .select(['fixtures.id', 'fixtures.leagueId', 'homeId', 'awayId', 'date', 'time', 'venue', 'status'])
    .select(['home.name as home', 'away.name as away'])
    .where('fixtures.leagueId', '=', leagueId)
    .where('status', 'in', ['scheduled', 'postponed'])
    .where((eb) => eb('date', '>=', from).or('date', 'is', null))
    .where((eb) => eb('homeId', '=', teamId).or('awayId', '=', teamId))
    .orderBy('date')
    .orderBy('time')
    .execute();

export const findTieSides = (db: Db, id: string) =>
  publishedItems(db)
    .innerJoin('ties', 'ties.competitionId', 'items.id')
    .select(['competitionId', 'sideAId', 'sideBId', 'outcome', 'isBye'])
    .where('ties.id', '=', id)
    .executeTakeFirst();

export const findFixtureSides = (db: Db, id: string) =>
  publishedItems(db)
    .innerJoin('leagueFixtures', 'leagueFixtures.leagueId', 'items.id')
    .select(['leagueId', 'homeId', 'awayId', 'status'])
    .where('leagueFixtures.id', '=', id)
    .executeTakeFirst();

/** A round's ties that have both sides and no date, and whose players have not been reminded of this deadline. */
export const tiesToNudge = (db: Db, competitionId: string, round: number, playBy: string) =>
  db
    .selectFrom('ties')
    .select(['id', 'competitionId', 'round', 'slot'])
    .where((where) => where.and({ competitionId, round }))
    .where(IS_TO_PLAY)
    .where('date', 'is', null)
    .where('sideAId', 'is not', null)
    .where('sideBId', 'is not', null)
    .where(({ not, exists, selectFrom }) =>
      not(
        exists(
          selectFrom('nudges').select('tieId').whereRef('tieId', '=', 'ties.id').where('playBy', '=', playBy),
        ),
      ),
    )
    .execute();

/** Only one process wins. */
export const insertNudge = (db: Db, tieId: string, playBy: string) =>
  db
    .insertInto('nudges')
    .values({ tieId, playBy })
    .onConflict((clash) => clash.doNothing())
    .returning('tieId')
    .executeTakeFirst();
