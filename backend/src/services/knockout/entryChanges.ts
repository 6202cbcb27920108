import { LIMITS, type List } from '@bowls/domain/common';
import {
  type EntryChange,
  type Qualifier,
  type Section,
  type Source,
  entryChanges,
  plateQualifiers,
  tableQualifiers,
} from '@bowls/domain/knockout';
import type { Caller, Context } from '../../context';
import { findItem } from '../../database/items/items';
import { competitionsWithSources } from '../../database/knockout/acrossClub';
import { loadKnockout } from '../../database/knockout/competitions';
import type { Db } from '../../database/tables';
import { giveWay } from '../../giveWay';
import { requireAdmin } from '../../policies/clubs';
import { leagueView } from '../league/leagues';
import { snapshot } from '../transact';

/** Who qualifies from one competition or league as its results now stand. Undefined once it has been deleted. */
async function standingOf(db: Db, { kind }: Source, id: string) {
  const head = await findItem(db, kind === 'plate' ? 'competition' : 'league', id);
  if (!head || head.draft) return undefined;
  if (kind === 'tables') return { sections: [await leagueView.load(db, head, false)], losers: [] };
  return {
    sections: [],
    losers: plateQualifiers(id, await loadKnockout(db, id, head.name, true)).qualifiers,
  };
}

async function presentQualifiers(context: Context, source: Source) {
  const [sections, losers]: [Section[], Qualifier[]] = [[], []];
  for (const id of source.itemIds) {
    await giveWay();
    const standing = await snapshot(context, (db) => standingOf(db, source, id));
    if (!standing) return undefined;
    sections.push(...standing.sections);
    losers.push(...standing.losers);
  }
  return source.kind === 'plate' ? losers : tableQualifiers(sections, source.top ?? 1);
}

/** Whom corrected results affect, in the competition `itemId` and in those that took their entry from it. */
export async function listEntryChanges(
  context: Context,
  caller: Caller,
  clubId: string,
  itemId?: string,
): Promise<List<EntryChange>> {
  await requireAdmin(context.db, caller, clubId);
  const items = [];
  for (const { id, name, source } of await competitionsWithSources(
    context.db,
    clubId,
    itemId,
    LIMITS.followedEntries,
  )) {
    const qualifiers = await presentQualifiers(context, source);
    const lines = qualifiers ? entryChanges(source, qualifiers) : [];
    if (qualifiers && lines.length > 0)
      items.push({ competitionId: id, name, lines, source: { ...source, qualifiers } });
  }
  return { items };
}
