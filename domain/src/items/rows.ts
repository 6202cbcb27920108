import type { Patch } from './schemas';

/** A row that is added (no `before`) or altered. */
export interface RowChange<Row> {
  before?: Row;
  after: Row;
}

/** What one save does to an item's ties, fixtures or games. */
export interface RowChanges<Row> {
  changes: RowChange<Row>[];
  removed: Row[];
}

/** Whether two rows agree in `fields`, by default all of `a`'s. The fields must be plain values. */
export const isSameRow = <Row extends object>(
  a: Row,
  b: NoInfer<Row>,
  fields: readonly (keyof Row)[] = Object.keys(a) as (keyof Row)[],
) => a === b || fields.every((name) => a[name] === b[name]);

/** What turns one list of rows into another, matching them by id. */
export function diffRows<Row extends { id: string }>(
  stored: Row[],
  wanted: Row[],
  fields?: readonly (keyof Row)[],
): RowChanges<Row> {
  const unmatched = new Map(stored.map((row) => [row.id, row]));
  const changes = wanted.flatMap((after) => {
    const before = unmatched.get(after.id);
    unmatched.delete(after.id);
    return before && isSameRow(before, after, fields) ? [] : { before, after };
  });
  return { changes, removed: [...unmatched.values()] };
}

export const savedRows = <Row>({ changes }: RowChanges<Row>) => changes.map(({ after }) => after);

/** The stored rows that a save alters or removes. */
export const outgoingIds = ({ changes, removed }: RowChanges<{ id: string }>) =>
  [...removed, ...changes.flatMap(({ before }) => before ?? [])].map(({ id }) => id);

/** The patch that does the same to the array called `name` in a copy of the item. */
export const patchOf = (name: string, diff: RowChanges<{ id: string }>): Patch => ({
  rows: { [name]: savedRows(diff) },
  removed: { [name]: diff.removed.map(({ id }) => id) },
});
