import { addDays } from 'date-fns/addDays';
import { missing } from '@bowls/domain/common';
import { MEMBER_INVITATION_DAYS, type MemberInvitation } from '@bowls/domain/members';
import type { Caller, Context } from '../../context';
import { claimsOn } from '../../database/members/claims';
import {
  findMemberInvitation,
  insertMemberInvitations,
  useUpInvitations,
} from '../../database/members/invitations';
import { namesOfMembers } from '../../database/members/members';
import type { Db } from '../../database/tables';
import { withWorker } from '../../jobs/withWorker';
import { limitGuesses } from '../accounts/guesses';
import { hashOf, newCode } from '../accounts/secrets';
import { administer } from '../clubs/clubs';
import { CODE_LETTERS, unusableInvitation } from '../clubs/invitations';
import { addClaim, changeMember } from './claims';

/** A new code for each member. Only its hash is kept, so it is shown this once. */
export const inviteMembers = (context: Context, caller: Caller, clubId: string, memberIds: string[]) =>
  administer(context, caller, clubId, async ({ db, now }, club) => {
    const expiresAt = addDays(now, MEMBER_INVITATION_DAYS).toISOString();
    const ids = [...new Set(memberIds)];
    const names = await namesOfMembers(db, clubId, ids);
    const invited = ids.map((memberId) => {
      const name = names.get(memberId);
      if (name === undefined) throw missing('member');
      return { memberId, name, ...newCode(CODE_LETTERS) };
    });
    await insertMemberInvitations(
      db,
      invited.map(({ memberId, code }) => ({
        codeHash: hashOf(code),
        memberId,
        invitedBy: caller.id,
        expiresAt,
        acceptedBy: null,
      })),
    );
    const items = invited.map(({ name, readable }): MemberInvitation => ({
      name,
      code: readable,
      expiresAt,
    }));
    return { club, items };
  });

/** A used code still answers the account that used it, as after a lost reply, but not once its approval has gone. */
async function requireInvitation(db: Db, caller: Caller, code: string, now: string) {
  const found = await findMemberInvitation(db, hashOf(code), now);
  if (!found) throw unusableInvitation();
  const { acceptedBy, ...member } = found;
  const isApproved = (await claimsOn(db, member.id)).some(
    (claim) => claim.userId === caller.id && claim.isApproved,
  );
  if (acceptedBy && !(acceptedBy === caller.id && isApproved)) throw unusableInvitation();
  return member;
}

export const lookUpMemberInvitation = (context: Context, caller: Caller, network: string, code: string) =>
  limitGuesses(context, 'wrong invitation codes', { account: caller.id, network }, () =>
    requireInvitation(context.db, caller, code, context.now().toISOString()),
  );

export async function acceptMemberInvitation(
  context: Context,
  caller: Caller,
  network: string,
  code: string,
) {
  const { id } = await lookUpMemberInvitation(context, caller, network, code);
  return changeMember(context, id, async (write, member) => {
    const invited = await requireInvitation(write.db, caller, code, write.now);
    await addClaim(write, member, caller.id, true);
    await useUpInvitations(write.db, id, caller.id);
    return invited;
  });
}

export const printInvitations = (
  context: Context,
  caller: Caller,
  clubId: string,
  memberIds: string[],
  site: string,
) =>
  withWorker(caller, async (run) => {
    const { club, items } = await inviteMembers(context, caller, clubId, memberIds);
    return run('invitationSlips', { club: club.name, site, invitations: items });
  });
