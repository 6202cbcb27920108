import type { Tie } from '@bowls/domain/knockout';
import { space } from '@/components/theme';

export interface Round {
  round: number;
  ties: Tie[];
}

/** At the left of each round, for the lines that lead into it. */
export const GUTTER = space.xl;
export const GAP = space.md;
/** How much of the next round shows, to say that there is more to the right. */
const PEEK = 64;
const ROOMY_COLUMN = 240;
/** From 17 entrants, a desktop draws shorter cards, so that 32 take two screens and not four. */
const DENSE_FROM = { rounds: 5, across: 3 };

/** How many rounds stand side by side, and how wide each is. */
export function gridFor(width: number, rounds: number, textScale: number) {
  const fitsWhole = width >= 600 && rounds * 200 * textScale <= width - GUTTER;
  const roomy = Math.floor((width - PEEK) / (ROOMY_COLUMN * textScale));
  const across = fitsWhole ? rounds : Math.min(rounds, roomy || 1);
  // Where even one round is squeezed, only the lines to the next are left in view.
  const spare = across < rounds && roomy > 0 ? PEEK : GUTTER;
  const column = Math.floor(Math.min(400 * textScale, (width - spare) / across));
  const isDense = rounds >= DENSE_FROM.rounds && across >= DENSE_FROM.across;
  const isNarrow = isDense || column - GUTTER < ROOMY_COLUMN * textScale;
  return { across, column, textScale, isNarrow, isDense };
}

export type Grid = ReturnType<typeof gridFor>;

/** A preliminary round lists its byes. A full bracket draws them. */
export const isDrawn = (tie: Tie) => !(tie.isBye && tie.round === 0);

/**
 * The height of each tie's middle, by column and slot. The leading column is packed tight and later ties
 * sit between their feeders, so that no round opens on empty space. A tie that is not shown has none.
 */
export function layOut(
  rounds: Round[],
  lead: number,
  { across, isDense }: Grid,
  heightOf: (tie: Tie) => number,
) {
  const leading = rounds[lead]?.ties ?? [];
  const gap = isDense ? GAP / 2 : GAP;
  const pitchOf = (tie: Tie | undefined) => (tie && isDrawn(tie) ? heightOf(tie) + gap : 0);

  /** Beside a bye, a tie may have to make room for a taller one that it feeds. */
  function roomFor(tie: Tie) {
    const twin = leading[tie.slot ^ 1];
    if (!twin?.isBye) return pitchOf(tie);
    const fed = pitchOf(rounds[lead + 1]?.ties[tie.slot >> 1]);
    if (tie.isBye) return across > 1 || isDrawn(tie) ? Math.max(pitchOf(tie), fed / 2) : 0;
    return Math.max(pitchOf(tie), fed - pitchOf(twin));
  }

  let height = GAP / 2;
  let column = leading.map((tie) => {
    const room = roomFor(tie);
    height += room;
    return room > 0 ? height - room / 2 : undefined;
  });

  const middles = rounds.map(({ ties }, index) => {
    if (index <= lead) return index === lead ? column : [];
    const feeders = column;
    column = ties.map(({ slot }) => {
      const [a, b] = [feeders[slot * 2], feeders[slot * 2 + 1]];
      return a === undefined || b === undefined ? (a ?? b) : (a + b) / 2;
    });
    return column;
  });
  return { middles, height: height + GAP / 2 };
}

export type Layout = ReturnType<typeof layOut>;
