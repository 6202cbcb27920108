import { missing } from '@bowls/domain/common';
import type { ItemHead } from '@bowls/domain/items';
import { publicCompetition, publicCopy, publicPath } from '@bowls/domain/publicPages';
import type { Context } from '../context';
import { findItem } from '../database/items/items';
import type { OpenClub } from '../database/publicPages/pages';
import type { Db } from '../database/tables';
import { giveWay } from '../giveWay';
import { fixtureListView } from '../services/fixtures/read';
import type { ItemView } from '../services/items/readItem';
import { revisionCache } from '../services/items/revisionCache';
import { competitionView } from '../services/knockout/view';
import { leagueView } from '../services/league/leagues';
import { liveEventView } from '../services/live/events';
import { snapshot } from '../services/transact';

/** What one request asks for. */
export interface Visit {
  site: string;
  slug: string;
  /** The page's path under the club's own. */
  path: string;
  id: string;
  teamId: string;
  isEmbedded: boolean;
}

/** An item is public only if it is published, not deleted, and this club's own. */
export async function requirePublic(db: Db, club: OpenClub, kind: ItemView<unknown>['kind'], id: string) {
  const item = await findItem(db, kind, id);
  if (!item || item.draft || item.clubId !== club.id) throw missing('page');
  return item;
}

const copies = revisionCache<ItemHead>(8, (item) => JSON.stringify(item).length);

/** All that a page is made from. Whatever comes through it has had its contact details taken out. */
export function readingOf(context: Context, club: OpenClub, visit: Visit, today: string) {
  const { db } = context;

  const loader =
    <Item extends ItemHead>(view: ItemView<Item>, makePublic: (item: Item) => Item = publicCopy) =>
    async (id = visit.id) => {
      await giveWay();
      async function load() {
        const item = await snapshot(context, async (db) => {
          const { draft, ...head } = await requirePublic(db, club, view.kind, id);
          return view.load(db, head, false);
        });
        await giveWay();
        return makePublic(item);
      }
      const head = await requirePublic(db, club, view.kind, id);
      const copy = await copies.getOrMake(head, load, `${club.showsNotes}`);
      await giveWay();
      return copy as Item;
    };

  return {
    ...visit,
    club: publicCopy(club),
    /** The path of the club's own page. */
    home: publicPath(visit.slug),
    url: visit.site + publicPath(visit.slug) + visit.path,
    today,
    now: context.now(),
    competition: loader(competitionView, (item) => publicCompetition(item, club.showsNotes === 1)),
    league: loader(leagueView),
    fixtureList: loader(fixtureListView),
    liveEvent: loader(liveEventView),
    /** For lists. The query must leave drafts out itself. */
    query: async <Rows>(read: (db: Db) => Promise<Rows>) => publicCopy(await read(db)),
  };
}

export type Reading = ReturnType<typeof readingOf>;
