import { describe, expect, test } from 'vitest';
import { sendReport } from '../../../tools/reports';
import { blockAccount } from '../../src/services/blocks';
import { DATE, WIN, ownReports, refusalOf, serverInSeason, season, withLeague } from './support';

const { url, context } = await serverInSeason();

test("a blocked account's reports lapse", async () => {
  const scene = await season(url);
  await scene.report(scene.ada);
  await (await withLeague(scene)).report(scene.ada, DATE);
  expect(await scene.waiting()).toHaveLength(2);
  await blockAccount(context, scene.ada.email);
  expect(await scene.waiting()).toEqual([]);
});

describe('a report leaves the To do and cannot be accepted', () => {
  const entrant = ({ admin, path, ties }, edit) => admin.put(`${path}/entrants/${ties[0].sideBId}`, edit);
  test.each([
    [
      'once the tie has a result',
      'decided',
      ({ admin, ties }) => admin.put(`/ties/${ties[0].id}`, { scoreA: 3, scoreB: 21 }),
    ],
    [
      'once the tie has had a result, though that was removed',
      'settled',
      async ({ admin, ties }) => {
        for (const edit of [{ scoreA: 3, scoreB: 21 }, { outcome: null }])
          await admin.put(`/ties/${ties[0].id}`, edit);
      },
    ],
    ['once a side has withdrawn', 'decided', (scene) => entrant(scene, { withdrawn: true })],
    [
      'once a side is replaced',
      'sides_changed',
      (scene) => entrant(scene, { label: 'Eve Lund', isReplacement: true }),
    ],
    [
      'once the draw is made again',
      'game_gone',
      ({ admin, path }) => admin.post(`${path}/draw`, { order: 'random', confirm: true }),
    ],
    [
      'once its approval is taken away',
      'not_approved',
      ({ admin, ada }) => admin.delete(`/members/${ada.memberId}/accounts/${ada.user.id}`),
    ],
    [
      'once its member is removed',
      'not_approved',
      ({ admin, ada, list }) => admin.delete(`${list}/${ada.memberId}`),
    ],
    [
      'once its account is deleted',
      'not_found',
      ({ ada }) => ada.post('/me/delete', { currentPassword: ada.password }),
    ],
  ])('%s', async (_, code, change) => {
    const scene = await season(url);
    const sent = await scene.report(scene.ada);
    await change(scene);
    const before = await scene.admin.get(scene.path);
    expect([await scene.waiting(), await ownReports(scene.ben)]).toEqual([[], []]);
    expect((await scene.accept(sent)).body.code).toBe(code);
    expect(await scene.admin.get(scene.path)).toEqual(before);
  });

  test('once an earlier correction has brought another opponent', async () => {
    const { admin, ada, ties, accept, tie } = await season(url);
    for (const { id } of ties.slice(0, 2)) await admin.put(`/ties/${id}`, WIN);
    const sent = await sendReport(ada, { tieId: ties[2].id, ...WIN });
    await admin.put(`/ties/${ties[1].id}`, { scoreA: 18, scoreB: 21 });
    expect(refusalOf(await accept(sent))).toEqual([409, 'sides_changed']);
    expect((await tie(2)).outcome).toBeNull();
  });

  test('if it is a date and an admin has set another, but a corrected name or a date spoils no result', async () => {
    const scene = await season(url);
    const { admin, ada, ties, report, accept, waiting } = scene;
    const [date, result] = [await report(ada, DATE), await report(ada)];
    await admin.put(`/ties/${ties[0].id}`, { date: '2099-06-05' });
    await entrant(scene, { label: 'Ben Okorro' });
    expect(refusalOf(await accept(date))).toEqual([409, 'rearranged']);
    expect(await waiting()).toMatchObject([{ id: result.id, summary: 'Ada Thorne beat Ben Okorro 21–18' }]);
  });
});

test("an acceptance that races an admin's own result never overwrites it", async () => {
  const { admin, ada, ties, report, accept, tie } = await season(url);
  const sent = await report(ada);
  await Promise.all([accept(sent), admin.put(`/ties/${ties[0].id}`, { scoreA: 2, scoreB: 21 })]);
  expect(await tie()).toMatchObject({ scoreA: 2, scoreB: 21 });
});
