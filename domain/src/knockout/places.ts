import {
  type Pair,
  type Played,
  type Result,
  SIDES,
  type SideKey,
  groupedBy,
  pairOf,
  winnerOf,
} from '../common';
import type { Entrant, HandicapRule, Part, Scoring, Tie } from './schemas';

/** A draw, or as much of one as a result can reach: see `placesAround`. Ties are by round and then slot. */
export interface Draw {
  entrants: Entrant[];
  ties: Tie[];
  /** By default, shots and no handicaps. */
  scoring?: Scoring;
  handicaps?: HandicapRule | null;
}

export type Place = Pick<Tie, 'round' | 'slot'>;

const placeKey = ({ round, slot }: Place) => `${round}.${slot}`;

export const placeAfter = ({ round, slot }: Place): Place => ({ round: round + 1, slot: slot >> 1 });

export const placeBefore = ({ round, slot }: Place, side: SideKey): Place => ({
  round: round - 1,
  slot: slot * 2 + SIDES.indexOf(side),
});

/** A tie's way to the final, and the ties that feed each step of it. */
export function placesAround(place: Place, finalRound: number): Place[] {
  const feeders = SIDES.map((side) => placeBefore(place, side));
  return [...feeders, ...(place.round < finalRound ? placesAround(placeAfter(place), finalRound) : [place])];
}

/** Look-ups into a draw, to be made once and used for many ties. */
export function drawLookup({ entrants, ties, scoring = 'shots', handicaps = null }: Draw) {
  const entrantsById = new Map(entrants.map((entrant) => [entrant.id, entrant]));
  const tiesByPlace = new Map(ties.map((tie) => [placeKey(tie), tie]));
  return {
    scoring,
    handicaps,
    finalRound: ties.at(-1)?.round ?? 0,
    entrant: (id: string | null) => entrantsById.get(id ?? ''),
    tieAt: (place: Place) => tiesByPlace.get(placeKey(place)),
  };
}

export type DrawLookup = ReturnType<typeof drawLookup>;

/** The ties of each round, opening round first. */
export const roundsOf = <Row extends Place>(ties: Row[]) =>
  [...groupedBy(ties, ({ round }) => round)].map(([round, inRound]) => ({ round, ties: inRound }));

export const isDecided = (tie: Tie) => tie.isBye || tie.outcome !== null;

/** The result was entered by an admin, and is not one that follows from others. */
export const isEntered = (tie: Tie) => tie.outcome !== null && !tie.isAutomatic;

export const isReady = (tie: Tie) => !isDecided(tie) && tie.sideAId !== null && tie.sideBId !== null;

export const isIn = (tie: Tie, entrantId: string) => tie.sideAId === entrantId || tie.sideBId === entrantId;

export const hasWithdrawn = (entrant: Entrant | undefined) => entrant?.withdrawnIn != null;

export const pairOfPart = ({ a, b }: Part): Pair => ({ A: a, B: b });

function scoreOfTie({ scoreA, scoreB, sets, tieBreak, rinks }: Tie): Played | undefined {
  if (sets)
    return {
      kind: 'sets',
      sets: sets.map(pairOfPart),
      tieBreak: tieBreak ? pairOfPart(tieBreak) : undefined,
    };
  const shots = pairOf(scoreA, scoreB);
  return (
    shots && (rinks ? { kind: 'rinks', rinks: rinks.map(pairOfPart), shots } : { kind: 'scored', shots })
  );
}

export function resultOfTie(tie: Tie): Result | null {
  const played = scoreOfTie(tie);
  const winner = tie.winnerId === tie.sideAId ? 'A' : 'B';
  if (played) return winnerOf(played) === winner ? played : { ...played, named: winner };
  if (tie.outcome === 'awarded') return { kind: 'awarded', to: winner };
  return tie.outcome && { kind: 'scratched' };
}

/** The admin named a winner whom the score does not favour. */
export function hasNamedWinner(tie: Tie) {
  const result = resultOfTie(tie);
  return result !== null && 'named' in result;
}

/** How a tie is scored: as it was played, or else as its competition now is. */
export const scoringOf = (lookup: Pick<DrawLookup, 'scoring'>, { sets, rinks, outcome }: Tie): Scoring =>
  sets ? 'sets' : rinks ? 'rinks' : outcome === 'scored' ? 'shots' : lookup.scoring;

export const startOf = ({ startA, startB }: Tie) => pairOf(startA, startB);
