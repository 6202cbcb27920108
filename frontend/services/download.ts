import type { List } from '@bowls/domain/common';
import { itemPath } from '@bowls/domain/items';
import { shareFile } from '@/lib/share';
import { FILE_TIMEOUT_MS, request } from './api';

const TYPES = { pdf: 'application/pdf', csv: 'text/csv' };
const FILES = {
  competition: { pdf: 'sheet.pdf', csv: 'results.csv' },
  league: { pdf: 'pdf', csv: 'csv' },
  divisions: { pdf: 'pdf', csv: 'csv' },
};

export type FiledKind = keyof typeof FILES;
export type FileType = keyof typeof TYPES;

const pathOf = (kind: FiledKind, id: string) =>
  kind === 'divisions' ? `/divisions/${id}` : itemPath(kind, id);

/** The texts that an item's PDF cannot show in full. */
export async function fetchUnprintable(kind: FiledKind, id: string) {
  const url = `${pathOf(kind, id)}/unprintable`;
  return (await request<List<string>>({ method: 'GET', url, timeout: FILE_TIMEOUT_MS })).items;
}

export const downloadFile = (kind: FiledKind, { id, name }: { id: string; name: string }, type: FileType) =>
  download(`${pathOf(kind, id)}/${FILES[kind][type]}`, name, type);

/** Fetches a file and hands it to the share sheet, or to the browser's downloads. `data` is posted for it. */
export async function download(url: string, name: string, type: FileType, data?: object) {
  const bytes = await request<ArrayBuffer>({
    method: data ? 'POST' : 'GET',
    url,
    data,
    timeout: FILE_TIMEOUT_MS,
    responseType: 'arraybuffer',
    // A refusal arrives as bytes too.
    transformResponse: (data, headers) =>
      String(headers['content-type']).includes('json') ? JSON.parse(new TextDecoder().decode(data)) : data,
  });
  const fileName = name.replace(/[^\p{L}\p{M}\p{N}]+/gu, ' ').trim() || 'bowls';
  await shareFile(`${fileName}.${type}`, TYPES[type], bytes);
}
