import { LRUCache } from 'lru-cache';

export interface Revision {
  id: string;
  revision: number;
  updatedAt: string;
}

// The time tells apart two histories of one item, as after a backup is restored.
const keyOf = ({ id, revision, updatedAt }: Revision, variant: string) =>
  `${id} ${revision} ${updatedAt} ${variant}`;

/**
 * Holds what is made from an item until the item changes. `variant` names whatever else the value depends on.
 * It knows nothing of permission, so read the revision through a policy every time.
 */
export function revisionCache<Value extends object>(megabytes: number, bytesOf: (value: Value) => number) {
  const cache = new LRUCache<string, Value, () => Promise<Value>>({
    maxSize: megabytes * 2 ** 20,
    sizeCalculation: bytesOf,
    ignoreFetchAbort: true,
    fetchMethod: (_key, _stale, { context: make }) => make(),
  });
  return {
    get: (item: Revision, variant = '') => cache.get(keyOf(item, variant)),
    /** Those who ask while the value is being made share it. */
    getOrMake: (item: Revision, make: () => Promise<Value>, variant = '') =>
      cache.forceFetch(keyOf(item, variant), { context: make }),
  };
}
