import { useQuery, useQueryClient } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useEffect } from 'react';
import { todayIn } from '@bowls/domain/common';
import type { OwnGame } from '@bowls/domain/members';
import type { Subject } from '@bowls/domain/reports';
import { itemQuery } from '@/services/items';
import { ownReportsQuery } from '@/services/reports';
import { useUnsentReports } from '@/store/unsentReports';
import { Button } from '../common/Button';
import { Column, Row } from '../common/layout';
import { Contacts } from '../reports/Contacts';
import { KeptReport, SentReport } from '../reports/OwnReports';
import { ITEM_OF, reportHref } from '../reports/paths';
import { useGameCard } from '../reports/useGameCard';

/** What a bowler can do about one of their games: call, agree a date, keep a card and send the result. */
export function GameActions({ game }: { game: OwnGame }) {
  const { id: gameId, kind, itemId, opponent, start, isReady } = game;
  const mayReport = game.mayReport && isReady;
  const isToCome = game.date !== null && game.date > todayIn(game);
  const client = useQueryClient();
  const card = useGameCard(game);
  const kept = useUnsentReports().filter((report) => report.gameId === gameId);
  const sent = useQuery({ ...ownReportsQuery, enabled: mayReport }).data?.items ?? [];
  const reports = sent.filter((report) => mayReport && report.gameId === gameId);

  // The forms are drawn from the competition or league, and the green may have no signal.
  useEffect(() => {
    if (mayReport) void client.prefetchQuery({ ...itemQuery(ITEM_OF[kind], itemId), staleTime: 10_000 });
  }, [client, mayReport, kind, itemId, opponent, start]);

  /** While a report is under way, its own buttons are the way on. */
  const isInHand = (subject: Subject) =>
    kept.some((report) => report.subject === subject && !report.refusal) ||
    reports.some(
      (each) =>
        each.subject === subject && each.status === 'waiting' && (each.isOwn || each.answer !== 'disputed'),
    );
  const open = (subject: Subject) => () => router.push(reportHref({ kind, itemId, gameId, subject }));

  if (!isReady && game.contacts.length + kept.length === 0) return null;
  return (
    <Column gap="sm">
      <Contacts contacts={game.contacts} />
      {reports.map((report) => (
        <SentReport key={report.id} report={report} />
      ))}
      {kept.map((report) => (
        <KeptReport key={report.id} report={report} />
      ))}
      {isReady && !isInHand('result') && (
        <Row gap="sm" wrap>
          {mayReport && (
            <Button
              grow
              kind={isToCome || isInHand('date') ? 'tinted' : 'main'}
              icon="send"
              label="Send the result"
              onPress={open('result')}
            />
          )}
          {mayReport && !isInHand('date') && (
            <Button
              grow
              kind="tinted"
              icon="event"
              label={`We've agreed a ${game.date ? 'new ' : ''}date`}
              onPress={open('date')}
            />
          )}
          <Button
            grow={mayReport}
            kind="link"
            icon="edit-note"
            label="Keep a scorecard"
            onPress={card.run}
            busy={card.busy}
          />
        </Row>
      )}
    </Column>
  );
}
