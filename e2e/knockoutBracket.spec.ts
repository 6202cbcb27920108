import { DESKTOP, PHONE } from '../tools/browser';
import { playTies, publishedCompetition } from '../tools/competitions';
import { button } from './support/find';
import { expectShown, roundTab, tieCard, typeScore } from './support/knockout';
import { takeLook } from './support/looks';
import { expect, test } from './support/test';

const WHOLE = { ratio: 1 };

async function find(page, name) {
  await button(page, 'Find a name').click();
  await page.getByLabel('Search by name').fill(name);
  await page.getByLabel('Search by name').press('Enter');
}

test('every tie of 17 entrants can be reached on a phone, and none is clipped', async ({ setting, open }) => {
  const { id } = await publishedCompetition(setting, 17);
  const page = await open(setting.bowler, `/competitions/${id}`);
  let number = 1;
  for (const [name, count] of Object.entries({
    'Preliminary round': 1,
    'Round 1': 8,
    'Quarter-finals': 4,
    'Semi-finals': 2,
    Final: 1,
  })) {
    await roundTab(page, name).click();
    await expect(tieCard(page, number)).toBeInViewport(WHOLE);
    for (const last = number + count; number < last; number++) {
      await tieCard(page, number).evaluate((card) => card.scrollIntoView({ block: 'center' }));
      await expect(tieCard(page, number)).toBeInViewport(WHOLE);
    }
  }
});

test('the draw opens on the current round, and scrolling sideways goes a round at a time', async ({
  setting,
  open,
}) => {
  const { id } = await publishedCompetition(setting, 16);
  await playTies(setting.admin, id, 8);
  const page = await open(setting.bowler, `/competitions/${id}`);
  await expect(tieCard(page, 9)).toBeInViewport(WHOLE);

  await page.mouse.move(180, 400);
  await page.mouse.wheel(200, 0);
  await expect(roundTab(page, 'Semi-finals')).toHaveAttribute('aria-selected', 'true');
  for (const number of [13, 14]) await expect(tieCard(page, number)).toBeInViewport(WHOLE);
  await page.mouse.wheel(-200, 0);
  await expect(roundTab(page, 'Quarter-finals')).toHaveAttribute('aria-selected', 'true');
  await expect(tieCard(page, 9)).toBeInViewport(WHOLE);
});

for (const [where, viewport, textSize] of [
  ['on a phone', PHONE, 16],
  ['on a phone at double text size', PHONE, 32],
  ['on a desktop', DESKTOP, 16],
]) {
  test(`${where}, names and dates are shown in full and no card covers another`, async ({
    setting,
    open,
  }) => {
    const four =
      'Siân Llewellyn-Davies, Margaret Featherstonehaugh, Ŵyn O’Callaghan & Christopher Wiśniewski';
    const { id } = await publishedCompetition(setting, [
      'Al',
      'Bo',
      four,
      'WILLIAM MACMAHON & EMMA WOODWARD',
      'Cy',
      'Di',
    ]);
    await playTies(setting.admin, id, 1);
    await setting.admin.put(`/competitions/${id}/rounds/1`, {
      date: '2099-09-23',
      time: '10:30',
      venue: 'Top green, rink 3',
    });
    const page = await open(setting.bowler, `/competitions/${id}`, { viewport });
    await expect(tieCard(page, 3)).toContainText('10.30am');
    // The text is enlarged while the draw is open, as a reader would do it.
    await takeLook(page, { viewport, textSize });
    await expect(page.locator('html')).toHaveCSS('font-size', `${textSize}px`);

    const faults = () =>
      page.getByRole('button', { name: /^Tie \d/ }).evaluateAll((cards) => {
        const texts = cards.flatMap((card) => [...card.querySelectorAll('[dir]')]);
        const isCut = (text) =>
          text.scrollHeight > text.clientHeight + 4 || text.scrollWidth > text.clientWidth;
        const boxes = cards.map((card) => card.getBoundingClientRect());
        const covers = (box, index) =>
          boxes.slice(0, index).some(({ x, bottom }) => x === box.x && bottom > box.top);
        return [...texts.filter(isCut).map((text) => text.textContent), ...boxes.filter(covers)];
      });
    await expect.poll(faults).toEqual([]);
  });
}

test('the four rounds of 13 entrants all have their tabs in view on a phone', async ({ setting, open }) => {
  const { id } = await publishedCompetition(setting, 13);
  const page = await open(setting.bowler, `/competitions/${id}`);
  for (const name of ['Preliminary round', 'Final']) await expect(roundTab(page, name)).toBeInViewport(WHOLE);
});

test('a desktop shows every round side by side, and half of a draw of 32 at a time', async ({
  setting,
  open,
}) => {
  const { id } = await publishedCompetition(setting, 13);
  const page = await open(setting.bowler, `/competitions/${id}`, { viewport: DESKTOP });
  for (const number of [1, 6, 10, 12]) await expect(tieCard(page, number)).toBeInViewport(WHOLE);

  const addresses = [];
  const path = `/competitions/${(await publishedCompetition(setting, 32)).id}`;
  page.on('framenavigated', (frame) => addresses.push(new URL(frame.url()).pathname));
  await page.goto(setting.bowler.url + path);
  for (const number of [1, 8, 20, 29]) await expect(tieCard(page, number)).toBeInViewport(WHOLE);
  // A reload at any moment would have come back to the draw.
  expect(new Set(addresses)).toEqual(new Set([path]));
});

test('the last first-round tie of 512 is found by name and scored', async ({ setting, open }) => {
  const { id } = await publishedCompetition(setting, 512);
  const page = await open(setting.admin, `/competitions/${id}`);
  await find(page, '512');
  await expect(tieCard(page, 256)).toBeInViewport(WHOLE);
  expect(await page.getByRole('button', { name: /^Tie / }).count()).toBeLessThan(40);
  // The tie is opened before the browser has reported the end of a scroll.
  await tieCard(page, 256).evaluate((card) => {
    card.closest('[role=region]').dispatchEvent(new Event('scroll'));
    card.click();
  });
  await typeScore(page, 7, 21);
  await button(page, 'Save').click();

  await expect(tieCard(page, 256)).toBeInViewport(WHOLE);
  await roundTab(page, 'Round 2').click();
  await expect(tieCard(page, 384)).toBeInViewport(WHOLE);
  await expect(tieCard(page, 384)).toHaveAccessibleName(/Winner of tie 255 v Player 512/);
});

test('"This is me" is remembered, and Competitions then opens with my next ties', async ({
  setting,
  open,
}) => {
  await publishedCompetition(setting, ['Siân Lee', 'Bob Ray'], { playBy: { 1: '2099-05-08' } });
  const { id } = await publishedCompetition(setting, ['Cy & Di', 'Ed & Siân Lee'], {
    name: 'Pairs',
    format: 'pairs',
  });
  const page = await open(setting.bowler, `/competitions/${id}`);
  await find(page, 'sian');
  await button(page, 'This is me').click();
  await page.getByRole('dialog').getByRole('button', { name: 'Siân Lee' }).click();
  await expect(button(page, 'Not me')).toBeVisible();

  await page.goto(setting.bowler.url);
  await expectShown(page, 'Your games');
  await expect(page.getByRole('button', { name: 'v Cy & Di' })).toContainText('They challenge');
  await expect(page.getByRole('button', { name: 'v Bob Ray' })).toContainText(
    /Play by Fri 8 May.*You challenge/,
  );
});
