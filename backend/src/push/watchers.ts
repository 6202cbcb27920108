import { LRUCache } from 'lru-cache';
import type { Change } from '@bowls/domain/items';
import { clubTopic, itemTopic } from '@bowls/domain/notices';
import { revisionsOf } from '../database/items/items';
import type { Db } from '../database/tables';
import { type Stream, frameOf } from './stream';
import { TopicIndex } from './topicIndex';

// A larger patch costs more than fetching the whole item compressed.
const MAX_PATCH_BYTES = 64 * 1024;
// A list's change is remembered for longer than the app waits for any request.
const RECENT_MS = 20_000;

/** Keeps open screens true, whoever is looking and whatever they have muted. */
export class Watchers {
  private readonly watching = new TopicIndex<Stream>();
  /** By a club's topic, a frame for each of its lists that has just changed. */
  private readonly recent = new LRUCache<string, Map<string, Buffer>>({ max: 1000, ttl: RECENT_MS });

  /** A screen fetches first and watches second, so it is told at once of anything saved in between. */
  async watch(db: Db, stream: Stream, topics: string[]) {
    const added = topics.filter((topic) => !this.watching.on(topic).has(stream));
    this.watching.set(stream, topics);
    for (const topic of added) this.recent.get(topic)?.forEach((frame) => stream.send(frame));
    const prefix = itemTopic('');
    const ids = added.filter((topic) => topic.startsWith(prefix)).map((topic) => topic.slice(prefix.length));
    if (ids.length === 0) return;
    for (const data of await revisionsOf(db, ids)) stream.send(frameOf({ event: 'change', data }));
  }

  remove(stream: Stream) {
    this.watching.set(stream, []);
  }

  itemChanged(change: Change) {
    const whole = frameOf({ event: 'change', data: change });
    const bare = frameOf({ event: 'change', data: { ...change, patch: undefined } });
    this.tell(itemTopic(change.id), whole.length > MAX_PATCH_BYTES ? bare : whole);
  }

  listChanged(clubId: string, list: string) {
    const topic = clubTopic(clubId);
    const frame = frameOf({ event: 'list', data: { clubId, list } });
    this.recent.set(topic, new Map(this.recent.get(topic)).set(list, frame));
    this.tell(topic, frame);
  }

  private tell(topic: string, frame: Buffer) {
    for (const stream of this.watching.on(topic)) stream.send(frame);
  }
}
