import { counted, groupedBy, sayDate } from '../common';
import type { DueTie, OwnReport, Report, ToDo } from './schemas';

/** Who sent a report and what the other side says, for an admin. */
export const sayReportStanding = ({ standing, from, to }: Report) =>
  ({
    unanswered: `From ${from}. No answer yet from ${to}.`,
    agreed: `From ${from}, and agreed by ${to}.`,
    disputed: `From ${from}. ${to} says otherwise.`,
  })[standing];

/** Where a report stands, for a player in its game. */
export function sayOwnStanding({ status, isOwn, standing, answer, subject, from, to, reason }: OwnReport) {
  if (status === 'declined') return `The secretary declined this.${reason ? ` ${reason}` : ''}`;
  if (standing === 'agreed') return 'Agreed by both sides. Waiting for the secretary.';
  if (isOwn)
    return standing === 'disputed'
      ? `${to} says otherwise, so the secretary will decide.`
      : `Sent. Waiting for ${to} or the secretary.`;
  return answer === 'disputed'
    ? `You disputed this ${subject} from ${from}. Send the right one, and the secretary will decide.`
    : `From ${from}. Is it right?`;
}

export const sayDeadline = ({ playBy, date, isOverdue }: DueTie) =>
  `${isOverdue ? 'Was due by' : 'Play by'} ${sayDate(playBy)}${date ? `, arranged for ${sayDate(date)}` : ''}`;

/** Two sides' versions of one result are one thing to settle. */
export const matterOf = ({ gameId, subject }: Report) => `${gameId} ${subject}`;

function countsOf({ reports, claims, ties }: ToDo) {
  const matters = (isDisputed: boolean) =>
    new Set(reports.filter(({ standing }) => (standing === 'disputed') === isDisputed).map(matterOf)).size;
  const overdue = ties.filter(({ isOverdue }) => isOverdue).length;
  return [
    [matters(true), 'dispute'],
    [matters(false), 'report'],
    [claims.length, 'claim'],
    [overdue, 'overdue tie'],
    [ties.length - overdue, 'tie with no date', 'ties with no date'],
  ] as [number, string, string?][];
}

export const countToDo = (list: ToDo) => countsOf(list).reduce((sum, [count]) => sum + count, 0);

/** "1 dispute, 3 reports, 2 overdue ties" */
export const sayToDo = (list: ToDo) =>
  countsOf(list)
    .flatMap(([count, one, many]) => (count > 0 ? counted(count, one, many) : []))
    .join(', ');

/** The overdue ties as a message for the club's chat group. */
export function overdueAsText(clubName: string, ties: DueTie[]) {
  const rounds = groupedBy(
    ties.filter(({ isOverdue }) => isOverdue),
    ({ title, playBy }) => `${title} (was due by ${sayDate(playBy)})`,
  );
  const lineOf = ({ pairing, date }: DueTie) => (date ? `${pairing} – ${sayDate(date)}` : pairing);
  const blocks = [...rounds].map(([heading, late]) => [heading, ...late.map(lineOf)].join('\n'));
  return [`${clubName}: overdue ties`, ...blocks, 'If you have played, please send in the result.'].join(
    '\n\n',
  );
}
