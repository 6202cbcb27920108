import {
  SIDES,
  type SideKey,
  byName,
  capitalised,
  figuresOf,
  sayArrangement,
  sayDate,
  sayFigure,
  sayInstant,
  sayPair,
  sayParts,
  sayScoreline,
  sayWhen,
} from '../common';
import {
  type DrawLookup,
  drawLookup,
  hasWithdrawn,
  isDecided,
  isReady,
  placeBefore,
  resultOfTie,
  startOf,
} from './places';
import type { Competition, DrawPlan, Tie } from './schemas';

const LAST_STAGES = ['final', 'semi-final', 'quarter-final'];

/** What one tie of a round is called: "preliminary round", "round 2", "semi-final". */
export const stageName = (round: number, finalRound: number) =>
  round === 0 ? 'preliminary round' : (LAST_STAGES[finalRound - round] ?? `round ${round}`);

/** Round 1 has a second name where it is also one of the last three. */
export function roundNames(round: number, finalRound: number) {
  const stage = stageName(round, finalRound);
  const name = stage.endsWith('-final') ? `${stage}s` : stage;
  return round === 1 && LAST_STAGES.includes(stage)
    ? { name: 'Round 1', also: name }
    : { name: capitalised(name) };
}

/** "Round 2", "Semi-finals", "Round 1 (semi-finals)" */
export function roundName(round: number, finalRound: number) {
  const { name, also } = roundNames(round, finalRound);
  return also ? `${name} (${also})` : name;
}

/** "Club Singles, semi-final" */
export const stageTitle = (name: string, lookup: DrawLookup, { round }: Tie) =>
  `${name}, ${stageName(round, lookup.finalRound)}`;

/** "Semi-final, tie 11" */
export const tieTitle = (lookup: DrawLookup, { round, number }: Tie) =>
  capitalised(stageName(round, lookup.finalRound)) + (round === lookup.finalRound ? '' : `, tie ${number}`);

/** The entrant's name, or what stands in for it. */
export function sideName(lookup: DrawLookup, tie: Tie, side: SideKey) {
  const entrant = lookup.entrant(tie[`side${side}Id`]);
  if (entrant) return entrant.label;
  const feeder = lookup.tieAt(placeBefore(tie, side));
  if (!feeder) return 'Bye';
  return isDecided(feeder) ? `Nobody (tie ${feeder.number} scratched)` : `Winner of tie ${feeder.number}`;
}

/** As `sideName`, but "Cal Wyatt or Dee Marsh" while they have still to play for the place. */
export function sayPossibleSide(lookup: DrawLookup, tie: Tie, side: SideKey) {
  const feeder = lookup.tieAt(placeBefore(tie, side));
  if (!feeder || !isReady(feeder)) return sideName(lookup, tie, side);
  return SIDES.map((each) => sideName(lookup, feeder, each)).join(' or ');
}

export const sayPairing = (lookup: DrawLookup, tie: Tie) =>
  `${sideName(lookup, tie, 'A')} v ${sideName(lookup, tie, 'B')}`;

/**
 * How a tie ended, where its two figures do not say it all: "Walkover", "Both scratched", "Sets 7–7, 6–5" or the
 * admin's note. Sets and rinks are given with side `first`'s shots first, to match the figures beside them.
 */
export function sayManner(tie: Tie, first: SideKey = 'A') {
  const { outcome, note, isAutomatic } = tie;
  const result = resultOfTie(tie);
  const parts = result && sayParts(result, first);
  if (parts) return [capitalised(parts), note].filter(Boolean).join('. ');
  if (outcome === 'awarded') return note ?? 'Walkover';
  if (outcome !== 'scratched') return note;
  return `${isAutomatic ? 'Scratched' : 'Both scratched'}${note ? `: ${note}` : ''}`;
}

/** When a tie is to be played, or how it ended. Never blank, so that a result seldom moves the cards below. */
export const sayTieState = (lookup: DrawLookup, tie: Tie) =>
  sayTieDetail(lookup, tie) ??
  (tie.outcome ? 'Played' : isReady(tie) ? 'Top side to offer dates' : 'No date yet');

/** A tie's date, or how it ended. Null where its sides and score say all that is known. */
export function sayTieDetail(lookup: DrawLookup, tie: Tie) {
  const when = tie.date && !tie.isAutomatic ? sayDate(tie.date) : '';
  if (tie.outcome === 'scored' && !sayManner(tie)) return when ? `Played ${when}` : null;
  if (tie.outcome) return [sayManner(tie), when].filter(Boolean).join(' · ');
  const isConceded = SIDES.some((side) => hasWithdrawn(lookup.entrant(tie[`side${side}Id`])));
  if (isConceded) return 'Walkover to come';
  return tie.date ? sayWhen(tie.date, tie.time) : null;
}

/** "A Smith beat B Jones 21–18", or null while the tie is unplayed. */
export function sayResult(lookup: DrawLookup, tie: Tie) {
  const result = resultOfTie(tie);
  if (!result) return null;
  const note = tie.note ? ` (${tie.note})` : '';
  const [a, b] = [lookup.entrant(tie.sideAId)?.label, lookup.entrant(tie.sideBId)?.label];
  if (result.kind === 'scratched') {
    return a && b ? `${a} and ${b} were both scratched${note}` : 'Nobody is left to play this tie';
  }
  if (!a || !b) return `${a ?? b} goes through unopposed`;
  if (result.kind !== 'awarded') return sayScoreline({ A: a, B: b }, result) + note;
  const [winner, loser] = result.to === 'A' ? [a, b] : [b, a];
  return tie.isAutomatic
    ? `${winner} has a walkover, as ${loser} withdrew`
    : `${winner} was awarded the tie against ${loser}${note || ' (walkover)'}`;
}

/** "Final: A Smith beat B Jones 21–18" */
export const sayTieResult = (lookup: DrawLookup, tie: Tie) =>
  `${tieTitle(lookup, tie)}: ${sayResult(lookup, tie)}`;

/** "Semi-final, tie 11 (A Smith v B Jones): Sat 8 May, Rink 3" */
export const sayTieArrangement = (lookup: DrawLookup, tie: Tie) =>
  `${tieTitle(lookup, tie)} (${sayPairing(lookup, tie)}): ${sayArrangement(tie)}`;

export const sayPlayBy = (date: string | null | undefined) => (date ? `Play by ${sayDate(date)}` : null);

/** Who made the draw, when and how. */
export function sayDraw({ draw, timeZone }: Pick<Competition, 'draw' | 'timeZone'>, sayAt = sayInstant) {
  if (!draw) return 'Not drawn yet';
  const how = draw.order === 'random' ? 'at random by' : 'by hand and entered by';
  return `Drawn ${how} ${draw.drawnBy} on ${sayAt(draw.drawnAt, timeZone)}`;
}

/** Who has a bye among these ties, in order of name so that a bowler can find their own. */
export const byeHolders = (lookup: DrawLookup, ties: Tie[]) =>
  ties
    .filter((tie) => tie.isBye)
    .map((tie) => sideName(lookup, tie, 'A'))
    .sort(byName);

/** A round as a message, for members who have no app. */
export function roundAsText(competition: Competition, round: number, club?: string) {
  const lookup = drawLookup(competition);
  const ties = competition.ties.filter((tie) => tie.round === round);
  const games = ties.filter((tie) => !tie.isBye);
  const byes = byeHolders(lookup, ties);
  const sayTie = (tie: Tie) =>
    sayResult(lookup, tie) ??
    [sayPairing(lookup, tie), sayStartScore(tie), sayArrangement(tie)].filter(Boolean).join(' – ');
  return [
    [
      club,
      `${competition.name}: ${roundName(round, lookup.finalRound)}`,
      sayPlayBy(competition.playBy[round]),
    ],
    games.map((tie) => `${tie.number}. ${sayTie(tie)}`),
    [byes.length > 0 && `Byes: ${byes.join('; ')}`],
    [games.some((tie) => !isDecided(tie)) && 'The first-named side is the challenger, and offers dates.'],
  ]
    .map((lines) => lines.filter(Boolean).join('\n'))
    .filter(Boolean)
    .join('\n\n');
}

export const sayPlan = ({ mode, order }: DrawPlan) =>
  `${order === 'random' ? 'at random' : 'in the order listed'}, ${mode === 'full' ? 'as a full bracket' : 'with a preliminary round if needed'}`;

/** The figure beside a side's name: its shots, or the sets that it won. Null if the tie has no score. */
export function sayFigureFor(tie: Tie, side: SideKey) {
  const result = resultOfTie(tie);
  const figures = result && figuresOf(result);
  return figures ? sayFigure(figures[side]) : null;
}

export const winningSide = (tie: Tie): SideKey => (tie.winnerId && tie.winnerId === tie.sideBId ? 'B' : 'A');

/** The shots, or the sets won, with the winner's first. */
export function sayScore(tie: Tie) {
  const result = resultOfTie(tie);
  const figures = result && figuresOf(result);
  return figures ? sayPair(figures, winningSide(tie)) : null;
}

/** "Starts 0–2", for where the two sides are in view in their order. A walkover had no start. */
export function sayStartScore(tie: Tie) {
  const start = startOf(tie);
  return start && (tie.outcome ?? 'scored') === 'scored' ? `Starts ${sayPair(start)}` : null;
}
