import { randomUUID } from 'node:crypto';
import { DESKTOP, PHONE } from '../tools/browser';
import { newLeague } from '../tools/leagues';
import { button } from './support/find';
import { NIGHT, box } from './support/league';
import { expect, test } from './support/test';

const PLACES = ['Leagues', 'Fixtures', 'Live', 'Scorecards', 'Settings', 'Competitions'];
const expectAt = (page, title) =>
  expect(page.getByRole('heading', { level: 1, name: title, exact: true })).toBeVisible();

for (const [size, viewport] of Object.entries({ sidebar: DESKTOP, tabs: PHONE })) {
  test(`every link of the ${size} works from every way of arriving`, async ({
    open,
    setting,
    server,
    browser,
  }) => {
    test.slow();
    const isWide = viewport === DESKTOP;

    async function walk(page) {
      const bar = page.getByRole('navigation', { name: 'Home' });
      for (const place of PLACES) {
        // A phone has its tabs only on Home, which Back leads to from anywhere.
        while (!(await bar.isVisible())) {
          const title = await page.getByRole('heading', { level: 1 }).textContent();
          await button(page, 'Back').click();
          await expect(page.getByRole('heading', { level: 1 })).not.toHaveText(
            new RegExp(`^(${title}|Loading)$`),
          );
        }
        if (place === 'Settings' && !isWide) await button(page, place).click();
        else await bar.getByRole(isWide ? 'link' : 'tab', { name: place }).click();
        await expectAt(page, place);
      }
    }

    await test.step('a new account and club', async () => {
      const page = await browser.newPage({ viewport });
      await page.goto(`${server.url}/register`);
      await page.getByLabel('Your name').fill('New Secretary');
      await box(page, 'Email address').fill(`${randomUUID()}@example.org`);
      await box(page, 'Password').fill('draw to the jack');
      await button(page, 'Create account').click();
      await button(page, 'Create a club').click();
      await box(page, 'Name').fill(`New ${randomUUID()}`);
      await button(page, 'Create club').click();
      await expectAt(page, 'Competitions');
      await walk(page);
      await page.close();
    });

    const { path, fixtureIds } = await newLeague(setting, {}, NIGHT);
    const page = await open(setting.bowler, path, { viewport, throughSignIn: true });
    const arrivals = {
      'a link, through Sign in': () => expectAt(page, 'Monday Triples'),
      'a reload': async () => {
        await page.goto(server.url + path);
        await expectAt(page, 'Monday Triples');
      },
      'a notice': async () => {
        await setting.admin.put(`/league-fixtures/${fixtureIds[0]}`, { homeShots: 21, awayShots: 3 });
        await page.getByRole('log').getByText('Ash beat Yew').click();
        await expectAt(page, 'Fixture');
      },
      "the browser's Back": async () => {
        await button(page, /^Notices/).click();
        await page
          .getByRole('main')
          .getByRole('button', { name: /Ash beat Yew/ })
          .click();
        await expectAt(page, 'Fixture');
        await page.goBack();
        await expectAt(page, 'Notices');
      },
    };
    for (const [way, arrive] of Object.entries(arrivals))
      await test.step(way, () => arrive().then(() => walk(page)));
  });
}
