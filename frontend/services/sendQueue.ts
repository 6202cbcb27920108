import pLimit from 'p-limit';
import { create } from 'zustand';
import type { SentCard } from '@bowls/domain/scorecards';
import { archiveCard } from '@/store/archive';
import { changeCard, discardCard, loadOwnCards, readOwnCard } from '@/store/ownCards';
import { useSession } from '@/store/session';
import { toast } from '@/store/toasts';
import {
  type UnsentReport,
  discardReport,
  isStillKept,
  loadUnsentReports,
  markReportRefused,
} from '@/store/unsentReports';
import { isFinalRefusal, messageOf, refusedAs } from './failure';
import { sendReport } from './reports';
import { sendCard } from './scorecards/cards';

interface Attempt {
  busy?: boolean;
  /** Why it is still waiting. */
  problem?: string;
  /** The club has it under this key, but the archive had no room. */
  keyWithoutCopy?: string;
  sent?: SentCard;
  /** The server has answered a report, one way or the other. */
  isAnswered?: boolean;
}

/** The latest attempt to send each card or report since the app opened, by its id. */
export const useAttempts = create<Record<string, Attempt | undefined>>(() => ({}));

/** Hears each attempt as it begins and ends. Returns a function that stops listening. */
export const onAttempt = (listener: (attempt: Attempt) => void) =>
  useAttempts.subscribe((attempts, before) => {
    for (const [id, latest] of Object.entries(attempts))
      if (latest && latest !== before[id]) listener(latest);
  });

const note = (id: string, attempt: Attempt) => useAttempts.setState({ [id]: attempt });
const isSignedIn = (userId: string) => useSession.getState().session?.userId === userId;

const oneAtATime = pLimit(1);

/** Tries each of an account's queued reports, and then its cards, oldest first. It is safe to call at any time. */
export async function sendQueued(userId: string) {
  try {
    const queued = (await loadOwnCards(userId)).filter(({ status }) => status === 'queued');
    const reports = (await loadUnsentReports(userId)).filter(({ refusal }) => !refusal);
    await Promise.all([
      ...reports.map((report) => oneAtATime(() => attemptReport(userId, report))),
      ...queued.reverse().map(({ id }) => oneAtATime(() => attemptCard(userId, id))),
    ]);
  } catch {
    toast.error(
      'The cards and results on this device could not be read or saved. Close the app and open it again.',
    );
  }
}

/** A card leaves the queue only once it is in the archive. The server knows a repeat by its id. */
async function attemptCard(userId: string, id: string) {
  const kept = await readOwnCard(userId, id);
  // Nothing is awaited between this check and the request, which takes the token of whoever is signed in.
  if (kept?.card.status !== 'queued' || !isSignedIn(userId)) return;
  const { card, signatures } = kept;
  note(id, { busy: true });
  try {
    const sent = await sendCard({ ...card, ...signatures, status: 'finished' });
    const isArchived = await archiveCard(userId, { ...sent, ...signatures });
    if (!isArchived) return note(id, { keyWithoutCopy: sent.key });
    note(id, { sent });
    await discardCard(userId, id);
    if (isSignedIn(userId)) toast.good(`Card sent. Its key is ${sent.key}.`);
  } catch (error) {
    const problem = messageOf(error);
    note(id, { problem });
    if (!isFinalRefusal(error)) return;
    await changeCard(userId, id, ['queued'], () => ({ status: 'refused', refusal: problem }));
    if (isSignedIn(userId)) toast.error(problem, { title: `${card.sideA} v ${card.sideB} was not sent` });
  }
}

/** The server knows a repeat by its id. */
async function attemptReport(userId: string, report: UnsentReport) {
  if (!(await isStillKept(userId, report)) || !isSignedIn(userId)) return;
  const { id, body, summary } = report;
  note(id, { busy: true });
  try {
    const { status } = await sendReport(id, body);
    await discardReport(userId, report);
    note(id, { isAnswered: true });
    if (isSignedIn(userId)) toast.good(`${status === 'accepted' ? 'Accepted' : 'Sent'}: ${summary}`);
  } catch (error) {
    const problem = messageOf(error);
    note(id, { problem, isAnswered: isFinalRefusal(error) });
    if (!isFinalRefusal(error)) return;
    // A game that has been decided or deleted has no card left on which to show its report.
    const isOver = refusedAs(error, 'decided') || refusedAs(error, 'not_found');
    await (isOver ? discardReport(userId, report) : markReportRefused(userId, report, problem));
    if (isSignedIn(userId)) toast.error(problem, { title: `Not sent: ${summary}` });
  }
}
