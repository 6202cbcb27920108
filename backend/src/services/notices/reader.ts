import { type Notice, clubTopic } from '@bowls/domain/notices';
import { mutesOfAll } from '../../database/notices/mutes';
import type { HeardNotice } from '../../database/notices/notices';
import { settingsOfAll } from '../../database/notices/settings';
import { type FollowedTopics, followedTopicsOfAll } from '../../database/notices/subscriptions';
import type { Db } from '../../database/tables';

/** All that decides which of the stored notices are one member's, and how they are told. */
export interface Reader {
  id: string;
  topics: FollowedTopics;
  pushOptIn: boolean;
  readUpTo: number;
  /** The runs of notices that are muted, by an item's id or a club's topic. */
  muted: Map<string, { after: number; upTo: number }[]>;
}

const blankReader = (id: string): Reader => ({
  id,
  topics: new Map(),
  pushOptIn: false,
  readUpTo: 0,
  muted: new Map(),
});

/** Three queries, however many members there are. Returns a function that gives each one's. */
export async function readersOf(db: Db, ids: string[]) {
  const readers = new Map(ids.map((id) => [id, blankReader(id)]));
  const readerFor = (id: string) => readers.get(id) ?? blankReader(id);
  for (const { id, pushOptIn, readUpTo } of await settingsOfAll(db, ids))
    Object.assign(readerFor(id), { pushOptIn: pushOptIn === 1, readUpTo: readUpTo ?? 0 });
  for (const [id, topics] of await followedTopicsOfAll(db, ids)) readerFor(id).topics = topics;
  for (const { userId, targetId, mutedAfter, liftedAfter } of await mutesOfAll(db, ids)) {
    const { muted } = readerFor(userId);
    // A mute in force quietens earlier notices too. Once it is lifted, they are as they were.
    const run =
      liftedAfter === null ? { after: 0, upTo: Infinity } : { after: mutedAfter, upTo: liftedAfter };
    const runs = [...(muted.get(targetId) ?? []), run];
    muted.set(targetId, runs).set(clubTopic(targetId), runs);
  }
  return readerFor;
}

export const readerOf = async (db: Db, id: string) => (await readersOf(db, [id]))(id);

/** "Only my games" is kept as a mute of this, which stands for every club notice that is not in a bowler's own terms. */
export const OTHERS_GAMES = 'others-games';

export function isMuted({ muted }: Reader, { id, topic, itemId, isPersonal }: HeardNotice) {
  if (muted.size === 0) return false;
  const isOthers = !isPersonal && topic.startsWith(clubTopic(''));
  const isCovered = (key: string) => muted.get(key)?.some(({ after, upTo }) => id > after && id <= upTo);
  // Muting one division must not silence news of the others.
  return Boolean(
    isCovered(topic) || (isOthers && isCovered(OTHERS_GAMES)) || itemId?.split(' ').every(isCovered),
  );
}

export const noticeOf = (
  { id, topic, clubName, title, body, link, createdAt, isPersonal }: HeardNotice,
  read: boolean,
): Notice => ({
  id: String(id),
  topic,
  clubName,
  title,
  body,
  link,
  createdAt,
  read,
  isPersonal,
});

/** A muted notice is listed as read already, so it is kept but never asks for attention. */
export const asSeenBy = (reader: Reader, rows: HeardNotice[]) =>
  rows.map((row) => noticeOf(row, row.isMarkedRead || row.id <= reader.readUpTo || isMuted(reader, row)));
