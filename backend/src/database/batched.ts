import DataLoader from 'dataloader';

// All who wait for a batch go on in one turn of the event loop, which must stay short.
const MOST_KEYS = 50;
// While one batch is with the database the next gathers for this long, so that a crowd cannot fill the pool.
const GATHER_WHILE_BUSY_MS = 1;

/**
 * Lets the requests that arrive together, or within `gatherMs`, share one look-up. Nothing is remembered, and a
 * look-up that has begun is never joined, so each is answered from the database as it was after the request came.
 * Check a key before asking for it, since one that the database refuses would fail its whole batch.
 */
export function batched<Found>(lookUp: (keys: string[]) => Promise<Map<string, Found>>, gatherMs = 0) {
  let running = 0;
  let endOfTurn: NodeJS.Immediate | undefined;

  async function lookUpAll(keys: readonly string[]) {
    running++;
    const found = await lookUp([...new Set(keys)]).finally(() => running--);
    return keys.map((key) => found.get(key));
  }

  function batchScheduleFn(begin: () => void) {
    const waitMs = Math.max(gatherMs, running > 0 ? GATHER_WHILE_BUSY_MS : 0);
    if (waitMs > 0) setTimeout(begin, waitMs);
    else if (endOfTurn) setImmediate(begin);
    else {
      // A turn's first request goes at once, or a lone member would wait behind the next part of any long work.
      endOfTurn = setImmediate(() => (endOfTurn = undefined));
      queueMicrotask(begin);
    }
  }

  const loader = new DataLoader(lookUpAll, { cache: false, maxBatchSize: MOST_KEYS, batchScheduleFn });
  return (key: string) => loader.load(key);
}
