import { brokenRule, conflict, counted, nameKey } from '@bowls/domain/common';
import type { MemberListChoices } from '@bowls/domain/members';
import type { Caller, Context } from '../../context';
import { type MemberRow, membersOf, saveMembers } from '../../database/members/members';
import { giveWay } from '../../giveWay';
import { withWorker } from '../../jobs/withWorker';
import { requireAdmin } from '../../policies/clubs';
import { administer } from '../clubs/clubs';
import { newMember, refreshContacts, refreshMemberList, refuseIfTooManyMembers, revised } from './rows';

interface Upload {
  clubId: string;
  bytes: Buffer;
  choices?: MemberListChoices;
  /** The fingerprint of the preview that the caller has seen. */
  previewed?: string;
}

async function plan({ db }: Context, caller: Caller, { clubId, bytes, choices = {} }: Upload) {
  const { timeZone } = await requireAdmin(db, caller, clubId);
  return withWorker(caller, async (run) => {
    const members = await membersOf(db, clubId);
    await giveWay();
    return { members, ...(await run('planMembers', bytes, { timeZone, members }, choices)) };
  });
}

export const previewMembers = async (context: Context, caller: Caller, upload: Upload) =>
  (await plan(context, caller, upload)).preview;

const byKey = (members: MemberRow[]) => new Map(members.map((member) => [member.nameKey, member]));

/** Saves exactly what was previewed, or nothing. */
export async function importMembers(context: Context, caller: Caller, upload: Upload) {
  const { clubId, choices, previewed } = upload;
  const { members, preview, saved } = await plan(context, caller, upload);
  const hasMovedOn = () =>
    conflict(
      'preview_changed',
      'The member list has changed since this was read. Check it, then save again.',
    );
  if (preview.problems.length > 0 && !choices?.skipProblems)
    throw brokenRule(
      'problems',
      `${counted(preview.problems.length, 'line')} can't be read. Correct the list, or leave them out.`,
    );
  // With nothing left to save, this is a repeat after a lost reply.
  if (previewed !== undefined && previewed !== preview.fingerprint && saved.length > 0) throw hasMovedOn();

  const planned = byKey(members);
  const rows = saved.map((details) => {
    const member = planned.get(nameKey(details.name));
    return member ? revised(member, details) : { ...newMember(clubId, details.name), ...details };
  });
  await giveWay();

  return administer(context, caller, clubId, async (write) => {
    const stored = byKey(await membersOf(write.db, clubId));
    const isAsPlanned = ({ nameKey: key }: MemberRow) =>
      stored.get(key)?.id === planned.get(key)?.id && stored.get(key)?.version === planned.get(key)?.version;
    if (!rows.every(isAsPlanned)) throw hasMovedOn();
    await refuseIfTooManyMembers(write.db, clubId, preview.added.length);
    // Hiding a number raises no version, so a member may have done it since the list was read.
    for (const row of rows) row.isPhoneHidden = stored.get(row.nameKey)?.isPhoneHidden ?? 0;
    await saveMembers(write.db, rows);
    refreshMemberList(write, clubId);
    await refreshContacts(
      write,
      rows.filter((row) => stored.has(row.nameKey) && stored.get(row.nameKey)?.phone !== row.phone),
    );
    return { added: preview.added.length, changed: preview.changed.length };
  });
}
