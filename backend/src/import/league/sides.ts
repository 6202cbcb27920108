import { distance } from 'fastest-levenshtein';
import { type Side, counted } from '@bowls/domain/common';
import type { HomeOrAway } from '@bowls/domain/league';
import { isBlank, isBye, parseHomeAway, parseOpponent, statusWithin } from '../cells/words';
import type { GameRow } from '../games/readGames';
import { type TeamNames, looseKey } from '../games/teamNames';
import { type Review, invalid, listed, optionValue, questionId } from '../review';

interface Sides {
  home: Side;
  away: Side;
  /** In a club's own list, the side that the club is. */
  own?: HomeOrAway;
}

export type SidedGame = GameRow & Sides;

const STRANGER = 'none';

/** Finds each line's two teams. Rests, and other divisions' games, are passed over. */
export function withSides(games: GameRow[], names: TeamNames, ownName: string | undefined, review: Review) {
  const options = (teams: Side[]) => teams.map((team) => ({ value: optionValue(team), label: team.name }));
  const chosen = (answer?: string) => names.teams.find((team) => optionValue(team) === answer);
  const idOf = (name: string) => questionId('team', looseKey(name));
  const known = (name: string) => names.find(name) ?? chosen(review.choices.answers[idOf(name)]);
  const strangers: string[] = [];

  function teamCalled(game: GameRow, name: string) {
    const team = names.find(name);
    if (team) return team;
    const unlikeness = (other: Side) => distance(looseKey(name), looseKey(other.name));
    return chosen(
      review.require(game, {
        id: idOf(name),
        text: `“${name}” is not a team in this league. Which team is this?`,
        options: [
          ...options(names.teams.toSorted((a, b) => unlikeness(a) - unlikeness(b))),
          { value: STRANGER, label: 'None: pass over its games' },
        ],
      }),
    );
  }

  function opponentOf({ cell }: GameRow) {
    const text = cell('opponent');
    const placed = parseOpponent(text);
    const isWholeName = !names.find(placed.name) && names.find(text);
    const { name, homeAway } = isWholeName ? { name: text, homeAway: undefined } : placed;
    return { name, homeAway: parseHomeAway(cell('homeAway')) ?? parseHomeAway(cell('venue')) ?? homeAway };
  }

  const opponents = new Set(games.map((game) => known(opponentOf(game).name)));
  const absent = names.teams.filter((team) => !opponents.has(team));
  const likelyOwn = ownName ? names.find(ownName) : absent.length === 1 ? absent[0] : undefined;
  const ownTeam = (game: GameRow) =>
    chosen(
      review.require(game, {
        id: 'team',
        text: 'This list names only opponents. Whose list is it?',
        options: options(absent.length > 0 ? absent : names.teams),
        likely: likelyOwn && optionValue(likelyOwn),
      }),
    );

  const namesOurTeam = games.some(({ cell }) => known(cell('ownTeam')));

  function ofOwnList(game: GameRow) {
    const { name, homeAway } = opponentOf(game);
    if (isBlank(name) || (isBye(name) && !names.find(name))) return undefined;
    const named = game.cell('ownTeam');
    if (named && !known(named) && !known(name) && namesOurTeam)
      return void strangers.push(`${named} v ${name}`);
    const [team, opponent] = [named ? teamCalled(game, named) : ownTeam(game), teamCalled(game, name)];
    if (!team || !opponent) return void strangers.push(name);
    const green = names.find(game.cell('venue'));
    const own = homeAway ?? (green === team ? 'home' : green === opponent ? 'away' : undefined);
    if (!own) throw invalid('It does not say whether the game is at home or away. Add H or A.');
    return own === 'home' ? { home: team, away: opponent, own } : { home: opponent, away: team, own };
  }

  function namesOf({ cell }: GameRow) {
    const both = cell('pairing') || (cell('away') ? '' : cell('home'));
    return names.split(both) ?? [cell('home') || both, cell('away')];
  }

  function ofBothSides(game: GameRow, asksAnyway: boolean) {
    const typed = namesOf(game);
    const [home = '', away = ''] = typed;
    const own = game.cells.slice(game.block.from, game.block.to);
    if (typed.some((name) => isBye(name) && !names.find(name))) return undefined;
    if (own.filter(Boolean).length === 1 && !away)
      throw invalid('This is not a game that can be read. Write it like “3 May Oak 61-55 Elm”.');
    if (!typed.some(known) && !asksAnyway) {
      if (names.countIn(own) > 1 && (!home || !away || own.filter(names.find).length > 1))
        throw invalid('The teams are not in their columns. Line them up with the other games.');
      return void strangers.push(`${home} v ${away}`);
    }
    if (!away && own.some((cell) => /^(bye|rest|free|no )/i.test(cell) && isBye(cell))) return undefined;
    for (const [side, name] of Object.entries({ home, away }))
      if (!names.find(name) && (isBlank(name) || statusWithin(name)))
        throw invalid(`There is no ${side} team.`);
    const [homeTeam, awayTeam] = [teamCalled(game, home), teamCalled(game, away)];
    return homeTeam && awayTeam
      ? { home: homeTeam, away: awayTeam }
      : void strangers.push(`${home} v ${away}`);
  }

  // Where no line has a team of ours, the list may be ours under other names.
  const isAllStrangers = !games.some((game) => namesOf(game).some(names.find));
  const sided = games.flatMap((game): SidedGame[] => {
    const sides = review.attempt(game, (): Sides | undefined =>
      game.cell('opponent') ? ofOwnList(game) : ofBothSides(game, isAllStrangers),
    );
    return sides ? [{ home: sides.home, away: sides.away, own: sides.own, ...game }] : [];
  });
  if (strangers.length > 0) {
    const examples = listed([...new Set(strangers)].slice(0, 3));
    review.note(
      `Passed over: ${counted(strangers.length, 'game')} of teams that are not in this league, such as ${examples}.`,
    );
  }
  return sided;
}
