import { setImmediate as nextTurn } from 'node:timers/promises';
import pLimit from 'p-limit';
import type { Context } from '../context';
import { findSessions } from '../database/accounts/sessions';
import { batched } from '../database/batched';
import { type NoticeRow, inOwnWords, lastNoticeId, noticesFor } from '../database/notices/notices';
import type { Db } from '../database/tables';
import { type Reader, asSeenBy, isMuted, noticeOf, readersOf } from '../services/notices/reader';
import { type LiveNotice, RecentNotices } from './recentNotices';
import type { Signal, SignalListener } from './signals';
import { type Stream, frameOf, noticeFrame } from './stream';
import { TopicIndex } from './topicIndex';
import { Watchers } from './watchers';

export const HEARTBEAT_MS = 20_000;
// A page of the longest notices stays under what a stream may leave unsent.
const REPLAY_PAGE = 100;
const MAX_STREAMS_A_MEMBER = 20;
// Catch-ups use fewer connections than PostgreSQL's pool holds, which leaves some for saves.
const QUERIES_AT_ONCE = 4;
// A crowd's streams are let in a few at a time, so more are waited for.
const GATHER_MS = 10;

/** By sign-in, unless it has ended: what its member hears, and the last notice saved. */
async function startingPoints(db: Db, tokenHashes: string[]) {
  // The last id is read before the follows, or the cursor could pass a notice of a club followed in between.
  const upTo = await lastNoticeId(db);
  const sessions = [...(await findSessions(db, tokenHashes)).values()];
  const readerFor = await readersOf(
    db,
    sessions.map(({ userId }) => userId),
  );
  return new Map(sessions.map(({ tokenHash, userId }) => [tokenHash, { reader: readerFor(userId), upTo }]));
}

/** Returns a function that sends the notice to a live stream, if it is for that member. */
function senderOf(row: LiveNotice) {
  const notice = noticeOf(row, false);
  const [alerting, quiet] = [noticeFrame(notice, true), noticeFrame(notice, false)];
  return (stream: Stream) => {
    const { reader } = stream;
    if (!reader || row.id <= stream.cursor || reader.id === row.authorId) return;
    const heard = inOwnWords(row, row.personal.get(reader.id));
    if ((row.isAddressed && !heard.isPersonal) || isMuted(reader, heard)) return;
    stream.cursor = row.id;
    if (heard.isPersonal) stream.send(noticeFrame(noticeOf(heard, false), reader.pushOptIn));
    else stream.send(reader.pushOptIn ? alerting : quiet);
  };
}

/** Hands this process's open streams what the bus brings. Each frame is built once, however many listen. */
export class Hub implements SignalListener {
  /** Each has its own heartbeat, since one for them all would hold up the server while it wrote to thousands. */
  private readonly streams = new Map<Stream, NodeJS.Timeout>();
  private readonly byUser = new TopicIndex<Stream>();
  private readonly topics = new TopicIndex<Stream>();
  private readonly watchers = new Watchers();
  /** For each stream that is catching up, the topics whose audience has changed since it read the member's. */
  private readonly catchingUp = new Map<Stream, Set<string>>();
  private readonly limit = pLimit(QUERIES_AT_ONCE);
  private readonly startingPointOf = batched(
    (tokenHashes) => this.inTurn(() => startingPoints(this.context.db, tokenHashes)),
    GATHER_MS,
  );
  private recent = new RecentNotices();
  private personal: LiveNotice['personal'] = new Map();
  private closed = false;

  constructor(private readonly context: Context) {}

  async add(stream: Stream) {
    // A request may still have been in its checks when the server began to stop.
    if (this.closed) return stream.end();
    this.streams.set(stream, setInterval(() => stream.beat(), HEARTBEAT_MS).unref());
    this.byUser.set(stream, [stream.caller.id]);
    // The oldest gives way, since it is the likeliest to be a phone that has left its signal behind.
    if (this.context.config.RATE_LIMITS === 'on')
      for (const old of [...this.byUser.on(stream.caller.id)].slice(0, -MAX_STREAMS_A_MEMBER)) old.end();
    await this.catchUp(stream);
    // The id gives an app that has heard nothing yet a place to resume from.
    stream.send(frameOf({ event: 'ready', data: { upTo: String(stream.cursor) } }, stream.cursor));
  }

  remove(stream: Stream) {
    clearInterval(this.streams.get(stream));
    this.streams.delete(stream);
    for (const index of [this.byUser, this.topics]) index.set(stream, []);
    this.watchers.remove(stream);
  }

  onSignal(signal: Signal) {
    switch (signal.type) {
      case 'personal':
        return void this.personal.set(signal.words.userId, signal.words);
      case 'notice':
        return this.deliver(signal.notice);
      case 'change':
        return this.watchers.itemChanged(signal.change);
      case 'list':
        return this.watchers.listChanged(signal.clubId, signal.list);
      case 'read':
        return this.byUser
          .on(signal.userId)
          .forEach((stream) => stream.send(frameOf({ event: 'read', data: {} })));
      case 'account':
        return this.refresh(this.byUser.on(signal.userId));
      case 'audience':
        for (const changedTopics of this.catchingUp.values()) changedTopics.add(signal.topic);
        return this.refresh(this.topics.on(signal.topic));
      case 'watch':
        for (const stream of this.byUser.on(signal.userId)) {
          if (stream.id === signal.streamId)
            this.watchers.watch(this.context.db, stream, signal.topics).catch(() => stream.end());
        }
    }
  }

  onGap() {
    // The database may come back as an older copy of itself.
    this.recent = new RecentNotices();
    this.personal = new Map();
    for (const stream of this.streams.keys()) stream.end();
  }

  close() {
    this.closed = true;
    this.onGap();
  }

  private deliver(notice: NoticeRow) {
    const row = { ...notice, personal: this.personal };
    this.personal = new Map();
    this.recent.add(row);
    const tell = senderOf(row);
    for (const stream of this.topics.on(row.topic)) tell(stream);
  }

  private refresh(streams: Iterable<Stream>) {
    for (const stream of streams) {
      stream.outdated = true;
      stream.send(frameOf({ event: 'account', data: {} }));
      if (!stream.reader) continue;
      stream.cursor = Math.max(stream.cursor, this.recent.lastId);
      void this.catchUp(stream);
    }
  }

  /**
   * Replays from the database, and then from memory what was saved meanwhile, so the switch to live leaves no gap.
   * It starts again only for a change to what this member hears, however busy other clubs are.
   */
  private async catchUp(stream: Stream) {
    const changedTopics = new Set<string>();
    this.catchingUp.set(stream, changedTopics);
    stream.reader = undefined;
    try {
      while (stream.open && !stream.reader) {
        stream.outdated = false;
        changedTopics.clear();
        const start = await this.startingPointOf(stream.caller.tokenHash);
        if (!start) return stream.end();
        const { reader, upTo } = start;
        // An id that was never given out must not silence the stream until the counter reaches it.
        stream.cursor = Math.min(stream.cursor, upTo);
        await this.replay(stream, reader, upTo);
        if (!stream.outdated && ![...changedTopics].some((topic) => reader.topics.has(topic)))
          this.goLive(stream, reader);
      }
    } catch (error) {
      if (stream.open) this.context.log.warn(error, 'A stream could not catch up');
      stream.end();
    } finally {
      this.catchingUp.delete(stream);
    }
  }

  /** SQLite answers without a turn of the event loop, so each query first lets other requests in. */
  private inTurn<Result>(query: () => Promise<Result>) {
    return this.limit(() => nextTurn().then(query));
  }

  private goLive(stream: Stream, reader: Reader) {
    const meanwhile = this.recent.after(stream.cursor)?.filter(({ topic }) => reader.topics.has(topic));
    // More than a page could overfill the stream, so it is left to another replay.
    if (!stream.open || !meanwhile || meanwhile.length > REPLAY_PAGE) return;
    stream.reader = reader;
    this.topics.set(stream, [...reader.topics.keys()]);
    for (const row of meanwhile) senderOf(row)(stream);
  }

  private async replay(stream: Stream, reader: Reader, upTo: number) {
    const { db } = this.context;
    while (stream.open && stream.cursor < upTo) {
      const range = { after: stream.cursor, upTo, order: 'asc', limit: REPLAY_PAGE } as const;
      const rows = await this.inTurn(() => noticesFor(db, reader.id, reader.topics, range));
      const wanted = rows.filter((row) => !isMuted(reader, row));
      for (const notice of asSeenBy(reader, wanted)) stream.send(noticeFrame(notice, reader.pushOptIn));
      stream.cursor = rows[REPLAY_PAGE - 1]?.id ?? upTo;
      if (stream.cursor < upTo) await stream.flushed();
    }
  }
}
