import { randomUUID } from 'node:crypto';
import { signIn } from '../tools/browser';
import { newMember } from '../tools/client';
import { button } from './support/find';
import { box } from './support/league';
import { loseReply } from './support/loseReply';
import { expect, test } from './support/test';

test('acceptance 1: a new account picks a club, then Home shows its empty states', async ({
  page,
  server,
  setting,
}) => {
  await page.goto(server.url);
  for (const way of ['Forgotten your password?', 'Create an account']) {
    await button(page, way).click();
    await expect(page).not.toHaveURL(/sign-in/);
    await page.goBack();
    await expect(button(page, 'Sign in')).toBeVisible();
  }
  await button(page, 'Create an account').click();
  await page.getByLabel('Your name').fill('New Bowler');
  const email = `${randomUUID()}@example.org`;
  await box(page, 'Email address').fill(email);
  await box(page, 'Password').fill('short');
  await button(page, 'Create account').click();
  await expect(page.getByRole('alert')).toHaveText('Use at least 10 characters');
  await box(page, 'Password').fill('a longer password');
  await loseReply(page, '**/api/auth/register');
  await button(page, 'Create account').click();
  await expect(page.getByRole('alert')).toContainText("can't be reached");
  await box(page, 'Password').fill('a second thought');
  await button(page, 'Create account').click();

  await page.getByLabel('Club or association name').fill(setting.club.name.toUpperCase());
  await button(page, `Follow ${setting.club.name}`).click();
  await button(page, 'Continue').click();
  for (const name of ['Competitions', 'Leagues', 'Fixtures', 'Live', 'Scorecards']) {
    await page.getByRole('tab', { name }).click();
    await expect(page.getByRole('heading', { name, level: 1 })).toBeVisible();
    await expect(page.getByRole('heading', { name: 'Your club has nothing published yet' })).toBeVisible();
  }
  const signingIn = () => setting.admin.send('POST', '/auth/email', { email, password: 'a second thought' });
  await expect.poll(async () => (await signingIn()).status).toBe(200);
});

test('creating a club makes its creator the admin, and typing is not lost without a question', async ({
  open,
  server,
}) => {
  const page = await open(await newMember(server.url));
  await button(page, 'Create a club').click();
  await page.getByLabel('Name', { exact: true }).fill('Hilltop BC');
  await button(page, 'Back').click();
  await button(page, 'Stay').click();
  await page.evaluate(() => history.back());
  await button(page, 'Stay').click();
  await expect(page).toHaveURL(/\/clubs\/new$/);
  await button(page, 'Create club').click();
  await expect(button(page, 'Hilltop BC, switch club')).toBeVisible();
  await button(page, 'Settings').click();
  await expect(page.getByRole('button', { name: /Deleted items/ })).toBeVisible();
});

test('an unreachable or slow server says so and keeps what was typed', async ({ page, server }) => {
  await page.goto(server.url);
  await page.getByLabel('Email address').fill('ann@example.org');
  await page.getByLabel('Password', { exact: true }).fill('a longer password');
  await page.route('**/api/auth/email', (route) => route.abort());
  await button(page, 'Sign in').click();
  await expect(page.getByRole('alert')).toContainText("can't be reached");

  await page.route('**/api/auth/email', () => {});
  await button(page, 'Sign in').click();
  await expect(button(page, 'Sign in').getByRole('progressbar')).toBeVisible();
  await expect(page.getByRole('alert')).toContainText('taking too long', { timeout: 25_000 });
  await expect(page.getByLabel('Password', { exact: true })).toHaveValue('a longer password');
});

test('an address survives a sign-in and a reload, and a 401 leads back to Sign in', async ({
  page,
  setting: { admin },
}) => {
  await signIn(page, admin, '/settings/deleted?x=1');
  await page.reload();
  await expect(page.getByRole('heading', { name: 'Deleted items' })).toBeVisible();
  await expect(page).toHaveURL(/\/settings\/deleted\?x=1$/);

  const { token } = await page.evaluate(() => JSON.parse(localStorage.getItem('sign-in')));
  await page.request.post(`${admin.url}/api/auth/sign-out`, {
    headers: { authorization: `Bearer ${token}` },
  });
  await expect(button(page, 'Sign in')).toBeVisible();
  await expect(page.getByText('Your sign-in has ended')).toBeVisible();
  expect(await page.evaluate(() => localStorage.getItem('sign-in'))).toBeNull();
});

test('signing out forgets the sign-in', async ({ open, setting }) => {
  const page = await open(setting.bowler, '/settings');
  await button(page, 'Sign out').click();
  await expect(page).toHaveURL(/\/sign-in$/);
  await page.reload();
  await expect(button(page, 'Sign in')).toBeVisible();
});
