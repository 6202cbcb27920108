import { expect, test } from 'vitest';
import {
  clubClock,
  clubInstant,
  field,
  nameKey,
  nameSearch,
  nextSeasonName,
  readNameList,
  sayWhen,
} from '@bowls/domain/common';
import { applyChange } from '@bowls/domain/items';

test('names match whatever their case, spacing, quotes or Unicode form', () => {
  expect(nameKey(' ann  & BOB ')).toBe(nameKey('Ann & Bob'));
  expect(nameKey('Sia\u0302n O’Neil')).toBe(nameKey("Siân O'Neil"));
  expect(nameKey('Rene')).not.toBe(nameKey('René'));
});

test('a search finds names that have all its words, in any order and without their accents', () => {
  const found = (typed: string) => ['Ann Lee', 'Siân Lee', 'Ann Day'].filter(nameSearch(typed));
  expect(found('lee  ann')).toEqual(['Ann Lee']);
  expect(found('sian')).toEqual(['Siân Lee']);
  expect(found(' ')).toHaveLength(3);
});

test('a pasted list loses its numbering and bullets but keeps digits that belong to a name', () => {
  const pasted =
    '1. Mo Khan\r\n\r\n2)Jo & Al\r\n 3\tPat\tKit\r\n• Lee, T.\u00a0\r\n1066 Club\n2nd XI\n12 - Flo';
  expect(readNameList(pasted).map(({ line, label }) => `${line}:${label}`)).toEqual([
    '1:Mo Khan',
    '3:Jo & Al',
    '4:Pat / Kit',
    '5:Lee, T.',
    '6:1066 Club',
    '7:2nd XI',
    '8:Flo',
  ]);
});

test("a pasted cell loses a spreadsheet's quotes and a web page's no-break spaces", () => {
  expect(readNameList('"Mo\u00a0Khan"\t"Lee, T."\nTom "Tiny" Ray').map(({ label }) => label)).toEqual([
    'Mo Khan / Lee, T.',
    'Tom "Tiny" Ray',
  ]);
});

test("dates and times are read on the club's own clock", () => {
  const instant = clubInstant('2027-01-16', '09:00', 'Pacific/Auckland');
  expect(instant.toISOString()).toBe('2027-01-15T20:00:00.000Z');
  expect(clubClock(instant, 'Pacific/Auckland')).toEqual({ date: '2027-01-16', time: '09:00' });
  expect(sayWhen('2027-05-08', '14:30')).toBe('Sat 8 May, 2.30pm');
  expect(sayWhen('2027-05-08', '12:00')).toBe('Sat 8 May, 12pm');
});

test('text that a database cannot hold is refused, and emoji are not', () => {
  expect(['a\0', '\ud800', 'Aces 🏆'].map((text) => field.shortText.safeParse(text).success)).toEqual([
    false,
    false,
    true,
  ]);
});

test('a change patches the next revision only, and leaves other rows untouched', () => {
  const item = { revision: 3, name: 'Old', rows: [{ id: 'a' }, { id: 'b' }, { id: 'c' }] };
  const patch = {
    fields: { name: 'New' },
    rows: { rows: [{ id: 'b', n: 1 }, { id: 'd' }] },
    removed: { rows: ['c'] },
  };
  const next = applyChange(item, { id: 'x', revision: 4, patch });
  expect(next).toEqual({ revision: 4, name: 'New', rows: [{ id: 'a' }, { id: 'b', n: 1 }, { id: 'd' }] });
  expect(next.rows[0]).toBe(item.rows[0]);
  expect(applyChange(item, { id: 'x', revision: 3, patch })).toBe(item);
  expect(applyChange(item, { id: 'x', revision: 5, patch })).toBeNull();
  expect(applyChange(item, { id: 'x', revision: 4 })).toBeNull();
});

test("next season's name moves its years on", () => {
  expect(
    ['Triples 2027', 'Indoor 2026/27', 'Pairs 2026-2027', 'Over 60s'].map((name) =>
      nextSeasonName(name, 2028),
    ),
  ).toEqual(['Triples 2028', 'Indoor 2027/28', 'Pairs 2027-2028', 'Over 60s 2028']);
  expect(nextSeasonName('Top 100')).toBe('Top 100');
});
