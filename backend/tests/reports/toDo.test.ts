import { describe, expect, test } from 'vitest';
import { countToDo, overdueAsText, sayToDo } from '@bowls/domain/reports';
import { drawnCompetition, publishedCompetition } from '../../../tools/competitions';
import { agreeTo, sendReport } from '../../../tools/reports';
import { makeAdmin, newMember } from '../support/server';
import { DATE, WIN, lastTold, serverInSeason, season, withLeague } from './support';

const { url } = await serverInSeason();

test('accepting all takes only what is still agreed and holds no doubt', async () => {
  const { admin, club, ada, ben, ties, approved, report, waiting, tie } = await season(url);
  const [cal, dee] = [await approved('Cal Wyatt'), await approved('Dee Marsh')];
  const sent = [
    await report(ada, DATE),
    await report(ada),
    await sendReport(cal, { tieId: ties[1].id, ...WIN }),
  ];
  for (const [index, player] of [ben, ben, dee].entries()) await agreeTo(player, sent[index]);
  await admin.delete(`/members/${dee.memberId}/accounts/${dee.user.id}`);

  expect(await admin.post(`/clubs/${club.id}/reports/accept`, { reports: sent })).toEqual({
    accepted: 2,
    left: [{ id: sent[2].id, message: 'The two sides no longer agree.' }],
  });
  expect(await tie()).toMatchObject({ ...DATE, ...WIN });
  expect(await waiting()).toMatchObject([{ id: sent[2].id, standing: 'unanswered' }]);
});

describe('a standing instruction', () => {
  test("accepts what both sides agree in its giver's name, and tells each of them once", async () => {
    const { admin, ada, ben, path, report, instruct, toDo, tie } = await season(url);
    expect((await toDo()).instructedBy).toBeNull();
    await instruct();
    const sent = await report(ada);
    expect((await tie()).outcome).toBeNull();
    const before = await ada.told();

    expect((await agreeTo(ben, sent)).status).toBe('accepted');
    expect((await agreeTo(ben, sent)).status).toBe('accepted');
    expect(await tie()).toMatchObject(WIN);
    expect((await ada.told()).slice(before.length)).toEqual([
      expect.stringMatching(/^Your report was accepted/),
    ]);
    expect(await lastTold(ben)).toMatch(/^Your report was accepted/);
    expect((await admin.get('/notifications')).items).toMatchObject([
      { body: 'Accepted on your standing instruction: Ada Thorne beat Ben Okoro 21–18' },
    ]);
    expect((await admin.get(`${path}/history`)).items[0].by).toBe('Test Secretary');
  });

  test('leaves a late date, an odd score, a green booked twice and one account playing both sides', async () => {
    const scene = await season(url, { playBy: { 1: '2099-06-02' } });
    const { admin, ada, ben, ties, report, instruct, waiting, path } = scene;
    const greens = ['Ash', 'Oak'].map((team) => ({ team, green: 'Top green' }));
    const league = await withLeague(scene, { greens }, [{ home: 'Oak', away: 'Yew', date: DATE.date }]);
    const couple = await scene.approved('Cal Wyatt');
    const dee = await scene.idOf('Dee Marsh');
    await couple.put(`/members/${dee}/claim`);
    await admin.put(`/members/${dee}/accounts/${couple.user.id}`);
    await instruct();
    const { revision } = await admin.get(path);

    for (const sent of [
      await report(ada, DATE),
      await report(ada, { scoreA: 211, scoreB: 18 }),
      await league.report(ada, { date: DATE.date }),
    ])
      expect((await agreeTo(ben, sent)).status).toBe('waiting');
    const both = await sendReport(couple, { tieId: ties[1].id, ...WIN });
    await sendReport(couple, { tieId: ties[1].id, ...WIN });
    expect((await couple.send('PUT', `/reports/${both.id}/answer`, { answer: 'agreed' })).status).toBe(403);
    expect(await waiting()).toHaveLength(4);
    expect([(await admin.get(path)).revision, (await league.fixture()).date]).toEqual([revision, null]);
  });

  test('ends when its giver stops being an admin', async () => {
    const scene = await season(url);
    const { admin, club, ada, ben, report, instruct, toDo } = scene;
    const second = await makeAdmin(scene, await newMember(url, 'Second Secretary'));
    await instruct(second);
    expect((await toDo()).instructedBy).toBe('Second Secretary');
    await admin.delete(`/clubs/${club.id}/admins/${second.user.id}`);
    await report(ada);
    expect((await report(ben)).status).toBe('waiting');
    expect((await toDo()).instructedBy).toBeNull();
  });
});

test('the To do holds reports, claims, overdue ties and those due within a week with no date', async () => {
  const scene = await season(url, { playBy: { 1: '2099-05-31', 2: '2099-06-01' } });
  const { admin, ada, report, toDo, player } = scene;
  const draw = (name, date) =>
    publishedCompetition(scene, ['Eve', 'Flo', 'Gil', 'Hal'], { name, playBy: { 1: date } });
  const soon = await draw('Two Wood', '2099-06-08');
  await admin.put(`/ties/${soon.ties[1].id}`, { date: '2099-06-06' });
  await draw('Later Cup', '2099-06-09');
  await admin.delete(`/competitions/${(await draw('Deleted Cup', '2099-05-01')).id}`);
  await drawnCompetition(scene, 4, { playBy: { 1: '2099-05-01' } });
  await player('Cal Wyatt');
  await report(ada);

  const list = await toDo();
  expect([countToDo(list), sayToDo(list)]).toEqual([
    4,
    '1 report, 1 claim, 1 overdue tie, 1 tie with no date',
  ]);
  expect(list.ties.map(({ pairing }) => pairing)).toEqual(['Cal Wyatt v Dee Marsh', 'Eve v Flo']);
  expect(overdueAsText('Hilltop BC', list.ties)).toBe(
    'Hilltop BC: overdue ties\n\nClub Singles, semi-final (was due by Sun 31 May 2099)\nCal Wyatt v Dee Marsh\n\nIf you have played, please send in the result.',
  );
});
