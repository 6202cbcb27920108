import { useLocalSearchParams } from 'expo-router';
import { leagueFrom } from '@bowls/domain/league';
import { useItem } from '@/hooks/useItem';
import { NotLoaded } from '../common/Loaded';
import { type SetProps, underSet } from '../league/leagueSet';
import { ClubGate } from '../shell/ClubGate';
import { Screen } from '../shell/Screen';
import { DivisionsForm } from './DivisionsForm';
import { DivisionsGate } from './DivisionsGate';

const CREATE = { title: 'Create divisions', parent: '/leagues' } as const;

export const EditDivisionsPage = () => <DivisionsGate page={EditDivisions} adminOnly />;

const EditDivisions = ({ set }: SetProps) => (
  <DivisionsForm
    {...underSet(set)}
    title="Edit divisions"
    clubId={set.clubId}
    group={set.divisions}
    leagues={set.leagues}
  />
);

/** With `?league=`, that league is the first of them. `name` and `teams` are what had been typed for a single league. */
export function NewDivisionsPage() {
  const { league, name, teams } = useLocalSearchParams<{ league?: string; name?: string; teams?: string }>();
  if (league) return <FromLeague id={league} />;
  return (
    <ClubGate {...CREATE} adminOnly>
      {(club) => (
        <DivisionsForm
          {...CREATE}
          subtitle={club.name}
          clubId={club.id}
          leagues={[]}
          start={{ name, teams }}
        />
      )}
    </ClubGate>
  );
}

function FromLeague({ id }: { id: string }) {
  const query = useItem('league', id);
  return query.data ? (
    <DivisionsForm
      {...CREATE}
      subtitle={`With ${query.data.name}`}
      clubId={query.data.clubId}
      leagues={[leagueFrom(query.data)]}
    />
  ) : (
    <Screen {...CREATE}>
      <NotLoaded query={query} />
    </Screen>
  );
}
