import { QueryClient } from '@tanstack/react-query';
import { restoreRemembered } from '@/store/remembered';
import { sessionInBackground } from '@/store/session';
import { scheduleAlerts } from './schedule';
import { syncReminders } from './sync';

/** For a closed app: moves the alerts of games that have moved, and tops up the rest. */
export async function refreshReminders() {
  const session = await sessionInBackground();
  if (!session) return;
  await restoreRemembered(session.userId);
  // The app's own client would wait for a signal, and the system allows only seconds.
  await syncReminders(
    new QueryClient({ defaultOptions: { queries: { networkMode: 'always', gcTime: Infinity } } }),
  );
  await scheduleAlerts();
}
