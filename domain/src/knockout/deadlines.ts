import { roundsFor } from './draw';
import type { Knockout } from './knockout';
import { entryCount } from './partners';

type Planned = Pick<Knockout, 'ties' | 'entrants' | 'pots' | 'format' | 'drawPlan'>;
export type RoundSpan = ReturnType<typeof roundsFor>;

/** The first and last rounds of a draw, or of the one that is planned. */
export function roundSpan(competition: Planned): RoundSpan {
  const [first, final] = [competition.ties[0]?.round, competition.ties.at(-1)?.round];
  if (first !== undefined && final !== undefined) return { first, final };
  return roundsFor(entryCount(competition), competition.drawPlan.mode);
}

/** Play-by dates counted back from the final, with null for a round that has none. So they fit a draw of any size. */
export function deadlinesOf(competition: Planned & Pick<Knockout, 'playBy'>) {
  const { first, final } = roundSpan(competition);
  return Array.from({ length: final - first + 1 }, (_, back) => competition.playBy[final - back] ?? null);
}

export type Deadlines = ReturnType<typeof deadlinesOf>;

export const playByFrom = (deadlines: Deadlines, { first, final }: RoundSpan): Knockout['playBy'] =>
  Object.fromEntries(
    deadlines.flatMap((date, back) => (date && final - back >= first ? [[final - back, date]] : [])),
  );

const WEEK_MS = 7 * 86_400_000;
const WEEKS_A_YEAR = 365.25 / 7;

const yearsOn = (deadlines: Deadlines, years: number) =>
  deadlines.map(
    (date) =>
      date &&
      new Date(Date.parse(date) + Math.round(years * WEEKS_A_YEAR) * WEEK_MS).toISOString().slice(0, 10),
  );

/** The dates moved on by whole years, at least `years`, until they are not all past. Each keeps its day of the week. */
export function inSeason(deadlines: Deadlines, today: string, years = 0): Deadlines {
  const moved = yearsOn(deadlines, years);
  const last = moved.find(Boolean);
  return last && last < today ? inSeason(deadlines, today, years + 1) : moved;
}
