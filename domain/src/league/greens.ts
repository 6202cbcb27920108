import { groupedBy, nameKey, sayDate } from '../common';
import type { Loss } from '../items';
import { isGoingAhead } from './results';
import type { FixtureDetails, League } from './schemas';
import { sayPairing } from './words';

type Greens = Pick<League, 'greens'>;
type Game = Pick<FixtureDetails, 'date' | 'venue' | 'status' | 'homeId' | 'home' | 'away'>;

/** A game, and the green that it takes for the day. */
export interface Booking {
  date: string;
  green: string;
  game: string;
  /** The save in hand is what puts it there. */
  isNew: boolean;
}

/**
 * Finds which of the greens that `leagues` name is meant by a team or a venue. A team that names none is taken to
 * play on a green of its own name, so that Kirton shares with a Kirton B whose green is Kirton.
 */
export function greenFinder(leagues: Greens[]) {
  const named = new Map(leagues.flatMap(({ greens }) => greens.map(({ green }) => [nameKey(green), green])));
  const found = new Map<string, string | undefined>();
  return ({ greens }: Greens, team: { id: string; name: string }, venue?: string | null) => {
    const place = venue ?? greens.find(({ teamId }) => teamId === team.id)?.green ?? team.name;
    if (!found.has(place)) found.set(place, named.get(nameKey(place)));
    return found.get(place);
  };
}

export type GreenFinder = ReturnType<typeof greenFinder>;

export const bookingsOf = (league: Greens, games: Game[], findGreen: GreenFinder, isNew: boolean) =>
  games.flatMap((game): Booking | [] => {
    const green = isGoingAhead(game) && findGreen(league, { id: game.homeId, name: game.home }, game.venue);
    return green && game.date ? { date: game.date, green, game: sayPairing(game), isNew } : [];
  });

/** A line for each date on which a new booking shares its green. */
export function greenClashes(bookings: Booking[]) {
  const days = groupedBy(bookings, ({ date, green }) => `${date} ${green}`);
  return [...days]
    .filter(([, day]) => day.length > 1 && day.some(({ isNew }) => isNew))
    .sort(([a], [b]) => (a < b ? -1 : 1))
    .map(([, day]) => {
      const games = day.map(({ game }) => game).sort();
      return `${day[0].green} has ${day.length} games on ${sayDate(day[0].date)}: ${games.join('; ')}`;
    });
}

export const doubtOfClashes = (lines: string[]): Loss => ({
  title: 'Book a green twice?',
  message: 'A green would have more than one game on the same date.',
  lines,
  action: 'Yes, save it',
});

const MOST_TEAMS_A_CLUB = 4;

/** "Kirton A" and "Kirton B" most likely both play at Kirton. Gives each name's green, or undefined. */
export function guessGreens(names: string[]) {
  const stemOf = (name: string) => name.trim().replace(/\s+\S+$/, '');
  const keys = names.map((name) => [nameKey(name), nameKey(stemOf(name))]);
  return names.map((name) =>
    [name.trim(), stemOf(name)].find((green) => {
      const sharing = keys.filter((pair) => pair.includes(nameKey(green))).length;
      return sharing > 1 && sharing <= MOST_TEAMS_A_CLUB && !/^(st\.?|the|team)$/i.test(green);
    }),
  );
}
