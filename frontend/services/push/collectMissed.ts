import { announcementsFor } from '@bowls/domain/notices';
import { notifications } from '@/lib/notifications';
import { sessionInBackground } from '@/store/session';
import { readUnread } from '../notices';
import { readLastShown, takeUnshown } from './lastShownNotice';

/** Shows what came while the app was closed. Without permission, that is left for the app to show on opening. */
export async function collectMissed() {
  const session = await sessionInBackground();
  const after = session && (await readLastShown(session.userId));
  if (!session || !after || (await notifications.permission()) !== 'granted') return;

  const { count, newest, upTo, pushOptIn } = await readUnread(after);
  const unshown = await takeUnshown(session.userId, upTo, newest);
  if (!pushOptIn) return;
  for (const announcement of announcementsFor(
    unshown,
    unshown.length < newest.length ? unshown.length : count,
  ))
    await notifications.show(announcement);
}
