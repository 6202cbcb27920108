import { router } from 'expo-router';
import { type DueTie, type ToDo, countToDo, overdueAsText, sayDeadline } from '@bowls/domain/reports';
import { useAction } from '@/hooks/useAction';
import { shareText } from '@/lib/share';
import { useToDoService } from '@/services/reports';
import { toast } from '@/store/toasts';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { EmptyState } from '../common/EmptyState';
import { Column, Row } from '../common/layout';
import { ListRow } from '../common/ListRow';
import { Loaded } from '../common/Loaded';
import { Section } from '../common/Section';
import { ShowMore } from '../common/ShowMore';
import { Text } from '../common/Text';
import { Toggle } from '../forms/Toggle';
import { competitionHref } from '../knockout/CompetitionGate';
import { usePublicLink, withLink } from '../publicPages/usePublicLink';
import { AdminGate, type AdminProps } from '../shell/ClubGate';
import { Screen } from '../shell/Screen';
import { ReportCards } from './ReportCards';
import { useToDo } from './useToDo';

const AT_A_TIME = 10;

export const ToDoPage = () => <AdminGate title="To do" parent="/" page={ClubToDo} />;

function ClubToDo({ club, screen }: AdminProps) {
  const query = useToDo(club.id);
  const service = useToDoService(club.id);
  const instruct = useAction((isGiven: boolean) => service.instruct(isGiven));
  const link = usePublicLink(club.id);
  const share = useAction(() => shareText(withLink(overdueAsText(club.name, query.data?.ties ?? []), link)));

  return (
    <Screen {...screen} onRefresh={query.refetch}>
      <Loaded query={query}>
        {(list) => {
          const { reports, claims, ties, instructedBy } = list;
          const overdue = ties.filter(({ isOverdue }) => isOverdue);
          const undated = ties.filter(({ isOverdue }) => !isOverdue);
          return (
            <>
              {countToDo(list) === 0 && (
                <EmptyState
                  icon="task-alt"
                  title="Nothing is waiting"
                  message="Results and dates that players send in appear here, with claims to approve and ties that are running late."
                />
              )}
              <ReportCards clubId={club.id} reports={reports} />
              {claims.length > 0 && (
                <Section title="Claims to approve">
                  <Text variant="small" color="quiet">
                    Anyone can claim a name. Once approved, they can send results and see their opponents’
                    phone numbers.
                  </Text>
                  {claims.map((claim) => (
                    <ClaimCard key={claim.memberId + claim.userId} clubId={club.id} claim={claim} />
                  ))}
                </Section>
              )}
              {overdue.length > 0 && (
                <Section title="Overdue">
                  <Ties ties={overdue} />
                  <Button kind="plain" icon="share" label="Share the overdue list" onPress={share.run} />
                </Section>
              )}
              {undated.length > 0 && (
                <Section title="Due within a week, with no date">
                  <Ties ties={undated} />
                </Section>
              )}
              <Card flush>
                <Toggle
                  label="Accept what both sides agree"
                  detail={
                    instructedBy
                      ? `On, in the name of ${instructedBy}. It never replaces a result, and anything unusual still waits here.`
                      : 'From now on, without waiting for you. It never replaces a result.'
                  }
                  value={instructedBy !== null}
                  onChange={instruct.run}
                />
              </Card>
            </>
          );
        }}
      </Loaded>
    </Screen>
  );
}

function ClaimCard({ clubId, claim }: { clubId: string; claim: ToDo['claims'][number] }) {
  const service = useToDoService(clubId);
  const { memberName, displayName } = claim;
  const settle = useAction(async (isApproved: boolean) => {
    await service.settleClaim(claim, isApproved);
    toast.good(`${displayName} is ${isApproved ? '' : 'not '}approved as ${memberName}`);
  });
  const button = (label: string, isApproved: boolean) => (
    <Button
      grow={isApproved}
      kind={isApproved ? 'tinted' : 'link'}
      label={label}
      aria-label={`${label} ${displayName} as ${memberName}`}
      onPress={() => settle.run(isApproved)}
      disabled={settle.busy}
    />
  );
  return (
    <Card>
      <Column gap="none">
        <Text variant="strong">{memberName}</Text>
        <Text variant="small" color="quiet">
          Claimed by the account “{displayName}”
        </Text>
      </Column>
      <Row gap="xs" wrap>
        {button('Approve', true)}
        {button('Decline', false)}
      </Row>
    </Card>
  );
}

const Ties = ({ ties }: { ties: DueTie[] }) => (
  <ShowMore items={ties} step={AT_A_TIME} noun="ties">
    {(shown) => (
      <Card flush>
        {shown.map((tie) => (
          <ListRow
            key={tie.id}
            title={tie.pairing}
            detail={`${tie.title}\n${sayDeadline(tie)}`}
            onPress={() => router.push(competitionHref(tie.competitionId, `/ties/${tie.id}`))}
          />
        ))}
      </Card>
    )}
  </ShowMore>
);
