import * as z from 'zod';
import { LIMITS, field, nextSeasonName } from '../common';
import { typed } from '../forms';
import { derivedId } from './divisionForms';
import { groupName } from './divisions';
import { typedTeams } from './forms';
import type { League } from './schemas';
import { reviseScheme } from './settings';
import { leagueTable } from './table';
import { sayOrdinal } from './words';

/** In place of a division, for a team that does not enter again. */
export const LEAVING = -1;

export const nextSeasonForm = z.object({
  name: groupName,
  moving: typed.figure(field.wholeNumber(0, LIMITS.teams / 2)),
  /** The admin's own placings, by each team's `key`. */
  moved: z.record(z.string(), z.int()),
  /** New teams, by their division's id. */
  joining: z.record(z.string(), typedTeams),
});

/**
 * Where each team goes when the first `moving` of each division go up and the last go down, unless it has been `moved`.
 * At most half a division goes each way. `isDeadHeat` marks a team that is level with one that goes elsewhere.
 */
export function placings(
  leagues: League[],
  { moving, moved }: Pick<z.input<typeof nextSeasonForm>, 'moving' | 'moved'>,
) {
  const exchanged = (upper: number) => {
    const sizes = [leagues[upper], leagues[upper + 1]].map((league) => league?.teams.length ?? 0);
    return Math.floor(Math.min(typed.readFigure(moving) || 0, Math.min(...sizes) / 2));
  };
  return leagues.flatMap((league, from) => {
    const table = leagueTable(league);
    const goesTo = (index: number) =>
      index < exchanged(from - 1) ? from - 1 : index >= table.length - exchanged(from) ? from + 1 : from;
    return table.map((row, index) => {
      const key = `${league.id} ${row.teamId}`;
      const isLevel = table.some(
        (other, at) => other.position === row.position && goesTo(at) !== goesTo(index),
      );
      return {
        key,
        teamId: row.teamId,
        team: row.team,
        finish: sayOrdinal(table, row),
        green: league.greens.find(({ teamId }) => teamId === row.teamId)?.green,
        from,
        usual: goesTo(index),
        to: moved[key] ?? goesTo(index),
        isDeadHeat: isLevel && !(key in moved),
      };
    });
  });
}

export type Promotion = ReturnType<typeof placings>[number];

/** Next season's divisions, as the API takes them. A team keeps its id and its green. */
export const nextSeasonLeagues = (
  leagues: League[],
  teams: Promotion[],
  joining: Record<string, string[]>,
  groupId: string,
) =>
  leagues.map((league, place) => {
    const here = teams.filter(({ to }) => to === place);
    const { pointsDraw, ...scheme } = reviseScheme(league, {});
    return {
      id: derivedId(groupId, place),
      name: nextSeasonName(league.name),
      ...scheme,
      // A quarter point can only be half an aggregate, which the server works out again.
      ...(pointsDraw % 0.5 === 0 && { pointsDraw }),
      playedBy: league.playedBy,
      teams: [...here.map(({ teamId, team }) => ({ id: teamId, name: team })), ...(joining[league.id] ?? [])],
      greens: here.flatMap(({ team, green }) => (green ? { team, green } : [])),
    };
  });
