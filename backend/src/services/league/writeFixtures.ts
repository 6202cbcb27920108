import { type RowChanges, patchOf } from '@bowls/domain/items';
import {
  type Fixture,
  type LeagueSettings,
  fixtureNews,
  isStillToPlay,
  refuseIfTooMany,
} from '@bowls/domain/league';
import type { Caller, Context } from '../../context';
import { countFixtures, deleteFixtures, storeChanges } from '../../database/league/fixtures';
import { settingsOf } from '../../database/league/leagues';
import { closeReportsOn } from '../../database/reports/reports';
import { byAdmin } from '../../policies/items';
import { type ItemWrite, writeItem } from '../items/writeItem';
import { type Preface, newsForTeams } from '../members/personalNews';

// Past this, fetching the compressed league again costs an open screen less than the patch would.
const MOST_ROWS_PATCHED = 64;

/** Every write to a league's fixtures: whatever `plan` asks for is saved whole, with one notice. */
export async function writeFixtures(
  context: Context,
  caller: Caller,
  leagueId: string,
  plan: (write: ItemWrite, settings: LeagueSettings) => Promise<Partial<RowChanges<Fixture>>>,
  policy = byAdmin,
  preface?: Preface,
) {
  const { answer, change } = await writeItem(
    context,
    caller,
    { kind: 'league', id: leagueId, policy },
    async (write) => {
      const settings = await settingsOf(write.db, write.item);
      const { changes = [], removed = [] } = await plan(write, settings);
      return storeFixtures(write, toSave(settings, { changes, removed }), preface);
    },
  );
  return { ...answer, change };
}

/** A change to a league's fixtures with its history and notice, none of which needs the lock. */
export const toSave = <League extends LeagueSettings>(league: League, diff: RowChanges<Fixture>) => ({
  league,
  diff,
  news: fixtureNews(diff, league),
});

export type Save<League extends LeagueSettings = LeagueSettings> = ReturnType<typeof toSave<League>>;

/** Stores a change to a locked league's fixtures, and gives what is to be recorded and told. */
export async function storeFixtures(write: ItemWrite, { league, diff, news }: Save, preface?: Preface) {
  const { db, item } = write;
  const { changes, removed } = diff;
  const replaced = changes.flatMap(({ before }) => before ?? []);

  const added = changes.length - replaced.length;
  if (added > 0) refuseIfTooMany((await countFixtures(db, item.id)) + added - removed.length);

  await deleteFixtures(db, removed);
  await storeChanges(db, changes);
  await closeReportsOn(
    db,
    changes.flatMap(({ before, after }) =>
      before && !isStillToPlay(before) && isStillToPlay(after) ? after.id : [],
    ),
  );

  return {
    answer: { added, changed: replaced.length, removed: removed.length },
    history: news.history,
    notice: { ...news.notice, personal: await newsForTeams(write, diff, league, preface) },
    patch: changes.length + removed.length <= MOST_ROWS_PATCHED ? patchOf('fixtures', diff) : undefined,
  };
}
