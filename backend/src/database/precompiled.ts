import { type CompiledQuery, sql } from 'kysely';
import { isPostgres } from './dialect';
import type { Db } from './tables';

type List = readonly string[] | readonly number[];
type Value = string | number | List;
type Build<Values extends Value[], Row> = (db: Db, ...values: Values) => { compile(): CompiledQuery<Row> };

/** `in` for a precompiled query. The list is one parameter, so the SQL is the same whatever its length. */
export const isAmong = (db: Db, column: string, list: List) =>
  isPostgres(db)
    ? sql<boolean>`${sql.ref(column)} = any(${list})`
    : sql<boolean>`${sql.ref(column)} in (select value from json_each(${list}))`;

const parameterFor = (db: Db, value: Value) =>
  typeof value === 'object' && !isPostgres(db) ? JSON.stringify(value) : value;

/**
 * Builds a query's SQL only once. In the look-ups that every request makes, building costs more than running.
 * `build` is called once for each database, and must use its values only as parameters.
 */
export function precompiledRows<Values extends Value[], Row>(build: Build<Values, Row>) {
  const markers = Array.from({ length: build.length - 1 }, (_, index) => `\0${index}`) as Values;
  const byDatabase = new WeakMap<object, CompiledQuery<Row>>();

  return async (db: Db, ...values: Values): Promise<Row[]> => {
    const executor = db.getExecutor();
    const query = byDatabase.get(executor.adapter) ?? build(db, ...markers).compile();
    byDatabase.set(executor.adapter, query);
    const parameters = query.parameters.map((fixed) => {
      const given = values[markers.indexOf(fixed as string)];
      return given === undefined ? fixed : parameterFor(db, given);
    });
    return (await executor.executeQuery<Row>({ ...query, parameters })).rows;
  };
}

/** The same for a query that gives one row at most. */
export function precompiled<Values extends Value[], Row>(build: Build<Values, Row>) {
  const rowsOf = precompiledRows(build);
  return async (db: Db, ...values: Values): Promise<Row | undefined> => (await rowsOf(db, ...values))[0];
}
