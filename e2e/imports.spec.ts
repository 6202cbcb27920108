import { randomUUID } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { PHONE } from '../tools/browser';
import { newLeague } from '../tools/leagues';
import { button } from './support/find';
import { box, choose, expectRow, fromMenu, tab } from './support/league';
import { loseReply } from './support/loseReply';
import { expect, test } from './support/test';

const radio = (page, name) => page.getByRole('radio', { name, exact: true });

async function chooseFile(page, label, file) {
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), button(page, label).click()]);
  await chooser.setFiles(file);
}

test('a wrong guess is corrected, what is saved is what was shown, and the export reads back as nothing new', async ({
  open,
  setting,
}) => {
  const { path, fixtureIds, read } = await newLeague(setting, {}, [{ home: 'Oak', away: 'Elm' }]);
  const page = await open(setting.admin, path, { viewport: PHONE });
  await fromMenu(page, 'Import fixtures');
  await box(page, 'Or paste the list').fill('3 May\tOak\tElm\t11\t20\n10 May\tAsh\tYou');
  await page.reload();
  await button(page, 'Preview').click();
  await expect(button(page, '1 question to answer')).toBeVisible();
  await radio(page, 'Yew').click();
  await expect(page.getByText('Elm beat Oak 20–11')).toBeVisible();
  await choose(page, 'Column 4: Home shots', 'Away shots');
  await expect(button(page, 'Column 5: Home shots')).toBeVisible();
  await expect(page.getByText('Oak beat Elm 20–11')).toBeVisible();

  await setting.admin.put(`/league-fixtures/${fixtureIds[0]}`, { homeShots: 9, awayShots: 8 });
  await button(page, 'Import 2 fixtures').click();
  await expect(page.getByRole('alert')).toContainText('changed since the preview');
  await expect(page.getByText('Was: Oak beat Elm 9–8')).toBeVisible();

  await loseReply(page, /import\/save/);
  await button(page, 'Import 2 fixtures').click();
  await expect(page.getByRole('alert')).toContainText("can't be reached");
  await button(page, 'Import 2 fixtures').click();
  await tab(page, 'Table').click();
  await expectRow(page, 'Oak', '1 1 1 0 0 20 11 +9 2');
  expect((await read()).fixtures).toHaveLength(2);

  async function fetched(entry) {
    const [download] = await Promise.all([page.waitForEvent('download'), fromMenu(page, entry)]);
    return download.path();
  }
  expect(await readFile(await fetched('Print'), 'latin1')).toMatch(/^%PDF/);
  const csv = await fetched('Export');
  await fromMenu(page, 'Import fixtures');
  await chooseFile(page, 'Choose a CSV or xlsx file', csv);
  await expect(page.getByText('2 already there')).toBeVisible();
  await expect(button(page, 'Done')).toBeVisible();
});

test("a corrected file is read afresh into a season's fixture list, and keeps its answers", async ({
  open,
  setting,
}) => {
  const path = `/fixture-lists/${randomUUID()}`;
  await setting.admin.put(path, { clubId: setting.club.id, season: 2027 });
  const file = (day) => ({
    name: 'season.csv',
    mimeType: 'text/csv',
    buffer: Buffer.from(`Date,Opponents,Venue,Time\n8 May,Oakfield,H,8.30\n${day} June,Mill Lane,A,2.30`),
  });
  const page = await open(setting.admin, path);
  await button(page, 'Import a list').click();
  await chooseFile(page, 'Choose a CSV or xlsx file', file(31));
  await radio(page, 'Morning').click();
  await expect(page.getByText('Line 3: “31 June” is not a date')).toBeVisible();
  await chooseFile(page, 'Choose the file again', file(30));
  await button(page, 'Import 2 fixtures').click();
  await expect(page.getByText('2 fixtures added')).toBeVisible();
  expect((await setting.admin.get(path)).rows).toMatchObject([{ time: '08:30' }, { date: '2027-06-30' }]);
});
