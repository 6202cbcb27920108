import { promisify } from 'node:util';
import { gzip } from 'node:zlib';
import type { ItemHead, ItemKind } from '@bowls/domain/items';
import type { Caller, Context } from '../../context';
import { batched } from '../../database/batched';
import { findItems } from '../../database/items/items';
import type { Db } from '../../database/tables';
import { giveWay } from '../../giveWay';
import { ifReadable, requireReadable } from '../../policies/items';
import { snapshot } from '../transact';
import { revisionCache } from './revisionCache';

/** Builds an item's whole answer. It must be the same for every reader, since it is cached by revision. */
export interface ItemView<Item> {
  kind: ItemKind;
  load(db: Db, head: ItemHead, draft: boolean): Promise<Item>;
}

export interface Serialised {
  etag: string;
  json: Buffer;
  gzipped: Buffer;
}

/** Raise it when answers gain a field, or devices would be told that the copies they hold are still current. */
const ANSWER_FORMAT = 2;

const compress = promisify(gzip);

/** The largest items take as long to load as several saves, so other requests are answered before and after. */
export async function loadItem<Item>(context: Context, caller: Caller, view: ItemView<Item>, id: string) {
  await giveWay();
  const item = await snapshot(context, async (db) => {
    const { draft, ...head } = await requireReadable(db, caller, view.kind, id);
    return view.load(db, head, draft === 1);
  });
  await giveWay();
  return item;
}

async function serialise(item: ItemHead): Promise<Serialised> {
  const json = Buffer.from(JSON.stringify(item));
  // The time tells apart two histories of one item, as after a backup is restored.
  return {
    etag: `W/"${ANSWER_FORMAT}-${item.revision}-${Date.parse(item.updatedAt)}"`,
    json,
    gzipped: await compress(json),
  };
}

const finderOf = (db: Db, kind: ItemKind) =>
  batched(async (ids) => new Map((await findItems(db, kind, ids)).map((item) => [item.id, item])));

/** Permission and revision come from the database every time; only the bytes are remembered. */
export function itemReader(context: Context) {
  const cache = revisionCache<Serialised>(24, ({ json, gzipped }) => json.length + gzipped.length);
  const finders: Partial<Record<ItemKind, ReturnType<typeof finderOf>>> = {};
  return async (caller: Caller, view: ItemView<ItemHead>, id: string) => {
    const find = (finders[view.kind] ??= finderOf(context.db, view.kind));
    const head = await ifReadable(context.db, caller, view.kind, await find(id));
    return (
      cache.get(head) ?? cache.getOrMake(head, () => loadItem(context, caller, view, id).then(serialise))
    );
  };
}
