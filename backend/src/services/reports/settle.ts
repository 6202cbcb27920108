import { Refusal, conflict, missing } from '@bowls/domain/common';
import {
  type AcceptedReports,
  type Acceptance,
  type AgreedReports,
  type Declining,
  type ReportReceipt,
  fixtureProposal,
  propose,
  tieProposal,
} from '@bowls/domain/reports';
import type { Caller, Context } from '../../context';
import { instructorOf } from '../../database/reports/instructions';
import { type ReportRow, findReport, updateReports } from '../../database/reports/reports';
import { giveWay } from '../../giveWay';
import { requireAdmin } from '../../policies/clubs';
import { type WritePolicy, byAdmin } from '../../policies/items';
import { saveTie } from '../knockout/ties';
import { saveFixtures } from '../league/fixtures';
import type { Preface } from '../members/personalNews';
import { tell } from '../notices/announce';
import { transact } from '../transact';
import {
  type Game,
  answerTo,
  loadGame,
  lockReport,
  noticeAbout,
  refreshReports,
  refuseUnlessWaiting,
  requireGame,
  requireReport,
  standingOf,
  tellPlayers,
  wordsOf,
} from './games';

// What admins do with reports.

function fateOf(game: Game, report: ReportRow, isCorrected: boolean): Preface {
  const standing = standingOf(game, report);
  const { approved } = game;
  const userIds = standing === 'unanswered' ? approved[report.side] : [...approved.A, ...approved.B];
  if (standing === 'disputed') return { userIds, text: 'The secretary has settled the dispute.' };
  return { userIds, text: `Your report was ${isCorrected ? 'corrected' : 'accepted'}.` };
}

/** What must also be so, under the lock, for a report that no admin is looking at singly. */
type Condition = (game: Game, report: ReportRow) => void;

const ifAgreed: Condition = (game, report) => {
  if (standingOf(game, report) !== 'agreed') throw conflict('not_agreed', 'The two sides no longer agree.');
  const [doubt] = wordsOf(game, report).doubts;
  if (doubt) throw conflict('in_doubt', `This one needs a look first. ${doubt}`);
};

/** Saves a report as the admin's own edit. The report is checked and settled under that save's lock. */
async function save(
  context: Context,
  admin: Caller,
  seen: ReportRow,
  acceptance: Acceptance,
  condition?: Condition,
) {
  const { correction: edit = seen.edit, agreed, version } = acceptance;
  const before = await loadGame(context.db, seen, context.now());
  if (!before) throw conflict('game_gone', 'The game that this report is about has been removed.');
  refuseUnlessWaiting(before, seen, version);
  const { summary } = propose(before.rules, edit, before.today);
  const preface = fateOf(before, seen, summary !== wordsOf(before, seen).summary);

  const policy: WritePolicy = async (db, caller, item) => {
    const club = await byAdmin(db, caller, item);
    const [game, report] = [await requireGame(db, seen, context.now()), await requireReport(db, seen.id)];
    refuseUnlessWaiting(game, report, seen.version);
    condition?.(game, report);
    const rivals = game.reports.filter(
      ({ status, subject }) => status === 'waiting' && subject === seen.subject,
    );
    await updateReports(db, rivals, { status: 'closed' });
    await updateReports(db, [report], { status: 'accepted' });
    return club;
  };

  if (seen.kind === 'tie')
    await saveTie(context, admin, seen.gameId, tieProposal.parse(edit), policy, preface);
  else {
    const fixtures = [{ ...fixtureProposal.parse(edit), id: seen.gameId }];
    await saveFixtures(context, admin, seen.itemId, { fixtures, agreed }, policy, preface);
  }
  await transact(context, async (write) => refreshReports(write, before));
  return { game: before, summary };
}

/** Accepting twice accepts once. */
export async function acceptReport(
  context: Context,
  caller: Caller,
  id: string,
  acceptance: Acceptance,
  condition?: Condition,
): Promise<ReportReceipt> {
  const report = await requireReport(context.db, id);
  await requireAdmin(context.db, caller, report.clubId);
  await save(context, caller, report, acceptance, condition).catch(async (error) => {
    const isRepeat = error instanceof Refusal && error.code === 'settled' && !acceptance.correction;
    if (!isRepeat || (await findReport(context.db, id))?.status !== 'accepted') throw error;
  });
  return { id, status: 'accepted' };
}

/** Each is a save of its own, so one that can't be accepted holds up no other. */
export async function acceptAgreed(
  context: Context,
  caller: Caller,
  clubId: string,
  { reports }: AgreedReports,
) {
  await requireAdmin(context.db, caller, clubId);
  const left: AcceptedReports['left'] = [];
  for (const { id, version } of reports) {
    try {
      if ((await requireReport(context.db, id)).clubId !== clubId) throw missing('report');
      await acceptReport(context, caller, id, { version, agreed: '' }, ifAgreed);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      left.push({ id, message: error.message });
    }
    await giveWay();
  }
  return { accepted: reports.length - left.length, left };
}

/**
 * Saves an agreed report in the name of the admin who gave the instruction. Whatever that admin would have been
 * asked about, such as a green that is booked twice, is left in the To do.
 */
export async function acceptOnInstruction(context: Context, player: Caller, id: string) {
  const report = await requireReport(context.db, id);
  const admin = await instructorOf(context.db, report.clubId);
  if (!admin) return false;
  try {
    const { game, summary } = await save(
      context,
      { ...admin, tokenHash: '' },
      report,
      { agreed: '' },
      ifAgreed,
    );
    // The author of a save gets no notice of it, and this author has not seen it.
    const body = `Accepted on your standing instruction: ${summary}`;
    await transact(context, (write) =>
      tell(write, [admin.id], { ...noticeAbout(game), authorId: player.id, body }),
    );
    return true;
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    return false;
  }
}

export const declineReport = (context: Context, caller: Caller, id: string, { reason, version }: Declining) =>
  transact(context, async (write): Promise<ReportReceipt> => {
    const { game, report } = await lockReport(write, id);
    await requireAdmin(write.db, caller, report.clubId);
    if (report.status !== 'declined') {
      refuseUnlessWaiting(game, report, version);
      await updateReports(write.db, [report], { status: 'declined', reason: reason || null });
      refreshReports(write, game);
      const { approved } = game;
      const userIds =
        answerTo(game, report) === 'agreed' ? [...approved.A, ...approved.B] : approved[report.side];
      const news = `Your report was declined: ${wordsOf(game, report).summary}. ${reason ?? ''}`;
      await tellPlayers(write, game, caller.id, userIds, news.trim());
    }
    return { id, status: 'declined' };
  });
