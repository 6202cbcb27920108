import { chromium } from '@playwright/test';
import type { LeagueWithTable } from '@bowls/domain/league';
import type { CardSummary } from '@bowls/domain/scorecards';
import { PHONE, launchOptions, signIn } from '../../tools/browser';
import type { Setting } from '../../tools/client';
import { publishedCompetition } from '../../tools/competitions';
import { publishedFixtures } from '../../tools/fixtureLists';
import { listed } from './site';

/** Uses the web app as the secretary until it holds one of everything that it keeps, and gives its storage. */
export async function fillBrowser(setting: Setting & { leagueId: string }) {
  const { admin, club, leagueId } = setting;
  // So far off that its reminder never lapses.
  const list = await publishedFixtures(setting, [{ date: '2099-05-09', opponent: 'Farfield' }]);
  const draw = await publishedCompetition(setting, ['Una Kept', 'Vic Stored'], {
    name: 'Old Cup',
    playBy: { 1: '2099-06-06' },
  });
  const { roster } = await admin.get<LeagueWithTable>(`/leagues/${leagueId}`);
  const signed = (await listed<CardSummary>(admin, club.id, 'scorecards')).find(
    ({ competitionName }) => competitionName === 'Presidents Cup',
  );
  const screens = {
    draw: `/competitions/${draw.id}?entrant=${draw.entrants[0]?.id}`,
    team: `/leagues/${leagueId}/teams/${roster[0]?.id}`,
    card: `/scorecards/${signed?.key}`,
  };

  const browser = await chromium.launch(launchOptions);
  const context = await browser.newContext({ viewport: PHONE, locale: 'en-GB', serviceWorkers: 'block' });
  const page = await context.newPage();
  const visit = (path: string) => page.goto(admin.url + path);
  const tap = (name: string | RegExp) => page.getByRole('button', { name, exact: true }).click();
  const waitingToSend = () =>
    page
      .getByText(/Waiting to send/)
      .filter({ visible: true })
      .first()
      .waitFor();
  async function startCard(player: string) {
    await visit('/scorecards/new');
    await page.getByLabel('Player', { exact: true }).fill(player);
    await page.getByLabel('Opponent', { exact: true }).fill('Vic Stored');
    await tap('Start card');
    await tap(`3 shots to ${player}`);
    await page.getByRole('heading', { name: 'End 2' }).waitFor();
  }

  await signIn(page, admin, '/settings');
  await page.getByRole('radio', { name: 'Dark' }).click();
  await visit(`/fixture-lists/${list.id}`);
  await tap(/^Remind me/);
  await visit(screens.draw);
  await tap('This is me');
  await page.getByRole('button', { name: 'Not me' }).waitFor();
  await visit('/');
  await page.route('**/api/reports/*', (route) => route.abort());
  await tap('Send the result');
  await page.getByLabel('Score for Una Kept').fill('21');
  await page.getByLabel('Score for Vic Stored').fill('9');
  await tap('Send');
  await waitingToSend();
  await visit('/reminders');
  await page.getByRole('switch', { name: 'Remind me of all my games' }).click();
  await page
    .getByText(/Vic Stored/)
    .first()
    .waitFor();
  await visit(screens.team);
  await tap('Make this my team');
  await visit(screens.card);
  await page
    .getByRole('img', { name: /^Signature for/ })
    .first()
    .waitFor();
  await visit('/competitions/new');
  await page.getByLabel('Name', { exact: true }).fill('Half-typed Pairs');
  await startCard('Ian Play');

  await startCard('Quentin Queue');
  await tap('Finish');
  await page.getByRole('img', { name: 'Signature pad for Quentin Queue' }).hover();
  await page.mouse.down();
  await page.mouse.move(60, 300, { steps: 5 });
  await page.mouse.up();
  await page.route('**/api/scorecards', (route) => route.abort());
  await tap('Send');
  await tap('Send with one signature');
  await waitingToSend();

  const storage = await context.storageState({ indexedDB: true });
  await browser.close();
  return { storage, screens };
}

export interface Origin {
  localStorage: { name: string; value: string }[];
  indexedDB: { stores: { records: { key: string; value: string }[] }[] }[];
}

/** A phone keeps the same values, with the sign-in in its keychain and signatures in files. */
export function asOnPhone({ localStorage, indexedDB }: Origin) {
  const keychain: Record<string, unknown> = {};
  const asyncStorage: Record<string, unknown> = {};
  const files: Record<string, string> = {};
  for (const { name, value } of localStorage) {
    if (name === 'sign-in') keychain['sign-in.{keychain server}'] = value;
    else asyncStorage[name] = value;
  }
  for (const { key, value } of indexedDB.flatMap(({ stores }) => stores.flatMap(({ records }) => records))) {
    const [, userId, kind, name] = key.split('|');
    if (kind === 'signatures') files[`document/signatures/${userId}/${name}.json`] = value;
    else asyncStorage[key] = value;
  }
  return { keychain, asyncStorage, files };
}
