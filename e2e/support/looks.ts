import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { DESKTOP, PHONE } from '../../tools/browser';

const require = createRequire(import.meta.url);
const AXE = readFileSync(require.resolve('axe-core/axe.min.js'), 'utf8');

export const LOOKS = {
  phone: { viewport: PHONE, colorScheme: 'light', textSize: 16 },
  desktop: { viewport: DESKTOP, colorScheme: 'dark', textSize: 16 },
  'large text': { viewport: PHONE, colorScheme: 'dark', textSize: 32 },
};

export async function takeLook(page, { viewport, colorScheme, textSize }) {
  const devTools = await page.context().newCDPSession(page);
  await devTools.send('Page.setFontSizes', { fontSizes: { standard: textSize } });
  await page.emulateMedia({ colorScheme });
  await page.setViewportSize(viewport);
}

/** Runs in the page. The app lays itself out in steps, each after measuring the one before. */
async function settle() {
  await document.fonts.ready;
  let stillFrames = 0;
  const changes = new MutationObserver(() => (stillFrames = 0));
  changes.observe(document, { subtree: true, childList: true, attributes: true });
  while (stillFrames++ < 4) await new Promise((next) => requestAnimationFrame(() => setTimeout(next)));
  changes.disconnect();
}

/** Opens a page once, and calls `check(name)` in each look. */
export async function inEveryLook(page, open, check) {
  await open();
  for (const [name, look] of Object.entries(LOOKS)) {
    await takeLook(page, look);
    await page.evaluate(settle);
    await check(name);
  }
  await takeLook(page, LOOKS.phone);
}

/** What axe finds wrong with the page, by all of its usual rules. */
export async function axeFaults(page) {
  if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(AXE);
  return page.evaluate(async () => {
    const { violations } = await window.axe.run({ resultTypes: ['violations'] });
    return violations.map(({ id, nodes }) => `${id} ${nodes[0].html.slice(0, 200)}`);
  });
}
