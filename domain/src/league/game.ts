import type { Game, GameStatus } from '../reminders';
import { fixturePath } from './news';
import { isStillToPlay } from './results';
import type { Fixture, League } from './schemas';
import { leagueTitle, sayPairing } from './words';

/** A fixture as something to be reminded of, or null if it is not going ahead on its date. */
export function gameOfFixture(
  league: Pick<League, 'name' | 'group' | 'timeZone' | 'playBy'>,
  fixture: Fixture,
): Game | null {
  const date = fixture.date ?? league.playBy;
  if (fixture.status !== 'scheduled' || !date) return null;
  return {
    type: 'leagueFixture',
    id: fixture.id,
    itemId: fixture.leagueId,
    title: sayPairing(fixture),
    detail: [leagueTitle(league), fixture.venue].filter(Boolean).join(', '),
    date,
    time: fixture.time,
    timeZone: league.timeZone,
    link: fixturePath(fixture),
    ...(!fixture.date && { isDeadline: true }),
  };
}

export function leagueGame(
  league: Pick<League, 'name' | 'group' | 'timeZone' | 'playBy' | 'fixtures'>,
  fixtureId: string,
): GameStatus {
  const fixture = league.fixtures.find(({ id }) => id === fixtureId);
  if (!fixture || fixture.status === 'void') return 'gone';
  return gameOfFixture(league, fixture) ?? (isStillToPlay(fixture) ? 'awaitingDate' : 'decided');
}
