import { router } from 'expo-router';
import type { Club } from '@bowls/domain/clubs';
import { useClubList } from '@/hooks/useClubList';
import { useIsAdmin } from '@/hooks/useClubs';
import { remember, useRemembered } from '@/store/remembered';
import { Card } from '../common/Card';
import { ListRow } from '../common/ListRow';
import { Section } from '../common/Section';

/** Remembered from when a club is created until its secretary has been to its join link. */
export const toInviteKey = (clubId: string) => `toInvite|${clubId}`;

/** For the secretary of a new club. The second step stays after the first is done. */
export function FirstSteps({ club }: { club: Club }) {
  const isAdmin = useIsAdmin(club.id);
  const isEmpty = useClubList(club.id, 'competitions').data?.items.length === 0;
  const isToInvite = useRemembered<boolean>(toInviteKey(club.id));
  if (!isAdmin || !(isEmpty || isToInvite)) return null;

  function invite() {
    remember(toInviteKey(club.id), undefined);
    router.push('/settings/join');
  }
  return (
    <Section title="Get your club started">
      <Card flush>
        {isEmpty && (
          <ListRow
            icon="looks-one"
            title="Make your first draw"
            detail="Type or paste the entrants, and it is drawn for you"
            onPress={() => router.push('/competitions/new')}
          />
        )}
        <ListRow
          icon={isEmpty ? 'looks-two' : 'person-add'}
          title="Invite your members"
          detail="They are told of their ties and every result"
          onPress={invite}
        />
      </Card>
    </Section>
  );
}
