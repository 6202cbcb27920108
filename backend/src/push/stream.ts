import type { ServerResponse } from 'node:http';
import { setImmediate as nextTurn } from 'node:timers/promises';
import type { Notice, PushMessage } from '@bowls/domain/notices';
import type { Caller } from '../context';
import type { Reader } from '../services/notices/reader';

// A listener this far behind has stopped reading. It is dropped, and replays when it comes back.
const MAX_UNSENT_BYTES = 512 * 1024;

export const frameOf = ({ event, data }: PushMessage, id?: number | string) =>
  Buffer.from(`event: ${event}\n${id === undefined ? '' : `id: ${id}\n`}data: ${JSON.stringify(data)}\n\n`);

export const noticeFrame = (data: Notice, pushOptIn: boolean) =>
  frameOf({ event: pushOptIn ? 'notice' : 'listed', data }, data.id);

// Writing to thousands at once would hold up every other request.
const WRITES_A_TURN = 250;

const HEARTBEAT = Buffer.from(': still here\n\n');

/** One app's open connection. */
export class Stream {
  /** Frames wait here until all the signals of one save have been heard. */
  private static readonly outbox = new Map<Stream, Buffer[]>();
  private static isPosting = false;

  /** Unset while notices are left to the catch-up that is reading them from the database. */
  reader?: Reader;
  /** The member's account changed while a catch-up was reading it. */
  outdated = false;
  private isBeatWaiting = false;

  constructor(
    readonly id: string | undefined,
    readonly caller: Caller,
    /** Every notice up to this id has been sent or was not for this member. */
    public cursor: number,
    private readonly response: ServerResponse,
  ) {}

  get open() {
    return !this.response.destroyed && !this.response.writableEnded;
  }

  /** A save's change and notice reach a listener in one write, which is most of what a listener costs. */
  send(frame: Buffer) {
    const { outbox } = Stream;
    const frames = outbox.get(this);
    if (frames) frames.push(frame);
    else outbox.set(this, [frame]);
    if (Stream.isPosting) return;
    Stream.isPosting = true;
    queueMicrotask(Stream.post);
  }

  /** Most listeners are owed the same frames, and share one copy of them. */
  private static async post() {
    let written = 0;
    let last = { frames: [] as Buffer[], bytes: Buffer.alloc(0) };
    for (const [stream, frames] of Stream.outbox) {
      Stream.outbox.delete(stream);
      const isSame =
        frames.length === last.frames.length && frames.every((frame, at) => frame === last.frames[at]);
      if (!isSame) last = { frames, bytes: Buffer.concat(frames) };
      stream.write(last.bytes);
      if (++written % WRITES_A_TURN === 0) await nextTurn();
    }
    Stream.isPosting = false;
  }

  private write(bytes: Buffer, sent?: () => void) {
    if (this.response.writableLength + bytes.length > MAX_UNSENT_BYTES) this.response.destroy();
    if (!this.open) return sent?.();
    // Left to itself, Node would hold every listener's bytes back until the last had been queued.
    this.response.cork();
    this.response.write(bytes, sent);
    this.response.uncork();
  }

  /** A listener that has not taken the last heartbeat by the next is dropped, however little it owes. */
  beat() {
    if (this.isBeatWaiting) this.response.destroy();
    this.isBeatWaiting = true;
    this.write(HEARTBEAT, () => (this.isBeatWaiting = false));
  }

  /** Resolves when what was sent has left, so that a long replay goes at the reader's pace. */
  flushed() {
    const bytes = Buffer.concat([...(Stream.outbox.get(this) ?? []), HEARTBEAT]);
    Stream.outbox.delete(this);
    return new Promise<void>((done) => this.write(bytes, () => done()));
  }

  /** Does not wait for a listener to take what it owes: it will ask again. */
  end() {
    this.response.end();
    this.response.destroy();
  }
}
