import { Refusal } from '@bowls/domain/common';
import type { Context } from '../context';
import { deleteSessionsOf } from '../database/accounts/sessions';
import { findUserByEmail, lockUser } from '../database/accounts/users';
import { deleteBlock, insertBlock, isBlocked } from '../database/blocks';
import { clubsRunBy } from '../database/clubs/clubs';
import { deleteInvitations } from '../database/clubs/invitations';
import type { Db } from '../database/tables';
import { transact } from './transact';

/** Call it in the transaction that starts a session. The lock keeps a block from landing between check and session. */
export async function refuseIfBlocked(db: Db, userId: string) {
  await lockUser(db, userId);
  if (await isBlocked(db, userId))
    throw new Refusal('forbidden', 'blocked', 'This account has been blocked. Ask whoever runs this site.');
}

async function lockAccount(db: Db, email: string) {
  const found = await findUserByEmail(db, email);
  const user = found && (await lockUser(db, found.id));
  if (!user) throw new Error(`No account has the address ${email}.`);
  return user;
}

/** Ends the account's sign-ins, streams and invitations. What it has entered, and its places as an admin, stay. */
export const blockAccount = (context: Context, email: string) =>
  transact(context, async ({ db, now, signal }) => {
    const { id, displayName } = await lockAccount(db, email);
    await insertBlock(db, id, now);
    await deleteSessionsOf(db, id);
    await deleteInvitations(db, { invitedBy: id });
    signal({ type: 'account', userId: id });
    const clubs = await clubsRunBy(db, id, { deleted: false });
    return { displayName, clubsRunAlone: clubs.filter(({ adminUserIds }) => adminUserIds.length === 1) };
  });

export const unblockAccount = (context: Context, email: string) =>
  transact(context, async ({ db }) => {
    const { id, displayName } = await lockAccount(db, email);
    return { displayName, wasBlocked: await deleteBlock(db, id) };
  });
