import type { Db } from '../tables';

export const adminsOf = (db: Db, clubId: string) =>
  db
    .selectFrom('clubAdmins')
    .innerJoin('users', 'users.id', 'clubAdmins.userId')
    .select(['users.id', 'users.displayName'])
    .where('clubId', '=', clubId)
    .orderBy('users.displayName')
    .execute();

export const insertAdmin = (db: Db, clubId: string, userId: string) =>
  db
    .insertInto('clubAdmins')
    .values({ clubId, userId, since: db.selectFrom('noticeCounter').select('last') })
    .onConflict((clash) => clash.doNothing())
    .execute();

export const deleteAdmin = (db: Db, clubId: string, userId: string) =>
  db.deleteFrom('clubAdmins').where('clubId', '=', clubId).where('userId', '=', userId).execute();

/** A query over admins' rows, without deleted clubs. */
export const appointments = (db: Db) =>
  db
    .selectFrom('clubAdmins')
    .innerJoin('clubs', 'clubs.id', 'clubAdmins.clubId')
    .where('deletedAt', 'is', null);

export const clubIdsRunBy = async (db: Db, userId: string) =>
  (await appointments(db).where('userId', '=', userId).select('clubId').execute()).map(
    ({ clubId }) => clubId,
  );
