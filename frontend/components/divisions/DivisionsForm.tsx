import { router } from 'expo-router';
import { useWatch } from 'react-hook-form';
import {
  type Divisions,
  type League,
  divisionEdits,
  divisionsForm,
  divisionsPath,
  divisionsValues,
  movesUnderRules,
  teamsOfRow,
} from '@bowls/domain/league';
import { useEditor } from '@/hooks/editor/useEditor';
import { useAction } from '@/hooks/useAction';
import { appPath } from '@/lib/navigation';
import { useDivisionsService } from '@/services/divisions';
import { confirm } from '@/store/confirm';
import { toast } from '@/store/toasts';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { EditorScreen } from '../forms/EditorFrame';
import { TextField } from '../forms/fields';
import { RulePreview } from '../league/RulePreview';
import { RulesFields } from '../league/RulesFields';
import type { ScreenProps } from '../shell/Screen';
import { DivisionRows } from './DivisionRows';

interface Props extends Pick<ScreenProps, 'title' | 'subtitle' | 'parent'> {
  clubId: string;
  group?: Divisions;
  /** The divisions that exist. The rules on the form are the first one's. */
  leagues: League[];
  /** The name of a new set, and the teams of its first division. */
  start?: { name?: string; teams?: string };
}

export function DivisionsForm({ clubId, group, leagues, start, ...screen }: Props) {
  const service = useDivisionsService();
  const editor = useEditor({
    draftName: `divisions|${group?.id ?? leagues[0]?.id ?? clubId}`,
    schema: divisionsForm,
    stored: divisionsValues(group?.name ?? start?.name ?? '', leagues, start?.teams),
    nowReads: group && `${group.name}, with ${leagues.map(({ name }) => name).join(', ')}`,
    nameOfNew: group ? undefined : ({ name }) => name,
    doubts: ({ typed }) => (leagues[0] ? movesUnderRules(leagues, leagues[0], typed) : []),
    async save({ values, changed, id, agreed }) {
      const edit = {
        clubId,
        version: group?.version,
        name: values.name,
        leagues: divisionEdits(values, changed, leagues, id),
        agreed,
      };
      const saved = await service.save(group?.id ?? id, edit, group);
      toast.good(`${saved.name} saved`);
      return () => router.dismissTo(appPath(divisionsPath(saved.id)));
    },
  });
  const { control } = editor;
  const teams = useWatch({ control, name: 'divisions' }).flatMap((row) => teamsOfRow(row, leagues));

  const parting = useAction(async (stored: Divisions) => {
    const message = 'Each division becomes a league on its own, with its table and fixtures.';
    if (!(await confirm({ title: `Ungroup ${stored.name}?`, message, action: 'Ungroup' }))) return;
    await service.save(
      stored.id,
      { clubId, name: stored.name, version: stored.version, leagues: [] },
      stored,
    );
    editor.finish(() => router.dismissTo('/leagues'));
  });

  return (
    <EditorScreen editor={editor} {...screen} label="Save divisions">
      <Card>
        <TextField
          control={control}
          name="name"
          label="League name"
          hint="For all the divisions, such as Monday Triples 2027."
          autoCapitalize="words"
        />
      </Card>
      <DivisionRows clubId={clubId} leagues={leagues} />
      <RulesFields teams={[...new Map(teams.map((team) => [team.key, team])).values()]} />
      {leagues[0] && <RulePreview leagues={leagues} opened={leagues[0]} />}
      {group && (
        <Button
          kind="plain"
          icon="call-split"
          label="Ungroup the divisions"
          onPress={() => parting.run(group)}
          busy={parting.busy}
        />
      )}
    </EditorScreen>
  );
}
