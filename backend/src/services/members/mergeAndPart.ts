import { brokenRule, conflict, counted, nameKey } from '@bowls/domain/common';
import { requireConsent } from '@bowls/domain/items';
import type { MemberMerge, MemberParting } from '@bowls/domain/members';
import type { Caller, Context } from '../../context';
import { claimsOn, deleteClaim, insertClaim } from '../../database/members/claims';
import { entrantsOfUnfinished, entriesOf, moveEntry } from '../../database/members/entries';
import { deleteMemberInvitations } from '../../database/members/invitations';
import { type MemberRow, deleteMember, findMember, saveMembers } from '../../database/members/members';
import { deleteTeamPlace, saveTeamPlace, teamsOf } from '../../database/members/teams';
import type { Db } from '../../database/tables';
import { administer } from '../clubs/clubs';
import type { Write } from '../transact';
import { correctDraws } from './correctDraws';
import { type MemberKey, addMember, inFull, outdateDraws } from './list';
import { newMember, refreshContacts, refreshMember, requireMember, revised } from './rows';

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
  const entries = await entriesOf(db, from.id);
  const unfinished = drawsOf(await entrantsOfUnfinished(db, into.clubId, entries));
  const shared = entries.find(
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
