import { isAmong, precompiledRows } from '../precompiled';
import type { Db } from '../tables';

const lastNotice = (db: Db) => db.selectFrom('noticeCounter').select('last');

/** An index allows one mute in force for each target. */
export const insertMute = (db: Db, userId: string, targetId: string) =>
  db
    .insertInto('mutes')
    .values({ userId, targetId, mutedAfter: lastNotice(db), liftedAfter: null })
    .onConflict((clash) => clash.doNothing())
    .execute();

export async function liftMute(db: Db, userId: string, targetId: string) {
  await db
    .updateTable('mutes')
    .set({ liftedAfter: lastNotice(db) })
    .where((where) => where.and({ userId, targetId }))
    .where('liftedAfter', 'is', null)
    .execute();
  await db
    .deleteFrom('mutes')
    .where('userId', '=', userId)
    .whereRef('liftedAfter', '<=', 'mutedAfter')
    .execute();
}

/** Keeps only a member's `most` latest lifted mutes. */
export function deleteOldestLifted(db: Db, userId: string, most: number) {
  const newestDropped = db
    .selectFrom('mutes')
    .select('liftedAfter')
    .where('userId', '=', userId)
    .where('liftedAfter', 'is not', null)
    .orderBy('liftedAfter', 'desc')
    .limit(1)
    .offset(most);
  return db
    .deleteFrom('mutes')
    .where('userId', '=', userId)
    .where('liftedAfter', '<=', newestDropped)
    .execute();
}

/** A lifted mute has no more to do once all that it covered has been read. */
export const deleteMutesLiftedBy = (db: Db, userId: string, noticeId: number) =>
  db.deleteFrom('mutes').where('userId', '=', userId).where('liftedAfter', '<=', noticeId).execute();

export const mutesOfAll = precompiledRows((db: Db, userIds: string[]) =>
  db
    .selectFrom('mutes')
    .selectAll()
    .where(isAmong(db, 'userId', userIds)),
);

export const mutesOf = (db: Db, userId: string) => mutesOfAll(db, [userId]);

const inForce = (db: Db, userId: string) =>
  db.selectFrom('mutes').where('userId', '=', userId).where('liftedAfter', 'is', null);

export const mutedClubsOf = (db: Db, userId: string) =>
  inForce(db, userId).innerJoin('clubs', 'clubs.id', 'targetId').select('clubs.id').execute();

export const mutedItemsOf = (db: Db, userId: string) =>
  inForce(db, userId)
    .innerJoin('items', 'items.id', 'targetId')
    .innerJoin('clubs', 'clubs.id', 'items.clubId')
    .select(['items.id', 'items.name', 'clubs.name as clubName'])
    .where('items.deletedAt', 'is', null)
    .where('clubs.deletedAt', 'is', null)
    .where('items.draft', '=', 0)
    .orderBy('items.name')
    .execute();

/** A club, or an item that has been published. */
export async function canBeMuted(db: Db, id: string) {
  const items = db.selectFrom('items').select('id').where('id', '=', id).where('draft', '=', 0);
  const found = await db.selectFrom('clubs').select('id').where('id', '=', id).unionAll(items).execute();
  return found.length > 0;
}
