import { setTimeout as sleep } from 'node:timers/promises';
import { randomUUID } from 'node:crypto';
import { expect, onTestFinished, test } from 'vitest';
import { clubTopic, itemTopic } from '@bowls/domain/notices';
import { daysFromToday } from '../../../demo/days';
import { newLeague } from '../../../tools/leagues';
import { mailbox } from '../../../tools/mailbox';
import { sendDigests } from '../../src/mail/digests';
import { readPdf } from '../print/readPdf';
import { clubWithDraw } from '../support/members';
import { hear, score, settled } from '../support/notices';
import { makeAdmin, newMember, serverForFile, startServer } from '../support/server';

const { url } = await serverForFile();

const PHONE = '01632 960777';
const approved = { isApproved: true };
const contactsOf = async (player) => (await player.games()).flatMap(({ contacts }) => contacts);

test('a follower is offered their own name, or one like it that a draw has made public', async () => {
  const scene = await clubWithDraw(url, ['A. Thorne', 'Okoro, Ben', 'Bea Okoro']);
  await scene.admin.put(`${scene.list}/${randomUUID()}`, { name: 'Eve Hart' });
  async function offered(name) {
    const account = await newMember(url, name);
    await account.put(`/clubs/${scene.club.id}/follow`);
    return (await account.get('/me/members')).offers.map((offer) => offer.name);
  }
  expect(
    await Promise.all(['Ada Thorne', 'Benjamin Okoro', 'eve hart', 'E Hart', 'Tom Thorne'].map(offered)),
  ).toEqual([['A. Thorne'], ['Okoro, Ben'], ['Eve Hart'], [], []]);
  expect(
    (await scene.bowler.post(`/clubs/${scene.club.id}/claims`, { names: ['Eve Hart', 'bea okoro'] })).items,
  ).toMatchObject([{ name: 'Bea Okoro' }]);
  await scene.admin.delete(scene.path);
  expect((await scene.bowler.get(`/clubs/${scene.club.id}/players`)).items).toEqual([]);
});

test('games come from every club that is followed, soonest first, and go when a draw is deleted', async () => {
  const [home, away] = [
    await clubWithDraw(url, undefined, { playBy: { 1: '2099-06-06' } }),
    await clubWithDraw(url),
  ];
  const ada = await home.player('Ada Thorne');
  await ada.put(`/members/${await away.idOf('Dee Marsh')}/claim`);
  const league = await newLeague(home, {}, [
    { home: 'Elm', away: 'Ash', date: '2099-05-04' },
    { home: 'Ash', away: 'Oak', date: '2001-05-04' },
    { home: 'Ash', away: 'Yew', homeShots: 20, awayShots: 9 },
  ]);
  await ada.put(`${league.path}/own-team`, { teamId: (await league.read()).roster[0].id });
  const listed = async () => (await ada.games()).map(({ opponent, side }) => `${side} v ${opponent}`);
  expect(await listed()).toEqual(['B v Elm', 'A v Ben Okoro', 'B v Cal Wyatt']);

  await ada.delete(`/clubs/${away.club.id}/follow`);
  await home.admin.delete(home.path);
  expect(await listed()).toEqual(['B v Elm']);
});

test.each([
  ['the tie is played', ({ admin, ties }) => score(admin, ties[0])],
  [
    'its owner hides it',
    (_, __, ben) => ben.put(`/members/${ben.memberId}/privacy`, { isPhoneHidden: true }),
  ],
  [
    'the approval is removed',
    ({ admin }, ada) => admin.delete(`/members/${ada.memberId}/accounts/${ada.user.id}`),
  ],
  ['its member is removed', async ({ admin, pathOf }) => admin.delete(await pathOf('Ben Okoro'))],
  [
    'its member is replaced',
    ({ admin, path, ties }) =>
      admin.put(`${path}/entrants/${ties[0].sideBId}`, { label: 'Len Okoro', isReplacement: true }),
  ],
  ['the club is deleted', ({ admin, club }) => admin.delete(`/clubs/${club.id}`)],
])("an opponent's number goes as soon as %s", async (_, change) => {
  const scene = await clubWithDraw(url);
  await scene.admin.put(await scene.pathOf('Ben Okoro'), { phone: PHONE });
  const [ada, ben] = [await scene.player('Ada Thorne', approved), await scene.player('Ben Okoro', approved)];
  expect(await contactsOf(ada)).toMatchObject([{ name: 'Ben Okoro', phone: PHONE, role: 'opponent' }]);
  await change(scene, ada, ben);
  expect(await contactsOf(ada)).toEqual([]);
});

test("a partner's number is shown, and in a league only one captain's to the other", async () => {
  const scene = await clubWithDraw(url, ['Ada & Ben', 'Cal & Dee'], { format: 'pairs' });
  const { admin } = scene;
  for (const { id } of await scene.members()) await admin.put(`${scene.list}/${id}`, { phone: PHONE });
  const [ada, ben] = [await scene.player('Ada', approved), await scene.player('Ben', approved)];
  const seen = async (player) => (await contactsOf(player)).map(({ name, role }) => `${name}, ${role}`);
  expect(await seen(ada)).toEqual(['Cal, opponent', 'Dee, opponent', 'Ben, partner']);

  await score(admin, scene.ties[0]);
  const league = await newLeague(scene, {}, [{ home: 'Ash', away: 'Elm', date: '2099-05-04' }]);
  const { roster } = await league.read();
  for (const [index, name] of ['Ada', 'Ben', 'Cal', 'Dee'].entries())
    await admin.put(`${league.path}/teams/${roster[index >> 1].id}/members/${await scene.idOf(name)}`, {
      isCaptain: index % 2 === 0,
    });
  expect([await seen(ada), await seen(ben)]).toEqual([['Cal, captain'], []]);
  expect(await ben.games()).toMatchObject([{ opponent: 'Elm', mayReport: false }]);

  // A result that is a month late can still be sent by the captain, and is not listed to the rest of the team.
  const late = { leagueId: league.id, home: 'Ash', away: 'Oak', date: daysFromToday(-30) };
  await admin.put(`/league-fixtures/${randomUUID()}`, late);
  expect(await ada.games()).toMatchObject([{ opponent: 'Oak', mayReport: true }, { opponent: 'Elm' }]);
  expect(await ben.games()).toMatchObject([{ opponent: 'Elm' }]);
});

test('a planted number is in no answer, stream, history, mail, calendar, file or log of anyone who may not see it', async () => {
  const [log, post] = [[], await mailbox()];
  let ahead = 0;
  const server = await startServer(
    { SMTP_URL: post.url, PUBLIC_URL: 'https://bowls.example.org', LOG_LEVEL: 'info' },
    { logStream: { write: (line) => log.push(line) }, now: () => new Date(Date.now() + ahead) },
  );
  onTestFinished(() => server.close().then(post.stop));
  const scene = await clubWithDraw(server.url, undefined, { playBy: { 1: '2099-06-06' } });
  const { admin, club, path, list } = scene;
  const ada = await scene.player('Ada Thorne', approved);
  // One says that he is the opponent, one that he is the number's owner, and one is approved for another tie.
  const others = [
    await scene.player('Ada Thorne'),
    await scene.player('Ben Okoro'),
    await scene.player('Cal Wyatt', approved),
  ];
  await ada.post('/me/email/code');
  await ada.post('/me/email/confirm', { code: post.codeFor(ada.email) });
  await ada.put('/me/notice-settings', { emailOptIn: true });
  const streams = await Promise.all([ada, ...others].map((member) => hear(member)));
  for (const stream of streams) await stream.watch(clubTopic(club.id), itemTopic(scene.competition.id));

  await admin.post(`${list}/import/save`, Buffer.from(`Ben Okoro\t${PHONE}`));
  await admin.put(await scene.pathOf('Ben Okoro'), { name: 'Ben Okorro', phone: PHONE });
  await admin.put(`/ties/${scene.ties[0].id}`, { date: '2099-06-02' });
  await settled(ada, streams[0]);
  ahead = 60_000;
  await sendDigests(server.context);
  expect(await contactsOf(ada)).toMatchObject([{ phone: PHONE }]);
  expect(post.mailTo(ada.email).at(-1).text).toContain(
    'Your tie against Ben Okorro is set for Tue 2 Jun 2099.',
  );

  const shown = [log, streams, post.mailTo(ada.email), await admin.get(`${path}/history`)];
  const memberPath = await scene.pathOf('Ben Okorro');
  for (const member of [ada, ...others]) {
    const paths = [
      path,
      `${path}/history`,
      `${path}/results.csv`,
      list,
      memberPath,
      `/clubs/${club.id}/players`,
      '/me/members',
      '/notifications',
    ];
    if (member !== ada) paths.push('/me/games');
    paths.push((await member.post('/me/calendar')).path.replace('/api', ''));
    for (const each of paths) {
      const { body } = await member.send('GET', each);
      shown.push(Buffer.isBuffer(body) ? body.toString().replace(/\r\n /g, '') : body);
    }
  }
  shown.push(readPdf(await ada.get(`${path}/sheet.pdf`)).text);
  expect(JSON.stringify(shown)).not.toContain('960777');
  expect(
    (await others[1].send('PUT', `/members/${others[1].memberId}/privacy`, { isPhoneHidden: false })).status,
  ).toBe(403);
});

async function expectEachToRefresh(account, stream, changes) {
  for (const change of changes) {
    await settled(account, stream);
    stream.events.length = 0;
    await change();
    await expect.poll(() => stream.events, { message: String(change) }).toContain('account');
  }
}

test("an opponent's open app is told when a number is changed, hidden or removed, or its own player replaced", async () => {
  const scene = await clubWithDraw(url);
  const { admin } = scene;
  const [ada, ben] = [await scene.player('Ada Thorne', approved), await scene.player('Ben Okoro', approved)];
  const [path, stream] = [await scene.pathOf('Ben Okoro'), await hear(ada)];
  const entrant = `${scene.path}/entrants/${scene.competition.entrants[0].id}`;
  const twin = await admin.put(`${scene.list}/${randomUUID()}`, { name: 'B Okoro', phone: '01632 960001' });
  await expectEachToRefresh(ada, stream, [
    () => admin.post(`${scene.list}/${twin.id}/merge`, { intoId: ben.memberId, confirm: true }),
    () => admin.put(path, { phone: PHONE }),
    () => admin.post(`${scene.list}/import/save`, Buffer.from('Name,Phone\nBen Okoro,01632 960002')),
    () => ben.put(`/members/${ben.memberId}/privacy`, { isPhoneHidden: true }),
    () => admin.delete(path),
    () => admin.put(entrant, { label: 'Eve Hart', isReplacement: true }),
  ]);
});

test('a number that is hidden while an import of the list is being read stays hidden', async () => {
  const scene = await clubWithDraw(url);
  const [ada, ben] = [await scene.player('Ada Thorne', approved), await scene.player('Ben Okoro', approved)];
  const others = Array.from({ length: 1000 }, (_, index) => `Bowler ${index},`);
  const list = Buffer.from(['Name,Phone', `Ben Okoro,${PHONE}`, ...others].join('\n'));
  const importing = scene.admin.post(`${scene.list}/import/save`, list);
  // A request's worth of time, in which the import reads the stored members and goes to its worker.
  await ben.games();
  await ben.put(`/members/${ben.memberId}/privacy`, { isPhoneHidden: true });
  expect(await importing).toEqual({ added: 1000, changed: 1 });
  expect(await contactsOf(ada)).toEqual([]);
});

test("a captain's open app is told when another team gains or loses its captain", async () => {
  const scene = await clubWithDraw(url);
  const { admin } = scene;
  const ada = await scene.player('Ada Thorne', approved);
  const league = await newLeague(scene, {}, [{ home: 'Elm', away: 'Ash' }]);
  const { roster } = await league.read();
  await admin.put(`${league.path}/teams/${roster[0].id}/members/${ada.memberId}`, { isCaptain: true });
  const place = `${league.path}/teams/${roster[1].id}/members/${await scene.idOf('Ben Okoro')}`;
  await expectEachToRefresh(ada, await hear(ada), [
    () => admin.put(place, { isCaptain: true }),
    () => admin.put(place, { isCaptain: false }),
    () => admin.put(place, { isCaptain: true }),
    () => admin.delete(place),
  ]);
});

test('a personal invitation approves one account, once, while its maker is an admin', async () => {
  const scene = await clubWithDraw(url);
  const { admin, club } = scene;
  const second = await makeAdmin(scene, await newMember(url));
  const invite = async (by, name) =>
    (await by.post(`/clubs/${club.id}/member-invitations`, { memberIds: [await scene.idOf(name)] })).items[0]
      .code;
  const accept = async (account, code) =>
    (await account.send('POST', '/member-invitations/accept', { code })).status;
  const [shared, printed, seconds] = [
    await invite(admin, 'Ada Thorne'),
    await invite(admin, 'Ada Thorne'),
    await invite(second, 'Ben Okoro'),
  ];
  const [ada, finder] = [await newMember(url), await newMember(url)];

  expect([await accept(ada, shared.toLowerCase()), await accept(ada, shared)]).toEqual([200, 200]);
  expect((await ada.get('/me/games')).items).toMatchObject([{ mayReport: true }]);
  await admin.delete(`/clubs/${club.id}/admins/${second.user.id}`);
  await admin.delete(`/members/${await scene.idOf('Ada Thorne')}/accounts/${ada.user.id}`);
  const tries = [
    [finder, shared],
    [finder, printed],
    [finder, seconds],
    [ada, shared],
  ];
  for (const [account, code] of tries) expect(await accept(account, code)).toBe(422);
});

test('slips print a working code for each member', async () => {
  const long = 'Wilhelmina Featherstonehaugh-Cholmondeley of Upper Rinkham in the Marsh, the Younger';
  const scene = await clubWithDraw(url, [
    long,
    ...Array.from({ length: 8 }, (_, index) => `Bowler ${index}`),
  ]);
  const memberIds = (await scene.members()).map(({ id }) => id);
  const pdf = readPdf(
    await scene.admin.post(`/clubs/${scene.club.id}/member-invitations/pdf`, { memberIds }),
  );
  expect(pdf).toMatchObject({ pages: 2, faults: [] });
  const codes = pdf.text.match(/[A-Z]{4}-[A-Z]{4}-[A-Z]{4}/g);
  expect(new Set(codes).size).toBe(9);
  expect((await scene.bowler.post('/member-invitations/accept', { code: codes[0] })).name).toBe('Bowler 0');
});

test("only each member's latest three invitations are kept, and only the club's own members are invited", async () => {
  const [scene, other] = [await clubWithDraw(url), await clubWithDraw(url)];
  const memberIds = [await scene.idOf('Ada Thorne'), await scene.idOf('Ben Okoro')];
  const invite = (ids) =>
    scene.admin.send('POST', `/clubs/${scene.club.id}/member-invitations`, { memberIds: ids });
  const codes = [];
  for (const ids of [memberIds, memberIds, memberIds, memberIds.slice(1)]) {
    codes.push(...(await invite(ids)).body.items.map(({ code }) => code));
    await sleep(2);
  }
  expect((await invite([memberIds[0], await other.idOf('Ada Thorne')])).status).toBe(404);
  const statuses = [];
  for (const code of codes)
    statuses.push((await scene.bowler.send('POST', '/member-invitations/look-up', { code })).status);
  expect(statuses).toEqual([200, 422, 200, 200, 200, 200, 200]);
});

test('claims have limits, and go with their account', async () => {
  const scene = await clubWithDraw(url, 11);
  const ids = (await scene.members()).map(({ id }) => id);
  const statuses = [];
  for (const id of ids) statuses.push((await scene.bowler.send('PUT', `/members/${id}/claim`)).status);
  expect(statuses).toEqual([...Array(10).fill(200), 422]);
  const stream = await hear(scene.admin);
  await stream.watch(clubTopic(scene.club.id));
  await settled(scene.admin, stream);
  stream.events.length = 0;
  await scene.bowler.post('/me/delete', { currentPassword: scene.bowler.password });
  await expect.poll(() => stream.events).toContain('list');
  expect((await scene.members()).flatMap(({ accounts }) => accounts)).toEqual([]);
});

test("taking an approval away cancels the member's unused invitations", async () => {
  const scene = await clubWithDraw(url);
  const ada = await scene.player('Ada Thorne');
  const memberId = await scene.idOf('Ada Thorne');
  const { items } = await scene.admin.post(`/clubs/${scene.club.id}/member-invitations`, {
    memberIds: [memberId],
  });
  await scene.admin.delete(`/members/${memberId}/accounts/${ada.user.id}`);
  expect((await ada.send('POST', '/member-invitations/accept', { code: items[0].code })).status).toBe(422);
});
