import { router, useLocalSearchParams } from 'expo-router';
import { Fragment, useRef, useState } from 'react';
import * as z from 'zod';
import { brokenRule, counted, todayIn } from '@bowls/domain/common';
import {
  type MatchDay,
  dayFrom,
  dayToScore,
  matchDays,
  resultEdit,
  resultsForm,
  sayFixture,
  sayPairing,
  tryFixtureEdits,
  typedResult,
} from '@bowls/domain/league';
import { EditorScreen } from '@/components/forms/EditorFrame';
import { useEditor } from '@/hooks/editor/useEditor';
import { useDivisionsService } from '@/services/divisions';
import { useLeagueService } from '@/services/leagues';
import { Card } from '../common/Card';
import { ShowMore } from '../common/ShowMore';
import { Text } from '../common/Text';
import { Tiles } from '../common/Tiles';
import { Screen } from '../shell/Screen';
import { DateStepper } from './DateStepper';
import { NoFixtures } from './FixturesView';
import { LeagueGate } from './LeagueGate';
import { ResultFields, type ResultHandle } from './ResultFields';
import { type LeagueSet, fixturesIn, stepsOf, toFixturesOf, underSet } from './leagueSet';

const TITLE = 'Enter results';
// More than any night has. Games that are to be arranged may be a whole season's.
const GAMES_AT_A_TIME = 120;

export const ResultsPage = () => <LeagueGate page={Results} adminOnly />;

export function Results({ set }: { set: LeagueSet }) {
  const { date } = useLocalSearchParams<{ date?: string }>();
  const days = matchDays(fixturesIn(set));
  // Settled once, so that another admin's save cannot move the screen from under the typing.
  const [likeliest] = useState(dayToScore(days, todayIn(set))?.key ?? '');
  const day = dayFrom(days, date ?? likeliest);
  return day ? (
    <Night key={date} set={set} days={days} day={day} />
  ) : (
    <Screen {...underSet(set)} title={TITLE}>
      <NoFixtures set={set} />
    </Screen>
  );
}

function Night({ set, days, day }: { set: LeagueSet; days: MatchDay[]; day: MatchDay }) {
  const [leagues, divisions] = [useLeagueService(), useDivisionsService()];
  const [opened] = useState(day);
  const games = set.leagues.flatMap((league) => {
    const stored = new Map(league.fixtures.map((game) => [game.id, game]));
    return opened.fixtures
      .filter(({ leagueId }) => leagueId === league.id)
      .map((first) => ({
        league,
        first,
        game: stored.get(first.id) ?? first,
        isDeleted: !stored.has(first.id),
      }));
  });
  const handles = useRef<(ResultHandle | null)[]>([]);

  const editsIn = (changed: Partial<z.output<typeof resultsForm>>) =>
    games.flatMap(({ league, game }) => {
      const { id, leagueId, version } = game;
      const result = changed[id];
      return result
        ? { id, before: game, path: id, edit: { ...resultEdit(result, league), id, leagueId, version } }
        : [];
    });

  const editor = useEditor({
    draftName: `results|${set.id}|${opened.key}`,
    schema: resultsForm,
    stored: Object.fromEntries(games.map(({ game, league }) => [game.id, typedResult(game, league)])),
    nowReads: games
      .filter(({ game, first }) => game.version !== first.version)
      .map(({ game, league }) => sayFixture(game, league))
      .join('; '),
    doubts: ({ changed }) =>
      set.leagues.flatMap((league) =>
        tryFixtureEdits(
          league,
          editsIn(changed).filter(({ edit }) => edit.leagueId === league.id),
        ),
      ),
    async save({ changed, agreed }) {
      const gone = games.find(({ game, isDeleted }) => isDeleted && changed[game.id])?.game;
      if (gone)
        throw brokenRule(
          'invalid',
          `${sayPairing(gone)} has been deleted. Put its boxes back as they were to save the rest.`,
        );
      const edits = editsIn(changed).map(({ edit }) => edit);
      if (edits.length === 0)
        throw brokenRule('invalid', 'There is nothing to save yet. Enter a result first.');
      await (set.divisions
        ? divisions.saveFixtures(set.divisions, edits, agreed)
        : leagues.saveFixtures(set.id, edits, agreed));
      return toFixturesOf(set, `${counted(edits.length, 'result')} saved`);
    },
  });

  const cardOf = ({ league, game: { id, home, away } }: (typeof games)[number], index: number) => (
    <Card key={id}>
      <ResultFields
        name={id}
        league={league}
        home={home}
        away={away}
        ref={(handle) => void (handles.current[index] = handle)}
        onDone={() => handles.current.slice(index + 1).some((next) => next?.start())}
      />
    </Card>
  );

  return (
    <EditorScreen editor={editor} {...underSet(set)} title={TITLE} label="Save results">
      <DateStepper
        days={stepsOf(days)}
        date={opened.key}
        onChange={(date) => date !== opened.key && editor.askToLeave(() => router.setParams({ date }))}
      />
      <ShowMore items={games} step={GAMES_AT_A_TIME} noun="games">
        {(shown) =>
          set.leagues.map((league) => {
            const cards = shown.flatMap((row, index) => (row.league === league ? cardOf(row, index) : []));
            if (cards.length === 0) return null;
            return (
              <Fragment key={league.id}>
                {set.divisions && (
                  <Text variant="heading" level={2}>
                    {league.name}
                  </Text>
                )}
                <Tiles>{cards}</Tiles>
              </Fragment>
            );
          })
        }
      </ShowMore>
    </EditorScreen>
  );
}
