import { isAmong, precompiledRows } from '../precompiled';
import type { Db, Tables } from '../tables';

export const insertSession = (db: Db, session: Tables['sessions']) =>
  db.insertInto('sessions').values(session).execute();

const sessionsAmong = precompiledRows((db: Db, tokenHashes: string[]) =>
  db
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'sessions.userId')
    .select(['tokenHash', 'userId', 'displayName', 'lastUsedAt'])
    .where(isAmong(db, 'tokenHash', tokenHashes)),
);

/** By the hash of the token. */
export const findSessions = async (db: Db, tokenHashes: string[]) =>
  new Map((await sessionsAmong(db, tokenHashes)).map((session) => [session.tokenHash, session]));

export const touchSession = (db: Db, tokenHash: string, lastUsedAt: string) =>
  db.updateTable('sessions').set({ lastUsedAt }).where('tokenHash', '=', tokenHash).execute();

export const deleteSession = (db: Db, tokenHash: string) =>
  db.deleteFrom('sessions').where('tokenHash', '=', tokenHash).execute();

export const deleteSessionsOf = (db: Db, userId: string, exceptTokenHash = '') =>
  db.deleteFrom('sessions').where('userId', '=', userId).where('tokenHash', '!=', exceptTokenHash).execute();
