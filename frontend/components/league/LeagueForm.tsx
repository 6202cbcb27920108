import { router } from 'expo-router';
import { useWatch } from 'react-hook-form';
import { nameKey } from '@bowls/domain/common';
import { changedFields } from '@bowls/domain/forms';
import {
  type League,
  type LeagueSettings,
  greensEdit,
  leagueForm,
  leagueValues,
  mergeTeams,
  movesUnderRules,
  rulesEdit,
  sayScheme,
} from '@bowls/domain/league';
import { Banner } from '@/components/common/Banner';
import { Card } from '@/components/common/Card';
import { ListRow } from '@/components/common/ListRow';
import { EditorScreen } from '@/components/forms/EditorFrame';
import { TextField } from '@/components/forms/fields';
import type { ScreenProps } from '@/components/shell/Screen';
import { useEditor } from '@/hooks/editor/useEditor';
import { useClubList } from '@/hooks/useClubList';
import { useLeagueService } from '@/services/leagues';
import { toast } from '@/store/toasts';
import { RulePreview } from './RulePreview';
import { RulesFields } from './RulesFields';
import { TeamFields, useTeamList } from './TeamFields';

interface Props extends Pick<ScreenProps, 'title' | 'subtitle' | 'parent'> {
  clubId: string;
  draftName: string;
  /** The league as it is stored, or what a new one starts from. */
  start: League | (LeagueSettings & { id?: undefined });
  /** A sentence above the form. */
  note?: string;
}

const keyed = (teams: { teamId: string; name: string }[]) =>
  teams.map(({ teamId, name }) => ({ key: teamId, name }));

export function LeagueForm({ clubId, draftName, start, note, ...screen }: Props) {
  const service = useLeagueService();
  const others = useClubList(clubId, 'leagues').data?.items ?? [];
  const existing = start.id === undefined ? undefined : start;

  const editor = useEditor({
    draftName,
    schema: leagueForm,
    stored: leagueValues(start),
    nowReads: `${start.name}, with ${start.teams.map(({ name }) => name).join(', ')}. ${sayScheme(start)}`,
    nameOfNew: existing ? undefined : ({ name }) => name,
    mergers: { teams: mergeTeams },
    doubts({ values: { name }, typed, changed, id }) {
      const isTaken = others.some(
        (other) =>
          other.id !== (start.id ?? id) &&
          other.group?.id === existing?.group?.id &&
          nameKey(other.name) === nameKey(name),
      );
      return [
        ...(isTaken && (!existing || changed.name) ? [`The club already has a league called ${name}.`] : []),
        ...(existing ? movesUnderRules([existing], existing, typed) : []),
      ];
    },
    async save({ values, changed, id, agreed }) {
      const { teams, moreTeams, greens, ...settings } = existing ? changed : values;
      const edit = {
        ...rulesEdit(settings, values),
        teams: teams?.map(({ teamId, name }) => ({ id: teamId, name })),
        greens: greens && greensEdit(keyed(values.teams), greens),
      };
      const league = await service.save(start.id ?? id, {
        ...edit,
        clubId,
        version: existing?.version,
        agreed,
      });
      toast.good(`${league.name} saved`);
      return () => router.dismissTo(`/leagues/${league.id}`);
    },
  });
  const { control } = editor;
  const typedTeams = useWatch({ control, name: 'teams' });
  const group = existing?.group;
  const teamList = useTeamList(editor.form);

  /** A new league's name and teams go along, so only a change to its rules is asked about. */
  function openDivisions() {
    if (existing)
      return router.replace(group ? `/divisions/${group.id}/edit` : `/divisions/new?league=${existing.id}`);
    const { name, teams, moreTeams, ...rules } = editor.form.getValues();
    const params = { name, teams: [...teams.map((team) => team.name), moreTeams].join('\n').trim() };
    const open = () => router.replace({ pathname: '/divisions/new', params });
    if (changedFields(rules, leagueValues(start)).length > 0) open();
    else editor.finish(open);
  }

  return (
    <EditorScreen
      editor={editor}
      {...screen}
      label="Save league"
      onSave={() => teamList.addTyped() && editor.submit()}
    >
      <Banner tone="plain" message={note} />
      <Card>
        <TextField control={control} name="name" label="League name" autoCapitalize="words" />
      </Card>
      <TeamFields control={control} {...teamList} />
      <RulesFields teams={keyed(typedTeams)}>
        <Card flush>
          <ListRow
            icon="view-agenda"
            title={group ? `Edit all of ${group.name}` : 'Divisions or sections'}
            detail={
              group
                ? 'Change the rules or greens of every division at once'
                : 'Several leagues under one name, with one page and one night of results'
            }
            onPress={openDivisions}
          />
        </Card>
      </RulesFields>
      {existing && <RulePreview leagues={[existing]} opened={existing} />}
    </EditorScreen>
  );
}
