import { publishedCompetition } from '../tools/competitions';
import { newMember } from '../tools/client';
import { newLeague } from '../tools/leagues';
import { button } from './support/find';
import { expectShown, fromMenu } from './support/knockout';
import { loseReply } from './support/loseReply';
import { installed } from './support/serviceWorker';
import { expect, test } from './support/test';

const FOUR = ['Ada Thorne', 'Ben Okoro', 'Cal Wyatt', 'Dee Marsh'];
const PHONE = '01632 960777';

const row = (page, name) => page.getByRole('button', { name }).filter({ visible: true });
const inDialog = (page, name) => page.getByRole('dialog').last().getByRole('button', { name, exact: true });

/** Every value in the page's IndexedDB databases and localStorage. */
const stored = async (page) => JSON.stringify(await page.context().storageState({ indexedDB: true }));

test('a bowler is offered their name, follows their games on two devices and offline, and leaves no number behind', async ({
  setting,
  open,
}) => {
  const { admin, club } = setting;
  const { entrants, ties } = await publishedCompetition(setting, FOUR, {
    playBy: { 1: '2099-06-06', 2: '2099-07-04' },
  });
  const [ada, ben] = entrants.map(({ memberIds }) => memberIds[0]);
  await admin.put(`/clubs/${club.id}/members/${ben}`, { phone: PHONE });
  const bowler = await newMember(admin.url, 'Ada Thorne');
  await bowler.put(`/clubs/${club.id}/follow`);
  const [phone, tablet] = [await open(bowler), await open(bowler)];

  await expectShown(phone, 'Are you Ada Thorne?');
  await button(phone, 'This is me').dblclick();
  for (const page of [phone, tablet])
    await expect(row(page, 'v Ben Okoro')).toContainText('Play by Sat 6 Jun');

  const approval = `/members/${ada}/accounts/${bowler.user.id}`;
  await admin.put(approval);
  await expect.poll(() => stored(tablet)).toContain(PHONE);
  await admin.delete(approval);
  await expect.poll(() => stored(tablet)).not.toContain(PHONE);
  await button(phone, 'This is me').click();
  await expect(row(phone, 'v Ben Okoro')).toBeVisible();
  await admin.put(approval);
  await expect.poll(() => stored(tablet)).toContain(PHONE);
  await tablet.goto(`${admin.url}/settings`);
  await button(tablet, 'Sign out').click();
  await expect.poll(() => stored(tablet)).not.toContain(PHONE);

  await admin.put(`/ties/${ties[1].id}`, { scoreA: 21, scoreB: 3 });
  await admin.put(`/ties/${ties[0].id}`, { scoreA: 21, scoreB: 18 });
  await expect(row(phone, /final.*v Cal Wyatt.*You challenge/)).toBeVisible();
  await installed(phone);
  await expect.poll(() => stored(phone)).toMatch(/opponent\W+Cal Wyatt/);
  await phone.context().setOffline(true);
  await phone.reload();
  await expect(row(phone, /final.*v Cal Wyatt.*You challenge/)).toBeVisible();
});

test('a secretary pastes the list, corrects and merges names, picks a captain, and invites a bowler who has no account', async ({
  setting,
  open,
  browser,
}) => {
  const { admin, club } = setting;
  const draw = await publishedCompetition(setting, ['A Thorne', 'Ben Okro']);
  const league = await newLeague(setting, {}, [{ home: 'Ash', away: 'Elm', date: '2099-05-04' }]);
  const page = await open(admin, '/members');

  await button(page, 'Paste or import').click();
  await page
    .getByLabel('Or paste the list')
    .fill(`Name\tTel\nBen Okro\t${PHONE}\nAda Thorne\t01632 960001\nEve Hart\tring her son`);
  await button(page, 'Preview').click();
  await expectShown(page, 'Line 4: “ring her son”');
  await loseReply(page, '**/import/save*');
  await button(page, 'Import 2 members, leaving out 1').click();
  await expect(page.getByRole('alert')).toBeVisible();
  await button(page, 'Import 2 members, leaving out 1').click();

  await row(page, 'Ben Okro').click();
  await page.getByLabel('Name', { exact: true }).fill('Ben Okoro');
  await admin.put(`/clubs/${club.id}/members/${draw.entrants[1].memberIds[0]}`, { handicap: -2 });
  await expect(page.getByLabel('Handicap')).toHaveValue('-2');
  await button(page, 'Save').click();
  await expect(row(page, /^Ben Okoro/)).toContainText(`${PHONE} · Handicap -2`);

  await row(page, /^A Thorne/).click();
  await fromMenu(page, 'Merge into another member');
  await inDialog(page, 'Ada Thorne').click();
  await inDialog(page, 'Merge').click();
  await expect(page.getByLabel('Phone').filter({ visible: true })).toHaveValue('01632 960001');
  await button(page, 'Invite to the app').click();
  const code = await page.getByText(/^[A-Z]{4}-[A-Z]{4}-[A-Z]{4}$/).textContent();
  const download = page.waitForEvent('download');
  await button(page, 'Print a slip').click();
  expect((await download).suggestedFilename()).toBe('Personal invitations.pdf');

  await page.goto(`${admin.url}${league.path}/teams/${(await league.read()).roster[0].id}`);
  await button(page, 'Add a player').click();
  await inDialog(page, 'Ada Thorne').click();
  await button(page, 'Ada Thorne').click();
  await inDialog(page, 'Make captain').click();
  await expect(row(page, 'Ada Thorne')).toContainText('Captain');

  const newcomer = await browser.newPage();
  await newcomer.goto(`${admin.url}/welcome#${code}`);
  await expectShown(newcomer, 'Your club’s invitation opens next.');
  await newcomer.getByLabel('Your name').fill('Ada');
  await newcomer.getByLabel('Email address').last().fill(`ada-${club.id}@example.org`);
  await newcomer.getByLabel('Password', { exact: true }).last().fill('draw to the jack');
  await button(newcomer, 'Create account').click();
  await expectShown(newcomer, 'Are you Ada Thorne?');
  await button(newcomer, 'This is me').click();
  await expect(row(newcomer, 'v Ben Okoro')).toBeVisible();
  await expect(row(newcomer, 'v Elm')).toBeVisible();
  await expect(button(newcomer, 'Send the result')).toHaveCount(2);
  await newcomer.close();
});
