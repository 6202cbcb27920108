import { randomUUID } from 'node:crypto';
import { expect, onTestFinished } from 'vitest';
import { clubTopic } from '@bowls/domain/notices';
import { announce } from '../../src/services/notices/announce';
import { transact } from '../../src/services/transact';
import { listen } from './server';

/** A stream that is closed when the test ends. */
export async function hear(member, lastEventId) {
  const stream = await listen(member, lastEventId);
  onTestFinished(stream.close);
  return stream;
}

/** Stands in for a stream's connection, and keeps what is written to it. */
export const fakeResponse = () => ({
  text: '',
  writableLength: 0,
  destroyed: false,
  write(bytes, sent) {
    this.text += bytes;
    sent?.();
  },
  destroy() {
    this.destroyed = true;
  },
  cork() {},
  uncork() {},
  end() {},
});

/** Resolves once everything saved so far has reached a member's stream, so that "nothing came" can be checked. */
export async function settled(member, stream) {
  const marks = () => stream.events.filter((event) => event === 'read').length;
  const before = marks();
  await member.put('/notifications/read', { upTo: '0' });
  await expect.poll(marks).toBeGreaterThan(before);
}

/** Stores many notices for a club in one write. Their bodies count up from 1. */
export const announceMany = (context, club, count, fields = {}) =>
  transact(context, async (write) => {
    const usual = {
      topic: clubTopic(club.id),
      itemId: null,
      authorId: randomUUID(),
      title: 'News',
      link: '/',
    };
    for (let number = 1; number <= count; number++)
      await announce(write, { ...usual, body: String(number), ...fields });
  });

export const idsOf = (notices) => notices.map(({ id }) => id);

export const score = (admin, tie, scoreB = 18) => admin.put(`/ties/${tie.id}`, { scoreA: 21, scoreB });

/** Every page of a member's list, oldest first. */
export async function wholeList(member) {
  const notices = [];
  for (let query = ''; query !== undefined;) {
    const { items, next } = await member.get(`/notifications${query}`);
    notices.push(...items);
    query = next && `?from=${next}`;
  }
  return notices.reverse();
}
