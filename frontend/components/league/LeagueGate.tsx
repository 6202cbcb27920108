import type { ReactNode } from 'react';
import { missing } from '@bowls/domain/common';
import { type League, leagueFrom } from '@bowls/domain/league';
import { EmptyState } from '../common/EmptyState';
import { ItemGate } from '../shell/ItemGate';
import { Screen, type ScreenProps } from '../shell/Screen';
import { type SetProps, setOfOne, toFixturesOf, underSet } from './leagueSet';

/** `set` is the league alone, so that a screen which also serves divisions can be the `page`. */
export interface LeagueProps extends SetProps {
  league: League;
}

/** Draws `page` once the league in the address has loaded. */
export function LeagueGate({
  page: Page,
  adminOnly,
}: {
  page: (props: LeagueProps) => ReactNode;
  adminOnly?: boolean;
}) {
  return (
    <ItemGate kind="league" adminOnly={adminOnly}>
      {(answer, query) => {
        const league = leagueFrom(answer);
        return <Page league={league} set={setOfOne(league)} query={query} />;
      }}
    </ItemGate>
  );
}

/** The props of a screen that belongs to a league, and goes back to it. */
export const under = (league: League) => underSet(setOfOne(league));

export function LeagueScreen({ league, ...screen }: ScreenProps & { league: League }) {
  return <Screen {...under(league)} {...screen} />;
}

export const toFixtures = (league: League, message: string) => toFixturesOf(setOfOne(league), message);

export function Missing({ league, thing }: { league: League; thing: string }) {
  return (
    <LeagueScreen league={league} title="Not found">
      <EmptyState icon="search-off" title="Nothing to show" message={missing(thing).message} />
    </LeagueScreen>
  );
}

export const teamOptions = ({ teams }: League) => teams.map(({ id, name }) => ({ value: id, label: name }));
