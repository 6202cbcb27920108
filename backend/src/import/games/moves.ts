import { counted, daysBetween } from '@bowls/domain/common';
import { type Place, type Review, optionValue, optionsOf, questionId } from '../review';

interface Dated {
  /** Null for a game that is to be arranged. */
  date: string | null;
}

export interface MoveRules<Line, Stored> {
  /** The same for two games between the same sides, the same way round. */
  pairing: (game: Line | Stored) => string;
  /** The `pairing` of a line's return game. */
  swapped: (line: Line) => string;
  /** Whether the only fixture that a line can be may be moved without asking. */
  isPlainMove: (line: Line, stored: Stored) => boolean;
  sayLine: (line: Line) => string;
  sayStored: (stored: Stored) => string;
}

const MOST_OFFERED = 5;
// A list of return games would otherwise ask the same thing on every line.
const MOST_ASKED_SINGLY = 3;

/**
 * Finds which lines are stored fixtures that have moved, among the lines and fixtures that nothing else has matched.
 * A line is absent from the answer if it is new, and null while its question is open.
 */
export function findMoves<Line extends Dated & { place: Place }, Stored extends Dated & { id: string }>(
  lines: Line[],
  unmatched: Stored[],
  rules: MoveRules<Line, Stored>,
  review: Review,
) {
  const free = new Map<string, Set<Stored>>();
  for (const stored of unmatched)
    free.set(rules.pairing(stored), (free.get(rules.pairing(stored)) ?? new Set()).add(stored));
  const freeAs = (pairing: string) => [...(free.get(pairing) ?? [])];
  const rivals = new Map<string, number>();
  for (const line of lines) rivals.set(rules.pairing(line), (rivals.get(rules.pairing(line)) ?? 0) + 1);

  const moves = new Map<Line, Stored | null>();
  function take(line: Line, stored: Stored) {
    free.get(rules.pairing(stored))?.delete(stored);
    moves.set(line, stored);
  }
  const isDoubtful = (line: Line) =>
    [rules.pairing(line), rules.swapped(line)].some((key) => free.get(key)?.size);

  for (const line of lines) {
    const pairing = rules.pairing(line);
    if (free.get(pairing)?.size !== 1 || rivals.get(pairing) !== 1) continue;
    const [only] = freeAs(pairing);
    const mayBeSwapped = freeAs(rules.swapped(line)).some(({ date }) => date === line.date);
    if (only && !mayBeSwapped && rules.isPlainMove(line, only)) take(line, only);
  }

  const doubtful = lines.filter((line) => !moves.has(line) && isDoubtful(line));
  const [first] = doubtful;
  if (!first) return moves;
  const forAll =
    doubtful.length <= MOST_ASKED_SINGLY
      ? 'each'
      : review.ask(first.place, {
          id: 'moves',
          text: `${counted(doubtful.length, 'line')}, such as ${rules.sayLine(first)}, have the teams of a fixture that is there already, on another date or the other way round. What are they?`,
          options: optionsOf({
            new: 'All further games',
            nearest: 'All the same games, changed',
            each: 'Ask about each',
          }),
        });

  for (const line of forAll === 'new' ? [] : doubtful) {
    if (!forAll) {
      moves.set(line, null);
      continue;
    }
    const days = ({ date }: Stored) => (date && line.date ? Math.abs(daysBetween(date, line.date)) : 0);
    const offered = [...freeAs(rules.pairing(line)), ...freeAs(rules.swapped(line))]
      .sort((a, b) => days(a) - days(b))
      .slice(0, MOST_OFFERED);

    const answer =
      forAll === 'nearest' || offered.length === 0
        ? (offered.map(optionValue)[0] ?? 'new')
        : review.ask(line.place, {
            id: questionId('move', line.date ?? '', rules.sayLine(line)),
            text: `Is ${rules.sayLine(line)} a fixture that is there already, moved or with home and away swapped?`,
            options: [
              ...offered.map((stored) => ({
                value: optionValue(stored),
                label: `Yes, it replaces ${rules.sayStored(stored)}`,
              })),
              { value: 'new', label: 'No, it is a further game' },
            ],
          });
    const stored = offered.find((one) => optionValue(one) === answer);
    if (stored) take(line, stored);
    else if (!answer) moves.set(line, null);
  }
  return moves;
}
