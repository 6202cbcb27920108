import { memo, useMemo } from 'react';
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
/** About two screens. A card from further off only fades in. */
const FURTHEST_GLIDE = 1600;

/** A round's ties, each with the lines that lead into it and how far up and down the sheet they reach. */
function branchesOf(lookup: DrawLookup, ties: Tie[], { middles }: Layout, index: number) {
  return ties.flatMap((tie) => {
    const y = middles[index]?.[tie.slot];
    if (y === undefined || !isDrawn(tie)) return [];
    const feeders = SIDES.flatMap((side) => {
      const feeder = lookup.tieAt(placeBefore(tie, side));
      const start = feeder && isDrawn(feeder) ? middles[index - 1]?.[feeder.slot] : undefined;
      return feeder && start !== undefined ? { feeder, start } : [];
    });
    const reach = [y, ...feeders.map(({ start }) => start)];
    return { tie, y, feeders, top: Math.min(...reach), bottom: Math.max(...reach) };
  });
}

/** One round's cards between `from` and `to`, and the lines that lead into them. */
export function RoundColumn(props: Props) {
  const { competition, lookup, ties, index, grid, layout, faceOf, from, to, path, entrantId, departure } =
    props;
  const all = useMemo(() => branchesOf(lookup, ties, layout, index), [lookup, ties, layout, index]);
  const branches = all.filter(({ top, bottom }) => bottom >= from && top <= to);

  function riseOf({ slot }: Tie, y: number) {
    const was = departure?.layout.middles[index]?.[slot];
    const rise = departure && was !== undefined ? was + departure.shift.y - y : 0;
    return Math.abs(rise) > FURTHEST_GLIDE * grid.textScale ? 0 : rise;
  }

  return (
    <>
      <Animated.View style={[styles.lines, departure && LINES_ARRIVING]}>
        {branches.flatMap(({ tie, y, feeders }) =>
          feeders.map(({ feeder, start }) => (
            <Elbow
              key={feeder.id}
              start={start}
              end={y}
              isLit={path.includes(feeder) && path.includes(tie)}
            />
          )),
        )}
      </Animated.View>
      {branches.map(({ tie, y }) => (
        <PlacedCard
          key={tie.id}
          {...{ competition, lookup, grid, faceOf, tie, y }}
          slide={departure?.shift.x}
          rise={riseOf(tie, y)}
          isRinged={tie.id === props.markedId}
          litId={path.includes(tie) ? entrantId : undefined}
          onOpen={props.onOpen}
        />
      ))}
    </>
  );
}

interface CardProps extends Pick<Props, 'competition' | 'lookup' | 'grid' | 'faceOf' | 'onOpen'> {
  tie: Tie;
  y: number;
  /** After a move, how far to the side and how far down the card glides in from. */
  slide: number | undefined;
  rise: number;
  isRinged: boolean;
  litId: string | undefined;
}

/** Scrolling changes none of its props, so it draws only the cards that are new. */
const PlacedCard = memo(function PlacedCard(props: CardProps) {
  const { competition, lookup, grid, faceOf, tie, y, slide, rise, ...card } = props;
  const face = faceOf(tie);
  const { height } = face;
  const glide =
    slide !== undefined &&
    arriving({ opacity: 0.4, transform: [{ translateX: slide }, { translateY: rise }] });
  return (
    <Animated.View style={[styles.card, { top: y - height / 2, height }, glide]}>
      <TieCard
        {...face}
        {...card}
        tie={tie}
        isNarrow={grid.isNarrow}
        isDense={grid.isDense}
        spoken={sayResult(lookup, tie) ?? sayPairing(lookup, tie)}
        game={gameOf(competition, lookup, tie)}
      />
    </Animated.View>
  );
});

const styles = StyleSheet.create({
  lines: { position: 'absolute', top: 0, bottom: 0, width: GUTTER },
  card: { position: 'absolute', left: GUTTER, right: 0 },
});
