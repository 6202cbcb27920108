import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { TIE_BREAKS, effectOfRules, leagueTable, rulesValues, sayOrderRule } from '../../src/league';
import { TEAMS, game, leagueOf, orderOf, sides } from './support';

describe('tie-breaks', () => {
  const anyGame = fc
    .tuple(
      fc.shuffledSubarray(TEAMS, { minLength: 2, maxLength: 2 }),
      fc.array(fc.record({ home: fc.constantFrom(0, 1, 1.33, 2), away: fc.constantFrom(0, 0.67, 1, 2) }), {
        minLength: 2,
        maxLength: 2,
      }),
      fc.nat(9),
    )
    .map(([[home, away], scores, kind]) => ({
      home,
      away,
      ...([{ status: 'washedOut' }, { concededBy: 'both' }, { concededBy: 'home' }][kind] ?? {
        rinks: scores,
      }),
    }));
  const reordered = (items) => fc.shuffledSubarray(items, { minLength: items.length });

  test('in any list give an order that does not depend on entry', () => {
    const seasons = fc
      .array(anyGame, { maxLength: 14 })
      .chain((games) => fc.tuple(fc.constant(games), reordered(games)));
    fc.assert(
      fc.property(
        seasons,
        reordered(sides(TEAMS)),
        fc.shuffledSubarray([...TIE_BREAKS]),
        fc.constantFrom('shots', 'rinks'),
        ([games, shuffled], teams, tieBreaks, scoring) => {
          const scheme = { tieBreaks, scoring, rinks: 2 };
          expect(leagueTable(leagueOf({ ...scheme, teams }, shuffled))).toEqual(
            leagueTable(leagueOf(scheme, games)),
          );
        },
      ),
      { numRuns: 500 },
    );
  });

  test('each can put a different team first', () => {
    const teams = sides(['Ash', 'Elm', 'Oak', 'Yew']);
    const games = [
      game('Ash', 12, 4, 'Oak'),
      game('Ash', 5, 6, 'Yew'),
      game('Elm', 40, 30, 'Oak'),
      game('Elm', 30, 31, 'Yew'),
    ];
    const second = (tieBreaks) => orderOf(leagueOf({ teams, tieBreaks }, games))[1];
    expect([['shotDifference'], ['shotRatio'], ['won', 'shotsFor'], []].map(second)).toEqual([
      '2 Elm',
      '2 Ash',
      '2 Elm',
      '2= Ash',
    ]);
  });

  test('head to head is a table of those still level, applied once', () => {
    const teams = sides(['Ash', 'Elm', 'Oak', 'Yew']);
    // Among the three, Oak is +2 and Ash and Elm are both -1. That Ash beat Elm is not looked at again.
    const games = [
      game('Ash', 12, 10, 'Elm'),
      game('Elm', 11, 10, 'Oak'),
      game('Oak', 13, 10, 'Ash'),
      game('Ash', 11, 10, 'Yew'),
      game('Elm', 30, 10, 'Yew'),
      game('Oak', 11, 10, 'Yew'),
    ];
    const orderBy = (...tieBreaks) => orderOf(leagueOf({ teams, tieBreaks }, games));
    expect(orderBy('headToHead')).toEqual(['1 Oak', '2= Ash', '2= Elm', '4 Yew']);
    expect(orderBy('headToHead', 'shotsFor')).toEqual(['1 Oak', '2 Elm', '3 Ash', '4 Yew']);
    expect(orderBy('shotDifference', 'headToHead')[0]).toBe('1 Elm');
    expect(sayOrderRule({ playedBy: 'pairs', tieBreaks: ['headToHead', 'won'] })).toMatch(
      /^Pairs are placed by points, then head to head, then games won\. Head to head counts only/,
    );
  });

  test('a change of rule is previewed', () => {
    const league = leagueOf({ teams: sides(['Ash', 'Elm', 'Oak']) }, [
      game('Ash', 10, 9, 'Oak'),
      game('Elm', 5, 9, 'Oak'),
      game('Elm', 8, 9, 'Oak'),
    ]);
    const preview = (boxes) =>
      effectOfRules([league], league, { ...rulesValues(league), ...boxes })?.[0].changes.map(
        ({ line }) => line,
      );
    expect(preview({ pointsWin: '3', pointsDraw: '2', pointsLoss: '2' })).toEqual([
      'Oak: 4 to 8 points',
      'Elm: 3rd to 2nd, 0 to 4 points',
      'Ash: 2nd to 3rd, 2 to 3 points',
    ]);
    expect([{}, { pointsWin: '' }, { pointsDraw: '9' }].map(preview)).toEqual([
      undefined,
      undefined,
      undefined,
    ]);
  });
});
