import { useQueryClient } from '@tanstack/react-query';
import { Platform } from 'react-native';
import { useAction } from '@/hooks/useAction';
import { ownGamesQuery } from '@/services/members';
import { remindOfOwnGames } from '@/services/reminders/sync';
import { askPermission } from '@/store/permission';
import { setOwnGameReminders, useOwnGameReminders } from '@/store/reminders';
import { toast } from '@/store/toasts';
import { Card } from '../common/Card';
import { Toggle } from '../forms/Toggle';

const inBrowser = Platform.OS === 'web';

export function OwnGamesSwitch() {
  const client = useQueryClient();
  const isOn = useOwnGameReminders() !== undefined;
  const switching = useAction(async (on: boolean) => {
    setOwnGameReminders(on ? [] : undefined);
    if (!on) return;
    const asking = askPermission();
    remindOfOwnGames(client.getQueryData(ownGamesQuery.queryKey)?.items ?? []);
    if (!inBrowser && (await asking) !== 'granted')
      toast.warning('Saved, but it will not alert you until notifications are allowed for this app.');
  });
  return (
    <Card flush>
      <Toggle
        label="Remind me of all my games"
        detail={
          inBrowser
            ? 'While this app is open in this browser'
            : 'On this phone, including those still to be drawn'
        }
        value={isOn}
        onChange={switching.run}
      />
    </Card>
  );
}
