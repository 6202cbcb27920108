import { button } from './support/find';
import { expect, test } from './support/test';

async function afterTwoEnds({ admin, club }) {
  const games = [{ sideA: 'Ann', sideB: 'Bob' }];
  const event = await admin.post('/live-events', { clubId: club.id, title: 'Finals day', games });
  const path = `/live-events/${event.id}`;
  const addEnd = (endNo, shotsA, shotsB) =>
    admin.post(`${path}/games/${event.games[0].id}/ends`, { endNo, shotsA, shotsB });
  await addEnd(1, 1, 0);
  await addEnd(2, 0, 4);
  return { path, addEnd };
}

test('acceptance 6: a listener is notified of end 3, and the feed shows it', async ({ open, setting }) => {
  const { path, addEnd } = await afterTwoEnds(setting);
  const [bowler, admin] = [await open(setting.bowler, '/live'), await open(setting.admin, path)];
  await bowler.getByRole('button', { name: 'Finals day' }).click();
  await button(bowler, 'Listen').click();
  await expect(button(bowler, 'Stop listening')).toBeEnabled();
  await expect(bowler.getByRole('button', { name: /Add end|Undo|End event/ })).toHaveCount(0);

  await button(admin, 'Add end 3: Ann v Bob').click();
  await button(admin, '2 shots to Ann').click();
  await button(admin, 'Save 2–0').click();
  const messages = bowler.getByRole('log', { name: 'Messages' });
  await expect(messages).toContainText('End 3 (2–0): Ann 3–4 Bob', { timeout: 10_000 });
  await expect(bowler.getByRole('rowheader', { name: 'End 3' })).toBeVisible();
  await expect(bowler.getByRole('cell', { name: 'Ann 2, total 3' })).toBeVisible();

  await button(bowler, 'Stop listening').click();
  await expect(button(bowler, 'Listen')).toBeEnabled();
  await addEnd(4, 1, 0);
  await expect(bowler.getByRole('rowheader', { name: 'End 4' })).toBeVisible();
  await expect(messages).not.toContainText('End 4');
});

test('where the stream cannot connect, an open event is fetched again every 10 seconds', async ({
  open,
  setting,
}) => {
  const { path, addEnd } = await afterTwoEnds(setting);
  const page = await open(setting.bowler, path);
  await page.route('**/api/events*', (route) => route.abort());
  await page.clock.install();
  await page.reload();
  await page.waitForLoadState('networkidle');
  await expect(page.getByRole('rowheader', { name: 'End 2' })).toBeVisible();
  await addEnd(3, 2, 0);
  await page.clock.runFor(10_000);
  await expect(page.getByRole('rowheader', { name: 'End 3' })).toBeVisible();
});

test('an admin publishes several games in one step, with mistakes shown beside their boxes', async ({
  open,
  setting,
}) => {
  const page = await open(setting.admin, '/live');
  await button(page, 'Create a live event').click();
  await page.getByLabel('Title').fill('Finals day');
  for (let games = 1; games < 8; games++) await button(page, 'Add another game').click();
  await expect(button(page, 'Add another game')).toHaveCount(0);
  for (let game = 8; game > 2; game--) await button(page, `Remove game ${game}`).click();
  await page.getByLabel('Side A of game 1').fill('Ann');
  await page.getByLabel('Side B of game 1').fill('Bob');
  await page.getByLabel('Side A of game 2').fill('Cy');
  await button(page, 'Go live').click();
  await expect(page.getByRole('alert')).toHaveText('Enter a player or team');
  await page.getByLabel('Side B of game 2').fill('Di');
  await button(page, 'Go live').click();

  await button(page, 'Add end 1: Cy v Di').click();
  await button(page, 'Save').click();
  await expect(page.getByRole('alert')).toHaveText('Choose the shots for the side that scored.');
  await button(page, '8 shots to Di').click();
  await button(page, 'Save 0–8').click();
  await expect(button(page, 'Add end 2: Cy v Di')).toBeVisible();
  await expect(button(page, 'Add end 1: Ann v Bob')).toBeVisible();
  await button(page, 'Back').click();
  await expect(page.getByRole('button', { name: 'Finals day' })).toContainText('Di8');
});

test('an end that another admin has just entered is not added a second time', async ({ open, setting }) => {
  const { path, addEnd } = await afterTwoEnds(setting);
  const page = await open(setting.admin, path);
  await button(page, 'Add end 3: Ann v Bob').click();
  await addEnd(3, 2, 0);
  await button(page, '1 shot to Ann').click();
  await button(page, 'Save 1–0').click();
  await expect(page.getByRole('dialog', { name: 'Is this right?' })).toContainText(
    'End 3 has already been entered, as 2–0',
  );
  await button(page, 'Yes, save it').click();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  expect((await setting.admin.get(path)).games[0].ends.map(({ shotsA }) => shotsA)).toEqual([1, 0, 1]);
});

test('nothing moves under the finger in the End sheet, and news covers no score or button', async ({
  open,
  setting,
}) => {
  const { path, addEnd } = await afterTwoEnds(setting);
  const admin = await open(setting.admin, path);
  await button(admin, 'Add end 3: Ann v Bob').click();
  const place = await button(admin, '8 shots to Bob').boundingBox();
  for (const pick of ['2 shots to Ann', '1 shot to Bob']) await button(admin, pick).click();
  await expect(admin.getByRole('status')).toContainText('Both sides have shots');
  expect(await button(admin, '8 shots to Bob').boundingBox()).toEqual(place);

  await setting.bowler.put(`${path}/listen`);
  const bowler = await open(setting.bowler, path);
  await expect(button(bowler, 'Stop listening')).toBeVisible();
  for (const endNo of [3, 4, 5]) await addEnd(endNo, 1, 0);
  const news = bowler.getByRole('log').getByRole('button', { name: /End \d/ });
  await expect(news).toHaveText(/End 5/);
  const [toast, page, footer] = await Promise.all(
    [news, bowler.getByRole('cell', { name: 'Ann 1, total 4' }), button(bowler, 'Stop listening')].map(
      (part) => part.boundingBox(),
    ),
  );
  expect([toast.y > page.y + page.height, toast.y + toast.height < footer.y]).toEqual([true, true]);

  await setting.bowler.put('/me/notice-settings', { pushOptIn: false });
  await expect(bowler.getByText('Notify me is off, so you will not be alerted')).toBeVisible();
});
