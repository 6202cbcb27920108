import { sql } from 'kysely';
import type { Club, ClubSearchTerms } from '@bowls/domain/clubs';
import { precompiled } from '../precompiled';
import type { Db, Tables } from '../tables';

const SEARCH_RESULTS = 50;

const allClubs = (db: Db) =>
  db
    .selectFrom('clubs')
    .select(['id', 'name', 'type', 'town', 'timeZone', 'parentAssociationId'])
    .orderBy('searchKey')
    .orderBy('id');

const liveClubs = (db: Db) => allClubs(db).where('deletedAt', 'is', null);

async function withAdmins(db: Db, clubs: Omit<Club, 'adminUserIds'>[]): Promise<Club[]> {
  if (clubs.length === 0) return [];
  const ids = clubs.map(({ id }) => id);
  const admins = await db
    .selectFrom('clubAdmins')
    .selectAll()
    .where('clubId', 'in', ids)
    .orderBy('userId')
    .execute();
  return clubs.map((club) => ({
    ...club,
    adminUserIds: admins.filter(({ clubId }) => clubId === club.id).map(({ userId }) => userId),
  }));
}

export async function findClubs(db: Db, ids: string[]) {
  return ids.length === 0 ? [] : withAdmins(db, await liveClubs(db).where('id', 'in', ids).execute());
}

/** Whether a club's search key has `text` between the two patterns. */
const keyLike = (before: string, text: string, after: string) =>
  sql<boolean>`"searchKey" like ${before + text.replace(/[!%_]/g, '!$&') + after} escape '!'`;

const isNamed = (nameKey: string) => keyLike('% ', nameKey, ' %');

/** The closest first, so that a club's own name always finds it. */
export async function searchClubs(db: Db, { whole, short, words }: ClubSearchTerms, type?: Club['type']) {
  const closeness = sql`case
    when ${isNamed(whole)} then 0
    when ${keyLike('', short, ' %')} then 1
    when ${keyLike('', short, '%')} then 2
    else 3 end`;
  const matches = liveClubs(db)
    .where((where) =>
      where.or([keyLike('%', whole, '%'), where.and(words.map((word) => keyLike('%', word, '%')))]),
    )
    .clearOrderBy()
    .orderBy(closeness)
    .orderBy('searchKey')
    .orderBy('id')
    .limit(SEARCH_RESULTS);
  return withAdmins(db, await (type ? matches.where('type', '=', type) : matches).execute());
}

export async function clubsRunBy(db: Db, userId: string, { deleted }: { deleted: boolean }) {
  const run = db.selectFrom('clubAdmins').select('clubId').where('userId', '=', userId);
  const clubs = allClubs(db)
    .where('id', 'in', run)
    .where('deletedAt', deleted ? 'is not' : 'is', null);
  return withAdmins(db, await clubs.execute());
}

export const clubsInAssociation = async (db: Db, associationId: string) =>
  withAdmins(db, await liveClubs(db).where('parentAssociationId', '=', associationId).execute());

/** Finds deleted clubs too. */
export const clubsByIdOrName = (db: Db, id: string, nameKey: string) =>
  allClubs(db)
    .where((where) => where('id', '=', id).or(isNamed(nameKey)))
    .execute();

/** Makes changes to these clubs, their admins and their affiliations take turns. Locks are taken in order of id, so that two changes cannot wait on each other. */
export async function lockClubs(db: Db, ids: string[]) {
  for (const id of ids.toSorted()) {
    await db
      .updateTable('clubs')
      .set((row) => ({ name: row.ref('name') }))
      .where('id', '=', id)
      .execute();
  }
}

export const updateClub = (db: Db, id: string, fields: Partial<Tables['clubs']>) =>
  db.updateTable('clubs').set(fields).where('id', '=', id).execute();

/** False if the id is a club's or an item's already. Mutes and topics name either by its id alone. */
export async function insertClub(db: Db, club: Tables['clubs']) {
  if (await db.selectFrom('items').select('id').where('id', '=', club.id).executeTakeFirst()) return false;
  const inserted = await db
    .insertInto('clubs')
    .values(club)
    .onConflict((clash) => clash.doNothing())
    .returning('id')
    .executeTakeFirst();
  return inserted !== undefined;
}

/** The club, and whether this member is one of its admins. */
export const findClubForUser = precompiled((db: Db, clubId: string, userId: string) =>
  db
    .selectFrom('clubs')
    .leftJoin('clubAdmins', (join) =>
      join.onRef('clubAdmins.clubId', '=', 'clubs.id').on('clubAdmins.userId', '=', userId),
    )
    .select(['clubs.id', 'clubs.name', 'clubs.timeZone', 'clubAdmins.userId as adminId'])
    .where('clubs.id', '=', clubId)
    .where('clubs.deletedAt', 'is', null),
);

export const followersOf = (db: Db, clubId: string) =>
  db
    .selectFrom('subscriptions')
    .select('userId')
    .where('kind', '=', 'club')
    .where('targetId', '=', clubId)
    .execute();
