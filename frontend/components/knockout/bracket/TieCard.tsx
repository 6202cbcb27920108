import { memo } from 'react';
import { View } from 'react-native';
import type { SideKey } from '@bowls/domain/common';
import type { Tie } from '@bowls/domain/knockout';
import type { Game } from '@bowls/domain/reminders';
import { radius, shadow, space, themed } from '@/components/theme';
import { Icon } from '../../common/Icon';
import { Tappable } from '../../common/Tappable';
import { Text } from '../../common/Text';
import { RemindButton } from '../../reminders/RemindButton';
import { BESIDE_BUTTON, DENSE_BESIDE_BUTTON, type Face } from './face';

/** The face comes field by field, so that a card is drawn again only when one of them changes. */
interface Props extends Face {
  tie: Tie;
  spoken: string;
  game: Game | null;
  isNarrow: boolean;
  isDense: boolean;
  isRinged: boolean;
  /** Set when the tie is on the way of the entrant being followed. */
  litId: string | undefined;
  onOpen: (tie: Tie) => void;
}

export const TieCard = memo(function TieCard(props: Props) {
  const { tie, title, state, spoken, game, isOverdue, isDense, isRinged, litId, onOpen } = props;
  const styles = useStyles();
  const look = [
    styles.card,
    isDense && styles.denseCard,
    litId !== undefined && styles.lit,
    isRinged && styles.ringed,
  ];

  if (tie.isBye) {
    return (
      <View style={[look, styles.bye]}>
        <SideLine {...props} side="A" />
      </View>
    );
  }
  const isArranged = tie.date !== null && tie.outcome === null;
  const [plain, bold] = isDense ? (['tag', 'tag'] as const) : (['small', 'smallStrong'] as const);
  return (
    <>
      <Tappable aria-label={`${title}: ${spoken}. ${state}`} onPress={() => onOpen(tie)} style={look}>
        <SideLine {...props} side="A" />
        <SideLine {...props} side="B" />
        <View
          style={[
            styles.foot,
            isOverdue && styles.overdue,
            isDense ? styles.dense : game && styles.besideButton,
          ]}
        >
          <Text
            variant={isOverdue ? bold : plain}
            color={isOverdue ? 'warning' : 'quiet'}
            numberOfLines={props.titleLines}
          >
            {title}
          </Text>

          {state !== '' && (
            <Text
              variant={isArranged ? bold : plain}
              color={isArranged ? 'text' : 'quiet'}
              numberOfLines={props.stateLines}
            >
              {state}
            </Text>
          )}
        </View>
      </Tappable>
      {game && (
        <View style={isDense ? styles.denseButton : styles.button}>
          <RemindButton game={game} compact />
        </View>
      )}
    </>
  );
});

function SideLine({ tie, side, litId, game, isNarrow, isDense, ...face }: Props & { side: SideKey }) {
  const styles = useStyles();
  const id = tie[`side${side}Id`];
  const score = face[`figure${side}`];
  const hasWon = tie.outcome !== null && id !== null && id === tie.winnerId;
  const isOut = tie.outcome !== null && !hasWon;
  const isLit = id === litId;

  const [plain, bold] = isNarrow ? (['small', 'smallStrong'] as const) : (['body', 'strong'] as const);
  const color = id === null || isOut ? 'quiet' : 'text';
  return (
    <View
      style={[
        styles.side,
        { height: face[`height${side}`] },
        isDense && styles.dense,
        isDense && game && styles.denseBesideButton,
        isLit && styles.litSide,
        !tie.isBye && styles.ruled,
      ]}
    >
      <Text variant={hasWon || isLit ? bold : plain} color={color} numberOfLines={face[`lines${side}`]} grow>
        {face[`name${side}`]}
      </Text>
      {hasWon && <Icon name="check" color="green" size={18} />}
      {score !== null && (
        <Text variant={hasWon ? bold : plain} color={hasWon ? 'green' : 'quiet'} style={styles.score}>
          {score}
        </Text>
      )}
      {tie.isBye && (
        <Text variant="smallStrong" color="quiet">
          Bye
        </Text>
      )}
    </View>
  );
}

const useStyles = themed((colors) => ({
  card: {
    flex: 1,
    overflow: 'hidden',
    backgroundColor: colors.card,
    borderColor: colors.hairline,
    borderWidth: 1,
    borderRadius: radius.control,
    boxShadow: shadow.card,
  },
  lit: { borderColor: colors.green, boxShadow: `0 0 0 1px ${colors.green}` },
  ringed: { borderColor: colors.green, boxShadow: `0 0 0 3px ${colors.green}` },
  bye: { justifyContent: 'center', borderStyle: 'dashed', borderColor: colors.outline },
  side: { flexDirection: 'row', alignItems: 'center', gap: space.xs, paddingHorizontal: space.md },
  ruled: { borderBottomWidth: 1, borderColor: colors.hairline },
  litSide: { backgroundColor: colors.greenTint },
  score: { minWidth: 22, textAlign: 'right', fontVariant: ['tabular-nums'] },
  foot: { flex: 1, justifyContent: 'center', paddingHorizontal: space.md },
  overdue: { backgroundColor: colors.warningTint },
  besideButton: { paddingRight: BESIDE_BUTTON },
  button: { position: 'absolute', right: 0, bottom: 1 },
  denseCard: { borderRadius: space.sm },
  dense: { paddingHorizontal: space.sm },
  denseBesideButton: { paddingRight: DENSE_BESIDE_BUTTON },
  denseButton: { position: 'absolute', right: -space.sm, top: 1 },
}));
