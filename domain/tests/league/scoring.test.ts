import { describe, expect, test } from 'vitest';
import {
  USUAL_SETTINGS,
  firstDateDoubts,
  leagueGame,
  matchDays,
  missingResults,
  resultEdit,
  resultForm,
  reviseScheme,
  sayDay,
  sayFixture,
  sayFixtureNotes,
  sayScheme,
  tableColumns,
  tryFixtureEdits,
  typedResult,
} from '../../src/league';
import { BY_RINKS, game, leagueOf, pointsIn, revised, rinks, rowOf } from './support';

describe('scoring by rinks', () => {
  const card = { rinks: rinks([20, 14], [11, 18], [16, 16]) };

  test('gives shots, points and rinks won, halving a level rink', () => {
    const league = leagueOf(BY_RINKS, [card]);
    expect(rowOf(league, 'Ash')).toMatchObject({ lost: 1, shotsFor: 47, rinksWon: 1.5, points: 1.5 });
    expect(rowOf(league, 'Elm')).toMatchObject({ won: 1, shotsFor: 48, rinksWon: 1.5, points: 4.5 });
    expect(sayFixture(league.fixtures[0], league)).toBe(
      'Elm beat Ash 48–47 (rinks 14–20, 18–11, 16–16) (points 4½–1½)',
    );
    expect(
      tableColumns(league)
        .map(({ short }) => short)
        .join(),
    ).toBe('P,W,D,L,RW,For,Agst,Diff');
  });

  test('halves the aggregate unless told otherwise, and says so', () => {
    const scheme = reviseScheme(USUAL_SETTINGS, { scoring: 'rinks', rinks: 2, pointsRink: 2, pointsWin: 5 });
    expect(pointsIn(leagueOf(scheme, [{ rinks: rinks([20, 10], [10, 20]) }]))).toEqual([4.5, 4.5]);
    expect(sayScheme(scheme)).toBe(
      '2 rinks: 2 points for a rink and 5 for the aggregate, shared when level. A conceded game is worth 9 points',
    );
    expect(reviseScheme(scheme, { pointsWin: 4, pointsDraw: 1 }).pointsDraw).toBe(1);
  });

  test('stores no points that follow from the rinks, so that they follow a change of rule', () => {
    const league = leagueOf(BY_RINKS, [{ ...card, homePoints: 1.5, awayPoints: 4.5 }]);
    expect(pointsIn({ ...league, pointsRink: 2 })).toEqual([3, 6]);
  });

  test('takes totals and points instead, marked so, and a penalty keeps its rinks', () => {
    const phoned = leagueOf(BY_RINKS, [{ homeShots: 60, awayShots: 50, homePoints: 5, awayPoints: 1 }]);
    expect(sayFixtureNotes(phoned.fixtures[0], phoned)).toBe('Points 5–1 · Totals only');
    expect(revised(phoned, card)).toMatchObject({ homeShots: 47, homePoints: null });

    const league = leagueOf(BY_RINKS, [card]);
    const penalty = revised(league, { homeShots: 47, awayShots: 48, homePoints: 3, awayPoints: 3 });
    expect(penalty.rinks).toEqual(card.rinks);
    expect(sayFixtureNotes(penalty, league)).toBe('Points 3–3 · Points entered');
    expect(revised(league, { homeShots: 50, awayShots: 48, homePoints: 5, awayPoints: 1 }).rinks).toBeNull();
    expect(revised(league, { rinks: null })).toMatchObject({ status: 'scheduled', homeShots: null });
  });

  test.each([
    [{ rinks: rinks([20, 14]) }, /3 rinks/],
    [{ ...card, homeShots: 48, awayShots: 47 }, /add up to 47–48/],
    [{ homeShots: 47, awayShots: 48 }, /enter the points/],
    [{ rinks: rinks([500, 1], [500, 1], [1, 1]) }, /more than 999/],
    [{ status: 'washedOut', homeShots: 3, awayShots: 1 }, /has no shots/],
    [{ date: null, time: '18:30' }, /date as well/],
  ])('refuses %j', (edit, message) => expect(() => leagueOf(BY_RINKS, [edit])).toThrow(message));

  test('lets a game keep its rinks when the league changes how many it has', () => {
    const league = { ...leagueOf(BY_RINKS, [card]), rinks: 4 };
    expect(revised(league, { rinks: rinks([21, 14], [11, 18], [16, 16]) }).homeShots).toBe(48);
  });
});

describe('other outcomes', () => {
  test.each([
    [{ pointsWin: 3, pointsDraw: 2, pointsLoss: 1 }, game('Ash', 9, 10, 'Elm'), [1, 3], 'lost won'],
    [{ pointsLoss: 0.5 }, { concededBy: 'home' }, [0, 2], 'lost won'],
    [BY_RINKS, { concededBy: 'away' }, [6, 0], 'won lost'],
    [{ pointsLoss: 1 }, { concededBy: 'both' }, [0, 0], 'lost lost'],
    [{}, { status: 'washedOut' }, [1, 1], 'drawn drawn'],
    [BY_RINKS, { status: 'washedOut' }, [3, 3], 'drawn drawn'],
    [{}, { status: 'washedOut', homePoints: 0.5, awayPoints: 1.5 }, [0.5, 1.5], 'drawn drawn'],
  ])('under %j, %j gives %j', (scheme, edit, points, verdicts) => {
    const league = leagueOf(scheme, [edit]);
    expect(pointsIn(league)).toEqual(points);
    const verdictOf = (team) => ['won', 'drawn', 'lost'].find((one) => rowOf(league, team)[one] === 1);
    expect(['Ash', 'Elm'].map(verdictOf).join(' ')).toBe(verdicts);
    // Opening a result and saving it untouched must change nothing.
    const [stored] = league.fixtures;
    const edited = revised(league, resultEdit(resultForm.parse(typedResult(stored, league)), league));
    expect(stored).toMatchObject(edited);
  });

  test('fractions of a shot add up exactly', () => {
    const league = leagueOf({}, [
      game('Ash', 0.1, 0, 'Oak'),
      game('Ash', 0.2, 0, 'Yew'),
      game('Elm', 0.3, 0, 'Oak'),
      game('Elm', 0.01, 0.01, 'Yew'),
    ]);
    expect(['Ash', 'Elm'].map((team) => rowOf(league, team).shotDifference)).toEqual([0.3, 0.3]);
    expect(sayFixture(leagueOf({}, [game('Ash', 58.25, 58.5, 'Elm')]).fixtures[0], league)).toBe(
      'Elm beat Ash 58½–58.25',
    );
  });

  test('games with no date come last, and are missing or reminded of by the play-by date', () => {
    const league = leagueOf({ playBy: '2027-06-30', timeZone: 'UTC' }, [
      { date: null, ...game('Ash', 21, 3, 'Oak') },
      { date: null },
      {},
    ]);
    expect(matchDays(league.fixtures).map((day) => sayDay(day))).toEqual([
      'Mon 3 May',
      'To be arranged',
      'No date',
    ]);
    expect(
      ['2027-05-03', '2027-06-30', '2027-07-01'].map((today) => missingResults(league, today).length),
    ).toEqual([0, 1, 2]);
    expect(leagueGame(league, '1')).toMatchObject({ date: '2027-06-30', isDeadline: true });
    expect(leagueGame({ ...league, playBy: null }, '1')).toBe('awaitingDate');
  });
});

describe('queries', () => {
  const doubtsOf = (league, ...edits) =>
    tryFixtureEdits(
      league,
      edits.map((edit, index) => ({
        id: `new ${index}`,
        path: 'result',
        edit: { date: `2027-05-1${index}`, home: 'Oak', away: 'Yew', ...edit },
      })),
    );
  const worth = (homePoints, awayPoints) => ({ homeShots: 60, awayShots: 50, homePoints, awayPoints });

  test("a total of points unlike the league's other games is queried, even on its first night", () => {
    const league = leagueOf({ scoring: 'entered' });
    expect(doubtsOf(league, worth(5, 1), worth(4, 2), worth(5, 2))).toEqual([
      'Oak v Yew gives out 7 points, where other games give 6.',
    ]);
    expect(doubtsOf(league, worth(3, 0), worth(3, 0), worth(3, 0), worth(1, 1), worth(1, 1))).toEqual([]);
    expect(doubtsOf(leagueOf(BY_RINKS), worth(5, 0))).toHaveLength(1);
  });

  test('a game with no date is queried, unless the league has such games', () => {
    expect(doubtsOf(leagueOf({}, [{}]), { date: null })).toEqual(['Oak v Yew has no date.']);
    expect(doubtsOf(leagueOf({}, [{ date: null }]), { date: null })).toEqual([]);
  });

  test("a slip in the year of a season's first date is queried", () => {
    const dates = ['2072-05-03', '2007-05-03', '2027-05-03', '2025-05-03', null];
    expect(dates.map((date) => firstDateDoubts(date, '2027-01-06').length)).toEqual([1, 1, 0, 0, 0]);
  });

  test('a mistyped rink is queried, and a blank one is an error at its box', () => {
    const league = leagueOf(BY_RINKS);
    expect(doubtsOf(league, { rinks: rinks([20, 14], [111, 18], [16, 16]) })).toEqual([
      'Oak 111–18 Yew on rink 2 is an unusual score.',
    ]);
    const half = { ...typedResult(undefined, league), rinks: rinks(['20', '14'], ['11', ''], ['9', '9']) };
    expect(resultForm.safeParse(half).error.issues.map(({ path }) => path.join('.'))).toEqual([
      'rinks.1.away',
    ]);
  });
});
