import { useState } from 'react';
import { counted } from '@bowls/domain/common';
import {
  MEMBER_COLUMNS,
  type MemberListChoices,
  type MemberListPreview,
  memberListForm,
} from '@bowls/domain/members';
import { useEditor } from '@/hooks/editor/useEditor';
import { useAction } from '@/hooks/useAction';
import { goBack } from '@/lib/navigation';
import { refusedAs } from '@/services/failure';
import { pickUpload } from '@/services/imports';
import { useMemberService } from '@/services/members';
import { UNTIL_SIGN_OUT } from '@/store/remembered';
import { toast } from '@/store/toasts';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { Section } from '../common/Section';
import { ShowMore } from '../common/ShowMore';
import { Text } from '../common/Text';
import { Choice, optionsFrom } from '../forms/Choice';
import { ColumnGuess } from '../forms/ColumnGuess';
import { EditorScreen } from '../forms/EditorFrame';
import { TextField } from '../forms/fields';
import { ChosenList } from '../imports/ChosenList';
import { useReading } from '../imports/useReading';
import { AdminGate, type AdminProps } from '../shell/ClubGate';

const OPTIONS = optionsFrom(MEMBER_COLUMNS);
const leave = () => goBack('/members');

export const ImportMembersPage = () => (
  <AdminGate title="Import members" parent="/members" page={ImportMembers} />
);

function ImportMembers({ club, screen }: AdminProps) {
  const service = useMemberService(club.id);
  const { reading, read, forget } = useReading(service.preview);
  const readAgain = async (choices: MemberListChoices) =>
    reading && read({ ...reading.upload, choices }, reading.fileName);

  const editor = useEditor({
    draftName: `importMembers|${UNTIL_SIGN_OUT}|${club.id}`,
    schema: memberListForm,
    stored: { text: '' },
    async save() {
      if (!reading) return undefined;
      const { bytes, choices } = reading.upload;
      const list = { bytes, choices: { ...choices, skipProblems: true } };
      const { added, changed } = await service
        .importList(list, reading.preview.fingerprint)
        .catch(async (error) => {
          if (refusedAs(error, 'preview_changed')) await readAgain(choices);
          throw error;
        });
      toast.good(
        added + changed > 0
          ? `${counted(added, 'member')} added and ${changed} changed`
          : 'These members are saved already',
      );
      return leave;
    },
  });

  const pasting = useAction(async () => {
    const { text } = editor.form.getValues();
    if (text.trim()) await read({ bytes: new TextEncoder().encode(text).buffer, choices: {} });
    else editor.form.setError('text', { message: 'Paste the members here, or choose a file' });
  });
  const picking = useAction(async () => {
    const picked = await pickUpload();
    if (picked) await read({ bytes: picked.bytes, choices: {} }, picked.name);
  });
  // Corrected columns show until they have been read, so that a second correction builds on the first.
  const [corrected, setCorrected] = useState<MemberListChoices['columns']>();
  const choosing = useAction(async (choices: MemberListChoices) => {
    setCorrected(choices.columns);
    await readAgain(choices);
  });
  const busy = editor.busy || pasting.busy || picking.busy || choosing.busy;

  if (!reading) {
    return (
      <EditorScreen
        key="list"
        {...screen}
        editor={{ ...editor, busy, problem: undefined }}
        label="Preview"
        onSave={pasting.run}
      >
        <Card>
          <Text>
            Bring in names, with phone numbers and handicaps if you have them. You will see how the list has
            been read before anything is saved.
          </Text>
          <Button kind="tinted" icon="upload-file" label="Choose a CSV or xlsx file" onPress={picking.run} />
          <TextField
            multiline
            control={editor.control}
            name="text"
            label="Or paste the list"
            hint="One member to a line."
            placeholder="Ada Toucher, 07700 900456, 4"
            autoCorrect={false}
          />
        </Card>
      </EditorScreen>
    );
  }

  const { tables, table, added, changed, unchanged, problems } = reading.preview;
  const toSave = added.length + changed.length;
  const leftOut = problems.length > 0 ? `, leaving out ${problems.length}` : '';
  const action =
    toSave > 0
      ? { label: `Import ${counted(toSave, 'member')}${leftOut}` }
      : problems.length > 0
        ? { label: 'Change the list', onSave: forget }
        : { label: 'Done', onSave: () => editor.finish(leave) };

  return (
    <EditorScreen key="preview" {...screen} editor={{ ...editor, busy, isRestored: false }} {...action}>
      <ChosenList fileName={reading.fileName} onChange={forget} />
      {tables.length > 1 && (
        <Card>
          <Choice
            label="This has several lists. Which is to be read?"
            options={tables.map(({ id, name }) => ({ value: id, label: name }))}
            value={table.id}
            onChange={(tableId) => choosing.run({ tableId })}
          />
        </Card>
      )}
      <Section title="Columns">
        <ColumnGuess
          {...table}
          meanings={(choosing.busy && corrected) || table.meanings}
          options={OPTIONS}
          ignored="ignore"
          onChange={(columns) => choosing.run({ tableId: table.id, columns })}
        />
      </Section>
      <Lines title="Can't be read" lines={problems} isFault />
      <Lines title="Changed" lines={changed} />
      <Lines title="New" lines={added} />
      {unchanged > 0 && (
        <Text color="quiet">
          {counted(unchanged, 'member is', 'members are')} on the list already, with nothing to change.
        </Text>
      )}
    </EditorScreen>
  );
}

function Lines({
  title,
  lines,
  isFault,
}: {
  title: string;
  lines: MemberListPreview['added'];
  isFault?: boolean;
}) {
  if (lines.length === 0) return null;
  return (
    <Section title={`${title} (${lines.length})`}>
      <ShowMore items={lines} step={10} noun="lines">
        {(shown) => (
          <Card>
            {shown.map(({ line, message }) => (
              <Text key={line} color={isFault ? 'error' : 'text'}>
                {isFault ? `Line ${line}: ${message}` : message}
              </Text>
            ))}
          </Card>
        )}
      </ShowMore>
    </Section>
  );
}
