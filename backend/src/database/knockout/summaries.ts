import { groupedBy } from '@bowls/domain/common';
import { itemHeads } from '../items/items';
import type { Db } from '../tables';
import { IS_TO_PLAY, onFinal } from './conditions';
import { entrantsIn } from './ties';

const withFinals = (db: Db, clubId: string) =>
  itemHeads(db, 'competition')
    .innerJoin('competitions', 'competitions.id', 'items.id')
    .leftJoin('ties', onFinal)
    .where('items.clubId', '=', clubId)
    .orderBy('items.createdAt', 'desc')
    .orderBy('items.name');

/** A club's competitions, newest first, each with how its final stands. */
export const competitionsOf = (db: Db, clubId: string, withDrafts: boolean) =>
  withFinals(db, clubId)
    .leftJoin('entrants as winner', (join) =>
      join.onRef('winner.competitionId', '=', 'items.id').onRef('winner.id', '=', 'ties.winnerId'),
    )
    .select(['draft', 'format', 'playBy', 'finalRound', 'ties.outcome', 'winner.label as champion'])
    .select(({ selectFrom }) =>
      selectFrom('entrants')
        .select(({ fn }) => fn.countAll<number>().as('count'))
        .whereRef('entrants.competitionId', '=', 'items.id')
        .as('entrants'),
    )
    .$if(!withDrafts, (query) => query.where('draft', '=', 0))
    .execute();

/** Published, and with the final still to be decided. Newest first. */
export const competitionsUnderWay = (db: Db, clubId: string) =>
  withFinals(db, clubId)
    .select(['format', 'playBy', 'finalRound'])
    .where('draft', '=', 0)
    .where('ties.outcome', 'is', null)
    .execute();

/** Each entrant who has a tie to play, with that tie. */
export async function entrantsStillIn(db: Db, competitionId: string) {
  const labels = new Map((await entrantsIn(db, competitionId).execute()).map(({ id, label }) => [id, label]));
  const ties = await db
    .selectFrom('ties')
    .select(['id', 'round', 'slot', 'sideAId', 'sideBId'])
    .where('competitionId', '=', competitionId)
    .where(IS_TO_PLAY)
    .orderBy('round')
    .orderBy('slot')
    .execute();
  return ties.flatMap(({ sideAId, sideBId, ...tie }) =>
    [sideAId, sideBId].flatMap((id) => labels.get(id ?? '') ?? []).map((label) => ({ ...tie, label })),
  );
}

/** For each of a club's competitions, how many ties each round still has to play, earliest round first. */
export async function unplayedRoundsOf(db: Db, clubId: string) {
  const rows = await db
    .selectFrom('ties')
    .innerJoin('items', 'items.id', 'ties.competitionId')
    .select(({ fn }) => ['competitionId', 'round', fn.countAll<number>().as('unplayed')])
    .where('items.clubId', '=', clubId)
    .where('items.deletedAt', 'is', null)
    .where(IS_TO_PLAY)
    .groupBy(['competitionId', 'round'])
    .orderBy('round')
    .execute();
  return groupedBy(rows, ({ competitionId }) => competitionId);
}
