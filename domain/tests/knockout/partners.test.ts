import { expect, test } from 'vitest';
import {
  editCompetition,
  editEntrant,
  handicapIn,
  makeDraw,
  newKnockout,
  potFault,
  wantsPartners,
  withPlayer,
} from '@bowls/domain/knockout';
import { WIN, WITNESS, agreeing, chance, chiSquared, refusalOf, save, seeded } from './support';

const named = (prefix, count) => Array.from({ length: count }, (_, index) => `${prefix}${index + 1}`);
const potted = (format, ...pots) =>
  editCompetition(newKnockout('cup', { name: 'Cup', format }).knockout, { pots }, chance).knockout;
const draw = (cup, request = {}, source = chance) => makeDraw(cup, request, WITNESS, source).knockout;
const teamsOf = ({ entrants }) => entrants.map(({ label }) => label.split(' / '));

test('13 names for drawn triples make 4 teams and 1 reserve, each name once', () => {
  const cup = draw(potted('triples', named('P', 13)));
  expect(teamsOf(cup).map((team) => team.length)).toEqual([3, 3, 3, 3]);
  expect(cup.reserves).toHaveLength(1);
  expect([...teamsOf(cup).flat(), ...cup.reserves].sort()).toEqual(named('P', 13).sort());
  expect(cup.ties).toHaveLength(3);
});

test('each team takes one name from each pot, and the reserves keep the order given', () => {
  const cup = draw(potted('pairs', named('L', 9), named('S', 3)));
  expect(teamsOf(cup).map((team) => team.map(([position]) => position).join(''))).toEqual(['LS', 'LS', 'LS']);
  expect(cup.reserves).toEqual(named('L', 9).filter((lead) => !teamsOf(cup).flat().includes(lead)));
});

// Chi-squared passes each limit one time in a thousand.
test.for([
  { pots: [named('P', 5)], outcomes: 60, limit: 98.4 },
  { pots: [named('L', 3), named('S', 2)], outcomes: 6, limit: 20.6 },
])(
  'every way of making teams and a reserve from $pots.length pots is as likely',
  ({ pots, outcomes, limit }) => {
    const [cup, source, counts] = [potted('pairs', ...pots), seeded(7), new Map()];
    for (let run = 0; run < 6000; run++) {
      const teams = teamsOf(draw(cup, {}, source))
        .sort()
        .join(' ');
      counts.set(teams, (counts.get(teams) ?? 0) + 1);
    }
    expect(counts.size).toBe(outcomes);
    expect(chiSquared([...counts.values()])).toBeLessThan(limit);
  },
);

test("a draft's redraw makes new teams, a published one keeps them, and new pots discard the draw", () => {
  const cup = draw(potted('pairs', named('P', 16)));
  expect(teamsOf(draw(cup)).sort()).not.toEqual(teamsOf(cup).sort());
  expect(draw({ ...cup, published: true }, { confirm: true }).entrants).toEqual(cup.entrants);
  expect(editCompetition(cup, { pots: [named('P', 16)] }, chance).history).toEqual([]);
  expect(editCompetition(cup, { pots: [named('P', 17)] }, chance).knockout).toMatchObject({
    draw: null,
    entrants: [],
  });
  expect(editCompetition(cup, { format: 'fours' }, chance).knockout.draw).toBeNull();
  expect(refusalOf(() => editCompetition({ ...cup, published: true }, { pots: null }, chance)).code).toBe(
    'published',
  );
});

test('a pot is refused for a name that is in another, is two people, or would not fit a label', () => {
  expect(
    potFault(
      [
        ['Ann', 'Bob'],
        ['Cy', ' ann'],
      ],
      'pairs',
    ),
  ).toEqual({ pot: 1, message: '“ ann” is entered twice.' });
  expect(potFault([['Ann & Bob']], 'pairs').message).toMatch(/not one player/);
  expect(potFault([['x'.repeat(28)]], 'fours').message).toMatch(/over 27 characters/);
  expect(potFault([['Ann'], ['Bob']], 'triples').message).toMatch(/one pot, or 3/);
  expect(refusalOf(() => draw(potted('triples', named('P', 5)))).code).toBe('too_few');
});

test('8 single names entered as pairs are queried, and real pairs are not', () => {
  expect(wantsPartners(named('P', 8), 'pairs')).toBe(true);
  expect(wantsPartners(named('Ann & P', 8), 'pairs')).toBe(false);
  expect(wantsPartners(named('P', 8), 'singles')).toBe(false);
});

test('a pasted figure is read as a handicap unless it is marked as a seed', () => {
  const read = (label) => handicapIn({ line: 1, label, parts: ['Ann Lee'] });
  expect(
    ['Ann Lee (+3)', 'Ann Lee -6', 'Ann Lee - 6', 'Ann Lee, 4', 'Ann Lee (seed 1)', '3 Ann Lee'].map(read),
  ).toEqual(['+3', '-6', '6', '4', undefined, undefined]);
});

test('a reserve steps in with no question, and anyone who has already played is queried', () => {
  const cup = save({ ...draw(potted('pairs', named('P', 9))), published: true }, 1, 0, WIN);
  const sides = [cup.ties[0].sideAId, cup.ties[0].sideBId, cup.ties[1].sideAId];
  const [winners, losers, waiting] = sides.map((id) => cup.entrants.find((entrant) => entrant.id === id));
  const leadOf = ({ label }) => label.split(' / ')[0];
  const substitute = (within, team, name) => (answer) => {
    const label = withPlayer(team.label, 'pairs', 0, name);
    return editEntrant(within, team.id, { label, isReplacement: true, ...answer }, chance);
  };

  const { knockout, history } = substitute(cup, winners, cup.reserves[0])({ agreed: '' });
  expect(history[0].summary).toMatch(`${cup.reserves[0]} replaces ${leadOf(winners)}, so the team is now`);
  expect(knockout).toMatchObject({ reserves: [], ties: cup.ties });

  expect(agreeing(substitute(cup, waiting, leadOf(losers))).lines).toEqual([
    `${leadOf(losers)} has already played in this competition, in ${losers.label}`,
  ]);
  expect(agreeing(substitute(knockout, waiting, leadOf(winners))).lines).toEqual([
    `${leadOf(winners)} has already played in this competition`,
  ]);
});

test.each([
  ['Jo Lee & Jo', 'pairs', 1, 'Jo Lee & Joan'],
  ['Jo,Al ,  Cy', 'triples', 0, 'Joan,Al ,  Cy'],
  ['Lee, J. and Ray, B.', 'pairs', 0, 'Joan and Ray, B.'],
  ['Jo Lee', 'singles', 1, 'Jo Lee'],
])('%s (%s) with player %i renamed is %s', (label, format, position, renamed) => {
  expect(withPlayer(label, format, position, 'Joan')).toBe(renamed);
});
