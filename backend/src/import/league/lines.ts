import { type Side, brokenRule, nameKey, sayDate } from '@bowls/domain/common';
import { type League, datesOf, refuseIfTooMany } from '@bowls/domain/league';
import { dateWithin, startsWithDay } from '../cells/dates';
import { VERSUS } from '../cells/words';
import { arrangementReader, venueOf } from '../games/arrangements';
import { gameColumnTypes } from '../games/columnTypes';
import { type GameList, isStanding } from '../games/gameList';
import { readGames } from '../games/readGames';
import { teamNames } from '../games/teamNames';
import { type ImportOptions, Review } from '../review';
import { byDivision } from './divisions';
import type { Line } from './matching';
import { resultReader } from './results';
import { withScoreColumns } from './scoreColumns';
import { type SidedGame, withSides } from './sides';

const TO_BE_ARRANGED = /^to be arranged$/i;

function leagueList(teams: Side[]): GameList {
  const names = teamNames(teams);
  return {
    kind: 'league',
    names,
    types: gameColumnTypes(names),
    isOfInterest(cells) {
      const named = names.countIn(cells);
      const isMoreThanName =
        cells.filter(Boolean).length > 1 || cells.some((cell) => dateWithin(cell) ?? VERSUS.test(cell));
      return (
        named > 1 ||
        (named === 1 && (isMoreThanName || cells.some(startsWithDay)) && !isStanding(cells, names))
      );
    },
    refine: withScoreColumns,
  };
}

/** The lines of each of `leagues`. The file is read once, knowing all their teams. */
export async function readLines(
  bytes: Uint8Array,
  leagues: League[],
  { season, team }: ImportOptions,
  review: Review,
) {
  const everyTeam = new Map(leagues.flatMap(({ teams }) => teams.map((one) => [nameKey(one.name), one])));
  const list = leagueList([...everyTeam.values()]);
  const dates = datesOf(leagues.flatMap(({ fixtures }) => fixtures));
  const year = season ?? (dates[0] ? Number(dates[0].slice(0, 4)) : undefined);
  const known = leagues.map((league) => ({
    league,
    names: leagues.length > 1 ? teamNames(league.teams) : list.names,
  }));
  const rows = await readGames(bytes, list, year, review);
  const divisions = byDivision(rows, known, review).map((division) => ({
    ...division,
    games: withSides(division.games, division.names, team, review),
  }));
  refuseIfTooMany(divisions.reduce((sum, { games }) => sum + games.length, 0));
  const places = new Map(rows.map(({ cell }, index) => [cell, index]));
  const placeOf = ({ cell }: SidedGame) => places.get(cell) ?? 0;
  // Years are worked out from the order of the list.
  const inFileOrder = divisions.flatMap(({ games }) => games).sort((a, b) => placeOf(a) - placeOf(b));
  const readArrangement = arrangementReader(
    inFileOrder,
    { year, dates },
    leagues[0]?.timeZone ?? 'UTC',
    review,
  );
  const isAnyBorrowed = inFileOrder.some(({ isDateBorrowed }) => isDateBorrowed);
  const busy = new Set<string>();

  function whenAndWhere(game: SidedGame) {
    if (TO_BE_ARRANGED.test(game.dateText)) return { date: null, venue: venueOf(game), isRearranged: false };
    const arrangement = readArrangement(game);
    if (!isAnyBorrowed) return arrangement;
    const engagements = [game.home, game.away].map(
      ({ id }) => `${arrangement.date} ${arrangement.time} ${id}`,
    );
    if (game.isDateBorrowed && engagements.some((one) => busy.has(one))) {
      const message = `There is no date, and one of these teams already plays on ${sayDate(arrangement.date)}.`;
      throw brokenRule('invalid', message);
    }
    for (const one of engagements) busy.add(one);
    return arrangement;
  }

  return divisions.map(({ league, names, games }) => {
    const readResult = resultReader(games, names, review);
    const lines = games.flatMap(
      (game) =>
        review.attempt(game, (): Line => {
          const { isRearranged, ...arrangement } = whenAndWhere(game);
          const result = readResult(game);
          if (isRearranged && result.status === 'postponed') delete result.status;
          return { place: game, homeId: game.home.id, awayId: game.away.id, result, ...arrangement };
        }) ?? [],
    );
    return { league, lines };
  });
}
