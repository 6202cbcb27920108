import { enterDemoSeason } from '../demo/season';
import { signIn } from '../tools/browser';
import { SIGNED_OUT_SCREENS, memberScreens } from './support/everyScreen';
import { axeFaults, inEveryLook } from './support/looks';
import { expect, test } from './support/test';

// The screens are shared out, so that no worker is left running alone at the end.
const PARTS = 2;

function spilledWords() {
  return [...document.querySelectorAll('[dir="auto"]')]
    .filter((text) => text.checkVisibility() && text.getBoundingClientRect().right > innerWidth + 1)
    .map((text) => text.textContent);
}

for (let part = 0; part < PARTS; part++) {
  test(`every screen opens by its address, calls no other host, and in each look fits and passes axe (${part + 1} of ${PARTS})`, async ({
    page,
    ownServer: server,
  }, info) => {
    test.setTimeout(900_000);

    const faults = [];
    const fault = (what) => faults.push(`${page.url().replace(server.url, '')}: ${what}`);
    page.on('pageerror', (error) => fault(error.message));
    page.on('console', (line) => /Content Security Policy/.test(line.text()) && fault(line.text()));
    page
      .context()
      .on(
        'request',
        (request) =>
          /^http/.test(request.url()) && !request.url().startsWith(server.url) && fault(request.url()),
      );

    async function check(path, look) {
      await expect(page.getByRole('heading', { level: 1 }).filter({ hasNotText: 'Loading' })).toBeVisible();
      await expect(page.getByRole('progressbar', { name: 'Loading' })).toHaveCount(0);
      // Without a mail's token, that is all that the unsubscribe page can say.
      const failure =
        path === '/unsubscribe' ? 'Something went wrong' : /Something went wrong|Nothing to show/;
      if (await page.getByText(failure).count()) fault(`${look}: did not open`);
      await page.evaluate(() => document.fonts.ready);
      // A draw runs on sideways by design.
      const isDraw = (await page.getByLabel('The draw', { exact: true }).count()) > 0;
      for (const words of isDraw ? [] : await page.evaluate(spilledWords))
        fault(`${look}: "${words}" runs off the screen`);
      for (const found of await axeFaults(page)) fault(`${look}: ${found}`);
      // For looking through by eye, in test-results.
      const name = path.replace(/[-\da-f]{36}/g, (id) => id[0]).replace(/\W/g, '_');
      await page.screenshot({ path: info.outputPath(`${name}-${look}.jpg`) });
    }

    async function inspect(paths) {
      for (const path of paths.filter((_, index) => index % PARTS === part)) {
        expect(path, 'needs an example in support/everyScreen.ts').not.toContain('[');
        await inEveryLook(
          page,
          () => page.goto(server.url + path),
          (look) => check(path, look),
        );
      }
    }

    const setting = await enterDemoSeason(server.url);
    await inspect(SIGNED_OUT_SCREENS);
    await signIn(page, setting.admin);
    await inspect(await memberScreens(page, setting));
    expect(faults).toEqual([]);
  });
}
