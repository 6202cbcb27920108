import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';
import { capitalised } from '@bowls/domain/common';
import { ITEM_KINDS, type ItemKind } from '@bowls/domain/items';
import { Skeleton } from '@/components/common/Skeleton';
import { useClub, useIsAdmin } from '@/hooks/useClubs';
import { useItem } from '@/hooks/useItem';
import type { Items } from '@/services/items';
import { type Loading, NotLoaded, shownData } from '../common/Loaded';
import { ClubOffer } from '../publicPages/ClubOffer';
import { AdminsOnly } from './AdminsOnly';
import { Screen } from './Screen';
import { HOME_OF } from './tabs';

const SHAPES = { competition: 'score', league: 'table', fixtureList: 'dated', liveEvent: 'score' } as const;

interface Props<Kind extends ItemKind> {
  kind: Kind;
  adminOnly?: boolean;
  refetchInterval?: number;
  /** Draws the whole `Screen`. Give `query` to `Freshness` and to pull to refresh. */
  children: (item: Items[Kind], query: Loading<Items[Kind]>) => ReactNode;
}

/** Loads the item named by the route's `[id]`, and stands in for the screen until it can be shown. */
export function ItemGate<Kind extends ItemKind>({ kind, adminOnly, refetchInterval, children }: Props<Kind>) {
  const { id } = useLocalSearchParams<{ id: string }>();
  const query = useItem(kind, id, { refetchInterval: refetchInterval ?? false });
  const item = shownData(query);
  const club = useClub(item?.clubId);
  const isAdmin = useIsAdmin(item?.clubId);

  if (item && (isAdmin || !adminOnly))
    return (
      <ClubOffer key={item.id} clubId={item.clubId}>
        {children(item, query)}
      </ClubOffer>
    );
  return (
    <Screen title={item?.name ?? capitalised(ITEM_KINDS[kind].noun)} parent={HOME_OF[kind]}>
      {club ? <AdminsOnly /> : <NotLoaded query={query} skeleton={<Skeleton shape={SHAPES[kind]} />} />}
    </Screen>
  );
}
