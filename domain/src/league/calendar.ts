import { daysBetween, groupedBy } from '../common';
import { type Verdict, hasResult, isPlaying, isStillToPlay, resultOfFixture, verdictFor } from './results';
import type { Fixture, FixtureDetails, League } from './schemas';

const FORM_GAMES = 5;
const NEWS_DAYS = 3;

export interface MatchDay<Game = Fixture> {
  /** The date, or a word that sorts after every date. */
  key: string;
  date: string | null;
  fixtures: Game[];
}

const ascending = (a: string, b: string) => (a < b ? -1 : Number(a > b));

/** Games with no date come last: first those to be arranged, and then those that are over. */
export const dayKey = (fixture: FixtureDetails) =>
  fixture.date ?? (isStillToPlay(fixture) ? 'to-be-arranged' : 'undated');

export const inPlayingOrder = <Game extends FixtureDetails>(fixtures: Game[]) =>
  [...fixtures].sort(
    (a, b) =>
      ascending(dayKey(a), dayKey(b)) || ascending(a.time ?? '', b.time ?? '') || ascending(a.home, b.home),
  );

export const matchDays = <Game extends FixtureDetails>(fixtures: Game[]): MatchDay<Game>[] =>
  [...groupedBy(inPlayingOrder(fixtures), dayKey)].map(([key, games]) => ({
    key,
    date: games[0].date,
    fixtures: games,
  }));

/** The first match day on or after a date or key, or the last once the season is over. */
export const dayFrom = (days: MatchDay[], key: string) => days.find((day) => day.key >= key) ?? days.at(-1);

/** Where a list of fixtures opens: today's games, or else results that are still news, or else the next games. */
export function dayToShow(days: MatchDay[], today: string) {
  const next = dayFrom(days, today);
  const latest = days.filter(({ key }) => key < today).at(-1);
  const isNews = latest && daysBetween(latest.key, today) <= NEWS_DAYS && latest.fixtures.some(hasResult);
  return isNews && next?.key !== today ? latest : next;
}

/** The night that a secretary most likely holds the cards for: the latest so far that lacks a result. */
export function dayToScore(days: MatchDay[], today: string) {
  const open = days.filter((day) => day.fixtures.some(({ status }) => status === 'scheduled'));
  return open.filter(({ key }) => key <= today).at(-1) ?? open[0] ?? days.at(-1);
}

/** The dates that have a game, in order. */
export const datesOf = (fixtures: Pick<FixtureDetails, 'date'>[]) =>
  fixtures.flatMap(({ date }) => date ?? []).sort();

/** Games with no result whose date has passed, or the league's play-by date if they have none. */
export const missingResults = ({ fixtures, playBy }: Pick<League, 'fixtures' | 'playBy'>, today: string) =>
  fixtures.filter(({ status, date }) => status === 'scheduled' && (date ?? playBy ?? today) < today);

export const gamesOf = (fixtures: Fixture[], teamId: string) =>
  inPlayingOrder(fixtures.filter((fixture) => isPlaying(fixture, teamId)));

/** A team's games as it looks on them today, with its latest result first. */
export function seasonSoFar(games: Fixture[], today: string) {
  const isComing = ({ status, date }: Fixture) => status === 'scheduled' && (date ?? today) >= today;
  return {
    coming: games.filter(isComing),
    outstanding: games.filter((game) => isStillToPlay(game) && !isComing(game)),
    settled: games.filter((game) => !isStillToPlay(game)).reverse(),
  };
}

/** A team's last five results, oldest first. */
export const recentForm = (fixtures: Fixture[], teamId: string): Verdict[] =>
  gamesOf(fixtures, teamId)
    .flatMap((fixture) => {
      const result = resultOfFixture(fixture);
      return result ? verdictFor(result, fixture.homeId === teamId ? 'A' : 'B') : [];
    })
    .slice(-FORM_GAMES);
