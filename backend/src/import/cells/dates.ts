import { GB } from 'chrono-node/en';
import { remembering } from '@bowls/domain/common';

const LONGEST = 70;

// Chrono wants a leap year to hand for "29 Feb". The real year is put in afterwards.
const ANY_LEAP_YEAR = new Date(2028, 6, 1);

const DAY_NAME = String.raw`\b(?:mon|tues?|wed(?:nes|s)?|thu(?:rs?)?|fri|sat(?:ur)?|sun)(?:day)?\b\.?,?`;
const MONTH_NAME = String.raw`(?:jan(?:uary)?|feb(?:ruary)?|mar(?:ch)?|apr(?:il)?|may|june?|july?|aug(?:ust)?|sep(?:t|tember)?|oct(?:ober)?|nov(?:ember)?|dec(?:ember)?)(?![a-z])\.?`;
const DAY = String.raw`\d\d?(?:st|nd|rd|th)?`;
const YEAR = String.raw`(?:,? (?:19|20|21)\d\d\b|[-/]\d\d(?:\d\d)?\b)?`;

const WEEKDAY = new RegExp(DAY_NAME, 'i');
const MONTH_ALONE = new RegExp(`^(${MONTH_NAME})(?:[ -](\\d{4}))?(?: (?:fixtures|results))?:?$`, 'i');
const DAY_ALONE = new RegExp(`^(?:${DAY_NAME} ?)?${DAY}(?: ${DAY_NAME})?$`, 'i');
const DAY_FIRST = new RegExp(String.raw`^(?:${DAY_NAME} ${DAY}|\d\d?(?:st|nd|rd|th))(?= )`, 'i');
const DATE_WITHIN = new RegExp(
  String.raw`(?:${DAY_NAME} *)?(?<![\d/.:-])\b(?:\d{4}[-/]\d\d?[-/]\d\d?(?:T\S+)?|\d\d?/\d\d?(?:/\d\d(?:\d\d)?)?|\d\d?[.-]\d\d?[.-]\d\d(?:\d\d)?|${DAY}[ -]?(?:of )?${MONTH_NAME}${YEAR}|${MONTH_NAME} ${DAY}${YEAR})(?!:?\d)`,
  'i',
);
// Chrono takes "May 11" for a month of 2011.
const MONTH_FIRST = new RegExp(String.raw`^(${MONTH_NAME}) (${DAY})\b`, 'i');
const CLOCK = /(?:[\sT,]|\bat\s)\s*(\d\d?:\d\d.*|\d\d?(?:\.\d\d)?\s*[ap]\.?m\.?|\d\d?\.\d\d(?:\s*h\w*)?)$/i;
const SERIAL = /^[3-5]\d{4}(\.\d+)?$/;
const EXCEL_DAYS_TO_1970 = 25_569;

export interface TypedDate {
  year: number | null;
  month: number;
  day: number;
  weekday?: string;
  /** For a date all in figures, which way round it can be read. `day` and `month` are day first if they can be. */
  order?: 'dayFirst' | 'monthFirst' | 'either';
  /** A time that was typed in the same cell. */
  clock?: string;
}

/** What chrono makes of the text, provided that it accounts for all of it. */
export function parseWhole(text: string) {
  const [result] = text.length > LONGEST ? [] : GB.parse(text, ANY_LEAP_YEAR);
  return result?.text.length === text.length && !result.end ? result.start : undefined;
}

export const weekdayIn = (text: string) => WEEKDAY.exec(text)?.[0].replace(/\W/g, '');
export const isWeekday = (cell: string) => cell !== '' && cell.replace(WEEKDAY, '') === '';

/** "15" or "Sat 15th", whose month is given elsewhere. */
export const isDayAlone = (cell: string) => DAY_ALONE.test(cell);

/** The "Sat 15" or "15th" that a line of text starts with. */
export const startsWithDay = (text: string) => DAY_FIRST.exec(text.trim())?.[0];

/** "June" or "June 2027", as it heads a month's games. */
export const isMonthAlone = (cell: string) => MONTH_ALONE.test(cell);

export const withMonth = (day: string, month: string) =>
  `${weekdayIn(day) ?? ''} ${/\d+/.exec(day)?.[0]} ${MONTH_ALONE.exec(month)?.slice(1).join(' ') ?? month}`.trim();

/** A spreadsheet shows a date as its count of days once the cell has lost its format. */
export const isSerial = (cell: string) => SERIAL.test(cell);

const fromSerial = (cell: string) =>
  new Date(Math.round((Number(cell) - EXCEL_DAYS_TO_1970) * 1440) * 60_000).toISOString().slice(0, 16);

/** The parts of a date, or undefined if the text is anything else. */
export const parseDate = remembering((typed): TypedDate | undefined => {
  if (typed.length > LONGEST || !/\d/.test(typed)) return undefined;
  const dated = (isSerial(typed) ? fromSerial(typed) : typed)
    .replace(WEEKDAY, '')
    .replace('()', '')
    .replace(/\s+/g, ' ')
    .trim();
  const clock = CLOCK.exec(dated);
  const text = dated
    .slice(0, clock?.index)
    .replace(/(?<=\d)\.(?=\d)/g, '/')
    .replace(/^((?:19|20)\d\d)(\d\d)(\d\d)$/, '$1-$2-$3')
    .replace(MONTH_FIRST, '$2 $1')
    .replace(/(?<=[a-z])\./i, '')
    .replace(/([,.:]| at| -)$/, '');
  const read = /^\d\d?[/-]\d\d?$/.test(text) || DATE_WITHIN.test(text) ? parseWhole(text) : undefined;
  if (!read?.isCertain('day') || !read.isCertain('month')) return undefined;

  const day = read.get('day') ?? 0;
  const isInFigures = /^\d\d?[/-]\d/.test(text);
  return {
    year: read.isCertain('year') ? read.get('year') : null,
    month: read.get('month') ?? 0,
    day,
    weekday: weekdayIn(typed),
    order: !isInFigures
      ? undefined
      : parseInt(text) !== day
        ? 'monthFirst'
        : day > 12
          ? 'dayFirst'
          : 'either',
    clock: clock && !/^(0?0:00|12:00(:00)? ?am)/i.test(clock[1] ?? '') ? clock[1] : undefined,
  };
});

/** What is written like a date among other words. It may yet not be one, as "31 April" is not. */
export const dateWithin = (text: string) => DATE_WITHIN.exec(text)?.[0];

export const datesWithin = (text: string) => [...text.matchAll(new RegExp(DATE_WITHIN, 'gi'))];
