import { DESKTOP } from '../tools/browser';
import { drawnCompetition, numberedPlayers, publishedCompetition } from '../tools/competitions';
import { button } from './support/find';
import {
  expectShown,
  fromMenu,
  roundTab,
  scoreBoxes,
  startCompetition,
  tieCard,
  typeScore,
} from './support/knockout';
import { expect, test } from './support/test';

test('13 entrants make 5 preliminary ties, 3 byes and a round 1 of 4 ties', async ({ setting, open }) => {
  const page = await open(setting.admin);
  await startCompetition(page, numberedPlayers(13));
  await expectShown(page, '13 entrants: 5 preliminary ties, 3 byes');
  await button(page, 'Draw').click();

  await expectShown(page, /^5 ties, 3 byes$/);
  await expect(page.getByRole('button', { name: /^Tie [1-5]: Player \d+ v Player/ })).toHaveCount(5);
  await expect(page.getByRole('listitem')).toHaveText(Array(3).fill(/^Player \d+$/));
  await roundTab(page, 'Round 1 (quarter-finals)').click();
  await expectShown(page, /^4 ties$/);
  await expect(page.getByRole('button', { name: /^Tie [6-9]:/ })).toHaveCount(4);
});

test('16 entrants make 8 first-round ties and no preliminary round', async ({ setting, open }) => {
  const page = await open(setting.admin);
  await startCompetition(page, numberedPlayers(16));
  await button(page, 'Draw').click();
  await expect(page.getByRole('tab', { name: /Round|Preliminary|inal/ })).toHaveCount(4);
  await expect(roundTab(page, 'Round 1')).toHaveAttribute('aria-selected', 'true');
  await expectShown(page, /^8 ties$/);
  await tieCard(page, 6).scrollIntoViewIfNeeded();
  await expect(tieCard(page, 8)).toHaveAccessibleName(/Player \d+ v Player/);
});

test('Draw names a duplicate entrant and keeps the list', async ({ setting, open }) => {
  const page = await open(setting.admin);
  await startCompetition(page, ['Ann Lee', 'Bob Ray', ' ann  LEE']);
  await button(page, 'Draw').click();
  await expect(page.getByLabel('Entrants', { exact: true })).toHaveAttribute('aria-invalid', 'true');
  await expect(page.getByText('“Ann Lee” is entered twice, on lines 1 and 3.')).toBeInViewport();
  await button(page, 'Remove line 3').click();
  await expect(page.getByLabel('Entrants', { exact: true })).toHaveValue('Ann Lee\nBob Ray');
});

test('an unsaved list survives a reload, and a saved draft is reopened', async ({ setting, open }) => {
  await publishedCompetition(setting, ['Ann Lee', 'Bob Ray'], { name: 'Last Year' });
  const page = await open(setting.admin);
  await startCompetition(page, []);
  await button(page, 'Use an earlier list').click();
  await page.getByRole('dialog').getByRole('button', { name: 'Last Year' }).click();
  await expectShown(page, '2 entrants: 1 first-round tie');
  await page.getByLabel('Add one at a time').fill('Cy Dale');
  await button(page, 'Add').click();
  await page.reload();

  await expectShown(page, '3 entrants: 1 preliminary tie, 1 bye');
  await button(page, 'Save draft').click();
  await page.getByRole('button', { name: 'Not drawn yet' }).click();
  await button(page, 'Open the list').click();
  await expect(page.getByLabel('Entrants', { exact: true })).toHaveValue('Ann Lee\nBob Ray\nCy Dale');
});

test('a name typed for a draft and left unsaved is not entered once it is published', async ({
  setting,
  open,
}) => {
  const { id } = await drawnCompetition(setting, ['Ann', 'Bob', 'Cy']);
  const page = await open(setting.admin, `/competitions/${id}/edit`);
  await page.getByLabel('Add one at a time').fill('Di');
  await button(page, 'Back').click();
  await button(page, 'Save and publish').click();
  await expectShown(page, '0 of 2 played');

  await fromMenu(page, 'Name and notes');
  await page.getByLabel('Notes').fill('First to 21');
  await button(page, 'Save').click();
  await expect(roundTab(page, 'Preliminary round')).toBeVisible();
  const { entrants, notes } = await setting.admin.get(`/competitions/${id}`);
  expect([entrants.length, notes]).toEqual([3, 'First to 21']);
});

test("typing kept from an earlier visit does not undo another admin's change", async ({ setting, open }) => {
  const { id } = await publishedCompetition(setting, 4);
  const page = await open(setting.admin, `/competitions/${id}/edit`);
  await page.getByLabel('Notes').fill('First to 21');
  await button(page, 'Back').click();
  await setting.admin.put(`/competitions/${id}`, { name: 'Jubilee Cup' });
  await expectShown(page, /^Jubilee Cup$/);

  await fromMenu(page, 'Name and notes');
  await button(page, 'Save').click();
  await expect(roundTab(page, 'Final')).toBeVisible();
  expect(await setting.admin.get(`/competitions/${id}`)).toMatchObject({
    name: 'Jubilee Cup',
    notes: 'First to 21',
  });
});

test('a draw from a hat is matched to its paper on a desktop', async ({ setting, open }) => {
  const page = await open(setting.admin, '/', { viewport: DESKTOP });
  await startCompetition(page, ['Ann', 'Bob', 'Cy']);
  await page.getByRole('radio', { name: 'Full bracket' }).click();
  await page.getByRole('radio', { name: 'Keep my order' }).click();
  await button(page, 'Draw').click();
  await button(page, 'Move byes').click();
  await page.getByRole('checkbox', { name: 'Cy' }).click();
  await page.getByRole('checkbox', { name: 'Ann' }).click();
  await button(page, 'Save byes').click();
  await expect(tieCard(page, 1)).toHaveAccessibleName(/Bob v Cy/);
  await expect(tieCard(page, 2)).toHaveAccessibleName(/Ann v Winner of tie 1/);
  await expectShown(page, 'Drawn by hand and entered by Test Secretary');
});

test('13 entrants go from paste to champion, with a correction and a walkover', async ({ setting, open }) => {
  const page = await open(setting.admin);
  const editing = (title) => expect(page.getByRole('heading', { name: title, level: 1 })).toBeVisible();
  async function scoreAndGoOn(title) {
    await editing(title);
    await expect(scoreBoxes(page).first()).toBeFocused();
    await page.keyboard.type('2118');
    await button(page, 'Save and next').click();
  }

  await startCompetition(
    page,
    numberedPlayers(13).map((name, index) => `${index + 1}. ${name}`),
  );
  await page.getByRole('radio', { name: 'Keep my order' }).click();
  await button(page, 'Draw').click();
  await button(page, 'Save and publish').click();
  await expectShown(page, '0 of 12 played');

  await tieCard(page, 1).click();
  for (const number of [1, 2, 3, 4]) await scoreAndGoOn(`Preliminary round, tie ${number}`);
  await editing('Preliminary round, tie 5');
  await page.getByRole('radio', { name: 'Walkover' }).click();
  await page.getByRole('radio', { name: 'Player 012' }).click();
  await button(page, 'Save and next').click();
  await scoreAndGoOn('Quarter-final, tie 6');
  await editing('Quarter-final, tie 7');
  await button(page, 'Back').click();

  await tieCard(page, 1).click();
  await typeScore(page, 18, 21);
  await button(page, 'Save').click();
  await expect(page.getByRole('dialog')).toContainText(
    'Quarter-final, tie 6: Player 001 beat Player 003 21–18',
  );
  await button(page, 'Clear and save').click();

  await roundTab(page, 'Round 1 (quarter-finals)').click();
  await tieCard(page, 6).click();
  for (const number of [6, 7, 8, 9]) await scoreAndGoOn(`Quarter-final, tie ${number}`);
  for (const number of [10, 11]) await scoreAndGoOn(`Semi-final, tie ${number}`);
  await editing(/^Final$/);
  await typeScore(page, 21, 0);
  await button(page, 'Save').click();
  await expectShown(page, '12 of 12 played');

  await fromMenu(page, 'History');
  await expectShown(page, 'Player 012 was awarded the tie against Player 011 (walkover)');
  await page.goto(setting.admin.url);
  await expectShown(page, 'Champion: Player 002');
});
