import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { typed } from '../../src/forms';
import {
  USUAL_SCHEME,
  dayFrom,
  dayToScore,
  dayToShow,
  fixtureRules,
  leagueGame,
  leagueTable,
  matchDays,
  pointsWarning,
  recentForm,
  reviseDetails,
  roundRobin,
  sayPosition,
} from '../../src/league';

const TEAMS = ['Ash', 'Elm', 'Oak', 'Yew'];
const sides = (names) => names.map((name) => ({ id: `id of ${name}`, name }));
const rules = fixtureRules({ ...USUAL_SCHEME, teams: sides(TEAMS) });
const game = (home, away, homeShots = null, awayShots = null, more = {}) =>
  reviseDetails(undefined, { date: '2027-05-03', home, away, homeShots, awayShots, ...more }, rules);
const tableOf = (fixtures, more = {}) =>
  leagueTable({ ...USUAL_SCHEME, teams: sides(TEAMS), adjustments: [], fixtures, ...more });
const rowOf = (table, team) => table.find((row) => row.team === team);
const sum = (table, key) => table.reduce((total, row) => total + row[key], 0);

const halves = fc.nat(20).map((count) => count / 2);
const anyFixture = fc
  .tuple(
    fc.shuffledSubarray(TEAMS, { minLength: 2, maxLength: 2 }),
    fc.nat(4),
    fc.nat(4),
    fc.record({ homePoints: halves, awayPoints: halves }),
    fc.constantFrom(
      {},
      {},
      {},
      { status: 'void' },
      { status: 'postponed' },
      { status: 'scheduled' },
      { concededBy: 'away' },
    ),
  )
  .map(([[home, away], homeShots, awayShots, points, outcome]) =>
    game(home, away, homeShots, awayShots, { ...points, ...outcome }),
  );
const anySeason = fc.array(anyFixture, { maxLength: 30 });

describe('the table', () => {
  test('does not depend on the order in which teams or results were entered', () => {
    const reordered = anySeason.chain((fixtures) =>
      fc.tuple(fc.constant(fixtures), fc.shuffledSubarray(fixtures, { minLength: fixtures.length })),
    );
    const teamOrder = fc.shuffledSubarray(sides(TEAMS), { minLength: TEAMS.length });
    fc.assert(
      fc.property(
        reordered,
        teamOrder,
        fc.constantFrom('shots', 'entered'),
        ([fixtures, shuffled], teams, scoring) => {
          expect(tableOf(shuffled, { teams, scoring })).toEqual(tableOf(fixtures, { scoring }));
        },
      ),
    );
  });

  test('balances: shots for equal shots against, wins equal losses, and 2/1 gives out a point a game', () => {
    fc.assert(
      fc.property(anySeason, (fixtures) => {
        const table = tableOf(fixtures);
        expect(sum(table, 'shotsFor')).toBe(sum(table, 'shotsAgainst'));
        expect(sum(table, 'won')).toBe(sum(table, 'lost'));
        expect(sum(table, 'points')).toBe(sum(table, 'played'));
        for (const row of table) {
          expect(row.won + row.drawn + row.lost).toBe(row.played);
          expect(row.shotDifference).toBe(row.shotsFor - row.shotsAgainst);
        }
      }),
    );
  });

  test('places each team just below those ahead on points, then difference, then shots for', () => {
    const merit = (row) => row.points * 1e8 + (row.shotDifference + 5000) * 1e4 + row.shotsFor;
    fc.assert(
      fc.property(anySeason, (fixtures) => {
        const table = tableOf(fixtures);
        expect(table.map(merit)).toEqual(table.map(merit).sort((a, b) => b - a));
        for (const row of table)
          expect(row.position).toBe(1 + table.filter((other) => merit(other) > merit(row)).length);
      }),
    );
  });

  test('lets teams that are level on all three share a position, listed by name', () => {
    const table = tableOf([game('Yew', 'Ash', 20, 10), game('Oak', 'Elm', 15, 15)]);
    expect(table.map((row) => `${sayPosition(table, row)} ${row.team}`)).toEqual([
      '1 Yew',
      '2= Elm',
      '2= Oak',
      '4 Ash',
    ]);
  });

  test('counts 0-0 as a draw, and a blank, postponed or void game as nothing', () => {
    const ignored = [
      game('Ash', 'Elm'),
      ...['void', 'postponed'].map((status) => game('Ash', 'Elm', 9, 1, { status })),
    ];
    expect(tableOf(ignored)).toEqual(tableOf([]));
    expect(rowOf(tableOf([game('Ash', 'Elm', 0, 0)]), 'Ash')).toMatchObject({
      played: 1,
      drawn: 1,
      points: 1,
    });
  });

  test('takes entered points, halves included, while wins still come from shots', () => {
    const fixture = game('Ash', 'Elm', 61, 60, { homePoints: 2.5, awayPoints: 3.5 });
    expect(tableOf([fixture], { scoring: 'entered' }).slice(0, 2)).toMatchObject([
      { team: 'Elm', lost: 1, points: 3.5 },
      { team: 'Ash', won: 1, points: 2.5 },
    ]);
    expect(tableOf([fixture])[0]).toMatchObject({ team: 'Ash', points: 2 });
    expect(pointsWarning(fixture)).toMatch(/fewer shots has more points/);
    expect(pointsWarning({ ...fixture, homePoints: 4 })).toBeUndefined();
  });

  test('makes a conceded game a win and a loss, with only the figures that were entered', () => {
    const bare = tableOf([game('Ash', 'Elm', null, null, { concededBy: 'home' })], { scoring: 'entered' });
    expect(rowOf(bare, 'Elm')).toMatchObject({ played: 1, won: 1, shotsFor: 0, points: 2 });
    expect(rowOf(bare, 'Ash')).toMatchObject({ played: 1, lost: 1, points: 0 });

    const ahead = game('Ash', 'Elm', 12, 5, { concededBy: 'home', homePoints: 0, awayPoints: 6 });
    expect(tableOf([ahead], { scoring: 'entered' })[0]).toMatchObject({
      team: 'Elm',
      won: 1,
      shotsFor: 5,
      points: 6,
    });
  });

  test('adds up deductions and bonuses', () => {
    const adjustments = [-3, 0.5].map((points) => ({ teamId: 'id of Ash', points, reason: 'Ruling' }));
    expect(tableOf([game('Ash', 'Elm', 9, 1)], { adjustments }).at(-1)).toMatchObject({
      team: 'Ash',
      points: -0.5,
    });
  });
});

describe('a round robin', () => {
  const plan = { cycles: 1, firstDate: '2027-03-15', daysBetween: 7, skipDates: [] };
  const named = (count) => Array.from({ length: count }, (_, index) => `T${index}`);

  test.each([1, 2])(
    'of %i cycle(s) pairs everyone once a cycle and shares out home games, for 2 to 64 teams',
    (cycles) => {
      for (let count = 2; count <= 64; count++) {
        const teams = named(count);
        const rounds = roundRobin(teams, { ...plan, cycles });
        const perCycle = count % 2 ? count : count - 1;
        const pairs = (count * (count - 1)) / 2;
        expect(rounds).toHaveLength(perCycle * cycles);

        for (const { games, resting } of rounds) {
          const present = [...games.flatMap(({ home, away }) => [home, away]), ...(resting ? [resting] : [])];
          expect(present.sort().join()).toBe(teams.toSorted().join());
        }
        for (let start = 0; start < rounds.length; start += perCycle) {
          const games = rounds.slice(start, start + perCycle).flatMap((round) => round.games);
          expect(games).toHaveLength(pairs);
          expect(new Set(games.map(({ home, away }) => [home, away].sort().join())).size).toBe(pairs);
        }
        const games = rounds.flatMap((round) => round.games);
        expect(new Set(games.map(({ home, away }) => `${home} ${away}`)).size).toBe(pairs * cycles);
        const homeLead = (team) =>
          games.reduce((lead, { home, away }) => lead + (home === team) - (away === team), 0);
        expect(Math.max(...teams.map((team) => Math.abs(homeLead(team))))).toBeLessThanOrEqual(2 - cycles);
      }
    },
  );

  test('of 5 teams is 10 fixtures in 5 rounds, and each team rests once', () => {
    const rounds = roundRobin(named(5), plan);
    expect(rounds.map(({ games }) => games.length)).toEqual([2, 2, 2, 2, 2]);
    expect(rounds.map(({ resting }) => resting).sort()).toEqual(named(5));
  });

  test('keeps its weekday past skipped dates and a change of the clocks', () => {
    const rounds = roundRobin(named(4), { ...plan, skipDates: ['2027-03-22', '2027-03-30'] });
    expect(rounds.map(({ date }) => date)).toEqual(['2027-03-15', '2027-03-29', '2027-04-05']);
  });
});

describe('the calendar', () => {
  const fixtures = [
    game('Ash', 'Yew', null, null, { date: '2027-05-24' }),
    game('Elm', 'Ash', 9, 12, { date: '2027-05-10' }),
    game('Ash', 'Oak', null, null, { date: '2027-05-17' }),
    game('Ash', 'Elm', 3, 20),
  ];
  const days = matchDays(fixtures);

  test('opens on the next date, or the last once the season is over', () => {
    expect(
      ['2027-01-01', '2027-05-17', '2027-05-18', '2028-01-01'].map((today) => dayFrom(days, today).date),
    ).toEqual(['2027-05-03', '2027-05-17', '2027-05-24', '2027-05-24']);
  });

  test('shows the latest results for three days, unless there are games today', () => {
    const opensOn = (today, shown = days) => dayToShow(shown, today).date;
    expect(['2027-05-04', '2027-05-06', '2027-05-07', '2027-05-18'].map((today) => opensOn(today))).toEqual([
      '2027-05-03',
      '2027-05-03',
      '2027-05-10',
      '2027-05-24',
    ]);
    const busy = matchDays([...fixtures, { ...fixtures.at(-1), date: '2027-05-04' }]);
    expect(opensOn('2027-05-04', busy)).toBe('2027-05-04');
  });

  test('offers for scoring the latest night that lacks results', () => {
    expect(['2027-05-11', '2027-05-19', '2027-06-01'].map((today) => dayToScore(days, today).date)).toEqual([
      '2027-05-17',
      '2027-05-17',
      '2027-05-24',
    ]);
  });

  test("gives a team's form oldest first, home or away", () => {
    expect(recentForm(fixtures, 'id of Ash')).toEqual(['lost', 'won']);
  });

  test('offers a reminder only for a game that is going ahead', () => {
    const listed = [fixtures[0], fixtures[1], game('Elm', 'Oak', null, null, { status: 'postponed' })];
    const league = {
      name: 'Triples',
      timeZone: 'UTC',
      fixtures: listed.map((one, id) => ({ ...one, id: `${id}`, leagueId: 'L' })),
    };
    expect(leagueGame(league, '0')).toMatchObject({
      title: 'Ash v Yew',
      date: '2027-05-24',
      link: '/leagues/L/fixtures/0',
    });
    expect(['1', '2', 'gone'].map((id) => leagueGame(league, id))).toEqual([
      'decided',
      'awaitingDate',
      'gone',
    ]);
  });
});

test('a blank box is not 0, and halves can be typed in any usual way', () => {
  expect(['', ' 0 ', '4.5', '4,5', '4½', '½', '1e2', '-1'].map(typed.readFigure)).toEqual([
    null,
    0,
    4.5,
    4.5,
    4.5,
    0.5,
    NaN,
    NaN,
  ]);
});
