import { brokenRule } from '@bowls/domain/common';
import {
  type Fixture,
  type FixtureChange,
  type FixtureRules,
  type League,
  changeTo,
  fixtureRules,
  isSameFixture,
  refuseIfTooMany,
  reviseDetails,
  sayFixture,
} from '@bowls/domain/league';
import { newFixtureId } from '../../database/league/ids';
import { type ImportOptions, Review, sayLines } from '../review';
import { type Previewed, noteCautions, noteDoubleGames, queryPointsAsShots } from './cautions';
import { readLines } from './lines';
import { type Line, type Match, matchLines, sayStored } from './matching';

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
