import { sayFigure, sayFullDate } from '@bowls/domain/common';
import {
  type Fixture,
  type LeagueWithTable,
  hasResult,
  isStillToPlay,
  leagueTitle,
  matchDays,
  sayAdjustment,
  sayDay,
  sayFixtureNotes,
  sayPosition,
  sayRinks,
  sayRules,
  sideWords,
  tableColumns,
  winningSide,
} from '@bowls/domain/league';
import { sayFullInstant } from './dates';
import { PAGE, type Paper, flow, pdfOf } from './document';
import { isolated } from './runs';
import { type Block, INK, type TextStyle, gap, stacked } from './typesetter';

const FIGURE_WIDTH = 38;
const DIVISION_WIDTH = 66;
const { width } = PAGE;

type Cell = [text: string, left: number, width: number, style: TextStyle];

/** Cells side by side, each centred on the tallest. */
function rowOf({ setText }: Paper, padding: number, cells: Cell[]): Block {
  const placed = cells.map(([text, left, width, style]) => ({ left, block: setText(text, width, style) }));
  const height = Math.max(...placed.map(({ block }) => block.height)) + 2 * padding;
  return {
    height,
    print: (x, top) =>
      placed.forEach(({ left, block }) => block.print(x + left, top + (height - block.height) / 2)),
  };
}

const rule = ({ pdf }: Paper): Block => ({
  height: 0,
  print: (x, top) => pdf.rect(x, top, width, 0.25).fill(INK.rule),
});

function tableRow(paper: Paper, [position = '', team = '', ...figures]: string[], face: 'body' | 'strong') {
  const start = width - figures.length * FIGURE_WIDTH - 6;
  const type = { size: 11, shrink: 3 };
  return rowOf(paper, 3.5, [
    [position, 6, 26, { ...type, face }],
    [team, 34, start - 34, { size: 11, shrink: 1.5, face: 'strong' }],
    ...figures.map((figure, index): Cell => [
      figure,
      start + index * FIGURE_WIDTH + 2,
      FIGURE_WIDTH - 2,
      { ...type, face: index === figures.length - 1 ? 'strong' : face, align: 'right' },
    ]),
  ]);
}

function tableHeadings(paper: Paper, league: LeagueWithTable): Block {
  const row = tableRow(
    paper,
    ['', sideWords(league).One, ...tableColumns(league).map(({ short }) => short), 'Pts'],
    'strong',
  );
  return {
    height: row.height,
    print(x, top) {
      paper.pdf.rect(x, top, width, row.height).fill(INK.tint);
      row.print(x, top);
    },
  };
}

/** Among divisions there is a margin for `division`, since a line for each name would leave room for only one night a page. */
function fixtureRow(paper: Paper, fixture: Fixture, league: LeagueWithTable, division?: string) {
  const winner = winningSide(fixture);
  const name = (side: 'home' | 'away') => ({ face: winner === side ? 'strong' : 'body', shrink: 1 }) as const;
  const score =
    hasResult(fixture) && fixture.homeShots !== null ? `${fixture.homeShots} – ${fixture.awayShots}` : 'v';
  const notes = sayFixtureNotes({ ...fixture, venue: fixture.venue && isolated(fixture.venue) }, league);
  const rinks = sayRinks(fixture);
  const [left, nameWidth] = division === undefined ? [0, 160] : [DIVISION_WIDTH, 140];
  const gameWidth = 2 * nameWidth + 60;
  const notesLeft = left + gameWidth + 6;
  const line = rowOf(paper, 1.5, [
    [division ?? '', 0, DIVISION_WIDTH - 4, { face: 'strong', size: 9, shrink: 1, color: 'quiet' }],
    [fixture.home, left, nameWidth, { ...name('home'), align: 'right' }],
    [score, left + nameWidth + 2, 56, { face: 'strong', shrink: 2, align: 'center' }],
    [fixture.away, left + nameWidth + 60, nameWidth, name('away')],
    [notes, notesLeft, width - notesLeft, { size: 9, shrink: 1, color: 'quiet' }],
  ]);
  return rinks
    ? stacked([
        line,
        rowOf(paper, 0, [[rinks, left, gameWidth, { size: 8, color: 'quiet', align: 'center' }]]),
        gap(2),
      ])
    : line;
}

type Flow = ReturnType<typeof flow>;

const headingOf = (paper: Paper, text: string) =>
  stacked([
    gap(7),
    rowOf(paper, 3, [[text, 0, width, { face: 'heading', size: 11, color: 'green' }]]),
    rule(paper),
    gap(2),
  ]);

/** `title` names a division. `rules` follow the table's footnotes. */
function addTable(
  paper: Paper,
  { add, headPages }: Flow,
  league: LeagueWithTable,
  rules: string[],
  title?: string,
) {
  const subtitle = title ? 'League tables' : 'League table';
  const rows = league.table.map((row) => {
    const figures = [...tableColumns(league).map(({ say }) => say(row)), sayFigure(row.points)];
    const star = league.adjustments.some(({ team }) => team === row.team) ? '\u00a0*' : '';
    const cells = [sayPosition(league.table, row), row.team + star, ...figures];
    return stacked([tableRow(paper, cells, 'body'), rule(paper)]);
  });
  const head = stacked([...(title ? [headingOf(paper, title)] : []), tableHeadings(paper, league)]);
  headPages(subtitle);
  // A table stays on one page, unless it needs most of one.
  add(head, Math.min(stacked(rows).height, paper.room * 0.75));
  headPages(subtitle, head);
  for (const row of rows) add(row);

  headPages(subtitle);
  const footnotes = league.adjustments.map(
    (row) => `* ${sayAdjustment({ ...row, team: isolated(row.team) })}`,
  );
  [...footnotes, ...rules].forEach((note, index) =>
    add(stacked([gap(index === 0 ? 7 : 2), paper.setText(note, width, { size: 9, color: 'quiet' })])),
  );
}

function addFixtures(paper: Paper, { add, headPages }: Flow, leagues: LeagueWithTable[]) {
  for (const day of matchDays(leagues.flatMap(({ fixtures }) => fixtures))) {
    const rows = leagues.flatMap((league) =>
      day.fixtures
        .filter(({ leagueId }) => leagueId === league.id)
        .map((fixture, index) => {
          if (leagues.length === 1) return fixtureRow(paper, fixture, league);
          if (index > 0) return fixtureRow(paper, fixture, league, '');
          return stacked([gap(4), fixtureRow(paper, fixture, league, league.name)]);
        }),
    );
    const deadline = !day.date && day.fixtures.some(isStillToPlay) && leagues[0]?.playBy;
    const title = sayDay(day, sayFullDate) + (deadline ? `, by ${sayFullDate(deadline)}` : '');
    headPages('Fixtures and results');
    // A night stays on one page, unless it needs most of one.
    add(headingOf(paper, title), Math.min(stacked(rows).height, paper.room * 0.75));
    headPages('Fixtures and results', headingOf(paper, `${title}, continued`));
    for (const row of rows) add(row);
  }
}

/** Each table with its footnotes, and then the fixtures by date. Rules that divisions share are printed once. */
export function divisionsPdf(leagues: LeagueWithTable[], title: string, club: string, link?: string) {
  const latest = leagues.reduce((a, b) => (b.updatedAt > a.updatedAt ? b : a));
  const foot = `Last changed ${sayFullInstant(latest.updatedAt, latest.timeZone)}`;
  const typed = leagues.flatMap((league) => [
    leagues.length > 1 ? league.name : null,
    ...league.table.map(({ team }) => team),
    ...league.adjustments.map(({ reason }) => reason),
    ...league.fixtures.map(({ status, venue }) => (status === 'scheduled' ? venue : null)),
  ]);
  const isAlike = new Set(leagues.map(sayRules)).size === 1;
  return pdfOf({ club, title, foot, link, typed }, (paper) => {
    const pages = flow(paper);
    for (const league of leagues) {
      const rules = !isAlike || league === leagues.at(-1) ? [sayRules(league)] : [];
      addTable(paper, pages, league, rules, leagues.length > 1 ? league.name : undefined);
    }
    addFixtures(paper, pages, leagues);
    return pages.pages;
  });
}

export const leaguePdf = (league: LeagueWithTable, club: string, link?: string) =>
  divisionsPdf([league], leagueTitle(league), club, link);
