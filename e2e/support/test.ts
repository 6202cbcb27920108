import { test as base, expect } from '@playwright/test';
import { signIn } from '../../tools/browser';
import { newClub } from '../../tools/client';
import { serverProcess } from '../../tools/serverProcess';
import { shiftDate } from '../../tools/testClock.cjs';
import { holdServiceWorker } from './serviceWorker';

export { expect };

async function provideServer(provide) {
  const server = await serverProcess();
  await provide(server);
  await server.close();
}

/** Opens a screen in a browser that is signed in already, with a sign-in of its own. */
async function openSignedIn(page, member, path) {
  const { token, user } = await member.post('/auth/email', {
    email: member.email,
    password: member.password,
  });
  const session = JSON.stringify({ token, userId: user.id });
  const script = await page.addInitScript((session) => localStorage.setItem('sign-in', session), session);
  await page.goto(member.url + path);
  await script.dispose();
  await page.getByRole('heading', { level: 1 }).filter({ hasNotText: 'Loading' }).first().waitFor();
}

export const test = base.extend({
  /** Every context, however it is made, is on the tests' clock and holds its service worker back. */
  browser: [
    ({ browser }, provide) => {
      const newContext = browser.newContext.bind(browser);
      browser.newContext = async (options) => {
        const context = await newContext(options);
        await context.addInitScript(shiftDate, Number(process.env.TEST_CLOCK_SHIFT));
        await context.addInitScript(holdServiceWorker);
        return context;
      };
      return provide(browser);
    },
    { scope: 'worker' },
  ],

  server: [({}, provide) => provideServer(provide), { scope: 'worker' }],

  /** A server that this test alone uses, and so may stop. */
  ownServer: ({}, provide) => provideServer(provide),

  /** A new club: `{ admin, bowler, club }`. */
  setting: async ({ server }, provide) => provide(await newClub(server.url)),

  /**
   * `open(member, path, options)` gives a member a browser of their own, signed in by the API or `throughSignIn`.
   * A script error fails the test, and so does reaching for another host, which the page's policy reports.
   */
  open: async ({ browser }, provide) => {
    const contexts = [];
    const errors = [];
    await provide(async (member, path = '/', { throughSignIn, ...options } = {}) => {
      const context = await browser.newContext(options);
      contexts.push(context);
      const page = await context.newPage();
      page.on('pageerror', (error) => errors.push(error.message));
      page.on('console', (line) => /Content Security Policy/.test(line.text()) && errors.push(line.text()));
      await (throughSignIn ? signIn : openSignedIn)(page, member, path);
      return page;
    });
    for (const context of contexts) await context.close();
    expect(errors).toEqual([]);
  },
});
