import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import writeXlsxFile from 'write-excel-file/node';
import { drawnCompetition, playTies, publishedCompetition } from '../../../tools/competitions';
import { newLeague } from '../../../tools/leagues';
import { clubWithDraw } from '../support/members';
import { serverForFile } from '../support/server';

const { url } = await serverForFile();

const namesOf = (rows) => rows.map(({ name }) => name);
const labelsIn = async (admin, { id }) =>
  (await admin.get(`/competitions/${id}`)).entrants.map(({ label }) => label);
const opponents = async (player) => (await player.games()).map(({ opponent }) => opponent).sort();

test('the list builds itself from published draws, one member for each person however they are typed', async () => {
  const scene = await clubWithDraw(url, ['Ada Thorne', 'Ben Okoro']);
  const draft = await drawnCompetition(scene, ['Only Drafted', 'Ben Okoro']);
  const pairs = await publishedCompetition(scene, ['ada  THORNE & Cal Wyatt', 'Lee, T. / Ben Okoro'], {
    format: 'pairs',
  });
  expect(namesOf(await scene.members())).toEqual(['Ada Thorne', 'Ben Okoro', 'Cal Wyatt', 'Lee, T.']);
  expect(pairs.entrants[0].memberIds).toEqual([
    await scene.idOf('Ada Thorne'),
    await scene.idOf('Cal Wyatt'),
  ]);
  expect(draft.entrants[0].memberIds).toBeUndefined();
});

test('a corrected name goes into drafts and unfinished draws with one notice, and leaves finished ones alone', async () => {
  const scene = await clubWithDraw(url, ['Al Smth', 'Ben Okoro']);
  const { admin, bowler } = scene;
  const finished = await publishedCompetition(scene, ['Al Smth', 'Cal Wyatt']);
  await playTies(admin, finished.id);
  const pairs = await publishedCompetition(scene, ['Val Smth and al smth', 'Cy / Di'], { format: 'pairs' });
  const draft = await drawnCompetition(scene, ['Cal Wyatt', 'AL SMTH']);
  const before = (await bowler.get('/notifications')).items.length;

  await admin.put(await scene.pathOf('Al Smth'), { name: 'Al Smith' });
  expect(await labelsIn(admin, scene.competition)).toEqual(['Al Smith', 'Ben Okoro']);
  expect(await labelsIn(admin, pairs)).toEqual(['Val Smth and Al Smith', 'Cy / Di']);
  expect(await labelsIn(admin, draft)).toEqual(['Cal Wyatt', 'Al Smith']);
  expect(await labelsIn(admin, finished)).toEqual(['Al Smth', 'Cal Wyatt']);
  expect((await admin.get(`${scene.path}/history`)).items[0].was).toBe('Al Smth');
  expect((await bowler.get('/notifications')).items).toHaveLength(before + 1);
});

test('in a draw, a corrected spelling keeps its bowler, and a substitute or a different name does not', async () => {
  const scene = await clubWithDraw(url, ['Ada Thorn & Cy Ray', 'Ben Okoro & Di Fox'], { format: 'pairs' });
  const [ada, cy, di] = [
    await scene.player('Ada Thorn'),
    await scene.player('Cy Ray'),
    await scene.player('Di Fox'),
  ];
  const [first, second] = scene.competition.entrants.map(({ id }) => `${scene.path}/entrants/${id}`);

  await scene.admin.put(first, { label: 'Ada Thorne & Cy Ray' });
  expect(await scene.idOf('Ada Thorne')).toBe(ada.memberId);
  await scene.admin.put(first, { label: 'Ada Thorne & Jo Ray', isReplacement: true });
  await scene.admin.put(second, { label: 'Ben Okoro & Zed Quinn' });
  expect([await opponents(ada), await cy.games(), await di.games()]).toEqual([
    ['Ben Okoro & Zed Quinn'],
    [],
    [],
  ]);
});

test("a spelling corrected to a listed member's brings the claim along, but not its approval", async () => {
  const scene = await clubWithDraw(url, ['Ada Thorn', 'Ben Okoro']);
  await scene.admin.put(`${scene.list}/${randomUUID()}`, { name: 'Ada Thorne' });
  const ada = await scene.player('Ada Thorn', { isApproved: true });
  await scene.admin.put(`${scene.path}/entrants/${scene.competition.entrants[0].id}`, {
    label: 'Ada Thorne',
  });
  expect(namesOf(await scene.members())).toEqual(['Ada Thorne', 'Ben Okoro']);
  expect(await ada.games()).toMatchObject([{ ownName: 'Ada Thorne', mayReport: false }]);
});

test('another initial, short forename or listed member is someone else, who inherits no number or account', async () => {
  const scene = await clubWithDraw(url, ['J Smith', 'Ben Okoro', 'Tim Lee', 'Karen Marsh']);
  await scene.admin.put(`${scene.list}/${randomUUID()}`, { name: 'Karin Marsh' });
  for (const [index, from, label] of [
    [0, 'J Smith', 'A Smith'],
    [2, 'Tim Lee', 'Tom Lee'],
    [3, 'Karen Marsh', 'Karin Marsh'],
  ]) {
    await scene.admin.put(await scene.pathOf(from), { phone: '01632 960001' });
    const first = await scene.player(from, { isApproved: true });
    await scene.admin.put(`${scene.path}/entrants/${scene.competition.entrants[index].id}`, { label });
    expect(await first.games()).toEqual([]);
    expect(await scene.admin.get(await scene.pathOf(label))).toMatchObject({ phone: null, accounts: [] });
  }
});

test('two entrants with like names can change places, and each keeps their own member', async () => {
  const scene = await clubWithDraw(url, ['Tim Lee', 'Ben Okoro', 'Tom Lee', 'Dee Marsh']);
  const tim = await scene.player('Tim Lee', { isApproved: true });
  const labels = ['Tom Lee', 'Ben Okoro', 'Tim Lee', 'Dee Marsh'];
  const entrants = scene.competition.entrants.map(({ id }, index) => ({ id, label: labels[index] }));
  await scene.admin.put(scene.path, { entrants });
  expect(await tim.games()).toMatchObject([{ opponent: 'Dee Marsh', mayReport: true }]);
});

test("merging keeps both members' games, teams and accounts, after saying what is lost", async () => {
  const scene = await clubWithDraw(url, ['A Thorne', 'Ben Okoro']);
  const { admin } = scene;
  await publishedCompetition(scene, ['Ada Thorne', 'Cal Wyatt']);
  const ada = await scene.player('A Thorne');
  const league = await newLeague(scene, {}, [{ home: 'Ash', away: 'Elm', date: '2099-05-04' }]);
  await admin.put(`${league.path}/teams/${(await league.read()).roster[0].id}/members/${ada.memberId}`, {
    isCaptain: true,
  });
  const [from, intoId] = [await scene.pathOf('A Thorne'), await scene.idOf('Ada Thorne')];
  await admin.put(from, { phone: '01632 960001', handicap: 3 });
  await admin.put(`${scene.list}/${intoId}`, { phone: '01632 960002' });

  const { body: asked } = await admin.send('POST', `${from}/merge`, { intoId, agreed: '' });
  expect(asked.details.lines).toContain('The number 01632 960001 is erased, and 01632 960002 is kept');
  const merge = () => admin.post(`${from}/merge`, { intoId, agreed: asked.details.agreed });
  expect(await merge()).toMatchObject({ phone: '01632 960002', handicap: 3, places: { length: 3 } });
  expect((await merge()).id).toBe(intoId);
  expect(await opponents(ada)).toEqual(['Ben Okoro', 'Cal Wyatt', 'Elm']);
  expect((await admin.get(scene.path)).entrants[0]).toMatchObject({
    label: 'Ada Thorne',
    memberIds: [intoId],
  });
});

test.each([
  ['entrants', 'singles', undefined],
  ['partners', 'pairs', ['Ada Thorne & Ben Okoro', 'Cy Ray & Di Fox']],
  ['opponents', 'pairs', ['Ada Thorne & Cy Ray', 'Ben Okoro & Di Fox']],
])('two %s in one draw cannot be merged, and nothing is changed by trying', async (_, format, entrants) => {
  const scene = await clubWithDraw(url, entrants, { format });
  const before = await scene.members();
  const answer = await scene.admin.send('POST', `${await scene.pathOf('Ben Okoro')}/merge`, {
    intoId: await scene.idOf('Ada Thorne'),
  });
  expect(answer).toMatchObject({
    status: 409,
    body: { message: 'In Club Singles: “Ada Thorne” is already entered.' },
  });
  expect(await scene.members()).toEqual(before);
});

test('two people who share a name are parted, each with their own draws and account', async () => {
  const scene = await clubWithDraw(url, ['John Smith', 'Ben Okoro']);
  const juniors = await publishedCompetition(scene, ['John Smith', 'Cal Wyatt']);
  const [father, son] = [await scene.player('John Smith'), await scene.player('John Smith')];
  const path = `${await scene.pathOf('John Smith')}/part`;
  const parting = {
    id: randomUUID(),
    places: [{ itemId: juniors.id, sideId: juniors.entrants[0].id }],
    userIds: [son.user.id],
  };

  expect((await scene.admin.send('POST', path, { ...parting, name: 'john smith' })).body.code).toBe(
    'name_taken',
  );
  for (let tries = 0; tries < 2; tries++)
    await scene.admin.post(path, { ...parting, name: 'John Smith (junior)' });
  expect([await opponents(father), await opponents(son)]).toEqual([['Ben Okoro'], ['Cal Wyatt']]);
  expect(await labelsIn(scene.admin, juniors)).toEqual(['John Smith (junior)', 'Cal Wyatt']);
});

test('a removed member stays in the draw as a name, and later saves do not bring them back', async () => {
  const scene = await clubWithDraw(url);
  const ada = await scene.player('Ada Thorne');
  await scene.admin.delete(await scene.pathOf('Ada Thorne'));
  expect((await ada.get(scene.path)).entrants[0]).toMatchObject({ label: 'Ada Thorne', memberIds: [] });
  await scene.admin.put(scene.path, { format: 'pairs' });
  expect(await ada.games()).toEqual([]);
  expect(namesOf(await scene.members())).not.toContain('Ada Thorne');
});

test('bad details, stale edits and other clubs’ members are refused', async () => {
  const [scene, other] = [await clubWithDraw(url), await clubWithDraw(url)];
  const path = await scene.pathOf('Ada Thorne');
  const status = async (body, to = path) => (await scene.admin.send('PUT', to, body)).status;
  for (const bad of [
    { name: 'Ann & Bob' },
    { name: 'Bye' },
    { name: 'ben okoro' },
    { phone: 'ring me' },
    { handicap: 1.5 },
  ])
    expect(await status(bad), JSON.stringify(bad)).toBe(422);
  expect([await status({ handicap: -2, version: 1 }), await status({ handicap: -2, version: 1 })]).toEqual([
    200, 200,
  ]);
  expect(await status({ handicap: 3, version: 1 })).toBe(409);
  expect(await status({ name: 'Taken Over' }, `${scene.list}/${await other.idOf('Ada Thorne')}`)).toBe(404);
});

test.each([
  ['pasted cells', 'Name\tMobile\tH/cap\nEve Hart\t07700 900456\t-2'],
  [
    'a membership file',
    'Members 2027\nNo,Surname,First name,Email,Tel,Age,Handicap\n17,Hart,Eve,eve@example.org,07700 900456,71,-2',
  ],
  ['a table with a rule and a total', 'Name,Phone,Handicap\n-----\nEve Hart,07700 900456,-2\nTotal,,-2'],
  ['columns with no headings', 'Eve Hart, 07700 900456, -2'],
  ['halved names, counted off', '1\tEve\tHart\t07700 900456\t−2'],
  [
    'a workbook that has lost the 0',
    [
      ['Name', 'Phone', 'Handicap'],
      ['Eve Hart', 7700900456, -2],
    ],
  ],
])('a list of members is read from %s', async (_, list) => {
  const { admin, list: path, members } = await clubWithDraw(url, ['Ada Thorne', 'Ben Okoro']);
  await admin.post(
    `${path}/import/save`,
    typeof list === 'string' ? Buffer.from(list) : await writeXlsxFile(list).toBuffer(),
  );
  expect((await members()).slice(2)).toMatchObject([
    { name: 'Eve Hart', phone: expect.stringMatching(/^07700 ?900456$/), handicap: -2 },
  ]);
});

test('an import saves what was previewed or nothing, and never puts a number into a name', async () => {
  const { admin, list, members, pathOf } = await clubWithDraw(url, ['Ada Thorne', 'Ben Okoro']);
  await admin.put(await pathOf('Ada Thorne'), { phone: '01632 960001', handicap: 4 });
  const bytes = Buffer.from(
    'Name\nada thorne 01632 960002\nBen Okoro\n2. Eve Hart - 07700 900456\n07700 900457 Flo Day\nEve Hart',
  );
  const preview = await admin.post(`${list}/import`, bytes);
  expect(preview).toMatchObject({
    changed: [{ message: 'Ada Thorne: phone 01632 960002 (was 01632 960001)' }],
    added: [{ message: 'Eve Hart, 07700 900456' }],
    unchanged: 1,
    problems: [{ line: 5 }, { line: 6 }],
  });

  const save = (previewed, choices = '{"skipProblems":true}') =>
    admin.send('POST', `${list}/import/save?${new URLSearchParams({ previewed, choices })}`, bytes);
  expect((await save(preview.fingerprint, '{}')).status).toBe(422);
  await admin.put(await pathOf('Ada Thorne'), { phone: '01632 960003' });
  expect((await save(preview.fingerprint)).status).toBe(409);
  const { fingerprint } = await admin.post(`${list}/import`, bytes);
  expect([(await save(fingerprint)).body, (await save(fingerprint)).body]).toEqual([
    { added: 1, changed: 1 },
    { added: 0, changed: 0 },
  ]);
  expect((await members())[0]).toMatchObject({ name: 'Ada Thorne', phone: '01632 960002', handicap: 4 });
});
