import { useLocalSearchParams } from 'expo-router';
import { StyleSheet } from 'react-native';
import { capitalised, counted, sayFigure, todayIn } from '@bowls/domain/common';
import {
  type Fixture,
  type League,
  gamesOf,
  leagueTable,
  recentForm,
  sayAdjustment,
  sayOrdinal,
  seasonSoFar,
  sideWords,
  tableColumns,
} from '@bowls/domain/league';
import { space, useTextScale } from '@/components/theme';
import { useIsAdmin } from '@/hooks/useClubs';
import { Card } from '../common/Card';
import { Freshness } from '../common/Loaded';
import { Section } from '../common/Section';
import { ShowMore } from '../common/ShowMore';
import { Text } from '../common/Text';
import { Column, Row } from '../common/layout';
import { MyTeamButton } from '../members/MyTeamButton';
import { TeamMembers } from '../members/TeamMembers';
import { FixtureCard } from './FixtureCard';
import { FormGuide } from './FormGuide';
import { LeagueGate, type LeagueProps, LeagueScreen, Missing } from './LeagueGate';

export const TeamPage = () => <LeagueGate page={Team} />;

function Team({ league, query }: LeagueProps) {
  const { teamId } = useLocalSearchParams<{ teamId: string }>();
  const isAdmin = useIsAdmin(league.clubId);
  const table = leagueTable(league);
  const row = table.find((one) => one.teamId === teamId);
  const { one } = sideWords(league);
  if (!row) return <Missing league={league} thing={one} />;

  const games = gamesOf(league.fixtures, teamId);
  const { coming, outstanding, settled } = seasonSoFar(games, todayIn(league));
  const form = recentForm(games, teamId);
  return (
    <LeagueScreen league={league} title={row.team} onRefresh={query.refetch}>
      <Freshness query={query} />
      <Card>
        <Row wrap>
          <Figure
            large
            label={`of ${counted(table.length, one)}`}
            value={capitalised(sayOrdinal(table, row))}
          />
          <Figure large label="Points" value={sayFigure(row.points)} />
        </Row>
        <Row gap="none" wrap style={styles.figures}>
          {tableColumns(league).map(({ long, say }) => (
            <Figure key={long} label={long} value={say(row)} />
          ))}
        </Row>
        {league.adjustments.map(
          (adjustment, index) =>
            adjustment.teamId === teamId && (
              <Text key={index} variant="smallStrong" centred>
                {sayAdjustment(adjustment)}
              </Text>
            ),
        )}
        {form.length > 0 && (
          <Column gap="xs" style={styles.form}>
            <FormGuide form={form} large />
            <Text variant="small" color="quiet" centred>
              Recent form, latest last
            </Text>
          </Column>
        )}
        <MyTeamButton league={league} teamId={teamId} />
      </Card>
      {isAdmin && <TeamMembers league={league} teamId={teamId} />}
      <Games title="Coming games" league={league} games={coming} step={4} />
      {outstanding.length > 0 && (
        <Games title="Postponed or awaiting a result" league={league} games={outstanding} step={4} />
      )}
      <Games title="Results" league={league} games={settled} step={20} />
    </LeagueScreen>
  );
}

function Figure({ label, value, large }: { label: string; value: string; large?: boolean }) {
  const width = useTextScale() > 1.05 ? '50%' : '25%';
  return (
    <Column gap="none" accessible style={large ? styles.large : { width }}>
      <Text variant={large ? 'score' : 'heading'} color={large ? 'green' : 'text'} centred>
        {value}
      </Text>
      <Text variant="small" color="quiet" centred>
        {label}
      </Text>
    </Column>
  );
}

function Games({
  title,
  league,
  games,
  step,
}: {
  title: string;
  league: League;
  games: Fixture[];
  step: number;
}) {
  return (
    <Section title={title}>
      {games.length === 0 && <Text color="quiet">None at present.</Text>}
      <ShowMore items={games} step={step} noun="games">
        {(shown) =>
          shown.map((game) => <FixtureCard key={game.id} league={league} fixture={game} showDate />)
        }
      </ShowMore>
    </Section>
  );
}

const styles = StyleSheet.create({
  large: { flexGrow: 1 },
  figures: {
    alignItems: 'flex-start',
    justifyContent: 'center',
    rowGap: space.md,
    marginHorizontal: -space.sm,
  },
  form: { alignItems: 'center' },
});
