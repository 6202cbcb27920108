import { PHONE } from '../tools/browser';
import { newLeague, numberedTeams } from '../tools/leagues';
import { button } from './support/find';
import { choose, rowOf, tab } from './support/league';
import { LOOKS, axeFaults, takeLook } from './support/looks';
import { expect, test } from './support/test';

test('every figure of the table is in view at 360 px, in large text and on a desktop', async ({
  open,
  setting,
}) => {
  const long = 'Llanfairpwllgwyngyllgogerychwyrndrobwll Royal British Legion B';
  const rout = { home: long, away: 'Oak', homeShots: 99, awayShots: 1, homePoints: 7.5, awayPoints: 0 };
  const { path } = await newLeague(
    setting,
    { teams: [long, 'Oak'], scoring: 'entered' },
    Array(25).fill(rout),
  );
  const page = await open(setting.bowler, path);
  const spilt = () =>
    page
      .getByRole('table')
      .evaluate((table) =>
        [...table.querySelectorAll('[role=cell], [role=rowheader]')]
          .filter(
            (cell) =>
              cell.scrollWidth > cell.clientWidth + 1 ||
              cell.getBoundingClientRect().right > table.getBoundingClientRect().right,
          )
          .map((cell) => cell.textContent),
      );
  // The text is enlarged while the table is open, as a reader would do it.
  for (const look of [LOOKS.phone, LOOKS['large text'], LOOKS.desktop]) {
    await takeLook(page, look);
    await expect(rowOf(page, long)).toContainText(/2475.*\+2450.*187½/);
    await expect.poll(spilt).toEqual([]);
    expect(await axeFaults(page)).toEqual([]);
  }
});

test('4,032 fixtures open on the next date with only a few of them drawn, and any date can be reached', async ({
  open,
  setting,
}) => {
  const { path } = await newLeague(setting, { teams: numberedTeams(64) });
  await setting.admin.post(`${path}/generate`, { cycles: 2, firstDate: '2027-05-03', daysBetween: 7 });
  const page = await open(setting.bowler, '/leagues', { viewport: PHONE });
  await page.clock.setFixedTime('2027-05-12T12:00Z');
  await button(page, /Monday Triples/).click();
  await tab(page, 'Fixtures').click();
  await expect(page.getByRole('heading', { name: 'Mon 17 May' })).toBeInViewport();
  expect(await button(page, /^Team \d+ v /).count()).toBeLessThan(100);

  await button(page, 'Earlier date').click();
  await expect(page.getByRole('heading', { name: 'Mon 10 May' })).toBeInViewport();
  await choose(page, /choose another date/, 'Mon 24 Sep 2029');
  await page.reload();
  await expect(page.getByRole('heading', { name: 'Mon 24 Sep' })).toBeInViewport();
  await expect(button(page, 'Later date')).toBeDisabled();
});
