import { focusManager } from '@tanstack/react-query';
import { type Announcement, type Notice, type PushMessage, announcementsFor } from '@bowls/domain/notices';
import { giveWayToTabInFront } from '@/lib/connectivity';
import { notifications } from '@/lib/notifications';
import { takeUnshown } from './lastShownNotice';

/**
 * Shows a member new notices: by `showInApp` while they are looking, and otherwise through the system.
 * What neither can show waits for the next `announce`.
 */
export function noticeAnnouncer(
  userId: string,
  showInApp: (announcements: Announcement[], upTo: string) => void,
) {
  const waiting: Notice[] = [];
  let upTo: string | undefined;

  async function announce() {
    // A notice that comes during the wait needs a whole wait of its own, or both tabs might show it.
    for (let waitedFor; waitedFor !== upTo && !focusManager.isFocused();) {
      waitedFor = upTo;
      await giveWayToTabInFront();
    }
    // Waiting here also gathers the notices that arrive together.
    const isAllowed = (await notifications.permission()) === 'granted';
    const isLooking = focusManager.isFocused();
    const last = upTo;
    if (!last || !(isLooking || isAllowed)) return;
    upTo = undefined;
    const announcements = announcementsFor(await takeUnshown(userId, last, waiting.splice(0).reverse()));
    if (announcements.length > 0 && isLooking) return showInApp(announcements, last);
    for (const announcement of announcements) await notifications.show(announcement);
  }

  function onMessage({ event, data }: PushMessage) {
    if (event === 'notice' && !data.read) waiting.push(data);
    if (event !== 'notice' && event !== 'listed' && event !== 'ready') return;
    const isFirst = upTo === undefined;
    upTo = event === 'ready' ? data.upTo : data.id;
    if (isFirst) void announce();
  }

  return { onMessage, announce };
}
