import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import {
  LEAVING,
  drawnSections,
  guessGreens,
  nextSeasonLeagues,
  placings,
  planFixtures,
  plannedClashes,
} from '../../src/league';
import { BY_RINKS, game, leagueOf, sides } from './support';

describe('divisions that share greens', () => {
  const PLAN = { cycles: 2, firstDate: '2027-05-03', time: null, daysBetween: 7, skipDates: [] };

  /** `sharing` lists teams by their number across all the divisions. Each run of `perGreen` shares one. */
  function divisionsOf(sizes, sharing, perGreen = 2) {
    let next = 0;
    return sizes.map((size) => {
      const numbers = Array.from({ length: size }, () => next++);
      const greens = numbers.flatMap((number) => {
        const at = sharing.indexOf(number);
        return at < 0
          ? []
          : { teamId: `${number}`, team: `${number}`, green: `Green ${Math.floor(at / perGreen)}` };
      });
      return { teams: sides(numbers.map(String)), greens, fixtures: [] };
    });
  }
  const upTo = (count) => Array.from({ length: count }, (_, index) => index);

  function doubleBookings(planned) {
    const bookings = planned.flatMap(({ league, rounds }) =>
      rounds.flatMap(({ date, games }) =>
        games.map(
          ({ home }) => `${date} ${league.greens.find(({ teamId }) => teamId === home.id)?.green ?? home.id}`,
        ),
      ),
    );
    return bookings.length - new Set(bookings).size;
  }
  const runOf = (rounds, { id }) =>
    rounds
      .map(({ games }) =>
        games.map(({ home, away }) => (home.id === id ? 'H' : away.id === id ? 'A' : '')).join(''),
      )
      .join('');
  const leadOf = (run) => Math.abs(run.replace(/A/g, '').length * 2 - run.length);

  test('any pairing of teams on greens, across 1 to 12 divisions of as many rounds, has no clash', () => {
    const districts = fc
      .tuple(
        fc.integer({ min: 2, max: 7 }),
        fc.array(fc.constantFrom(0, 0, 1), { minLength: 1, maxLength: 12, size: 'max' }),
        fc.constantFrom(0, 0, 1, 5),
      )
      .chain(([half, short, unshared]) => {
        const sizes = short.map((fewer) => 2 * half - fewer);
        const all = upTo(sizes.reduce((sum, size) => sum + size));
        const length = Math.max(0, all.length - unshared);
        return fc.tuple(
          fc.constant(sizes),
          fc.shuffledSubarray(all, { minLength: length, maxLength: length }),
        );
      });
    fc.assert(
      fc.property(districts, fc.constantFrom(1, 2), ([sizes, sharing], cycles) => {
        const planned = planFixtures(divisionsOf(sizes, sharing), { ...PLAN, cycles });
        expect(doubleBookings(planned)).toBe(0);
        for (const { league, rounds } of planned) {
          const size = league.teams.length;
          const pairings = rounds.flatMap(({ games }) =>
            games.map(({ home, away }) =>
              (cycles === 1 ? [home.id, away.id].sort() : [home.id, away.id]).join(),
            ),
          );
          expect([pairings.length, new Set(pairings).size]).toEqual(
            Array(2).fill((size * (size - 1) * cycles) / 2),
          );
          const runs = league.teams.map((team) => runOf(rounds, team));
          expect(Math.max(...runs.map(leadOf))).toBeLessThanOrEqual(cycles === 2 ? 0 : 1 + (size % 2));
          const repeats = runs.map((run) => run.match(/(?=HH|AA)/g)?.length ?? 0);
          expect(Math.max(...repeats)).toBeLessThanOrEqual(size % 2 ? 3 * cycles - 1 : 2 * cycles - 1);
        }
      }),
      { numRuns: 150 },
    );
  });

  test('odd divisions keep home and away exactly even where the greens allow it', () => {
    const planned = planFixtures(divisionsOf([7, 7, 8], [0, 7, 1, 8, 2, 14, 3, 4, 9, 15]), {
      ...PLAN,
      cycles: 1,
    });
    expect(doubleBookings(planned)).toBe(0);
    for (const { league, rounds } of planned.slice(0, 2))
      expect(league.teams.map((team) => leadOf(runOf(rounds, team)))).toEqual(Array(7).fill(0));
  });

  test('clashes that cannot be avoided are listed, and there are no more than there must be', () => {
    const planned = planFixtures(divisionsOf([4, 4, 4], [0, 4, 8], 3), PLAN);
    // Three teams have nine home games between them, on six dates.
    expect(doubleBookings(planned)).toBe(3);
    expect(plannedClashes(planned)).toEqual(
      Array(3).fill(expect.stringMatching(/^Green 0 has 2 games on Mon \d+ \w+: \d v \d+; \d v \d+$/)),
    );
  });

  test('a team that names no green plays on the one of its own name', () => {
    const teams = sides(['Quay', 'Elm', 'Quay B', 'Oak']);
    const [{ rounds }] = planFixtures(
      [{ teams, fixtures: [], greens: [{ teamId: 'Quay B', green: 'quay' }] }],
      PLAN,
    );
    expect(rounds.map(({ games }) => games.filter(({ home }) => home.id.startsWith('Quay')).length)).toEqual(
      Array(6).fill(1),
    );
  });

  test("greens are guessed from teams' names", () => {
    expect(
      guessGreens(['Mill Lane A', 'Quay', 'Mill Lane B', 'Quay Reds', 'St Ann', 'St Mary', 'Old Oak']),
    ).toEqual(['Mill Lane', 'Quay', 'Mill Lane', 'Quay', undefined, undefined, undefined]);
  });
});

test('sections drawn from one list hold everyone once, differ by at most one, and follow the draw', () => {
  const keys = [...'gfedcba'];
  const sections = drawnSections({ names: [...'1234567'], count: 3 }, () => keys.shift());
  expect(sections.map(({ name, teams }) => `${name}: ${teams.replaceAll('\n', '')}`)).toEqual([
    'Section A: 741',
    'Section B: 63',
    'Section C: 52',
  ]);
});

test('next season moves teams up and down with their greens, marks a dead heat, and takes the admin’s changes', () => {
  const top = leagueOf({ ...BY_RINKS, name: 'Premier 2027', teams: sides(['Ash', 'Elm', 'Oak']) }, [
    { concededBy: 'away' },
  ]);
  const lower = leagueOf(
    { id: 'M', teams: sides(['Fir', 'Yew']), greens: [{ teamId: 'Yew', green: 'Quay' }] },
    [game('Yew', 9, 1, 'Fir')],
  );
  const say = (teams) =>
    teams.map(({ team, to, isDeadHeat }) => `${team} ${to}${isDeadHeat ? '?' : ''}`).join(', ');
  expect(say(placings([top, lower], { moving: '2', moved: {} }))).toBe('Ash 0, Elm 0?, Oak 1?, Yew 0, Fir 1');

  const teams = placings([top, lower], { moving: '1', moved: { 'L Oak': 0, 'L Elm': LEAVING } });
  const [first, second] = nextSeasonLeagues(
    [top, lower],
    teams,
    { M: ['Box'] },
    '00000000-0000-4000-8000-0000000000ff',
  );
  expect(first).toMatchObject({
    ...BY_RINKS,
    name: 'Premier 2028',
    teams: sides(['Ash', 'Oak', 'Yew']),
    greens: [{ team: 'Yew', green: 'Quay' }],
  });
  expect(second).toMatchObject({ name: 'Triples', scoring: 'shots', teams: [...sides(['Fir']), 'Box'] });
  expect(first.id).not.toBe(second.id);
});
