import { Fragment } from 'react';
import { StyleSheet, type ViewStyle } from 'react-native';
import Animated from 'react-native-reanimated';
import { SIDES } from '@bowls/domain/common';
import {
  type Competition,
  type DrawLookup,
  type Tie,
  gameOf,
  placeBefore,
  sayPairing,
  sayResult,
} from '@bowls/domain/knockout';
import { Elbow } from './Elbow';
import { TieCard } from './TieCard';
import type { Face } from './face';
import { GUTTER, type Grid, type Layout, isDrawn } from './layout';
import { type Departure, MOVE_MS } from './useBracketView';

interface Props {
  competition: Competition;
  lookup: DrawLookup;
  ties: Tie[];
  index: number;
  grid: Grid;
  layout: Layout;
  faceOf: (tie: Tie) => Face;
  from: number;
  to: number;
  path: Tie[];
  entrantId: string | undefined;
  markedId: string | undefined;
  departure: Departure | undefined;
  onOpen: (tie: Tie) => void;
}

const arriving = (from: ViewStyle) => ({
  animationName: { from },
  animationDuration: MOVE_MS,
  animationTimingFunction: 'ease-out' as const,
});

const LINES_ARRIVING = arriving({ opacity: 0 });

/** One round's cards between `from` and `to`, and the lines that lead into them. */
export function RoundColumn(props: Props) {
  const { competition, lookup, ties, index, grid, layout, from, to, path, entrantId, departure } = props;
  const middleOf = ({ slot }: Tie, column = index) => layout.middles[column]?.[slot];

  const branches = ties.flatMap((tie) => {
    const y = middleOf(tie);
    if (y === undefined || !isDrawn(tie)) return [];
    const feeders = SIDES.flatMap((side) => {
      const feeder = lookup.tieAt(placeBefore(tie, side));
      const start = feeder && isDrawn(feeder) ? middleOf(feeder, index - 1) : undefined;
      return feeder && start !== undefined ? { feeder, start } : [];
    });
    const reach = [y, ...feeders.map(({ start }) => start)];
    return Math.max(...reach) < from || Math.min(...reach) > to ? [] : { tie, y, feeders };
  });

  function glide({ slot }: Tie, y: number) {
    if (!departure) return undefined;
    const was = departure.layout.middles[index]?.[slot];
    const rise = was === undefined ? 0 : was + departure.shift.y - y;
    const translateY = Math.abs(rise) > to - from ? 0 : rise;
    return arriving({ opacity: 0.4, transform: [{ translateX: departure.shift.x }, { translateY }] });
  }

  return (
    <>
      <Animated.View style={[styles.lines, departure && LINES_ARRIVING]}>
        {branches.map(({ tie, y, feeders }) => (
          <Fragment key={tie.id}>
            {feeders.map(({ feeder, start }) => (
              <Elbow
                key={feeder.id}
                start={start}
                end={y}
                isLit={path.includes(feeder) && path.includes(tie)}
              />
            ))}
          </Fragment>
        ))}
      </Animated.View>
      {branches.map(({ tie, y }) => {
        const face = props.faceOf(tie);
        const { height } = face;
        return (
          <Animated.View key={tie.id} style={[styles.card, { top: y - height / 2, height }, glide(tie, y)]}>
            <TieCard
              {...face}
              tie={tie}
              isNarrow={grid.isNarrow}
              isDense={grid.isDense}
              spoken={sayResult(lookup, tie) ?? sayPairing(lookup, tie)}
              game={gameOf(competition, lookup, tie)}
              isRinged={tie.id === props.markedId}
              litId={path.includes(tie) ? entrantId : undefined}
              onOpen={props.onOpen}
            />
          </Animated.View>
        );
      })}
    </>
  );
}

const styles = StyleSheet.create({
  lines: { position: 'absolute', top: 0, bottom: 0, width: GUTTER },
  card: { position: 'absolute', left: GUTTER, right: 0 },
});
