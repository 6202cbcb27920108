import { todayIn } from '@bowls/domain/common';
import {
  type Competition,
  type DrawLookup,
  type Tie,
  isDecided,
  isPast,
  sayFigureFor,
  sayStartScore,
  sayTieDetail,
  sayTieState,
  sideName,
} from '@bowls/domain/knockout';
import { TARGET, space } from '@/components/theme';
import { GUTTER, type Grid } from './layout';

/** The end of an unplayed tie's foot is kept for Remind me. On a dense card it is the end of the names. */
export const BESIDE_BUTTON = TARGET - space.sm;
export const DENSE_BESIDE_BUTTON = space.xxl;
const BORDERS = 2;
const TICK = 22;
const DIGIT = 11;
const TAG = { size: 12, line: 16 };
const SMALL = { size: 14, line: 20 };
const BODY = { size: 16, line: 24 };

/** In ems, and a little over for the bold face, since a spare line is better than a lost one. */
const emsOf = (word: string) => word.length * 0.54 + (word.match(/[A-Zmw]/g)?.length ?? 0) * 0.2;
const SPACE = 0.26;

/** How many lines a text takes, wrapped at its spaces. */
function linesOf(text: string, ems: number) {
  let [lines, used] = [0, Infinity];
  for (const word of text.split(' ').filter(Boolean).map(emsOf)) {
    const fits = used + SPACE + word <= ems;
    lines += fits ? 0 : Math.ceil(word / ems);
    used = fits ? used + SPACE + word : word % ems;
  }
  return lines;
}

/** What each card says, and its height. That is reckoned from the words, so a draw is laid out without measuring it. */
export function facesOf(competition: Competition, lookup: DrawLookup, grid: Grid) {
  const { column, textScale, isNarrow, isDense } = grid;
  const today = todayIn(competition);
  const [margin, padding, footType] = isDense ? [space.sm, space.xs, TAG] : [space.md, space.sm, SMALL];
  const inside = column - GUTTER - 2 * margin - BORDERS;
  const linesIn = (text: string, width: number, { size }: typeof BODY) =>
    linesOf(text, Math.max(1, width / (size * textScale)));

  return (tie: Tie) => {
    const type = isNarrow ? SMALL : BODY;
    const [figureA, figureB] = [sayFigureFor(tie, 'A'), sayFigureFor(tie, 'B')];
    const digits = Math.max(2, figureA?.length ?? 0, figureB?.length ?? 0);
    const hasButton = !isDecided(tie) && Boolean(tie.date ?? competition.playBy[tie.round]);
    const besideName = isDecided(tie)
      ? space.xs + digits * DIGIT * textScale
      : isDense && hasButton
        ? DENSE_BESIDE_BUTTON - margin
        : 0;
    const nameWidth = (id: string | null) => inside - besideName - (id && id === tie.winnerId ? TICK : 0);
    const [nameA, nameB] = [sideName(lookup, tie, 'A'), sideName(lookup, tie, 'B')];
    const [linesA, linesB] = [
      linesIn(nameA, nameWidth(tie.sideAId), type),
      linesIn(nameB, nameWidth(tie.sideBId), type),
    ];
    const sideHeight = (lines: number) => Math.max(isDense ? 0 : 36, padding + lines * type.line * textScale);

    const isOverdue = !isDecided(tie) && isPast(competition.playBy[tie.round], today);
    const title = [`Tie ${tie.number}`, isOverdue && 'Overdue', sayStartScore(tie), tie.venue]
      .filter(Boolean)
      .join(' · ');
    const state = isDense ? (sayTieDetail(lookup, tie) ?? '') : sayTieState(lookup, tie);
    const footWidth = inside - (hasButton && !isDense ? BESIDE_BUTTON - margin : 0);
    const [titleLines, stateLines] = [
      linesIn(title, footWidth, footType),
      linesIn(state, footWidth, footType),
    ];
    const foot = padding + (titleLines + stateLines) * footType.line * textScale;

    const [heightA, heightB] = [sideHeight(linesA), sideHeight(linesB)];
    const height = BORDERS + heightA + (tie.isBye ? space.sm : heightB + foot);
    return {
      nameA,
      nameB,
      figureA,
      figureB,
      linesA,
      linesB,
      heightA,
      heightB,
      title,
      titleLines,
      state,
      stateLines,
      isOverdue,
      height,
    };
  };
}

export type Face = ReturnType<ReturnType<typeof facesOf>>;
