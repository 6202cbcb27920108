import { Platform } from 'react-native';
import { counted } from '@bowls/domain/common';
import { type Game, alertsFor, hasStarted } from '@bowls/domain/reminders';
import { alarms } from '@/lib/alarms';
import { askPermission } from '@/store/permission';
import { recall } from '@/store/remembered';
import {
  EXACT_SETTING_SEEN,
  addReminder,
  currentReminders,
  removeReminder,
  useOwnGameReminders,
  useReminders,
} from '@/store/reminders';
import { toast } from '@/store/toasts';
import { Button, IconButton } from '../common/Button';
import { useColors } from '../theme';

interface Props {
  game: Game;
  /** The icon alone, where a row has no room for words. */
  compact?: boolean;
}

/** Sets a game's reminder, or takes it off. A game that has started has no button. */
export function RemindButton({ game, compact }: Props) {
  const colors = useColors();
  const isAsked = useReminders().some(({ id }) => id === game.id);
  const isOwn = useOwnGameReminders()?.some(({ id }) => id === game.id);
  const isSet = isAsked || isOwn;
  if (hasStarted(game, new Date())) return null;

  const label = isSet ? 'Reminder set' : 'Remind me';
  const icon = isSet ? 'alarm-on' : 'add-alarm';
  const toggle = () => (isOwn ? explainSwitch() : isAsked ? takeOff(game) : setReminder(game));
  const spoken = `${label}: ${game.title}`;
  return compact ? (
    <IconButton
      icon={icon}
      color={isSet ? 'onMain' : 'green'}
      label={spoken}
      onPress={toggle}
      style={isSet && { backgroundColor: colors.main }}
    />
  ) : (
    <Button kind={isSet ? 'tinted' : 'link'} icon={icon} label={label} aria-label={spoken} onPress={toggle} />
  );
}

const explainSwitch = () =>
  toast.good('You are reminded of all your games. Tap here to change that.', { link: '/reminders' });

function takeOff(game: Game) {
  removeReminder(game);
  toast.good('Reminder taken off');
}

async function setReminder(game: Game) {
  addReminder(game);
  const asking = askPermission();
  // A browser's prompt may never be answered, and its alerts show in the page regardless.
  const inBrowser = Platform.OS === 'web';
  const isSilenced = !inBrowser && (await asking) !== 'granted';
  const count = alertsFor(game, new Date()).length;
  // It may have been taken off again while the system was answering.
  if (!currentReminders().some(({ id }) => id === game.id)) return;
  if (isSilenced)
    toast.warning('Saved, but it will not alert you until notifications are allowed for this app.');
  else if (count === 0) toast.warning('This game is too soon for any alert.');
  else if (alarms.openExactSetting && !recall(EXACT_SETTING_SEEN))
    toast.good(`${counted(count, 'alert')} set. Tap here to have alerts come on time.`, {
      link: '/reminders',
    });
  else toast.good(`${counted(count, 'alert')} set${inBrowser ? ', shown while this app is open' : ''}`);
}
