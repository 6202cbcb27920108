import { blockedIds } from '../blocks';
import type { Db } from '../tables';

/** The admin whose standing instruction is in force. */
export const instructorOf = (db: Db, clubId: string) =>
  db
    .selectFrom('standingInstructions')
    .innerJoin('users', 'users.id', 'userId')
    .select(['users.id', 'displayName'])
    .where('clubId', '=', clubId)
    .where('userId', 'not in', blockedIds(db))
    .executeTakeFirst();

export async function setInstructor(db: Db, clubId: string, userId: string | null) {
  await db.deleteFrom('standingInstructions').where('clubId', '=', clubId).execute();
  if (userId) await db.insertInto('standingInstructions').values({ clubId, userId }).execute();
}
