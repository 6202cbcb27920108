import type { Query, QueryClient, QueryKey } from '@tanstack/react-query';
import { cache } from '@/lib/deviceStorage';
import { accountKey } from '@/store/accountStore';
import { isFinalRefusal } from './failure';
import { inCurrentForm } from './olderCopies';

interface Copy {
  queryKey: QueryKey;
  data: unknown;
  updatedAt: number;
}

/** Raising it discards every stored copy. That is for a change of answers that olderCopies.ts can't make up for. */
const FORMAT = 1;
const BETWEEN_WRITES_MS = 300;
const prefixOf = (userId: string) => accountKey(userId, 'copy', String(FORMAT), '');

// Copies can always be fetched again, so storage that fails must not stop the app.
const ignore = () => undefined;

let stopKeeping = () => {};
let isIgnoringStored = false;

/**
 * Fills an account's query cache from the device and keeps each answer there, a key apiece.
 * When its room is used up, what was used longest ago goes. A query opts out with `meta: { keep: false }`.
 * Resolves to a function that stops it.
 */
export async function keepCopies(client: QueryClient, userId: string) {
  const prefix = prefixOf(userId);
  /** Least recently used first. */
  const sizes = await restore(client, prefix);
  /** Copies just written, each with whether it has changed since. */
  const justWritten = new Map<string, boolean>();
  let stopped = false;

  function drop(key: string) {
    if (sizes.delete(key)) cache.remove([key]).catch(ignore);
  }

  function touch(key: string, size = sizes.get(key)) {
    sizes.delete(key);
    if (size) sizes.set(key, size);
  }

  function makeRoom() {
    let total = [...sizes.values()].reduce((sum, size) => sum + size, 0);
    for (const [oldest, size] of sizes) {
      if (total <= cache.capacity) break;
      // Nothing opens without the member and their clubs.
      if (oldest.startsWith(`${prefix}["me"`)) continue;
      total -= size;
      drop(oldest);
    }
  }

  function store(key: string, { queryKey, state: { data, dataUpdatedAt, error } }: Query) {
    if (data === undefined || isFinalRefusal(error)) return drop(key);
    const json = JSON.stringify({ queryKey, data, updatedAt: dataUpdatedAt } satisfies Copy);
    if (json.length > cache.capacity * 0.75) return drop(key);
    touch(key, json.length);
    makeRoom();
    if (sizes.has(key)) cache.write(key, json).catch(ignore);
  }

  // A copy is stored at once, since the app may be closed at any moment, but not for each of a run of changes.
  function storeSoon(key: string, query: Query) {
    if (justWritten.has(key)) return void justWritten.set(key, true);
    justWritten.set(key, false);
    setTimeout(() => stopped || store(key, query));
    setTimeout(() => {
      const hasChanged = justWritten.get(key);
      justWritten.delete(key);
      if (hasChanged && !stopped) storeSoon(key, query);
    }, BETWEEN_WRITES_MS);
  }

  const unsubscribe = client.getQueryCache().subscribe((event) => {
    const key = prefix + event.query.queryHash;
    if (event.type === 'observerAdded') touch(key);
    if (event.type === 'removed') drop(key);
    const isAnswer = event.type === 'updated' && ['success', 'error', 'setState'].includes(event.action.type);
    if (isAnswer && event.query.meta?.keep !== false) storeSoon(key, event.query);
  });

  stopKeeping = () => {
    stopped = true;
    unsubscribe();
  };
  return stopKeeping;
}

/** The device holds one account's copies at a time, so that their capacity is its whole cache. */
async function restore(client: QueryClient, prefix: string) {
  async function readOrDiscard(key: string) {
    const copy = key.startsWith(prefix) ? await read(key).catch(ignore) : undefined;
    if (copy) return copy;
    await cache.remove([key]).catch(ignore);
    return [];
  }
  const copies = (await Promise.all((await copyKeys()).map(readOrDiscard))).flat();
  copies.sort((a, b) => a.updatedAt - b.updatedAt);
  for (const { queryKey, data, updatedAt } of isIgnoringStored ? [] : copies)
    client.setQueryData(queryKey, data, { updatedAt });
  await client.invalidateQueries({ refetchType: 'none' });
  return new Map(copies.map(({ key, size }) => [key, size]));
}

async function read(key: string) {
  const json = (await cache.read([key]))[0] ?? '';
  const { queryKey, data, updatedAt } = JSON.parse(json) as Copy;
  if (!isFromServer(data)) return undefined;
  return { queryKey, data: inCurrentForm(queryKey, data), updatedAt, key, size: json.length };
}

/** Every answer of ours is an object. The first release also stored Wi-Fi sign-in pages, which are text. */
const isFromServer = (data: unknown): data is object =>
  typeof data === 'object' &&
  data !== null &&
  (!('pages' in data) || [data.pages].flat().every(isFromServer));

const copyKeys = async () =>
  ((await cache.keys('').catch(ignore)) ?? []).filter((key) => key.includes('|copy|'));

/**
 * Until the app is next launched, screens start from the server's answers. The stored copies are only
 * written over, since they may be innocent and all that a member with no signal has. False if it was so already.
 */
export function ignoreStoredCopies() {
  const isNews = !isIgnoringStored;
  isIgnoringStored = true;
  return isNews;
}

export async function forgetCopies() {
  stopKeeping();
  await cache.remove(await copyKeys()).catch(ignore);
}
