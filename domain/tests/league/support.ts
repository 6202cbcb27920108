import { USUAL_SETTINGS, fixtureRules, leagueTable, reviseDetails, sayPosition } from '../../src/league';

export const TEAMS = ['Ash', 'Elm', 'Oak', 'Yew', 'Fir'];
export const BY_RINKS = { scoring: 'rinks', rinks: 3, pointsRink: 1, pointsWin: 3, pointsDraw: 1.5 };
export const sides = (names) => names.map((name) => ({ id: name, name }));
export const rinks = (...scores) => scores.map(([home, away]) => ({ home, away }));
export const game = (home, homeShots, awayShots, away) => ({ home, away, homeShots, awayShots });

export function leagueOf(settings, edits = []) {
  const league = { ...USUAL_SETTINGS, id: 'L', name: 'Triples', teams: sides(TEAMS), ...settings };
  const fixtures = edits.map((edit, id) => ({
    ...reviseDetails(
      undefined,
      { date: '2027-05-03', home: 'Ash', away: 'Elm', ...edit },
      fixtureRules(league),
    ),
    id: `${id}`,
    leagueId: league.id,
  }));
  return { ...league, fixtures };
}
export const rowOf = (league, team) => leagueTable(league).find((row) => row.team === team);
export const pointsIn = (league) => ['Ash', 'Elm'].map((team) => rowOf(league, team).points);
export const orderOf = (league) =>
  leagueTable(league).map((row, _, table) => `${sayPosition(table, row)} ${row.team}`);
export const revised = (league, edit) => reviseDetails(league.fixtures[0], edit, fixtureRules(league));
