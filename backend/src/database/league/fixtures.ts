import { sql } from 'kysely';
import type { Side } from '@bowls/domain/common';
import type { Fixture, FixtureChange, RinkScores } from '@bowls/domain/league';
import { inBatches, insertAll } from '../batches';
import { fromJson, toJson } from '../json';
import type { Db } from '../tables';
import { incoming } from '../upserts';
import type { StoredFixture } from './tables';

/** Rows hold team ids, so a rename touches no fixture. */
export function withTeamNames<Row extends Pick<Fixture, 'homeId' | 'awayId'>>(rows: Row[], teams: Side[]) {
  const names = new Map(teams.map(({ id, name }) => [id, name]));
  // The spread comes after the new fields: before them, V8 gives each row a shape of its own and is ten times slower.
  return rows.map((row) => ({
    home: names.get(row.homeId) ?? '',
    away: names.get(row.awayId) ?? '',
    ...row,
  }));
}

const named = (rows: StoredFixture[], teams: Side[]): Fixture[] =>
  withTeamNames(rows, teams).map((row) => Object.assign(row, { rinks: fromJson<RinkScores>(row.rinks) }));

const allFixtures = (db: Db) => db.selectFrom('leagueFixtures').selectAll();

export const fixturesOf = async (db: Db, leagueId: string, teams: Side[]) =>
  named(await allFixtures(db).where('leagueId', '=', leagueId).execute(), teams);

/** From any league, so that the caller can tell an id that is taken from one that is new. */
export async function fixturesWithIds(db: Db, ids: string[], teams: Side[]) {
  const rows: StoredFixture[] = [];
  await inBatches(ids, async (batch) =>
    rows.push(...(await allFixtures(db).where('id', 'in', batch).execute())),
  );
  return named(rows, teams);
}

export const leagueIdOfFixture = async (db: Db, id: string) =>
  (await db.selectFrom('leagueFixtures').select('leagueId').where('id', '=', id).executeTakeFirst())
    ?.leagueId;

export async function countFixtures(db: Db, leagueId: string) {
  const { count } = await db
    .selectFrom('leagueFixtures')
    .select(({ fn }) => fn.countAll<number>().as('count'))
    .where('leagueId', '=', leagueId)
    .executeTakeFirstOrThrow();
  return count;
}

type Dates = readonly [first: string, last: string];

const gamesBetween = (db: Db, [first, last]: Dates) =>
  db.selectFrom('leagueFixtures').where('date', '>=', first).where('date', '<=', last);

/** The teams of those of a club's leagues that have games between two dates. */
export const teamsPlayingBetween = (db: Db, clubId: string, dates: Dates) =>
  db
    .selectFrom('leagueTeams')
    .select(['leagueId', 'id', 'name', 'green'])
    .where(
      'leagueId',
      'in',
      db
        .selectFrom('items')
        .select('id')
        .where((where) => where.and({ clubId, kind: 'league' as const }))
        .where('deletedAt', 'is', null)
        .where(({ exists }) =>
          exists(gamesBetween(db, dates).select('date').where('leagueId', '=', sql.ref<string>('items.id'))),
        ),
    )
    .execute();

/** A league's games between two dates that have a venue, or have one of `hostIds` at home. */
export const gamesHostedBy = (db: Db, leagueId: string, hostIds: string[], dates: Dates) =>
  gamesBetween(db, dates)
    .select(['id', 'date', 'venue', 'status', 'homeId', 'awayId'])
    .where('leagueId', '=', leagueId)
    .where((eb) => eb('venue', 'is not', null).or('homeId', 'in', ['', ...hostIds]))
    .execute();

const toRow = ({ home, away, rinks, ...row }: Fixture): StoredFixture => ({ rinks: toJson(rinks), ...row });

const CHANGES = incoming([
  ...(['date', 'time', 'venue', 'homeId', 'awayId', 'movedFrom', 'version'] as const),
  ...(['status', 'concededBy', 'homeShots', 'awayShots', 'homePoints', 'awayPoints', 'rinks'] as const),
]);

/** Only a fixture that was read under its league's lock is overwritten. A new one whose id is taken fails. */
export async function storeChanges(db: Db, changes: FixtureChange[]) {
  const rowsOf = (isNew: boolean) =>
    changes.filter(({ before }) => !before === isNew).map(({ after }) => toRow(after));
  const insert = (batch: StoredFixture[]) => db.insertInto('leagueFixtures').values(batch);
  await insertAll(db, rowsOf(true), insert);
  await insertAll(db, rowsOf(false), (batch) =>
    insert(batch).onConflict((clash) => clash.column('id').doUpdateSet(CHANGES)),
  );
}

export const deleteFixtures = (db: Db, fixtures: Fixture[]) =>
  inBatches(
    fixtures.map(({ id }) => id),
    (ids) => db.deleteFrom('leagueFixtures').where('id', 'in', ids).execute(),
  );
