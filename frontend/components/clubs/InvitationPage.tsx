import { useQueryClient } from '@tanstack/react-query';
import { router } from 'expo-router';
import { chooseClub } from '@/hooks/useClubs';
import { refreshMe } from '@/services/accounts';
import { acceptInvitation, invitingClubQuery } from '@/services/clubs';
import { toast } from '@/store/toasts';
import { Card } from '../common/Card';
import { ListRow } from '../common/ListRow';
import { SubmitBar } from '../forms/SubmitBar';
import { Screen } from '../shell/Screen';
import { describeClub } from './describeClub';
import { useInvitation } from './useInvitation';

export function InvitationPage() {
  const client = useQueryClient();
  const { offer, accepting, codeBox } = useInvitation({
    lookUp: invitingClubQuery,
    hint: "Any of your club's admins can give you one.",
    async accept(code) {
      const club = await acceptInvitation(code);
      chooseClub(club.id);
      await refreshMe(client);
      toast.good(`You are an admin of ${club.name}`);
      router.dismissTo('/');
    },
  });

  return (
    <Screen
      title="Become an admin"
      subtitle="Admins enter draws and results"
      parent="/settings"
      footer={<SubmitBar label="Accept invitation" {...accepting} />}
    >
      {offer && (
        <Card flush>
          <ListRow icon="groups" title={offer.name} detail={describeClub(offer)} />
        </Card>
      )}
      {codeBox}
    </Screen>
  );
}
