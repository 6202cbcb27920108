import { useQueryClient } from '@tanstack/react-query';
import { LIMITS, brokenRule } from '@bowls/domain/common';
import type { RowDetails } from '@bowls/domain/fixtures';
import type { ImportChoices, ImportKind, Imported, Preview } from '@bowls/domain/imports';
import type { FixtureDetails } from '@bowls/domain/league';
import { pickFile } from '@/lib/pickFile';
import { api } from './api';
import { refusedAs } from './failure';
import { acceptChange } from './items';

/** What each kind of item's preview lists. */
export interface ImportedLine {
  league: FixtureDetails & { leagueId: string };
  fixtureList: RowDetails;
}

export interface Upload {
  bytes: ArrayBuffer;
  season: number;
  choices: ImportChoices;
}

/** Call it first in a tap's handler: a browser opens its picker only as the direct result of one. */
export async function pickUpload() {
  const picked = await pickFile();
  if (picked && picked.size > LIMITS.uploadBytes)
    throw brokenRule('too_large', `That file is too large. The limit is ${LIMITS.uploadBytes / 2 ** 20} MB.`);
  return picked && { name: picked.name, bytes: await picked.arrayBuffer() };
}

/** `path` is that of a league, a league's divisions or a fixture list. */
export function useImportService<Kind extends ImportKind>(path: string) {
  type Read = Preview<ImportedLine[Kind]>;
  const client = useQueryClient();
  const send = <Answer>(rest: string, { bytes, season, choices }: Upload, previewed?: string) =>
    api.upload<Answer>(`${path}/${rest}`, bytes, { season, choices: JSON.stringify(choices), previewed });
  return {
    preview: (upload: Upload) => send<Read>('import', upload),
    async save(upload: Upload, { fingerprint }: Read) {
      const saved = await send<Imported>('import/save', upload, fingerprint);
      for (const change of saved.changes) acceptChange(client, change);
      return saved;
    },
    /** The new preview, from a save that was refused because the item had changed. */
    previewIn: (error: unknown) =>
      refusedAs(error, 'preview_changed') ? (error.answer?.details?.preview as Read) : undefined,
  };
}
