import type { QueryClient } from '@tanstack/react-query';
import { fixtureGame } from '@bowls/domain/fixtures';
import type { ItemKind } from '@bowls/domain/items';
import { tieGame } from '@bowls/domain/knockout';
import { leagueGame } from '@bowls/domain/league';
import { type OwnGame, datedGame } from '@bowls/domain/members';
import { type Game, type GameStatus, followGame } from '@bowls/domain/reminders';
import { changeReminders, currentReminders, ownGameReminders, setOwnGameReminders } from '@/store/reminders';
import { refusedAs } from '../failure';
import { type Items, itemQuery } from '../items';
import { ownGamesQuery } from '../members';

type FindGame = (id: string) => GameStatus | 'itemDeleted';

const source =
  <Kind extends ItemKind>(kind: Kind, find: (item: Items[Kind], id: string) => GameStatus) =>
  async (client: QueryClient, itemId: string, afresh: boolean): Promise<FindGame> => {
    const item = await client.fetchQuery({
      ...itemQuery(kind, itemId),
      ...(afresh && { staleTime: 0 }),
    });
    return (id) => find(item, id);
  };

const SOURCES = {
  tie: source('competition', tieGame),
  leagueFixture: source('league', leagueGame),
  fixture: source('fixtureList', fixtureGame),
};

/** Brings the reminders of one item's games into line with it. */
export async function syncItem(client: QueryClient, itemId: string, { afresh = false } = {}) {
  const type = currentReminders().find((game) => game.itemId === itemId)?.type;
  if (!type) return;
  // Only the server's own word that the item has gone silences them. Any other failure waits for the next sync.
  const find = await SOURCES[type](client, itemId, afresh).catch(
    (error) => refusedAs(error, 'not_found') && (() => 'itemDeleted' as const),
  );
  if (!find) return;
  changeReminders((games) =>
    games.flatMap((game) =>
      game.itemId === itemId ? (followGame(game, find(game.id), new Date()) ?? []) : game,
    ),
  );
}

export const itemsOf = (games: Game[]) => [...new Set(games.map(({ itemId }) => itemId))];

/** Does nothing unless "Remind me of all my games" is on. */
export function remindOfOwnGames(games: OwnGame[]) {
  if (ownGameReminders()) setOwnGameReminders(games.flatMap((game) => datedGame(game) ?? []));
}

async function syncOwnGames(client: QueryClient) {
  const fetched = ownGameReminders() && (await client.fetchQuery(ownGamesQuery).catch(() => undefined));
  if (fetched) remindOfOwnGames(fetched.items);
}

export const syncReminders = (client: QueryClient) =>
  Promise.all([
    syncOwnGames(client),
    ...itemsOf(currentReminders()).map((itemId) => syncItem(client, itemId, { afresh: true })),
  ]);
