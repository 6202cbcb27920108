import { daysBetween, groupedBy, sayArrangement, sayFullDate } from '@bowls/domain/common';
import {
  type Fixture,
  type FixtureEdit,
  type Meeting,
  datesOf,
  fixtureMatcher,
  hasResult,
  meetingKey,
  sayPairing,
} from '@bowls/domain/league';
import { RESULT_VERB } from '../cells/words';
import { findMoves } from '../games/moves';
import { type Review, optionsOf, sayLines } from '../review';
import type { SidedGame } from './sides';

/** A line that has been read. */
export interface Line extends Meeting {
  place: SidedGame;
  venue?: string;
  result: FixtureEdit;
}

export interface Match {
  line: Line;
  before?: Fixture;
  /** The line has the date that the fixture was moved from, so the list is older than the move. */
  isOutdated?: boolean;
}

// Longer than a winter's break, and shorter than the gap between two seasons.
const DAYS_BETWEEN_SEASONS = 150;

const timedKey = (meeting: Meeting) => `${meetingKey(meeting)} ${meeting.time ?? null}`;

/** "Oak v Elm, Mon 3 May (21–9)": unlike a result's usual words, it shows who was at home. */
export function sayStored(fixture: Fixture) {
  const { status, homeShots, awayShots } = fixture;
  const outcome = status === 'played' ? `${homeShots}–${awayShots}` : status;
  return `${sayPairing(fixture)}, ${sayArrangement(fixture) ?? 'to be arranged'}${status === 'scheduled' ? '' : ` (${outcome})`}`;
}

/** Last season's list has this season's pairings, so it would pass for a list of moves. */
function withinSeason(lines: Line[], fixtures: Fixture[], review: Review) {
  const dates = datesOf(fixtures);
  const [first, last] = [dates[0], dates.at(-1)];
  if (!first || !last) return lines;
  const isOutside = ({ date }: Line) =>
    date !== null && Math.max(daysBetween(date, first), daysBetween(last, date)) > DAYS_BETWEEN_SEASONS;
  const outside = lines.filter(isOutside);
  if (!outside[0]?.date) return lines;
  const answer = review.ask(outside[0].place, {
    id: 'otherSeason',
    text: `${sayLines(outside.map(({ place }) => place))}: ${sayFullDate(outside[0].date)} is far outside this league's season, ${sayFullDate(first)} to ${sayFullDate(last)}. Is it another season's?`,
    options: optionsOf({ yes: 'Yes, pass over such lines', no: 'No, import them' }),
  });
  return answer === 'no' ? lines : lines.filter((line) => !isOutside(line));
}

/** A result is moved unasked only by a line that has the same one. Otherwise the teams may have met again. */
const isPlainMove = ({ result }: Line, stored: Fixture) =>
  !hasResult(stored) ||
  ((result.homeShots ?? null) === stored.homeShots &&
    (result.awayShots ?? null) === stored.awayShots &&
    (result.concededBy ?? null) === stored.concededBy);

const REPORTED = new RegExp(`^(${RESULT_VERB})(,|$)`, 'i');

/** "Elm beat Oak" does not say who was at home, so it takes its sides from that day's fixture. */
function asArranged(line: Line, dated: Set<string>, review: Review): Line {
  if (!REPORTED.test(line.place.cell('notes')) || dated.has(meetingKey(line))) return line;
  const { homeShots, awayShots, homePoints, awayPoints, concededBy } = line.result;
  const turned = { ...line, homeId: line.awayId, awayId: line.homeId };
  if (concededBy || !dated.has(meetingKey(turned))) {
    review.note('Where a line says only who won, the team named first is taken to be at home.');
    return line;
  }
  const shots = homeShots !== undefined && { homeShots: awayShots, awayShots: homeShots };
  const points = homePoints !== undefined && { homePoints: awayPoints, awayPoints: homePoints };
  return { ...turned, result: { ...line.result, ...shots, ...points } };
}

/** Sets each line against the stored fixture that it describes, if there is one. */
export function matchLines(all: Line[], fixtures: Fixture[], review: Review): Match[] {
  const match = fixtureMatcher(fixtures);
  const [timed, dated] = [new Set(fixtures.map(timedKey)), new Set(fixtures.map(meetingKey))];
  const lines = withinSeason(all, fixtures, review).map((line) => asArranged(line, dated, review));
  const closeness = (line: Line) => Number(timed.has(timedKey(line))) + Number(dated.has(meetingKey(line)));
  const byCloseness = groupedBy(lines, closeness);
  // The surest lines choose first, so that a looser one cannot take their fixture.
  const matched = new Map(
    [2, 1, 0].flatMap((rank) => byCloseness.get(rank) ?? []).map((line) => [line, match(line)]),
  );

  const firstDates = new Set(
    fixtures.flatMap((one) => (one.movedFrom ? meetingKey({ ...one, date: one.movedFrom }) : [])),
  );
  const lineOf = new Map<string, number>();
  const distinct = lines.filter((line) => {
    const earlier = lineOf.get(timedKey(line));
    lineOf.set(timedKey(line), earlier ?? line.place.line);
    if (matched.get(line)) return true;
    if (earlier) review.problem(line.place, `This repeats line ${earlier}.`);
    // A list may keep a rained-off game on its first date as well as on its new one.
    return !earlier && !(firstDates.has(meetingKey(line)) && line.result.homeShots === undefined);
  });

  const taken = new Set(matched.values());
  const moves = findMoves(
    distinct.filter((line) => !matched.get(line)),
    fixtures.filter((fixture) => !taken.has(fixture)),
    {
      pairing: ({ homeId, awayId }) => `${homeId} ${awayId}`,
      swapped: ({ homeId, awayId }) => `${awayId} ${homeId}`,
      isPlainMove,
      sayLine: ({ place, date }) =>
        `${place.home.name} v ${place.away.name}${date ? ` on ${sayFullDate(date)}` : ''}`,
      sayStored,
    },
    review,
  );
  return distinct.flatMap((line) => {
    const [same, moved] = [matched.get(line), moves.get(line)];
    // A game that has been arranged since the list was made keeps its date.
    const isOutdated = same ? same.date !== line.date : Boolean(moved?.date) && line.date === null;
    return moved === null ? [] : { line, before: same ?? moved, isOutdated };
  });
}
