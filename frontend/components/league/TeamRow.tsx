import { Pressable, View } from 'react-native';
import { sayFigure } from '@bowls/domain/common';
import { type TableRow, type Verdict } from '@bowls/domain/league';
import { radius, space, themed } from '@/components/theme';
import { Icon } from '../common/Icon';
import { Tappable } from '../common/Tappable';
import { Text } from '../common/Text';
import { FormGuide } from './FormGuide';
import type { TableLayout } from './useTableLayout';

interface Props {
  row: TableRow;
  layout: TableLayout;
  position: string;
  form: Verdict[];
  isMine: boolean;
  isAdjusted: boolean;
  isLast: boolean;
  onPress: () => void;
}

export function TeamRow({ row, layout, position, form, isMine, isAdjusted, isLast, onPress }: Props) {
  const styles = useStyles();
  const leads = row.position === 1 && row.played > 0;
  const spoken = layout.columns.map(({ long, say }) => `${long} ${say(row)}`).join(', ');
  return (
    // A finger can land anywhere on the row. A keyboard or screen reader uses the name.
    <Pressable
      role="row"
      accessible={false}
      tabIndex={-1}
      onPress={onPress}
      style={({ pressed }) => [
        layout.row,
        isLast ? styles.last : styles.ruled,
        (isMine || pressed) && styles.mine,
      ]}
    >
      <View role="cell" style={layout.position}>
        <Text
          variant="smallStrong"
          color={leads ? 'onMain' : layout.isTight ? 'text' : 'quiet'}
          centred
          style={[styles.place, layout.isTight && styles.overPlayed, leads && styles.leader]}
        >
          {position}
        </Text>
      </View>
      <View style={layout.middle}>
        <View role="rowheader" style={layout.name}>
          <Tappable
            onPress={onPress}
            aria-label={isMine ? `${row.team}, my team` : row.team}
            accessibilityHint={`Position ${position}, points ${row.points}, ${spoken}`}
            style={[styles.name, !layout.isLine && styles.overFigures]}
          >
            <Text variant="strong" style={styles.shrinks}>
              {row.team}
              {isAdjusted && ' *'}
            </Text>
            {isMine && <Icon name="star" color="green" size={18} />}
          </Tappable>
        </View>
        <View
          style={[layout.figures, !layout.isLine && styles.underName, layout.isTight && styles.underPlace]}
        >
          {layout.columns.map(({ short, say }, index) => (
            <Text
              key={short}
              role="cell"
              variant={layout.isLine ? 'body' : 'small'}
              style={layout.figure[index]}
            >
              {layout.isWrapped ? `${short}\u00a0${say(row)}` : say(row)}
            </Text>
          ))}
        </View>
      </View>
      <View role="cell" style={layout.points}>
        <View style={[styles.points, isMine && styles.myPoints]}>
          <Text variant="heading" color="green" centred>
            {sayFigure(row.points)}
          </Text>
          {layout.isWrapped && (
            <Text variant="tag" color="green" centred>
              Pts
            </Text>
          )}
        </View>
      </View>
      {layout.hasForm && (
        <View role="cell" style={layout.form}>
          <FormGuide form={form} />
        </View>
      )}
    </Pressable>
  );
}

const useStyles = themed((colors) => ({
  ruled: { borderBottomWidth: 1, borderColor: colors.hairline },
  last: { borderBottomLeftRadius: radius.card, borderBottomRightRadius: radius.card },
  mine: { backgroundColor: colors.greenTint },
  place: { minWidth: '88%', padding: space.xs, borderRadius: radius.round, overflow: 'hidden' },
  /** Over the column of games played, a bare position would read as one of its figures. */
  overPlayed: { backgroundColor: colors.hairline },
  leader: { backgroundColor: colors.main },
  name: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingVertical: space.sm,
    paddingLeft: space.xs,
  },
  overFigures: { paddingBottom: space.lg, marginBottom: -space.lg },
  underName: { paddingBottom: space.sm, pointerEvents: 'none' },
  underPlace: { paddingTop: space.sm },
  shrinks: { flexShrink: 1, minWidth: 0 },
  points: {
    alignSelf: 'stretch',
    padding: space.xs,
    borderRadius: radius.control,
    backgroundColor: colors.greenTint,
  },
  myPoints: { backgroundColor: colors.card },
}));
