import { describe, expect, test } from 'vitest';
import { withMeaning } from '@bowls/domain/imports';
import { FIRST, SECOND, THIRD, answer, preview, read } from './support';

describe('nothing is passed over or guessed at without a question about', () => {
  const HEAD = 'Date,Home,Away';
  test.each([
    [
      'a name',
      `${HEAD}\n15 May,Oak,Elms\n22 May,Elms,Oak`,
      /Which team/,
      /Elm Park/,
      [FIRST, '2027-05-22 Elm Park v Oak'],
    ],
    ['a name in text', '15 May Oak v Elm Park B\n22 May Jays v Oak', /“Elm Park B”/, /None/, [THIRD]],
    [
      'half past eight',
      `${HEAD},Time\n15 May,Oak,Elm Park,8.30`,
      /morning or/,
      /Evening/,
      ['2027-05-15 20:30 Oak v Elm Park'],
    ],
    [
      'American dates',
      `${HEAD}\n5/15/2027,Oak,Elm Park\n6/5/2027,Jays,Oak`,
      /month first/,
      /Month/,
      [FIRST, '2027-06-05 Jays v Oak'],
    ],
    ['stray figures', `${HEAD}\n15 May,Oak,Elm Park,8,61,2`, /figures/, /Leave/, [FIRST]],
    [
      'small figures under strange headings',
      `${HEAD},Pitch,Slot\n15 May,Oak,Elm Park,3,1`,
      /figures/,
      /Leave/,
      [FIRST],
    ],
    [
      'rinks with no shots',
      `${HEAD},Home rinks,Away rinks\n15 May,Oak,Elm Park,3,1`,
      /figures/,
      /Leave/,
      [FIRST],
    ],
    ["last year's title", `Results 2026\n${HEAD}\n15 May,Oak,Elm Park`, /headed 2026/, /2027/, [FIRST]],
    [
      'scores that look like points',
      `${HEAD},Result\n15 May,Oak,Elm Park,6-2\n,May Hill,St Jude's 2,4-4\n22 May,Jays,Oak,0-8`,
      /adds up to 8/,
      /shots/,
      [`${FIRST} 6-2`, `${SECOND} 4-4`, `${THIRD} 0-8`],
    ],
    [
      'a winter that has just ended',
      'Winter 2026-2027\n15 May Oak v Elm Park',
      /headed 2026/,
      /2027/,
      [FIRST],
    ],
    [
      'an away winner beside the larger score first',
      `${HEAD},Winner,Score\n15 May,Oak,Elm Park,Elm Park,61-55`,
      /Whose score/,
      /winner/,
      [`${FIRST} 55-61`],
    ],
    [
      'points less a penalty',
      `${HEAD},Result\n15 May,Oak,Elm Park,6-2\n16 May,Oak,Jays,4-3\n17 May,Jays,Oak,0-8\n18 May,Elm Park,Oak,5-3`,
      /8 or less/,
      /shots/,
      [
        `${FIRST} 6-2`,
        '2027-05-16 Oak v Jays 4-3',
        '2027-05-17 Jays v Oak 0-8',
        '2027-05-18 Elm Park v Oak 5-3',
      ],
    ],
    ['a second date', `${HEAD},Return\n15 May,Oak,Elm Park,17 July`, /dates/, /Leave/, [FIRST]],
    [
      'a score among the notes',
      `${HEAD},Notes\n15 May,Oak,Elm Park,ended 61-55 I think`,
      /61-55/,
      /Leave/,
      [FIRST],
    ],
    ['a night called off', 'Home,Away\n15 May - all postponed\nOak,Elm Park', /not a game/, /Pass/, [FIRST]],
    [
      'a doubtful remark',
      `${HEAD},Notes\n15 May,Oak,Elm Park,May be postponed`,
      /Is the game/,
      /remark/,
      [FIRST],
    ],
    [
      'a walkover',
      `${HEAD},Result\n15 May,Oak,Elm Park,W/O`,
      /Who conceded/,
      /Oak/,
      [`${FIRST} conceded home`],
    ],
    [
      'March and November',
      `${HEAD}\n1 Mar,Oak,Jays\n1 Nov,Jays,Oak`,
      /new year/,
      /No/,
      ['2027-03-01 Oak v Jays', '2027-11-01 Jays v Oak'],
    ],
  ])('%s', async (_, file, asks, label, expected) =>
    expect(await answer(file, asks, label)).toEqual(expected),
  );
});

test.for([
  ['15 May,Elm Park,Oak,55,61', 1, 'away'],
  ['15 May,Elm Park,55,Oak,61', 3, 'home'],
  ['Date,Team,Team,Home shots,Away shots\n15 May,Elm Park,Oak,61,55', 1, 'away'],
  ['15 May,Oak,Elm Park,55,61', 4, 'homeShots'],
])(
  'in %j, one correction changes two columns over, and each team keeps its shots',
  async ([file, ...change]) => {
    const [{ id, meanings, headings }] = (await preview(file)).tables;
    const columns = { [id]: withMeaning(meanings, ...change, headings) };
    expect(await read(file, { choices: { columns, answers: {} } })).toEqual([`${FIRST} 61-55`]);
  },
);
