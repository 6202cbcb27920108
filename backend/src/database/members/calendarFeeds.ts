import { blockedIds } from '../blocks';
import type { Db } from '../tables';

export const feedTokenOf = async (db: Db, userId: string) =>
  (await db.selectFrom('calendarFeeds').select('token').where('userId', '=', userId).executeTakeFirst())
    ?.token;

/** Nothing for an account that the operator has shut out. */
export const findFeed = (db: Db, token: string) =>
  db
    .selectFrom('calendarFeeds')
    .select('userId')
    .where('token', '=', token)
    .where('userId', 'not in', blockedIds(db))
    .executeTakeFirst();

export const saveFeed = (db: Db, userId: string, token: string) =>
  db
    .insertInto('calendarFeeds')
    .values({ userId, token })
    .onConflict((clash) => clash.column('userId').doUpdateSet({ token }))
    .execute();

export const deleteFeed = (db: Db, userId: string) =>
  db.deleteFrom('calendarFeeds').where('userId', '=', userId).execute();
