import { sayDate } from '@bowls/domain/common';
import type { LineEffect } from '@bowls/domain/imports';
import {
  type Fixture,
  type FixtureChange,
  type FixtureDetails,
  type League,
  isGoingAhead,
  meetingKey,
} from '@bowls/domain/league';
import { Review, listed, optionsOf, sayLines } from '../review';
import type { Line } from './matching';

export type Previewed = FixtureDetails & LineEffect;

const LEAST_ALIKE = 2;
const LEAST_SMALL = 4;
const MOST_POINTS = 20;

/** Points share out one small total in every game, less any penalty, which shots hardly ever do. */
export function queryPointsAsShots(lines: Line[], review: Review) {
  const scored = lines.filter(
    ({ result }) => typeof result.homeShots === 'number' && result.homePoints === undefined,
  );
  const totals = new Set(scored.map(({ result }) => (result.homeShots ?? 0) + (result.awayShots ?? 0)));
  const largest = Math.max(...totals);
  const isTooFew = scored.length < (totals.size === 1 ? LEAST_ALIKE : LEAST_SMALL);
  if (!scored[0] || isTooFew || largest === 0 || largest > MOST_POINTS) return;
  review.ask(scored[0].place, {
    id: 'pointsAsShots',
    text: `Every score adds up to ${largest}${totals.size > 1 ? ' or less' : ''}, as points would, but they are being read as shots. Change that under Columns, or carry on.`,
    options: optionsOf({ shots: 'They are shots' }),
  });
}

/** Lines that can be read, but may not do what their typist expects. */
export function noteCautions(lines: Previewed[], { scoring }: League, review: Review) {
  function caution(applies: (line: Previewed) => boolean, words: string) {
    const found = lines.filter((line) => line.effect !== 'same' && applies(line));
    if (found.length > 0) review.note(`${sayLines(found)}: ${words}`);
  }
  caution(
    ({ status, homeShots }) => status === 'void' && homeShots !== null,
    'the score will not count, since the game is void.',
  );
  caution(
    ({ homePoints, status }) => scoring === 'shots' && homePoints !== null && status !== 'washedOut',
    'the points will not count, since this league gives points from the shots. Edit league can change that.',
  );
}

/** A team that the import leaves with two games at once. */
export function noteDoubleGames({ fixtures }: League, changes: FixtureChange[], review: Review) {
  const placed = new Set(
    changes
      .filter(({ before, after }) => !before || meetingKey(before) !== meetingKey(after))
      .map(({ after }) => after),
  );
  const games = new Map([...fixtures, ...changes.map(({ after }) => after)].map((game) => [game.id, game]));
  const earlier = new Map<string, Fixture>();
  const doubles = new Set<string>();
  for (const game of games.values()) {
    if (!game.date || !isGoingAhead(game)) continue;
    for (const side of ['home', 'away'] as const) {
      const key = `${game.date} ${game.time} ${game[`${side}Id`]}`;
      const other = earlier.get(key);
      if (other && (placed.has(other) || placed.has(game)))
        doubles.add(`${game[side]} on ${sayDate(game.date)}`);
      earlier.set(key, game);
    }
  }
  if (doubles.size > 0)
    review.note(`Check these, which would have two games at once: ${listed([...doubles])}.`);
}
