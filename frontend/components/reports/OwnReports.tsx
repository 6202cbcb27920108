import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { type OwnReport, sayOwnStanding } from '@bowls/domain/reports';
import { useAction } from '@/hooks/useAction';
import { useOwnReportService } from '@/services/reports';
import { useAttempts } from '@/services/sendQueue';
import { useUserId } from '@/store/session';
import { toast } from '@/store/toasts';
import { type UnsentReport, discardReport } from '@/store/unsentReports';
import { Button } from '../common/Button';
import { Column, Row } from '../common/layout';
import { Text } from '../common/Text';
import { TONES, type Tone, radius, space, useColors } from '../theme';
import { reportHref } from './paths';

function Panel({
  tone,
  summary,
  state,
  children,
}: {
  tone: Tone;
  summary: string;
  state: string;
  children: ReactNode;
}) {
  const { ink, ground } = TONES[tone];
  const backgroundColor = useColors()[ground];
  return (
    <Column gap="sm" style={{ backgroundColor, borderRadius: radius.control, padding: space.md }}>
      <Column gap="none" role="status">
        <Text variant="strong">{summary}</Text>
        <Text variant="small" color={ink}>
          {state}
        </Text>
      </Column>
      <Row gap="sm" wrap>
        {children}
      </Row>
    </Column>
  );
}

/** A report that the server has, as a player in its game sees it. */
export function SentReport({ report }: { report: OwnReport }) {
  const service = useOwnReportService();
  const { isOwn, answer, status, standing, summary } = report;
  const withdraw = useAction(() => service.withdraw(report));
  const reply = useAction(async (given: 'agreed' | 'disputed') => {
    if ((await service.answer(report, given)).status === 'accepted') toast.good(`Accepted: ${summary}`);
  });
  const isTroubled = status === 'declined' || standing === 'disputed';
  const tone = standing === 'agreed' && !isTroubled ? 'good' : isTroubled || !isOwn ? 'warning' : 'plain';

  return (
    <Panel tone={tone} summary={summary} state={sayOwnStanding(report)}>
      {isOwn && status === 'waiting' && (
        <Button grow kind="plain" label="Change" onPress={() => router.push(reportHref(report))} />
      )}
      {isOwn && (
        <Button
          grow
          kind="plain"
          label={status === 'declined' ? 'Dismiss' : 'Withdraw'}
          onPress={withdraw.run}
          busy={withdraw.busy}
        />
      )}
      {!isOwn && answer !== 'agreed' && (
        <Button
          grow
          kind={answer ? 'plain' : 'main'}
          label={answer ? 'Agree after all' : 'Agree'}
          onPress={() => reply.run('agreed')}
          disabled={reply.busy}
        />
      )}
      {!isOwn && answer !== 'disputed' && (
        <Button
          grow
          kind="plain"
          label={answer ? 'Dispute after all' : 'Dispute'}
          onPress={() => reply.run('disputed')}
          disabled={reply.busy}
        />
      )}
    </Panel>
  );
}

/** A report that is still on this device. */
export function KeptReport({ report }: { report: UnsentReport }) {
  const userId = useUserId();
  const attempt = useAttempts((attempts) => attempts[report.id]);
  const discard = useAction(() => discardReport(userId, report));
  const { refusal, summary } = report;

  return (
    <Panel
      tone={refusal ? 'error' : 'warning'}
      summary={summary}
      state={
        refusal
          ? `Not sent. ${refusal}`
          : 'Waiting to send. It will go by itself when you have a signal and this app is open.'
      }
    >
      <Button grow kind="plain" label="Discard" onPress={discard.run} disabled={attempt?.busy} />
    </Panel>
  );
}
