import { expect, onTestFinished, test, vi } from 'vitest';
import { enterDemoSeason } from '../../demo/season';
import { startServer } from './support/server';

// Every other test keeps one date, but the demo is run on any.
test.each(['2027-12-31T23:30Z', '2028-02-29T00:10Z', '2031-08-15T23:30Z'])(
  'the demo season is under way at %s',
  async (now) => {
    vi.useFakeTimers({ toFake: ['Date'], now: new Date(now), shouldAdvanceTime: true });
    onTestFinished(() => void vi.useRealTimers());
    const server = await startServer();
    onTestFinished(server.close);

    const { bowler, club } = await enterDemoSeason(server.url);
    const { items } = await bowler.get(`/clubs/${club.id}/leagues`);
    expect(items).not.toEqual([]);
    for (const { id } of items) {
      const { fixtures } = await bowler.get(`/leagues/${id}`);
      expect(fixtures.map(({ status }) => status)).toContain('played');
    }
    const { items: games } = await bowler.get('/me/games');
    expect(games.filter(({ date }) => date > now)).not.toEqual([]);
  },
);
