import { router } from 'expo-router';
import { counted, sayDate } from '@bowls/domain/common';
import { type LeagueSummary, sideWords } from '@bowls/domain/league';
import { ProgressBar } from '@/components/common/ProgressBar';
import { useClubList } from '@/hooks/useClubList';
import { useClub, useIsAdmin } from '@/hooks/useClubs';
import { Card } from '../common/Card';
import { Icon } from '../common/Icon';
import { Pill } from '../common/Pill';
import { Section } from '../common/Section';
import { Text } from '../common/Text';
import { Column, Row } from '../common/layout';
import { HomeTab } from '../shell/HomeTab';

export function LeaguesTab() {
  return (
    <HomeTab
      tab="leagues"
      whenEmpty="League tables and their fixtures will appear here."
      create={{ label: 'Create a league', href: '/leagues/new' }}
      below={({ parentAssociationId: id }) => id && <AssociationLeagues id={id} />}
    >
      {cardsOf}
    </HomeTab>
  );
}

const cardsOf = (leagues: LeagueSummary[]) =>
  grouped(leagues).map((set) => <LeagueCard key={set[0].id} leagues={set} />);

/** A club's teams play in its association's leagues, so its bowlers look for those here too. */
function AssociationLeagues({ id }: { id: string }) {
  const name = useClub(id)?.name;
  const leagues = useClubList(id, 'leagues').data?.items ?? [];
  return name && leagues.length > 0 ? <Section title={name}>{cardsOf(leagues)}</Section> : null;
}

type Grouped = [LeagueSummary, ...LeagueSummary[]];

/** Divisions go together, in the place of the newest. */
function grouped(leagues: LeagueSummary[]) {
  const sets = new Map<string, Grouped>();
  for (const league of leagues) {
    const key = league.group?.id ?? league.id;
    sets.set(key, [league, ...(sets.get(key) ?? [])]);
  }
  return [...sets.values()];
}

function LeagueCard({ leagues }: { leagues: Grouped }) {
  const [first] = leagues;
  const { id, name, group } = first;
  const isAdmin = useIsAdmin(first.clubId);
  const total = (count: `${'team' | 'fixture' | 'settled' | 'missing'}Count`) =>
    leagues.reduce((sum, league) => sum + league[count], 0);
  const [teamCount, fixtureCount, settledCount, missingCount] = [
    total('teamCount'),
    total('fixtureCount'),
    total('settledCount'),
    total('missingCount'),
  ];
  const [nextDate] = leagues.flatMap((league) => league.nextDate ?? []).sort();
  const progress =
    fixtureCount > 0 ? `${settledCount} of ${counted(fixtureCount, 'game')} played` : 'No fixtures yet';
  return (
    <Card onPress={() => router.push(group ? `/divisions/${group.id}` : `/leagues/${id}`)}>
      <Row>
        <Column gap="none" grow>
          <Text variant="heading">{group?.name ?? name}</Text>
          <Text color="quiet">
            {group && `${counted(leagues.length, 'division')} · `}
            {counted(teamCount, sideWords(first).one)} · {progress}
          </Text>
        </Column>
        <Icon name="chevron-right" />
      </Row>
      {fixtureCount > 0 && (
        <Row wrap>
          <ProgressBar done={settledCount} total={fixtureCount} />
          {nextDate && <Pill tone="good" icon="event" label={`Next ${sayDate(nextDate)}`} />}
          {isAdmin && missingCount > 0 && (
            <Pill tone="warning" label={`${counted(missingCount, 'result')} missing`} />
          )}
          {settledCount === fixtureCount && <Pill icon="check" label="Season complete" />}
        </Row>
      )}
    </Card>
  );
}
