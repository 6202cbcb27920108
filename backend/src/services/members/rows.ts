import { randomUUID } from 'node:crypto';
import { brokenRule, counted, missing, nameKey } from '@bowls/domain/common';
import { MEMBER_LIMITS } from '@bowls/domain/members';
import { claimsOn } from '../../database/members/claims';
import { accountsMeeting } from '../../database/members/games';
import { type MemberRow, countMembers, findMember } from '../../database/members/members';
import type { Db } from '../../database/tables';
import type { Write } from '../transact';

// Every write to a club's members, claims or teams' members first locks the club's row.

export const newMember = (clubId: string, name: string, id: string = randomUUID()): MemberRow => ({
  id,
  clubId,
  name,
  nameKey: nameKey(name),
  phone: null,
  isPhoneHidden: 0,
  handicap: null,
  version: 1,
});

export function revised(member: MemberRow, changes: Partial<MemberRow>): MemberRow {
  const row = { ...member, ...changes };
  return { ...row, nameKey: nameKey(row.name), version: member.version + 1 };
}

export async function requireMember(db: Db, id: string, clubId?: string) {
  const member = await findMember(db, id);
  if (!member || (clubId && member.clubId !== clubId)) throw missing('member');
  return member;
}

export const roomForMembers = async (db: Db, clubId: string) =>
  MEMBER_LIMITS.inAClub - (await countMembers(db, clubId));

export async function refuseIfTooManyMembers(db: Db, clubId: string, adding: number) {
  if (adding === 0 || adding <= (await roomForMembers(db, clubId))) return;
  const most = counted(MEMBER_LIMITS.inAClub, 'member');
  throw brokenRule('too_many_members', `A club's list can hold ${most}. Remove some first.`);
}

export const refreshMemberList = ({ signal }: Write, clubId: string) =>
  signal({ type: 'list', clubId, list: 'members' });

/** Has the club's list, and the games of whoever has claimed this member, fetched again. */
export async function refreshMember(write: Write, { id, clubId }: MemberRow) {
  refreshMemberList(write, clubId);
  for (const { userId } of await claimsOn(write.db, id)) write.signal({ type: 'account', userId });
}

/** Has every device that may be showing these members' numbers fetch its games again, whatever screen it is on. */
export async function refreshContacts({ db, signal }: Write, members: MemberRow[]) {
  if (members.length === 0) return;
  const ids = members.map(({ id }) => id);
  for (const { userId } of await accountsMeeting(db, ids)) signal({ type: 'account', userId });
}
