import { missing } from '@bowls/domain/common';
import { datedGame } from '@bowls/domain/members';
import { calendarText } from '../../calendar/feed';
import type { Caller, Context } from '../../context';
import { deleteFeed, findFeed, saveFeed } from '../../database/members/calendarFeeds';
import { newSecret } from '../accounts/secrets';
import { transact } from '../transact';
import { gamesOf } from './games';

export const feedPath = (token: string) => `/api/calendars/${token}.ics`;

export const replaceFeed = (context: Context, caller: Caller) =>
  transact(context, async ({ db, signal }) => {
    const token = newSecret();
    await saveFeed(db, caller.id, token);
    signal({ type: 'account', userId: caller.id });
    return { path: feedPath(token) };
  });

export const endFeed = (context: Context, caller: Caller) =>
  transact(context, async ({ db, signal }) => {
    await deleteFeed(db, caller.id);
    signal({ type: 'account', userId: caller.id });
  });

export async function readFeed(context: Context, token: string, site: string) {
  const feed = await findFeed(context.db, token);
  if (!feed) throw missing('calendar');
  const now = context.now();
  const games = await gamesOf(context, feed.userId);
  return calendarText({
    name: 'My bowls games',
    site,
    games: games.flatMap((game) => datedGame(game) ?? []),
    now,
    withAlarms: true,
  });
}
