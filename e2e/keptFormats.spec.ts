import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { client } from '../tools/client';
import { KEPT_FORMATS, keptFile } from '../tools/keptFormats';
import { runCommand, serverProcess } from '../tools/serverProcess';
import { button } from './support/find';
import { test as base, expect } from './support/test';

const keptSite = (format) => JSON.parse(readFileSync(keptFile(format, 'site.json'), 'utf8'));

const test = base.extend({
  format: ['', { option: true }],

  /** The secretary, on today's server with a release's data. */
  admin: async ({ format }, provide) => {
    const DATA_DIR = mkdtempSync(join(tmpdir(), 'bowls-kept-'));
    await runCommand(['restore', keptFile(format, 'site.sqlite')], { DATA_DIR });
    const server = await serverProcess({ DATA_DIR });
    const { email, password } = keptSite(format).members.admin;
    await provide(
      client(server.url, (await client(server.url).post('/auth/email', { email, password })).token),
    );
    await server.close();
    rmSync(DATA_DIR, { recursive: true });
  },

  storageState: ({ admin, format }, provide) =>
    provide(
      JSON.parse(
        readFileSync(keptFile(format, 'browser.json'), 'utf8')
          .replaceAll('{server}', admin.url)
          .replace('{token}', admin.token),
      ),
    ),
});

async function findEverything({ page, admin, format }) {
  const { screens } = keptSite(format);
  const visit = (path) => page.goto(admin.url + path);
  const shown = (text) => page.getByText(text).filter({ visible: true }).first();

  await visit('/scorecards');
  const { clubId } = await admin.get(screens.card);
  const newest = async () => (await admin.get(`/clubs/${clubId}/scorecards`)).items[0];
  await expect.poll(newest).toMatchObject({ sideA: 'Quentin Queue' });
  const sent = await admin.get(`/scorecards/${(await newest()).key}`);
  expect(sent).toMatchObject({ totalA: 3, signatureA: expect.any(String) });
  await page.getByRole('button', { name: /Ian Play/ }).click();
  await expect(page.getByRole('cell', { name: 'Ian Play 3, total 3' })).toBeVisible();

  await admin.delete(screens.card);
  await visit(screens.card);
  await expect(page.getByRole('img', { name: /^Signature for/ })).toHaveCount(2);
  await visit('/reminders');
  await expect(shown(/Farfield/)).toBeVisible();
  await visit(screens.draw);
  await expect(button(page, 'Not me')).toBeVisible();
  await visit(screens.team);
  await expect(button(page, 'This is my team')).toBeVisible();
  await visit('/competitions/new');
  await expect(page.getByLabel('Name', { exact: true })).toHaveValue('Half-typed Pairs');
  await visit('/settings');
  await expect(page.getByRole('radio', { name: 'Dark' })).toBeChecked();

  if (format === 'firstFormat') return;
  await expect
    .poll(async () => (await admin.get('/me/reports')).items)
    .toMatchObject([{ summary: 'Una Kept beat Vic Stored 21–9' }]);
  await visit('/reminders');
  await expect(page.getByRole('switch', { name: 'Remind me of all my games' })).toBeChecked();
}

for (const format of KEPT_FORMATS)
  test.describe(format, () => {
    test.use({ format });
    test('a browser last used with it still has everything that it kept', findEverything);
  });
