import { expect, test } from 'vitest';
import {
  DEAD_HEAT,
  deadlinesOf,
  editCompetition,
  inSeason,
  makeDraw,
  plateQualifiers,
  playByFrom,
  programmeOf,
  roundSpan,
  tableQualifiers,
} from '@bowls/domain/knockout';
import {
  WIN,
  WITNESS,
  chance,
  changeEntrant,
  entered,
  idOf,
  labelled,
  published,
  refusalOf,
  save,
} from './support';

const LOSE = { scoreA: 9, scoreB: 21 };
const listed = (qualifiers) => qualifiers.map(({ name, doubt }) => (doubt ? `${name}: ${doubt}` : name));

test('a plate takes those who lost their first game, after a bye or a walkover too', () => {
  // P1 v P2, P3 v P4 and P5 v P6, with a bye for P7.
  let cup = save(published(7), 0, 0, WIN);
  cup = save(cup, 0, 1, { outcome: 'awarded', winnerId: idOf(cup, 'P3') });
  cup = changeEntrant(save(cup, 0, 2, WIN), 'P5', { label: 'Five' });
  expect(plateQualifiers('cup', cup).toPlay).toBe(2);

  const played = save(save(save(cup, 1, 0, WIN), 1, 1, WIN), 2, 0, LOSE);
  expect(listed(plateQualifiers('cup', played).qualifiers)).toEqual([
    'P2',
    'P4: Gave a walkover',
    'P6',
    'P3',
    'P7',
  ]);
  const withdrawn = changeEntrant(cup, 'P7', { withdrawn: true });
  expect(listed(plateQualifiers('cup', withdrawn).qualifiers)).toContain('P7: Withdrew');
});

const section = (id, ...positions) => ({
  id,
  name: `Section ${id}`,
  table: positions.map((position, index) => ({
    position,
    teamId: `${id}${index}`,
    team: `${id}${index + 1}`,
  })),
});

test('a dead heat is in doubt only where it is for the last place, and namesakes are told apart', () => {
  expect(listed(tableQualifiers([section('A', 1, 1, 3), section('B', 1, 2, 2, 4)], 2))).toEqual([
    'A1',
    'A2',
    'B1',
    `B2: ${DEAD_HEAT}`,
    `B3: ${DEAD_HEAT}`,
  ]);
  const namesakes = [section('A', 1), { ...section('A', 1), id: 'B', name: 'Section B' }];
  expect(listed(tableQualifiers(namesakes, 1))).toEqual(['A1 (Section A)', 'A1 (Section B)']);
});

function finalsOf(ids, top) {
  const qualifiers = tableQualifiers(
    [...ids].map((id) => section(id, 1, 2, 3, 4)),
    top,
  );
  const source = { kind: 'tables', itemIds: [...ids], top, qualifiers };
  return editCompetition(
    entered(0),
    { entrants: labelled(qualifiers.map(({ name }) => name)), source },
    chance,
  ).knockout;
}

test.for([
  ['AB', 2, []],
  ['ABC', 2, ['A1', 'B1']],
  ['ABCDE', 3, []],
  ['ABCD', 2, ['A1', 'B1', 'C1', 'D1']],
])(
  "of sections %s, with %i from each, a section's first two are always in different halves",
  ([ids, top, seeds]) => {
    const cup = changeEntrant(finalsOf(ids, top), 'A2', { label: 'Renamed' });
    const sheets = new Set();
    for (let run = 0; run < 40; run++) {
      const { ties } = makeDraw(
        cup,
        { seedIds: seeds.map((seed) => idOf(cup, seed)) },
        WITNESS,
        chance,
      ).knockout;
      const rows = ties.filter(({ round }) => round === ties[0].round);
      const isInTopHalf = ({ id }) =>
        rows.findIndex((row) => [row.sideAId, row.sideBId].includes(id)) < rows.length / 2;
      const halves = cup.entrants.map(isInTopHalf);
      for (let at = 0; at < halves.length; at += top) expect(halves[at]).not.toBe(halves[at + 1]);
      sheets.add(halves.join());
    }
    expect(sheets.size > 1).toBe(seeds.length < ids.length);
  },
);

test.for([
  ['ABC', 2, 2],
  ['ABCD', 2, 0],
  ['ABCDE', 2, 5],
  ['ABCDEFG', 2, 2],
  ['ABCD', 3, 4],
])(
  'the winners of sections %s, with %i from each, have %i byes and do not meet at once',
  ([ids, top, byes]) => {
    const cup = finalsOf(ids, top);
    const winners = [...ids].map((id) => idOf(cup, `${id}1`));
    const byeHolders = new Set();
    for (let run = 0; run < 60; run++) {
      const { ties } = makeDraw(cup, {}, WITNESS, chance).knockout;
      const rows = ties.filter(
        ({ round, sideAId, sideBId }) =>
          round === ties[0].round && (winners.includes(sideAId) || winners.includes(sideBId)),
      );
      expect(rows).toHaveLength(ids.length);
      const resting = rows.filter(({ isBye }) => isBye);
      expect(resting).toHaveLength(byes);
      for (const { winnerId } of resting) byeHolders.add(winnerId);
    }
    expect(byeHolders.size).toBe(byes && ids.length);
  },
);

test("seeds that would put a section's first two in one half are refused", () => {
  const cup = finalsOf('ABC', 2);
  const seedIds = ['A1', 'B1', 'B2'].map((seed) => idOf(cup, seed));
  expect(refusalOf(() => makeDraw(cup, { seedIds }, WITNESS, chance)).message).toMatch(/B1 and B2/);
});

test('copied dates are matched back from the final, and a year on keep their day of the week', () => {
  const deadlines = deadlinesOf({
    ...published(13),
    playBy: { 0: '2026-05-09', 1: '2026-06-06', 3: '2026-09-05' },
  });
  expect(playByFrom(deadlines, roundSpan(published(8)))).toEqual({ 1: '2026-06-06', 3: '2026-09-05' });
  expect(playByFrom(deadlines, roundSpan(entered(32)))).toEqual({
    2: '2026-05-09',
    3: '2026-06-06',
    5: '2026-09-05',
  });
  expect(inSeason(deadlines, '2026-07-01')).toEqual(deadlines);
  expect(inSeason(deadlines, '2027-03-01')).toEqual(['2027-09-04', null, '2027-06-05', '2027-05-08']);
});

test("a day's programme flags a player or a rink booked twice, but not a green or games hours apart", () => {
  const at = (time, venue) => ({ date: '2027-09-04', time, venue });
  let singles = { ...published(4), id: 'singles', name: 'Singles' };
  singles = save(
    save(save(singles, 1, 0, at('10:00', 'Rink 1')), 1, 1, at('10:00', 'Top green')),
    2,
    0,
    at('14:00', 'Rink 1'),
  );
  const pairsOf = (id, label, when) =>
    save(
      changeEntrant(
        {
          ...changeEntrant(published(2), 'P2', { label: `${id} & Zoe${id}` }),
          id,
          name: id,
          format: 'pairs',
        },
        'P1',
        { label },
      ),
      1,
      0,
      when,
    );
  const others = [
    pairsOf('Early', 'p3 & Ann', at('11:00', 'Top green')),
    pairsOf('Late', 'P1 & Bob', at('14:30', 'rink  1')),
  ];

  expect(
    programmeOf([singles, ...others], '2027-09-04').map(({ title, clashes }) => [title, ...clashes]),
  ).toEqual([
    ['Singles, semi-final'],
    ['Singles, semi-final', 'P3 also plays in Early, final, at 11am'],
    ['Early, final', 'p3 also plays in Singles, semi-final, at 10am'],
    [
      'Singles, final',
      'Rink 1 is also booked for Late, final, at 2.30pm',
      'P1 may also be needed for Late, final, at 2.30pm',
    ],
    [
      'Late, final',
      'rink  1 is also booked for Singles, final, at 2pm',
      'P1 may also be needed for Singles, final, at 2pm',
    ],
  ]);
});
