import { counted } from '@bowls/domain/common';
import type { ImportKind, Imported } from '@bowls/domain/imports';
import { goBack } from '@/lib/navigation';
import type { ImportedLine } from '@/services/imports';
import { toast } from '@/store/toasts';
import { Button } from '../common/Button';
import { Card } from '../common/Card';
import { Text } from '../common/Text';
import { EditorScreen } from '../forms/EditorFrame';
import { TextField } from '../forms/fields';
import type { ScreenProps } from '../shell/Screen';
import { ChosenList } from './ChosenList';
import { Columns } from './Columns';
import { ImportedLines, type LineWords, sayEffects } from './ImportedLines';
import { Problems } from './Problems';
import { Questions } from './Questions';
import { type ImportTarget, useImport } from './useImport';

interface Props<Kind extends ImportKind> extends Omit<ImportTarget<Kind>, 'onSaved'> {
  subtitle: string;
  parent: NonNullable<ScreenProps['parent']>;
  /** Where the fixtures are shown. */
  after?: ScreenProps['parent'];
  /** A line or two of such a list. */
  example: string;
  say: (line: ImportedLine[Kind]) => LineWords;
}

const saySaved = ({ added, changed }: Imported) =>
  [added > 0 && `${counted(added, 'fixture')} added`, changed > 0 && `${counted(changed, 'fixture')} changed`]
    .filter(Boolean)
    .join(', ') || 'These fixtures are saved already';

/** Paste or choose a list, check how it was read, and save it. */
export function ImportScreen<Kind extends ImportKind>({
  subtitle,
  parent,
  after = parent,
  example,
  say,
  ...target
}: Props<Kind>) {
  const leave = () => goBack(after);
  const { editor, reading, choices, choose, startAgain, readPasted, readFile } = useImport({
    ...target,
    onSaved(saved) {
      toast.good(saySaved(saved));
      return leave;
    },
  });
  const screen = { editor, title: 'Import fixtures', subtitle, parent };

  if (!reading) {
    return (
      <EditorScreen
        key="list"
        {...screen}
        editor={{ ...editor, problem: undefined }}
        label="Preview"
        onSave={readPasted}
      >
        <Card>
          <Text>
            Bring in the list as your club keeps it. You will see how it has been read before anything is
            saved.
          </Text>
          <TextField
            control={editor.control}
            name="season"
            label="Season"
            hint="The year in which it starts, for dates that have none."
            inputMode="numeric"
          />
          <Button kind="tinted" icon="upload-file" label="Choose a CSV or xlsx file" onPress={readFile} />
          <TextField
            multiline
            control={editor.control}
            name="text"
            label="Or paste the list"
            hint="From a spreadsheet, a web page or a PDF."
            placeholder={example}
            autoCapitalize="none"
            autoCorrect={false}
          />
        </Card>
      </EditorScreen>
    );
  }

  const { preview, fileName } = reading;
  const toSave = preview.fixtures.filter(({ effect }) => effect !== 'same').length;
  const unanswered = preview.questions.filter(({ answer }) => answer === undefined).length;

  function mainAction() {
    if (unanswered > 0) {
      const onSave = () => toast.error('Nothing can be saved until each question has an answer.');
      return { label: `${counted(unanswered, 'question')} to answer`, onSave };
    }
    if (preview.problems.length > 0)
      return fileName
        ? { label: 'Choose the file again', onSave: readFile }
        : { label: 'Correct the list', onSave: startAgain };
    return toSave > 0
      ? { label: `Import ${counted(toSave, 'fixture')}` }
      : { label: 'Done', onSave: () => editor.finish(leave) };
  }

  return (
    <EditorScreen key="preview" {...screen} editor={{ ...editor, isRestored: false }} {...mainAction()}>
      <ChosenList fileName={fileName} detail={sayEffects(preview)} onChange={startAgain} />
      <Questions
        questions={preview.questions}
        answers={choices.answers}
        onAnswer={(answers) => choose({ answers })}
      />
      <Problems problems={preview.problems} />
      <Columns
        kind={target.kind}
        tables={preview.tables}
        chosen={choices.columns}
        onChange={(columns) => choose({ columns })}
      />
      <ImportedLines preview={preview} say={say} />
    </EditorScreen>
  );
}
