import { sql } from 'kysely';
import { LIMITS } from '@bowls/domain/common';
import { insertAll } from '../batches';
import { precompiled } from '../precompiled';
import type { Db, Tables } from '../tables';

type NewLine = Omit<Tables['history'], 'charactersSoFar'>;

export const charactersIn = ({ summary, was }: Pick<NewLine, 'summary' | 'was'>) =>
  summary.length + (was?.length ?? 0);

const linesOf = (db: Db, itemId: string) => db.selectFrom('history').where('itemId', '=', itemId);

const lastLineOf = precompiled((db: Db, itemId: string) =>
  linesOf(db, itemId)
    .select('charactersSoFar')
    .orderBy('revision', 'desc')
    .orderBy('line', 'desc')
    .limit(sql.lit(1)),
);

/** Adds the lines of one save, under its item's lock. Past the limit, the oldest saves make way. */
export async function insertHistory(db: Db, lines: NewLine[]) {
  const itemId = lines[0]?.itemId;
  if (!itemId) return;
  let total = (await lastLineOf(db, itemId))?.charactersSoFar ?? 0;
  const rows = lines.map((line) => ({ charactersSoFar: (total += charactersIn(line)), ...line }));
  await insertAll(db, rows, (batch) => db.insertInto('history').values(batch));
  if (total <= LIMITS.historyCharacters) return;

  const oldestKept = linesOf(db, itemId)
    .select('revision')
    .where('charactersSoFar', '>', total - LIMITS.historyCharacters)
    .orderBy('revision')
    .limit(1);
  await db.deleteFrom('history').where('itemId', '=', itemId).where('revision', '<', oldestKept).execute();
}

export interface HistoryPlace {
  revision: number;
  line: number;
}

/**
 * Newest save first, and each save's lines in their own order. The index cannot run both ways at once, so it is
 * walked backwards through the saves that fit whole, and forwards through the two at the page's ends.
 */
export async function historyFrom(db: Db, itemId: string, from: HistoryPlace, limit: number) {
  const shown = linesOf(db, itemId)
    .leftJoin('users', 'users.id', 'history.userId')
    .select(['revision', 'line', 'at', 'summary', 'was', 'users.displayName']);
  const oneSave = (revision: number, line: number, most: number) =>
    shown.where('revision', '=', revision).where('line', '>=', line).orderBy('line').limit(most).execute();

  const first = await oneSave(from.revision, from.line, limit);
  const wanted = limit - first.length;
  if (wanted === 0) return first;
  const earlier = await shown
    .where('revision', '<', from.revision)
    .orderBy('revision', 'desc')
    .orderBy('line', 'desc')
    .limit(wanted)
    .execute();
  const oldest = earlier.at(-1)?.revision;
  if (oldest === undefined) return first;
  const whole = earlier.filter(({ revision }) => revision > oldest);
  whole.sort((a, b) => b.revision - a.revision || a.line - b.line);
  return [...first, ...whole, ...(await oneSave(oldest, 0, wanted - whole.length))];
}
