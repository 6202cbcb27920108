import { QueryClient, type QueryKey, focusManager, onlineManager } from '@tanstack/react-query';
import { isRefusal } from './failure';

export const newQueryClient = () =>
  new QueryClient({
    defaultOptions: {
      // A copy never expires by age: an old draw is better than none on a green with no signal.
      queries: { gcTime: Infinity, retry: (failures, error) => failures < 1 && !isRefusal(error) },
      // An offline write is refused at once, not queued to surprise someone later.
      mutations: { networkMode: 'always', gcTime: 0 },
    },
  });

/**
 * For news that some answers are out of date. A fetch on its way may predate the news, so it is
 * followed by one more, however much news comes meanwhile. Invalidating alone would trust a first
 * fetch, and start a request for each piece of news after that.
 */
export async function fetchAfresh(client: QueryClient, queryKey: QueryKey) {
  const joining = { cancelRefetch: false };
  await client.refetchQueries({ queryKey, fetchStatus: 'fetching' }, joining);
  await client.invalidateQueries({ queryKey }, joining);
}

/** Calls back whenever the signal returns or the app comes to the front. Returns a function that stops. */
export function onSignalOrFocus(listener: () => unknown) {
  const stops = [onlineManager, focusManager].map((manager) =>
    manager.subscribe((isBack) => isBack && listener()),
  );
  return () => stops.forEach((stop) => stop());
}
