import { useQueries, useQuery } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { type Divisions, type LeagueWithTable, leagueFrom } from '@bowls/domain/league';
import { clubTopic, itemTopic } from '@bowls/domain/notices';
import { useClub, useIsAdmin } from '@/hooks/useClubs';
import { usePushMessages, useTopic } from '@/hooks/usePush';
import { divisionsQuery } from '@/services/divisions';
import { itemQuery } from '@/services/items';
import { type Loading, NotLoaded, shownData } from '../common/Loaded';
import { Skeleton } from '../common/Skeleton';
import { type SetProps, setOfDivisions } from '../league/leagueSet';
import { ClubOffer } from '../publicPages/ClubOffer';
import { AdminsOnly } from '../shell/AdminsOnly';
import { Screen } from '../shell/Screen';

function Watched({ id }: { id: string }) {
  useTopic(itemTopic(id));
  return null;
}

/** Several queries as one, which is as old as the oldest and has failed if any has. */
const combined = (queries: Loading<unknown>[]): Loading<unknown> => ({
  data: undefined,
  error: queries.find(({ error }) => error)?.error ?? null,
  dataUpdatedAt: Math.min(...queries.map(({ dataUpdatedAt }) => dataUpdatedAt)),
  isFetching: queries.some(({ isFetching }) => isFetching),
  refetch: () => Promise.all(queries.map(({ refetch }) => refetch())),
});

/** Draws `page` once the divisions in the address have all loaded. Each is the same copy that its own page shows. */
export function DivisionsGate({
  page: Page,
  adminOnly,
}: {
  page: (props: SetProps) => ReactNode;
  adminOnly?: boolean;
}) {
  const { id } = useLocalSearchParams<{ id: string }>();
  const own = useQuery(divisionsQuery(id));
  const latest = shownData(own);
  // While a division that has just been added loads, the page stays as it was, so that no typing is lost.
  const [whole, setWhole] = useState<Divisions>();
  const ids = [...new Set([...(latest?.leagueIds ?? []), ...(whole?.leagueIds ?? [])])];
  const queries = useQueries({ queries: ids.map((leagueId) => itemQuery('league', leagueId)) });
  const answersOf = (group?: Divisions) =>
    group?.leagueIds.map((leagueId) => queries[ids.indexOf(leagueId)]?.data) ?? [];
  if (latest && latest !== whole && answersOf(latest).every(Boolean)) setWhole(latest);

  useTopic(latest && clubTopic(latest.clubId));
  usePushMessages(({ event, data }) => {
    if (event === 'list' && data.list === 'leagues' && data.clubId === latest?.clubId) void own.refetch();
  });

  const club = useClub(whole?.clubId);
  const isAdmin = useIsAdmin(whole?.clubId);
  const query = combined([own, ...queries]);
  const [first, ...rest] = answersOf(whole).flatMap((answer?: LeagueWithTable) =>
    answer ? leagueFrom(answer) : [],
  );
  const isShown = latest && whole?.id === latest.id && first;
  return (
    <>
      {ids.map((leagueId) => (
        <Watched key={leagueId} id={leagueId} />
      ))}
      {isShown && (isAdmin || !adminOnly) ? (
        <ClubOffer clubId={whole.clubId}>
          <Page key={id} set={setOfDivisions(whole, [first, ...rest])} query={query} />
        </ClubOffer>
      ) : (
        <Screen title={latest?.name ?? 'League'} parent="/leagues">
          {isShown && club ? (
            <AdminsOnly />
          ) : (
            <NotLoaded query={query} skeleton={<Skeleton shape="table" />} />
          )}
        </Screen>
      )}
    </>
  );
}
