import { forbidden, missing } from '@bowls/domain/common';
import { ITEM_KINDS, type ItemKind } from '@bowls/domain/items';
import type { Caller } from '../context';
import { type FoundItem, type ItemRow, findItem } from '../database/items/items';
import type { Db } from '../database/tables';
import { type CallersClub, requireClub } from './clubs';

export const missingItem = (kind: ItemKind) => missing(ITEM_KINDS[kind].noun);

/** Anything published is open to every member; a draft does not exist for anyone but its club's admins. */
export async function ifReadable(db: Db, caller: Caller, kind: ItemKind, item: FoundItem | undefined) {
  if (!item || (item.draft && !(await requireClub(db, caller, item.clubId)).isAdmin)) throw missingItem(kind);
  return item;
}

export const requireReadable = async (db: Db, caller: Caller, kind: ItemKind, id: string) =>
  ifReadable(db, caller, kind, await findItem(db, kind, id));

/** Who may make a write. It runs under the item's lock, and refuses or gives the item's club. */
export type WritePolicy = (db: Db, caller: Caller, item: ItemRow) => Promise<CallersClub>;

export const byAdmin: WritePolicy = async (db, caller, item) => {
  const club = await requireClub(db, caller, item.clubId);
  if (club.isAdmin) return club;
  throw item.draft || item.deletedAt ? missingItem(item.kind) : forbidden();
};
