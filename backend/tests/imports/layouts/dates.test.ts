import { expect, test } from 'vitest';
import { read } from './support';

test.each([
  ['5 Sep,12 Dec,6 Feb,5 June', '2027 2027 2028 2028'],
  ['5 June,6 Feb,12 Dec,5 Sep', '2028 2028 2027 2027'],
  ['12 Dec,6 Feb,3 Oct,9 Jan', '2027 2028 2027 2028'],
  ['Tue 11 Jan,Tue 18 Jan', '2028 2028'],
  ['9 Oct,23 Oct,15 Apr', '2027 2027 2028'],
  ['10 Aug,17 Aug,20 June', '2027 2027 2027'],
  ['20 Mar,15 May,3 July,4 Sep,6 Nov', '2027 2027 2027 2027 2027'],
  ['20 Apr,1 June,30 Sep,2 Oct', '2027 2027 2027 2027'],
  ['4 Dec 2027,8 Jan', '2027 2028'],
])('the dates %s fall in %s', async (dates, years) => {
  const games = await read(dates.replaceAll(/[^,]+,?/g, (date) => `${date.replace(',', '')},Oak,Jays\n`));
  expect(games.map((game) => game.slice(0, 4)).join(' ')).toBe(years);
});

test.each([
  ['Date,Time\n15 May,17:30Z', '2027-05-15 18:30'],
  ['Date,Time (UTC)\n15 May,7:30', '2027-05-15 08:30'],
  ['Date,Time\n2027-05-15T23:30:00.000Z,', '2027-05-16 00:30'],
  ['Date,Time\n2027-05-15T14:00:00+01:00,', '2027-05-15 14:00'],
  ['Date,Time\n2027-05-15T09:00:00-04:00,', '2027-05-15 14:00'],
  ['Date,Time\n2027-05-15T06:30,', '2027-05-15 06:30'],
  ['Date,Time\n15 May,6.30pm BST', '2027-05-15 18:30'],
  ['Date,Time\n15 May,6.30 BST', '2027-05-15 18:30'],
])("%j is %s on the club's clock", async (file, when) => {
  expect(await read(file.replace('\n', ',Home,Away\n') + ',Oak,Jays')).toEqual([`${when} Oak v Jays`]);
});

test('a title of two years puts January in the second', async () => {
  expect(await read('Indoor 2027/28, second half\n18 Jan Oak v Jays')).toEqual(['2028-01-18 Oak v Jays']);
});

test('a time on a date line is the time of the games under it', async () => {
  expect(await read('Week 2 (15 May) at 2pm\nOak v Jays')).toEqual(['2027-05-15 14:00 Oak v Jays']);
});
