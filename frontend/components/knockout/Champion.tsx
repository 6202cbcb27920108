import { View } from 'react-native';
import type { Competition } from '@bowls/domain/knockout';
import { radius, space, themed } from '@/components/theme';
import { Icon } from '../common/Icon';
import { Text } from '../common/Text';
import { Column, Row } from '../common/layout';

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
  plaque: { paddingHorizontal: space.xl, paddingVertical: space.md, backgroundColor: colors.warningTint },
  medal: { padding: space.sm, borderRadius: radius.round, backgroundColor: colors.card },
}));
