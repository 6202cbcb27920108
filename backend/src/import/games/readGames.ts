import { remembering } from '@bowls/domain/common';
import type { Meaning } from '@bowls/domain/imports';
import { dateWithin, isDayAlone, isMonthAlone, isWeekday, parseDate, withMonth } from '../cells/dates';
import { TIME_WITHIN } from '../cells/times';
import { SCORE_WITHIN, isFigure, statusWithin } from '../cells/words';
import { type Place, type Review, optionsOf, questionId, sayLines } from '../review';
import { isHeading, isValue } from '../table/columns';
import { type PlacedRow, type Table, findTables } from '../table/tables';
import { type Row, readWorksheets } from '../table/worksheets';
import { type GameList, isStanding } from './gameList';
import { inColumns } from './inColumns';
import { isPlainlyGame, layOut } from './layout';
import { type Block, blocksOf } from './meanings';
import { chooseWorksheets, readTitle } from './worksheetChoice';

/** One game as it was typed, before anything in it has been checked. */
export interface GameRow extends Place {
  block: Block;
  headings: string[];
  cell: (meaning: Meaning) => string;
  /** Its own, or the one above it. */
  dateText: string;
  /** Its date is another game's, which is less sure than one standing over a block of games. */
  isDateBorrowed: boolean;
  /** The list is headed like "2027/28". Set on its first game with no year. */
  isHeadedWinter?: boolean;
}

/** Words that make a line's date something other than a day of games. */
const OTHER_DATE =
  /\b(by|before|until|till|from|clos\w+|updated|printed|revised|issued|as (at|of)|deadline|meeting|agm|dinner|presentation|page \d+)\b/i;

/** The date, or the month, that a line which is no game puts over the games below it. */
function dateOver(cells: string[]) {
  const filled = cells.map((cell) => cell.trim()).filter(Boolean);
  const text = filled.join(' ');
  if (OTHER_DATE.test(text)) return undefined;
  const date =
    filled.find((cell) => !isFigure(cell) && !SCORE_WITHIN.test(cell) && parseDate(cell)) ?? dateWithin(text);
  if (!date) return filled.find((cell) => isMonthAlone(cell) || (isDayAlone(cell) && !isFigure(cell)));
  const time = TIME_WITHIN.exec(text.replace(date, ''))?.[0];
  return time && parseDate(`${date} ${time}`) ? `${date} ${time}` : date;
}

/** Follows the dates down one block's columns. */
class DateAbove {
  text = '';
  isFromGame = false;
  private month = '';

  take(text: string, isFromGame: boolean) {
    if (isMonthAlone(text)) [this.month, this.text] = [text, ''];
    else this.text = this.month && isDayAlone(text) ? withMonth(text, this.month) : text;
    this.isFromGame = isFromGame;
  }
}

function cellReader({ columns }: Block, cells: string[]) {
  const texts = new Map(
    Object.entries(columns).map(([meaning, indexes = []]) => [
      meaning,
      indexes
        .map((index) => cells[index])
        .filter(Boolean)
        .join('; ')
        .replace(/ +/g, ' '),
    ]),
  );
  return (meaning: Meaning) => texts.get(meaning) ?? '';
}

/** Whether a block's part of a row is a game. One in the wrong columns counts, so that it is reported. */
function isGame({ kind, names }: GameList, { from, to }: Block, { cells }: Row, cell: GameRow['cell']) {
  const own = cells.slice(from, to);
  if (isStanding(own, names)) return false;
  const [home, away, opponent] = [cell('home'), cell('away'), cell('opponent') || cell('pairing')];
  const named = [home, away, opponent].filter(Boolean);
  if (names.countIn(own) > 1 || named.some((name) => names.find(name) ?? names.split(name))) return true;
  if (named.some((name) => isMonthAlone(name) || parseDate(name))) return false;
  // A club's own list may put each opponent under "Home" or "Away".
  if (kind === 'fixtureList' && named.length > 0 && cell('date')) return true;
  return Boolean(home && away) || (opponent !== '' && cells.filter(Boolean).length > 1);
}

/** Asks about a line that is no game but seems to tell of one. False if it does not. */
function queryRemark({ kind }: GameList, row: Place, date: string, isAmongGames: boolean, review: Review) {
  const text = row.cells.filter(Boolean).join(' ').trim();
  const holdsScore = isAmongGames && kind === 'league' && SCORE_WITHIN.test(text.replace(date, ''));
  if (!holdsScore && !(date && statusWithin(text))) return false;
  review.ask(row, {
    id: questionId('remark', text),
    text: `Line ${row.line} is not a game, but says “${text.slice(0, 120)}”. Write that beside each game that it is about, or pass it over.`,
    options: optionsOf({ over: 'Pass it over' }),
  });
  return true;
}

/** Tells games from titles, date lines and remarks, and gives each game its date. */
function gamesIn(list: GameList, rows: (PlacedRow & Place)[], layouts: Map<Table, Block[]>, review: Review) {
  const games: GameRow[] = [];
  const remarks: Row[] = [];
  const dates: DateAbove[] = [];
  // Titles over the first headings may hold the dates of the blocks below them.
  const firstBlocks = rows.map(({ table }) => layouts.get(table)).find(Boolean) ?? blocksOf([]);
  const titleBlocks = firstBlocks.map((block): Block => ({ ...block, columns: {} }));

  for (const row of rows) {
    const parts = (layouts.get(row.table) ?? titleBlocks).map((block, index, blocks) => {
      // Blocks that share a column of dates follow it together.
      const first = block.columns.date
        ? blocks.findIndex(({ columns }) => columns.date === block.columns.date)
        : index;
      const cell = cellReader(block, row.cells);
      const holdsGame = !row.isHeadings && isGame(list, block, row, cell);
      const date = holdsGame ? cell('date') : dateOver(row.cells.slice(block.from, block.to));
      return { block, cell, holdsGame, date, above: (dates[first] ??= new DateAbove()) };
    });
    const hasGame = parts.some(({ holdsGame }) => holdsGame);

    let spanning: string | undefined;
    for (const { block, cell, holdsGame, date, above } of parts) {
      // A date line also speaks for the blocks to its right that have none.
      spanning = date || (hasGame ? undefined : spanning);
      if (cell('month') && holdsGame) above.take(cell('month'), false);
      if (spanning) above.take(spanning, holdsGame);
      if (!holdsGame) continue;
      const { line, cells, worksheet, table } = row;
      const dated = { dateText: above.text, isDateBorrowed: !date && above.isFromGame };
      games.push({ line, cells, worksheet, block, headings: table.headings, cell, ...dated });
    }

    if (hasGame || row.isHeadings || parts.length === 0) continue;
    const isQueried =
      !isStanding(row.cells, list.names) && queryRemark(list, row, spanning ?? '', games.length > 0, review);
    const saysMore = row.cells.some(
      (cell) => cell && !isWeekday(cell) && !parts.some(({ date }) => date?.includes(cell.trim())),
    );
    if (!isQueried && saysMore) remarks.push(row);
  }
  return { games, remarks };
}

/** From a file's bytes to its games: chooses the worksheets, lays out their tables and follows their dates. */
export async function readGames(
  bytes: Uint8Array,
  list: GameList,
  season: number | undefined,
  review: Review,
) {
  const isKnown = remembering((cell) => isHeading(list.types, cell) || isValue(list.types, cell));
  const all = await readWorksheets(bytes, isKnown);
  const holding = all.filter(({ rows }) =>
    rows.some(({ cells }) => list.isOfInterest(cells) && isPlainlyGame(list, cells)),
  );
  const chosen = chooseWorksheets(
    holding.length > 0 ? holding : all.filter(({ rows }) => rows.length > 0),
    season,
    review,
  );
  if (all.length > 1 && chosen.length === 1) review.note(`Read from the worksheet “${chosen[0]?.name}”.`);

  const { tables, worksheets } = findTables(
    list.types,
    chosen.map((worksheet) => inColumns(list, worksheet)),
  );
  const layouts = layOut(list, tables, review);
  return worksheets.flatMap(({ name, rows }) => {
    const worksheet = worksheets.length > 1 ? name : undefined;
    const { games, remarks } = gamesIn(
      list,
      rows.map((row) => ({ worksheet, ...row })),
      layouts,
      review,
    );
    const undated = games.find(({ dateText }) => parseDate(dateText)?.year === null);
    const titles = rows.filter(({ line }) => line < (games[0]?.line ?? 0));
    if (undated) undated.isHeadedWinter = readTitle(name, titles, season, review);
    if (remarks.length > 0)
      review.note(
        `${sayLines(remarks)}${worksheet ? ` of ${worksheet}` : ''}: passed over as titles, tables or remarks.`,
      );
    return games;
  });
}
