import { precompiled } from '../precompiled';
import type { Db } from '../tables';

const clubs = (db: Db) => db.selectFrom('clubs').select('clubs.name');

const clubWithId = precompiled((db: Db, id: string) => clubs(db).where('id', '=', id));

const clubOfItem = precompiled((db: Db, id: string) =>
  clubs(db).innerJoin('items', 'items.clubId', 'clubs.id').where('items.id', '=', id),
);

/** A topic ends in the id of a club, or of one of its items. */
export async function clubNameOf(db: Db, topic: string) {
  const find = topic.startsWith('live:') ? clubOfItem : clubWithId;
  return (await find(db, topic.slice(topic.indexOf(':') + 1)))?.name ?? '';
}
