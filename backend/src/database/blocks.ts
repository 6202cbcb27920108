import type { Db } from './tables';

export const insertBlock = (db: Db, userId: string, blockedAt: string) =>
  db
    .insertInto('blocks')
    .values({ userId, blockedAt })
    .onConflict((clash) => clash.doNothing())
    .execute();

/** False if the account was not blocked. */
export const deleteBlock = async (db: Db, userId: string) =>
  (await db.deleteFrom('blocks').where('userId', '=', userId).executeTakeFirst()).numDeletedRows > 0;

/** A subquery, for leaving out the accounts that the operator has shut out. */
export const blockedIds = (db: Db) => db.selectFrom('blocks').select('userId');

export const isBlocked = async (db: Db, userId: string) =>
  (await blockedIds(db).where('userId', '=', userId).executeTakeFirst()) !== undefined;
