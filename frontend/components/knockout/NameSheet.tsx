import { useState } from 'react';
import { useWatch } from 'react-hook-form';
import * as z from 'zod';
import { brokenRule, conflict, field } from '@bowls/domain/common';
import { typed } from '@bowls/domain/forms';
import {
  type Competition,
  drawLookup,
  handicap,
  playersOf,
  sayStanding,
  withPlayer,
} from '@bowls/domain/knockout';
import { EditorSheet } from '@/components/forms/EditorFrame';
import { useEditor } from '@/hooks/editor/useEditor';
import { useCompetitionService } from '@/services/competitions';
import { toast } from '@/store/toasts';
import { Choice } from '../forms/Choice';
import { ChoiceField, SIGNED_INPUT, TextField } from '../forms/fields';

const PURPOSES = {
  rename: { title: 'Correct', hint: 'The draw and its results stay as they are.' },
  replace: { title: 'Replace', hint: 'They take the same place in the draw, with its results so far.' },
  substitute: {
    title: 'Substitute in',
    hint: 'The team keeps its place in the draw, with its results so far.',
  },
  admit: {
    title: 'Late entry',
    hint: 'They play someone who had a bye and has not yet played, chosen by lot. With no bye, you are offered a redraw.',
  },
};

const namingForm = z.object({
  label: field.name('Enter a name'),
  /** For a substitute, the player who stands down. */
  out: z.string(),
  handicap: typed.signedFigure(handicap.nullable()),
});

export interface Naming {
  purpose: keyof typeof PURPOSES;
  /** The entrant, unless they are new. */
  id?: string;
}

interface Props {
  competition: Competition;
  naming: Naming;
  onClose: () => void;
}

export function NameSheet({ competition, naming: { purpose, id }, onClose }: Props) {
  const { title, hint } = PURPOSES[purpose];
  const { format, handicaps, reserves, version } = competition;
  const service = useCompetitionService();
  const entrant = competition.entrants.find((one) => one.id === id);
  const label = entrant?.label ?? '';
  const [first] = useState(label);
  const players = playersOf(first, format);
  const isReplacement = purpose === 'replace' || purpose === 'substitute';

  function labelFrom({ label: name, out }: z.output<typeof namingForm>) {
    if (purpose !== 'substitute') return name;
    if (!players.includes(out)) throw brokenRule('invalid', 'Choose who stands down', 'out');
    const team = withPlayer(first, format, players.indexOf(out), name);
    if (label !== first && label !== team)
      throw conflict('changed', `This team is now ${label}. Close this, and choose it again.`);
    return team;
  }

  const editor = useEditor({
    draftName: `${purpose}|${id ?? competition.id}`,
    schema: namingForm,
    stored: {
      // A replacement starts blank, but still hears if someone else changes the name meanwhile.
      label: purpose === 'substitute' || (purpose === 'replace' && label === first) ? '' : label,
      out: '',
      handicap: typed.textOf(entrant?.handicap),
    },
    nowReads: label,
    nameOfNew: id ? undefined : (values) => values.label,
    async save({ values, changed, id: newId, agreed }) {
      const edit = { label: labelFrom(values), handicap: changed.handicap, isReplacement, version, agreed };
      const saved = await service.saveEntrant(competition.id, id ?? newId, edit);
      const lookup = drawLookup(saved);
      const now = lookup.entrant(id ?? newId);
      if (now) toast.good(sayStanding(saved, lookup, now), { title: `${now.label} saved` });
      return onClose;
    },
  });
  const { control, form } = editor;
  const name = useWatch({ control, name: 'label' });
  const optionsOf = (names: string[]) => names.map((one) => ({ value: one, label: one }));

  return (
    <EditorSheet editor={editor} title={`${title} ${first}`.trim()} label="Save" onClose={onClose}>
      {purpose === 'substitute' && (
        <ChoiceField control={control} name="out" label="Who stands down?" options={optionsOf(players)} />
      )}
      {purpose === 'substitute' && reserves.length > 0 && (
        <Choice
          label="Reserves"
          options={optionsOf(reserves)}
          value={name}
          onChange={(reserve) => form.setValue('label', reserve, { shouldValidate: true })}
        />
      )}
      <TextField
        control={control}
        name="label"
        label="Name"
        hint={hint}
        autoFocus={purpose !== 'substitute'}
        autoCapitalize="words"
        onSubmitEditing={editor.submit}
      />
      {handicaps && (
        <TextField
          control={control}
          name="handicap"
          label="Handicap"
          hint={
            isReplacement ? 'Check that it still holds. Ties already played keep their starts.' : undefined
          }
          {...SIGNED_INPUT}
        />
      )}
    </EditorSheet>
  );
}
