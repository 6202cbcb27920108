import { useLocalSearchParams } from 'expo-router';
import { ClubGate } from '../../shell/ClubGate';
import { CompetitionEditor } from './CompetitionEditor';

export function NewCompetitionPage() {
  // A competition that is being copied may belong to a club other than the one that Home shows.
  const params = useLocalSearchParams<{ club?: string }>();
  return (
    <ClubGate title="New competition" parent="/" adminOnly clubId={params.club}>
      {(club) => <CompetitionEditor clubId={club.id} />}
    </ClubGate>
  );
}
