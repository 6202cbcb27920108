import { ARRANGEMENT_FIELDS, LIMITS, brokenRule, counted, required, resultOfRinks } from '../common';
import { type RowChange, isSameRow } from '../items';
import { rinkPairs } from './results';
import type { Fixture, FixtureDetails, FixtureEdit, HomeOrAway, League, RinkScores, Scheme } from './schemas';
import { isSamePair, pointsByScheme } from './scheme';
import { teamFinder } from './teams';

/** What a league asks of its fixtures. */
export const fixtureRules = (league: Scheme & Pick<League, 'teams'>) => ({
  scheme: league as Scheme,
  teams: teamFinder(league.teams),
});
export type FixtureRules = ReturnType<typeof fixtureRules>;

export type FixtureChange = RowChange<Fixture>;

const NO_RESULT = {
  status: 'scheduled',
  concededBy: null,
  homeShots: null,
  awayShots: null,
  homePoints: null,
  awayPoints: null,
  rinks: null,
} as const;

type ResultColumns = Pick<FixtureDetails, keyof typeof NO_RESULT>;

const PLAIN_FIELDS = Object.keys(NO_RESULT).filter((name) => name !== 'rinks') as (keyof ResultColumns)[];
export const MEETING_FIELDS = [...ARRANGEMENT_FIELDS, 'homeId', 'awayId'] as const;

const isSameRinks = (a: RinkScores | null, b: RinkScores | null) =>
  a?.length === b?.length && (a ?? []).every((rink, index) => b?.[index] && isSameRow(rink, b[index]));

export const isSameResult = (a: ResultColumns, b: ResultColumns) =>
  isSameRow(a, b, PLAIN_FIELDS) && isSameRinks(a.rinks, b.rinks);
export const isSameFixture = (a: FixtureDetails, b: FixtureDetails) =>
  isSameRow(a, b, MEETING_FIELDS) && isSameResult(a, b);

/** Both sides' figures, or undefined if the edit does not mention them. */
function sentPair(edit: FixtureEdit, figure: 'Shots' | 'Points') {
  const home = edit[`home${figure}`];
  const away = edit[`away${figure}`];
  if (home === undefined && away === undefined) return undefined;
  if (home === undefined || away === undefined || (home === null) !== (away === null)) {
    const blank = typeof home === 'number' ? 'away' : 'home';
    throw brokenRule('invalid', `Enter the ${figure.toLowerCase()} for both sides`, blank + figure);
  }
  return [home, away] as const;
}

/** The shots and points that an edit gives. Rinks give the shots, and in a league scored by them the points too. */
function sentFigures(before: ResultColumns, edit: FixtureEdit, scheme: Scheme) {
  const [shots, points] = [sentPair(edit, 'Shots'), sentPair(edit, 'Points')];
  if (!edit.rinks) {
    const isCleared = edit.rinks === null && before.rinks !== null && !shots;
    return { shots: isCleared ? ([null, null] as const) : shots, points };
  }

  const byRinks = scheme.scoring === 'rinks';
  // A game that was played before the number of rinks was changed keeps its own.
  if (byRinks && ![scheme.rinks, before.rinks?.length].includes(edit.rinks.length))
    throw brokenRule('invalid', `Enter the score of ${counted(scheme.rinks, 'rink')}`, 'rinks');
  const result = resultOfRinks(rinkPairs(edit.rinks));
  const { A, B } = result.shots;
  if (Math.max(A, B) > LIMITS.score)
    throw brokenRule('invalid', `The rinks add up to more than ${LIMITS.score} shots`, 'rinks');
  if (shots && shots[0] !== null && (shots[0] !== A || shots[1] !== B))
    throw brokenRule('invalid', `The rinks add up to ${A}–${B}, not ${shots.join('–')}`, 'rinks');

  // Points that follow from the rinks are not stored, so that they also follow a change of rule.
  const [home = null, away = null] = points ?? [];
  const follow =
    home === null || away === null || isSamePair({ A: home, B: away }, pointsByScheme(result, scheme));
  return { shots: [A, B] as const, points: byRinks && follow ? ([null, null] as const) : points };
}

function reviseResult(
  before: ResultColumns,
  edit: FixtureEdit,
  isMoved: boolean,
  scheme: Scheme,
): ResultColumns {
  const { shots, points } = sentFigures(before, edit, scheme);
  const byShots = shots && (shots[0] === null ? 'scheduled' : 'played');
  const status = edit.status ?? (edit.concededBy ? 'conceded' : (byShots ?? before.status));
  // A postponed game is waiting for a date, so a new one puts it back on.
  if (status === 'postponed' && isMoved) return NO_RESULT;
  if (status === 'scheduled') {
    if (!edit.status && typeof points?.[0] === 'number') {
      throw brokenRule('invalid', 'Enter the shots as well as the points', 'homeShots');
    }
    return NO_RESULT;
  }

  const conceder = edit.concededBy === undefined ? before.concededBy : edit.concededBy;
  const concededBy =
    status === 'conceded' ? required(conceder, 'concededBy', 'Say which side conceded') : null;
  if ((status === 'washedOut' || concededBy === 'both') && byShots === 'played')
    throw brokenRule('invalid', 'A game that is washed out, or conceded by both, has no shots', 'homeShots');

  // Figures from a game that was played say nothing about one that was conceded or washed out, nor the other way round.
  const isSameKind =
    concededBy === before.concededBy && (status === 'washedOut') === (before.status === 'washedOut');
  const kept = isSameKind ? before : NO_RESULT;
  const [homeShots, awayShots] = shots ?? [kept.homeShots, kept.awayShots];
  const [homePoints, awayPoints] = points ?? [kept.homePoints, kept.awayPoints];
  // Rinks stay beside totals that are their sums, as when a penalty changes only the points.
  const keptRinks = homeShots === kept.homeShots && awayShots === kept.awayShots ? kept.rinks : null;
  const rinks = concededBy ? null : edit.rinks === undefined ? keptRinks : edit.rinks;
  const result = { status, concededBy, homeShots, awayShots, homePoints, awayPoints, rinks };

  if (status === 'played' && !isSameResult(before, result)) {
    required(homeShots, 'homeShots', 'Enter the shots for both sides');
    if (scheme.scoring === 'entered') required(homePoints, 'homePoints', 'Enter the points for both sides');
    if (scheme.scoring === 'rinks' && !rinks)
      required(homePoints, 'homePoints', 'Without the rinks, enter the points for both sides');
  }
  return result;
}

/** What a fixture says after an edit, or a refusal that names the field at fault. */
export function reviseDetails(
  before: FixtureDetails | undefined,
  edit: FixtureEdit,
  rules: FixtureRules,
): FixtureDetails {
  const date = edit.date === undefined ? before?.date : edit.date;
  if (date === undefined) throw brokenRule('invalid', 'Enter the date', 'date');
  function teamOn(side: HomeOrAway) {
    const [id, name] = [edit[`${side}Id`], edit[side]];
    if (name !== undefined) return rules.teams.require(name, side);
    return rules.teams.withId(
      required(id ?? before?.[`${side}Id`], side, `Choose the ${side} team`),
      `${side}Id`,
    );
  }
  const [home, away] = [teamOn('home'), teamOn('away')];
  if (home === away)
    throw brokenRule('same_team', `${home.name} can't play itself`, edit.away ? 'away' : 'awayId');

  const optional = (key: 'time' | 'venue') => (edit[key] === undefined ? before?.[key] : edit[key]) || null;
  if (edit.time && !date) throw brokenRule('invalid', 'Enter the date as well as the time', 'date');
  return {
    date,
    time: date && optional('time'),
    venue: optional('venue'),
    homeId: home.id,
    awayId: away.id,
    home: home.name,
    away: away.name,
    ...reviseResult(before ?? NO_RESULT, edit, before !== undefined && date !== before.date, rules.scheme),
  };
}

/** The row to store for new details: the next version of `before`, or a first one under `keys`. */
export function changeTo(
  details: FixtureDetails,
  before: Fixture | undefined,
  { id, leagueId }: Pick<Fixture, 'id' | 'leagueId'>,
): FixtureChange {
  const firstDate = before?.movedFrom ?? before?.date ?? details.date;
  const movedFrom = firstDate === details.date ? null : firstDate;
  return { before, after: { id, leagueId, ...details, movedFrom, version: (before?.version ?? 0) + 1 } };
}

export function refuseIfTooMany(fixtureCount: number) {
  if (fixtureCount > LIMITS.leagueFixtures) {
    throw brokenRule(
      'too_many_fixtures',
      `A league has at most ${counted(LIMITS.leagueFixtures, 'fixture')}`,
    );
  }
}

export type Meeting = Pick<FixtureDetails, 'date' | 'homeId' | 'awayId'> & { time?: string | null };

export const meetingKey = ({ date, homeId, awayId }: Meeting) => `${date} ${homeId} ${awayId}`;

/**
 * Hands out each stored fixture once, to the first row that describes it, so that nothing is added twice.
 * A rearranged fixture also answers to the date that it was moved from.
 */
export function fixtureMatcher(stored: Fixture[]) {
  const byKey = new Map<string, Fixture[]>();
  const list = (fixture: Fixture, date: string | null) => {
    const key = meetingKey({ date, homeId: fixture.homeId, awayId: fixture.awayId });
    const listed = byKey.get(key);
    if (listed) listed.push(fixture);
    else byKey.set(key, [fixture]);
  };
  for (const fixture of stored) list(fixture, fixture.date);
  for (const fixture of stored) if (fixture.movedFrom) list(fixture, fixture.movedFrom);

  const taken = new Set<Fixture>();
  return (meeting: Meeting) => {
    const free = byKey.get(meetingKey(meeting))?.filter((fixture) => !taken.has(fixture)) ?? [];
    const match =
      free.find(({ date, time }) => date === meeting.date && time === (meeting.time ?? null)) ?? free[0];
    if (match) taken.add(match);
    return match;
  };
}
