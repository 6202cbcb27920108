import { randomUUID } from 'node:crypto';
import { newClub } from '../tools/client';
import { playTies, publishedCompetition } from '../tools/competitions';
import { finishedCard, squiggle } from '../tools/scorecards';
import { PLAIN_HOST } from './support/chromium';
import { expect, test } from './support/test';

const MARKUP = '<img src=/injected>';

/** One of everything, each with markup in its names. Resolves to the screens that show them. */
async function enterMarkup(setting) {
  const { admin, club } = setting;
  const clubId = club.id;
  const [sideA, sideB] = [`${MARKUP} A`, `${MARKUP} B`];
  const competition = await publishedCompetition(setting, [sideA, sideB], { name: MARKUP, notes: MARKUP });
  await playTies(admin, competition.id);
  const league = await admin.put(`/leagues/${randomUUID()}`, { clubId, name: MARKUP, teams: [sideA, sideB] });
  const rows = [{ id: randomUUID(), date: '2099-05-08', opponent: MARKUP, homeAway: 'home' }];
  const list = await admin.put(`/fixture-lists/${randomUUID()}`, {
    clubId,
    name: MARKUP,
    season: 2099,
    rows,
  });
  const event = await admin.post('/live-events', { clubId, title: MARKUP, games: [{ sideA, sideB }] });
  const card = await admin.post(
    '/scorecards',
    finishedCard(clubId, { sideA, sideB, signatureA: squiggle() }),
  );
  return [
    ...['/', '/notices', `/competitions/${competition.id}`, `/leagues/${league.id}`],
    ...[`/fixture-lists/${list.id}`, `/live-events/${event.id}`, `/scorecards/${card.key}`],
  ];
}

test("over plain HTTP the app works, asks nothing of any other host, and shows members' markup as text", async ({
  open,
  server,
}) => {
  const setting = await newClub(server.url, { name: MARKUP });
  const screens = await enterMarkup(setting);
  const url = server.url.replace('127.0.0.1', PLAIN_HOST);
  const page = await open({ ...setting.bowler, url }, '/', { throughSignIn: true });
  expect(await page.evaluate(() => isSecureContext)).toBe(false);
  const requested = [];
  page.on('request', (request) => requested.push(request.url()));

  for (const screen of screens) {
    await page.goto(url + screen);
    await expect(page.getByRole('main').getByText(MARKUP).filter({ visible: true }).first()).toBeVisible();
  }
  await expect(page.getByRole('img', { name: /signature/i })).toBeVisible();
  const isOurs = (address) => address.startsWith(`${url}/`) || /^(data|blob):/.test(address);
  expect(requested.filter((address) => !isOurs(address) || address.endsWith('/injected'))).toEqual([]);
});

test('the policy stops a script that was slipped into the page', async ({ page, server }) => {
  await page.goto(server.url);
  await expect(page.addScriptTag({ content: 'document.title = "taken"' })).rejects.toThrow(
    /Content Security Policy/,
  );
});
