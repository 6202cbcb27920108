import pLimit from 'p-limit';
import { secret } from '@/lib/deviceStorage';
import { forgetOnSigningOut } from '@/store/remembered';
import { endSession, useSession } from '@/store/session';
import { request } from './api';
import { isRefusal } from './failure';
import { onSignalOrFocus } from './queryClient';

const RETRY_MS = 60_000;

/** The tokens that have been signed out here, and that the server may still accept. */
const pending = secret('pending-sign-outs');
const oneAtATime = pLimit(1);

const readPending = async () => JSON.parse((await pending.read()) ?? '[]') as string[];

const changePending = (change: (tokens: string[]) => string[]) =>
  oneAtATime(async () => {
    const tokens = change(await readPending());
    await (tokens.length > 0 ? pending.write(JSON.stringify(tokens)) : pending.remove());
  });

/** Works with no signal too: the server is told when it can next be reached. */
export async function signOut() {
  const { session } = useSession.getState();
  if (!session) return;
  // A device with no room to note the token must still sign out.
  await changePending((tokens) => [...tokens, session.token]).catch(() => void endOnServer(session.token));
  forgetOnSigningOut();
  await endSession({ leftByChoice: true });
  void sendPending();
}

/** True once the server has ended the sign-in, now or earlier. */
const endOnServer = (token: string) =>
  request({ method: 'POST', url: '/auth/sign-out' }, token).then(() => true, isRefusal);

async function sendPending() {
  for (const token of await readPending().catch(() => []))
    if (await endOnServer(token)) await changePending((tokens) => tokens.filter((other) => other !== token));
}

/** Tells the server of earlier sign-outs at each new chance. Returns a function that stops. */
export function keepSendingSignOuts() {
  void sendPending();
  // A weak signal can come back with no event to say so.
  const timer = setInterval(sendPending, RETRY_MS);
  const stop = onSignalOrFocus(sendPending);
  return () => {
    clearInterval(timer);
    stop();
  };
}
