import { randomUUID } from 'node:crypto';
import { daysFromToday } from '../demo/days';
import { DESKTOP } from '../tools/browser';
import { newMember } from '../tools/client';
import { approveAs } from '../tools/reports';
import { button, itemPath } from './support/find';
import { box, fromMenu, rowOf, tab } from './support/league';
import { loseReply } from './support/loseReply';
import { expect, test } from './support/test';

const shown = (page, text) => page.getByText(text).filter({ visible: true });

async function typeRinks(page, { home, away }, ...rinks) {
  for (const [index, scores] of rinks.entries()) {
    await box(page, `Rink ${index + 1}, ${home}`).fill(`${scores[0]}`);
    await box(page, `Rink ${index + 1}, ${away}`).fill(`${scores[1]}`);
  }
}

async function captainOf({ admin, club }, leagueId, teamId, name) {
  const [captain, memberId] = [await newMember(admin.url, name), randomUUID()];
  await captain.put(`/clubs/${club.id}/follow`);
  await admin.put(`/clubs/${club.id}/members/${memberId}`, { name });
  await admin.put(`/leagues/${leagueId}/teams/${teamId}/members/${memberId}`, { isCaptain: true });
  await approveAs({ admin, club }, captain, memberId);
  return captain;
}

test("two divisions run from set-up, through a night of captains' reports, to next season", async ({
  open,
  setting,
}) => {
  test.setTimeout(300_000);
  const { admin, bowler } = setting;
  const page = await open(admin, '/leagues/new');
  await box(page, 'League name').fill('Monday Triples 2020');
  await box(page, 'Add teams').fill('Quay A\nMill A\nAsh\nElm');
  await button(page, 'More options').click();
  await button(page, /Divisions or sections/).click();
  await page.waitForURL(/divisions\/new/);
  await expect(box(page, 'Teams in Division 1')).toHaveValue('Quay A\nMill A\nAsh\nElm');
  await box(page, 'Teams in Division 2').fill('Quay B\nMill B\nBox\nFir');
  await button(page, 'More options').click();
  await page.getByRole('radio', { name: 'From the rinks' }).click();
  await box(page, 'Rinks in a game').fill('2');
  await box(page, 'Aggregate points').fill('3');
  await button(page, 'Add head to head').click();
  await button(page, "Fill in from the teams' names").click();
  await expect(box(page, 'Green for Mill B')).toHaveValue('Mill');
  await button(page, 'Save divisions').click();

  await button(page, /Generate fixtures/).click();
  await box(page, 'First date').fill(daysFromToday(-2));
  await expect(shown(page, '24 fixtures in 6 rounds')).toBeVisible();
  await expect(shown(page, 'No green is booked twice.')).toBeVisible();
  await button(page, 'Add these fixtures').click();
  await tab(page, 'Tables').click();
  await expect(shown(page, '4 results are missing')).toBeVisible();
  const path = await itemPath(page);
  const leagues = await Promise.all(
    (await admin.get(path)).leagueIds.map((id) => admin.get(`/leagues/${id}`)),
  );
  const [first, second, third, fourth] = leagues.flatMap(({ fixtures }) => fixtures.slice(0, 2));

  const watching = await open(bowler, path, { viewport: DESKTOP });
  await expect(watching.getByRole('table', { name: 'Division 1 table' })).toBeInViewport();
  await expect(watching.getByRole('region', { name: 'Fixtures' })).toBeInViewport();

  for (const game of [first, third]) {
    const reportPath = `/leagues/${game.leagueId}/report/${game.id}`;
    const home = await open(
      await captainOf(setting, game.leagueId, game.homeId, `${game.home} Skip`),
      reportPath,
    );
    const awayCaptain = await captainOf(setting, game.leagueId, game.awayId, `${game.away} Skip`);
    await typeRinks(home, game, [21, 10], [15, 15]);
    await expect(home.getByTestId(`Points for ${game.home}`)).toHaveText('4½');
    await button(home, 'Send').click();
    await home.waitForURL((url) => url.pathname !== reportPath);
    const away = await open(awayCaptain, `/leagues/${game.leagueId}/fixtures/${game.id}`);
    await button(away, 'Agree').click();
    await expect(button(away, 'Agree')).toHaveCount(0);
  }
  const toDo = await open(admin, '/to-do');
  for (const left of [2, 1]) {
    await expect(button(toDo, /^Accept:/)).toHaveCount(left);
    await button(toDo, /^Accept:/)
      .nth(left - 1)
      .click();
  }
  await expect(rowOf(watching, first.home)).toContainText('4½');
  await expect(shown(page, '2 results are missing')).toBeVisible();

  await button(page, 'Enter results').click();
  await expect(box(page, `Rink 1, ${third.home}`)).toHaveValue('21');
  await typeRinks(page, second, [20, 11], [9, '']);
  await typeRinks(page, fourth, [8, 20], [9, 21]);
  await button(page, 'Save results').click();
  await expect(shown(page, 'Enter both scores for every rink')).toBeInViewport();
  await typeRinks(page, second, [20, 11], [9, 12.75]);
  const told = (await bowler.get('/notifications')).items.length;
  await button(page, 'Save results').click();
  await expect(rowOf(watching, second.home)).toContainText('+5.25');
  expect((await bowler.get('/notifications')).items).toHaveLength(told + 1);

  await tab(page, 'Tables').click();
  await fromMenu(page, 'Start next season');
  await box(page, 'Teams up and down').fill('1');
  await button(page, `Leave out ${fourth.home}`).click();
  await box(page, 'New teams in Division 2 (optional)').fill('Lime');
  await loseReply(page, '**/api/divisions/*');
  await button(page, 'Make next season').click();
  await expect(page.getByRole('alert')).toBeVisible();
  await expect(async () => {
    await button(page, 'Make next season').click({ timeout: 1000 });
    await page.waitForURL((url) => !url.pathname.startsWith(path), { timeout: 3000 });
  }).toPass();
  await expect(page.getByRole('heading', { name: 'Monday Triples 2021' })).toBeVisible();
  const teamsIn = async (name) =>
    (
      await page
        .getByRole('table', { name: `${name} table` })
        .getByRole('rowheader')
        .allTextContents()
    ).sort();
  await expect
    .poll(() => teamsIn('Division 1'))
    .toEqual([first.home, second.home, second.away, fourth.away].sort());
  expect(await teamsIn('Division 2')).toEqual([first.away, third.home, third.away, 'Lime'].sort());
  expect((await admin.get(`/clubs/${setting.club.id}/leagues`)).items).toHaveLength(4);
});

test('players are drawn into sections, arrange their own games, and see what a new rule would do', async ({
  open,
  setting,
}) => {
  const page = await open(setting.admin, '/divisions/new');
  await box(page, 'League name').fill('Winter Singles');
  await button(page, 'Draw sections at random').click();
  await box(page, 'Everyone who has entered').fill('Ann\nBob\nCy\nDi\nEd\nFlo\nGus');
  await button(page, 'Make the draw').click();
  await button(page, 'More options').click();
  await page.getByRole('radio', { name: 'Players' }).click();
  await box(page, 'Play by (optional)').fill('2099-03-31');
  const drawn = (await box(page, 'Players in Section B').inputValue()).split('\n');
  await button(page, 'Save divisions').click();
  await expect(page.getByRole('table', { name: 'Section B table' }).getByRole('rowheader')).toHaveText(
    drawn.toSorted(),
  );

  await button(page, /Generate fixtures/).click();
  await page.getByRole('radio', { name: 'Once' }).click();
  await button(page, 'More options').click();
  await page.getByRole('switch', { name: 'To be arranged' }).click();
  await expect(shown(page, '9 fixtures, to be arranged')).toBeVisible();
  await button(page, 'Add these fixtures').click();
  await expect(shown(page, 'Play by Tue 31 Mar 2099')).toBeVisible();

  await button(page, /, to be arranged$/)
    .first()
    .click();
  const shots = page.getByRole('textbox', { name: /^Shots for/ });
  await shots.first().fill('21');
  await shots.last().fill('17');
  await button(page, 'Save').click();
  await fromMenu(page, 'Edit divisions');
  await box(page, 'Points for a loss').fill('1');
  await expect(shown(page, /: 4th to 2nd, 0 to 1 point$/)).toBeVisible();
  await button(page, 'Save divisions').click();
  await expect(page.getByRole('dialog')).toContainText('4th to 2nd');
  await button(page, 'Yes, save it').click();
  await tab(page, 'Tables').click();
  await expect(shown(page, /1 for a loss\. Players are placed by points/)).toBeVisible();
});
