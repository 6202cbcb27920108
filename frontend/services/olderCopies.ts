import type { QueryKey } from '@tanstack/react-query';
import type { List } from '@bowls/domain/common';
import type { Competition } from '@bowls/domain/knockout';
import type { LeagueWithTable } from '@bowls/domain/league';

// A copy stored by an earlier release lacks the fields added since. Each gets the value that the server
// gives it for a draw or league that has never used it. tests/keptFormats.test.ts fails for one left out.

const NEW_IN_COMPETITION = {
  scoring: 'shots',
  handicaps: null,
  pots: null,
  reserves: [],
  formerPlayers: [],
  source: null,
};
const NEW_IN_ENTRANT = { handicap: null, seed: null };
const NEW_IN_TIE = { startA: null, startB: null, sets: null, tieBreak: null, rinks: null };
const NEW_IN_LEAGUE = {
  pointsLoss: 0,
  rinks: 3,
  pointsRink: 1,
  tieBreaks: ['shotDifference', 'shotsFor'],
  playedBy: 'teams',
  playBy: null,
  greens: [],
  group: null,
};
const NEW_IN_LEAGUE_SUMMARY = { playedBy: 'teams', group: null, missingCount: 0 };

const filledIn = (stored: object, defaults: object) => ({ ...defaults, ...stored });

function currentCompetition(stored: Competition) {
  const { mode = 'preliminary', order = 'random' } = stored.draw ?? {};
  return {
    ...filledIn(stored, { ...NEW_IN_COMPETITION, drawPlan: { mode, order } }),
    entrants: stored.entrants.map((entrant) => filledIn(entrant, NEW_IN_ENTRANT)),
    ties: stored.ties.map((tie) => filledIn(tie, NEW_IN_TIE)),
  };
}

function currentLeague(stored: LeagueWithTable) {
  const ids = new Map(stored.roster.map(({ id, name }) => [name, id]));
  return {
    ...filledIn(stored, NEW_IN_LEAGUE),
    fixtures: stored.fixtures.map((row) =>
      filledIn(row, { homeId: ids.get(row.home), awayId: ids.get(row.away), rinks: null }),
    ),
    table: stored.table.map((row) => filledIn(row, { teamId: ids.get(row.team), rinksWon: 0 })),
    // Only the server knows a deduction's id. Until it is fetched, the team's will do.
    adjustments: stored.adjustments.map((row) =>
      filledIn(row, { id: ids.get(row.team), teamId: ids.get(row.team) }),
    ),
  };
}

/** A stored copy, as this release's screens expect it. */
export function inCurrentForm([topic, , list]: QueryKey, data: object) {
  if (topic === 'list' && list === 'leagues')
    return {
      ...data,
      items: (data as List<object>).items.map((row) => filledIn(row, NEW_IN_LEAGUE_SUMMARY)),
    };
  if (topic !== 'item') return data;
  if ('ties' in data) return currentCompetition(data as Competition);
  return 'roster' in data ? currentLeague(data as LeagueWithTable) : data;
}
