import { useState } from 'react';
import { type ImportChoices, type ImportKind, type Imported, importForm } from '@bowls/domain/imports';
import { useEditor } from '@/hooks/editor/useEditor';
import { useAction } from '@/hooks/useAction';
import { messageOf } from '@/services/failure';
import { pickUpload, useImportService } from '@/services/imports';
import { confirm } from '@/store/confirm';
import { toast } from '@/store/toasts';
import { useReading } from './useReading';

const NO_CHOICES: ImportChoices = { columns: {}, answers: {} };
const OTHER_LIST = {
  title: 'Use another list?',
  message: 'Your answers about this file will be lost.',
  action: 'Use another',
  cancel: 'Keep this one',
};

export interface ImportTarget<Kind extends ImportKind> {
  kind: Kind;
  id: string;
  /** Its path in the API. */
  path: string;
  season: number;
  /** Gives the way out of the screen. */
  onSaved: (saved: Imported) => () => void;
}

/** Reads a pasted list or a file, reads it again at each correction, and saves what was last shown. */
export function useImport<Kind extends ImportKind>({ id, path, season, onSaved }: ImportTarget<Kind>) {
  const service = useImportService<Kind>(path);
  const { reading, setReading, read, forget } = useReading(service.preview);
  // Ahead of the reading's own while a correction is on its way. They are kept for a corrected list.
  const [choices, setChoices] = useState(NO_CHOICES);

  const editor = useEditor({
    draftName: `import|${id}`,
    schema: importForm,
    stored: { text: '', season: String(season) },
    hasOtherWork: choices !== NO_CHOICES,
    async save() {
      if (!reading) return undefined;
      try {
        return onSaved(await service.save(reading.upload, reading.preview));
      } catch (error) {
        const preview = service.previewIn(error);
        if (preview) setReading({ ...reading, preview });
        throw error;
      }
    },
  });
  const { form } = editor;

  const pasting = useAction(() =>
    form.handleSubmit(async ({ text, season: year }) => {
      if (!text.trim())
        return form.setError('text', { message: 'Paste the fixtures here, or choose a file' });
      await read({ bytes: new TextEncoder().encode(text).buffer, season: year, choices });
    })(),
  );

  // A picker gives a copy of the file, so a file is never read twice without being chosen again.
  const picking = useAction(async () => {
    const picked = await pickUpload();
    if (!picked) return;
    const { bytes } = picked;
    const kept = picked.name === reading?.fileName ? choices : NO_CHOICES;

    await form.handleSubmit(async ({ season: year }) => {
      if (await read({ bytes, season: year, choices: kept }, picked.name)) setChoices(kept);
    })();
  });

  async function choose(part: Partial<ImportChoices>) {
    if (!reading) return;
    const next = {
      columns: { ...choices.columns, ...part.columns },
      answers: { ...choices.answers, ...part.answers },
    };
    setChoices(next);
    await read({ ...reading.upload, choices: next }, reading.fileName).catch((error) => {
      setChoices((now) => (now === next ? reading.upload.choices : now));
      toast.error(messageOf(error));
    });
  }

  async function startAgain() {
    const losesChoices = reading?.fileName !== undefined && choices !== NO_CHOICES;
    if (losesChoices && !(await confirm(OTHER_LIST))) return;
    if (losesChoices) setChoices(NO_CHOICES);
    forget();
  }

  const isCorrecting = reading !== undefined && reading.upload.choices !== choices;
  return {
    editor: { ...editor, busy: editor.busy || pasting.busy || picking.busy || isCorrecting },
    reading,
    choices,
    choose,
    startAgain,
    readPasted: () => pasting.run(),
    readFile: () => picking.run(),
  };
}
