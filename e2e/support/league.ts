import { button } from './find';
import { expect } from './test';

export { fromMenu } from './knockout';

export const box = (page, label) => page.getByLabel(label, { exact: true }).filter({ visible: true });
export const rowOf = (page, team) =>
  page.getByRole('row').filter({ has: page.getByRole('rowheader', { name: team }) });
export const tab = (page, name) => page.getByRole('main').getByRole('tab', { name });

/** Position, P, W, D, L, for, against, difference and points. */
export async function expectRow(page, team, figures) {
  const cells = rowOf(page, team).getByRole('cell');
  await expect.poll(async () => (await cells.allTextContents()).slice(0, 9).join(' ')).toBe(figures);
}

export async function choose(page, opener, option) {
  await button(page, opener).click();
  await page.getByRole('radio', { name: option, exact: true }).click();
}

export const NIGHT = [
  { home: 'Ash', away: 'Yew' },
  { home: 'Oak', away: 'Elm' },
];
