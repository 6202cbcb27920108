import { inBatches, insertAll } from '../batches';
import { blockedIds } from '../blocks';
import { onFinal } from '../knockout/conditions';
import { isAmong, precompiledRows } from '../precompiled';
import type { Db, Tables } from '../tables';

export type Entry = Tables['entrantMembers'];

/** Each entrant's members, in the order of its label. */
export const entriesIn = (db: Db, competitionId: string) =>
  db
    .selectFrom('entrantMembers')
    .selectAll()
    .where('competitionId', '=', competitionId)
    .orderBy('entrantId')
    .orderBy('position')
    .execute();

/** Those in deleted competitions too, which may yet be restored. */
export const entriesOf = (db: Db, memberId: string) =>
  db
    .selectFrom('entrantMembers as entries')
    .innerJoin('entrants', (join) =>
      join
        .onRef('entrants.competitionId', '=', 'entries.competitionId')
        .onRef('entrants.id', '=', 'entrantId'),
    )
    .innerJoin('items', 'items.id', 'entries.competitionId')
    .selectAll('entries')
    .select(['items.name as itemName', 'items.deletedAt', 'label'])
    .where('memberId', '=', memberId)
    .orderBy('items.createdAt', 'desc')
    .execute();

export async function replaceEntries(db: Db, competitionId: string, entrantIds: string[], entries: Entry[]) {
  await inBatches(entrantIds, (ids) =>
    db
      .deleteFrom('entrantMembers')
      .where('competitionId', '=', competitionId)
      .where('entrantId', 'in', ids)
      .execute(),
  );
  await insertAll(db, entries, (batch) => db.insertInto('entrantMembers').values(batch));
}

export const moveEntry = (db: Db, { competitionId, entrantId, position }: Entry, memberId: string) =>
  db
    .updateTable('entrantMembers')
    .set({ memberId })
    .where((where) => where.and({ competitionId, entrantId, position }))
    .execute();

const playersIn = (db: Db, competitionId: string) =>
  db.selectFrom('entrantMembers').where('competitionId', '=', competitionId);

export const membersOfEntrants = (db: Db, competitionId: string, entrantIds: string[]) =>
  playersIn(db, competitionId)
    .innerJoin('members', 'members.id', 'memberId')
    .selectAll('members')
    .select('entrantId')
    .where('entrantId', 'in', entrantIds)
    .orderBy('position')
    .execute();

/** The accounts that have claimed a member of each entrant, without those that the operator has shut out. */
export const accountsOfEntrants = precompiledRows((db: Db, competitionId: string, entrantIds: string[]) =>
  playersIn(db, competitionId)
    .innerJoin('claims', 'claims.memberId', 'entrantMembers.memberId')
    .select(['entrantId', 'userId', 'isApproved'])
    .where('userId', 'not in', blockedIds(db))
    .where(isAmong(db, 'entrantId', entrantIds)),
);

/** The entrants of a club's drafts, and those in `entries` whose draw's final is still to be decided. */
export const entrantsOfUnfinished = (db: Db, clubId: string, entries: Entry[]) =>
  db
    .selectFrom('items')
    .innerJoin('competitions', 'competitions.id', 'items.id')
    .innerJoin('entrants', 'entrants.competitionId', 'items.id')
    .leftJoin('ties', onFinal)
    .select(['entrants.competitionId', 'entrants.id', 'label', 'format', 'draft'])
    .where('clubId', '=', clubId)
    .where('deletedAt', 'is', null)
    .where('ties.outcome', 'is', null)
    .where((eb) =>
      eb('draft', '=', 1).or('entrants.id', 'in', ['', ...entries.map(({ entrantId }) => entrantId)]),
    )
    .orderBy('items.id')
    .execute();

/** Members whose names any follower can read, since they are in a published draw. */
export const membersInDraws = (db: Db, clubId: string) =>
  db
    .selectFrom('members')
    .select(['id', 'name', 'nameKey'])
    .where('clubId', '=', clubId)
    .where(({ exists, selectFrom }) =>
      exists(
        selectFrom('entrantMembers')
          .innerJoin('items', 'items.id', 'competitionId')
          .select('memberId')
          .whereRef('memberId', '=', 'members.id')
          .where('items.deletedAt', 'is', null),
      ),
    )
    .execute();
