import { button, itemPath } from './support/find';
import { cardsOf, keepCard, sendUnsigned, sendWithOneSignature, shown, sign } from './support/scorecards';
import { expect, test } from './support/test';

test('with no service worker, a card can still be kept and signed once the signal has gone', async ({
  open,
  setting,
}) => {
  const page = await open(setting.bowler, '/scorecards', { serviceWorkers: 'block' });
  await page.waitForFunction(() => {
    const scripts = [...document.querySelectorAll('link[rel=modulepreload]')].map(({ href }) => href);
    const hasArrived = (script) => performance.getEntriesByName(script).length > 0;
    return scripts.join().includes('ownCardPages') && scripts.every(hasArrived);
  });
  await page.context().setOffline(true);
  await sendUnsigned(page);
  await expect(shown(page, /Waiting to send/)).toBeVisible();
});

test('a card in play survives the app being closed, and its ends and names can be put right', async ({
  open,
  setting,
}) => {
  const first = await open(setting.bowler, '/scorecards');
  await keepCard(first, '2 shots to Ann', '7 shots to Bob');
  const page = await first.context().newPage();
  await first.close();
  await page.goto(`${setting.bowler.url}/scorecards`);
  await button(page, /In play/).click();
  await button(page, 'Undo last end').click();
  await expect(page.getByRole('log')).toContainText('End 2 undone: 7 to Bob');
  await button(page, '1 shot to Bob').click();
  await button(page, 'More').click();
  await button(page, /Change names/).click();
  await page.getByLabel('Opponent', { exact: true }).fill('Rob');
  await button(page, 'Save').click();
  await expect(page.getByRole('cell')).toHaveText(['22', '–0', '–2', '11']);
  await expect(shown(page, 'Last end: 1 to Rob')).toBeVisible();

  await button(page, 'More').click();
  await button(page, /Discard/).click();
  await button(page, 'Discard card').click();
  await expect(button(page, 'New card')).toBeVisible();
  await expect(button(page, /In play/)).toBeHidden();
});

test('two tabs on one card show the same score, lose no end, and both follow it to its key', async ({
  open,
  setting,
}) => {
  const page = await open(setting.bowler, '/scorecards');
  await keepCard(page);
  const second = await page.context().newPage();
  await second.goto(setting.bowler.url + (await itemPath(page)));
  await button(second, '2 shots to Ann').click();
  await expect(shown(page, 'Last end: 2 to Ann')).toBeVisible();
  await page.bringToFront();
  await button(page, '3 shots to Ann').click();
  await expect(page.getByRole('cell', { name: 'Ann 3, total 5' })).toBeVisible();

  await button(page, 'Finish').click();
  await sign(page, 'Ann');
  await sendWithOneSignature(page);
  for (const tab of [page, second])
    await expect(tab.getByRole('img', { name: 'Signature for Ann' }).first()).toBeVisible();
  expect(await cardsOf(setting)).toHaveLength(1);
});

test('a finger signs without scrolling the page', async ({ open, setting }) => {
  const viewport = { width: 360, height: 560 };
  const page = await open(setting.bowler, '/scorecards', { hasTouch: true, viewport });
  await keepCard(page, '3 shots to Ann');
  await button(page, 'Finish').click();
  const pad = page.getByRole('img', { name: 'Signature pad for Ann' });
  await pad.hover();
  const before = await pad.boundingBox();
  const screen = await page.context().newCDPSession(page);
  for (const [step, type] of ['touchStart', 'touchMove', 'touchMove', 'touchMove'].entries()) {
    const touchPoints = [{ x: before.x + 100, y: before.y + 100 - 30 * step }];
    await screen.send('Input.dispatchTouchEvent', { type, touchPoints });
  }
  await screen.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
  await expect.poll(() => pad.locator('path').evaluate((ink) => ink.getBBox().height)).toBeGreaterThan(150);
  expect(await pad.boundingBox()).toEqual(before);

  await expect(shown(page, 'That is not a signature yet')).toBeVisible();
  await button(page, 'Send').click();
  await button(page, 'Send without signing').click();
  await expect(shown(page, 'Not signed')).toHaveCount(2);
});

test('signatures outlast a reload but not a change to the card, whose date can be set', async ({
  open,
  setting,
}) => {
  const page = await open(setting.bowler, '/scorecards');
  const signed = page.getByText('Signed', { exact: true });
  await keepCard(page, '3 shots to Ann');
  await expect(shown(page, /This browser may erase this card/)).toBeVisible();
  await button(page, 'Finish').click();
  await sign(page, 'Ann');
  await expect(signed).toHaveCount(1);
  await button(page, 'Back').click();
  await button(page, 'More').click();
  await button(page, /Change names/).click();
  await page.getByLabel('Date played').fill('2026-05-09');
  await button(page, 'Save').click();
  await button(page, 'Finish').click();
  await expect(shown(page, /changed since it was signed/)).toBeVisible();
  await expect(signed).toHaveCount(0);

  for (const side of ['Ann', 'Bob']) await sign(page, side);
  await expect(signed).toHaveCount(2);
  await page.reload();
  await expect(signed).toHaveCount(2);
  await button(page, 'Send').click();
  await expect(page.getByRole('img', { name: 'Signature for Bob' }).first()).toBeVisible();
  expect(await cardsOf(setting)).toMatchObject([{ date: '2026-05-09' }]);
});

test("in an iPhone's Safari, Home and an unsent card both lead to the Home Screen", async ({
  open,
  setting,
}) => {
  const page = await open(setting.bowler, '/', { hasTouch: true });
  await page.addInitScript(() => (navigator.standalone = false));
  await page.reload();
  await expect(shown(page, 'Add this app to your Home Screen')).toBeVisible();
  await page.goto(`${setting.bowler.url}/scorecards`);
  await keepCard(page);
  await expect(shown(page, /Safari erases this card.*Add to Home Screen/)).toBeVisible();
});

test('a second tap where Finish was does not send the card unsigned', async ({ open, setting }) => {
  const page = await open(setting.bowler, '/scorecards');
  await keepCard(page, '3 shots to Ann');
  const { x, y, width, height } = await button(page, 'Finish').boundingBox();
  await button(page, 'Finish').click();
  await expect(button(page, 'Send')).toBeVisible();
  // A quick second tap is ignored everywhere, so this one is slow.
  await page.waitForTimeout(1000);
  await page.mouse.click(x + width / 2, y + height / 2);
  await button(page, 'Cancel').click();
  await expect(page.getByRole('img', { name: 'Signature pad for Ann' })).toBeVisible();
  expect(await cardsOf(setting)).toEqual([]);
});

test('a score is never split between lines', async ({ open, setting }) => {
  const page = await open(setting.bowler, '/scorecards');
  await keepCard(page, '8 shots to Ann', '8 shots to Bob', '8 shots to Ann', '8 shots to Bob');
  await button(page, 'Finish').click();
  const linesOfScore = await page
    .getByRole('heading', { name: 'Ann drew with Bob 16–16' })
    .evaluate((heading) => {
      const score = document.createRange();
      score.selectNodeContents(heading.querySelector('span'));
      return Array.from({ length: 200 }, (_, extra) => {
        heading.style.width = `${100 + extra}px`;
        return score.getClientRects().length;
      });
    });
  expect(new Set(linesOfScore)).toEqual(new Set([1]));
});
