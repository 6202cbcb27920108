import { useQuery } from '@tanstack/react-query';
import { router, useLocalSearchParams } from 'expo-router';
import { counted, sayTime } from '@bowls/domain/common';
import { type Programme, type ProgrammeTie, tieLink } from '@bowls/domain/knockout';
import { clubTopic } from '@bowls/domain/notices';
import { Banner } from '@/components/common/Banner';
import { Button } from '@/components/common/Button';
import { Card } from '@/components/common/Card';
import { EmptyState } from '@/components/common/EmptyState';
import { Loaded } from '@/components/common/Loaded';
import { Pill } from '@/components/common/Pill';
import { ShowMore } from '@/components/common/ShowMore';
import { Text } from '@/components/common/Text';
import { Column, Row } from '@/components/common/layout';
import { DateStepper } from '@/components/league/DateStepper';
import { ClubGate } from '@/components/shell/ClubGate';
import { Screen } from '@/components/shell/Screen';
import { useAction } from '@/hooks/useAction';
import { useClub, useIsAdmin } from '@/hooks/useClubs';
import { useTopic } from '@/hooks/usePush';
import { appPath } from '@/lib/navigation';
import { downloadProgramme, programmeQuery } from '@/services/competitions';
import { competitionHref } from './CompetitionGate';

const TITLE = 'Programme';

export function ProgrammePage() {
  const { club } = useLocalSearchParams<{ club?: string }>();
  return (
    <ClubGate title={TITLE} parent="/">
      {({ id }) => <ClubProgramme clubId={club ?? id} />}
    </ClubGate>
  );
}

function ClubProgramme({ clubId }: { clubId: string }) {
  const { date } = useLocalSearchParams<{ date?: string }>();
  useTopic(clubTopic(clubId));
  const query = useQuery({ ...programmeQuery(clubId, date), placeholderData: (shown) => shown });
  const print = useAction((day: string) => downloadProgramme(clubId, day));
  const day = query.data?.ties.length ? query.data.date : undefined;
  return (
    <Screen
      title={TITLE}
      subtitle={useClub(clubId)?.name}
      parent="/"
      onRefresh={query.refetch}
      footer={day && <Button icon="print" label="Print" onPress={() => print.run(day)} busy={print.busy} />}
    >
      <Loaded query={query}>{(programme) => <Day clubId={clubId} {...programme} />}</Loaded>
    </Screen>
  );
}

function Day({ clubId, date, days, ties }: Programme & { clubId: string }) {
  const isAdmin = useIsAdmin(clubId);
  const clashing = ties.filter(({ clashes }) => clashes.length > 0).length;
  const open = ({ competitionId, tieId }: ProgrammeTie) =>
    router.push(
      isAdmin ? competitionHref(competitionId, `/ties/${tieId}`) : appPath(tieLink(competitionId, tieId)),
    );
  return (
    <>
      {days.length > 0 && (
        <DateStepper
          days={days.map((day) => ({ date: day }))}
          date={date}
          onChange={(day) => router.setParams({ date: day })}
        />
      )}
      {clashing > 0 && (
        <Banner tone="warning" message={`${counted(clashing, 'tie')} may share a player or a rink.`} />
      )}
      {ties.length === 0 && (
        <EmptyState
          icon="event"
          title={days.length > 0 ? 'No ties on this day' : 'No tie has a date yet'}
          message="A tie appears here once it has a date."
        />
      )}
      <ShowMore key={date} items={ties} step={40} noun="ties">
        {(shown) => shown.map((tie) => <TieRow key={tie.tieId} tie={tie} onPress={() => open(tie)} />)}
      </ShowMore>
    </>
  );
}

function TieRow({ tie, onPress }: { tie: ProgrammeTie; onPress: () => void }) {
  return (
    <Card onPress={onPress}>
      <Row gap="sm" wrap>
        <Pill
          tone={tie.time ? 'good' : 'plain'}
          icon="schedule"
          label={tie.time ? sayTime(tie.time) : 'Time not set'}
        />
        {tie.venue ? <Pill icon="place" label={tie.venue} /> : null}
      </Row>
      <Column gap="none">
        <Text variant="small" color="quiet">
          {tie.title}
        </Text>
        <Text variant="strong">{tie.result ?? tie.pairing}</Text>
        {tie.start ? <Text variant="small">{tie.start}</Text> : null}
      </Column>
      {tie.clashes.map((clash) => (
        <Text key={clash} variant="smallStrong" color="warning">
          {clash}
        </Text>
      ))}
    </Card>
  );
}
