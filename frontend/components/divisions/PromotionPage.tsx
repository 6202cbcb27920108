import { router } from 'expo-router';
import { useController, useWatch } from 'react-hook-form';
import { counted, nameKey, nextSeasonName } from '@bowls/domain/common';
import {
  LEAVING,
  type Promotion,
  divisionsPath,
  isStillToPlay,
  nextSeasonForm,
  nextSeasonLeagues,
  placings,
  sideWords,
} from '@bowls/domain/league';
import { useTextScale } from '@/components/theme';
import { useEditor } from '@/hooks/editor/useEditor';
import { useClubList } from '@/hooks/useClubList';
import { appPath } from '@/lib/navigation';
import { useDivisionsService } from '@/services/divisions';
import { toast } from '@/store/toasts';
import { Banner } from '../common/Banner';
import { Button, IconButton } from '../common/Button';
import { Card } from '../common/Card';
import { Section } from '../common/Section';
import { Text } from '../common/Text';
import { Column, Row } from '../common/layout';
import { EditorScreen } from '../forms/EditorFrame';
import { TextField } from '../forms/fields';
import { type SetProps, fixturesIn, seasonOf, underSet } from '../league/leagueSet';
import { DivisionsGate } from './DivisionsGate';

export const PromotionPage = () => <DivisionsGate page={NextSeason} adminOnly />;

function NextSeason({ set }: SetProps) {
  const { leagues, clubId } = set;
  const service = useDivisionsService();
  const others = useClubList(clubId, 'leagues').data?.items ?? [];
  const scale = useTextScale();
  const words = sideWords(leagues[0]);

  const editor = useEditor({
    draftName: `next-season|${set.id}`,
    schema: nextSeasonForm,
    stored: {
      name: nextSeasonName(set.name, seasonOf(set) + 1),
      moving: '2',
      moved: {},
      joining: Object.fromEntries(leagues.map(({ id }) => [id, ''])),
    },
    nameOfNew: ({ name }) => name,
    doubts: ({ values, typed, id }) => [
      ...(others.some(({ group }) => group && group.id !== id && nameKey(group.name) === nameKey(values.name))
        ? [`The club already has a league called ${values.name}.`]
        : []),
      ...placings(leagues, typed)
        .filter(({ isDeadHeat, to, from }) => isDeadHeat && to !== from)
        .map(({ team, to }) => `${team} goes to ${leagues[to]?.name} on a dead heat, by its name alone.`),
    ],
    async save({ values, typed, id, agreed }) {
      const next = nextSeasonLeagues(leagues, placings(leagues, typed), values.joining, id);
      const saved = await service.save(id, { clubId, name: values.name, leagues: next, agreed });
      toast.good(`${saved.name} saved`);
      return () => router.replace(appPath(divisionsPath(saved.id)));
    },
  });
  const { control } = editor;
  const { field: moved } = useController({ control, name: 'moved' });
  const teams = placings(leagues, { moving: useWatch({ control, name: 'moving' }), moved: moved.value });
  const send = ({ key }: Promotion, to: number) => moved.onChange({ ...moved.value, [key]: to });
  const unplayed = fixturesIn(set).filter(isStillToPlay).length;
  const leavers = teams.filter(({ to }) => to === LEAVING);

  return (
    <EditorScreen
      editor={editor}
      {...underSet(set)}
      subtitle={`From ${set.name}`}
      title="Start next season"
      label="Make next season"
    >
      <Banner
        tone="plain"
        message="This makes new divisions with the same rules, greens and captains. The old ones stay as they are."
      />
      {unplayed > 0 && (
        <Banner
          tone="warning"
          message={`${counted(unplayed, 'game has', 'games have')} no result yet, so the tables may still change.`}
        />
      )}
      <Card>
        <TextField control={control} name="name" label="League name" autoCapitalize="words" />
        <TextField
          control={control}
          name="moving"
          label={`${words.Many} up and down`}
          hint="Between each division and the next."
          inputMode="numeric"
        />
      </Card>
      {leagues.map((league, place) => {
        const here = teams.filter(({ to }) => to === place);
        return (
          <Section key={league.id} title={`${league.name} (${here.length})`}>
            <Card>
              {here.map((team) => (
                <Row key={team.key} gap="none" wrap>
                  <Column gap="none" style={{ flexGrow: 1, flexBasis: 140 * scale }}>
                    <Text variant="strong">{team.team}</Text>
                    <Text
                      variant={team.from === place ? 'small' : 'smallStrong'}
                      color={
                        team.from > place
                          ? 'green'
                          : team.from < place || team.isDeadHeat
                            ? 'warning'
                            : 'quiet'
                      }
                    >
                      {team.from === place ? '' : `${team.from > place ? 'Promoted' : 'Relegated'}: `}
                      {team.finish} in {leagues[team.from]?.name}
                      {team.isDeadHeat && ', a dead heat'}
                    </Text>
                  </Column>
                  <IconButton
                    icon="arrow-upward"
                    label={`Move ${team.team} up`}
                    disabled={place === 0}
                    onPress={() => send(team, place - 1)}
                  />
                  <IconButton
                    icon="arrow-downward"
                    label={`Move ${team.team} down`}
                    disabled={place === leagues.length - 1}
                    onPress={() => send(team, place + 1)}
                  />
                  <IconButton
                    icon="close"
                    label={`Leave out ${team.team}`}
                    onPress={() => send(team, LEAVING)}
                  />
                </Row>
              ))}
              <TextField
                multiline
                control={control}
                name={`joining.${league.id}`}
                label={`New ${words.many} in ${league.name} (optional)`}
                hint="One on each line."
                autoCapitalize="words"
                style={{ minHeight: 72 }}
              />
            </Card>
          </Section>
        );
      })}
      {leavers.length > 0 && (
        <Section title="Not entering">
          <Card>
            {leavers.map((team) => (
              <Row key={team.key}>
                <Text variant="strong" grow>
                  {team.team}
                </Text>
                <Button
                  kind="link"
                  label="Put back"
                  aria-label={`Put back ${team.team}`}
                  onPress={() => send(team, team.usual)}
                />
              </Row>
            ))}
          </Card>
        </Section>
      )}
    </EditorScreen>
  );
}
