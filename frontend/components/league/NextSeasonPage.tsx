import { nextSeasonName } from '@bowls/domain/common';
import { LeagueForm } from './LeagueForm';
import { LeagueGate, type LeagueProps, under } from './LeagueGate';
import { seasonOf } from './leagueSet';

export const NextSeasonPage = () => <LeagueGate page={NextSeason} adminOnly />;

function NextSeason({ league, set }: LeagueProps) {
  return (
    <LeagueForm
      {...under(league)}
      title="Start next season"
      subtitle={`From ${league.name}`}
      clubId={league.clubId}
      draftName={`next-season|${league.id}`}
      start={{
        ...league,
        id: undefined,
        playBy: null,
        name: nextSeasonName(league.name, seasonOf(set) + 1),
      }}
      note={`This makes a new league with the same ${league.playedBy} and points. The old one stays as it is.`}
    />
  );
}
