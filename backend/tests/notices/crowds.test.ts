import { setImmediate as nextTurn } from 'node:timers/promises';
import { expect, onTestFinished, test } from 'vitest';
import { batched } from '../../src/database/batched';
import { Hub } from '../../src/push/hub';
import { Stream } from '../../src/push/stream';
import { hashOf } from '../../src/services/accounts/secrets';
import { announceMany, fakeResponse } from '../support/notices';
import { newClub, newMember, serverForFile } from '../support/server';

const { url, context } = await serverForFile();

test('requests that arrive together share a look-up, but none is given one that began before it came', async () => {
  const begun = [];
  const find = batched((keys) => new Promise((answer, fail) => begun.push({ keys, answer, fail })));
  const together = Promise.all(['a', 'b', 'a'].map(find));
  // The first look-up begins within the same turn of the event loop.
  await Promise.resolve();
  expect(begun).toHaveLength(1);
  const later = find('a');
  await expect.poll(() => begun.map(({ keys }) => keys)).toEqual([['a', 'b'], ['a']]);

  begun[0].answer(new Map([['a', 'found']]));
  expect(await together).toEqual(['found', undefined, 'found']);
  begun[1].fail(new Error('lost'));
  await expect(later).rejects.toThrow('lost');
});

test('streams that reconnect together share their queries, and each gets only what is its own', async () => {
  const [{ club }, other] = [await newClub(url), await newClub(url)];
  const members = await Promise.all(Array.from({ length: 5 }, () => newMember(url)));
  const [, player, muting, quiet, signedOut] = members;
  for (const member of members) await member.put(`/clubs/${club.id}/follow`);
  await muting.put(`/me/mutes/${club.id}`);
  await quiet.put('/me/notice-settings', { pushOptIn: false });
  await signedOut.post('/auth/sign-out');
  const personal = [{ userId: player.user.id, body: 'yours', link: '/' }];
  await announceMany(context, club, 1, { body: 'ours', personal });
  await announceMany(context, other.club, 1, { body: 'theirs' });

  let queries = 0;
  const db = context.db.withPlugin({
    transformQuery: ({ node }) => node,
    transformResult: async ({ result }) => (queries++, result),
  });
  const hub = new Hub({ ...context, db });
  onTestFinished(() => hub.close());
  const heard = await Promise.all(
    [...members, other.bowler].map(async ({ user, token }) => {
      const response = fakeResponse();
      await hub.add(new Stream(undefined, { id: user.id, tokenHash: hashOf(token) }, 0, response));
      await nextTurn();
      return [...response.text.matchAll(/(?:event: |"body":")(\w+)/g)].map(([, word]) => word).join(' ');
    }),
  );
  expect(heard).toEqual([
    'notice ours ready',
    'notice yours ready',
    'ready',
    'listed ours ready',
    '',
    'notice theirs ready',
  ]);
  // Five for them all, and one for the notices of each who is still signed in.
  expect(queries).toBe(10);
});

test('other work goes on while a crowd is written to, and each listener has every frame in order', async () => {
  const responses = Array.from({ length: 2000 }, fakeResponse);
  const streams = responses.map((response) => new Stream(undefined, {}, 0, response));
  const texts = () => [...new Set(responses.map(({ text }) => text))];

  for (const stream of streams) stream.send(Buffer.from('a'));
  await nextTurn();
  expect(texts()).toEqual(['a', '']);
  for (const stream of streams) stream.send(Buffer.from('b'));
  await expect.poll(texts).toEqual(['ab']);
});
