import { itemPath } from '@bowls/domain/items';
import type { Caller, Context } from '../../context';
import type { RunJob } from '../../jobs/pool';
import type { JOBS } from '../../jobs/registry';
import { withWorker } from '../../jobs/withWorker';
import { requireClub } from '../../policies/clubs';
import { requireReadable } from '../../policies/items';
import type { Printed } from '../../print/printed';
import { publicLink } from '../publicPages/settings';
import { type ItemView, loadItem } from './readItem';
import { type Revision, revisionCache } from './revisionCache';

type Run = RunJob<typeof JOBS>;
export type FileType = 'pdf' | 'csv';

/** Gives the caller a file of whatever has this id. */
export type Printer = (
  context: Context,
  caller: Caller,
  site: string,
  id: string,
) => Promise<Printed & { name: string; type: FileType }>;

/** What a file is made from, as it now stands. Only what has a `path` can have a public address. */
interface Subject extends Revision {
  name: string;
  clubId: string;
  path?: string;
}

const cache = revisionCache<Printed>(12, ({ bytes }) => bytes.length);

/** A file that is made by a worker once for each revision, however many members ask. */
export async function printOnce(
  { db }: Context,
  caller: Caller,
  { site, subject, type }: { site: string; subject: Subject; type: FileType },
  make: (run: Run, club: string, link?: string) => Promise<Printed>,
) {
  const club = await requireClub(db, caller, subject.clubId);
  const link = subject.path && (await publicLink(db, site, club.id, subject.path));
  const variant = `${type} ${link} ${club.name}`;
  // The caller's turn comes first, so that nobody who wants the same file waits behind the caller's other work.
  const printed =
    cache.get(subject, variant) ??
    (await withWorker(caller, (run) => cache.getOrMake(subject, () => make(run, club.name, link), variant)));
  return { ...printed, name: subject.name, type };
}

/** One of the files that a kind of item can be had as. `link` is the item's public address, if it has one. */
export const itemPrinter =
  <Item>(
    view: ItemView<Item>,
    type: FileType,
    make: (run: Run, item: Item, club: string, link?: string) => Promise<Printed>,
  ): Printer =>
  async (context, caller, site, id) => {
    const head = await requireReadable(context.db, caller, view.kind, id);
    const subject = { ...head, path: head.draft ? undefined : itemPath(view.kind, id) };
    return printOnce(context, caller, { site, subject, type }, async (run, club, link) =>
      make(run, await loadItem(context, caller, view, id), club, link),
    );
  };
