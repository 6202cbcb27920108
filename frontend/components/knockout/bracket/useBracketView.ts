import { useDeferredValue, useEffect, useLayoutEffect, useMemo, useRef, useState } from 'react';
import { type LayoutChangeEvent, type ScrollView, useWindowDimensions } from 'react-native';
import type Animated from 'react-native-reanimated';
import type { Competition, DrawLookup, Place } from '@bowls/domain/knockout';
import { useTextScale } from '@/components/theme';
import { useToasts } from '@/store/toasts';
import { facesOf } from './face';
import { GAP, type Layout, type Round, gridFor, layOut } from './layout';

export const MOVE_MS = 260;
const SLIDE = 132;
/** About two cards. */
const STEP = 264;
/** How many steps are drawn above and below the view: few while a move is waited for, then enough for a hard fling. */
const SPARE_STEPS = { arriving: 2, settled: 4 };

/** Which tie the view was last brought to. A swipe keeps its tie at the top of the screen. */
interface Anchor extends Place {
  isSwipe?: boolean;
}

/** The view before a move, for the cards to glide from. */
export interface Departure {
  layout: Layout;
  shift: { x: number; y: number };
}

/** Which round leads, how far down the sheet is, and so which part of it needs drawing. */
export function useBracketView(competition: Competition, lookup: DrawLookup, rounds: Round[], start: Place) {
  const window = useWindowDimensions();
  const [{ width, height }, setSize] = useState({ width: window.width, height: window.height });
  const [anchor, setAnchor] = useState<Anchor>(start);
  const [scrolled, setScrolled] = useState<{ anchor: Anchor; y: number }>();
  const [previous, setPrevious] = useState<{ layout: Layout; x: number; y: number }>();
  const downRef = useRef<ScrollView>(null);
  const acrossRef = useRef<Animated.ScrollView>(null);
  const offset = useRef(0);
  // A scroll is reported from another thread, perhaps to a handler from before the last move.
  const leadNow = useRef(0);

  const firstRound = rounds[0]?.round ?? 0;
  const textScale = useTextScale();
  // Every tie is laid out, which is too slow to repeat on each scroll.
  const { grid, faceOf, lastLead, lead, layout } = useMemo(() => {
    const grid = gridFor(width, rounds.length, textScale);
    const faceOf = facesOf(competition, lookup, grid);
    const lastLead = rounds.length - grid.across;
    const lead = Math.min(anchor.round - firstRound, lastLead);
    return { grid, faceOf, lastLead, lead, layout: layOut(rounds, lead, grid, (tie) => faceOf(tie).height) };
  }, [competition, lookup, rounds, width, textScale, anchor.round, firstRound]);

  const column = layout.middles[anchor.round - firstRound] ?? [];
  const middle = column.slice(anchor.slot).find((y) => y !== undefined) ?? layout.height;
  const anchored = lookup.tieAt(anchor);
  const reach = (anchored ? faceOf(anchored).height : 0) / 2 + GAP;
  const isNearTop = middle + reach < height;
  const wanted = anchor.isSwipe ? middle - reach : isNearTop ? 0 : middle - Math.max(height / 3, reach);
  const top = Math.max(0, Math.min(wanted, layout.height - height));
  const left = lead * grid.column;

  // Once the reader has scrolled or swiped, the view is theirs until the next move.
  const hasScrolled = scrolled?.anchor === anchor;
  const restsDown = hasScrolled ? undefined : top;
  useLayoutEffect(() => {
    if (restsDown === undefined) return;
    offset.current = restsDown;
    downRef.current?.scrollTo({ y: restsDown, animated: false });
  }, [anchor, restsDown]);

  const restsAt = anchor.isSwipe ? undefined : left;
  useLayoutEffect(() => {
    leadNow.current = lead;
    if (restsAt !== undefined) acrossRef.current?.scrollTo({ x: restsAt, animated: false });
  }, [anchor, lead, restsAt]);

  useEffect(() => {
    const timer = previous && setTimeout(setPrevious, MOVE_MS * 2, undefined);
    return () => clearTimeout(timer);
  }, [previous]);

  function moveTo(to: Anchor) {
    setPrevious({ layout, x: left, y: offset.current });
    setAnchor(to);
  }

  const step = STEP * grid.textScale;
  const isSettled = useDeferredValue<Anchor | null>(anchor, null) === anchor || hasScrolled;
  const spare = SPARE_STEPS[isSettled ? 'settled' : 'arriving'] * step;
  const y = hasScrolled ? scrolled.y : top;
  const slide = previous && restsAt !== undefined ? Math.sign(left - previous.x) * SLIDE : 0;
  const departure = previous && { layout: previous.layout, shift: { x: slide, y: top - previous.y } };

  return {
    downRef,
    acrossRef,
    grid,
    faceOf,
    layout,
    lead,
    departure,
    round: anchor.round,
    sheetWidth: lastLead * grid.column + width,
    /** The part of the sheet to draw: what is in view, and enough either way that scrolling never outruns it. */
    from: y - spare,
    to: y + height + spare,
    show: ({ round, slot }: Place) => moveTo({ round, slot }),

    onLayout({ nativeEvent: { layout: size } }: LayoutChangeEvent) {
      // A browser measures a screen that is behind another as nothing.
      if (size.width === 0) return;
      // A toast's room comes and goes, and the draw must not move with it.
      setSize({ width: size.width, height: size.height + useToasts.getState().height });
      if (size.width !== width) setAnchor({ round: anchor.round, slot: anchor.slot });
    },

    onScrollDown(to: number) {
      offset.current = to;
      if (Math.abs(to - y) >= step / 2) setScrolled({ anchor, y: to });
    },

    /** A phone cannot scroll to content until it has measured it. */
    onSheetMeasured() {
      downRef.current?.scrollTo({ y: offset.current, animated: false });
      if (restsAt !== undefined) acrossRef.current?.scrollTo({ x: restsAt, animated: false });
    },

    /** The leftmost round in view leads. The branch at the top of the screen stays there. */
    onSwipe(to: number) {
      const next = Math.max(0, Math.min(to, lastLead));
      if (next === leadNow.current) return;
      const leading = layout.middles[lead] ?? [];
      const slot = leading.findIndex((at) => at !== undefined && at > offset.current);
      const inView = slot < 0 ? leading.length - 1 : slot;
      moveTo({
        round: firstRound + next,
        slot: Math.floor(inView * 2 ** (lead - next)),
        isSwipe: true,
      });
    },
  };
}
