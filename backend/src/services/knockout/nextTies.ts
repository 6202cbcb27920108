import { LRUCache } from 'lru-cache';
import { type List, nameKey } from '@bowls/domain/common';
import { MAX_OWN_NAMES, type NextTie, entrantKeys, nextTiesOf } from '@bowls/domain/knockout';
import type { Caller, Context } from '../../context';
import { readPlayBy } from '../../database/knockout/competitions';
import { competitionsUnderWay, entrantsStillIn } from '../../database/knockout/summaries';
import { drawAround } from '../../database/knockout/ties';
import type { Db } from '../../database/tables';
import { giveWay } from '../../giveWay';
import { requireClub } from '../../policies/clubs';
import { snapshot } from '../transact';

type UnderWay = Awaited<ReturnType<typeof competitionsUnderWay>>[number];
type TieToPlay = Omit<Awaited<ReturnType<typeof entrantsStillIn>>[number], 'label'>;

const MOST_NAMES_KEPT = 50_000;

/** By competition and revision, the ties that each name has still to play. Every member's request shares them. */
const tiesByName = new LRUCache<string, Map<string, TieToPlay[]>>({
  maxSize: MOST_NAMES_KEPT,
  sizeCalculation: (names) => names.size + 1,
});

async function namesIn(db: Db, { id, revision, format }: UnderWay) {
  const key = `${id} ${revision}`;
  const kept = tiesByName.get(key);
  if (kept) return kept;
  await giveWay();
  const names = new Map<string, TieToPlay[]>();
  for (const { label, ...tie } of await entrantsStillIn(db, id))
    for (const name of entrantKeys(label, format)) names.set(name, [...(names.get(name) ?? []), tie]);
  tiesByName.set(key, names);
  return names;
}

async function nextAt(context: Context, competition: UnderWay, tie: TieToPlay, names: string[]) {
  const { id: competitionId, finalRound, playBy } = competition;
  await giveWay();
  const draw = await snapshot(context, (db) => drawAround(db, { ...tie, competitionId, finalRound }));
  const next = nextTiesOf({ ...competition, ...draw, playBy: readPlayBy(playBy) }, names);
  return next.filter(({ tieId }) => tieId === tie.id);
}

const dueDate = ({ date, playBy }: NextTie) => date ?? playBy ?? '9999';

/** Soonest first. Of each draw, only the ties around a bowler's own are loaded, and other requests go on in between. */
export async function listNextTies(
  context: Context,
  caller: Caller,
  clubId: string,
  nameList: string,
): Promise<List<NextTie>> {
  await requireClub(context.db, caller, clubId);
  const names = nameList.split('\n', MAX_OWN_NAMES);
  const keys = names.map(nameKey);
  const items: NextTie[] = [];
  for (const competition of await competitionsUnderWay(context.db, clubId)) {
    const byName = await namesIn(context.db, competition);
    const ties = new Map(keys.flatMap((key) => byName.get(key) ?? []).map((tie) => [tie.id, tie]));
    for (const tie of ties.values()) items.push(...(await nextAt(context, competition, tie, names)));
  }
  return { items: items.sort((a, b) => dueDate(a).localeCompare(dueDate(b))) };
}
