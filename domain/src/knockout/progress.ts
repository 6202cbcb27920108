import { capitalised, clubInstant } from '../common';
import { itemPath } from '../items';
import type { Game, GameStatus } from '../reminders';
import { goesBy } from './entryList';
import { type Draw, type DrawLookup, drawLookup, isDecided, isIn, isReady, placeAfter } from './places';
import type { Competition, Entrant, NextTie, ShownTie, Tie } from './schemas';
import { sayPairing, sideName, stageName, stageTitle } from './words';

export const showTie = (tie: Tie, timeZone: string): ShownTie => ({
  scheduledAt: tie.date && tie.time && clubInstant(tie.date, tie.time, timeZone).toISOString(),
  status: isDecided(tie) ? 'played' : tie.date ? 'scheduled' : 'pending',
  ...tie,
});

export const statusOf = (published: boolean, isFinalDecided: boolean): Competition['status'] =>
  !published ? 'draft' : isFinalDecided ? 'complete' : 'published';

/** The draw, opened at one tie. It is the same address for bowlers and admins. */
export const tieLink = (competitionId: string, tieId: string) =>
  `${itemPath('competition', competitionId)}?tie=${tieId}`;

/** `today` is on the club's clock. The play-by date itself is still in time. */
export const isPast = (playBy: string | null | undefined, today: string) => playBy != null && playBy < today;

/** The first tie still to play, or else the final. Its round is the one under way. */
export const currentTie = ({ ties }: Draw) => ties.find((tie) => !isDecided(tie)) ?? ties.at(-1);

/** The next tie that is ready to score, going round to the top if need be, or else one that this will make ready. */
export function nextReadyTie(draw: Draw, tie: Tie) {
  const index = draw.ties.indexOf(tie);
  const ready = [...draw.ties.slice(index + 1), ...draw.ties.slice(0, index)].find(isReady);
  const onward = drawLookup(draw).tieAt(placeAfter(tie));
  return (
    ready ??
    (onward && !isDecided(onward) && (onward.sideAId ?? onward.sideBId) && isReady(tie) ? onward : undefined)
  );
}

/** An entrant's next tie, or the one that was their last. */
export const latestTieOf = ({ ties }: Draw, entrantId: string) =>
  ties.findLast((tie) => isIn(tie, entrantId));

/** The ties that an entrant has reached and, while they are still in, those that lie ahead. */
export function pathOf(draw: Draw, entrantId: string | undefined) {
  const path = draw.ties.filter((tie) => entrantId !== undefined && isIn(tie, entrantId));
  const latest = path.at(-1);
  if (!latest || isDecided(latest)) return path;
  const isAhead = ({ round, slot }: Tie) =>
    round > latest.round && slot === latest.slot >> (round - latest.round);
  return [...path, ...draw.ties.filter(isAhead)];
}

/** "Semi-final v B Jones", "Out in the semi-final", "Champion" */
export function sayStanding(draw: Draw, lookup: DrawLookup, { id, withdrawnIn }: Entrant) {
  const tie = latestTieOf(draw, id);
  if (!tie) return 'Not drawn yet';
  if (withdrawnIn !== null) return 'Withdrawn';
  const stage = stageName(tie.round, lookup.finalRound);
  if (!isDecided(tie))
    return `${capitalised(stage)} v ${sideName(lookup, tie, tie.sideAId === id ? 'B' : 'A')}`;
  return tie.winnerId === id ? 'Champion' : `Out in ${stage.startsWith('round') ? '' : 'the '}${stage}`;
}

export const sayProgress = (played: number, ties: number) => `${played} of ${ties} played`;

/** What is next for each of a bowler's entries. */
export function nextTiesOf(
  competition: Draw & Pick<Competition, 'id' | 'name' | 'format' | 'playBy'>,
  names: string[],
): NextTie[] {
  const lookup = drawLookup(competition);
  return competition.entrants.flatMap(({ id, label, withdrawnIn }) => {
    const isTheirs = withdrawnIn === null && goesBy(names, label, competition.format);
    const tie = isTheirs && latestTieOf(competition, id);
    if (!tie || isDecided(tie)) return [];
    const isChallenger = tie.sideAId === id;
    return {
      competitionId: competition.id,
      tieId: tie.id,
      title: stageTitle(competition.name, lookup, tie),
      opponent: sideName(lookup, tie, isChallenger ? 'B' : 'A'),
      isChallenger,
      playBy: competition.playBy[tie.round] ?? null,
      date: tie.date,
      time: tie.time,
      venue: tie.venue,
    };
  });
}

/** A tie as something to be reminded of, by its own date or else by its round's play-by date. */
export function gameOf(competition: Competition, lookup: DrawLookup, tie: Tie): Game | null {
  const date = tie.date ?? competition.playBy[tie.round];
  if (!date || isDecided(tie)) return null;
  return {
    type: 'tie',
    id: tie.id,
    itemId: competition.id,
    title: sayPairing(lookup, tie),
    detail: [stageTitle(competition.name, lookup, tie), tie.venue].filter(Boolean).join(', '),
    date,
    time: tie.time,
    timeZone: competition.timeZone,
    link: tieLink(competition.id, tie.id),
    isDeadline: tie.date === null,
  };
}

export function tieGame(competition: Competition, tieId: string): GameStatus {
  const tie = competition.ties.find(({ id }) => id === tieId);
  if (!tie) return 'gone';
  return gameOf(competition, drawLookup(competition), tie) ?? (isDecided(tie) ? 'decided' : 'awaitingDate');
}
