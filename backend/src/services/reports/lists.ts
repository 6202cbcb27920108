import { SIDES, daysBetween, otherSide, todayIn } from '@bowls/domain/common';
import { isPast, stageName } from '@bowls/domain/knockout';
import { type DueTie, type OwnReport, REPORT_LIMITS, type Report, type ToDo } from '@bowls/domain/reports';
import type { Caller, Context } from '../../context';
import { readPlayBy } from '../../database/knockout/competitions';
import { competitionsUnderWay } from '../../database/knockout/summaries';
import { waitingClaims } from '../../database/members/claims';
import { tiesToPlayBy } from '../../database/members/games';
import { teamsPlayedFor } from '../../database/members/teams';
import { readyTiesIn } from '../../database/reports/dueTies';
import { instructorOf, setInstructor } from '../../database/reports/instructions';
import { gamesReportedFor, gamesReportedIn } from '../../database/reports/reports';
import type { Db } from '../../database/tables';
import { giveWay } from '../../giveWay';
import { requireAdmin } from '../../policies/clubs';
import { administer } from '../clubs/clubs';
import { snapshot } from '../transact';
import { type GameKey, answerTo, loadGame, showReport, stillHolds, waitingReports } from './games';

const DAYS_OF_WARNING = 7;

/** Each game is read by itself, so that a long list holds up no other request. */
async function gamesAt(context: Context, keys: GameKey[]) {
  const games = [];
  for (const key of keys) {
    await giveWay();
    games.push(await snapshot(context, (db) => loadGame(db, key, context.now())));
  }
  return games.filter((game) => game !== undefined);
}

async function reportsIn(context: Context, clubId: string): Promise<Report[]> {
  const games = await gamesAt(context, await gamesReportedIn(context.db, clubId));
  return games.flatMap((game) => waitingReports(game).map((report) => showReport(game, report)));
}

/** Ties that are overdue, or due within a week with no date. */
async function dueTiesIn(db: Db, clubId: string, today: string) {
  const due: DueTie[] = [];
  for (const { id: competitionId, name, finalRound, ...competition } of await competitionsUnderWay(
    db,
    clubId,
  )) {
    const deadlines = readPlayBy(competition.playBy);
    const rounds = Object.entries(deadlines).flatMap(([round, playBy]) =>
      daysBetween(today, playBy) <= DAYS_OF_WARNING ? Number(round) : [],
    );
    if (rounds.length === 0) continue;
    for (const { id, round, date, sideA, sideB } of await readyTiesIn(db, competitionId, rounds)) {
      const playBy = deadlines[round] ?? '';
      const isOverdue = isPast(playBy, today);
      const title = `${name}, ${stageName(round, finalRound)}`;
      if (isOverdue || !date)
        due.push({ id, competitionId, title, pairing: `${sideA} v ${sideB}`, playBy, date, isOverdue });
    }
  }
  return due.sort((a, b) => a.playBy.localeCompare(b.playBy));
}

export async function listReports(context: Context, caller: Caller, clubId: string) {
  const { db } = context;
  await requireAdmin(db, caller, clubId);
  return { items: await reportsIn(context, clubId) };
}

export async function toDoOf(context: Context, caller: Caller, clubId: string): Promise<ToDo> {
  const { db } = context;
  const club = await requireAdmin(db, caller, clubId);
  const reports = await reportsIn(context, clubId);
  // A tie whose result, or whose date, is only waiting to be accepted needs no chasing.
  const ties = (await dueTiesIn(db, clubId, todayIn(club, context.now()))).filter(
    ({ id, isOverdue }) =>
      !reports.some(({ gameId, subject }) => gameId === id && (subject === 'result' || !isOverdue)),
  );
  return {
    reports,
    claims: await waitingClaims(db, clubId),
    ties: ties.slice(0, REPORT_LIMITS.tiesListed),
    instructedBy: (await instructorOf(db, clubId))?.displayName ?? null,
  };
}

export const setStandingInstruction = (context: Context, caller: Caller, clubId: string, isGiven: boolean) =>
  administer(context, caller, clubId, async ({ db, signal }) => {
    await setInstructor(db, clubId, isGiven ? caller.id : null);
    signal({ type: 'list', clubId, list: 'to-do' });
  });

/** What is waiting on the games that an account is approved for, and what its own side has had declined. */
export async function listOwnReports(context: Context, caller: Caller) {
  const { db } = context;
  const sides = [
    ...(await tiesToPlayBy(db, caller.id)).map((tie) => ({
      itemId: tie.competitionId,
      sideId: tie.entrantId,
    })),
    ...(await teamsPlayedFor(db, caller.id)).map((team) => ({
      itemId: team.leagueId,
      sideId: team.teamId,
    })),
  ];
  const games = await gamesAt(context, await gamesReportedFor(db, sides));
  const items = games.flatMap((game) => {
    const ours = SIDES.filter((side) => game.approved[side].includes(caller.id));
    return game.reports.flatMap((report): OwnReport | [] => {
      const isOwn = report.userId === caller.id || !ours.includes(otherSide(report.side));
      const isShown = report.status === 'waiting' || (report.status === 'declined' && isOwn);
      if (ours.length === 0 || !isShown || !stillHolds(game, report)) return [];
      return { ...showReport(game, report), isOwn, answer: answerTo(game, report) };
    });
  });
  return { items };
}
