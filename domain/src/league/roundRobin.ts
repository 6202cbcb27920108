import { addDays } from 'date-fns/addDays';
import { lightFormat } from 'date-fns/lightFormat';
import { parseISO } from 'date-fns/parseISO';
import { LIMITS, type Side, counted } from '../common';
import { circleRound, ringSize } from './circle';
import { type Meeting, fixtureMatcher } from './fixtures';
import { bookingsOf, greenClashes, greenFinder } from './greens';
import { isStillToPlay } from './results';
import type { League, RoundRobinPlan } from './schemas';
import { seatTeams } from './seating';

export interface Round<Team> {
  /** Null where the games are to be arranged. */
  date: string | null;
  games: { home: Team; away: Team }[];
  /** With an odd number of teams, the one that has no game. */
  resting?: Team;
}

/** Everyone plays everyone. With an odd number of teams, one of `seats` may be left empty, or else the last is. */
export function roundRobin<Team>(seats: (Team | undefined)[], plan: RoundRobinPlan): Round<Team>[] {
  const ring = ringSize(seats.length);
  return roundDates(ring * plan.cycles, plan).map((date, index) => {
    const round: Round<Team> = { date, games: [] };
    for (const [home, away] of circleRound(ring, index).map((game) => game.map((seat) => seats[seat]))) {
      if (home !== undefined && away !== undefined) round.games.push({ home, away });
      else round.resting = home ?? away;
    }
    return round;
  });
}

/** A round that falls on a skipped date waits for the next one, so a Monday league stays on Mondays. */
function roundDates(count: number, { firstDate, daysBetween, skipDates }: RoundRobinPlan) {
  if (firstDate === null) return Array.from({ length: count }, () => null);
  const first = parseISO(firstDate);
  const dates: string[] = [];
  for (let step = 0; dates.length < count; step++) {
    const date = lightFormat(addDays(first, step * daysBetween), 'yyyy-MM-dd');
    if (!skipDates.includes(date)) dates.push(date);
  }
  return dates;
}

/** Why a plan is too large for one save, if it is. A league on its own never is. */
export function faultInSize(leagues: Pick<League, 'teams'>[], { cycles }: Pick<RoundRobinPlan, 'cycles'>) {
  const games = leagues.reduce((sum, { teams }) => sum + (teams.length * (teams.length - 1) * cycles) / 2, 0);
  return games > LIMITS.leagueFixtures
    ? `That is ${counted(games, 'fixture')}, and at most ${counted(LIMITS.leagueFixtures, 'fixture')} can be made at once. Generate each division on its own page.`
    : undefined;
}

type Division = Pick<League, 'teams' | 'greens' | 'fixtures'>;

/** The games of `rounds` that a league lacks, and the fixtures that they replace. */
function againstStored({ fixtures }: Division, rounds: Round<Side>[], plan: RoundRobinPlan) {
  const pairKey = ({ homeId, awayId }: Omit<Meeting, 'date'>) =>
    (plan.cycles === 1 ? [homeId, awayId].sort() : [homeId, awayId]).join();
  // Where games are to be arranged, one that has been given its date since is still that game.
  const standing = plan.replaceUnplayed
    ? fixtures.filter((one) => !isStillToPlay(one))
    : plan.firstDate === null
      ? fixtures
      : [];
  const settled = new Set(standing.map(pairKey));
  const unwanted = new Set(plan.replaceUnplayed ? fixtures.filter(isStillToPlay) : []);
  const match = fixtureMatcher(fixtures);

  function isLacking({ home, away }: Round<Side>['games'][number], date: string | null) {
    const game = { homeId: home.id, awayId: away.id };
    if (settled.size > 0 && settled.has(pairKey(game))) return false;
    const time = date && plan.time;
    const stored = match({ date, time, ...game });
    if (!stored) return true;
    if (unwanted.has(stored) && (stored.date !== date || stored.time !== time)) return true;
    unwanted.delete(stored);
    return false;
  }

  const lacking = rounds
    .map((round) => ({ ...round, games: round.games.filter((game) => isLacking(game, round.date)) }))
    .filter(({ games }) => games.length > 0);
  return { rounds: lacking, removed: [...unwanted] };
}

/**
 * What a plan does to each of some leagues that play on the same dates. Who meets when depends only on their teams
 * and greens, so the same plan a second time adds nothing.
 */
export function planFixtures<Each extends Division>(leagues: Each[], plan: RoundRobinPlan) {
  const findGreen = greenFinder(plan.firstDate === null ? [] : leagues);
  const seating = seatTeams(
    leagues.map((league) => league.teams.map((team) => ({ ...team, green: findGreen(league, team) }))),
    plan.cycles,
  );
  return leagues.map((league, index) => ({
    league,
    ...againstStored(league, roundRobin<Side>(seating[index] ?? [], plan), plan),
  }));
}

export type PlannedFixtures<Each extends Division = League> = ReturnType<typeof planFixtures<Each>>;

/** The greens that are still booked twice once a plan has been carried out. */
export function plannedClashes(planned: PlannedFixtures<Division>) {
  const findGreen = greenFinder(planned.map(({ league }) => league));
  const bookings = planned.flatMap(({ league, rounds, removed }) => {
    const gone = new Set(removed);
    const added = rounds.flatMap(({ date, games }) =>
      games.map(({ home, away }) => ({
        date,
        venue: null,
        status: 'scheduled' as const,
        homeId: home.id,
        home: home.name,
        away: away.name,
      })),
    );
    const staying = league.fixtures.filter((fixture) => !gone.has(fixture));
    return [...bookingsOf(league, staying, findGreen, false), ...bookingsOf(league, added, findGreen, true)];
  });
  return greenClashes(bookings);
}
