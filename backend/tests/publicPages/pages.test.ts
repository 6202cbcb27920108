import ICAL from 'ical.js';
import { expect, test } from 'vitest';
import { drawnCompetition, parts, playTies, publishedCompetition } from '../../../tools/competitions';
import { publishedFixtures } from '../../../tools/fixtureLists';
import { newDivisions, newLeague } from '../../../tools/leagues';
import { readPdf } from '../print/readPdf';
import { client, newClub, serverForFile } from '../support/server';
import { openClub, scan, wordsOf } from './support';

let now = new Date('2027-05-03T12:00:00Z');
const { url } = await serverForFile({}, { now: () => now });

const eventsOf = (text) =>
  new ICAL.Component(ICAL.parse(text)).getAllSubcomponents('vevent').map((event) => new ICAL.Event(event));

test('an address is the name, then with the town, then with a number', async () => {
  const homes = [];
  for (const town of ['Ely', 'Ely', 'Ely'])
    homes.push((await openClub(url, { name: "St. Märy's Bowling Club", town })).home);
  expect(homes).toEqual(['/c/st-marys', '/c/st-marys-ely', '/c/st-marys-2']);
  const together = await Promise.all([1, 2, 3].map(() => openClub(url, { name: '香港草地滾球會' })));
  expect(together.map(({ home }) => home).sort()).toEqual(['/c/club', '/c/club-2', '/c/club-3']);
});

test('a draw has its preview, may be framed, and is sent again only once it has changed', async () => {
  const setting = await openClub(url, { name: 'Preview BC' });
  const { id } = await publishedCompetition(setting, ['Ann', 'Bob'], { name: 'Cup' });
  const path = `/competitions/${id}`;
  const { headers, text } = await setting.visit(path);
  expect(text).toContain('<title>Cup · Preview BC</title>');
  expect(text).toContain(`href="/join/${setting.club.id}?then=${encodeURIComponent(path)}"`);
  expect(text).not.toContain('<script');
  expect([headers.get('x-frame-options'), headers.get('content-encoding')]).toEqual([null, 'gzip']);
  expect(headers.get('content-security-policy')).toMatch(/^default-src 'none'(?!.*frame-ancestors)/);
  expect((await client(url).send('GET', '/health')).headers.get('x-frame-options')).toBe('DENY');

  const again = { 'if-none-match': headers.get('etag') };
  expect((await setting.visit(path, again)).status).toBe(304);
  await playTies(setting.admin, id);
  expect((await setting.visit(path, again)).text).toContain('property="og:description" content="Won by Ann');
});

test('handicaps, sets and rinks are worded as in the app, and a tie becomes overdue at midnight', async () => {
  const setting = await openClub(url);
  const entrants = [
    { label: 'Ann', handicap: -6 },
    { label: 'Bob', handicap: 3 },
  ];
  const cases = [
    [
      { handicaps: 'own', entrants },
      { scoreA: -1, scoreB: 21 },
      /Ann −1 Bob ✓ 21 .*Starts .*Handicaps: Ann −6; Bob \+3/,
    ],
    [{ scoring: 'sets' }, { sets: parts([7, 7], [6, 5]) }, /Ann ✓ 1½ Bob ½ .*Sets 7–7, 6–5/],
    [{ scoring: 'rinks' }, { rinks: parts([21, 15], [19, 21]) }, /Ann ✓ 40 Bob 36 .*Rinks 21–15, 19–21/],
  ];
  for (const [details, result, words] of cases) {
    const { id, ties } = await publishedCompetition(setting, ['Ann', 'Bob'], details);
    await setting.admin.put(`/ties/${ties[0].id}`, result);
    expect(wordsOf((await setting.visit(`/competitions/${id}`)).text)).toMatch(words);
  }

  const { id } = await publishedCompetition(setting, 3, { playBy: { 0: '2027-05-03' } });
  const words = async () => wordsOf((await setting.visit(`/competitions/${id}`)).text);
  expect(await words()).toMatch(/^(?!.*Overdue).*Byes: Player/);
  const before = now;
  now = new Date('2027-05-03T23:00:00Z');
  expect(await words().finally(() => (now = before))).toContain('Overdue');
});

test("a league by rinks, its undated games and its divisions are shown, and a team's feed follows a move", async () => {
  const setting = await openClub(url);
  const rinks = [
    { home: 21, away: 15 },
    { home: 19, away: 21 },
  ];
  const league = await newLeague(
    setting,
    { scoring: 'rinks', rinks: 2, pointsRink: 1, tieBreaks: ['headToHead'] },
    [
      { home: 'Ash', away: 'Elm', date: '2027-04-26', rinks },
      { home: 'Oak', away: 'Ash', date: '2027-05-10', time: '18:30' },
      { home: 'Ash', away: 'Yew', date: null },
    ],
  );
  const words = async (path) => wordsOf((await setting.visit(path)).text);
  expect(await words(league.path)).toMatch(
    /RW .*head to head.*Latest results .*Rinks 21–15, 19–21 .*Next games .*6.30pm/,
  );
  expect(await words(`${league.path}/fixtures`)).toContain('To be arranged Ash v Yew');

  const team = `${league.path}/teams/${(await league.read()).roster[0].id}`;
  expect(await words(team)).toMatch(/Position 1 of 4.*Coming up .*Oak v Ash Away .*Results Ash ✓ 40/);
  await setting.admin.put(`/league-fixtures/${league.fixtureIds[1]}`, { date: '2027-05-11' });
  const events = eventsOf((await setting.visit(`${team}/calendar.ics`)).text);
  expect(events.map(({ uid, summary, startDate }) => [uid, summary, `${startDate}`])).toEqual([
    [league.fixtureIds[0], 'Ash v Elm', '2027-04-26'],
    [league.fixtureIds[1], 'Oak v Ash', '2027-05-11T17:30:00Z'],
  ]);

  const { id } = await newDivisions(setting);
  expect(await words(`/divisions/${id}`)).toMatch(/Division 1 .*Ash .*Division 2 .*Box/);
  await setting.admin.put(`/divisions/${id}`, { name: 'Tuesday League' });
  expect(await words('')).toContain('Tuesday League 2 divisions');
});

test("a fixture list's feed has every row, and leads back to its page", async () => {
  const setting = await openClub(url);
  const later = Array(44).fill({ date: '2027-06-05' });
  const { id, rows } = await publishedFixtures(setting, [
    { date: '2027-05-08', opponent: 'Mockford' },
    ...later,
  ]);
  const events = eventsOf((await setting.visit(`/fixture-lists/${id}/calendar.ics`)).text);
  expect(events.map(({ uid }) => uid)).toEqual(rows.map((row) => row.id));
  const [event] = events;
  const page = await fetch(event.component.getFirstPropertyValue('url'));
  expect([event.summary, wordsOf(await page.text())]).toEqual([
    'Mockford',
    expect.stringContaining('Coming up Mockford'),
  ]);
});

test("the clubhouse screen has live games, today's games, draws and tables, in that order", async () => {
  const setting = await openClub(url);
  const { admin, club, visit } = setting;
  const titles = async () =>
    Array.from((await visit('/screen')).text.matchAll(/<h2>(.*?)</g), ([, title]) => title);
  expect(await titles()).toEqual(['Nothing is on just now']);
  await newLeague(setting);
  const { ties } = await publishedCompetition(setting, 16, { name: 'Cup' });
  await admin.put(`/ties/${ties[0].id}`, { date: '2027-05-03' });
  const games = [{ sideA: 'Ann', sideB: 'Bob' }];
  const live = await admin.post('/live-events', { clubId: club.id, title: 'Finals', games });
  expect(await titles()).toEqual(['Finals', "Today's games", 'Cup', 'Cup', 'Monday Triples']);
  await admin.post(`/live-events/${live.id}/finish`);
  expect(await titles()).not.toContain('Finals');
});

test('a sheet has a QR code that opens its draw, but only while there is a page to open', async () => {
  const setting = await openClub(url);
  const { admin, bowler, home, visit } = setting;
  const { id } = await publishedCompetition(setting, 32, { name: 'Scanned Singles' });
  const path = `/competitions/${id}`;
  const sheet = await bowler.get(`${path}/sheet.pdf`);
  expect(wordsOf(await (await fetch(scan(sheet))).text())).toContain('Scanned Singles');
  const read = readPdf(sheet);
  expect([read.pages, read.faults, read.lacking([url + home])]).toEqual([1, [], []]);
  expect(scan((await visit(`${path}/sheet.pdf`)).bytes)).toBe(url + home + path);

  const [league, divisions] = [await newLeague(setting), await newDivisions(setting)];
  for (const each of [league.path, `/divisions/${divisions.id}`])
    expect(scan(await bowler.get(`${each}/pdf`))).toBe(url + home + each);
  expect(scan(await admin.get(`/clubs/${setting.club.id}/programme.pdf`))).toBe(url + home);

  const draft = await drawnCompetition(setting);
  expect(scan(await admin.get(`/competitions/${draft.id}/sheet.pdf`))).toBeUndefined();
  await admin.delete(setting.settings);
  expect(scan(await bowler.get(`${path}/sheet.pdf`))).toBeUndefined();
});

test("the poster's QR code is the join link, which needs no public page", async () => {
  const { admin, club } = await newClub(url, { name: `${'Long '.repeat(22)}Name BC` });
  const poster = await admin.get(`/clubs/${club.id}/join-poster.pdf`);
  const link = await client(url).get(`/clubs/${club.id}/join-link`);
  expect(link).toEqual({ name: club.name, url: `${url}/join/${club.id}` });
  expect(scan(poster)).toBe(link.url);
  expect(readPdf(poster)).toMatchObject({ pages: 1, faults: [] });
});
