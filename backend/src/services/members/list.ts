import { brokenRule, byName, groupedBy, refuseIfStale, required } from '@bowls/domain/common';
import { type Consent, isSameRow, requireConsent } from '@bowls/domain/items';
import type { Member, MemberEdit, MemberInFull } from '@bowls/domain/members';
import type { Caller, Context } from '../../context';
import { claimsInClub, claimsOn } from '../../database/members/claims';
import { type Entry, entriesOf } from '../../database/members/entries';
import {
  type MemberRow,
  deleteMember,
  findMember,
  membersNamed,
  membersOf,
  saveMembers,
} from '../../database/members/members';
import { teamsOf } from '../../database/members/teams';
import type { Db } from '../../database/tables';
import { giveWay } from '../../giveWay';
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
  accounts: claims.map(({ userId, displayName, isApproved }) => ({
    userId,
    displayName,
    isApproved: isApproved === 1,
  })),
  ...row,
  isPhoneHidden: row.isPhoneHidden === 1,
});

export async function listMembers(context: Context, caller: Caller, clubId: string) {
  const { members, claims } = await snapshot(context, async (db) => {
    await requireAdmin(db, caller, clubId);
    return {
      members: await membersOf(db, clubId),
      claims: groupedBy(await claimsInClub(db, clubId), ({ memberId }) => memberId),
    };
  });
  await giveWay();
  members.sort((a, b) => byName(a.name, b.name));
  const items = members.map((member) => shown(member, claims.get(member.id)));
  await giveWay();
  return { items };
}

export async function inFull(db: Db, member: MemberRow): Promise<MemberInFull> {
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

export async function addMember(db: Db, member: MemberRow) {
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
export async function outdateDraws(write: Write, entries: Entry[]) {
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
