import { isAmong, precompiledRows } from '../precompiled';
import type { Db, Flag, Tables } from '../tables';

type Settings = Omit<Tables['noticeSettings'], 'userId'>;

const USUAL: Settings = { readUpTo: 0, shownUpTo: 0, emailOptIn: 0, unsubscribeToken: null };

export const settingsOfAll = precompiledRows((db: Db, userIds: string[]) =>
  db
    .selectFrom('users')
    .leftJoin('noticeSettings', 'noticeSettings.userId', 'users.id')
    .select([
      'users.id',
      'email',
      'emailConfirmed',
      'pushOptIn',
      'readUpTo',
      'shownUpTo',
      'emailOptIn',
      'unsubscribeToken',
    ])
    .where(isAmong(db, 'users.id', userIds)),
);

/** Nothing for an account that has gone. */
export const findSettings = async (db: Db, userId: string) => (await settingsOfAll(db, [userId]))[0];

export const saveSettings = (db: Db, userId: string, changes: Partial<Settings>) =>
  db
    .insertInto('noticeSettings')
    .values({ ...USUAL, ...changes, userId })
    .onConflict((clash) => clash.column('userId').doUpdateSet(changes))
    .execute();

/** Never lowers the mark, whichever of a member's devices speaks last. */
export const raiseMark = (db: Db, userId: string, mark: 'readUpTo' | 'shownUpTo', id: number) =>
  db
    .insertInto('noticeSettings')
    .values({ ...USUAL, [mark]: id, userId })
    .onConflict((clash) =>
      clash
        .column('userId')
        .doUpdateSet({ [mark]: id })
        .where(`noticeSettings.${mark}`, '<', id),
    )
    .execute();

export const setPushOptIn = (db: Db, userId: string, pushOptIn: Flag) =>
  db.updateTable('users').set({ pushOptIn }).where('id', '=', userId).execute();

/** Does nothing if the member has since taken another address. */
export const setAddressConfirmed = (db: Db, { id, email }: { id: string; email: string }) =>
  db
    .updateTable('users')
    .set({ emailConfirmed: 1 })
    .where('id', '=', id)
    .where('email', '=', email)
    .execute();

export const stopEmails = (db: Db, token: string) =>
  db
    .updateTable('noticeSettings')
    .set({ emailOptIn: 0 })
    .where('unsubscribeToken', '=', token)
    .returning('userId')
    .executeTakeFirst();
