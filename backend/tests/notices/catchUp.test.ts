import { beforeEach, expect, onTestFinished, test } from 'vitest';
import { lastNoticeId } from '../../src/database/notices/notices';
import { openDatabase } from '../../src/database/open';
import { Hub } from '../../src/push/hub';
import { MOST_REMEMBERED } from '../../src/push/recentNotices';
import { Stream } from '../../src/push/stream';
import { hashOf } from '../../src/services/accounts/secrets';
import { scratchSite } from '../hosting/support/site';
import { announceMany, fakeResponse } from '../support/notices';
import { newClub, startServer } from '../support/server';

let url, context, hubsOwnDb;

// The hub has a connection of its own, so that a save can be made while one of its queries is held up.
beforeEach(async () => {
  const { env, config } = await scratchSite();
  const server = await startServer(env);
  ({ url, context } = server);
  hubsOwnDb = await openDatabase(config);
  return () => hubsOwnDb.destroy().then(server.close);
});

/** Opens a stream on a hub of its own, and lets `meanwhile` save something during each of the hub's queries. */
async function catchUpWhile(member, meanwhile) {
  let queries = 0;
  const afterCommit = (signals) => signals.forEach((signal) => hub.onSignal(signal));
  const saving = { ...context, bus: { beforeCommit() {}, afterCommit } };
  const db = hubsOwnDb.withPlugin({
    transformQuery: ({ node }) => node,
    async transformResult({ result }) {
      if (++queries > 50) throw new Error('The stream never catches up');
      await meanwhile({ saving, hub, query: queries });
      return result;
    },
  });
  const hub = new Hub({ ...context, db });
  onTestFinished(() => hub.close());

  const response = fakeResponse();
  const latest = await lastNoticeId(context.db);
  const caller = { id: member.user.id, tokenHash: hashOf(member.token) };
  await hub.add(new Stream(undefined, caller, latest, response));
  await expect.poll(() => response.text).toContain('event: ready');
  const bodies = () => [...response.text.matchAll(/"body":"(.*?)"/g)].map(([, body]) => body);
  return { queries, saving, bodies };
}

test("saves and edits at any club cost a catch-up nothing, and the member's own arrive once and in order", async () => {
  const [{ bowler, club }, other] = [await newClub(url), await newClub(url)];
  const quiet = await catchUpWhile(bowler, () => {});
  const busy = await catchUpWhile(bowler, async ({ saving, hub, query }) => {
    await announceMany(saving, other.club, 1, { body: 'theirs' });
    hub.onSignal({ type: 'audience', topic: `club:${other.club.id}` });
    await announceMany(saving, club, 1, { body: String(query) });
  });
  expect(busy.queries).toBe(quiet.queries);
  await announceMany(busy.saving, club, 1, { body: 'live' });
  const during = Array.from({ length: busy.queries }, (_, index) => String(index + 1));
  await expect.poll(busy.bodies).toEqual([...during, 'live']);
});

test('more saves during a catch-up than the hub remembers are read from the database', async () => {
  const [{ bowler, club }, other] = [await newClub(url), await newClub(url)];
  const { bodies } = await catchUpWhile(bowler, async ({ saving, query }) => {
    if (query !== 1) return;
    await announceMany(saving, club, 1, { body: 'ours' });
    await announceMany(saving, other.club, MOST_REMEMBERED);
  });
  expect(bodies()).toEqual(['ours']);
});

test('a club that joins an association during a catch-up brings its notices', async () => {
  const [{ bowler, club }, county] = [await newClub(url), await newClub(url, { type: 'association' })];
  const { queries } = await catchUpWhile(bowler, () => {});
  const { bodies } = await catchUpWhile(bowler, async ({ saving, hub, query }) => {
    if (query !== queries) return;
    await context.db
      .updateTable('clubs')
      .set({ parentAssociationId: county.club.id })
      .where('id', '=', club.id)
      .execute();
    hub.onSignal({ type: 'audience', topic: `club:${club.id}` });
    await announceMany(saving, county.club, 1, { body: 'county' });
  });
  expect(bodies()).toEqual(['county']);
});
