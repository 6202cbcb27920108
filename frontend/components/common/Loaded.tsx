import type { UseQueryResult } from '@tanstack/react-query';
import { format } from 'date-fns/format';
import { type ReactNode, useEffect, useState } from 'react';
import { sayWhen } from '@bowls/domain/common';
import { useIsOnline } from '@/hooks/useIsOnline';
import { Failure, isRefusal } from '@/services/failure';
import { Banner } from './Banner';
import { Button } from './Button';
import { EmptyState } from './EmptyState';
import { Skeleton } from './Skeleton';

export type Loading<Data> = Pick<UseQueryResult<Data>, 'data' | 'error' | 'dataUpdatedAt' | 'isFetching'> & {
  refetch: () => Promise<unknown>;
};

/** What the server has refused, say since it was deleted, is not shown from an old copy. */
export const shownData = <Data,>({ data, error }: Loading<Data>) => (isRefusal(error) ? undefined : data);

interface Props<Data> {
  query: Loading<Data>;
  skeleton?: ReactNode;
  children: (data: Data) => ReactNode;
}

/** A query's data under its offline line, or else a skeleton or the reason why there is none. */
export function Loaded<Data>({ query, skeleton, children }: Props<Data>) {
  const data = shownData(query);
  if (data === undefined) return <NotLoaded query={query} skeleton={skeleton} />;
  return (
    <>
      <Freshness query={query} />
      {children(data)}
    </>
  );
}

export function NotLoaded({ query, skeleton = <Skeleton /> }: Omit<Props<unknown>, 'children'>) {
  const online = useIsOnline();
  const { error, refetch, isFetching } = query;
  if (error && isRefusal(error))
    return <EmptyState icon="search-off" title="Nothing to show" message={error.message} />;
  if (!online) {
    const message = 'This has not been opened on this device yet. It will load when you have a signal.';
    return <EmptyState icon="cloud-off" title="You're offline" message={message} />;
  }
  if (!error) return skeleton;
  return (
    <EmptyState icon="cloud-off" title="That didn't load" message={error.message}>
      <Button label="Try again" icon="refresh" onPress={refetch} busy={isFetching} />
    </EmptyState>
  );
}

const SLOW_MS = 3000;

/** A stalled request takes half a minute to fail, and until then an old copy must not pass for a current one. */
function useIsSlow(isFetching: boolean) {
  const [isSlow, setIsSlow] = useState(false);
  useEffect(() => {
    if (!isFetching) return;
    const timer = setTimeout(setIsSlow, SLOW_MS, true);
    return () => {
      clearTimeout(timer);
      setIsSlow(false);
    };
  }, [isFetching]);
  return isSlow;
}

/** Says how old a copy is whenever it could not be refreshed, or refreshing it is slow. */
export function Freshness({
  query: { error, dataUpdatedAt, refetch, isFetching },
}: {
  query: Loading<unknown>;
}) {
  const online = useIsOnline();
  const isSlow = useIsSlow(isFetching);
  if (online && !error && !isSlow) return null;
  // A placeholder has no time: it is the answer for the last search or day, shown until the next one comes.
  const age = dataUpdatedAt
    ? `last updated ${sayWhen(format(dataUpdatedAt, 'yyyy-MM-dd'), format(dataUpdatedAt, 'HH:mm'))}`
    : 'waiting to load';
  const isServerFault = online && error instanceof Failure && error.kind === 'server';
  const why = online && !error ? 'Slow connection' : isServerFault ? "Couldn't refresh" : 'Offline';
  return (
    <Banner
      tone="warning"
      icon="cloud-off"
      message={`${why} – ${age}`}
      action={
        online && error && <Button kind="plain" label="Try again" onPress={refetch} busy={isFetching} />
      }
    />
  );
}
