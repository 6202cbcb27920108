import { inBatches, insertAll } from '../batches';
import type { Db, Tables } from '../tables';
import { incoming } from '../upserts';

export type MemberRow = Tables['members'];

const allMembers = (db: Db) => db.selectFrom('members').selectAll('members');

export const membersOf = (db: Db, clubId: string) => allMembers(db).where('clubId', '=', clubId).execute();

/** Nothing for a member of a deleted club. */
export const findMember = (db: Db, id: string) =>
  allMembers(db)
    .innerJoin('clubs', 'clubs.id', 'members.clubId')
    .where('members.id', '=', id)
    .where('clubs.deletedAt', 'is', null)
    .executeTakeFirst();

/** A club's members, by those of `keys` that are their names'. */
export async function membersNamed(db: Db, clubId: string, keys: string[]) {
  const found = new Map<string, MemberRow>();
  await inBatches(keys, async (batch) => {
    const rows = await allMembers(db).where('clubId', '=', clubId).where('nameKey', 'in', batch).execute();
    for (const row of rows) found.set(row.nameKey, row);
  });
  return found;
}

/** The names of those of `ids` that are a club's members. */
export async function namesOfMembers(db: Db, clubId: string, ids: string[]) {
  const rows = await allMembers(db).where('id', 'in', ids).execute();
  return new Map(rows.filter((row) => row.clubId === clubId).map(({ id, name }) => [id, name]));
}

export async function countMembers(db: Db, clubId: string) {
  const { count } = await db
    .selectFrom('members')
    .select(({ fn }) => fn.countAll<number>().as('count'))
    .where('clubId', '=', clubId)
    .executeTakeFirstOrThrow();
  return count;
}

const CHANGEABLE = ['name', 'nameKey', 'phone', 'isPhoneHidden', 'handicap', 'version'] as const;

/** A row whose id is another club's is left alone. */
export const saveMembers = (db: Db, rows: MemberRow[]) =>
  insertAll(db, rows, (batch) =>
    db
      .insertInto('members')
      .values(batch)
      .onConflict((clash) =>
        clash
          .column('id')
          .doUpdateSet(incoming(CHANGEABLE))
          .whereRef('members.clubId', '=', 'excluded.clubId'),
      ),
  );

export const deleteMember = (db: Db, id: string) => db.deleteFrom('members').where('id', '=', id).execute();
