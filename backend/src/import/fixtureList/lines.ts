import { LIMITS, brokenRule, counted } from '@bowls/domain/common';
import type { FixtureList, RowDetails } from '@bowls/domain/fixtures';
import { dateWithin, isDayAlone, isSerial, startsWithDay } from '../cells/dates';
import { isBlank, isBye, parseHomeAway, parseOpponent, statusWithin } from '../cells/words';
import { arrangementReader, checkedText } from '../games/arrangements';
import { gameColumnTypes } from '../games/columnTypes';
import type { GameList } from '../games/gameList';
import { type GameRow, readGames } from '../games/readGames';
import { type TeamNames, looseKey, teamNames } from '../games/teamNames';
import { type ImportOptions, type Review, optionsOf, questionId, sayLines } from '../review';

export type Target = Pick<FixtureList, 'season' | 'rows' | 'timeZone'> & { club: string };
export type Line = Pick<RowDetails, 'date' | 'opponent' | 'homeAway'> & {
  time?: string;
  venue?: string;
  place: GameRow;
};

const SIDES = ['home', 'away'] as const;
const MOST_OFFERED = 30;

function seasonList(): GameList {
  // Opponents may be anyone, so their column is known by its heading or as the first that holds words.
  const names = teamNames([]);
  return {
    kind: 'fixtureList',
    names,
    types: gameColumnTypes(names),
    isOfInterest(cells) {
      const text = cells.join('  ');
      const when =
        dateWithin(text) ?? startsWithDay(text) ?? cells.find((cell) => isDayAlone(cell) || isSerial(cell));
      return (
        /\p{L}{3}/u.test(text.replace(when ?? '', '')) && (when !== undefined || cells.some(parseHomeAway))
      );
    },
  };
}

const bothNames = ({ cell }: GameRow, names: TeamNames) =>
  cell('home') && cell('away') ? [cell('home'), cell('away')] : names.split(cell('pairing'));

/** Where both sides are named, the club is one of them. It is likely the name on the most lines. */
function ownName(games: GameRow[], names: TeamNames, given: string, review: Review) {
  const paired = games.filter((game) => bothNames(game, names));
  if (!paired[0]) return undefined;
  const counts = new Map<string, { label: string; count: number }>();
  for (const label of paired.flatMap((game) => bothNames(game, names) ?? []))
    counts.set(looseKey(label), { label, count: (counts.get(looseKey(label))?.count ?? 0) + 1 });
  const commonest = [...counts].sort(([, a], [, b]) => b.count - a.count);
  const inEvery = commonest.filter(([, { count }]) => count >= paired.length).map(([key]) => key);
  const offered = commonest.filter(([key], index) => index < MOST_OFFERED || key === looseKey(given));
  return review.ask(paired[0], {
    id: 'team',
    text: 'This list names both sides. Whose fixtures are wanted?',
    options: offered.map(([value, { label }]) => ({ value, label })),
    likely: counts.has(looseKey(given)) ? looseKey(given) : inEvery.length === 1 ? inEvery[0] : undefined,
  });
}

/** The opponent in a list that names only opponents, and where the game is if the line shows it. */
function opponentIn({ cell }: GameRow, club: string) {
  const { name, homeAway } = parseOpponent(
    cell('opponent') || cell('pairing') || cell('home') || cell('away'),
  );
  const green = looseKey(cell('venue'));
  const byGreen = green ? SIDES[[club, name].map(looseKey).indexOf(green)] : undefined;
  return {
    name,
    side:
      parseHomeAway(cell('homeAway')) ??
      parseHomeAway(cell('venue')) ??
      homeAway ??
      byGreen ??
      SIDES.find(cell),
  };
}

/** The club's own games, each with its opponent. */
function ownGames(all: GameRow[], names: TeamNames, club: string, review: Review) {
  const own = ownName(all, names, club, review);
  const games = all.flatMap((game) => {
    const both = bothNames(game, names);
    if (!both) return { ...game, ...opponentIn(game, club) };
    const at = both.findIndex((name) => looseKey(name) === own);
    return at < 0 ? [] : { ...game, name: both[1 - at] ?? '', side: SIDES[at] };
  });
  if (own && games.length < all.length)
    review.note(`Passed over: ${counted(all.length - games.length, 'game')} between other teams.`);
  return games.filter(({ name }) => !isBye(name));
}

export async function readLines(bytes: Uint8Array, target: Target, options: ImportOptions, review: Review) {
  const list = seasonList();
  const year = options.season ?? target.season;
  const games = ownGames(
    await readGames(bytes, list, year, review),
    list.names,
    options.team ?? target.club,
    review,
  );
  if (games.length > LIMITS.fixtureRows)
    throw brokenRule('too_many', `A list holds at most ${LIMITS.fixtureRows} fixtures. Start another list.`);

  const dates = target.rows.map(({ date }) => date);
  const readArrangement = arrangementReader(games, { year, dates }, target.timeZone, review);
  const unplaced = games.filter(({ side }) => !side);
  const isWanted = (game: GameRow, remark: string) =>
    review.require(game, {
      id: questionId('off', game.dateText, game.cells.join()),
      text: `Line ${game.line} says “${remark}”. Should it be in the list?`,
      options: optionsOf({ yes: 'Yes, import it', no: 'No, leave it out' }),
    }) === 'yes';

  return games.flatMap(
    (game) =>
      review.attempt(game, (): Line | undefined => {
        const { isRearranged, ...arrangement } = readArrangement(game);
        const remark = game.cells
          .slice(game.block.from, game.block.to)
          .find((cell) => ['postponed', 'void'].includes(statusWithin(cell) ?? ''));
        if (remark && !isRearranged && !isWanted(game, remark)) return undefined;
        if (game.name === '' || (isBlank(game.name) && !/^tb/i.test(game.name)))
          throw brokenRule('invalid', 'There is no opponent, or name of an event.');
        const homeAway =
          game.side ??
          (review.require(game, {
            id: 'homeAway',
            text: `${sayLines(unplaced)}, ${unplaced.length > 1 ? 'such as ' : ''}“${game.name}”: at home or away?`,
            options: optionsOf({ home: 'Home', away: 'Away' }),
          }) as RowDetails['homeAway']);
        return { ...arrangement, opponent: checkedText('opponent', game.name), homeAway, place: game };
      }) ?? [],
  );
}
