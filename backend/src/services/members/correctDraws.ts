import { Refusal, conflict, field, nameKey } from '@bowls/domain/common';
import { editEntrant, playersOf, withPlayer } from '@bowls/domain/knockout';
import type { Caller } from '../../context';
import { loadWithoutTies, saveEntrants } from '../../database/knockout/competitions';
import { type Entry, entrantsOfUnfinished } from '../../database/members/entries';
import { type ItemWrite, writeItems } from '../items/writeItem';
import { chance } from '../knockout/competitions';
import type { Write } from '../transact';

interface Correction {
  clubId: string;
  /** Where the member is in published draws. */
  entries: Entry[];
  /** The name to look for in drafts, whose entrants have no members yet. */
  from?: string;
  to: string;
}

async function relabel({ db, item }: ItemWrite, labels: Map<string, string>) {
  // Ties hold entrants' ids, so a new label changes none of them.
  const before = await loadWithoutTies(db, item.id, item.name, !item.draft);
  let knockout = before;
  const history = [];
  try {
    for (const [id, label] of labels) {
      if (!field.shortText.safeParse(label).success) throw conflict('too_long', `“${label}” is too long.`);
      const edited = editEntrant(knockout, id, { label }, chance);
      knockout = edited.knockout;
      history.push(...edited.history);
    }
  } catch (error) {
    throw error instanceof Refusal ? conflict('clash_in_draw', `In ${item.name}: ${error.message}`) : error;
  }
  await saveEntrants(db, item.id, before.entrants, knockout.entrants);
  return history;
}

/** Puts a member's new name into every unfinished draw. Followers hear of it once, however many draws that is. */
export async function correctDraws(write: Write, caller: Caller, { clubId, entries, from, to }: Correction) {
  const labelsByDraw = new Map<string, Map<string, string>>();
  const entrants = await entrantsOfUnfinished(write.db, clubId, entries);
  for (const { competitionId, id, label, format, draft } of entrants) {
    const position = draft
      ? playersOf(label, format).findIndex((player) => from && nameKey(player) === nameKey(from))
      : entries.find((entry) => entry.competitionId === competitionId && entry.entrantId === id)?.position;
    const renamed = withPlayer(label, format, position ?? -1, to);
    if (renamed !== label)
      labelsByDraw.set(
        competitionId,
        (labelsByDraw.get(competitionId) ?? new Map<string, string>()).set(id, renamed),
      );
  }

  let isTold = false;
  await writeItems(write, caller, 'competition', [...labelsByDraw.keys()], async (opened) => {
    const { id, draft, version } = opened.item;
    const history = await relabel(opened, labelsByDraw.get(id) ?? new Map());
    const notice = draft || isTold ? undefined : { body: history.map(({ summary }) => summary).join('. ') };
    isTold ||= !draft;
    return { answer: undefined, history, item: { version: version + 1 }, notice };
  });
}
