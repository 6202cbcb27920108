import { type ColumnMeaning, type NameTable, entriesInRow, findNameTable } from './nameColumns';
import {
  LINE_BREAK,
  type MarkedLine,
  pastedLines,
  readListMark,
  tidied,
  withoutContacts,
} from './pastedText';

export interface ListedName {
  /** Counted from 1, blank lines included, so that it matches what the typist sees. */
  line: number;
  label: string;
  /** The line had a bullet or a number, or was a row of a table. */
  isMarked?: boolean;
  /** A phone number or an email address was left out of the label. */
  hadContact?: boolean;
}

/** How far apart two numbers of a list can be, when lines between them have been deleted. */
const WIDEST_STEP = 3;

/** The lines whose bare numbers count off the list, as in "1 Ada" and "2 Ben". "1066 Club" and "2 Para" keep theirs. */
function countedOff(lines: MarkedLine[]) {
  const numbered = lines.filter(({ number }) => number !== undefined);
  const isNear = (index: number, step: number) =>
    [numbered[index - 1], numbered[index + 1]].some(
      (other) => Math.abs((other?.number ?? NaN) - (numbered[index]?.number ?? NaN)) <= step,
    );
  const near = numbered.filter((_, index) => isNear(index, WIDEST_STEP));
  const isCount =
    numbered.some(({ number }, index) => numbered[index - 1]?.number === Number(number) - 1) &&
    (near[0]?.number === 1 || near.length > lines.filter(({ rest }) => rest).length / 2) &&
    new Set(near.map(({ rest, afterBareNumber }) => afterBareNumber ?? rest)).size > 1;
  return new Set(isCount ? near : []);
}

/** Reads the names in text typed or pasted. Its columns, if it has any, are read as guessed. */
export function readNameList(pasted: string): ListedName[] {
  const table = findNameTable(pasted);
  const rows = new Map(table?.rows.map(({ line, cells }) => [line, cells]));
  const lines = pastedLines(pasted).map(readListMark);
  const counted = countedOff(lines);

  return lines.flatMap((marked, index): ListedName[] => {
    const line = index + 1;
    const cells = rows.get(line);
    if (line === table?.headings?.line) return [];
    if (table && cells) {
      return entriesInRow(cells, table, table.meanings).map((label) => ({ line, label, isMarked: true }));
    }
    const whole = tidied((counted.has(marked) && marked.afterBareNumber) || marked.rest).replace(/\t/g, ' ');
    const label = tidied(withoutContacts(whole));
    return label
      ? [{ line, label, isMarked: marked.isMarked || counted.has(marked), hadContact: label !== whole }]
      : [];
  });
}

export const namesIn = (pasted: string) => readNameList(pasted).map(({ label }) => label);

/** A list's text with some lines each replaced by its `parts`, and the others as they were typed. */
export function withChanges(text: string, changes: { line: number; parts: string[] }[]) {
  const partsByLine = new Map(changes.map(({ line, parts }) => [line, parts]));
  return text
    .split(LINE_BREAK)
    .flatMap((typed, index) => partsByLine.get(index + 1) ?? [typed])
    .join('\n')
    .replace(/^\n+/, '');
}

/** A paste with its table turned into one name a line. */
export function withColumnsRead(pasted: string, table: NameTable, meanings: ColumnMeaning[]) {
  return withChanges(pasted, [
    ...(table.headings ? [{ line: table.headings.line, parts: [] }] : []),
    ...table.rows.map(({ line, cells }) => ({ line, parts: entriesInRow(cells, table, meanings) })),
  ]);
}
