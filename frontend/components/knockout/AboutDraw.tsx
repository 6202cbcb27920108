import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { type Competition, byeHolders, drawLookup, sayDraw, sayWayOfPlay } from '@bowls/domain/knockout';
import { PAGE_WIDTH, space, useIsWide, useTextScale } from '@/components/theme';
import { Card } from '../common/Card';
import { Text } from '../common/Text';
import { Column, Row } from '../common/layout';

const BYE_COLUMN = 200;

/** Under the draw: who has a bye past the preliminary round, the notes, and how the draw was made. */
export function AboutDraw({ competition, showsByes }: { competition: Competition; showsByes: boolean }) {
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

const styles = StyleSheet.create({
  about: { maxWidth: PAGE_WIDTH, paddingHorizontal: space.xl, paddingVertical: space.lg },
  byes: { alignItems: 'flex-start', columnGap: space.md, rowGap: space.xs },
});
