import { button } from './find';
import { installed } from './serviceWorker';
import { expect } from './test';

export const shown = (page, text) => page.getByText(text).filter({ visible: true });
export const cardsOf = async ({ admin, club }) => (await admin.get(`/clubs/${club.id}/scorecards`)).items;
export const SENT = /\/scorecards\/[A-Z2-9]{6}$/;

export async function loseSignal(page) {
  await installed(page);
  await page.context().setOffline(true);
}

export async function keepCard(page, ...ends) {
  await button(page, 'New card').click();
  await page.getByLabel('Player', { exact: true }).fill('Ann');
  await page.getByLabel('Opponent', { exact: true }).fill('Bob');
  await page.getByLabel('Competition', { exact: true }).fill('Club Singles');
  await button(page, 'Start card').click();
  for (const end of ends) await button(page, end).click();
  await expect(page.getByRole('heading', { name: `End ${ends.length + 1}` })).toBeVisible();
}

export async function sendUnsigned(page) {
  await keepCard(page, '3 shots to Ann');
  await button(page, 'Finish').click();
  await button(page, 'Send').click();
  await button(page, 'Send without signing').click();
}

export async function sendWithOneSignature(page) {
  await button(page, 'Send').click();
  await button(page, 'Send with one signature').click();
}

/** Draws a line across the middle half of the pad. */
export async function sign(page, side) {
  const pad = page.getByRole('img', { name: `Signature pad for ${side}` });
  await pad.scrollIntoViewIfNeeded();
  const { x, y, width, height } = await pad.boundingBox();
  await page.mouse.move(x + width / 4, y + height / 2);
  await page.mouse.down();
  await page.mouse.move(x + (width * 3) / 4, y + height / 2, { steps: 10 });
  await page.mouse.up();
}
