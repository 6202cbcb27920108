import { groupedBy } from '@bowls/domain/common';
import type { RowChanges } from '@bowls/domain/items';
import {
  type Fixture,
  type LeagueSettings,
  bookingsOf,
  datesOf,
  doubtOfClashes,
  greenClashes,
  greenFinder,
  isGoingAhead,
} from '@bowls/domain/league';
import { gamesHostedBy, teamsPlayingBetween, withTeamNames } from '../../database/league/fixtures';
import { greensOf } from '../../database/league/leagues';
import type { Db } from '../../database/tables';

/** What a save does to one league's use of greens. */
export interface GreenUse {
  league: Pick<LeagueSettings, 'greens'> & { id: string };
  /** The games that it puts on a green, or on another green or date. */
  placed: Fixture[];
  /** The stored fixtures that it alters or removes. */
  replaced: Fixture[];
}

export function greenUseOf(league: GreenUse['league'], { changes, removed }: RowChanges<Fixture>): GreenUse {
  const moves = changes.filter(
    ({ before, after }) =>
      !before ||
      isGoingAhead(before) !== isGoingAhead(after) ||
      (['date', 'venue', 'homeId'] as const).some((name) => before[name] !== after[name]),
  );
  return {
    league,
    placed: moves.map(({ after }) => after),
    replaced: [...moves.flatMap(({ before }) => before ?? []), ...removed],
  };
}

/** The club's leagues that play between two dates, with their greens as they will be after the save. */
async function leaguesPlaying(db: Db, clubId: string, dates: [string, string], uses: GreenUse[]) {
  const teamsByLeague = groupedBy(await teamsPlayingBetween(db, clubId, dates), ({ leagueId }) => leagueId);
  return [...teamsByLeague].map(([id, teams]) => ({
    id,
    teams,
    greens: uses.find(({ league }) => league.id === id)?.league.greens ?? greensOf(teams),
  }));
}

/** The question to put before a save that books a green twice, in any of the club's leagues. */
export async function doubtOfGreens(db: Db, clubId: string, uses: GreenUse[]) {
  const dates = datesOf(uses.flatMap(({ placed }) => placed));
  const [first, last] = [dates[0], dates.at(-1)];
  if (!first || !last) return doubtOfClashes([]);

  const playing = await leaguesPlaying(db, clubId, [first, last], uses);
  const findGreen = greenFinder([...uses.map(({ league }) => league), ...playing]);
  const bookings = uses.flatMap(({ league, placed }) => bookingsOf(league, placed, findGreen, true));
  const booked = new Set<string | undefined>(bookings.map(({ green }) => green));
  if (booked.size === 0) return doubtOfClashes([]);

  // Of the stored games, only those that could be on one of these greens are read.
  const replaced = new Set(uses.flatMap((use) => use.replaced.map(({ id }) => id)));
  for (const league of playing) {
    const hostIds = league.teams.filter((team) => booked.has(findGreen(league, team))).map(({ id }) => id);
    const games = await gamesHostedBy(db, league.id, hostIds, [first, last]);
    const staying = games.filter(({ id }) => !replaced.has(id));
    bookings.push(...bookingsOf(league, withTeamNames(staying, league.teams), findGreen, false));
  }
  return doubtOfClashes(greenClashes(bookings));
}
