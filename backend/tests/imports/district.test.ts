import { randomUUID } from 'node:crypto';
import { expect, test } from 'vitest';
import { sayRinks } from '@bowls/domain/league';
import { clubWithDivisions } from '../league/support';
import { serverForFile } from '../support/server';
import { answering, gamesIn, leagueOf, previewLeague } from './support';

const { url } = await serverForFile();
const BY_RINKS = { scoring: 'rinks', rinks: 2, pointsRink: 1, pointsWin: 3, pointsDraw: 1.5 };
const league = { ...leagueOf(['Ash', 'Elm', 'Oak']), ...BY_RINKS };

test.each([
  'Date,Home,Away,Rink 1,Rink 2\n3/5/2027,Ash,Elm,21-15,9.75-20',
  'Date,Home,Away,Rink 1 home,Rink 1 away,Rink 2 home,Rink 2 away,Points\n3/5/2027,Ash,Elm,21,15,9.75,20,1-4',
  'Date,Home,Home R1,Home R2,Total,Away,Away R1,Away R2,Total\n3/5/2027,Ash,21,9.75,30.75,Elm,15,20,35',
  'Date,Home,Away,Rink 1,,Rink 2,\n3/5/2027,Ash,Elm,21,15,9.75,20',
  'Date\tHome\tAway\tScore\tRink scores\n3 May\tAsh\tElm\t30.75-35\t21-15, 9.75-20',
])('rinks are read from %j', async (file) => {
  const preview = await previewLeague(league, file);
  expect(gamesIn(preview)).toEqual(['2027-05-03 Ash v Elm 30.75-35']);
  expect(sayRinks(preview.fixtures[0])).toBe('Rinks 21–15, 9.75–20');
});

test('rinks that are missing, or disagree with the total, are problems', async () => {
  const file =
    'Date,Home,Away,Score,R1 H,R1 A,R2 H,R2 A\n3/5/2027,Ash,Elm,31-35,21,15,9,20\n10/5/2027,Ash,Oak,,21,15,9,\n17/5/2027,Elm,Oak,,21,15,,';
  expect(gamesIn(await previewLeague(league, file))).toEqual([
    'Line 2: The rinks add up to 30–35, not 31–35',
    'Line 3: A rink has only one side’s score.',
    'Line 4: Enter the score of 2 rinks',
  ]);
});

test('a game rained off is postponed unless it has points, and a team with two games at once is pointed out', async () => {
  const file =
    'Date,Home,Away,Points,Status\n3/5/2027,Ash,Elm,,Rained off\n10/5/2027,Ash,Oak,2-2,Rained off\n17/5/2027,Elm,Oak,,Double default\n24/5/2027,Elm,Ash,,\n24/5/2027,Oak,Ash,,';
  const preview = await previewLeague(league, file);
  expect(gamesIn(preview).slice(0, 3)).toEqual([
    '2027-05-03 Ash v Elm postponed',
    '2027-05-10 Ash v Oak (2-2) washedOut',
    '2027-05-17 Elm v Oak conceded both',
  ]);
  expect(preview.notes).toContain('Check these, which would have two games at once: Ash on Mon 24 May.');
});

test('a game goes to the division that is named, or that has its teams, and otherwise it is asked', async () => {
  const [first, second] = [
    { ...leagueOf(['Ash', 'Elm', 'Oak']), name: 'Division A' },
    { ...leagueOf(['Ash', 'Elm', 'Fir']), name: 'Division B' },
  ];
  const file =
    'Div,Date,Home,Away\nA,3/5/2027,Ash,Elm\nDiv. B,4/5/2027,Ash,Elm\n,11/5/2027,Fir,Elm\nSecond,18/5/2027,Elm,Ash';
  const { fixtures } = await answering(
    (options) => previewLeague([first, second], file, options),
    /Which division is “Second”/,
    /Division B/,
  );
  expect(fixtures.map(({ line, leagueId }) => [line, leagueId])).toEqual([
    [2, first.id],
    ...[3, 4, 5].map((line) => [line, second.id]),
  ]);
  expect(gamesIn(await previewLeague(first, file.replace(/\n,11.*/, '')))).toEqual(['2027-05-03 Ash v Elm']);
});

test("the divisions' own CSV reads back as nothing new, and into empty divisions as the same season with one notice", async () => {
  const divisions = ['A', 'B'].map((letter) => ({
    name: `Division ${letter}`,
    teams: [`Ash ${letter}`, 'Elm', 'Oak'],
    greens: [{ team: `Ash ${letter}`, green: 'Ash' }],
  }));
  const [kept, empty] = [
    await clubWithDivisions(url, divisions, BY_RINKS),
    await clubWithDivisions(url, divisions, BY_RINKS),
  ];
  const rinks = [
    { home: 21, away: 15 },
    { home: 9.75, away: 20 },
  ];
  const results = [
    { rinks },
    { rinks, homePoints: 3, awayPoints: 2 },
    { homeShots: 40, awayShots: 30, homePoints: 5, awayPoints: 0 },
    { status: 'washedOut' },
    { status: 'washedOut', homePoints: 0, awayPoints: 0 },
    { concededBy: 'both' },
    { rinks, status: 'void' },
    { date: null, home: 'Oak', venue: 'Top green' },
    { date: null, home: 'Elm', away: 'Oak', rinks },
  ];
  await kept.admin.post(`${kept.path}/fixtures`, {
    fixtures: kept.leagueIds.flatMap((leagueId, place) =>
      results.map((result, day) => ({
        id: randomUUID(),
        leagueId,
        date: `2027-05-1${day}`,
        home: divisions[place].teams[0],
        away: 'Elm',
        ...result,
      })),
    ),
  });
  const file = await kept.bowler.get(`${kept.path}/csv`);
  const again = await kept.admin.post(`${kept.path}/import`, file);
  expect([again.problems, again.fixtures.map(({ effect }) => effect)]).toEqual([[], Array(18).fill('same')]);

  const { notes, fingerprint } = await empty.admin.post(`${empty.path}/import`, file);
  expect(notes.join()).toContain('Ash has 2 games on Mon 10 May: Ash A v Elm; Ash B v Elm');
  for (const added of [18, 0])
    expect(await empty.admin.post(`${empty.path}/import/save?previewed=${fingerprint}`, file)).toMatchObject({
      added,
    });
  expect(String(await empty.bowler.get(`${empty.path}/csv`))).toBe(String(file));
  expect(await empty.newNotices()).toHaveLength(1);
});
