import { todayIn } from '@bowls/domain/common';
import {
  type Divisions,
  type League,
  type MatchDay,
  datesOf,
  divisionsPath,
  leagueTitle,
  sayDay,
} from '@bowls/domain/league';
import { appPath, goBack } from '@/lib/navigation';
import { toast } from '@/store/toasts';
import type { Loading } from '../common/Loaded';

/** One league, or all the divisions under a name, for the screens that serve both. */
export interface LeagueSet extends Pick<League, 'id' | 'clubId' | 'name' | 'timeZone'> {
  path: string;
  leagues: [League, ...League[]];
  divisions?: Divisions;
}

export interface SetProps {
  set: LeagueSet;
  query: Loading<unknown>;
}

export const setOfOne = (league: League): LeagueSet => ({
  ...league,
  name: leagueTitle(league),
  path: `/leagues/${league.id}`,
  leagues: [league],
});

export const setOfDivisions = (divisions: Divisions, leagues: LeagueSet['leagues']): LeagueSet => ({
  ...divisions,
  timeZone: leagues[0].timeZone,
  path: divisionsPath(divisions.id),
  leagues,
  divisions,
});

export const fixturesIn = ({ leagues }: LeagueSet) => leagues.flatMap(({ fixtures }) => fixtures);

/** The year of the first fixture, or else this year. */
export const seasonOf = (set: LeagueSet) => Number((datesOf(fixturesIn(set))[0] ?? todayIn(set)).slice(0, 4));

/** Match days as `DateStepper` takes them. */
export const stepsOf = (days: MatchDay[]) =>
  days.map((day) => ({ date: day.key, label: day.date ? undefined : sayDay(day) }));

/** The props of a screen that belongs to the set, and goes back to it. */
export const underSet = ({ name, path }: LeagueSet) => ({ subtitle: name, parent: appPath(path) });

/** The way out of an editor once fixtures have been saved. */
export function toFixturesOf({ path }: LeagueSet, message: string) {
  toast.good(message);
  return () => goBack(appPath(`${path}?view=fixtures`));
}
