import { type Draw, type Place, type Tie, placesAround } from '@bowls/domain/knockout';
import { insertAll } from '../batches';
import { fromJson, toJson } from '../json';
import { isAmong, precompiled, precompiledRows } from '../precompiled';
import type { Db } from '../tables';
import { incoming } from '../upserts';
import type { TieRow } from './tables';

// Part of the stored format, so only a migration can change it.
const PLACES_A_ROUND = 65_536;

const placeOf = ({ round, slot }: Place) => round * PLACES_A_ROUND + slot;

const fromRow = ({ place, ...row }: TieRow): Tie => ({
  ...row,
  isBye: row.isBye === 1,
  isAutomatic: row.isAutomatic === 1,
  sets: fromJson(row.sets),
  tieBreak: fromJson(row.tieBreak),
  rinks: fromJson(row.rinks),
});

const toRow = (tie: Tie): TieRow => ({
  place: placeOf(tie),
  ...tie,
  isBye: tie.isBye ? 1 : 0,
  isAutomatic: tie.isAutomatic ? 1 : 0,
  sets: toJson(tie.sets),
  tieBreak: toJson(tie.tieBreak),
  rinks: toJson(tie.rinks),
});

const tiesIn = (db: Db, competitionId: string) =>
  db.selectFrom('ties').selectAll().where('competitionId', '=', competitionId).orderBy('place');

export const entrantsIn = (db: Db, competitionId: string) =>
  db
    .selectFrom('entrants')
    .select(['id', 'label', 'withdrawnIn', 'handicap', 'seed'])
    .where('competitionId', '=', competitionId);

export const tiesOf = async (db: Db, competitionId: string) =>
  (await tiesIn(db, competitionId).execute()).map(fromRow);

/** Where a tie is. None of this changes while the tie exists, so it can be read before taking the lock. */
export const locateTie = precompiled((db: Db, id: string) =>
  db
    .selectFrom('ties')
    .innerJoin('competitions', 'competitions.id', 'ties.competitionId')
    .select(['competitionId', 'round', 'slot', 'finalRound'])
    .where('ties.id', '=', id),
);

const tiesAt = precompiledRows((db: Db, competitionId: string, places: number[]) =>
  tiesIn(db, competitionId).where(isAmong(db, 'place', places)),
);

const entrantsAmong = precompiledRows((db: Db, competitionId: string, ids: string[]) =>
  entrantsIn(db, competitionId).where(isAmong(db, 'id', ids)),
);

const rulesOf = precompiled((db: Db, competitionId: string) =>
  db.selectFrom('competitions').select(['scoring', 'handicaps']).where('id', '=', competitionId),
);

/** Only what a result can reach, so that saving one costs much the same in any size of draw. */
export async function drawAround(
  db: Db,
  tie: Place & { competitionId: string; finalRound: number },
): Promise<Draw> {
  const places = placesAround(tie, tie.finalRound).map(placeOf);
  const ties = (await tiesAt(db, tie.competitionId, places)).map(fromRow);
  const ids = [...new Set(ties.flatMap(({ sideAId, sideBId }) => [sideAId ?? '', sideBId ?? '']))];
  const entrants = await entrantsAmong(db, tie.competitionId, ids);
  const rules = await rulesOf(db, tie.competitionId);
  return { ties, entrants, scoring: rules?.scoring ?? 'shots', handicaps: rules?.handicaps };
}

const CHANGEABLE = [
  ...(['number', 'isBye', 'sideAId', 'sideBId', 'date', 'time', 'venue', 'version'] as const),
  ...(['outcome', 'isAutomatic', 'scoreA', 'scoreB', 'winnerId', 'note'] as const),
  ...(['startA', 'startB', 'sets', 'tieBreak', 'rinks'] as const),
];

export const saveTies = (db: Db, ties: Tie[]) =>
  insertAll(db, ties.map(toRow), (batch) =>
    db
      .insertInto('ties')
      .values(batch)
      .onConflict((clash) => clash.column('id').doUpdateSet(incoming(CHANGEABLE))),
  );

export const deleteTies = (db: Db, competitionId: string) =>
  db.deleteFrom('ties').where('competitionId', '=', competitionId).execute();
