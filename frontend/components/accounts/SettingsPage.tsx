import { router } from 'expo-router';
import { useChosenClub, useIsAdmin } from '@/hooks/useClubs';
import { useMe } from '@/hooks/useMe';
import { chooseAppearance, useAppearance } from '@/store/appearance';
import { ClubSettings } from '../clubs/ClubSettings';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { ListRow } from '../common/ListRow';
import { Choice } from '../forms/Choice';
import { RemindersLink } from '../reminders/RemindersLink';
import { Screen } from '../shell/Screen';
import { useSignOut } from './useSignOut';

const APPEARANCES = [
  { value: 'automatic', label: 'Automatic' },
  { value: 'light', label: 'Light' },
  { value: 'dark', label: 'Dark' },
] as const;

export function SettingsPage() {
  const me = useMe().data;
  const club = useChosenClub();
  const isAdmin = useIsAdmin(club?.id);
  const appearance = useAppearance((state) => state.choice);
  const signOut = useSignOut();
  return (
    <Screen title="Settings" subtitle={me?.displayName} parent="/">
      <Card flush>
        <ListRow
          icon="person"
          title="Your account"
          detail="Name, email address and password"
          onPress={() => router.push('/settings/account')}
        />
        <ListRow
          icon="event"
          title="Your games"
          detail="Your calendar, your number and who you are"
          onPress={() => router.push('/settings/games')}
        />
        <ListRow
          icon="notifications"
          title="Notifications"
          detail="How you are told, and what you mute"
          onPress={() => router.push('/settings/notifications')}
        />
        <ListRow
          icon="groups"
          title="Clubs"
          detail="Find, follow or create a club"
          onPress={() => router.push('/clubs')}
        />
        <RemindersLink />
        <ListRow
          icon="inventory-2"
          title="Archive"
          detail="Scorecards kept on this device"
          onPress={() => router.push('/archive')}
        />
      </Card>
      {club && isAdmin && <ClubSettings club={club} />}
      <Card>
        <Choice label="Appearance" options={APPEARANCES} value={appearance} onChange={chooseAppearance} />
      </Card>
      <Card flush>
        <ListRow
          icon="key"
          title="Become an admin"
          detail="Enter an invitation code"
          onPress={() => router.push('/invitation')}
        />
        <ListRow icon="help-outline" title="Help" onPress={() => router.push('/settings/help')} />
      </Card>
      <Button kind="plain" icon="logout" label="Sign out" onPress={signOut} />
    </Screen>
  );
}
