import { randomUUID } from 'node:crypto';
import { cpSync, mkdtempSync, readFileSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { buildApp } from '../backend/src/app';
import { IN_MEMORY, readConfig } from '../backend/src/config';
import { buildServiceWorker } from '../scripts/serviceWorker';
import { signIn } from '../tools/browser';
import { newClub } from '../tools/client';
import { drawnCompetition, publishedCompetition } from '../tools/competitions';
import { button } from './support/find';
import { NAMES, connected, expect, installed, setVisible, test, tieCard } from './support/notices';

const OFFLINE_LINE = /^Offline – last updated \w{3} \d+ \w{3}, \d/;
const heading = (page, name) => page.getByRole('heading', { name, exact: true, level: 1 });

/** The key of each copy on the device. */
const keptCopies = (page) =>
  page.evaluate(async () => {
    const answer = (request) => new Promise((done) => (request.onsuccess = () => done(request.result)));
    const database = await answer(indexedDB.open('keyval-store'));
    return (await answer(database.transaction('keyval').objectStore('keyval').getAllKeys())).join();
  });

async function openLeague(open, { admin, bowler, club }) {
  const id = randomUUID();
  await admin.put(`/leagues/${id}`, { clubId: club.id, name: 'Monday Triples', teams: ['Elm', 'Oak'] });
  const page = await open(bowler, `/leagues/${id}`);
  await expect(heading(page, 'Monday Triples')).toBeVisible();
  await installed(page);
  await expect.poll(() => keptCopies(page)).toContain(id);
  return page;
}

test('a league reloads with no network eight days later, with its time, and so does every other screen', async ({
  open,
  ownServer,
}) => {
  const page = await openLeague(open, await newClub(ownServer.url));
  await page.context().setOffline(true);
  await ownServer.stop('SIGKILL');
  const line = await page.getByText(OFFLINE_LINE).textContent();
  await page.clock.setFixedTime(Date.now() + 8 * 86_400_000);
  await page.reload();
  await expect(page.getByText('Oak').first()).toBeVisible();
  await expect(page.getByText(OFFLINE_LINE)).toHaveText(line);

  const neverOpened = {
    '/notices': 'Notices',
    '/archive': 'Archive',
    '/settings/help': 'Help',
    '/live': 'Live',
  };
  for (const [path, title] of Object.entries(neverOpened)) {
    await page.goto(ownServer.url + path);
    await expect(heading(page, title)).toBeVisible();
  }
  const scripts = readdirSync('dist/web/assets').filter((name) => name.endsWith('.js'));
  const statuses = await page.evaluate(
    (names) => Promise.all(names.map(async (name) => (await fetch(`/assets/${name}`)).status)),
    scripts,
  );
  expect(new Set(statuses)).toEqual(new Set([200]));
});

test('a server error, a Wi-Fi sign-in page or a stalled or dead network keeps the copy and the sign-in, and offers a retry', async ({
  open,
  setting,
}) => {
  const page = await openLeague(open, setting);
  const failures = [
    [(route) => route.fulfill({ status: 502, body: 'Bad Gateway' }), /^Couldn't refresh – last updated/],
    [
      (route) => route.fulfill({ status: 401, body: 'Sign in to the Wi-Fi' }),
      /^Couldn't refresh – last updated/,
    ],
    [() => {}, /^Slow connection – last updated/],
    [(route) => route.fulfill({ contentType: 'text/html', body: '<h1>Welcome</h1>' }), OFFLINE_LINE],
    [(route) => route.abort('timedout'), OFFLINE_LINE],
  ];
  for (const [fail, line] of failures) {
    await page.route('**/api/**', fail);
    await page.reload();
    await expect(page.getByText(line)).toBeVisible();
    await expect(page.getByText('Oak').first()).toBeVisible();
  }
  // The app also retries by itself, so the network comes back only with the tap.
  await page.evaluate(() => addEventListener('click', () => (window.tapped = true), true));
  await page.route('**/api/leagues/*', async (route) =>
    (await page.evaluate(() => window.tapped)) ? route.continue() : route.abort('timedout'),
  );
  await button(page, 'Try again').click();
  await expect(page.getByText(/last updated/)).toHaveCount(0);
});

test('a stored copy that crashes a screen is set aside, and the app starts again by itself', async ({
  open,
  setting,
}) => {
  const page = await openLeague(open, setting);
  const id = page.url().split('/').at(-1);
  await page.evaluate(async (id) => {
    const answer = (request) => new Promise((done) => (request.onsuccess = () => done(request.result)));
    const database = await answer(indexedDB.open('keyval-store'));
    const copies = () => database.transaction('keyval', 'readwrite').objectStore('keyval');
    const key = (await answer(copies().getAllKeys())).find((each) => each.includes(id));
    // The app must not write a sound copy over it before the reload.
    const put = IDBObjectStore.prototype.put;
    IDBObjectStore.prototype.put = () => {};
    await answer(
      put.call(copies(), JSON.stringify({ queryKey: ['item', id], data: { id }, updatedAt: 1 }), key),
    );
  }, id);
  await page.reload();
  await expect(page.getByText(/the app has started again/)).toBeVisible();
  await page.getByRole('tab', { name: 'Leagues' }).click();
  await button(page, /Monday Triples/).click();
  await expect(page.getByText('Oak').first()).toBeVisible();
});

test("an admin's save is blocked offline with a message, and what was typed saves later", async ({
  open,
  setting,
}) => {
  const { id } = await publishedCompetition(setting, NAMES);
  const page = await open(setting.admin, `/competitions/${id}`);
  await tieCard(page, 1).click();
  await page.getByLabel('Score for Ann').fill('21');
  await page.getByLabel('Score for Bob').fill('14');
  await page.context().setOffline(true);
  await button(page, 'Save').click();
  await expect(page.getByRole('alert')).toContainText("You're offline");
  await expect(page.getByLabel('Score for Bob')).toHaveValue('14');

  await page.context().setOffline(false);
  expect((await setting.admin.get(`/competitions/${id}`)).ties[0].scoreB).toBeNull();
  await button(page, 'Save').click();
  await expect(tieCard(page, 1)).toContainText('14');
});

test('when an admin signs out and a bowler signs in, no tab shows a draft or an edit control', async ({
  open,
  server,
  setting,
}) => {
  const { admin, bowler } = setting;
  await publishedCompetition(setting, NAMES);
  const draft = await drawnCompetition(setting, 4, { name: 'Secret Cup' });
  const page = await open(admin);
  await expect(page.getByText('Secret Cup')).toBeVisible();
  await connected(page, admin);
  const otherTab = await page.context().newPage();
  await otherTab.goto(`${server.url}/competitions/${draft.id}`);
  await expect(heading(otherTab, 'Secret Cup')).toBeVisible();

  await button(page, 'Settings').click();
  await expect(button(page, 'Sign out')).toBeVisible();
  await page.context().setOffline(true);
  await button(page, 'Sign out').click();
  await expect(button(otherTab, 'Sign in')).toBeVisible();
  await expect.poll(() => keptCopies(page)).not.toContain(admin.user.id);
  await page.context().setOffline(false);

  await signIn(page, bowler);
  for (const tab of [page, otherTab]) {
    await expect(tab.getByText('Club Singles')).toBeVisible();
    await expect(tab.getByText('Secret Cup')).toHaveCount(0);
    await expect(tab.getByRole('button', { name: /^Create/ })).toHaveCount(0);
  }
  await page.goto(`${server.url}/competitions/${draft.id}`);
  await expect(page.getByText(/can't be found/)).toBeVisible();
});

test('the browser finds the app fit to install', async ({ open, setting }) => {
  const page = await open(setting.bowler);
  await installed(page);
  const browser = await page.context().newCDPSession(page);
  const { errors, data } = await browser.send('Page.getAppManifest');
  expect([errors, JSON.parse(data).display]).toEqual([[], 'standalone']);
  const { installabilityErrors } = await browser.send('Page.getInstallabilityErrors');
  expect(installabilityErrors.filter(({ errorId }) => errorId !== 'in-incognito')).toEqual([]);
});

test('with no service worker, a screen whose script did not arrive opens when the signal returns', async ({
  open,
  setting,
}) => {
  const page = await open(setting.bowler);
  await expect(button(page, 'Settings')).toBeVisible();
  await page.context().setOffline(true);
  await button(page, 'Settings').click();
  await expect(page.getByText('Something went wrong')).toBeVisible();
  await page.context().setOffline(false);
  await expect(heading(page, 'Settings')).toBeVisible();
});

test('a first download that is cut short is tried again when the signal returns', async ({
  open,
  setting,
}) => {
  const page = await open(setting.bowler, '/settings/help');
  await installed(page);
  // What the browser itself does with a worker that could not fetch all its files.
  await page.evaluate(async () => (await navigator.serviceWorker.ready).unregister());
  await page.context().setOffline(true);
  await page.context().setOffline(false);
  const isActive = async () => Boolean((await navigator.serviceWorker.getRegistration())?.active);
  await expect.poll(() => page.evaluate(isActive)).toBe(true);
});

test('a new release waits while the old one works on, then replaces it on Update or on the next opening', async ({
  open,
}) => {
  const webRoot = mkdtempSync(join(tmpdir(), 'bowls-web-'));
  cpSync('dist/web', webRoot, { recursive: true, filter: (path) => !/\.(br|gz)$/.test(path) });
  const { app } = await buildApp(readConfig({ DATA_DIR: IN_MEMORY }), { webRoot });
  const scripts = join(webRoot, 'assets');
  const oldScript = readdirSync(scripts).find((name) => name.startsWith('NoticesPage'));

  async function release(name) {
    const html = readFileSync('dist/web/index.html', 'utf8');
    writeFileSync(join(webRoot, 'index.html'), html.replace('<html', `<html data-release="${name}"`));
    rmSync(join(scripts, oldScript), { force: true });
    await buildServiceWorker(webRoot);
  }

  try {
    const page = await open((await newClub(await app.listen({ port: 0, host: '127.0.0.1' }))).bowler);
    await installed(page);
    await release('second');
    await setVisible(page, true);
    await expect(button(page, 'Update')).toBeVisible();
    await button(page, 'Notices').click();
    await expect(page.getByText('No notices yet')).toBeVisible();
    await button(page, 'Back').click();
    await button(page, 'Update').click();
    await expect(page.locator('html')).toHaveAttribute('data-release', 'second');
    expect(
      await page.evaluate(async (path) => Boolean(await caches.match(path)), `/assets/${oldScript}`),
    ).toBe(false);

    await expect(button(page, 'Notices')).toBeVisible();
    await release('third');
    await setVisible(page, true);
    await expect(button(page, 'Update')).toBeVisible();
    await page.reload();
    await expect(button(page, 'Update')).toBeVisible();
    const home = page.url();
    // The browser changes over a moment after the last tab has left.
    await expect(async () => {
      await page.goto('about:blank');
      await page.goto(home);
      expect(await page.locator('html').getAttribute('data-release')).toBe('third');
    }).toPass({ timeout: 30_000 });
    await page.close();
  } finally {
    app.server.closeAllConnections();
    await app.close();
    rmSync(webRoot, { recursive: true });
  }
});
