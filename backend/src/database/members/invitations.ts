import { sql } from 'kysely';
import { inBatches, insertAll } from '../batches';
import { blockedIds } from '../blocks';
import type { Db, Tables } from '../tables';

const MOST_OPEN = 3;

/** A link that was shared still works after slips are printed, but only a member's latest few are kept. */
export async function insertMemberInvitations(db: Db, invitations: Tables['memberInvitations'][]) {
  const memberIds = invitations.map(({ memberId }) => memberId);
  const latest = db
    .selectFrom('memberInvitations as own')
    .select('own.codeHash')
    .where('own.memberId', '=', sql.ref<string>('memberInvitations.memberId'))
    .orderBy('own.expiresAt', 'desc')
    .orderBy('own.codeHash')
    .limit(MOST_OPEN - 1);
  await inBatches(memberIds, (ids) =>
    db
      .deleteFrom('memberInvitations')
      .where('memberId', 'in', ids)
      .where('codeHash', 'not in', latest)
      .execute(),
  );
  await insertAll(db, invitations, (batch) => db.insertInto('memberInvitations').values(batch));
}

/** An invitation holds only while whoever made it is an admin of the club. */
export const findMemberInvitation = (db: Db, codeHash: string, now: string) =>
  db
    .selectFrom('memberInvitations')
    .innerJoin('members', 'members.id', 'memberId')
    .innerJoin('clubs', 'clubs.id', 'members.clubId')
    .innerJoin('clubAdmins', (join) =>
      join.onRef('clubAdmins.clubId', '=', 'clubs.id').onRef('clubAdmins.userId', '=', 'invitedBy'),
    )
    .select(['members.id', 'members.name', 'members.clubId', 'clubs.name as clubName', 'acceptedBy'])
    .where('codeHash', '=', codeHash)
    .where('expiresAt', '>', now)
    .where('clubs.deletedAt', 'is', null)
    .where('invitedBy', 'not in', blockedIds(db))
    .executeTakeFirst();

/** Using one ends the member's others, so that a slip left on the clubhouse table is of no use. */
export const useUpInvitations = (db: Db, memberId: string, acceptedBy: string) =>
  db
    .updateTable('memberInvitations')
    .set({ acceptedBy })
    .where('memberId', '=', memberId)
    .where('acceptedBy', 'is', null)
    .execute();

export const deleteMemberInvitations = (db: Db, memberId: string) =>
  db.deleteFrom('memberInvitations').where('memberId', '=', memberId).execute();
