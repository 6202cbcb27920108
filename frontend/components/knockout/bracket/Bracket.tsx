import { type ReactNode, type Ref, useImperativeHandle } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import Animated, {
  useAnimatedScrollHandler,
  useAnimatedStyle,
  useReducedMotion,
  useSharedValue,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import {
  type Competition,
  type Place,
  type Tie,
  currentTie,
  drawLookup,
  isDecided,
  pathOf,
  roundName,
  roundNames,
  roundsOf,
} from '@bowls/domain/knockout';
import { TabStrip } from '@/components/common/TabStrip';
import { useRefreshControl } from '../../shell/Screen';
import { useIsCramped } from '../useIsCramped';
import { RoundColumn } from './RoundColumn';
import { RoundHeading } from './RoundHeading';
import { useBracketView } from './useBracketView';

export interface BracketHandle {
  show: (place: Place) => void;
}

interface Props {
  competition: Competition;
  /** Whose way through the draw is picked out. */
  entrantId: string | undefined;
  /** The tie to open on and to ring. Without one the draw opens on the current round. */
  marked: Tie | undefined;
  onOpen: (tie: Tie) => void;
  onRefresh: () => Promise<unknown>;
  /** A button to keep in view above the draw. */
  action: ReactNode;
  /** Goes under the draw, and is told whether the opening round is in view. */
  below: (showsOpeningRound: boolean) => ReactNode;
  ref: Ref<BracketHandle>;
}

/** The rounds side by side. Only the ties near the screen are drawn, however large the draw. */
export function Bracket({ competition, entrantId, marked, onOpen, onRefresh, action, below, ref }: Props) {
  const lookup = drawLookup(competition);
  const rounds = roundsOf(competition.ties);
  const path = pathOf(competition, entrantId);

  const wayInto = (round: number): Place =>
    path.find((tie) => tie.round === round && !tie.isBye) ??
    competition.ties.find((tie) => tie.round === round && !isDecided(tie)) ?? { round, slot: 0 };

  const start = marked ?? wayInto(currentTie(competition)?.round ?? 0);
  const { downRef, acrossRef, ...view } = useBracketView(competition, lookup, rounds, start);
  const { grid, faceOf, layout, lead, show, onSwipe } = view;
  const { column } = grid;
  const refreshControl = useRefreshControl(onRefresh);
  const isCramped = useIsCramped();
  const isStill = useReducedMotion();
  useImperativeHandle(ref, () => ({ show }));

  const x = useSharedValue(lead * column);
  const headings = useAnimatedStyle(() => ({ transform: [{ translateX: -x.get() }] }));
  // A browser reports a scroll again 100 ms after it ends. If a tie has been opened by then, the draw has no
  // size and seems to be at its start, so both handlers pass over that report.
  const onScrollAcross = useAnimatedScrollHandler(({ contentOffset, layoutMeasurement }) => {
    if (layoutMeasurement.width === 0) return;
    // A few pixels' grace, since a snap may come to rest just short.
    const [before, now] = [x.get(), contentOffset.x].map((at) => Math.floor((at + 4) / column));
    x.set(contentOffset.x);
    if (now !== undefined && now !== before) scheduleOnRN(onSwipe, now);
  });

  // With one round in view its tab names it, and the tabs need the whole width.
  const alone = grid.across === 1 ? rounds[lead] : undefined;
  const actsInHeading = alone !== undefined && !isCramped;
  const headingStrip = alone ? (
    <RoundHeading competition={competition} {...alone} isInView isAlone action={actsInHeading && action} />
  ) : (
    <View style={styles.clip}>
      <Animated.View style={[styles.headings, { width: view.sheetWidth }, headings]}>
        {rounds.map(({ round, ties }, index) => (
          <RoundHeading
            key={round}
            {...{ competition, round, ties }}
            width={column}
            isInView={index >= lead && index < lead + grid.across}
          />
        ))}
      </Animated.View>
    </View>
  );

  return (
    <>
      <TabStrip
        label="Rounds"
        action={!actsInHeading && action}
        tabs={rounds.map(({ round, ties }) => ({
          value: round,
          label: round === 0 ? 'Prelim' : roundNames(round, lookup.finalRound).name,
          spoken: roundName(round, lookup.finalRound),
          isDone: ties.every(isDecided),
        }))}
        chosen={view.round}
        onChoose={(round) => show(wayInto(round))}
      />
      {!isCramped && headingStrip}
      <ScrollView
        ref={downRef}
        role="region"
        aria-label="The draw"
        refreshControl={refreshControl}
        // At 16, a browser drops the event of any frame that comes a little early.
        scrollEventThrottle={1}
        onLayout={view.onLayout}
        onScroll={({ nativeEvent: { contentOffset, layoutMeasurement } }) =>
          layoutMeasurement.width > 0 && view.onScrollDown(contentOffset.y)
        }
        onContentSizeChange={view.onSheetMeasured}
      >
        <Animated.ScrollView
          ref={acrossRef}
          horizontal
          // A browser snaps by the first, and a phone by the second.
          pagingEnabled
          snapToInterval={column}
          disableIntervalMomentum
          decelerationRate="fast"
          showsHorizontalScrollIndicator={false}
          scrollEventThrottle={16}
          onScroll={onScrollAcross}
          style={styles.sheet}
          contentContainerStyle={{ width: view.sheetWidth }}
        >
          {rounds.map(({ round, ties }, index) => (
            <View key={round} style={{ width: column, height: layout.height }}>
              {index >= lead && index <= lead + grid.across + 1 && (
                <RoundColumn
                  {...{ competition, lookup, ties, index, grid, faceOf, layout, path, entrantId, onOpen }}
                  from={view.from}
                  to={view.to}
                  markedId={marked?.id}
                  departure={isStill ? undefined : view.departure}
                />
              )}
            </View>
          ))}
        </Animated.ScrollView>
        {isCramped && headingStrip}
        {below(lead === 0)}
      </ScrollView>
    </>
  );
}

const styles = StyleSheet.create({
  clip: { overflow: 'hidden' },
  headings: { flexDirection: 'row' },
  sheet: { flexGrow: 0 },
});
