import { LIMITS, brokenRule, counted } from '@bowls/domain/common';
import { ITEM_KINDS, type ItemKind } from '@bowls/domain/items';
import { lockUser } from '../database/accounts/users';
import { lockClubs } from '../database/clubs/clubs';
import { countOtherFollows, countOtherItems } from '../database/counts';
import type { Db } from '../database/tables';

// Each check takes a lock before it counts, so that requests made together cannot all have the last place.

/** Call it in the transaction that creates the item, before its row is inserted. */
export async function refuseIfTooManyItems(db: Db, clubId: string, kind: ItemKind, itemId: string) {
  await lockClubs(db, [clubId]);
  if ((await countOtherItems(db, clubId, kind, itemId)) < LIMITS.itemsOfAKind) return;
  const most = counted(LIMITS.itemsOfAKind, ITEM_KINDS[kind].noun);
  throw brokenRule(
    'too_many_items',
    `A club can hold ${most}, deleted ones included. Delete some, and ask whoever runs this site to purge them.`,
  );
}

/** Call it in the transaction in which a member comes to follow a club. */
export async function refuseIfTooManyFollows(db: Db, userId: string, clubId: string) {
  await lockUser(db, userId);
  if ((await countOtherFollows(db, userId, clubId)) < LIMITS.follows) return;
  throw brokenRule('too_many_follows', `One account can follow ${LIMITS.follows} clubs. Unfollow one first.`);
}
