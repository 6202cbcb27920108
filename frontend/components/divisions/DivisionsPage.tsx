import { router } from 'expo-router';
import { useDeferredValue } from 'react';
import { sayRules } from '@bowls/domain/league';
import { useClub, useIsAdmin } from '@/hooks/useClubs';
import { openerUnder } from '@/lib/navigation';
import { Button } from '../common/Button';
import { Menu, type MenuEntry } from '../common/Menu';
import { Pill } from '../common/Pill';
import { Text } from '../common/Text';
import { Column, Row } from '../common/layout';
import { fixtureSources } from '../league/LeagueMenu';
import { LeagueRules, LeagueTable } from '../league/LeagueTable';
import { TablesAndFixtures } from '../league/TablesAndFixtures';
import type { LeagueSet, SetProps } from '../league/leagueSet';
import { useMyLeagues } from '../league/useMyTeam';
import { useFileEntries } from '../printing/useFileEntries';
import { usePublicEntries } from '../publicPages/usePublicEntries';
import { DivisionsGate } from './DivisionsGate';

const TABLES_ON_A_SCREEN = 2;

export const DivisionsPage = () => <DivisionsGate page={AllTables} />;

function AllTables({ set, query }: SetProps) {
  const mine = useMyLeagues(set.leagues);
  // A bowler's own division comes first, since the last of five is a long way down a phone.
  const leagues = [...new Set([...mine, ...set.leagues])] as LeagueSet['leagues'];
  const drawn = useDeferredValue(Infinity, TABLES_ON_A_SCREEN);
  const isAlike = new Set(leagues.map((league) => sayRules(league) + league.playBy)).size === 1;
  return (
    <TablesAndFixtures
      set={{ ...set, leagues }}
      query={query}
      title={set.name}
      subtitle={useClub(set.clubId)?.name}
      actions={<DivisionsMenu set={set} />}
    >
      {leagues.slice(0, drawn).map((league) => (
        <Column key={league.id} gap="xs">
          <Row>
            <Row gap="sm" wrap grow>
              <Text variant="heading" level={2}>
                {league.name}
              </Text>
              {mine.includes(league) && <Pill tone="good" icon="star" label="Yours" />}
            </Row>
            <Button
              kind="link"
              label="Open"
              aria-label={`Open ${league.name}`}
              onPress={() => router.push(`/leagues/${league.id}`)}
            />
          </Row>
          <LeagueTable league={league} label={`${league.name} table`}>
            {(!isAlike || league === leagues.at(-1)) && <LeagueRules league={league} />}
          </LeagueTable>
        </Column>
      ))}
    </TablesAndFixtures>
  );
}

function DivisionsMenu({ set }: { set: LeagueSet }) {
  const inPublic = usePublicEntries('divisions', set, set.path);
  const files = [...useFileEntries('divisions', set), ...inPublic.entries];
  const open = openerUnder(set.path);
  const forAdmins: (MenuEntry | false)[] = [
    {
      title: 'Edit divisions',
      detail: 'Their order, rules and greens',
      icon: 'edit',
      onPress: open('/edit'),
    },
    ...fixtureSources(set),
    ...files,
    {
      title: 'Start next season',
      detail: 'With promotion and relegation',
      icon: 'update',
      onPress: open('/next-season'),
    },
  ];
  return (
    <>
      <Menu title={set.name} entries={useIsAdmin(set.clubId) ? forAdmins : files} />
      {inPublic.sheet}
    </>
  );
}
