import { blockedIds } from '../blocks';
import type { Db, Tables } from '../tables';

export type ClaimKey = Pick<Tables['claims'], 'memberId' | 'userId'>;

/** Without those of accounts that the operator has shut out. */
const claims = (db: Db) =>
  db
    .selectFrom('claims')
    .innerJoin('members', 'members.id', 'claims.memberId')
    .innerJoin('users', 'users.id', 'claims.userId')
    .select(['memberId', 'members.name as memberName', 'userId', 'displayName', 'isApproved', 'claimedAt'])
    .where('userId', 'not in', blockedIds(db))
    .orderBy('claimedAt');

export const claimsInClub = (db: Db, clubId: string) => claims(db).where('clubId', '=', clubId).execute();

export const claimsOn = (db: Db, memberId: string) => claims(db).where('memberId', '=', memberId).execute();

/** Oldest first. */
export const waitingClaims = (db: Db, clubId: string) =>
  claims(db).where('clubId', '=', clubId).where('isApproved', '=', 0).execute();

/** The members that an account has claimed, in clubs that have not been deleted. */
export const claimsBy = (db: Db, userId: string) =>
  db
    .selectFrom('claims')
    .innerJoin('members', 'members.id', 'claims.memberId')
    .innerJoin('clubs', 'clubs.id', 'members.clubId')
    .selectAll('members')
    .select(['clubs.name as clubName', 'isApproved'])
    .where('userId', '=', userId)
    .where('clubs.deletedAt', 'is', null)
    .orderBy('claimedAt')
    .execute();

/** An approval is never undone by claiming again. */
export const insertClaim = (db: Db, claim: Tables['claims']) =>
  db
    .insertInto('claims')
    .values(claim)
    .onConflict((clash) =>
      claim.isApproved
        ? clash.columns(['memberId', 'userId']).doUpdateSet({ isApproved: 1 })
        : clash.doNothing(),
    )
    .execute();

export const deleteClaim = (db: Db, key: ClaimKey) =>
  db
    .deleteFrom('claims')
    .where((where) => where.and(key))
    .returning('isApproved')
    .executeTakeFirst();
