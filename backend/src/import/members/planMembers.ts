import { brokenRule, counted, nameKey } from '@bowls/domain/common';
import { fingerprint } from '@bowls/domain/items';
import {
  type Member,
  type MemberColumn,
  type MemberListChoices,
  type MemberListPreview,
  memberForm,
  memberName,
  phone,
  sayMember,
} from '@bowls/domain/members';
import { type ColumnTypes, headingPattern, isHeading, isValue } from '../table/columns';
import { type Table, findTables, guessColumns } from '../table/tables';
import { readWorksheets } from '../table/worksheets';

export type Details = Pick<Member, 'name' | 'phone' | 'handicap'>;

const SAMPLE_ROWS = 3;
const MOST_TITLE_LINES = 3;

const isPhone = (cell: string) =>
  cell.replace(/\D/g, '').length >= 6 &&
  phone.safeParse(cell).success &&
  !/^\d+[.-]\d\d?[.-]\d{2,4}$/.test(cell);
const isHandicap = (cell: string) => /^([+−–-]?\d\d?|scr|scratch)$/i.test(cell);
const isWords = (cell: string) => /\p{L}/u.test(cell) && !cell.includes('@');

const TYPES: ColumnTypes<MemberColumn> = {
  name: {
    heading: headingPattern(
      '((full|member s?|members?|player s?|bowler s?) )?names?',
      'members?',
      'players?',
      'bowlers?',
    ),
    allows: isWords,
  },
  first: {
    heading: headingPattern('(first|given|christian|fore) ?names?', 'first', 'known as'),
    allows: isWords,
  },
  surname: { heading: headingPattern('(sur|last|family) ?names?', 'last'), allows: isWords },
  phone: {
    heading: headingPattern(
      '((home|mobile|cell|contact) )?(phone|tel|telephone|mobile|mob|cell|landline)( no| number)?',
      'contact( no| number)?',
    ),
    looksLike: isPhone,
  },
  handicap: { heading: headingPattern('handicap', 'h ?cap', 'hcp', 'h c'), looksLike: isHandicap },
  ignore: {
    heading: headingPattern(
      'e ?mail( address)?',
      'address',
      'post ?code',
      'notes?',
      'age',
      'locker',
      'paid',
      'section',
      '(membership |member )?(no|number|id)',
      '#',
    ),
    allows: () => true,
  },
};

/** A heading that is not known names something else. With no headings, the first words are the name. */
function guessMeanings(table: Table): MemberColumn[] {
  const columns = guessColumns(TYPES, table);
  const counts = (cells: string[]) =>
    cells.length > 2 && cells.every((cell, at) => Number(cell) === Number(cells[0]) + at);
  const meanings = columns.map(({ type, heading, cells }, at): MemberColumn => {
    if (type !== 'handicap' || isHeading(TYPES, heading)) return type ?? 'ignore';
    return heading || at === 0 || counts(cells) ? 'ignore' : type;
  });
  if (meanings.some((meaning) => meaning === 'name' || meaning === 'surname')) {
    return meanings.includes('surname')
      ? meanings.map((meaning) => (meaning === 'name' && !meanings.includes('first') ? 'first' : meaning))
      : meanings;
  }
  const mostly = (at: number, test: (cell: string) => boolean) => {
    const cells = columns[at]?.cells ?? [];
    return cells.filter(test).length > cells.length / 2;
  };
  const first = columns.findIndex((_, at) => mostly(at, isWords));
  const isHalved = [first, first + 1].every((at) =>
    mostly(at, (cell) => isWords(cell) && !cell.includes(' ')),
  );
  return meanings.map((meaning, at) => {
    if (at === first) return isHalved ? 'first' : 'name';
    return isHalved && at === first + 1 ? 'surname' : meaning;
  });
}

/** A spreadsheet drops the 0 from a number that it takes for a figure. These can be nothing else. */
const WITHOUT_ZERO: [RegExp, RegExp][] = [
  [/^Europe\/London$/, /^[1237]\d{9}$/],
  [/^Australia\//, /^[2-478]\d{8}$/],
  [/^Pacific\/Auckland$/, /^2\d{7,9}$/],
];

/** A ruled line, or the sum at the foot of a spreadsheet. */
const NO_MEMBER = /^[^\p{L}\d]*$|^(grand )?totals?( members)?[^\p{L}]*$/iu;

const NAME_THEN_PHONE = /^(.*?\p{L}\.?)[ ,:;–-]+(\+?[\d(][\d ().-]{5,29})$/u;

/** A blank is null. It throws the message for a cell that cannot be read. */
function readLine(cells: string[], meanings: MemberColumn[], timeZone: string): Details {
  const cell = (wanted: MemberColumn) =>
    cells.find((text, at) => text && meanings[at] === wanted)?.trim() ?? '';
  const whole = (cell('name') || `${cell('first')} ${cell('surname')}`)
    .replace(/^\d{1,4}[.)]\s+/, '')
    .replace(/\s+/g, ' ')
    .trim();
  const [, name = whole, beside = ''] = NAME_THEN_PHONE.exec(whole) ?? [];
  const number = cell('phone') || beside;
  const lacksZero = WITHOUT_ZERO.some(([zone, digits]) => zone.test(timeZone) && digits.test(number));

  function checked<Value>(
    text: string,
    { data, error }: { data?: Value; error?: { issues: { message: string }[] } },
  ) {
    if (error) throw new Error(`${text ? `“${text}”: ` : ''}${error.issues[0]?.message}`);
    return data as Value;
  }
  // Names go into draws, which anyone can read.
  if (/\d{5}|@/.test(name.replaceAll(' ', '')))
    throw new Error(`“${name}”: Put the name in a column of its own`);
  const handicap = cell('handicap').replace(/^scr(atch)?$/i, '0');
  return {
    name: checked(name, memberName.safeParse(name)),
    phone: checked(number, memberForm.shape.phone.safeParse(lacksZero ? `0${number}` : number)),
    handicap: checked(handicap, memberForm.shape.handicap.safeParse(handicap)),
  };
}

function sayChange(before: Details, after: Details) {
  const parts = (['phone', 'handicap'] as const)
    .filter((key) => before[key] !== after[key])
    .map((key) => `${key} ${after[key]}${before[key] === null ? '' : ` (was ${before[key]})`}`);
  return `${before.name}: ${parts.join(', ')}`;
}

/** Longest first. A few lines above the first headings are a title, and no list. */
function listsAmong(tables: Table[]) {
  const filled = tables.filter(({ rows }) => rows.length > 0);
  const isHeaded = filled.some(({ headings }) => headings.length > 0);
  return filled
    .filter(({ headings, rows }) => !isHeaded || headings.length > 0 || rows.length > MOST_TITLE_LINES)
    .sort((a, b) => b.rows.length - a.rows.length);
}

/** What a pasted or uploaded list would do to a club's members. A blank cell leaves what is stored alone. */
export async function planMembers(
  bytes: Uint8Array,
  club: { timeZone: string; members: Details[] },
  choices: MemberListChoices,
) {
  const worksheets = await readWorksheets(bytes, (cell) => isHeading(TYPES, cell) || isValue(TYPES, cell));
  const tables = listsAmong(findTables(TYPES, worksheets).tables);
  const table = tables.find(({ id }) => id === choices.tableId) ?? tables[0];
  if (!table) throw brokenRule('unreadable_file', 'There are no names in that list.');
  const meanings = choices.columns ?? guessMeanings(table);

  const stored = new Map(club.members.map((member) => [nameKey(member.name), member]));
  const seen = new Map<string, { line: number; words: string }>();
  const saved: Details[] = [];
  const found: Pick<MemberListPreview, 'added' | 'changed' | 'problems' | 'unchanged'> = {
    added: [],
    changed: [],
    problems: [],
    unchanged: 0,
  };

  function take(line: number, read: Details) {
    const key = nameKey(read.name);
    const words = sayMember({ ...read, name: key });
    const first = seen.get(key);
    if (first?.words === words) return;
    if (first)
      throw new Error(
        `${read.name} is on line ${first.line} too. If they are two people, add something that tells them apart`,
      );
    seen.set(key, { line, words });

    const before = stored.get(key);
    const after = before
      ? { name: before.name, phone: read.phone ?? before.phone, handicap: read.handicap ?? before.handicap }
      : read;
    if (before && sayMember(before) === sayMember(after)) return void found.unchanged++;
    saved.push(after);
    if (before) found.changed.push({ line, message: sayChange(before, after) });
    else found.added.push({ line, message: sayMember(after) });
  }

  for (const [index, { line, cells }] of table.rows.entries()) {
    // One column has one heading, which is too few for it to have been taken as a row of them.
    if (index === 0 && cells.every((cell) => !cell || isHeading(TYPES, cell))) continue;
    if (NO_MEMBER.test(cells.join(' ').trim())) continue;
    try {
      take(line, readLine(cells, meanings, club.timeZone));
    } catch (error) {
      found.problems.push({ line, message: (error as Error).message });
    }
  }

  const preview: MemberListPreview = {
    ...found,
    tables: tables.map(({ id, worksheet, rows }) => ({
      id,
      name: `${worksheet ? `${worksheet}, from` : 'From'} line ${rows[0]?.line} (${counted(rows.length, 'line')})`,
    })),
    table: {
      id: table.id,
      headings: table.headings,
      rows: table.rows.slice(0, SAMPLE_ROWS).map(({ cells }) => cells),
      meanings,
    },
    fingerprint: fingerprint(
      [...found.added, ...found.changed, ...found.problems].map(({ message }) => message),
    ),
  };
  return { preview, saved };
}
