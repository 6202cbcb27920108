import { router } from 'expo-router';
import { counted } from '@bowls/domain/common';
import { divisionsPath, sideWords } from '@bowls/domain/league';
import { useClub } from '@/hooks/useClubs';
import { appPath } from '@/lib/navigation';
import { Button } from '../common/Button';
import { LeagueGate, type LeagueProps } from './LeagueGate';
import { LeagueMenu } from './LeagueMenu';
import { LeagueRules, LeagueTable } from './LeagueTable';
import { TablesAndFixtures } from './TablesAndFixtures';

export const LeaguePage = () => <LeagueGate page={OneLeague} />;

function OneLeague({ league, set, query }: LeagueProps) {
  const { group } = league;
  const club = useClub(league.clubId);
  return (
    <TablesAndFixtures
      set={set}
      query={query}
      title={league.name}
      subtitle={group?.name ?? club?.name ?? counted(league.teams.length, sideWords(league).one)}
      actions={<LeagueMenu league={league} />}
    >
      <LeagueTable league={league}>
        <LeagueRules league={league} />
      </LeagueTable>
      {group && (
        <Button
          kind="tinted"
          icon="view-agenda"
          label="All the divisions"
          onPress={() => router.dismissTo(appPath(divisionsPath(group.id)))}
        />
      )}
    </TablesAndFixtures>
  );
}
