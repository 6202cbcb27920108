import {
  byName,
  conflict,
  counted,
  brokenRule,
  nameKey,
  refuseIfStale,
  required,
} from '@bowls/domain/common';
import { type Consent, isSameRow, requireConsent } from '@bowls/domain/items';
import type { Member, MemberEdit, MemberInFull, MemberMerge, MemberParting } from '@bowls/domain/members';
import type { Caller, Context } from '../../context';
import { claimsInClub, claimsOn, deleteClaim, insertClaim } from '../../database/members/claims';
import { type Entry, entrantsOfUnfinished, entriesOf, moveEntry } from '../../database/members/entries';
import { deleteMemberInvitations } from '../../database/members/invitations';
import {
  type MemberRow,
  deleteMember,
  findMember,
  membersNamed,
  membersOf,
  saveMembers,
} from '../../database/members/members';
import { deleteTeamPlace, saveTeamPlace, teamsOf } from '../../database/members/teams';
import type { Db } from '../../database/tables';
import { requireAdmin } from '../../policies/clubs';
import { administer } from '../clubs/clubs';
import { outdateItems } from '../items/outdate';
import { type Write, snapshot } from '../transact';
import { correctDraws } from './correctDraws';
import {
  newMember,
  refreshContacts,
  refreshMember,
  refuseIfTooManyMembers,
  requireMember,
  revised,
} from './rows';

export interface MemberKey {
  /** The club's. */
  id: string;
  memberId: string;
}

type Claims = Awaited<ReturnType<typeof claimsOn>>;

const shown = ({ nameKey, ...row }: MemberRow, claims: Claims = []): Member => ({
  ...row,
  isPhoneHidden: row.isPhoneHidden === 1,
  accounts: claims.map(({ userId, displayName, isApproved }) => ({
    userId,
    displayName,
    isApproved: isApproved === 1,
  })),
});

export const listMembers = (context: Context, caller: Caller, clubId: string) =>
  snapshot(context, async (db) => {
    await requireAdmin(db, caller, clubId);
    const claims = new Map<string, Claims>();
    for (const claim of await claimsInClub(db, clubId))
      claims.set(claim.memberId, [...(claims.get(claim.memberId) ?? []), claim]);
    const members = (await membersOf(db, clubId)).sort((a, b) => byName(a.name, b.name));
    return { items: members.map((member) => shown(member, claims.get(member.id))) };
  });

async function inFull(db: Db, member: MemberRow): Promise<MemberInFull> {
  const entries = (await entriesOf(db, member.id)).filter(({ deletedAt }) => !deletedAt);
  const teams = (await teamsOf(db, member.id)).filter(({ deletedAt }) => !deletedAt);
  return {
    ...shown(member, await claimsOn(db, member.id)),
    places: [
      ...entries.map(({ competitionId: itemId, entrantId: sideId, itemName, label: sideName }) => ({
        kind: 'competition' as const,
        itemId,
        sideId,
        itemName,
        sideName,
      })),
      ...teams.map(({ leagueId: itemId, teamId: sideId, itemName, teamName: sideName }) => ({
        kind: 'league' as const,
        itemId,
        sideId,
        itemName,
        sideName,
      })),
    ],
  };
}

export const readMember = (context: Context, caller: Caller, { id, memberId }: MemberKey) =>
  snapshot(context, async (db) => {
    await requireAdmin(db, caller, id);
    return inFull(db, await requireMember(db, memberId, id));
  });

/** Draws find members by name, so two people who share one must be told apart in it. */
async function refuseNamesake(db: Db, { id, clubId, nameKey: key }: MemberRow) {
  const other = (await membersNamed(db, clubId, [key])).get(key);
  if (!other || other.id === id) return;
  const advice = 'Merge the two if they are one person, or add something that tells them apart.';
  throw brokenRule('name_taken', `${other.name} is on the list already. ${advice}`, 'name');
}

async function addMember(db: Db, member: MemberRow) {
  await refuseNamesake(db, member);
  await refuseIfTooManyMembers(db, member.clubId, 1);
  await saveMembers(db, [member]);
  return requireMember(db, member.id, member.clubId);
}

export const saveMember = (
  context: Context,
  caller: Caller,
  { id: clubId, memberId }: MemberKey,
  { version, ...edit }: MemberEdit,
) =>
  administer(context, caller, clubId, async (write) => {
    const { db } = write;
    if (!version && !(await findMember(db, memberId))) {
      const member = newMember(clubId, required(edit.name, 'name', 'Enter a name'), memberId);
      await refreshMember(write, member);
      return inFull(db, await addMember(db, { ...member, ...edit }));
    }
    const before = await requireMember(db, memberId, clubId);
    if (isSameRow(edit, before)) return inFull(db, before);
    refuseIfStale(version, before.version);
    const member = revised(before, edit);
    await refuseNamesake(db, member);
    await saveMembers(db, [member]);
    await refreshMember(write, member);
    if (member.phone !== before.phone) await refreshContacts(write, [member]);
    if (member.name !== before.name) {
      const entries = await entriesOf(db, memberId);
      await correctDraws(write, caller, { clubId, entries, from: before.name, to: member.name });
    }
    return inFull(db, member);
  });

/** A draw's answer holds its members' ids, so it is out of date when they change. */
async function outdateDraws(write: Write, entries: Entry[]) {
  if (entries.length > 0)
    await outdateItems(write, { ids: entries.map(({ competitionId }) => competitionId) });
}

export const removeMember = (
  context: Context,
  caller: Caller,
  { id, memberId }: MemberKey,
  answer: Consent,
) =>
  administer(context, caller, id, async (write) => {
    const member = await findMember(write.db, memberId);
    if (member?.clubId !== id) return;
    const { name, phone, handicap, accounts, places } = await inFull(write.db, member);
    requireConsent(answer, {
      title: `Remove ${name}?`,
      message: "Their name stays in the draws that they are in. This can't be undone.",
      lines: [
        `${name} comes off the list`,
        phone !== null && 'Their phone number is erased',
        handicap !== null && `Their handicap of ${handicap} is erased`,
        ...accounts.map(({ displayName }) => `The account ${displayName} stops seeing their games`),
        ...places.map(
          ({ kind, sideName, itemName }) => kind === 'league' && `They leave ${sideName} in ${itemName}`,
        ),
      ].filter((line) => line !== false),
      action: 'Remove',
    });
    await refreshMember(write, member);
    await refreshContacts(write, [member]);
    await outdateDraws(write, await entriesOf(write.db, memberId));
    await deleteMember(write.db, memberId);
  });

/** Gives some or all of what is one member's to another. */
async function handOver(
  write: Write,
  from: MemberRow,
  to: MemberRow,
  takes: { place(itemId: string, sideId: string): boolean; account(userId: string): boolean },
) {
  const { db } = write;
  await refreshMember(write, from);
  await refreshMember(write, to);
  await refreshContacts(write, [from, to]);
  const entries = (await entriesOf(db, from.id)).filter((entry) =>
    takes.place(entry.competitionId, entry.entrantId),
  );
  for (const entry of entries) await moveEntry(db, entry, to.id);
  await outdateDraws(write, entries);

  const captaincies = (await teamsOf(db, to.id)).filter(({ isCaptain }) => isCaptain);
  for (const team of await teamsOf(db, from.id)) {
    if (!takes.place(team.leagueId, team.teamId)) continue;
    await deleteTeamPlace(db, team);
    if (!captaincies.some(({ leagueId, teamId }) => leagueId === team.leagueId && teamId === team.teamId))
      await saveTeamPlace(db, { ...team, memberId: to.id });
  }
  for (const { userId, isApproved, claimedAt } of await claimsOn(db, from.id)) {
    if (!takes.account(userId)) continue;
    await deleteClaim(db, { memberId: from.id, userId });
    await insertClaim(db, { memberId: to.id, userId, isApproved, claimedAt });
  }
  return entries;
}

/** In pairs, triples and fours the labels would still differ, so the draw's own rules would not object. */
async function refuseIfInOneDraw(db: Db, from: MemberRow, into: MemberRow) {
  const drawsOf = (rows: { competitionId: string }[]) =>
    new Set(rows.map(({ competitionId }) => competitionId));
  const theirs = drawsOf(await entriesOf(db, into.id));
  const unfinished = drawsOf(await entrantsOfUnfinished(db, into.clubId));
  const shared = (await entriesOf(db, from.id)).find(
    ({ competitionId }) => theirs.has(competitionId) && unfinished.has(competitionId),
  );
  if (shared) throw conflict('clash_in_draw', `In ${shared.itemName}: “${into.name}” is already entered.`);
}

export const mergeMember = (
  context: Context,
  caller: Caller,
  { id: clubId, memberId }: MemberKey,
  { intoId, ...answer }: MemberMerge,
) =>
  administer(context, caller, clubId, async (write) => {
    const { db } = write;
    if (memberId === intoId) throw brokenRule('invalid', 'Choose someone else', 'intoId');
    const into = await requireMember(db, intoId, clubId);
    const from = await findMember(db, memberId);
    // The first try worked, and its reply was lost.
    if (from?.clubId !== clubId) return inFull(db, into);

    await refuseIfInOneDraw(db, from, into);
    const { places, accounts } = await inFull(db, from);
    const isLost = (name: 'phone' | 'handicap') =>
      from[name] !== null && into[name] !== null && from[name] !== into[name];
    requireConsent(answer, {
      title: `Merge ${from.name} into ${into.name}?`,
      message: `Unfinished draws will show ${into.name}.`,
      lines: [
        `${from.name} comes off the list`,
        places.length > 0 && `${into.name} takes their ${counted(places.length, 'place')} in draws and teams`,
        ...accounts.map(({ displayName }) => `The account ${displayName} becomes ${into.name}`),
        isLost('phone') && `The number ${from.phone} is erased, and ${into.phone} is kept`,
        isLost('handicap') && `The handicap ${from.handicap} is erased, and ${into.handicap} is kept`,
      ].filter((line) => line !== false),
      action: 'Merge',
    });

    const merged = revised(into, {
      phone: into.phone ?? from.phone,
      handicap: into.handicap ?? from.handicap,
      isPhoneHidden: into.isPhoneHidden || from.isPhoneHidden,
    });
    await saveMembers(db, [merged]);
    const entries = await handOver(write, from, merged, { place: () => true, account: () => true });
    await deleteMember(db, from.id);
    await correctDraws(write, caller, { clubId, entries, from: from.name, to: into.name });
    return inFull(db, merged);
  });

/** Makes a second member of one who has turned out to be two people. The first keeps the number and the handicap. */
export const partMember = (
  context: Context,
  caller: Caller,
  { id: clubId, memberId }: MemberKey,
  { id, name, places, userIds }: MemberParting,
) =>
  administer(context, caller, clubId, async (write) => {
    const { db } = write;
    const first = await requireMember(db, memberId, clubId);
    const made = await findMember(db, id);
    if (made && (made.clubId !== clubId || made.nameKey !== nameKey(name) || id === memberId))
      throw conflict('id_taken', 'They have been parted already.');
    const second = made ?? (await addMember(db, newMember(clubId, name, id)));
    const entries = await handOver(write, first, second, {
      place: (itemId, sideId) => places.some((place) => place.itemId === itemId && place.sideId === sideId),
      account: (userId) => userIds.includes(userId),
    });
    // Nobody can tell which of the two was handed an invitation.
    await deleteMemberInvitations(db, first.id);
    await correctDraws(write, caller, { clubId, entries, to: name });
    return inFull(db, second);
  });
