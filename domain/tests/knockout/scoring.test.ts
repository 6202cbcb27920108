import { expect, test } from 'vitest';
import {
  drawLookup,
  editCompetition,
  proposedHandicap,
  sayFigureFor,
  sayManner,
  sayResult,
  sayStart,
  sayStartScore,
  tieEditOf,
  tieForm,
  tieValues,
} from '@bowls/domain/knockout';
import { WIN, chance, changeEntrant, idOf, parts, published, refusalOf, save, tieAt } from './support';

function cupOf(rules, ...figures) {
  const cup = published(Math.max(2, figures.length));
  const entrants = cup.entrants.map(({ id, label }, index) => ({ id, label, handicap: figures[index] }));
  return editCompetition(cup, { ...rules, entrants }, chance).knockout;
}
const first = (cup) => tieAt(cup, 1, 0);
const said = (cup) => sayResult(drawLookup(cup), first(cup));
const faultOf = (cup, edit) => refusalOf(() => save(cup, 1, 0, edit)).details.fields;
const startAt = (cup, round, slot) => [tieAt(cup, round, slot).startA, tieAt(cup, round, slot).startB];

test.for([
  ['lowerReceives', [0, 2]],
  ['higherReceives', [2, 0]],
  ['own', [6, 4]],
  [null, [null, null]],
])('handicaps of 6 and 4 under %s start at %j', ([handicaps, start]) => {
  expect(startAt(cupOf({ handicaps }, 6, 4), 1, 0)).toEqual(start);
});

test('a score below its start is refused beside its box, with the reason', () => {
  const cup = cupOf({ handicaps: 'lowerReceives' }, 6, 4);
  expect(faultOf(cup, { scoreA: 21, scoreB: 1 }).scoreB).toMatch(/^P2 started on 2/);
  expect(sayStart(drawLookup(cup), first(cup), 'B')).toBe('You start on 2 and P1 on 0');
  expect(faultOf(published(2), { scoreA: -1, scoreB: 21 })).toHaveProperty('scoreA');
});

test('a side that starts on -6 can finish on -1, but not on -7', () => {
  const cup = cupOf({ handicaps: 'own' }, -6, 3);
  expect(said(save(cup, 1, 0, { scoreA: -1, scoreB: 21 }))).toBe('P2 beat P1 21 to −1');
  expect(faultOf(cup, { scoreA: -7, scoreB: 21 }).scoreA).toMatch(/started on −6/);
});

test('a start follows whoever arrives, and a new handicap changes only the ties still to be played', () => {
  const semis = save(save(cupOf({ handicaps: 'lowerReceives' }, 6, 4, 1, 9), 1, 0, WIN), 1, 1, WIN);
  expect(startAt(semis, 2, 0)).toEqual([0, 5]);
  expect(startAt(save(semis, 1, 1, { scoreA: 8, scoreB: 21 }), 2, 0)).toEqual([3, 0]);
  expect(startAt(save(semis, 1, 1, { outcome: null }), 2, 0)).toEqual([null, null]);

  const cut = changeEntrant(semis, 'P1', { handicap: 2 });
  expect([startAt(cut, 1, 0), startAt(cut, 2, 0)]).toEqual([
    [0, 2],
    [0, 1],
  ]);
  const late = { ...WIN, version: tieAt(semis, 2, 0).version };
  expect(refusalOf(() => save(cut, 2, 0, late)).code).toBe('stale');
});

test('a walkover shows no start', () => {
  const cup = cupOf({ handicaps: 'lowerReceives' }, 6, 4, 1, 9);
  const given = save(cup, 1, 0, { outcome: 'awarded', winnerId: idOf(cup, 'P1') });
  expect([sayStartScore(first(cup)), sayStartScore(first(given))]).toEqual(['Starts 0–2', null]);
});

test("a team's handicap is its players' sum, or half of it rounded towards zero", () => {
  const halves = [
    [3, 4],
    [-3, -4],
    [-1, 0],
  ].map((figures) => proposedHandicap(figures, 'half'));
  expect(halves).toEqual([3, -3, 0]);
  expect([proposedHandicap([3, -5], 'sum'), proposedHandicap([3, null], 'sum')]).toEqual([-2, null]);
});

test('a named winner goes through with the score kept, for as long as there is a reason', () => {
  const cup = published(4);
  const targets = { scoreA: 103, scoreB: 127, winnerId: idOf(cup, 'P1') };
  expect(faultOf(cup, targets)).toHaveProperty('note');
  expect(faultOf(cup, { ...targets, winnerId: idOf(cup, 'P3'), note: 'x' })).toHaveProperty('winnerId');

  const named = save(cup, 1, 0, { ...targets, note: 'Targets 100 and 125' });
  expect(named.news).toBe('P1 beat P2 103–127 (Targets 100 and 125)');
  expect(tieAt(named, 2, 0).sideAId).toBe(targets.winnerId);
  expect(faultOf(named, { note: null })).toHaveProperty('note');
  expect(said(save(named, 1, 0, { ...targets, scoreA: 104 }))).toBe(
    'P1 beat P2 104–127 (Targets 100 and 125)',
  );
  expect(said(save(named, 1, 0, { scoreA: 99, scoreB: 127 }))).toBe('P2 beat P1 127–99');
});

test('more sets wins whatever the shots, a shared set is half each, and level sets go to a tie-break', () => {
  const cup = cupOf({ scoring: 'sets' });
  const shared = save(cup, 1, 0, { sets: parts([7, 7], [6, 5]) });
  expect(said(shared)).toBe('P1 beat P2 1½–½ (sets 7–7, 6–5)');
  expect([sayFigureFor(first(shared), 'B'), sayManner(first(shared))]).toEqual(['½', 'Sets 7–7, 6–5']);

  const sets = parts([15, 1], [6, 7]);
  expect(said(save(cup, 1, 0, { sets, tieBreak: { a: 1, b: 2 } }))).toBe(
    'P2 beat P1 1–1 (sets 1–15, 7–6, tie-break 2–1)',
  );
  expect(faultOf(cup, { sets })).toHaveProperty(['tieBreak.a']);
  expect(faultOf(cup, { sets, tieBreak: { a: 2, b: 2 } })).toHaveProperty(['tieBreak.b']);
  expect(faultOf(cup, { sets, tieBreak: { a: -1, b: 2 } })).toHaveProperty(['tieBreak.a']);
  expect(faultOf(cup, { sets: parts([9, 1]), tieBreak: { a: 1, b: 2 } })).toHaveProperty(['tieBreak.a']);
  expect(refusalOf(() => save(cup, 1, 0, WIN)).message).toBe('This competition is decided on sets.');
  expect(faultOf(cupOf({ scoring: 'sets', handicaps: 'own' }, 0, 3), { sets })).toHaveProperty(['sets.0.b']);
});

test('rinks are decided on the aggregate, which may not be level', () => {
  const cup = cupOf({ scoring: 'rinks' });
  expect(said(save(cup, 1, 0, { rinks: parts([20, 19], [18, 17], [10, 25]) }))).toBe(
    'P2 beat P1 61–48 (rinks 19–20, 17–18, 25–10)',
  );
  expect(faultOf(cup, { rinks: parts([20, 10], [10, 20]) })['rinks.1.b']).toMatch(/can't be level/);
  expect(first(save(cup, 1, 0, WIN))).toMatchObject({ ...WIN, rinks: null });
});

test('a repeat of a sets result changes nothing, and a correction clears later results only if the winner changes', () => {
  const won = () => ({ sets: parts([9, 3], [8, 4]) });
  const cup = [
    [1, 0],
    [1, 1],
    [2, 0],
  ].reduce(
    (played, [round, slot]) => save(played, round, slot, won()),
    cupOf({ scoring: 'sets' }, 0, 0, 0, 0),
  );
  expect(save(cup, 1, 0, { ...won(), version: 1 }).history).toEqual([]);
  const corrected = save(cup, 1, 0, { sets: parts([9, 3], [8, 5]) });
  expect(corrected.history).toMatchObject([{ was: 'P1 beat P2 2–0 (sets 9–3, 8–4)' }]);
  expect(refusalOf(() => save(cup, 1, 0, { sets: parts([3, 9]) })).details.lines).toEqual([
    'Final: P1 beat P3 2–0 (sets 9–3, 8–4)',
  ]);
  expect(first(save(cup, 1, 0, { sets: null, confirmClear: true }))).toMatchObject({
    sets: null,
    outcome: null,
  });
});

test('the form gives back each kind of result as it is stored, and marks half a set', () => {
  const cases = [
    [{ handicaps: 'own' }, { scoreA: -1, scoreB: 21 }],
    [{ scoring: 'sets' }, { sets: parts([9, 3], [4, 8]), tieBreak: { a: 2, b: 1 } }],
    [{ scoring: 'rinks' }, { rinks: parts([9, 3], [4, 8], [1, 0]) }],
    [{}, { scoreA: 3, scoreB: 9, note: 'Targets' }],
  ];
  for (const [rules, result] of cases) {
    const open = cupOf(rules, -6, 0);
    const cup = save(open, 1, 0, { ...result, ...(result.note && { winnerId: idOf(open, 'P1') }) });
    const edit = tieEditOf(tieForm.parse(tieValues(first(cup), cup)));
    expect(save(open, 1, 0, edit).ties).toEqual(cup.ties);
  }

  const cup = cupOf({ scoring: 'sets' });
  const values = tieValues(first(cup), cup);
  const typed = (sets) => tieForm.safeParse({ ...values, result: { ...values.result, sets } });
  expect(typed(parts(['7', '5'], ['6', ''])).error.issues).toMatchObject([
    { path: ['result', 'sets', 1, 'b'] },
  ]);
  expect(tieEditOf(typed(parts(['7', '5'], ['', ''])).data).sets).toEqual(parts([7, 5]));
});
