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

/** What axe finds wrong with the page, by all of its usual rules. */
export async function axeFaults(page) {
  if (!(await page.evaluate(() => 'axe' in window))) await page.evaluate(AXE);
  return page.evaluate(async () => {
    const { violations } = await window.axe.run({ resultTypes: ['violations'] });
    return violations.map(({ id, nodes }) => `${id} ${nodes[0].html.slice(0, 200)}`);
  });
}
