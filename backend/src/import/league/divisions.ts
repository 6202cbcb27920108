import { counted } from '@bowls/domain/common';
import type { League } from '@bowls/domain/league';
import type { GameRow } from '../games/readGames';
import { type TeamNames, looseKey } from '../games/teamNames';
import { type Review, optionValue, questionId } from '../review';

/** A league that a list is read against. */
export interface Division {
  league: League;
  names: TeamNames;
}

const OTHER = 'none';

/** "Division A", "Div. A" and "A" have one key. */
const divisionKey = (name: string) =>
  looseKey(name.replace(/\b(div(ision)?|section)\b\.?/i, '')) || looseKey(name);

/** Shares out a list's games: by its Division column, or failing that by their teams. */
export function byDivision(games: GameRow[], divisions: Division[], review: Review) {
  const keys = divisions.map(({ league }) => divisionKey(league.name));
  const named = (game: GameRow) => {
    const text = game.cell('division');
    return text ? divisions.filter((_, index) => keys[index] === divisionKey(text)) : [];
  };
  const isAnyNamed = games.some((game) => named(game).length > 0);

  function divisionOf(game: GameRow) {
    const [text, [called, namesake]] = [game.cell('division'), named(game)];
    if (called && !namesake) return called;
    // One league takes what it recognises, unless the list says which lines are its own.
    if (divisions.length === 1) return text && isAnyNamed ? undefined : divisions[0];

    const teams = (['home', 'away', 'pairing', 'opponent'] as const).map(game.cell);
    const counts = divisions.map(({ names }) => names.countIn(teams));
    const likeliest = divisions.filter((_, index) => counts[index] === Math.max(...counts));
    if (!counts.some(Boolean) && !text) return undefined;
    if (likeliest.length === 1 && !(text && isAnyNamed)) return likeliest[0];
    const answer = review.require(game, {
      id: questionId('division', text || teams.join()),
      text: text
        ? `Which division is “${text}”?`
        : `Line ${game.line} could be in more than one division. Which is it?`,
      options: [
        ...divisions.map(({ league }) => ({ value: optionValue(league), label: league.name })),
        { value: OTHER, label: 'None: pass over its games' },
      ],
    });
    return divisions.find(({ league }) => optionValue(league) === answer);
  }

  const places = games.map((game) => review.attempt(game, () => divisionOf(game) ?? OTHER));
  const others = places.filter((place) => place === OTHER).length;
  if (others > 0) review.note(`Passed over: ${counted(others, 'game')} of other divisions.`);
  return divisions.map((division) => ({
    ...division,
    games: games.filter((_, index) => places[index] === division),
  }));
}
