import type { Source } from '@bowls/domain/knockout';
import { itemHeads } from '../items/items';
import type { Db } from '../tables';
import { onFinal } from './conditions';

const publishedTies = (db: Db, clubId: string) =>
  db
    .selectFrom('items')
    .innerJoin('ties', 'ties.competitionId', 'items.id')
    .where('items.clubId', '=', clubId)
    .where('items.draft', '=', 0)
    .where('items.deletedAt', 'is', null)
    .where('ties.isAutomatic', '=', 0);

/** Every date on which a club has a tie, in order. */
export async function tieDaysOf(db: Db, clubId: string) {
  const rows = await publishedTies(db, clubId).select('ties.date').distinct().orderBy('ties.date').execute();
  return rows.flatMap(({ date }) => date ?? []);
}

export const competitionsPlayingOn = (db: Db, clubId: string, date: string) =>
  publishedTies(db, clubId)
    .select(({ fn }) => ['items.id', 'items.name', fn.countAll<number>().as('ties')])
    .where('ties.date', '=', date)
    .groupBy(['items.id', 'items.name'])
    .orderBy('items.name')
    .execute();

/** A club's newest unfinished competitions whose entry came from other results: `itemId`'s own, and those that it feeds. */
export async function competitionsWithSources(
  db: Db,
  clubId: string,
  itemId: string | undefined,
  most: number,
) {
  const rows = await itemHeads(db, 'competition')
    .innerJoin('competitions', 'competitions.id', 'items.id')
    .leftJoin('ties', onFinal)
    .select('source')
    .where('items.clubId', '=', clubId)
    .where('source', 'is not', null)
    .$narrowType<{ source: string }>()
    .where('ties.outcome', 'is', null)
    .$if(itemId !== undefined, (query) =>
      query.where((where) => where('items.id', '=', itemId ?? '').or('source', 'like', `%"${itemId}"%`)),
    )
    .orderBy('items.createdAt', 'desc')
    .limit(most)
    .execute();
  return rows.map((row) => ({ ...row, source: JSON.parse(row.source) as Source }));
}
