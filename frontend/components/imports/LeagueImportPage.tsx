import { sayFixture, sayPairing } from '@bowls/domain/league';
import { appPath } from '@/lib/navigation';
import { LeagueGate } from '../league/LeagueGate';
import { type LeagueSet, seasonOf, underSet } from '../league/leagueSet';
import { ImportScreen } from './ImportScreen';

export const LeagueImportPage = () => <LeagueGate page={LeagueImport} adminOnly />;

export function LeagueImport({ set }: { set: LeagueSet }) {
  const [home, away] = set.leagues[0].teams.map(({ name }) => name);
  return (
    <ImportScreen
      kind="league"
      id={set.id}
      path={set.path}
      season={seasonOf(set)}
      {...underSet(set)}
      after={appPath(`${set.path}?view=fixtures`)}
      example={`3 May  ${home} 61-55 ${away}\n10 May  ${away} v ${home}`}
      say={(line) => {
        const league = set.leagues.find(({ id }) => id === line.leagueId) ?? set.leagues[0];
        const isToPlay = line.status === 'scheduled';
        return {
          title: isToPlay ? sayPairing(line) : sayFixture(line, league),
          detail: [set.divisions && league.name, !isToPlay && `${line.home} at home`, line.venue]
            .filter(Boolean)
            .join(' · '),
        };
      }}
    />
  );
}
