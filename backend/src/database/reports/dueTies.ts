import { IS_TO_PLAY } from '../knockout/conditions';
import type { Db } from '../tables';

/** The ties of some rounds that have both their sides and no result. */
export const readyTiesIn = (db: Db, competitionId: string, rounds: number[]) =>
  db
    .selectFrom('ties')
    .innerJoin('entrants as a', (join) =>
      join.onRef('a.competitionId', '=', 'ties.competitionId').onRef('a.id', '=', 'sideAId'),
    )
    .innerJoin('entrants as b', (join) =>
      join.onRef('b.competitionId', '=', 'ties.competitionId').onRef('b.id', '=', 'sideBId'),
    )
    .select(['ties.id', 'round', 'date', 'a.label as sideA', 'b.label as sideB'])
    .where('ties.competitionId', '=', competitionId)
    .where('round', 'in', rounds)
    .where(IS_TO_PLAY)
    .orderBy('round')
    .orderBy('slot')
    .execute();
