import { expect, test } from 'vitest';
import { REPORT_LIMITS, sayToDo } from '@bowls/domain/reports';
import { drawnCompetition } from '../../../tools/competitions';
import { agreeTo } from '../../../tools/reports';
import { sendNudges } from '../../src/services/members/nudges';
import {
  DATE,
  WIN,
  attempt,
  lastTold,
  ownReports,
  refusalOf,
  serverInSeason,
  season,
  withLeague,
} from './support';

const { url, context } = await serverInSeason();

test('a result is agreed and accepted, and each player hears once in their own terms', async () => {
  const { admin, bowler, ada, ben, path, ties, approved, report, accept, waiting, tie } = await season(url, {
    playBy: { 2: '2099-07-04' },
  });
  const cal = await approved('Cal Wyatt');
  await admin.put(`/ties/${ties[1].id}`, WIN);
  const { revision } = await admin.get(path);
  const heardByOthers = await bowler.get('/notifications');

  const sent = await report(ada);
  expect(await lastTold(ben)).toBe(
    'Ada Thorne has sent the result: Ada Thorne beat Ben Okoro 21–18. Is that right?',
  );
  expect(await ownReports(ben)).toMatchObject([{ id: sent.id, isOwn: false, standing: 'unanswered' }]);
  expect([await ownReports(cal), await ownReports(bowler)]).toEqual([[], []]);
  await Promise.all([agreeTo(ben, sent), agreeTo(ben, sent)]);
  expect(await waiting()).toMatchObject([
    { title: 'Club Singles, semi-final', from: 'Ada Thorne', standing: 'agreed' },
  ]);
  expect([(await admin.get(path)).revision, await bowler.get('/notifications')]).toEqual([
    revision,
    heardByOthers,
  ]);

  const answers = await Promise.all([accept(sent), accept(sent)]);
  expect(answers.map(({ status }) => status)).toEqual([200, 200]);
  expect(await tie()).toMatchObject({ ...WIN, winnerId: ties[0].sideAId });
  expect((await admin.get(path)).revision).toBe(revision + 1);
  expect((await ada.told()).slice(-2)).toEqual([
    'Ben Okoro agreed your report: Ada Thorne beat Ben Okoro 21–18. It now waits for the secretary.',
    expect.stringMatching(
      /^Your report was accepted\. Ada Thorne beat Ben Okoro 21–18\. You now play Cal Wyatt by Sat 4 Jul/,
    ),
  ]);
  expect(await lastTold(cal)).toMatch(/You .*Ada Thorne/);
  expect((await admin.get(`${path}/history`)).items[0].by).toBe('Test Secretary');
  expect([await waiting(), await ownReports(ada)]).toEqual([[], []]);
  expect((await attempt(ada, { tieId: ties[0].id, ...WIN }, sent.id)).body.status).toBe('accepted');
});

test('the same result from both sides is agreed, and different ones are a dispute that an admin settles', async () => {
  const { ada, ben, report, accept, waiting, toDo, tie } = await season(url);
  const [first] = await Promise.all([report(ada), report(ben)]);
  await report(ada);
  expect(await waiting()).toMatchObject([{ standing: 'agreed' }]);
  expect(first.status).toBe('waiting');

  await report(ada, { scoreA: 21, scoreB: 16 });
  const bens = await report(ben, { scoreA: 16, scoreB: 21 });
  const adas = (await waiting()).find(({ side }) => side === 'A');
  expect((await waiting()).map(({ standing }) => standing)).toEqual(['disputed', 'disputed']);
  expect(sayToDo(await toDo())).toBe('1 dispute');

  await accept(bens);
  expect(refusalOf(await accept(adas))).toEqual([409, 'settled']);
  expect(await tie()).toMatchObject({ scoreA: 16, scoreB: 21 });
  expect(await lastTold(ada)).toMatch(
    /^The secretary has settled the dispute\. Ben Okoro beat Ada Thorne 21–16/,
  );
});

test('a report is corrected, declined or withdrawn, and one that has changed is not accepted unseen', async () => {
  const { admin, ada, ben, ties, report, accept, waiting, tie } = await season(url);
  const declined = await report(ada);
  await admin.post(`/reports/${declined.id}/decline`, { reason: 'Not played yet' });
  expect(await lastTold(ada)).toBe(
    'Your report was declined: Ada Thorne beat Ben Okoro 21–18. Not played yet',
  );
  expect([await ownReports(ada), await ownReports(ben)]).toMatchObject([[{ status: 'declined' }], []]);
  expect(refusalOf(await accept(declined))).toEqual([409, 'settled']);

  const withdrawn = await report(ada);
  expect((await ben.send('DELETE', `/reports/${withdrawn.id}`)).status).toBe(403);
  await ada.delete(`/reports/${withdrawn.id}`);
  expect([await waiting(), await ownReports(ada)]).toEqual([[], []]);

  const sent = await report(ada);
  await agreeTo(ben, sent);
  await attempt(ada, { tieId: ties[0].id, scoreA: 21, scoreB: 1 }, sent.id);
  expect(await waiting()).toMatchObject([{ standing: 'unanswered', version: 2 }]);
  expect(refusalOf(await accept(sent, { version: 1 }))).toEqual([409, 'report_changed']);
  expect(refusalOf(await accept(sent, { correction: { scoreA: 9, scoreB: 9 } }))).toEqual([422, 'level']);
  expect(refusalOf(await accept(sent, { correction: {} }))).toEqual([422, 'nothing_to_report']);
  await accept(sent, { correction: { scoreA: 21, scoreB: 11 }, version: 2 });
  expect(await tie()).toMatchObject({ scoreB: 11 });
  expect(await lastTold(ada)).toMatch(/^Your report was corrected\. Ada Thorne beat Ben Okoro 21–11/);
});

test('a side is told, once, when the report that they agreed by sending their own is withdrawn', async () => {
  const { ada, ben, report } = await season(url);
  const { id } = await report(ada);
  await report(ben);
  for (let tries = 0; tries < 2; tries++) await ada.delete(`/reports/${id}`);
  expect((await ben.told()).slice(1)).toEqual([
    'Ada Thorne has withdrawn the result that you agreed: Ada Thorne beat Ben Okoro 21–18. If it is right, send it again.',
  ]);
});

test('players are not nudged while their report waits, but are once it is declined', async () => {
  const { admin, ada, report } = await season(url, { playBy: { 1: '2099-06-06' } });
  const { id } = await report(ada, DATE);
  await sendNudges(context);
  expect(await ada.told()).toEqual([]);
  await admin.post(`/reports/${id}/decline`, {});
  await sendNudges(context);
  expect(await lastTold(ada)).toContain('has no date yet');
});

test('bad reports are refused with a reason, and none is kept', async () => {
  const scene = await season(url);
  const { admin, ada, ben, ties, report, waiting, player } = scene;
  const tieId = ties[0].id;
  const draft = await drawnCompetition(scene, ['Ada Thorne', 'Ben Okoro']);
  const refused = async (body, by = ada) => refusalOf(await attempt(by, body));
  expect(await refused({ tieId, scoreA: 18, scoreB: 18 })).toEqual([422, 'level']);
  expect(await refused({ tieId, scoreA: 21 })).toEqual([422, 'invalid']);
  expect(await refused({ tieId, rinks: [{ home: 1, away: 2 }] })).toEqual([422, 'invalid']);
  expect(await refused({ tieId, homeShots: 21, awayShots: 3 })).toEqual([422, 'nothing_to_report']);
  expect(await refused(WIN)).toEqual([422, 'invalid']);
  expect(await refused({ tieId: draft.ties[0].id, ...WIN })).toEqual([404, 'not_found']);
  expect(await refused({ tieId, ...WIN }, await player('Ada Thorne'))).toEqual([403, 'forbidden']);
  expect(await refused({ tieId, ...WIN, between: { A: 'Ada Thorne', B: 'Eve Lund' } })).toEqual([
    409,
    'sides_changed',
  ]);
  expect(await waiting()).toEqual([]);

  const sent = await report(ada);
  expect((await ada.send('PUT', `/reports/${sent.id}/answer`, { answer: 'agreed' })).status).toBe(403);
  expect(refusalOf(await attempt(ben, { tieId, ...WIN }, sent.id))).toEqual([409, 'id_taken']);
  for (let count = 1; count < REPORT_LIMITS.onAGame; count++)
    await report(ada, { scoreA: 40, scoreB: count });
  expect(await refused({ tieId, ...WIN })).toEqual([422, 'too_many_reports']);

  await admin.put(`/ties/${tieId}`, WIN);
  expect(await refused({ tieId, ...WIN }, ben)).toEqual([409, 'decided']);
  expect(await refused({ tieId: ties[2].id, ...DATE })).toEqual([409, 'sides_unknown']);
});

test('handicaps, sets, rinks and walkovers are reported by the rules of their competition', async () => {
  const parts = [
    { a: 7, b: 7 },
    { a: 6, b: 5 },
  ];
  for (const [scoring, summary] of [
    ['sets', 'Ada Thorne beat Ben Okoro 1½–½ (sets 7–7, 6–5)'],
    ['rinks', 'Ada Thorne beat Ben Okoro 13–12 (rinks 7–7, 6–5)'],
  ]) {
    const { ben, report, accept, waiting, tie } = await season(url, { scoring });
    const sent = await report(ben, { [scoring]: parts });
    expect(await waiting()).toMatchObject([{ summary }]);
    await accept(sent);
    expect((await tie())[scoring]).toEqual(parts);
  }

  const { admin, ada, path, ties, report, accept, waiting, tie } = await season(url, { handicaps: 'own' });
  const sent = await report(ada, { scoreA: 21, scoreB: 1 });
  await admin.put(`${path}/entrants/${ties[0].sideBId}`, { handicap: 2 });
  expect((await waiting())[0].doubts).toEqual([expect.stringContaining('started on 2')]);
  expect(refusalOf(await accept(sent))).toEqual([422, 'below_start']);
  await accept(await report(ada, { outcome: 'awarded', winnerId: ties[0].sideAId }));
  expect(await tie()).toMatchObject({ outcome: 'awarded', scoreA: null });
});

test('only captains report a fixture, with its rinks or a date, and never its teams', async () => {
  const scene = await season(url);
  const { ada, ben, accept, waiting } = scene;
  const league = await withLeague(scene, { scoring: 'rinks', rinks: 2, pointsRink: 2, pointsWin: 2 });
  const cal = await scene.approved('Cal Wyatt');
  await league.place(0, cal, false);
  const rinks = [
    { home: 21, away: 15 },
    { home: 19, away: 21 },
  ];
  expect((await attempt(cal, { fixtureId: league.fixtureId, rinks })).status).toBe(403);
  expect((await attempt(ada, { fixtureId: league.fixtureId, rinks: rinks.slice(1) })).body.message).toBe(
    'Enter the score of 2 rinks',
  );

  await accept(await league.report(ben, { ...DATE, away: 'Oak' }));
  expect(await league.fixture()).toMatchObject({ ...DATE, away: 'Elm' });
  const sent = await league.report(ada, { rinks });
  await agreeTo(ben, sent);
  expect(await waiting()).toMatchObject([
    { summary: 'Ash beat Elm 40–36 (rinks 21–15, 19–21) (points 4–2)' },
  ]);
  await accept(sent);
  expect((await league.read()).table[0]).toMatchObject({ team: 'Ash', points: 4 });
  expect(await lastTold(ben)).toMatch(/^Your report was accepted\. .*Ash beat Elm 40–36/);
  expect(await lastTold(cal)).toMatch(/^Your team, Ash: Ash beat Elm 40–36/);
});
