import { describe, expect, test } from 'vitest';
import { answering, gamesIn, previewLeague } from '../support';
import { FIRST, FIXTURES, RESULTS, WITH_POINTS, answer, league, preview, read } from './support';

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

test('an away win written "A beat B" keeps the home team of its fixture', async () => {
  const [oak, jays] = ['Oak', 'Jays'].map((name) => league.teams.find((team) => team.name === name));
  const [arranged] = (await preview('15 May Oak v Jays')).fixtures;
  const fixtures = [{ ...arranged, id: 'one', homeId: oak.id, awayId: jays.id, movedFrom: null }];
  const previewed = await previewLeague({ ...league, fixtures }, '15 May Jays beat Oak 61-55 (6-2)');
  expect(gamesIn(previewed)).toEqual(['2027-05-15 Oak v Jays 55-61 (2-6)']);
  expect(previewed.fixtures).toMatchObject([{ effect: 'changed' }]);
});
