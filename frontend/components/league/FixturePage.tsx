import { router, useLocalSearchParams } from 'expo-router';
import { sayDate, sayFullDate, sayTime } from '@bowls/domain/common';
import { gameOfFixture, sayDay, sayFixtureNotes, sayRinks, sideWords } from '@bowls/domain/league';
import { useIsAdmin } from '@/hooks/useClubs';
import { useLastKnown } from '@/hooks/useLastKnown';
import { Card } from '../common/Card';
import { ListRow } from '../common/ListRow';
import { Freshness } from '../common/Loaded';
import { Text } from '../common/Text';
import { RemindButton } from '../reminders/RemindButton';
import { OwnGameActions } from '../reports/OwnGameActions';
import { Sides } from './FixtureCard';
import { FixtureEditor } from './FixtureEditor';
import { LeagueGate, type LeagueProps, LeagueScreen, Missing } from './LeagueGate';
import { openTeam, useMyTeam } from './useMyTeam';

/** Where notices and reminders lead: the facts for a bowler, and the editor for an admin. */
export const FixturePage = () => <LeagueGate page={OneFixture} />;

function OneFixture({ league, query }: LeagueProps) {
  const { fixtureId } = useLocalSearchParams<{ fixtureId: string }>();
  const fixture = league.fixtures.find(({ id }) => id === fixtureId);
  const isAdmin = useIsAdmin(league.clubId);
  const myTeam = useMyTeam(league);
  const edited = useLastKnown(fixture);

  if (isAdmin && edited) return <FixtureEditor key={edited.id} league={league} fixture={edited} />;
  if (!fixture) return <Missing league={league} thing="fixture" />;

  const { date, time, venue, movedFrom } = fixture;
  const game = gameOfFixture(league, fixture);
  const notes = !game && sayFixtureNotes(fixture, league);
  return (
    <LeagueScreen league={league} title="Fixture" onRefresh={query.refetch}>
      <Freshness query={query} />
      <Card>
        <Sides fixture={fixture} myTeam={myTeam} />
        {fixture.rinks && <Text>{sayRinks(fixture)}</Text>}
        {notes ? (
          <Text variant="strong" color="quiet">
            {notes}
          </Text>
        ) : null}
        {game && <RemindButton game={game} />}
      </Card>
      <OwnGameActions id={fixture.id} />
      <Card flush>
        <ListRow
          icon="event"
          title={`${sayDay({ date, fixtures: [fixture] }, sayFullDate)}${time ? `, ${sayTime(time)}` : ''}`}
          detail={movedFrom ? `Moved from ${sayDate(movedFrom)}` : undefined}
        />
        {venue && <ListRow icon="place" title={venue} />}
      </Card>
      <Card flush>
        <ListRow
          icon="groups"
          title={fixture.home}
          detail={`Home ${sideWords(league).one}`}
          onPress={() => openTeam(league, fixture.homeId)}
        />
        <ListRow
          icon="groups"
          title={fixture.away}
          detail={`Away ${sideWords(league).one}`}
          onPress={() => openTeam(league, fixture.awayId)}
        />
        <ListRow
          icon="leaderboard"
          title="League table"
          onPress={() => router.dismissTo(`/leagues/${league.id}?view=table`)}
        />
      </Card>
    </LeagueScreen>
  );
}
