import { PNG } from 'pngjs';
import { signIn } from '../tools/browser';
import { newClub } from '../tools/client';
import { button } from './support/find';
import {
  SENT,
  cardsOf,
  keepCard,
  loseSignal,
  sendUnsigned,
  sendWithOneSignature,
  shown,
  sign,
} from './support/scorecards';
import { expect, test } from './support/test';

test('acceptance 7: five ends recorded offline are queued, then uploaded with a key on reconnecting', async ({
  open,
  setting,
}) => {
  const page = await open(setting.bowler, '/scorecards');
  await expect(button(page, 'New card')).toBeVisible();
  await loseSignal(page);
  await keepCard(
    page,
    '3 shots to Ann',
    '1 shot to Bob',
    '8 shots to Ann',
    '2 shots to Bob',
    '1 shot to Ann',
  );
  await button(page, 'Finish').click();
  await expect(shown(page, 'Ann beat Bob 12–3 after 5 ends')).toBeVisible();
  await expect(shown(page, /anyone signed in to this app can see it, signatures included/)).toBeVisible();
  await sign(page, 'Ann');
  await sendWithOneSignature(page);
  await expect(shown(page, /Waiting to send.*when you have a signal/)).toBeVisible();
  await page.reload();
  await expect(shown(page, /Waiting to send/)).toBeVisible();
  expect(await cardsOf(setting)).toEqual([]);

  await page.context().setOffline(false);
  await expect(page).toHaveURL(SENT);
  const [{ key }] = await cardsOf(setting);
  await expect(page.getByText(key, { exact: true })).toBeVisible();
  const card = await setting.admin.get(`/scorecards/${key}`);
  expect(card).toMatchObject({ totalA: 12, totalB: 3, signatureB: null });

  const { width, data } = PNG.sync.read(Buffer.from(card.signatureA, 'base64'));
  const isInked = (x, y) => data[4 * (y * width + x)] < 128;
  expect([100, 160, 440, 500].map((x) => isInked(x, 120))).toEqual([false, true, true, false]);
  expect(isInked(300, 60)).toBe(false);
});

test('a card whose club is deleted can still be found, and sent to another club', async ({
  open,
  setting,
}) => {
  const { admin, bowler, club } = setting;
  const other = await newClub(bowler.url);
  const page = await open(bowler, '/scorecards');
  await keepCard(page, '3 shots to Ann');
  await admin.delete(`/clubs/${club.id}`);
  await page.goto(`${bowler.url}/scorecards`);
  await expect(page).toHaveURL(/\/clubs$/);
  await button(page, /In play/).click();
  await button(page, 'Finish').click();
  await sign(page, 'Ann');
  await sendWithOneSignature(page);
  await expect(shown(page, /^Not sent. That club can't be found/)).toBeVisible();

  await bowler.put(`/clubs/${other.club.id}/follow`);
  await button(page, 'Change card').click();
  await button(page, 'Change it').click();
  await page.getByRole('radio', { name: other.club.name }).click();
  await button(page, 'Save').click();
  await button(page, 'Finish').click();
  await sign(page, 'Ann');
  await sendWithOneSignature(page);
  await expect(page).toHaveURL(SENT);
  expect(await cardsOf(other)).toMatchObject([{ totalA: 3 }]);
});

test('in a full browser a sent card gives its key, and moves to the archive once there is room', async ({
  open,
  setting,
}) => {
  const page = await open(setting.bowler, '/scorecards');
  await keepCard(page, '3 shots to Ann');
  await button(page, 'Finish').click();
  await button(page, 'Send').click();
  await page.evaluate(() => {
    for (let size = 2 ** 23; size >= 1; size /= 2) {
      try {
        localStorage.filler = (localStorage.filler ?? '') + 'x'.repeat(size);
      } catch {
        // Half as much may fit.
      }
    }
  });
  await button(page, 'Send without signing').click();
  await expect(shown(page, /The club has this card, and its key is [A-Z2-9]{6}/)).toBeVisible();

  await page.evaluate(() => localStorage.removeItem('filler'));
  await page.reload();
  await expect(page).toHaveURL(SENT);
  expect(await cardsOf(setting)).toHaveLength(1);
});

test('no Wi-Fi sign-in page, lost reply or busy server loses a card, or makes a second one', async ({
  open,
  setting,
}) => {
  const page = await open(setting.bowler, '/scorecards');
  await page.route('**/api/scorecards', (route) =>
    route.fulfill({ contentType: 'text/html', body: 'Welcome' }),
  );
  await sendUnsigned(page);
  await expect(shown(page, /Waiting to send.*Something other than the server/)).toBeVisible();

  await page.route('**/api/scorecards', (route) => route.fetch().then(() => route.abort()));
  await button(page, 'Send now').click();
  await expect(shown(page, /Waiting to send.*can't be reached/)).toBeVisible();
  const [{ key }] = await cardsOf(setting);

  await page.route('**/api/scorecards', (route) => route.fulfill({ status: 503 }));
  await button(page, 'Send now').click();
  await expect(shown(page, /Waiting to send.*has a problem/)).toBeVisible();
  await page.unrouteAll();
  await expect(page).toHaveURL(new RegExp(`/scorecards/${key}$`), { timeout: 30_000 });
  expect(await cardsOf(setting)).toHaveLength(1);
});

test('a queued card waits for its own account when another signs in', async ({ open, setting }) => {
  const { admin, bowler } = setting;
  const page = await open(bowler, '/scorecards');
  async function changeTo(member, ...answers) {
    await page.goto(`${member.url}/settings`);
    for (const name of ['Sign out', ...answers]) await button(page, name).click();
    await expect(page).toHaveURL(/\/sign-in$/);
    await page.unrouteAll();
    await signIn(page, member, '/scorecards');
  }
  await page.route('**/api/scorecards', (route) => route.abort());
  await sendUnsigned(page);
  await expect(shown(page, /Waiting to send/)).toBeVisible();

  await changeTo(admin, 'Sign out anyway');
  await expect(shown(page, 'Your club has nothing published yet')).toBeVisible();
  await expect(shown(page, 'Your unsent cards')).toBeHidden();
  expect(await cardsOf(setting)).toEqual([]);

  await changeTo(bowler);
  await button(page, /Club Singles.*Key/).click();
  await expect(shown(page, /Sent to .* by Test Bowler/)).toBeVisible();
});

test('a card that the server refuses stays, says why, and can be sent once that is put right', async ({
  open,
  setting,
}) => {
  const { bowler, club } = setting;
  const page = await open(bowler, '/scorecards');
  await keepCard(page, '3 shots to Ann');
  await button(page, 'Finish').click();
  await sign(page, 'Ann');
  await bowler.delete(`/clubs/${club.id}/follow`);
  await sendWithOneSignature(page);
  await expect(shown(page, `Not sent. Follow ${club.name} before sending it a card.`)).toBeVisible();

  await bowler.put(`/clubs/${club.id}/follow`);
  await page.reload();
  await button(page, 'Send now').click();
  await expect(page.getByRole('img', { name: 'Signature for Ann' }).first()).toBeVisible();
});
