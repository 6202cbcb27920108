import { type Side, brokenRule, nameKey, sayDate } from '@bowls/domain/common';
import type { LineEffect } from '@bowls/domain/imports';
import {
  type Fixture,
  type FixtureChange,
  type FixtureDetails,
  type FixtureRules,
  type League,
  changeTo,
  datesOf,
  fixtureRules,
  isGoingAhead,
  isSameFixture,
  meetingKey,
  refuseIfTooMany,
  reviseDetails,
  sayFixture,
} from '@bowls/domain/league';
import { newFixtureId } from '../../database/league/ids';
import { dateWithin, startsWithDay } from '../cells/dates';
import { VERSUS } from '../cells/words';
import { arrangementReader, venueOf } from '../games/arrangements';
import { gameColumnTypes } from '../games/columnTypes';
import { type GameList, isStanding } from '../games/gameList';
import { readGames } from '../games/readGames';
import { teamNames } from '../games/teamNames';
import { type ImportOptions, Review, listed, optionsOf, sayLines } from '../review';
import { byDivision } from './divisions';
import { type Line, type Match, matchLines, sayStored } from './matching';
import { resultReader } from './results';
import { withScoreColumns } from './scoreColumns';
import { type SidedGame, withSides } from './sides';

type Previewed = FixtureDetails & LineEffect;

const LEAST_ALIKE = 2;
const LEAST_SMALL = 4;
const MOST_POINTS = 20;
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
async function readLines(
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
  const busy = new Set<string>();

  function whenAndWhere(game: SidedGame) {
    if (TO_BE_ARRANGED.test(game.dateText)) return { date: null, venue: venueOf(game), isRearranged: false };
    const arrangement = readArrangement(game);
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

/** The same game with home and away exchanged, each team keeping its own figures. */
const turnedRound = (fixture: Fixture): Fixture => ({
  ...fixture,
  venue: null,
  homeShots: fixture.awayShots,
  awayShots: fixture.homeShots,
  homePoints: fixture.awayPoints,
  awayPoints: fixture.homePoints,
  rinks: fixture.rinks?.map(({ home, away }) => ({ home: away, away: home })) ?? null,
  concededBy:
    fixture.concededBy && ({ home: 'away', away: 'home', both: 'both' } as const)[fixture.concededBy],
});

function detailsOf({ line, before, isOutdated }: Match, rules: FixtureRules) {
  const { date, time, venue, homeId, awayId, result } = line;
  const isOff = result.status === 'postponed';
  // A list made before the fixture was rearranged does not move it back, or call it off again.
  const edit = isOutdated ? (isOff ? {} : result) : { date, time, venue, homeId, awayId, ...result };
  const base = before && before.homeId !== homeId ? turnedRound(before) : before;
  // A new date puts a postponed game back on, unless the line says that it is off on that date too.
  const details = reviseDetails(base && isOff && !isOutdated ? { ...base, date } : base, edit, rules);
  if (
    isOff &&
    (result.homeShots || result.awayShots || result.rinks) &&
    !(before && isSameFixture(before, details))
  )
    throw brokenRule(
      'invalid',
      'It has a score, but says that the game is postponed. Remove one or the other.',
    );
  return details;
}

/** Points share out one small total in every game, less any penalty, which shots hardly ever do. */
function queryPointsAsShots(lines: Line[], review: Review) {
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
function noteCautions(lines: Previewed[], { scoring }: League, review: Review) {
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
function noteDoubleGames({ fixtures }: League, changes: FixtureChange[], review: Review) {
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

function planLines(league: League, lines: Line[], review: Review) {
  const rules = fixtureRules(league);
  const matches = matchLines(lines, league.fixtures, review);
  const changes: FixtureChange[] = [];

  const fixtures = matches.flatMap((match): Previewed[] => {
    const { before } = match;
    const { line } = match.line.place;
    const details = review.attempt(match.line.place, () => detailsOf(match, rules));
    if (!details) return [];
    if (before && isSameFixture(before, details)) return [{ line, effect: 'same', ...details }];
    changes.push(changeTo(details, before, { id: before?.id ?? newFixtureId(), leagueId: league.id }));
    if (!before) return [{ line, effect: 'new', ...details }];
    const isMoved = (['date', 'time', 'venue', 'homeId'] as const).some(
      (name) => before[name] !== details[name],
    );
    return [
      { line, effect: 'changed', was: isMoved ? sayStored(before) : sayFixture(before, league), ...details },
    ];
  });

  const outdated = matches.filter(({ isOutdated }) => isOutdated).map(({ line }) => line.place);
  if (outdated.length > 0) review.note(`${sayLines(outdated)}: rearranged since, and not moved back.`);
  noteCautions(fixtures, league, review);
  noteDoubleGames(league, changes, review);
  refuseIfTooMany(league.fixtures.length + changes.filter(({ before }) => !before).length);
  return { fixtures: fixtures.map((line) => ({ leagueId: league.id, ...line })), changes };
}

/** What a file would do to some divisions, line by line, and the changes that would do it. */
export async function planDivisions(bytes: Uint8Array, leagues: League[], options: ImportOptions) {
  const review = new Review(options.choices);
  const read = await readLines(bytes, leagues, options, review);
  queryPointsAsShots(
    read.flatMap(({ lines }) => lines),
    review,
  );
  const plans = read.map(({ league, lines }) => planLines(league, lines, review));
  const fixtures = plans.flatMap((plan) => plan.fixtures);
  if (fixtures.length === 0 && review.isClear)
    review.problem(
      { line: 1, cells: [] },
      "No fixtures of this league's teams were found. Each needs a date and both teams.",
    );
  return { preview: review.preview(fixtures), changes: plans.flatMap(({ changes }) => changes) };
}
