import { QueryClientProvider } from '@tanstack/react-query';
import { type PropsWithChildren, useEffect, useState } from 'react';
import { View } from 'react-native';
import { useForgetAdminCopies, useLiveCache } from '@/hooks/useLiveCache';
import { PushContext } from '@/hooks/usePush';
import { useSendQueue } from '@/hooks/useSendQueue';
import { useServiceWorker } from '@/lib/serviceWorker';
import { keepCopies } from '@/services/keptCopies';
import { streamChannel } from '@/services/push/streamChannel';
import { newQueryClient } from '@/services/queryClient';
import { restoreRemembered } from '@/store/remembered';
import type { Session } from '@/store/session';
import { useOwnGamesSync } from '../members/useOwnGamesSync';
import { useNoticeAlerts } from '../notices/useNoticeAlerts';
import { useReminderAlerts } from '../reminders/useReminderAlerts';
import { useIsWide } from '../theme';
import { Sidebar } from './Sidebar';

/** One sign-in's own cache and connection, around the members' screens. */
export function AccountFrame({ token, userId, children }: PropsWithChildren<Session>) {
  const [client] = useState(newQueryClient);
  const [channel] = useState(() => streamChannel({ token, userId }));
  const [restored, setRestored] = useState(false);

  useEffect(() => {
    const keeping = keepCopies(client, userId);
    void Promise.allSettled([keeping, restoreRemembered(userId)]).then(() => setRestored(true));
    return () => void keeping.then((stop) => stop());
  }, [client, userId]);

  // The stream opens only once the screens are listening, so that no replayed notice goes unheard.
  useEffect(() => (restored ? channel.register() : undefined), [channel, restored]);

  return (
    <QueryClientProvider client={client}>
      <PushContext value={channel}>{restored && <Screens>{children}</Screens>}</PushContext>
    </QueryClientProvider>
  );
}

function Screens({ children }: PropsWithChildren) {
  useLiveCache();
  useForgetAdminCopies();
  useNoticeAlerts();
  useServiceWorker();
  useSendQueue();
  useReminderAlerts();
  useOwnGamesSync();
  return (
    <View style={{ flex: 1, flexDirection: 'row' }}>
      {useIsWide() && <Sidebar />}
      <View style={{ flex: 1 }}>{children}</View>
    </View>
  );
}
