import type { ReactNode } from 'react';
import { View } from 'react-native';
import { type Competition, byeHolders, drawLookup, sayDraw, sayWayOfPlay } from '@bowls/domain/knockout';
import { PAGE_WIDTH, radius, space, themed, useIsWide, useTextScale } from '@/components/theme';
import { Card } from '../common/Card';
import { Icon } from '../common/Icon';
import { Text } from '../common/Text';
import { Column, Row } from '../common/layout';

const BYE_COLUMN = 200;

/** Under the draw: who has a bye past the preliminary round, the notes, and how the draw was made. */
export function AboutDraw({ competition, showsByes }: { competition: Competition; showsByes: boolean }) {
  const styles = useStyles();
  const scale = useTextScale();
  const byeWidth = useIsWide() && competition.format === 'singles' ? BYE_COLUMN * scale : '100%';
  const lookup = drawLookup(competition);
  const wayOfPlay = sayWayOfPlay(competition);
  const byes = byeHolders(
    lookup,
    competition.ties.filter(({ round }) => round === 0),
  );
  return (
    <Column style={styles.about}>
      {showsByes && byes.length > 0 && (
        <Note title="Byes into round 1">
          <Row gap="none" wrap role="list" style={styles.byes}>
            {byes.map((name) => (
              <Text key={name} role="listitem" selectable style={{ width: byeWidth, maxWidth: '100%' }}>
                {name}
              </Text>
            ))}
          </Row>
        </Note>
      )}
      {wayOfPlay.length > 0 && (
        <Note title="How it is played">
          {wayOfPlay.map((paragraph) => (
            <Text key={paragraph} selectable>
              {paragraph}
            </Text>
          ))}
        </Note>
      )}
      {competition.notes !== '' && (
        <Note title="Notes">
          <Text selectable>{competition.notes}</Text>
        </Note>
      )}
      <Text variant="small" color="quiet">
        {sayDraw(competition)}. The top side in each tie is the challenger, and offers dates.
      </Text>
    </Column>
  );
}

function Note({ title, children }: { title: string; children: ReactNode }) {
  return (
    <Card style={{ gap: space.xs }}>
      <Text variant="label" level={2}>
        {title}
      </Text>
      {children}
    </Card>
  );
}

/** Nothing until the final is decided. */
export function Champion({ competition: { status, ties, entrants } }: { competition: Competition }) {
  const styles = useStyles();
  if (status !== 'complete') return null;
  const champion = entrants.find(({ id }) => id === ties.at(-1)?.winnerId);
  return (
    <Row style={styles.plaque}>
      <View style={styles.medal}>
        <Icon name={champion ? 'emoji-events' : 'block'} color="warning" size={28} />
      </View>
      <Column gap="none" grow>
        <Text variant="smallStrong" color="warning">
          {champion ? 'Champion' : 'The final was scratched'}
        </Text>
        <Text variant="heading">{champion?.label ?? 'No champion'}</Text>
      </Column>
    </Row>
  );
}

const useStyles = themed((colors) => ({
  about: { maxWidth: PAGE_WIDTH, paddingHorizontal: space.xl, paddingVertical: space.lg },
  byes: { alignItems: 'flex-start', columnGap: space.md, rowGap: space.xs },
  plaque: { paddingHorizontal: space.xl, paddingVertical: space.md, backgroundColor: colors.warningTint },
  medal: { padding: space.sm, borderRadius: radius.round, backgroundColor: colors.card },
}));
