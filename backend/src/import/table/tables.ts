import { remembering } from '@bowls/domain/common';
import { fingerprint } from '@bowls/domain/items';
import { type Column, type ColumnTypes, guessType, isHeading, isValue } from './columns';
import type { Row, Worksheet } from './worksheets';

/** The rows that stand under like headings, wherever they are in the file. */
export interface Table {
  /** It outlasts a correction to the rows, and so do the secretary's choices. */
  id: string;
  worksheet: string;
  /** Empty for a table that has none. */
  headings: string[];
  rows: Row[];
}

/** A worksheet's rows in their order, each with its table. */
export type PlacedRow = Row & { table: Table; isHeadings: boolean };

const SAMPLE_ROWS = 300;

const filled = (cells: string[]) => cells.filter(Boolean);

export function headingFinder(types: ColumnTypes<string>) {
  const isAHeading = remembering((cell) => isHeading(types, cell));
  function tally(cells: string[]) {
    const headings = filled(cells).filter(isAHeading);
    const others = filled(cells).filter((cell) => !headings.includes(cell));
    return {
      headings: headings.length,
      values: others.filter((cell) => isValue(types, cell)).length,
      others,
    };
  }
  return {
    areHeadings(cells: string[]) {
      if (filled(cells).filter(isAHeading).length < 2) return false;
      const { headings, values, others } = tally(cells);
      return values === 0 || (headings > 2 * values && others.length === values);
    },
    /** Words of the club's own, over a row of values. */
    mayBeHeadings: (cells: string[], below: string[]) =>
      filled(cells).length >= Math.max(3, filled(below).length) &&
      !tally(cells).values &&
      tally(below).values > 1,
    /** As when "Shots" stands over "Home" and "Away". A title is alone in the first column. */
    areUpperHeadings: (cells: string[]) => tally(cells).others.length === 0 && cells.slice(1).some(Boolean),
  };
}

/** A merged heading is kept in the first of its columns, and leaves the next blank. */
const stacked = (upper: string[], lower: string[]) =>
  Array.from({ length: Math.max(upper.length, lower.length) }, (_, index) =>
    lower[index]
      ? `${upper[index] || (upper[index - 1] ?? '')} ${lower[index]}`.trim()
      : (upper[index] ?? ''),
  );

export function hasHeadings(types: ColumnTypes<string>, rows: Row[]) {
  const { areHeadings } = headingFinder(types);
  return rows.some(({ cells }) => areHeadings(cells));
}

/** Divides worksheets into tables at each row of headings. */
export function findTables(types: ColumnTypes<string>, worksheets: Worksheet[]) {
  const { areHeadings, mayBeHeadings, areUpperHeadings } = headingFinder(types);
  const tables = new Map<string, Table>();
  function tableUnder(headings: string[], worksheet: string) {
    const id = fingerprint(headings.length > 0 ? headings : [worksheet]);
    const table = tables.get(id) ?? { id, worksheet, headings, rows: [] };
    tables.set(id, table);
    return table;
  }

  const placed = worksheets.map(({ name, rows }) => {
    let table = tableUnder([], name);
    let hasValues = false;
    const placedRows = rows.map((row, index): PlacedRow => {
      const [above, below] = [rows[index - 1]?.cells ?? [], rows[index + 1]?.cells ?? []];
      const isHeadings = areHeadings(row.cells) || (!hasValues && mayBeHeadings(row.cells, below));
      hasValues ||= isHeadings || row.cells.filter((cell) => isValue(types, cell)).length > 1;
      if (isHeadings) {
        const own = row.cells.map((cell) => (isValue(types, cell) && !isHeading(types, cell) ? '' : cell));
        const isStacked = areUpperHeadings(above) && above.join() !== own.join();
        table = tableUnder(isStacked ? stacked(above, own) : own, name);
      } else table.rows.push(row);
      return { table, isHeadings, ...row };
    });
    return { name, rows: placedRows };
  });
  return { tables: [...tables.values()], worksheets: placed };
}

/** Each column with its likely type. `says` is false for a cell that tells nothing of its column. */
export function guessColumns<Type extends string>(
  types: ColumnTypes<Type>,
  { headings, rows }: Pick<Table, 'headings' | 'rows'>,
  says: (cell: string) => boolean = Boolean,
): Column<Type>[] {
  const width = rows.reduce((most, { cells }) => Math.max(most, cells.findLastIndex(Boolean) + 1), 0);
  return Array.from({ length: Math.max(width, headings.findLastIndex(Boolean) + 1) }, (_, index) => {
    const all = rows.flatMap(({ cells }) => cells[index] || []).filter(says);
    const cells = all.filter((_, at) => at % Math.ceil(all.length / SAMPLE_ROWS) === 0);
    const heading = headings[index] ?? '';
    return { heading, cells, type: guessType(types, heading, cells) };
  });
}
