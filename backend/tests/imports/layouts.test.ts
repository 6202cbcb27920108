import { describe, expect, test } from 'vitest';
import writeWorkbook from 'write-excel-file/node';
import { withMeaning } from '@bowls/domain/imports';
import { answering, gamesIn, leagueOf, previewLeague } from './support';

const league = leagueOf(['Oak', 'Elm Park', 'May Hill', "St Jude's 2", 'Jays']);
const preview = (file, options?) => previewLeague(league, file, options);
const read = async (file, options?) => gamesIn(await preview(file, options));
const answer = async (file, asks, label) =>
  gamesIn(await answering((options) => preview(file, options), asks, label));

const [FIRST, SECOND, THIRD] = [
  '2027-05-15 Oak v Elm Park',
  "2027-05-15 May Hill v St Jude's 2",
  '2027-05-22 Jays v Oak',
];
const FIXTURES = [FIRST, SECOND, THIRD];
const RESULTS = [`${FIRST} 61-55`, `${SECOND} 48-70`, THIRD];
const WITH_POINTS = [`${FIRST} 61-55 (6-2)`, `${SECOND} 48-70 (1.5-6.5)`, THIRD];

const each = (name, expected, files) =>
  describe(name, () =>
    test.each(Object.entries(files))('%s', async (_, file) => expect(await read(file)).toEqual(expected)),
  );

each('fixtures are read from', FIXTURES, {
  'a list with no headings': "15/5,Oak,Elm Park\n15/5,May Hill,St Jude's 2\n22/5,Jays,Oak",
  'numbered games with no headings':
    '1;Sat;15 May;Oak;v;Elm Park\n2;Sat;15 May;May Hill;v;St Judes 2\n3;Sat;22 May;Jays BC;v;Oak',
  'headings in words of their own':
    "Wann,Heim,Gast\n15.05.2027,Oak,Elm Park\n15.05.2027,May Hill,St Jude's 2\n22.05.2027,Jays,Oak",
  'a title that names a team':
    "Oak BC, 2027 fixtures\nUpdated 3 April\nStart date,Home,Away\n15 May,Oak,Elm Park\n,May Hill,St Jude's 2\n22 May,Jays,Oak",
  'running text':
    "Summer league\nSat 15 May Oak v Elm Park\nMay Hill vs. St Jude's 2\nJays v Bye\n22nd May 2027: Jays - Oak",
  'text with the date last': "Oak v Elm Park, 15 May\nMay Hill v St Jude's 2, 15 May\nJays v Oak, 22 May",
  'text with single spaces and no "v"':
    "Date Home Away\n15/05/2027 Oak Elm Park\n15/05/2027 May Hill St Jude's 2\n22/05/2027 Jays Oak",
  'text lined up under headings':
    "Date      Home        Away\n15 May    Oak         Elm Park\n          May Hill    St Jude's 2\n22 May    Jays        Oak",
  'text with a date and division over each night':
    "Week 1 - Saturday, 15 May 2027 - Division 2\nOak v Elm Park\nMay Hill v St Jude's 2\nFir v Pine\n\nDivision 2 (22/5/27)\nJays v Oak\nCards to be in by 30 May",
  'a web page whose lines are ragged':
    "15 May\tOak\tv\tElm Park\nMay Hill\tv\tSt Jude's 2\n22 May\tJays\tv\tOak",
  'a date line with a week beside it':
    "Home,Away\nWeek 1,15 May\nOak,Elm Park\nMay Hill,St Jude's 2\n22 May,Division 2\nJays,Oak",
  'month rows with a year':
    "Date,Home,Away\nMAY 2027,,\n15th,Oak,Elm Park\n15th,May Hill,St Jude's 2\n22,Jays,Oak",
  'a column of months': "Month,Day,Home,Away\nMay,15,Oak,Elm Park\n,15,May Hill,St Jude's 2\n,22,Jays,Oak",
  'month lines in text': "May\nSat 15 Oak v Elm Park\nSat 15 May Hill v St Jude's 2\nSat 22 Jays v Oak",
  'dates as a spreadsheet counts them':
    "Date,Home,Away\n46522,Oak,Elm Park\n46522,May Hill,St Jude's 2\n46529,Jays,Oak",
  'byes in many words':
    "Date,Home,Away\n15 May,Oak,Elm Park\n15 May,Jays,No Match\n15 May,May Hill,St Jude's 2\n22 May,Free Date,May Hill\n22 May,Elm Park,x\n22 May,Jays,Oak",
  'all divisions together': `Div,Date,Home,Away,Rink\n${'1,15 May,Fir,Pine,2\n'.repeat(900)}2,15 May,Oak,Elm Park,3\n2,15 May,May Hill,St Jude's 2,4\n2,22 May,Jays,Oak,1`,
  'a second block with a date over it':
    "15 May,,,22 May,\nHome,Away,,Home,Away\nOak,Elm Park,,,\nMay Hill,St Jude's 2,,Jays,Oak",
  'a second block with no headings':
    "Date,Home,Away\n15 May,Oak,Elm Park\n15 May,May Hill,St Jude's 2,,22 May,Jays,Oak",
  'numbered lines of text with rinks':
    "1 15 May Oak v Elm Park Rink 3\n2 15 May May Hill v St Jude's 2 Rink 4\n3 22 May Jays v Oak",
  'two games to a date across the page':
    "Date,Home,Away,Home,Away\n15 May,Oak,Elm Park,May Hill,St Jude's 2\n22 May,Jays,Oak,,",
  'two games to a line of text': "15 May Oak v Elm Park\n15/5 May Hill v St Jude's 2     22 May Jays v Oak",
  'dates side by side over text, with a gap on the left':
    "Sat 15 May                 Sat 22 May\nOak v Elm Park             Fir v Pine\nMay Hill v St Jude's 2     Elm Park v Bye\n                           Jays v Oak",
  'dates as the headings of columns':
    "15 May,22 May\nOak v Elm Park,Fir v Pine\nMay Hill v St Jude's 2,\n,Jays v Oak",
  'three games to a date in text':
    "15 May  Oak v Elm Park  Fir v Pine  May Hill v St Jude's 2\n22 May  Pine v Fir  Jays v Oak",
  'a second block that shares a date from a line it is not on':
    "Date,Home,Away,Home,Away\n15 May,Oak,Elm Park,May Hill,St Jude's 2\n22 May,Fir,Pine,,\n,Ash,Yew,Jays,Oak",
  'a PDF with a dated footer':
    "15 May\nOak v Elm Park\nPage 1 of 2   20/04/2027\nMay Hill v St Jude's 2\n22 May\nJays v Oak",
  'the month before the day':
    "Date,Home,Away\nMay 15,Oak,Elm Park\nSat May 15,May Hill,St Jude's 2\nMay 22nd,Jays,Oak",
  'text that says who is away':
    "15 May Elm Park at Oak\n15 May May Hill home to St Jude's 2\n22 May Oak away to Jays",
  'text with runs of rinks':
    "15 May Oak v Elm Park Rinks 1-3\nMay Hill v St Jude's 2 Rinks 4-6\n22 May Jays v Oak",
  'new dates among the notes':
    "Date,Home,Away,Notes\n8 May,Oak,Elm Park,Now 15 May\n8 May,May Hill,St Jude's 2,Played on Sat 15 May\n22 May,Jays,Oak,Not played 8 May",
  "a venue that is the home team's name":
    "Date,Home,Away,Venue\n15 May,Oak,Elm Park,Oak\n15 May,May Hill,St Jude's 2,May Hill\n22 May,Jays,Oak,Jays",
});

each('results are read from', RESULTS, {
  'no headings, with shots after each team':
    "15 May,Oak,61,Elm Park,55\n15 May,May Hill,48,St Jude's 2,70\n22 May,Jays,,Oak,",
  'no headings, after a week number':
    "1,15 May,Oak,Elm Park,61,55\n1,15 May,May Hill,St Jude's 2,48,70\n2,22 May,Jays,Oak,,",
  'initials for headings':
    "Date,HomeTeam,AwayTeam,HS,AS,Rink\n15 May,Oak,Elm Park,61,55,3\n15 May,May Hill,St Jude's 2,48,70,4\n22 May,Jays,Oak,,,1",
  'Home and Away twice':
    "Date,Home,Away,Home,Away\n15 May,Oak,Elm Park,61,55\n15 May,May Hill,St Jude's 2,48,70\n22 May,Jays,Oak,,",
  'rinks won beside the shots':
    "Date,Home,Away,Home rinks,Away rinks,Home total,Away total\n15 May,Oak,Elm Park,2,1,61,55\n15 May,May Hill,St Jude's 2,0,3,48,70\n22 May,Jays,Oak,,,,",
  'a table below':
    "Date,Home,Away,Score\n15 May,Oak,Elm Park,61-55\n15 May,May Hill,St Jude's 2,48-70\n22 May,Jays,Oak,\n\nLeague table\nPos,Team,P,W,L,For,Against,Pts\n1,Oak,1,1,0,61,55,2\n2,St Jude's 2,1,1,0,70,48,2",
  'a table below with no headings':
    "Date,Home,Away,Score\n15 May,Oak,Elm Park,61-55\n15 May,May Hill,St Jude's 2,48-70\n22 May,Jays,Oak,\n\nOak,1,1,0,61,55,2\nElm Park,1,0,1,55,61,0",
  'a table beside':
    "Date,Home,Away,Score,,Team,P,W,L,Pts\n15 May,Oak,Elm Park,61-55,,Oak,1,1,0,2\n15 May,May Hill,St Jude's 2,48-70,,Jays,0,0,0,0\n22 May,Jays,Oak,,,Elm Park,1,0,1,0\n,,,,,May Hill,1,0,1,0",
  'results and then fixtures, under different headings':
    "Date,Home,Score,Away\n15 May,Oak,61-55,Elm Park\n15 May,May Hill,48-70,St Jude's 2\nStill to play\nHome,Away,Date\nJays,Oak,22 May",
  'text with the score between':
    "Saturday 15 May\nOak 61 - 55 Elm Park\nMay Hill 48 v 70 St Jude's 2\nSaturday 22 May\nJays v Oak\n\nOak 1 1 0 61 55 2",
  "a newspaper's results": "15 May\nOak 61, Elm Park 55\nMay Hill 48 St Jude's 2 70\n22 May\nJays v Oak",
  'text with the score last':
    "15 May Oak v Elm Park 61-55\n15 May May Hill v St Jude's 2 48–70\n22 May Jays v Oak",
  'a web page with each cell on a line':
    "Sat 15 May\nOak\n61 - 55\nElm Park\nMay Hill\n48\n70\nSt Jude's 2\nSat 22 May\nJays\nv\nOak",
  'reports of who beat whom':
    "15 May\nOak beat Elm Park 61-55\nMay Hill lost to St Jude's 2 70-48\n22 May Jays v Oak",
  'reports with shots after each team':
    "15 May Oak 61 def Elm Park 55; May Hill 48 def by St Jude's 2 70.\n22 May Jays v Oak",
  'text that says who won':
    "15 May Oak v Elm Park (61-55)\nMay Hill v St Jude's 2 - St Jude's 2 won 70-48\n22 May Jays v Oak",
  'noughts for a game to come':
    "Date,Home,Shots,Away,Shots\n15 May,Oak,61,Elm Park,55\n15 May,May Hill,48,St Jude's 2,70\n22 May,Jays,0,Oak,0",
  'a Markdown table':
    "| Date | Home | Score | Away |\n|---|---|---|---|\n| 15 May | Oak | 61-55 | Elm Park |\n| 15 May | May Hill | 48-70 | St Jude's 2 |\n| 22 May | Jays | | Oak |",
});

each('shots and points are told apart in', WITH_POINTS, {
  'a result beside a score':
    "Date,Home,Away,Result,Score\n15 May,Oak,Elm Park,6-2,61-55\n15 May,May Hill,St Jude's 2,1½-6½,48-70\n22 May,Jays,Oak,,",
  'four figures with no headings':
    "15 May,Oak,6,61,55,2,Elm Park\n15 May,May Hill,1.5,48,70,6.5,St Jude's 2\n22 May,Jays,,,,,Oak",
  'points after each side’s shots':
    "Date,Home,Shots,Pts,Away,Shots,Pts\n15 May,Oak,61,6,Elm Park,55,2\n15 May,May Hill,48,1.5,St Jude's 2,70,6.5\n22 May,Jays,,,Oak,,",
  'figures in text':
    "15 May Oak 61 6 Elm Park 55 2\n15 May  May Hill  1.5  48  70  6.5  St Jude's 2\n22 May Jays v Oak",
  'figures spaced out in text':
    "15 May Oak   61   6   Elm Park   55   2\n15 May May Hill   48   1.5   St Jude's 2   70   6.5\n22 May Jays v Oak",
  'brackets in text':
    "15 May Oak 61 (6) Elm Park 55 (2)\n15 May May Hill v St Jude's 2 48-70 (1.5-6.5)\n22 May Jays v Oak",
  'shots in the brackets':
    "15 May Oak v Elm Park 6-2 (61-55)\nMay Hill 1.5 pts (48 shots), St Jude's 2 6.5 pts (70 shots)\n22 May Jays v Oak",
  'shots in the brackets of each cell':
    "Date,Home,Score,Away,Score\n15 May,Oak,6 (61),Elm Park,2 (55)\n15 May,May Hill,1.5 (48),St Jude's 2,6.5 (70)\n22 May,Jays,,Oak,",
  'brackets in each cell':
    "Date,Home,Score,Away,Score\n15 May,Oak,61 (6),Elm Park,55 (2)\n15 May,May Hill,48 (1.5),St Jude's 2,70 (6.5)\n22 May,Jays,,Oak,",
});

test.each([
  ['Date,Home,,Away\n15 May,Oak,P-P,Elm Park', 'postponed'],
  ['Date,Home,Away,Rink\n15 May,Oak,Elm Park,Rained off', 'postponed'],
  ['15 May,Oak,Elm Park,Postponed - green flooded', 'postponed'],
  ['Date,Home,Away,Notes\n15 May,Oak,Elm Park,Rain', 'postponed'],
  ['Date,Home,Away,Notes\n8 May,Oak,Elm Park,Rearranged to 15 May', ''],
  ['Date,Home,Away,Score,Status\n15 May,Oak,Elm Park,0-0,Scheduled', ''],
  ['Date,Home,Away,Notes\n15 May,Oak,Elm Park,To be rearranged', 'postponed'],
  ['Date,Home,Away,Notes\n15 May,Oak,Elm Park,Green closed today', 'postponed'],
  ['Date,Winner,Loser,Score\n15 May,Oak,Elm Park,61-55', '61-55'],
  ['15 May\nCommittee meeting 3 June\nOak v Elm Park', ''],
  ['15 May Oak P-P Elm Park', 'postponed'],
  ['15 May Oak v Elm Park (postponed)', 'postponed'],
  ['Date,Time,Home,Away\n15 May,Cancelled,Oak,Elm Park', 'void'],
  ['Date,Home,Shots,Away,Shots\n15 May,Oak,P,Elm Park,P', 'postponed'],
  ['Date,Home,Away,Result\n15 May,Oak,Elm Park,Conceded by Elm Park', 'conceded away'],
  ['Date,Home,Away,Notes\n15 May,Oak,Elm Park,Oak conceded', 'conceded home'],
  ['15 May Oak v Elm Park w/o to Oak', 'conceded away'],
  ['Date,Home,Away,Score,Notes\n15 May,Oak,Elm Park,9-8,Postponed from 1 May', '9-8'],
  ['Date,Home,Away,Notes,New date\n8 May,Oak,Elm Park,Postponed,15 May', ''],
])('the status in %j is read', async (file, outcome) => {
  expect(await read(file)).toEqual([`${FIRST} ${outcome}`.trim()]);
});

describe("a club's own list", () => {
  const OWN = ['2027-05-15 Oak v Jays 72-51', '2027-05-22 May Hill v Oak 80-55'];
  test.each([
    'Date,Opponents,H/A,Against,For\n15 May,Jays,H,51,72\n22 May,May Hill,A,80,55\n29 May,No game,,,',
    'Date,Fixture,Result\n15 May,Home to Jays,W 72-51\n22 May,Away to May Hill,L 55-80',
    'Date,Opponent,Score,W/L\n15 May,Jays (H),72-51,Won\n22 May,May Hill (A),80-55,Lost',
    '15 May,Jays,Home,72,51\n22 May,May Hill,Away,55,80',
    'Date,Home,Away,For,Against\n15 May,Oak,Jays,72,51\n22 May,May Hill,Oak,55,80',
    'Sat 15 May Home to Jays Won 72-51\nSat 22 May at May Hill Lost 55-80',
  ])('%j', async (file) => expect(await read(file, { team: 'oak' })).toEqual(OWN));

  test('may be for several of its teams', async () => {
    const file =
      'Date,Team,Opponent,H/A,For,Against\n15 May,Oak,Jays,H,72,51\n22 May,Elm Park,Jays,A,55,80\n22 May,Fir,Pine,A,,';
    expect(await read(file)).toEqual([OWN[0], '2027-05-22 Jays v Elm Park 80-55']);
  });

  test('asks whose it is, and whose score comes first', async () => {
    const file = 'Date,Opponent,H/A,For,Against\n15 May,Jays,H,72,51\n22 May,May Hill,A,55,80';
    expect(await answer(file, /Whose list/, /Oak/)).toEqual(OWN);
    const together = (options) =>
      preview('Date,Opponent,Score\n15 May,Jays (H),72-51\n22 May,at May Hill,55-80', {
        team: 'Oak',
        ...options,
      });
    expect(gamesIn(await answering(together, /whose score/, /Our own/))).toEqual(OWN);
  });
});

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

test.each([
  ['5 Sep,12 Dec,6 Feb,5 June', '2027 2027 2028 2028'],
  ['5 June,6 Feb,12 Dec,5 Sep', '2028 2028 2027 2027'],
  ['12 Dec,6 Feb,3 Oct,9 Jan', '2027 2028 2027 2028'],
  ['Tue 11 Jan,Tue 18 Jan', '2028 2028'],
  ['9 Oct,23 Oct,15 Apr', '2027 2027 2028'],
  ['10 Aug,17 Aug,20 June', '2027 2027 2027'],
  ['20 Mar,15 May,3 July,4 Sep,6 Nov', '2027 2027 2027 2027 2027'],
  ['20 Apr,1 June,30 Sep,2 Oct', '2027 2027 2027 2027'],
  ['4 Dec 2027,8 Jan', '2027 2028'],
])('the dates %s fall in %s', async (dates, years) => {
  const games = await read(dates.replaceAll(/[^,]+,?/g, (date) => `${date.replace(',', '')},Oak,Jays\n`));
  expect(games.map((game) => game.slice(0, 4)).join(' ')).toBe(years);
});

test.each([
  ['Date,Time\n15 May,17:30Z', '2027-05-15 18:30'],
  ['Date,Time (UTC)\n15 May,7:30', '2027-05-15 08:30'],
  ['Date,Time\n2027-05-15T23:30:00.000Z,', '2027-05-16 00:30'],
  ['Date,Time\n2027-05-15T14:00:00+01:00,', '2027-05-15 14:00'],
  ['Date,Time\n2027-05-15T09:00:00-04:00,', '2027-05-15 14:00'],
  ['Date,Time\n2027-05-15T06:30,', '2027-05-15 06:30'],
  ['Date,Time\n15 May,6.30pm BST', '2027-05-15 18:30'],
  ['Date,Time\n15 May,6.30 BST', '2027-05-15 18:30'],
])("%j is %s on the club's clock", async (file, when) => {
  expect(await read(file.replace('\n', ',Home,Away\n') + ',Oak,Jays')).toEqual([`${when} Oak v Jays`]);
});

test('a title of two years puts January in the second', async () => {
  expect(await read('Indoor 2027/28, second half\n18 Jan Oak v Jays')).toEqual(['2028-01-18 Oak v Jays']);
});

test('an away win written "A beat B" keeps the home team of its fixture', async () => {
  const [oak, jays] = ['Oak', 'Jays'].map((name) => league.teams.find((team) => team.name === name));
  const [arranged] = (await preview('15 May Oak v Jays')).fixtures;
  const fixtures = [{ ...arranged, id: 'one', homeId: oak.id, awayId: jays.id, movedFrom: null }];
  const previewed = await previewLeague({ ...league, fixtures }, '15 May Jays beat Oak 61-55 (6-2)');
  expect(gamesIn(previewed)).toEqual(['2027-05-15 Oak v Jays 55-61 (2-6)']);
  expect(previewed.fixtures).toMatchObject([{ effect: 'changed' }]);
});

test('a time on a date line is the time of the games under it', async () => {
  expect(await read('Week 2 (15 May) at 2pm\nOak v Jays')).toEqual(['2027-05-15 14:00 Oak v Jays']);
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

describe('in a workbook', () => {
  const HEAD = ['Date', 'Home', 'Away', 'Time'];
  const workbook = (worksheets) =>
    writeWorkbook(
      Object.entries(worksheets).map(([sheet, rows]) => ({ sheet, data: [HEAD, ...rows] })),
    ).toBuffer();
  const at = (hours, format) => workbook({ One: [['15 May', 'Oak', 'Jays', { value: hours / 24, format }]] });

  test.each([
    [6.5, 'h:mm AM/PM', '06:30'],
    [20.5, 'h:mm AM/PM', '20:30'],
    [8.5, 'hh:mm', '08:30'],
    [2.5, 'hh:mm', '14:30'],
  ])('%d hours shown as %s is %s', async (hours, format, time) => {
    expect(await read(await at(hours, format))).toEqual([`2027-05-15 ${time} Oak v Jays`]);
  });

  test('a cell that shows only 8:30 is asked about', async () => {
    expect(await answer(await at(8.5, 'h:mm'), /morning or/, /Morning/)).toEqual([
      '2027-05-15 08:30 Oak v Jays',
    ]);
  });

  const NOW = [['15 May', 'Oak', 'Elm Park']];
  test.each([
    { Results: [['16/5/2026', 'Jays', 'Oak']], Fixtures: NOW },
    { 2026: [['16 June', 'Jays', 'Oak']], 2027: NOW },
    { 'Last year': [['16 June', 'Jays', 'Oak']], Fixtures: NOW },
  ])("last season's worksheet is left out: %j", async (worksheets) => {
    expect(await read(await workbook(worksheets))).toEqual([FIRST]);
  });

  test('a worksheet for each month is read together, and two that overlap are asked about', async () => {
    expect(await read(await workbook({ May: NOW, June: [['5 June', 'Jays', 'Oak']] }))).toHaveLength(2);
    const overlapping = await workbook({ Pairs: [['15 May', 'Jays', 'Oak']], Triples: NOW });
    expect(await answer(overlapping, /Which worksheet/, /^Triples/)).toEqual([FIRST]);
  });
});
