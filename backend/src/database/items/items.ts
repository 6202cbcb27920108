import type { ItemKind } from '@bowls/domain/items';
import { isAmong, precompiled, precompiledRows } from '../precompiled';
import type { Db, Tables } from '../tables';

export type ItemRow = Tables['items'];

export const insertItemIfNew = (db: Db, item: ItemRow) =>
  db
    .insertInto('items')
    .values(item)
    .onConflict((clash) => clash.doNothing())
    .execute();

/** Takes the item's write lock on both databases, since SQLite has no FOR UPDATE. */
export const raiseRevision = precompiled((db: Db, kind: ItemKind, id: string, updatedAt: string) =>
  db
    .updateTable('items')
    .set((row) => ({ revision: row('revision', '+', 1), updatedAt }))
    .where('id', '=', id)
    .where('kind', '=', kind)
    .returningAll(),
);

export const updateItem = (
  db: Db,
  id: string,
  fields: Partial<Pick<ItemRow, 'name' | 'draft' | 'version' | 'deletedAt'>>,
) => db.updateTable('items').set(fields).where('id', '=', id).execute();

/** Items that have not been deleted, with the columns of an `ItemHead`. */
export const itemHeads = (db: Db, kind: ItemKind) =>
  db
    .selectFrom('items')
    .innerJoin('clubs', 'clubs.id', 'items.clubId')
    .select([
      'items.id',
      'items.clubId',
      'items.name',
      'clubs.timeZone',
      'items.revision',
      'items.version',
      'items.createdBy',
      'items.updatedAt',
    ])
    .where('items.kind', '=', kind)
    .where('items.deletedAt', 'is', null)
    .where('clubs.deletedAt', 'is', null);

export const findItems = precompiledRows((db: Db, kind: ItemKind, ids: string[]) =>
  itemHeads(db, kind)
    .select('items.draft')
    .where(isAmong(db, 'items.id', ids)),
);

export type FoundItem = Awaited<ReturnType<typeof findItems>>[number];

export const findItem = async (db: Db, kind: ItemKind, id: string) => (await findItems(db, kind, [id]))[0];

export const revisionsOf = precompiledRows((db: Db, ids: string[]) =>
  db
    .selectFrom('items')
    .select(['id', 'revision'])
    .where(isAmong(db, 'id', ids)),
);

export const deletedItemsOf = (db: Db, clubId: string) =>
  db
    .selectFrom('items')
    .select(['id', 'kind', 'name', 'deletedAt'])
    .where('clubId', '=', clubId)
    .where('deletedAt', 'is not', null)
    .$narrowType<{ deletedAt: string }>()
    .orderBy('deletedAt', 'desc')
    .execute();
