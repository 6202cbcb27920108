import type { Compilable, CompiledQuery } from 'kysely';
import type { Db } from './tables';

// Both databases cap the values in one statement; 500 rows of our widest table stay well under it.
const BATCH_ROWS = 500;
// A longer insert runs no faster, and takes longer to build.
const INSERT_ROWS = 100;

/** Runs a many-row statement in as many parts as it needs, and not at all for no rows. */
export async function inBatches<Row>(
  rows: readonly Row[],
  run: (batch: Row[]) => Promise<unknown>,
  size = BATCH_ROWS,
) {
  for (let start = 0; start < rows.length; start += size) await run(rows.slice(start, start + size));
}

/**
 * Inserts rows that all have the same fields. Building the SQL costs more than running it, so full batches share one
 * statement, and `insert` must have no parameters but the rows.
 */
export function insertAll<Row extends object>(
  db: Db,
  rows: readonly Row[],
  insert: (batch: Row[]) => Compilable,
) {
  const columns = Object.keys(rows[0] ?? {}) as (keyof Row)[];
  const blank = Object.fromEntries(columns.map((column) => [column, null])) as Row;
  let query: CompiledQuery | undefined;

  function run(batch: Row[]) {
    const parameters = [];
    for (const row of batch) for (const column of columns) parameters.push(row[column] ?? null);
    if (query?.parameters.length !== parameters.length) query = insert(batch.map(() => blank)).compile();
    return db.executeQuery({ ...query, parameters });
  }
  return inBatches(rows, run, INSERT_ROWS);
}
