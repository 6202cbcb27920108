import { signOut } from '@/services/signOut';
import { confirm } from '@/store/confirm';
import { useOwnCards } from '@/store/ownCards';
import { useUnsentReports } from '@/store/unsentReports';
import { whoPlayed } from '../scorecards/words';

/** Asks first if there are unsent cards or reports, since only their own account can send them. */
export function useSignOut() {
  const cards = useOwnCards() ?? [];
  const reports = useUnsentReports().filter(({ refusal }) => !refusal);
  const lines = [...cards.map(whoPlayed), ...reports.map(({ summary }) => summary)];
  const question = {
    title: `Sign out with ${cards.length > 0 ? 'cards' : 'reports'} unsent?`,
    message: "They stay on this device, but can't reach the club until you sign in on it again.",
    lines,
    action: 'Sign out anyway',
  };
  return async () => (lines.length === 0 || (await confirm(question))) && signOut();
}
