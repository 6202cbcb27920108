import { router } from 'expo-router';
import { get, useController, useFormState, useWatch } from 'react-hook-form';
import { counted, todayIn } from '@bowls/domain/common';
import {
  type SavedFixtures,
  firstDateDoubts,
  isStillToPlay,
  jointVersion,
  roundRobinForm,
  sideWords,
} from '@bowls/domain/league';
import { EditorScreen } from '@/components/forms/EditorFrame';
import { ToggleField } from '@/components/forms/fields';
import { useEditor } from '@/hooks/editor/useEditor';
import { appPath } from '@/lib/navigation';
import { refusedAs } from '@/services/failure';
import { useDivisionsService } from '@/services/divisions';
import { useLeagueService } from '@/services/leagues';
import { toast } from '@/store/toasts';
import { Banner } from '../common/Banner';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { Row } from '../common/layout';
import { MoreOptions } from '../forms/MoreOptions';
import { Toggle } from '../forms/Toggle';
import { WhenBox } from '../forms/WhenBox';
import { ChoiceField, TextField, WhenField } from '../forms/fields';
import { LeagueGate } from './LeagueGate';
import { RoundsPreview } from './RoundsPreview';
import { type LeagueSet, fixturesIn, underSet } from './leagueSet';

const CYCLES = [
  { value: 1, label: 'Once' },
  { value: 2, label: 'Home and away' },
];

const sayGenerated = ({ added, removed }: Pick<SavedFixtures, 'added' | 'removed'>) =>
  [added > 0 && `${counted(added, 'fixture')} added`, removed > 0 && `${counted(removed, 'fixture')} deleted`]
    .filter(Boolean)
    .join(', ') || 'The league has these fixtures';

export const GeneratePage = () => <LeagueGate page={Generate} adminOnly />;

export function Generate({ set }: { set: LeagueSet }) {
  const [leagues, divisions] = [useLeagueService(), useDivisionsService()];
  const [league] = set.leagues;
  const { Many, many } = sideWords(league);
  const editor = useEditor({
    draftName: `generate|${set.id}`,
    schema: roundRobinForm,
    stored: {
      cycles: 2,
      isDated: true,
      firstDate: '',
      time: '',
      daysBetween: '7',
      skipDates: [],
      replaceUnplayed: false,
    },
    doubts: ({ values }) => firstDateDoubts(values.firstDate, todayIn(set)),
    async save({ values, agreed }) {
      // The preview is what was agreed to, so one that is out of date is shown again and not retried.
      const plan = { ...values, version: jointVersion(set.leagues), agreed };
      const saving = set.divisions
        ? divisions.generate(set.clubId, { ...plan, leagueIds: set.divisions.leagueIds })
        : leagues.generate(set.id, plan);
      const saved = await saving.catch((error) => {
        throw refusedAs(error, 'stale')
          ? new Error(`The ${many} have just changed. Check the new preview, then try again.`)
          : error;
      });
      toast.good(sayGenerated(saved));
      return () => router.dismissTo(appPath(`${set.path}?view=fixtures`));
    },
  });
  const { control } = editor;
  const plan = roundRobinForm.safeParse(useWatch({ control })).data;
  const { field: skipped } = useController({ control, name: 'skipDates' });
  const { field: dated } = useController({ control, name: 'isDated' });
  const group = set.divisions ? null : league.group;
  const unplayed = fixturesIn(set).filter(isStillToPlay).length;

  return (
    <EditorScreen
      editor={editor}
      {...underSet(set)}
      title="Generate fixtures"
      label={plan?.replaceUnplayed ? 'Replace the fixtures' : 'Add these fixtures'}
    >
      {group && league.greens.length > 0 && (
        <Banner
          tone="warning"
          message="Made alone, these fixtures take no account of the other divisions' greens."
          action={
            <Button
              kind="plain"
              label="Generate them all"
              onPress={() => router.replace(`/divisions/${group.id}/generate`)}
            />
          }
        />
      )}
      <Card>
        <ChoiceField control={control} name="cycles" label={`${Many} meet`} options={CYCLES} />
        {dated.value && (
          <>
            <Row wrap>
              <WhenField grow control={control} name="firstDate" mode="date" label="First date" />
              <WhenField grow control={control} name="time" mode="time" label="Time (optional)" />
            </Row>
            <TextField control={control} name="daysBetween" label="Days between rounds" inputMode="numeric" />
            <SkippedDates dates={skipped.value} onChange={skipped.onChange} />
          </>
        )}
      </Card>
      <MoreOptions fields={[]} inUse={!dated.value} summary="Games with no dates">
        <Card flush>
          <Toggle
            label="To be arranged"
            detail={`The ${many} agree their own dates. A play-by date can be set with the league's rules.`}
            value={!dated.value}
            onChange={(isOn) => dated.onChange(!isOn)}
          />
        </Card>
      </MoreOptions>
      {unplayed > 0 && (
        <Card flush>
          <ToggleField
            control={control}
            name="replaceUnplayed"
            label={`Replace the ${counted(unplayed, 'unplayed fixture')}`}
            detail="Results stay, and those games are not arranged again."
          />
        </Card>
      )}
      <RoundsPreview
        set={set}
        plan={plan}
        onSkip={(date) => skipped.onChange([...skipped.value.filter(Boolean), date])}
      />
    </EditorScreen>
  );
}

/** Each date has a box, and there is always an empty one for the next. */
function SkippedDates({ dates, onChange }: { dates: string[]; onChange: (dates: string[]) => void }) {
  const { errors } = useFormState({ name: 'skipDates' });
  const boxes = dates.at(-1) === '' ? dates : [...dates, ''];
  return boxes.map((date, index) => (
    <WhenBox
      key={index}
      mode="date"
      label={index === 0 ? 'A date to skip (optional)' : `Date to skip ${index + 1}`}
      value={date}
      error={get(errors, `skipDates.${index}.message`) as string | undefined}
      onChange={(picked) => onChange(boxes.map((other, at) => (at === index ? picked : other)))}
    />
  ));
}
