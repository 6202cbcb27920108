import { diffRows, outgoingIds, savedRows } from '@bowls/domain/items';
import { type Entrant, type Knockout, USUAL_PLAN } from '@bowls/domain/knockout';
import { inBatches, insertAll } from '../batches';
import { fromJson, toJson } from '../json';
import type { Db } from '../tables';
import { deleteTies, entrantsIn, saveTies, tiesOf } from './ties';

export const readPlayBy = (json: string) => JSON.parse(json) as Knockout['playBy'];

export async function loadWithoutTies(
  db: Db,
  id: string,
  name: string,
  published: boolean,
): Promise<Knockout> {
  const row = await db.selectFrom('competitions').selectAll().where('id', '=', id).executeTakeFirstOrThrow();
  const { format, notes, drawMode: mode, drawOrder: order, drawnById, drawnAt } = row;
  return {
    id,
    name,
    format,
    notes,
    published,
    draw: drawnById && drawnAt ? { drawnById, drawnAt } : null,
    drawPlan: mode && order ? { mode, order } : USUAL_PLAN,
    playBy: readPlayBy(row.playBy),
    scoring: row.scoring ?? 'shots',
    handicaps: row.handicaps,
    pots: fromJson(row.pots),
    reserves: fromJson(row.reserves) ?? [],
    formerPlayers: fromJson(row.formerPlayers) ?? [],
    source: fromJson(row.source),
    entrants: await entrantsIn(db, id).orderBy('position').execute(),
    ties: [],
  };
}

export const loadKnockout = async (
  db: Db,
  id: string,
  name: string,
  published: boolean,
): Promise<Knockout> => ({
  ...(await loadWithoutTies(db, id, name, published)),
  ties: await tiesOf(db, id),
});

export async function saveEntrants(db: Db, competitionId: string, before: Entrant[], after: Entrant[]) {
  const rowsOf = (entrants: Entrant[]) =>
    entrants.map((entrant, position) => ({ competitionId, position, ...entrant }));
  const diff = diffRows(rowsOf(before), rowsOf(after));
  await inBatches(outgoingIds(diff), (ids) =>
    db.deleteFrom('entrants').where('competitionId', '=', competitionId).where('id', 'in', ids).execute(),
  );
  await insertAll(db, savedRows(diff), (batch) => db.insertInto('entrants').values(batch));
}

/** Writes only what differs. The rules keep the identity of whatever they leave alone. */
export async function saveKnockout(db: Db, before: Knockout, after: Knockout) {
  const { id, format, notes, draw, drawPlan, entrants, ties } = after;
  const columns = {
    format,
    notes,
    playBy: JSON.stringify(after.playBy),
    scoring: after.scoring,
    handicaps: after.handicaps,
    pots: toJson(after.pots),
    reserves: toJson(after.reserves),
    formerPlayers: toJson(after.formerPlayers),
    source: toJson(after.source),
    drawMode: drawPlan.mode,
    drawOrder: drawPlan.order,
    drawnById: draw?.drawnById ?? null,
    drawnAt: draw?.drawnAt ?? null,
    finalRound: ties.at(-1)?.round ?? 0,
  };
  await db
    .insertInto('competitions')
    .values({ id, ...columns })
    .onConflict((clash) => clash.column('id').doUpdateSet(columns))
    .execute();

  if (entrants !== before.entrants) await saveEntrants(db, id, before.entrants, entrants);
  if (draw !== before.draw) await deleteTies(db, id);
  await saveTies(db, savedRows(diffRows(before.ties, ties)));
}

export const findDisplayName = async (db: Db, userId: string) =>
  (await db.selectFrom('users').select('displayName').where('id', '=', userId).executeTakeFirst())
    ?.displayName;
