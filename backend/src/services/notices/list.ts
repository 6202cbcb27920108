import { type List, missing } from '@bowls/domain/common';
import { MOST_COUNTED, MOST_TOLD_SINGLY, type Notice, type UnreadNotices } from '@bowls/domain/notices';
import type { Caller, Context } from '../../context';
import { deleteMutesLiftedBy } from '../../database/notices/mutes';
import { lastNoticeId, noticesFor } from '../../database/notices/notices';
import { deleteReadsUpTo, insertRead } from '../../database/notices/reads';
import { raiseMark } from '../../database/notices/settings';
import type { Db } from '../../database/tables';
import { transact } from '../transact';
import { type Reader, asSeenBy, readerOf } from './reader';

const PAGE = 30;
// A count looks back over this many pages of read or muted notices, and no further.
const PAGES_SEARCHED = 10;

export async function listNotices({ db }: Context, caller: Caller, from?: number): Promise<List<Notice>> {
  const reader = await readerOf(db, caller.id);
  const rows = await noticesFor(db, caller.id, reader.topics, {
    upTo: from,
    order: 'desc',
    limit: PAGE + 1,
  });
  return { items: asSeenBy(reader, rows.slice(0, PAGE)), next: rows[PAGE]?.id.toString() };
}

/** Newest first, and no more than can be counted. */
export async function unreadBetween(db: Db, reader: Reader, after: number, upTo: number) {
  const unread: Notice[] = [];
  const range = { after: Math.max(after, reader.readUpTo), order: 'desc', limit: MOST_COUNTED } as const;
  for (let page = 0; page < PAGES_SEARCHED && unread.length < MOST_COUNTED; page++) {
    const rows = await noticesFor(db, reader.id, reader.topics, { ...range, upTo });
    unread.push(...asSeenBy(reader, rows).filter(({ read }) => !read));
    const oldest = rows[range.limit - 1];
    if (!oldest) break;
    upTo = oldest.id - 1;
  }
  return unread.slice(0, MOST_COUNTED);
}

export async function countUnread({ db }: Context, caller: Caller, after = 0): Promise<UnreadNotices> {
  const upTo = await lastNoticeId(db);
  const reader = await readerOf(db, caller.id);
  const unread = await unreadBetween(db, reader, after, upTo);
  return {
    count: unread.length,
    newest: unread.slice(0, MOST_TOLD_SINGLY),
    upTo: String(upTo),
    pushOptIn: reader.pushOptIn,
  };
}

export const markRead = (context: Context, caller: Caller, id: number) =>
  transact(context, async ({ db, signal }) => {
    if (id > (await lastNoticeId(db))) throw missing('notice');
    await insertRead(db, caller.id, id);
    signal({ type: 'read', userId: caller.id });
  });

/** Only as far as the member has seen, so that a notice arriving in the same moment stays new. */
export const markAllRead = (context: Context, caller: Caller, upTo: number) =>
  transact(context, async ({ db, signal }) => {
    await raiseMark(db, caller.id, 'readUpTo', Math.min(upTo, await lastNoticeId(db)));
    await deleteReadsUpTo(db, caller.id, upTo);
    await deleteMutesLiftedBy(db, caller.id, upTo);
    signal({ type: 'read', userId: caller.id });
  });

export const markShown = async ({ db }: Context, caller: Caller, upTo: number) =>
  void (await raiseMark(db, caller.id, 'shownUpTo', Math.min(upTo, await lastNoticeId(db))));
