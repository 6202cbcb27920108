import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { asking } from '../support/asking';
import { serverForFile } from '../support/server';
import { clubWithLeague } from './support';

const { url } = await serverForFile();
const SEASON = { cycles: 2, firstDate: '2027-05-03', daysBetween: 7 };
const PLAYED = { home: 'Oak', away: 'Elm', homeShots: 20, awayShots: 11 };

test('generating once round over a home-and-away season lists the six that go, and History keeps them', async () => {
  const { admin, path, read, history } = await clubWithLeague(url);
  await admin.post(`${path}/generate`, SEASON);
  const { lines, agree } = await asking(admin, 'POST', `${path}/generate`, {
    ...SEASON,
    cycles: 1,
    replaceUnplayed: true,
  });
  expect([lines.length, (await read()).fixtures.length]).toEqual([6, 12]);
  expect((await agree()).body).toMatchObject({ added: 0, removed: 6 });
  expect((await history()).flatMap(({ was }) => was ?? []).sort()).toEqual(lines.toSorted());
});

test('removing a team that has no results lists its fixtures and deductions', async () => {
  const adjustments = [{ team: 'Oak', points: -2, reason: 'Late card' }];
  const { admin, path, read, history } = await clubWithLeague(url, { adjustments });
  await admin.post(`${path}/generate`, SEASON);
  const { message, lines, agree } = await asking(admin, 'PUT', path, { teams: ['Ash', 'Elm', 'Yew'] });
  expect([message, lines.length]).toEqual([
    'Removing Oak deletes 6 fixtures and cancels 1 deduction or bonus.',
    7,
  ]);
  await agree();
  expect((await read()).fixtures).toHaveLength(6);
  const kept = (await history()).map(({ summary, was }) => `${summary} ${was}`).join('\n');
  for (const line of lines) expect(kept).toContain(line);
});

test('a fixture that gains a result while its deletion is being asked about is asked about again', async () => {
  const { admin, fixturePaths, read } = await clubWithLeague(url, {}, [{ home: 'Oak', away: 'Elm' }]);
  const { agree } = await asking(admin, 'DELETE', fixturePaths[0]);
  await admin.put(fixturePaths[0], PLAYED);
  expect((await agree()).body.details.lines).toEqual(['Oak beat Elm 20–11; Mon 3 May']);
  expect((await read()).fixtures).toHaveLength(1);
});

test('blanking or postponing a result is asked about', async () => {
  const { admin, fixturePaths } = await clubWithLeague(url, {}, [PLAYED]);
  for (const edit of [{ homeShots: null, awayShots: null }, { status: 'postponed' }]) {
    expect((await asking(admin, 'PUT', fixturePaths[0], edit)).title).toBe('Remove this result?');
  }
});

test('History keeps the old date of a game that is moved and scored at once, and points that are not being counted', async () => {
  const { admin, fixturePaths, history } = await clubWithLeague(url, {}, [
    { home: 'Oak', away: 'Elm', venue: 'Top green' },
  ]);
  await admin.put(fixturePaths[0], { ...PLAYED, homePoints: 4.5, awayPoints: 1.5, date: '2027-05-05' });
  await admin.put(fixturePaths[0], { homeShots: null, awayShots: null });
  expect((await history()).slice(0, 2).map(({ was }) => was)).toEqual([
    'Oak beat Elm 20–11 (points 4½–1½); Wed 5 May, at Top green',
    'Oak v Elm, Mon 3 May, at Top green',
  ]);
});

test('a game that is postponed and given its new date in one save is on for that date', async () => {
  const { admin, fixturePaths, newNotices } = await clubWithLeague(url, {}, [{ home: 'Oak', away: 'Elm' }]);
  const saved = await admin.put(fixturePaths[0], { status: 'postponed', date: '2027-05-20' });
  expect(saved).toMatchObject({ status: 'scheduled', movedFrom: '2027-05-03' });
  expect((await newNotices()).map(({ body }) => body)).toEqual(['Rearranged: Oak v Elm, Thu 20 May']);
});

test('a deduction that is sent again is made once, as last sent', async () => {
  const { admin, path, standings } = await clubWithLeague(url);
  const row = `${path}/adjustments/${randomUUID()}`;
  for (const points of [-2, -2, -3]) await admin.put(row, { team: 'Oak', points, reason: 'Late card' });
  expect((await standings()).at(-1)).toBe('Oak 0 -3');
  await admin.delete(row);
  expect((await admin.delete(row)).adjustments).toEqual([]);
});
