import { rowGame } from '@bowls/domain/fixtures';
import { gameOfFixture, leagueTitle } from '@bowls/domain/league';
import type { Game } from '@bowls/domain/reminders';
import { CALENDAR_TYPE, calendarText } from '../../calendar/feed';
import { dispositionOf } from '../../http/sendDownload';
import type { RunJob } from '../../jobs/pool';
import type { JOBS } from '../../jobs/registry';
import type { Printed } from '../../print/printed';
import type { Content } from '../answers';
import type { Reading } from '../reading';
import { readDivisions, readTeam } from './league';

type Run = RunJob<typeof JOBS>;

const pdfFile = (name: string, { bytes }: Printed): Content => ({
  type: 'application/pdf',
  body: bytes,
  headers: { 'content-disposition': dispositionOf(name, 'pdf') },
});

/** The address of the page that a file is under. */
const pageUrl = ({ url }: Reading) => url.slice(0, url.lastIndexOf('/'));

export async function drawPdf(reading: Reading, run: Run) {
  const competition = await reading.competition();
  return pdfFile(competition.name, await run('drawSheet', competition, reading.club.name, pageUrl(reading)));
}

export async function leaguePdf(reading: Reading, run: Run) {
  const league = await reading.league();
  return pdfFile(leagueTitle(league), await run('leaguePdf', league, reading.club.name, pageUrl(reading)));
}

export async function divisionsPdf(reading: Reading, run: Run) {
  const { name, leagues } = await readDivisions(reading);
  return pdfFile(name, await run('divisionsPdf', leagues, name, reading.club.name, pageUrl(reading)));
}

/** Each event leads to the public page that the feed is under. */
const feed = async (reading: Reading, name: string, games: Game[]): Promise<Content> => ({
  type: CALENDAR_TYPE,
  body: await calendarText({
    name,
    site: pageUrl(reading),
    games: games.map((game) => ({ ...game, link: '' })),
    now: reading.now,
  }),
});

export async function teamFeed(reading: Reading) {
  const { table, row, games } = await readTeam(reading);
  // A game stays in the calendar once it has been played.
  const kept = games.map((game) =>
    game.date && game.status === 'played' ? { ...game, status: 'scheduled' as const } : game,
  );
  return feed(
    reading,
    `${row.team}, ${leagueTitle(table)}`,
    kept.flatMap((game) => gameOfFixture(table, game) ?? []),
  );
}

export async function fixtureListFeed(reading: Reading) {
  const list = await reading.fixtureList();
  return feed(
    reading,
    `${reading.club.name}, ${list.name}`,
    list.rows.map((row) => rowGame(list, row)),
  );
}
