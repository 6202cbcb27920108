import { clubClock, field, sayFullDate } from '@bowls/domain/common';
import { type TypedDate, dateWithin, isSerial, parseDate, weekdayIn } from '../cells/dates';
import { parseTime } from '../cells/times';
import { isBlank, offStatus, parseHomeAway } from '../cells/words';
import { type Review, invalid, optionsOf } from '../review';
import type { GameRow } from './readGames';
import { type Season, isOnItsWeekday, seasonYears } from './years';

const twoDigits = (figure: number) => `${figure}`.padStart(2, '0');

// Nobody bowls before seven in the morning, or starts after ten at night.
const EITHER_HALF = { from: 7, to: 9 };

const MOVED_TO =
  /(?:\b(?:re-?arranged|rescheduled|moved|postponed) (?:to|for|until)|(?:^|[,;(–-] ?)(?:now|(?:to be )?(?:re)?played|new date|re-?arranged):?(?: on)?(?= (?:(?:mon|tue|wed|thu|fri|sat|sun)\w* )?\d)) (.+)/i;

function typedDate({ dateText, cell }: GameRow): TypedDate | undefined {
  const date = parseDate(dateText);
  return date && { ...date, weekday: date.weekday ?? weekdayIn(cell('weekday')) };
}

/** Day first is taken for granted where any date shows it, and is queried where none does. */
function orderQuestion(games: GameRow[]) {
  const having = (order: TypedDate['order']) =>
    games.find(({ dateText }) => parseDate(dateText)?.order === order);
  const [monthFirst, either] = [having('monthFirst'), having('either')];
  const example = monthFirst ?? either;
  if (!example || having('dayFirst')) return undefined;
  const asking = {
    id: 'dateOrder',
    text: `Is “${example.dateText}” written day first, or month first?`,
    options: optionsOf({ dayFirst: 'Day first', monthFirst: 'Month first' }),
    likely: monthFirst ? undefined : 'dayFirst',
  };
  return [example, asking] as const;
}

function turnedTo(order: string | undefined, date: TypedDate | undefined) {
  if (date?.order === 'monthFirst' && order === 'dayFirst') return undefined;
  return date?.order === 'either' && order === 'monthFirst'
    ? { ...date, day: date.month, month: date.day }
    : date;
}

export function checkedText(what: string, text: string) {
  const { data, error } = field.shortText.safeParse(text);
  if (error) throw invalid(`The ${what} can't be used. ${error.issues[0]?.message}.`);
  if (data.includes('\ufffd')) throw invalid(`The ${what} has a letter that can't be read. Type it again.`);
  return data;
}

export function venueOf({ cell }: GameRow) {
  const venue = cell('venue');
  return isBlank(venue) || parseHomeAway(venue) || offStatus(venue) ? undefined : checkedText('venue', venue);
}

/** Reads when and where each of `games` is. They are weighed together, since one date may explain another. */
export function arrangementReader(games: GameRow[], season: Season, timeZone: string, review: Review) {
  const question = orderQuestion(games);
  const order = question ? review.ask(...question) : 'dayFirst';
  const inOrder = (date: TypedDate | undefined) => turnedTo(order, date);
  // Each block across a page runs down its own columns.
  const downThePage = games.toSorted((a, b) => a.block.from - b.block.from);
  const dates = downThePage.flatMap((game) => inOrder(typedDate(game)) ?? []);
  const isWinter = games.some(({ isHeadedWinter }) => isHeadedWinter);
  const yearOf = seasonYears(dates, { ...season, isWinter }, games[0] ?? { line: 1, cells: [] }, review);
  const clockOf = (game: GameRow) => {
    const text = game.cell('time');
    return isBlank(text) || offStatus(text) ? parseDate(game.dateText)?.clock : text;
  };
  const is24Hour = games.some((game) => /^(1[3-9]|2[0-3])[:.]?\d\d/.test(clockOf(game) ?? ''));

  function dateOf(text: string, typed: TypedDate | undefined) {
    if (!typed) {
      const fault = text ? `“${text}” is not a date.` : 'There is no date.';
      throw invalid(`${fault} Write it day first, like 3/5/2027 or 3 May.`);
    }
    const year = yearOf(typed);
    if (!year) throw invalid("The date has no year. Add one, or give the season's year.");
    const date = `${year}-${twoDigits(typed.month)}-${twoDigits(typed.day)}`;
    if (!field.date.safeParse(date).success)
      throw invalid(`${typed.day}/${typed.month}/${year} is not a date that can be used.`);
    if (typed.weekday && !isOnItsWeekday(typed.weekday, Date.parse(date)))
      throw invalid(`It says ${typed.weekday}, but the date is ${sayFullDate(date)}. Correct one of them.`);
    if (isSerial(text))
      review.note('Numbers such as 46522 are how a spreadsheet stores dates, and are read as dates.');
    return date;
  }

  function isAfterNoon(game: GameRow, hour: number, text: string) {
    if (hour < EITHER_HALF.from || hour > EITHER_HALF.to) return hour < EITHER_HALF.from;
    const answer = review.require(game, {
      id: `hour.${hour}`,
      text: `Are times such as “${text}” in the morning or the evening?`,
      options: optionsOf({ am: 'Morning', pm: 'Evening' }),
      likely: is24Hour || hour === EITHER_HALF.to ? 'am' : hour === EITHER_HALF.from ? 'pm' : undefined,
    });
    return answer === 'pm';
  }

  function whenOf(game: GameRow, date: string): { date: string; time?: string } {
    const text = clockOf(game);
    if (!text) return { date };
    const typed = parseTime(text);
    if (!typed) throw invalid(`“${text}” is not a time. Write it like 2.30pm.`);
    const { time: [timeColumn = -1] = [], date: [dateColumn = -1] = [] } = game.block.columns;
    const isUtc = /\butc\b/i.test(`${game.headings[timeColumn]} ${game.headings[dateColumn]}`);
    const offset = typed.offset ?? (isUtc ? 'Z' : undefined);
    const hour = typed.hour + (typed.isOpen && !isUtc && isAfterNoon(game, typed.hour, text) ? 12 : 0);
    const time = `${twoDigits(hour)}:${twoDigits(typed.minute)}`;
    if (!offset) return { date, time };
    const at = Date.parse(`${date}T${time}${offset}`);
    if (Number.isNaN(at)) throw invalid(`“${text}” is not a time. Write it like 2.30pm.`);
    review.note(`Times given in another zone are put on the club's clock (${timeZone}).`);
    return clubClock(at, timeZone);
  }

  return (game: GameRow) => {
    if (question && typedDate(game)?.order) review.require(...question);
    const first = dateOf(game.dateText, inOrder(typedDate(game)));
    const [, movedTo = ''] = MOVED_TO.exec(`${game.cell('status')}; ${game.cell('notes')}`) ?? [];
    const moved = game.cell('newDate') || (dateWithin(movedTo) ?? '');
    const isRearranged = /\d/.test(moved);
    if (game.isDateBorrowed) review.note('Lines with no date take the date above them.');
    const { date, time } = whenOf(game, isRearranged ? dateOf(moved, inOrder(parseDate(moved))) : first);
    return { date, time, venue: venueOf(game), isRearranged };
  };
}
