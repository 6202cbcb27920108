import { describe, expect, test } from 'vitest';
import writeWorkbook from 'write-excel-file/node';
import { FIRST, answer, read } from './support';

describe('in a workbook', () => {
  const HEAD = ['Date', 'Home', 'Away', 'Time'];
  const workbook = (worksheets) =>
    writeWorkbook(
      Object.entries(worksheets).map(([sheet, rows]) => ({ sheet, data: [HEAD, ...rows] })),
    ).toBuffer();
  const at = (hours, format) => workbook({ One: [['15 May', 'Oak', 'Jays', { value: hours / 24, format }]] });

  test.each([
    [6.5, 'h:mm AM/PM', '06:30'],
    [20.5, 'h:mm AM/PM', '20:30'],
    [8.5, 'hh:mm', '08:30'],
    [2.5, 'hh:mm', '14:30'],
  ])('%d hours shown as %s is %s', async (hours, format, time) => {
    expect(await read(await at(hours, format))).toEqual([`2027-05-15 ${time} Oak v Jays`]);
  });

  test('a cell that shows only 8:30 is asked about', async () => {
    expect(await answer(await at(8.5, 'h:mm'), /morning or/, /Morning/)).toEqual([
      '2027-05-15 08:30 Oak v Jays',
    ]);
  });

  const NOW = [['15 May', 'Oak', 'Elm Park']];
  test.each([
    { Results: [['16/5/2026', 'Jays', 'Oak']], Fixtures: NOW },
    { 2026: [['16 June', 'Jays', 'Oak']], 2027: NOW },
    { 'Last year': [['16 June', 'Jays', 'Oak']], Fixtures: NOW },
  ])("last season's worksheet is left out: %j", async (worksheets) => {
    expect(await read(await workbook(worksheets))).toEqual([FIRST]);
  });

  test('a worksheet for each month is read together, and two that overlap are asked about', async () => {
    expect(await read(await workbook({ May: NOW, June: [['5 June', 'Jays', 'Oak']] }))).toHaveLength(2);
    const overlapping = await workbook({ Pairs: [['15 May', 'Jays', 'Oak']], Triples: NOW });
    expect(await answer(overlapping, /Which worksheet/, /^Triples/)).toEqual([FIRST]);
  });
});
