import { router } from 'expo-router';
import { sayInstant } from '@bowls/domain/common';
import type { LiveEvent } from '@bowls/domain/live';
import { ItemMenu } from '@/components/items/ItemMenu';
import { useNoticeSettings } from '@/components/notices/useNoticeSettings';
import { useAction } from '@/hooks/useAction';
import { useIsAdmin } from '@/hooks/useClubs';
import { useLiveEventService } from '@/services/liveEvents';
import { askPermission } from '@/store/permission';
import { toast } from '@/store/toasts';
import { Banner } from '../common/Banner';
import { Button } from '../common/Button';
import { Freshness, type Loading } from '../common/Loaded';
import { ItemGate } from '../shell/ItemGate';
import { Screen } from '../shell/Screen';
import { GameCard } from './GameCard';
import { TieOffers } from './TieOffers';
import { useIsListening } from './useListening';

// The stream brings each end at once; this covers a network that will not carry one.
const REFETCH_MS = 10_000;

export function LiveEventPage() {
  return (
    <ItemGate kind="liveEvent" refetchInterval={REFETCH_MS}>
      {(event, query) => <Event event={event} query={query} />}
    </ItemGate>
  );
}

function Event({ event, query }: { event: LiveEvent; query: Loading<LiveEvent> }) {
  const isAdmin = useIsAdmin(event.clubId);
  const isLive = event.status === 'live';
  return (
    <Screen
      title={event.title}
      subtitle={`${isLive ? 'Live since' : 'Played'} ${sayInstant(event.startedAt, event.timeZone)}`}
      parent="/live"
      onRefresh={query.refetch}
      actions={<ItemMenu kind="liveEvent" item={event} />}
      footer={isLive && <ListenButton event={event} quiet={isAdmin} />}
    >
      <Freshness query={query} />
      {!isLive && <Banner tone="plain" icon="flag" message="This event has ended. The scores are final." />}
      {!isLive && isAdmin && <TieOffers event={event} />}
      {event.games.map((game, index) => (
        <GameCard
          key={game.id}
          eventId={event.id}
          game={game}
          number={event.games.length > 1 ? index + 1 : undefined}
          editable={isAdmin && isLive}
        />
      ))}
      {isAdmin && isLive && <EndEventButton event={event} />}
    </Screen>
  );
}

/** `quiet` is for the scorer, whose main button is Add end. */
function ListenButton({ event, quiet }: { event: LiveEvent; quiet: boolean }) {
  const service = useLiveEventService();
  const listening = useIsListening(event.id);
  const settings = useNoticeSettings().data;
  const { run, busy } = useAction((on: boolean) => service.setListening(event.id, on));

  async function toggle() {
    void run(!listening);
    if (!listening && (await askPermission()) === 'denied')
      toast.warning('Notifications are blocked, so ends will show only in the app.');
  }

  const isMuted =
    settings?.mutedClubIds.includes(event.clubId) || settings?.mutedItems.some(({ id }) => id === event.id);
  const silencer = settings?.pushOptIn === false ? 'Notify me is off' : isMuted && 'This is muted';
  return (
    <>
      {listening && silencer && (
        <Banner
          tone="warning"
          message={`${silencer}, so you will not be alerted to each end.`}
          action={
            <Button
              kind="plain"
              label="Change"
              aria-label="Change notification settings"
              onPress={() => router.push('/settings/notifications')}
            />
          }
        />
      )}
      <Button
        kind={listening || quiet ? 'plain' : 'main'}
        icon={listening ? 'notifications-off' : 'notifications-active'}
        label={listening ? 'Stop listening' : 'Listen'}
        onPress={toggle}
        busy={busy}
      />
    </>
  );
}

function EndEventButton({ event }: { event: LiveEvent }) {
  const service = useLiveEventService();
  const { run, busy } = useAction((_, agreed) => service.finish(event.id, agreed));
  return <Button kind="danger" icon="flag" label="End event" onPress={run} busy={busy} />;
}
