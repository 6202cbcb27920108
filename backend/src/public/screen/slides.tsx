import type { ComponentChildren } from 'preact';
import { byName, clubClock, daysBetween, sayFullDate } from '@bowls/domain/common';
import {
  type Competition,
  currentTie,
  drawLookup,
  isReady,
  roundName,
  sayPlayBy,
  stageTitle,
  tieTitle,
} from '@bowls/domain/knockout';
import {
  type LeagueWithTable,
  isGoingAhead,
  leagueFrom,
  leagueTitle,
  sayAdjustment,
} from '@bowls/domain/league';
import type { LiveEvent } from '@bowls/domain/live';
import { contentsOf } from '../contents';
import { dotted } from '../parts/document';
import { FixtureLines, LiveLines, TieLines } from '../parts/games';
import { Table } from '../parts/leagueParts';
import type { Reading } from '../reading';

export interface Slide {
  /** Stays the same across updates, so that the screen keeps its place. */
  id: string;
  title: string;
  detail: string;
  content: ComponentChildren;
}

/** What fits a television in large type. */
const A_SLIDE = { games: 6, liveGames: 4, teams: 10 };
const MOST = { liveEvents: 4, competitions: 24, leagues: 24, slidesOfOne: 8 };
/** A live event that nobody ended, a finished draw and a finished league each stay for this long after their last change. */
const DAYS_SHOWN = { liveEvent: 1, champion: 7, table: 60 };

/** Shares rows evenly between as few slides as will hold them. */
function slidesOf<Row>(
  head: Omit<Slide, 'content'>,
  rows: Row[],
  most: number,
  draw: (rows: Row[]) => ComponentChildren,
) {
  const count = Math.ceil(rows.length / most);
  const each = Math.ceil(rows.length / count);
  return Array.from({ length: Math.min(count, MOST.slidesOfOne) }, (_, index): Slide => ({
    id: `${head.id}-${index}`,
    title: head.title,
    detail: dotted([head.detail, count > 1 && `Page ${index + 1} of ${count}`]),
    content: draw(rows.slice(index * each, (index + 1) * each)),
  }));
}

const asCards = (games: ComponentChildren[]) => (
  <ul class={games.length > 2 ? 'games' : 'games few'}>
    {games.map((game) => (
      <li class="card">{game}</li>
    ))}
  </ul>
);

const liveSlides = ({ id, title, games }: LiveEvent) =>
  slidesOf(
    { id, title, detail: 'Live now' },
    games.map((game) => <LiveLines game={game} />),
    A_SLIDE.liveGames,
    asCards,
  );

function todaysSlides(competitions: Competition[], leagues: LeagueWithTable[], today: string) {
  const ties = competitions.flatMap((competition) => {
    const lookup = drawLookup(competition);
    return competition.ties
      .filter((tie) => tie.date === today && !tie.isBye && !tie.isAutomatic)
      .map((tie) => {
        const title = stageTitle(competition.name, lookup, tie);
        return { time: tie.time, lines: <TieLines {...{ competition, lookup, tie, today, title }} /> };
      });
  });
  const fixtures = leagues.map(leagueFrom).flatMap((league) =>
    league.fixtures
      .filter((fixture) => fixture.date === today && isGoingAhead(fixture))
      .map((fixture) => ({
        time: fixture.time,
        lines: <FixtureLines league={league} fixture={fixture} title={leagueTitle(league)} />,
      })),
  );
  const games = [...ties, ...fixtures].sort((a, b) => byName(a.time ?? '24', b.time ?? '24'));
  const head = { id: 'today', title: "Today's games", detail: sayFullDate(today) };
  return slidesOf(
    head,
    games.map(({ lines }) => lines),
    A_SLIDE.games,
    asCards,
  );
}

/** The round under way, with any later tie that can be played already. Once it is over, the final. */
function drawSlides(competition: Competition, today: string) {
  const lookup = drawLookup(competition);
  const { id, name, status, playBy } = competition;
  const round = currentTie(competition)?.round ?? 0;
  const games = competition.ties
    .filter((tie) => (tie.round === round && !tie.isBye) || isReady(tie))
    .map((tie) => (
      <TieLines
        {...{ competition, lookup, tie, today }}
        title={tie.round === round ? undefined : tieTitle(lookup, tie)}
      />
    ));
  const detail = dotted([
    roundName(round, lookup.finalRound),
    status !== 'complete' && sayPlayBy(playBy[round]),
  ]);
  return slidesOf({ id, title: name, detail }, games, A_SLIDE.games, asCards);
}

const tableSlides = (league: LeagueWithTable) =>
  slidesOf(
    { id: league.id, title: leagueTitle(league), detail: 'League table' },
    league.table,
    A_SLIDE.teams,
    (rows) => (
      <>
        <Table league={league} rows={rows} />
        {league.adjustments
          .filter(({ teamId }) => rows.some((row) => row.teamId === teamId))
          .map((row) => (
            <p class="small quiet">* {sayAdjustment(row)}</p>
          ))}
      </>
    ),
  );

async function loadEach<Item>(heads: { id: string }[], most: number, load: (id: string) => Promise<Item>) {
  const items = [];
  for (const { id } of heads.slice(0, most)) items.push(await load(id));
  return items;
}

/** Live games, today's games, current draws and tables, in that order. */
export async function slidesFor(reading: Reading): Promise<Slide[]> {
  const { club, today } = reading;
  const all = await contentsOf(reading);
  const changedWithin = (days: number, { updatedAt }: { updatedAt: string }) =>
    daysBetween(clubClock(updatedAt, club.timeZone).date, today) <= days;

  const live = all.liveEvents.filter(
    (event) => event.status === 'live' && changedWithin(DAYS_SHOWN.liveEvent, event),
  );
  const drawn = all.competitions.filter(
    (draw) => draw.outcome === null || changedWithin(DAYS_SHOWN.champion, draw),
  );
  const current = all.leagues.filter(
    (league) => league.nextDate !== null || changedWithin(DAYS_SHOWN.table, league),
  );

  const events = await loadEach(live, MOST.liveEvents, reading.liveEvent);
  const competitions = await loadEach(drawn, MOST.competitions, reading.competition);
  const leagues = (await loadEach(current, MOST.leagues, reading.league)).sort(
    (a, b) =>
      byName(a.group?.name ?? a.name, b.group?.name ?? b.name) ||
      (a.group?.place ?? 0) - (b.group?.place ?? 0),
  );
  return [
    ...events.flatMap(liveSlides),
    ...todaysSlides(competitions, leagues, today),
    ...competitions.flatMap((competition) => drawSlides(competition, today)),
    ...leagues.flatMap(tableSlides),
  ];
}
