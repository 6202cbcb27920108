import { router } from 'expo-router';
import { chooseClub } from '@/hooks/useClubs';
import { invitedMemberQuery, useOwnService } from '@/services/members';
import { toast } from '@/store/toasts';
import { useInvitation } from '../clubs/useInvitation';
import { EmptyState } from '../common/EmptyState';
import { Skeleton } from '../common/Skeleton';
import { SubmitBar } from '../forms/SubmitBar';
import { Screen } from '../shell/Screen';

/** Takes a personal invitation, from its link or typed from its slip. */
export function WelcomePage() {
  const service = useOwnService();
  const {
    offer: member,
    isLoading,
    accepting,
    codeBox,
  } = useInvitation({
    lookUp: invitedMemberQuery,
    hint: 'It is on the slip or in the message from your secretary.',
    async accept(code) {
      const { clubId, name } = await service.acceptInvitation(code);
      chooseClub(clubId);
      toast.good(`Welcome, ${name}`);
      router.dismissTo('/');
    },
  });

  return (
    <Screen
      title="Your invitation"
      parent="/"
      footer={<SubmitBar label={member ? 'This is me' : 'Accept invitation'} {...accepting} />}
    >
      {isLoading && <Skeleton />}
      {member && (
        <EmptyState
          icon="badge"
          title={`Are you ${member.name}?`}
          message={`${member.clubName} invites you to see your games, call your opponents and send in your results.`}
        />
      )}
      {!member && !isLoading && codeBox}
    </Screen>
  );
}
