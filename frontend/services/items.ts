import { type QueryClient, queryOptions } from '@tanstack/react-query';
import type { List } from '@bowls/domain/common';
import type { FixtureList, FixtureListSummary } from '@bowls/domain/fixtures';
import {
  type Change,
  type DeletedItem,
  type HistoryLine,
  type ItemHead,
  type ItemKind,
  applyChange,
  itemPath,
} from '@bowls/domain/items';
import type { Competition, CompetitionSummary } from '@bowls/domain/knockout';
import type { LeagueSummary, LeagueWithTable } from '@bowls/domain/league';
import type { LiveEvent, LiveEventSummary } from '@bowls/domain/live';
import type { CardSummary } from '@bowls/domain/scorecards';
import { api } from './api';
import { refreshIfStale } from './failure';
import { pagesQuery } from './pages';
import { fetchAfresh } from './queryClient';

export interface Items {
  competition: Competition;
  league: LeagueWithTable;
  fixtureList: FixtureList;
  liveEvent: LiveEvent;
}

/** A club's lists, by their last path segment. */
export interface ClubLists {
  competitions: CompetitionSummary;
  leagues: LeagueSummary;
  'fixture-lists': FixtureListSummary;
  'live-events': LiveEventSummary;
  scorecards: CardSummary;
}

const itemKey = (id: string) => ['item', id];

export const clubListKey = (clubId: string, list: string) => ['list', clubId, list];

export const clubListQuery = <Name extends keyof ClubLists>(clubId: string, list: Name) =>
  queryOptions({
    queryKey: clubListKey(clubId, list),
    queryFn: () => api.get<List<ClubLists[Name]>>(`/clubs/${clubId}/${list}`),
  });

export const historyQuery = (kind: ItemKind, id: string) =>
  pagesQuery<HistoryLine>(['history', id], `${itemPath(kind, id)}/history`);

export const deletedQuery = (clubId: string) =>
  queryOptions({
    queryKey: ['deleted', clubId],
    queryFn: () => api.get<List<DeletedItem>>(`/clubs/${clubId}/deleted`),
  });

export const deleteItem = (kind: ItemKind, id: string) => api.delete(itemPath(kind, id));

export async function restoreItem(client: QueryClient, { kind, id }: DeletedItem) {
  await api.post(`${itemPath(kind, id)}/restore`);
  await client.invalidateQueries();
}

// The newest revision heard of for each item, to spot a change that overtook a fetch.
const heard = new Map<string, number>();

export const itemQuery = <Kind extends ItemKind>(kind: Kind, id: string) =>
  queryOptions({
    queryKey: itemKey(id),
    // The stream says when an open item is behind, so its other screens need not fetch it again.
    staleTime: 5 * 60_000,
    async queryFn() {
      for (;;) {
        heard.delete(id);
        const item = await api.get<Items[Kind]>(itemPath(kind, id));
        if (item.revision >= (heard.get(id) ?? 0)) return item;
      }
    },
  });

/** Patches the cached item, or fetches it again if a change was missed. */
export function acceptChange(client: QueryClient, change: Change) {
  const queryKey = itemKey(change.id);
  heard.set(change.id, Math.max(change.revision, heard.get(change.id) ?? 0));
  const cached = client.getQueryData<ItemHead>(queryKey);
  // A server that reports an older revision has been restored from a backup, so the copy is of a lost history.
  const isAhead = cached && !change.patch && change.revision < cached.revision;
  const next = cached && !isAhead && applyChange(cached, change);
  if (!next) void client.invalidateQueries({ queryKey }, { cancelRefetch: false });
  else if (next !== cached) client.setQueryData(queryKey, next);
}

/**
 * Shows a write's answer, whether the whole item or a change to it, on every screen. If the write is refused
 * because the item has moved on, the cached copy is brought up to date before the refusal is passed on.
 */
export async function applyWrite<Answer extends ItemHead | { change: Change }>(
  client: QueryClient,
  id: string,
  write: Promise<Answer>,
) {
  const queryKey = itemKey(id);
  const answer: ItemHead | { change: Change } = await refreshIfStale(write, () =>
    fetchAfresh(client, queryKey),
  );
  if ('change' in answer) acceptChange(client, answer.change);
  else
    client.setQueryData<ItemHead>(queryKey, (cached) =>
      cached && cached.revision > answer.revision ? cached : answer,
    );
  return answer as Answer;
}

/** For a write that has no body. */
export const withAgreed = (path: string, agreed: string) => `${path}?agreed=${agreed}`;
