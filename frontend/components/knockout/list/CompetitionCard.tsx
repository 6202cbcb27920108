import { router } from 'expo-router';
import { capitalised, counted } from '@bowls/domain/common';
import { type CompetitionSummary, sayPlayBy, sayProgress } from '@bowls/domain/knockout';
import { ProgressBar } from '@/components/common/ProgressBar';
import { Card } from '../../common/Card';
import { Icon } from '../../common/Icon';
import { Pill } from '../../common/Pill';
import { Text } from '../../common/Text';
import { Column, Row } from '../../common/layout';
import { competitionHref } from '../CompetitionGate';

export function CompetitionCard(competition: CompetitionSummary) {
  const { id, name, format, status, entrants, ties, played, overdue, champion, round, playBy } = competition;

  return (
    <Card onPress={() => router.push(competitionHref(id))} style={{ flexGrow: 1 }}>
      <Row>
        <Column gap="none" grow>
          <Text variant="heading">{name}</Text>
          <Text variant="small" color="quiet">
            {capitalised(format)} · {counted(entrants, 'entrant')}
          </Text>
        </Column>
        <Icon name="chevron-right" />
      </Row>
      {status === 'draft' && (
        <Row>
          <Pill icon="visibility-off" label={ties > 0 ? 'Drawn, not yet published' : 'Not drawn yet'} />
        </Row>
      )}
      {status === 'published' && (
        <Column gap="sm">
          <ProgressBar done={played} total={ties} />
          <Row gap="sm" wrap style={{ justifyContent: 'space-between' }}>
            <Text variant="strong">{sayProgress(played, ties)}</Text>
            {overdue > 0 && <Pill tone="warning" icon="schedule" label={`${overdue} overdue`} />}
          </Row>
          <Text variant="small" color="quiet">
            {[round, sayPlayBy(playBy)?.replaceAll(' ', '\u00a0')].filter(Boolean).join(' · ')}
          </Text>
        </Column>
      )}
      {status === 'complete' && (
        <Row gap="sm">
          <Icon name={champion ? 'emoji-events' : 'block'} color="warning" />
          <Text variant="strong" grow>
            {champion ? `Champion: ${champion}` : 'No champion'}
          </Text>
        </Row>
      )}
    </Card>
  );
}
