import type { Side } from '@bowls/domain/common';
import type { Fixture, FixtureChange } from '@bowls/domain/league';
import { inBatches, insertAll } from '../batches';
import { fromJson, toJson } from '../json';
import type { Db } from '../tables';
import { incoming } from '../upserts';
import type { StoredFixture } from './tables';

// Rows hold team ids, so a rename touches no fixture.
function named(rows: StoredFixture[], teams: Side[]): Fixture[] {
  const names = new Map(teams.map(({ id, name }) => [id, name]));
  return rows.map((row) => ({
    home: names.get(row.homeId) ?? '',
    away: names.get(row.awayId) ?? '',
    // The spread comes after the new fields: before them, V8 gives each row a shape of its own and is ten times slower.
    ...row,
    rinks: fromJson(row.rinks),
  }));
}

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

/** The games of all a club's leagues from one date to another, each with its home team's green. */
export const gamesBetween = (db: Db, clubId: string, first: string, last: string) =>
  db
    .selectFrom('items')
    .innerJoin('leagueFixtures as games', 'games.leagueId', 'items.id')
    .innerJoin('leagueTeams as home', (join) =>
      join.onRef('home.leagueId', '=', 'items.id').onRef('home.id', '=', 'games.homeId'),
    )
    .innerJoin('leagueTeams as away', (join) =>
      join.onRef('away.leagueId', '=', 'items.id').onRef('away.id', '=', 'games.awayId'),
    )
    .select(['games.id', 'games.leagueId', 'date', 'venue', 'status', 'homeId'])
    .select(['home.name as home', 'away.name as away', 'home.green'])
    .where('items.clubId', '=', clubId)
    .where('items.kind', '=', 'league')
    .where('items.deletedAt', 'is', null)
    .where('date', '>=', first)
    .where('date', '<=', last)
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
