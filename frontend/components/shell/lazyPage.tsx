import { type ComponentType, createElement, useEffect, useState } from 'react';
import { loadAhead } from '@/lib/serviceWorker';
import { Skeleton } from '../common/Skeleton';
import { CrashPage } from './CrashPage';
import { Screen } from './Screen';

/**
 * A screen whose script the web app fetches when it is first opened. React.lazy, and so expo-router's
 * async routes, would hold its fallback for 300 ms even when the script is already on the device.
 * `ahead` is for the few screens that most visits open.
 */
export function lazyPage<Props extends object>(
  load: () => Promise<ComponentType<Props>>,
  { ahead = false } = {},
) {
  const loaded: { Page?: ComponentType<Props> } = {};
  const fetchPage = async () => Object.assign(loaded, { Page: await load() });
  if (ahead) loadAhead(fetchPage);

  return function LazyPage(props: Props) {
    const [{ Page, error }, setState] = useState<typeof loaded & { error?: Error }>({ ...loaded });
    useEffect(() => {
      if (!Page && !error) fetchPage().then(setState, (error: Error) => setState({ error }));
    }, [Page, error]);

    if (error) return <CrashPage error={error} retry={async () => setState({})} />;
    if (Page) return createElement(Page, props);
    return (
      <Screen title="Loading">
        <Skeleton />
      </Screen>
    );
  };
}
