import { daysBetween, sayArrangement, sayDate, todayIn } from '../common';
import type { Game } from '../reminders';
import type { OwnGame } from './schemas';

/** The day on which it is to be played, or else the last on which it may be. */
const dueDate = ({ date, playBy, isPostponed }: OwnGame) => (isPostponed ? null : (date ?? playBy));

const dueKey = (game: OwnGame) => `${dueDate(game) ?? '9999'} ${game.time ?? ''} ${game.title} ${game.id}`;

export const soonestFirst = (games: OwnGame[]) => [...games].sort((a, b) => (dueKey(a) < dueKey(b) ? -1 : 1));

/** "Sat 8 May, 2pm, Rink 3", "Play by Sat 4 Jul" */
export function sayDue(game: OwnGame) {
  if (game.isPostponed) return 'Postponed';
  if (game.date) return sayArrangement(game) ?? '';
  return game.playBy ? `Play by ${sayDate(game.playBy)}` : 'Date to be agreed';
}

/** A bowler's game as a reminder or a calendar has it, or null while it has neither a date nor a deadline. */
export function datedGame(game: OwnGame): Game | null {
  const { id, itemId, ownName, opponent, time, timeZone, link } = game;
  const date = dueDate(game);
  if (!date) return null;
  return {
    type: game.kind === 'tie' ? 'tie' : 'leagueFixture',
    id,
    itemId,
    title: game.side === 'A' ? `${ownName} v ${opponent}` : `${opponent} v ${ownName}`,
    detail: [game.title, game.venue].filter(Boolean).join(', '),
    date,
    time,
    timeZone,
    link,
    isDeadline: game.date === null,
  };
}

/** A fixture with no result is recent for this many days after its date. */
export const RECENT_DAYS = 14;

/** Every tie, and of each team's fixtures the recent ones and the next. A whole season would fill Home. */
export function pressingGames(games: OwnGame[], now: Date) {
  const teams = new Set<string>();
  return games.filter((game) => {
    const date = dueDate(game);
    if (game.kind === 'tie') return true;
    const age = date ? daysBetween(date, todayIn(game, now)) : 0;
    if (age > 0) return age <= RECENT_DAYS || game.date === null;
    const team = `${game.itemId} ${game.ownName}`;
    return !teams.has(team) && teams.add(team);
  });
}
