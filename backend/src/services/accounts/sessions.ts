import type { SignedIn } from '@bowls/domain/accounts';
import { Refusal } from '@bowls/domain/common';
import type { Caller, Context } from '../../context';
import { deleteSession, findSessions, insertSession, touchSession } from '../../database/accounts/sessions';
import { batched } from '../../database/batched';
import { refuseIfBlocked } from '../blocks';
import { type Write, transact } from '../transact';
import { profileOf } from './profile';
import { hashOf, newSecret } from './secrets';

const DAY_MS = 86_400_000;
const IDLE_LIMIT_MS = 180 * DAY_MS;

export async function startSession(write: Write, userId: string): Promise<SignedIn> {
  await refuseIfBlocked(write.db, userId);
  const token = newSecret();
  await insertSession(write.db, { tokenHash: hashOf(token), userId, lastUsedAt: write.now });
  return { token, user: await profileOf(write, userId) };
}

/** Returns a function that finds who holds a token, or refuses. */
export function identifier(context: Context) {
  const findSession = batched((tokenHashes) => findSessions(context.db, tokenHashes));
  return async (token: string): Promise<Caller> => {
    const tokenHash = hashOf(token);
    const session = await findSession(tokenHash);
    const now = context.now();
    const idle = session ? now.getTime() - Date.parse(session.lastUsedAt) : Infinity;
    if (!session || idle > IDLE_LIMIT_MS)
      throw new Refusal('signedOut', 'signed_out', 'Please sign in again.');
    // The time of last use is saved once a day, which spares nearly every read a write.
    if (idle > DAY_MS) {
      // The member's read does not wait for this, which a full disk or a lock could hold up.
      void touchSession(context.db, tokenHash, now.toISOString()).catch((error) => context.log.warn(error));
    }
    return { id: session.userId, displayName: session.displayName, tokenHash };
  };
}

export const signOut = (context: Context, caller: Caller) =>
  transact(context, async ({ db, signal }) => {
    await deleteSession(db, caller.tokenHash);
    signal({ type: 'account', userId: caller.id });
  });
