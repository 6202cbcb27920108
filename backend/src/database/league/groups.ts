import type { Db, Tables } from '../tables';

type Group = Tables['leagueGroups'];

export const findGroup = (db: Db, id: string) =>
  db.selectFrom('leagueGroups').selectAll().where('id', '=', id).executeTakeFirst();

/** In order, and without any that have been deleted. */
export async function leagueIdsOfGroup(db: Db, groupId: string) {
  const rows = await db
    .selectFrom('leagues')
    .innerJoin('items', 'items.id', 'leagues.id')
    .select('leagues.id')
    .where('groupId', '=', groupId)
    .where('items.deletedAt', 'is', null)
    .orderBy('groupPlace')
    .orderBy('items.name')
    .execute();
  return rows.map(({ id }) => id);
}

export const storeGroup = (db: Db, { id, clubId, ...fields }: Group) =>
  db
    .insertInto('leagueGroups')
    .values({ id, clubId, ...fields })
    .onConflict((clash) => clash.column('id').doUpdateSet(fields))
    .execute();

/** A group lasts only as long as it has a league, so groups cannot outnumber leagues. */
export const deleteEmptyGroups = (db: Db, clubId: string) =>
  db
    .deleteFrom('leagueGroups')
    .where('clubId', '=', clubId)
    .where(({ not, exists, selectFrom }) =>
      not(exists(selectFrom('leagues').select('leagues.id').whereRef('groupId', '=', 'leagueGroups.id'))),
    )
    .execute();

/** Takes the write locks of some leagues without changing them, in one order so that two such writes cannot deadlock. */
export async function lockLeagues(db: Db, clubId: string, ids: string[]) {
  for (const id of ids.toSorted()) {
    await db
      .updateTable('items')
      .set((row) => ({ revision: row.ref('revision') }))
      .where('id', '=', id)
      .where('clubId', '=', clubId)
      .execute();
  }
}

/** It differs after any change to any of a club's leagues. */
export async function revisionOfLeagues(db: Db, clubId: string) {
  const leagues = await db
    .selectFrom('items')
    .select('revision')
    .where('clubId', '=', clubId)
    .where('kind', '=', 'league')
    .orderBy('id')
    .execute();
  return leagues.map(({ revision }) => revision).join();
}
