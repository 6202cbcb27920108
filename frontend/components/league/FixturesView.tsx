import { router, useLocalSearchParams } from 'expo-router';
import { FlatList, StyleSheet, View } from 'react-native';
import { sayDate, todayIn } from '@bowls/domain/common';
import {
  type Fixture,
  type League,
  type MatchDay,
  dayFrom,
  dayToShow,
  isStillToPlay,
  matchDays,
  sayDay,
} from '@bowls/domain/league';
import { space } from '@/components/theme';
import { useIsAdmin } from '@/hooks/useClubs';
import { Card } from '../common/Card';
import { EmptyState } from '../common/EmptyState';
import { ListRow } from '../common/ListRow';
import { Freshness } from '../common/Loaded';
import { Pill } from '../common/Pill';
import { Section } from '../common/Section';
import { Text } from '../common/Text';
import { Row } from '../common/layout';
import { usePageStyle, useRefreshControl } from '../shell/Screen';
import { DateStepper } from './DateStepper';
import { FixtureCard } from './FixtureCard';
import { fixtureSources } from './LeagueMenu';
import { type LeagueSet, type SetProps, fixturesIn, stepsOf } from './leagueSet';
import { useMyTeam } from './useMyTeam';

type ListRowOf = { key: string } & ({ day: MatchDay } | { league: League; fixture?: Fixture });

/** Each day's heading and games. Divisions have a heading each. */
const rowsOf = (days: MatchDay[], { leagues, divisions }: LeagueSet) =>
  days.flatMap((day): ListRowOf[] => [
    { key: day.key, day },
    ...leagues.flatMap((league) => {
      const games = day.fixtures
        .filter(({ leagueId }) => leagueId === league.id)
        .map((fixture) => ({ key: fixture.id, league, fixture }));
      return divisions && games.length > 0 ? [{ key: day.key + league.id, league }, ...games] : games;
    }),
  ]);

function Game({ league, fixture }: { league: League; fixture: Fixture }) {
  return (
    <View style={styles.fixture}>
      <FixtureCard league={league} fixture={fixture} myTeam={useMyTeam(league)} />
    </View>
  );
}

/** The list starts at the chosen date and draws only what is near the screen, so a season's length costs nothing. */
export function FixturesView({ set, query, showsFreshness }: SetProps & { showsFreshness: boolean }) {
  const { date } = useLocalSearchParams<{ date?: string }>();
  const page = usePageStyle();
  const refreshControl = useRefreshControl(query.refetch);
  const today = todayIn(set);
  const days = matchDays(fixturesIn(set));
  const next = days.find((day) => day.date && day.date >= today);
  const from = date ? dayFrom(days, date) : dayToShow(days, today);
  const { playBy } = set.leagues[0];
  if (!from) return null;

  const heading = (day: MatchDay) => (
    <Row gap="sm" wrap style={styles.date}>
      <Text variant="heading" level={2}>
        {sayDay(day)}
      </Text>
      {day === next && <Pill tone="good" label={day.date === today ? 'Today' : 'Next'} />}
      {!day.date && playBy && day.fixtures.some(isStillToPlay) && (
        <Pill tone={playBy < today ? 'warning' : 'plain'} label={`Play by ${sayDate(playBy)}`} />
      )}
    </Row>
  );
  return (
    <>
      <View style={[page, styles.stepper]}>
        {showsFreshness && <Freshness query={query} />}
        <DateStepper
          days={stepsOf(days)}
          date={from.key}
          onChange={(chosen) => router.setParams({ date: chosen })}
        />
      </View>
      <FlatList
        key={from.key}
        data={rowsOf(days.slice(days.indexOf(from)), set)}
        initialNumToRender={8}
        windowSize={5}
        refreshControl={refreshControl}
        contentContainerStyle={[page, styles.list]}
        renderItem={({ item }) =>
          'day' in item ? (
            heading(item.day)
          ) : item.fixture ? (
            <Game league={item.league} fixture={item.fixture} />
          ) : (
            <Text variant="smallStrong" color="green" level={3} style={styles.fixture}>
              {item.league.name}
            </Text>
          )
        }
      />
    </>
  );
}

export function NoFixtures({ set }: { set: LeagueSet }) {
  return useIsAdmin(set.clubId) ? (
    <Section title="Add the fixtures">
      <Card flush>
        {fixtureSources(set).map((source) => (
          <ListRow key={source.title} {...source} />
        ))}
      </Card>
    </Section>
  ) : (
    <EmptyState icon="event" title="No fixtures yet" message="You will be told when they are added." />
  );
}

const styles = StyleSheet.create({
  stepper: { paddingVertical: space.sm, gap: space.sm },
  // Space belongs to the rows, since the list measures them and not the gaps between.
  list: { paddingTop: 0, gap: 0 },
  date: { paddingTop: space.md, paddingBottom: space.sm },
  fixture: { paddingBottom: space.sm },
});
