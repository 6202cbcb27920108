import type { Db } from '../tables';

export const insertRead = (db: Db, userId: string, noticeId: number) =>
  db
    .insertInto('noticeReads')
    .values({ userId, noticeId })
    .onConflict((clash) => clash.doNothing())
    .execute();

export const deleteReadsUpTo = (db: Db, userId: string, upTo: number) =>
  db.deleteFrom('noticeReads').where('userId', '=', userId).where('noticeId', '<=', upTo).execute();
