import { readFile } from 'node:fs/promises';
import { DESKTOP } from '../tools/browser';
import { publishedCompetition } from '../tools/competitions';
import { button } from './support/find';
import { expectShown, fromMenu, roundTab, scoreBoxes, tieCard, typeScore } from './support/knockout';
import { expect, test } from './support/test';

const NAMES = ['A Smith', 'B Jones', 'C Patel', 'D Evans'];

test('21-18 moves the winner on and tells a follower, who does not reload', async ({ setting, open }) => {
  const { id, ties } = await publishedCompetition(setting, NAMES);
  await setting.admin.put(`/ties/${ties[0].id}`, { date: '2099-05-08', time: '14:30', venue: 'Rink 3' });
  const follower = await open(setting.bowler, `/competitions/${id}`);
  await roundTab(follower, 'Final').click();
  await expect(tieCard(follower, 3)).toHaveAccessibleName(/Winner of tie 1 v Winner of tie 2/);

  const admin = await open(setting.admin, `/competitions/${id}`);
  await expect(tieCard(admin, 1)).toContainText('Fri 8 May 2099, 2.30pm');
  await tieCard(admin, 1).click();
  await typeScore(admin, 21, 18);
  await button(admin, 'Save').click();

  await expect(tieCard(follower, 3)).toHaveAccessibleName(/A Smith v Winner of tie 2/);
  await follower.getByRole('log').getByText('A Smith beat B Jones 21–18').click();
  await expect(tieCard(follower, 1)).toBeInViewport({ ratio: 1 });
});

test('a bowler sees no edit controls, and a direct write is refused', async ({ setting, open }) => {
  const { id, ties } = await publishedCompetition(setting, NAMES);
  const page = await open(setting.bowler, `/competitions/${id}`);
  await tieCard(page, 1).click();
  await expect(page.getByRole('dialog')).toContainText('Challenger');
  await expect(scoreBoxes(page)).toHaveCount(0);
  await button(page, 'Close').click();
  await button(page, 'More').click();
  await expect(page.getByRole('dialog')).toContainText('Sheet for the notice board');
  await expect(page.getByRole('dialog')).not.toContainText(/Delete|Entrants|Dates|Redraw|History|notes/);

  await page.goto(`${setting.bowler.url}/competitions/${id}/ties/${ties[0].id}`);
  await expectShown(page, "You can't change this");
  expect((await setting.bowler.send('PUT', `/ties/${ties[0].id}`, { scoreA: 21, scoreB: 0 })).status).toBe(
    403,
  );
});

test('half a score and a level score are explained beside the boxes', async ({ setting, open }) => {
  const { id, ties } = await publishedCompetition(setting, NAMES);
  const page = await open(setting.admin, `/competitions/${id}/ties/${ties[0].id}`);
  for (const [a, b, message] of [
    [21, '', 'Enter a score for both sides'],
    [18, 18, 'after the extra end'],
    [18, 'x', 'whole number'],
  ]) {
    await typeScore(page, a, b);
    await button(page, 'Save').click();
    await expectShown(page, message);
    await expect(scoreBoxes(page).first()).toHaveValue(String(a));
  }
  await page.getByRole('radio', { name: 'Both scratched' }).click();
  await button(page, 'Save').click();
  await expect(tieCard(page, 1)).toContainText('Both scratched');
});

test('100–98, typed straight through on a phone, is queried before the wrong side wins', async ({
  setting,
  open,
}) => {
  const { id, ties } = await publishedCompetition(setting, NAMES);
  const page = await open(setting.admin, `/competitions/${id}/ties/${ties[0].id}`);
  await expect(scoreBoxes(page).first()).toBeFocused();
  await page.keyboard.type('10098');
  await button(page, 'Save').click();
  await expect(page.getByRole('dialog')).toContainText(/A Smith: 10.*B Jones: 98/);
  await button(page, 'Change it').click();

  await scoreBoxes(page).first().press('End');
  await page.keyboard.type('0');
  await scoreBoxes(page).last().fill('98');
  await button(page, 'Save').click();
  await expect(tieCard(page, 1)).toHaveAccessibleName(/A Smith beat B Jones 100–98/);
});

test("the second of two admins sees the first's change and keeps what they typed", async ({
  setting,
  open,
}) => {
  const { id, ties } = await publishedCompetition(setting, NAMES);
  const page = await open(setting.admin, `/competitions/${id}/ties/${ties[0].id}`);
  await typeScore(page, 21, 9);
  await setting.admin.put(`/ties/${ties[0].id}`, { scoreA: 21, scoreB: 3, venue: 'Rink 6' });
  await button(page, 'Save').click();
  await expectShown(page, 'Check their change');
  await expectShown(page, 'It now reads: A Smith beat B Jones 21–3, Rink 6');
  await expect(scoreBoxes(page).last()).toHaveValue('9');

  await button(page, 'Save').click();
  await expect(tieCard(page, 1)).toHaveAccessibleName(/Rink 6: A Smith beat B Jones 21–9/);
});

test('both sides are scratched, and the result is then removed', async ({ setting, open }) => {
  const { id } = await publishedCompetition(setting, NAMES);
  const page = await open(setting.admin, `/competitions/${id}`, { viewport: DESKTOP });
  await tieCard(page, 1).click();
  await page.getByRole('radio', { name: 'Both scratched' }).click();
  await button(page, 'Save').click();
  await expect(tieCard(page, 3)).toContainText('Nobody');
  await tieCard(page, 1).click();
  await button(page, 'Remove the result').click();
  await button(page, 'Remove result').click();
  await expect(tieCard(page, 3)).toContainText('Winner of tie 1');
});

test('a secretary dates the rounds, admits a late entry and withdraws an entrant', async ({
  setting,
  open,
}) => {
  const { id } = await publishedCompetition(setting, NAMES.slice(0, 3));
  const page = await open(setting.admin, `/competitions/${id}`, { viewport: DESKTOP });
  await fromMenu(page, 'Dates and venues');
  await page.getByLabel('Preliminary round: play by').fill('2020-05-01');
  await button(page, 'Arrange all its ties: Round 1 (final)').click();
  await page.getByLabel('Venue', { exact: true }).fill('Top green');
  await button(page, 'Set for every tie').click();
  await button(page, 'Save play-by dates').click();
  await button(page, 'Yes, save it').click();
  await expect(tieCard(page, 1)).toContainText('Overdue');
  await expect(tieCard(page, 2)).toContainText('Top green');

  await fromMenu(page, 'Entrants');
  await button(page, 'Add a late entry').click();
  await page.getByLabel('Name', { exact: true }).fill('E Wong');
  await button(page, 'Save').click();
  await page.getByRole('button', { name: /^B Jones/ }).click();
  await button(page, 'Withdraw').click();
  await page
    .getByRole('dialog', { name: 'Withdraw B Jones?' })
    .getByRole('button', { name: 'Withdraw' })
    .click();
  await expectShown(page, /^Withdrawn$/);
  await button(page, 'Back').click();
  await expect(tieCard(page, 2)).toHaveAccessibleName(/A Smith v Winner of tie 3/);
  await expect(tieCard(page, 3)).toHaveAccessibleName(/C Patel v E Wong/);
});

test('the sheet downloads as a PDF, and a round is copied as text', async ({ setting, open }) => {
  const { id } = await publishedCompetition(setting, NAMES);
  const permissions = ['clipboard-read', 'clipboard-write'];
  const page = await open(setting.bowler, `/competitions/${id}`, { permissions });
  const [file] = await Promise.all([
    page.waitForEvent('download'),
    fromMenu(page, 'Sheet for the notice board'),
  ]);
  expect(file.suggestedFilename()).toBe('Club Singles.pdf');
  expect(await readFile(await file.path(), 'latin1')).toMatch(/^%PDF/);

  await page.evaluate(() => delete Navigator.prototype.share);
  await button(page, 'Share Round 1 (semi-finals)').click();
  await expect
    .poll(() => page.evaluate(() => navigator.clipboard.readText()))
    .toContain('2. C Patel v D Evans');
});
