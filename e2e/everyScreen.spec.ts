import { enterDemoSeason } from '../demo/season';
import { signIn } from '../tools/browser';
import { SIGNED_OUT_SCREENS, memberScreens } from './support/everyScreen';
import { LOOKS, axeFaults, takeLook } from './support/looks';
import { expect, test } from './support/test';

function spilledWords() {
  return [...document.querySelectorAll('[dir="auto"]')]
    .filter((text) => text.checkVisibility() && text.getBoundingClientRect().right > innerWidth + 1)
    .map((text) => text.textContent);
}

for (const [name, look] of Object.entries(LOOKS)) {
  test(`${name}: every screen opens by its address, fits, passes axe and calls no other host`, async ({
    page,
    ownServer: server,
  }, info) => {
    test.setTimeout(900_000);
    await takeLook(page, look);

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

    async function inspect(path) {
      expect(path, 'needs an example in support/everyScreen.ts').not.toContain('[');
      await page.goto(server.url + path);
      await expect(page.getByRole('heading', { level: 1 }).filter({ hasNotText: 'Loading' })).toBeVisible();
      await expect(page.getByRole('progressbar', { name: 'Loading' })).toHaveCount(0);
      // Without a mail's token, that is all that the unsubscribe page can say.
      const failure =
        path === '/unsubscribe' ? 'Something went wrong' : /Something went wrong|Nothing to show/;
      if (await page.getByText(failure).count()) fault('did not open');
      await page.evaluate(() => document.fonts.ready);
      // A draw runs on sideways by design.
      const isDraw = (await page.getByLabel('The draw', { exact: true }).count()) > 0;
      for (const words of isDraw ? [] : await page.evaluate(spilledWords))
        fault(`"${words}" runs off the screen`);
      for (const found of await axeFaults(page)) fault(found);
      // For looking through by eye, in test-results.
      const file = path.replace(/[-\da-f]{36}/g, (id) => id[0]).replace(/\W/g, '_');
      await page.screenshot({ path: info.outputPath(`${file}.jpg`) });
    }

    const setting = await enterDemoSeason(server.url);
    for (const path of SIGNED_OUT_SCREENS) await inspect(path);
    await signIn(page, setting.admin);
    for (const path of await memberScreens(page, setting)) await inspect(path);
    expect(faults).toEqual([]);
  });
}
