import { DESKTOP } from '../tools/browser';
import { drawnCompetition, playTies, publishedCompetition } from '../tools/competitions';
import { publishedFixtures } from '../tools/fixtureLists';
import { newLeague, numberedTeams } from '../tools/leagues';
import { button } from './support/find';
import { expectShown, fromMenu, tieCard, typeScore } from './support/knockout';
import { NIGHT, box, choose } from './support/league';
import { expect, test } from './support/test';

/** Taps a button whose request arrives, and whose reply does not. */
async function loseReply(page, label) {
  const lose = async (route) =>
    route.request().method() === 'GET' || route.request().url().includes('/events')
      ? route.fallback()
      : route.fetch().then(() => route.abort());
  await page.route('**/api/**', lose);
  await button(page, label).click();
  await expect(page.getByRole('alert')).toContainText("can't be reached");
  await page.unroute('**/api/**', lose);
}

test('after a lost reply, trying again does it once, with what is on the screen now', async ({
  open,
  setting,
}) => {
  const league = await newLeague(setting);
  const page = await open(setting.admin, `${league.path}/deductions`);
  await choose(page, 'Team: Choose', 'Oak');
  await box(page, 'Points').fill('2');
  await box(page, 'Reason').fill('Late card');
  await loseReply(page, 'Add to the table');
  await box(page, 'Points').fill('3');
  await button(page, 'Add to the table').click();
  await expect(box(page, 'Reason')).toHaveValue('');
  expect((await league.read()).adjustments).toMatchObject([{ team: 'Oak', points: -3 }]);

  await page.goto(`${setting.admin.url}/live-events/new`);
  for (const [label, text] of [
    ['Title', 'Finals'],
    ['Side A of game 1', 'An'],
    ['Side B of game 1', 'Bob'],
  ])
    await box(page, label).fill(text);
  await loseReply(page, 'Go live');
  page.once('dialog', (leaving) => leaving.accept());
  await page.reload();
  await box(page, 'Side A of game 1').fill('Ann');
  await button(page, 'Go live').click();
  await expect(button(page, 'Add end 1: Ann v Bob')).toBeVisible();
  expect((await setting.admin.get(`/clubs/${setting.club.id}/live-events`)).items).toHaveLength(1);

  // With no stream, the editor learns of its own save only from the refusal.
  const { id, ties } = await publishedCompetition(setting, ['Ann', 'Bob']);
  await page.route('**/api/events*', (route) => route.abort());
  await page.goto(`${setting.admin.url}/competitions/${id}/ties/${ties[0].id}`);
  await typeScore(page, 21, 8);
  await loseReply(page, 'Save');
  await typeScore(page, 21, 18);
  await button(page, 'Save').click();
  await expect(tieCard(page, 1)).toHaveAccessibleName(/Ann beat Bob 21–18/);
});

test('a confirmation asks again when a result arrives while it is open', async ({ open, setting }) => {
  const { id, ties } = await publishedCompetition(setting, 8);
  await playTies(setting.admin, id, 6);
  const page = await open(setting.admin, `/competitions/${id}/ties/${ties[0].id}`);
  await typeScore(page, 18, 21);
  await button(page, 'Save').click();
  await expect(page.getByRole('dialog')).toContainText('1 later result');
  await playTies(setting.admin, id);
  await button(page, 'Clear and save').click();
  await expect(page.getByRole('dialog')).toContainText(/has changed since.*2 later results.*Final: /);
  await button(page, 'Cancel').click();
  expect((await setting.admin.get(`/competitions/${id}`)).status).toBe('complete');
});

test('half a date or time is an error in view, and a double tap on Save goes no further', async ({
  open,
  setting,
}) => {
  const { path, read } = await newLeague(setting, {}, NIGHT);
  const page = await open(setting.admin, `${path}?view=fixtures`, { viewport: { width: 360, height: 480 } });
  await button(page, /^Oak v Elm/).click();
  await box(page, 'Time (optional)').pressSequentially('06');
  await box(page, 'Date').press('Backspace');
  await box(page, 'Shots for Oak').fill('155');
  await box(page, 'Shots for Elm').fill('15');
  await button(page, 'Save').click();
  await expect(page.getByRole('alert')).toHaveText([/^Finish the date/, /^Finish the time/]);
  await expect(page.getByRole('alert').first()).toBeInViewport();

  await box(page, 'Date').fill('2027-05-03');
  await box(page, 'Time (optional)').fill('18:30');
  await button(page, 'Save').click();
  await expect(page.getByRole('dialog')).toContainText('Oak 155–15 Elm is an unusual score');
  await button(page, 'Change it').click();
  await box(page, 'Shots for Oak').fill('15');

  // Enter results is where Save was.
  const { x, y, width, height } = await button(page, 'Save').boundingBox();
  // The date stands still, so that a busy machine cannot make two taps of it.
  await page.clock.setFixedTime(Date.now() + 1000);
  await button(page, 'Save').click();
  await page.waitForTimeout(150);
  await page.mouse.click(x + width / 2, y + height / 2);
  await expect(button(page, 'Oak drew with Elm 15–15')).toBeVisible();
  await expect(button(page, 'Save results')).toHaveCount(0);
  expect((await read()).fixtures[1]).toMatchObject({ time: '18:30', homeShots: 15 });
});

test('a reviewed draw outlasts new notes and a corrected name, and a draft remembers its hat', async ({
  open,
  setting,
}) => {
  const drawn = await drawnCompetition(setting, ['Ann Smth', 'Bob Ray', 'Cy Dale'], { mode: 'full' });
  const path = `/competitions/${drawn.id}`;
  const page = await open(setting.admin, `${path}/edit`, { viewport: DESKTOP });
  await box(page, 'Notes').fill('First to 21');
  await box(page, 'Entrants').fill('Ann Smith\nBob Ray\nCy Dale');
  await button(page, 'Save').click();
  await expect(tieCard(page, 1)).toHaveAccessibleName(/Ann Smith v Bob Ray/);
  await expectShown(page, setting.club.name);
  expect((await setting.admin.get(path)).ties).toEqual(drawn.ties);

  await button(page, 'Edit the draft').click();
  await box(page, 'Add one at a time').fill('Di Fox');
  await button(page, 'Save draft').click();
  await button(page, 'Open the list').click();
  for (const name of ['Full bracket', 'Keep my order'])
    await expect(page.getByRole('radio', { name })).toBeChecked();
  await button(page, 'Draw').click();
  await button(page, 'Save and publish').click();

  await expectShown(page, '0 of 3 played');
  await fromMenu(page, 'Entrants');
  await button(page, 'Add a late entry').click();
  await box(page, 'Name').fill('Ed Gray');
  await button(page, 'Save').click();
  await button(page, 'Add and redraw').click();
  await expectShown(page, '5 entrants');
});

test('a clash behaves alike in every editor', async ({ open, setting }) => {
  const { admin } = setting;
  const cup = await publishedCompetition(setting, 4);
  const league = await newLeague(setting, {}, NIGHT);
  const list = await publishedFixtures(setting, [{ date: '2027-05-08' }]);
  const [cupPath, listPath] = [`/competitions/${cup.id}`, `/fixture-lists/${list.id}`];
  const rowPath = `${listPath}/rows/${list.rows[0].id}`;
  const editors = [
    [`${cupPath}/ties/${cup.ties[0].id}`, 'Venue', `/ties/${cup.ties[0].id}`, { venue: 'Theirs' }],
    [`${cupPath}/edit`, 'Name', cupPath, { name: 'Theirs' }],
    [`${league.path}/edit`, 'League name', league.path, { name: 'Theirs' }],
    [
      `${league.path}/fixtures/${league.fixtureIds[0]}`,
      'Venue (optional)',
      `/league-fixtures/${league.fixtureIds[0]}`,
      { venue: 'Theirs' },
    ],
    [`${listPath}/edit`, 'Name', listPath, { name: 'Theirs' }],
    [rowPath, 'Venue (optional)', rowPath, { ...list.rows[0], venue: 'Theirs' }],
  ];
  const page = await open(admin);
  for (const [screen, label, path, theirs] of editors) {
    await test.step(screen, async () => {
      await page.goto(admin.url + screen);
      await box(page, label).fill('Mine');
      await admin.put(path, theirs);
      await button(page, /^Save( league)?$/).click();
      await expect(page.getByRole('alert')).toHaveText(
        /^Someone else has just changed this.*It now reads: .*Theirs/,
      );
      await expect(box(page, label)).toHaveValue('Mine');
      await button(page, /^Save( league)?$/).click();
      await expect(page.getByRole('log')).toContainText(/saved/i);
    });
  }

  await test.step("another admin's new row is no clash with a list's name", async () => {
    await page.route('**/api/events*', (route) => route.abort());
    await page.goto(`${admin.url}${listPath}/edit`);
    await box(page, 'Name').fill('Friendlies');
    await admin.put(`${listPath}/rows/${cup.id}`, {
      date: '2027-06-01',
      opponent: 'Elmley',
      homeAway: 'home',
    });
    await button(page, 'Save').click();
    await expect(page.getByRole('log')).toContainText('Friendlies saved');
  });
});

test('a slow or unanswered save loses nothing that is typed after it', async ({ open, setting }) => {
  const list = await publishedFixtures(setting, [{ date: '2027-05-08' }]);
  const path = `/fixture-lists/${list.id}`;
  const opponents = async () => (await setting.admin.get(path)).rows.map(({ opponent }) => opponent).sort();
  const page = await open(setting.admin, `${path}/rows/new`, { viewport: DESKTOP });
  async function holdSave() {
    const held = new Promise((hold) => page.route('**/api/**/rows/*', hold, { times: 1 }));
    await button(page, 'Save').click();
    return held;
  }

  await test.step('the next fixture does not replace one whose reply was lost', async () => {
    await box(page, 'Date').fill('2027-05-15');
    await box(page, 'Opponent or event').fill('Ashby');
    await loseReply(page, 'Save');
    await box(page, 'Opponent or event').fill('Elmley');
    await button(page, 'Save').click();
    await expect(page.getByRole('dialog')).toContainText('Ashby');
    await button(page, 'Add another').click();
    await expect.poll(opponents).toEqual(['Ashby', 'Elmley', 'Opponent 1']);
  });

  await test.step('typing during a save keeps the form open', async () => {
    await page.goto(`${setting.admin.url}${path}/rows/${list.rows[0].id}`);
    await box(page, 'Opponent or event').fill('Oakfield');
    const save = await holdSave();
    await box(page, 'Venue (optional)').fill('Rink 4');
    await save.continue();
    await expect(page.getByRole('alert')).toContainText('not what you typed meanwhile');
  });

  await test.step('a save that ends after leaving does not move the screen', async () => {
    const save = await holdSave();
    await page.getByRole('link', { name: 'Live' }).click();
    await button(page, 'Leave').click();
    await expect(page).toHaveURL(/\/live$/);
    await save.continue();
    await expect(page.getByRole('log')).toContainText('Oakfield saved');
    await expect(page).toHaveURL(/\/live$/);
    expect((await setting.admin.get(path)).rows[0]).toMatchObject({ opponent: 'Oakfield', venue: 'Rink 4' });
  });
});

test('a long message leaves Save in view, a switch ignores a double tap, and a question closes with its screen', async ({
  open,
  setting,
}) => {
  const teams = ['Ash', 'Elm', 'Oak', 'Yew', ...numberedTeams(60)];
  const { path } = await newLeague(setting, { teams }, NIGHT);
  const page = await open(setting.admin, `${path}/generate`);
  await page.getByRole('switch').dblclick();
  await expect(page.getByRole('switch')).toBeChecked();

  page.on('dialog', (leaving) => leaving.accept());
  await page.goto(setting.admin.url + path);
  await fromMenu(page, 'History');
  await page.goBack();
  await fromMenu(page, 'Delete league');
  await expect(page.getByRole('dialog')).toContainText('Delete Monday Triples?');
  await page.goForward();
  await expect(page.getByRole('dialog')).toHaveCount(0);

  await page.goto(`${setting.admin.url}${path}/edit`);
  await box(page, 'League name').fill('Mine');
  await setting.admin.put(path, { name: 'Theirs' });
  await expectShown(page, 'Someone else has changed this');
  await expect(box(page, 'League name')).toBeInViewport();
  await expect(button(page, 'Save league')).toBeInViewport();
});
