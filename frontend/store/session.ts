import { create } from 'zustand';
import { onWriteByOtherTab, secret } from '@/lib/deviceStorage';
import { records } from '@/lib/storageArea';
import { forgetCopies } from '@/services/keptCopies';

export interface Session {
  token: string;
  userId: string;
}

interface SessionState {
  session: Session | null;
  /** Someone who chose to sign out is not taken back to the screen they left. */
  leftByChoice: boolean;
  /** The server ended the last sign-in. This is stored, since a background task may be the one to find out. */
  hasExpired: boolean;
}

const SIGN_IN = 'sign-in';
const EXPIRED = 'sign-in-expired';
const EXPIRY_MESSAGE =
  'Your sign-in has ended, as it does after a change of password or a long time away. Please sign in again. Any unsent scorecards are still on this device.';

export const storedSession = secret(SIGN_IN);

export const useSession = create<SessionState>(() => ({
  session: null,
  leftByChoice: false,
  hasExpired: false,
}));

export const useUserId = () => useSession((state) => state.session?.userId ?? '');

export const useExpiryMessage = () => useSession((state) => (state.hasExpired ? EXPIRY_MESSAGE : undefined));

// A tab left behind follows the others, so that it never shows one member's drafts to the next.
onWriteByOtherTab((key, json) => {
  if (key === SIGN_IN) useSession.setState({ session: JSON.parse(json ?? 'null'), leftByChoice: true });
  if (key === EXPIRED) useSession.setState({ hasExpired: json !== null });
});

// A device with no room for this only fails to say why at its next launch.
const storeExpiry = (hasExpired: boolean) =>
  (hasExpired ? records.write(EXPIRED, 'yes') : records.remove([EXPIRED])).catch(() => {});

export async function restoreSession() {
  const json = await storedSession.read();
  if (json) return useSession.setState({ session: JSON.parse(json) as Session });
  // The app may have closed before it could clear them, and the first release left them after an expiry.
  void forgetCopies();
  const [expired] = await records.read([EXPIRED]);
  useSession.setState({ hasExpired: Boolean(expired) });
}

/** For a background task, which the system may start with no screen to restore the sign-in. */
export async function sessionInBackground() {
  if (!useSession.getState().session) await restoreSession();
  return useSession.getState().session;
}

export async function beginSession(session: Session) {
  await storedSession.write(JSON.stringify(session));
  await storeExpiry(false);
  useSession.setState({ session, leftByChoice: false, hasExpired: false });
}

/** The copies of what the member saw go with it. Their cards and reminders stay. */
export async function endSession({ leftByChoice = false, hasExpired = false }) {
  useSession.setState({ session: null, leftByChoice, hasExpired });
  await Promise.all([storedSession.remove(), forgetCopies(), storeExpiry(hasExpired)]);
}
