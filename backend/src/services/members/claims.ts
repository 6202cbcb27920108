import { brokenRule, byName, forbidden, missing, nameKey } from '@bowls/domain/common';
import { playersOf } from '@bowls/domain/knockout';
import { MEMBER_LIMITS, type OwnMembers, mayBeOnePerson } from '@bowls/domain/members';
import { clubTopic } from '@bowls/domain/notices';
import type { Caller, Context } from '../../context';
import { lockClubs } from '../../database/clubs/clubs';
import { feedTokenOf } from '../../database/members/calendarFeeds';
import { type ClaimKey, claimsBy, claimsOn, deleteClaim, insertClaim } from '../../database/members/claims';
import { membersInDraws } from '../../database/members/entries';
import { deleteMemberInvitations } from '../../database/members/invitations';
import { type MemberRow, findMember, membersNamed, saveMembers } from '../../database/members/members';
import { teamsChosenBy, teamsPlayedFor } from '../../database/members/teams';
import { followedTopicsOf } from '../../database/notices/subscriptions';
import type { Db } from '../../database/tables';
import { giveWay } from '../../giveWay';
import { requireAdmin, requireClub } from '../../policies/clubs';
import { clubsOf } from '../clubs/clubs';
import { tell } from '../notices/announce';
import { setSubscribed } from '../notices/subscribe';
import { type Write, transact } from '../transact';
import { feedPath } from './calendar';
import { refreshContacts, refreshMember, requireMember } from './rows';

const MOST_OFFERED = 3;
const MOST_CLUBS_SEARCHED = 20;

/** Runs a change to one member, under its club's lock. */
export const changeMember = <Result>(
  context: Context,
  id: string,
  work: (write: Write, member: MemberRow) => Promise<Result>,
) =>
  transact(context, async (write) => {
    await lockClubs(write.db, [(await requireMember(write.db, id)).clubId]);
    return work(write, await requireMember(write.db, id));
  });

/** A bowler's games and notices come from the clubs that they follow, so a claim follows its club too. */
export async function addClaim(write: Write, member: MemberRow, userId: string, isApproved: boolean) {
  const { db, now } = write;
  const { id: memberId, clubId, name } = member;
  const { claimsByAnAccount, claimsWaiting } = MEMBER_LIMITS;
  const others = (await claimsBy(db, userId)).filter(
    (claim) => claim.clubId === clubId && claim.id !== memberId,
  );
  if (others.length >= claimsByAnAccount)
    throw brokenRule('too_many_claims', `One account can stand for ${claimsByAnAccount} members of a club.`);
  const waiting = (await claimsOn(db, memberId)).filter(
    (claim) => !claim.isApproved && claim.userId !== userId,
  );
  if (!isApproved && waiting.length >= claimsWaiting)
    throw brokenRule(
      'too_many_claims',
      `${claimsWaiting} accounts already say that they are ${name}. Ask your secretary for an invitation.`,
    );

  await insertClaim(db, { memberId, userId, isApproved: isApproved ? 1 : 0, claimedAt: now });
  if (!(await followedTopicsOf(db, userId)).has(clubTopic(clubId)))
    await setSubscribed(write, { userId, kind: 'club', targetId: clubId }, true);
  await refreshMember(write, member);
}

/** An admin's own claim needs nobody else's approval. */
export const claimMember = (context: Context, caller: Caller, id: string) =>
  changeMember(context, id, async (write, member) =>
    addClaim(write, member, caller.id, (await requireClub(write.db, caller, member.clubId)).isAdmin),
  );

/** For the names that an earlier release kept on the device. One that is in no published draw is passed over. */
export const claimByNames = (context: Context, caller: Caller, clubId: string, names: string[]) =>
  transact(context, async (write) => {
    await lockClubs(write.db, [clubId]);
    const { isAdmin } = await requireClub(write.db, caller, clubId);
    const keys = names.flatMap((name) => playersOf(name, 'singles')).map(nameKey);
    const found = (await membersInDraws(write.db, clubId)).filter((member) => keys.includes(member.nameKey));
    for (const { id } of found) await addClaim(write, await requireMember(write.db, id), caller.id, isAdmin);
    return { items: found };
  });

export async function dropClaim(context: Context, caller: Caller, id: string) {
  if (!(await findMember(context.db, id))) return;
  await changeMember(context, id, async (write, member) => {
    await refreshMember(write, member);
    await deleteClaim(write.db, { memberId: id, userId: caller.id });
  });
}

export const approveClaim = (context: Context, caller: Caller, { memberId, userId }: ClaimKey) =>
  changeMember(context, memberId, async (write, member) => {
    await requireAdmin(write.db, caller, member.clubId);
    const claim = (await claimsOn(write.db, memberId)).find((each) => each.userId === userId);
    if (!claim) throw missing('claim');
    if (claim.isApproved) return;
    await insertClaim(write.db, { memberId, userId, isApproved: 1, claimedAt: claim.claimedAt });
    await refreshMember(write, member);
    await tell(write, [userId], {
      clubId: member.clubId,
      authorId: caller.id,
      title: `You are confirmed as ${member.name}`,
      body: 'You can now call your opponents and send in your results.',
      link: '/',
    });
  });

export const removeClaim = (context: Context, caller: Caller, key: ClaimKey) =>
  changeMember(context, key.memberId, async (write, member) => {
    await requireAdmin(write.db, caller, member.clubId);
    await refreshMember(write, member);
    if (!(await deleteClaim(write.db, key))) return;
    // An unused slip would let the same person approve themselves again.
    await deleteMemberInvitations(write.db, member.id);
    await tell(write, [key.userId], {
      clubId: member.clubId,
      authorId: caller.id,
      title: `Your account no longer stands for ${member.name}`,
      body: 'If that is you, ask your secretary for a personal invitation.',
      link: '/',
    });
  });

export const setPhoneHidden = (context: Context, caller: Caller, id: string, isHidden: boolean) =>
  changeMember(context, id, async (write, member) => {
    const claims = await claimsOn(write.db, id);
    if (!claims.some(({ userId, isApproved }) => userId === caller.id && isApproved)) throw forbidden();
    await saveMembers(write.db, [{ ...member, isPhoneHidden: isHidden ? 1 : 0 }]);
    await refreshMember(write, member);
    await refreshContacts(write, [member]);
  });

/** The very name, from the whole list. Failing that, names like it, but only those that a draw has made public. */
async function membersLike(db: Db, clubId: string, name: string) {
  const exact = [...(await membersNamed(db, clubId, [nameKey(name)])).values()];
  if (exact.length > 0) return exact;
  await giveWay();
  const players = await membersInDraws(db, clubId);
  await giveWay();
  return players.filter((member) => mayBeOnePerson(member.name, name)).slice(0, MOST_OFFERED);
}

export async function ownMembersOf(context: Context, caller: Caller): Promise<OwnMembers> {
  const { db } = context;
  const claims = await claimsBy(db, caller.id);
  const { items: clubs } = await clubsOf(context, caller);
  const unclaimed = clubs.filter(({ id }) => !claims.some(({ clubId }) => clubId === id));
  const offers = [];
  for (const { id: clubId, name: clubName } of unclaimed.slice(0, MOST_CLUBS_SEARCHED))
    for (const { id, name } of await membersLike(db, clubId, caller.displayName))
      offers.push({ id, name, clubId, clubName });

  const token = await feedTokenOf(db, caller.id);
  return {
    claims: claims.map(({ id, name, clubId, clubName, isApproved, phone, isPhoneHidden }) => ({
      ...{ id, name, clubId, clubName },
      isApproved: isApproved === 1,
      phone: isApproved ? phone : null,
      isPhoneHidden: isApproved === 1 && isPhoneHidden === 1,
    })),
    offers,
    teams: [
      ...(await teamsChosenBy(db, caller.id)).map((team) => ({ ...team, isChosen: true })),
      ...(await teamsPlayedFor(db, caller.id)).map(({ leagueId, teamId }) => ({
        leagueId,
        teamId,
        isChosen: false,
      })),
    ],
    calendarPath: token ? feedPath(token) : null,
  };
}

/** The names that a follower chooses their own from. */
export async function listPlayers({ db }: Context, caller: Caller, clubId: string) {
  await requireClub(db, caller, clubId);
  const players = await membersInDraws(db, clubId);
  await giveWay();
  return { items: players.sort((a, b) => byName(a.name, b.name)) };
}
