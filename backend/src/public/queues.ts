import { setTimeout as sleep } from 'node:timers/promises';
import pLimit, { type LimitFunction } from 'p-limit';
import { Refusal } from '@bowls/domain/common';
import { giveWay } from '../giveWay';

const MOST_WAITING = { lookUps: 500, pages: 50 };
/** After making a page the queue rests for this many times as long, which leaves members three quarters of the process. */
const REST = 3;
const LONGEST_REST_MS = 2000;

export const busy = () => new Refusal('unavailable', 'busy', 'This page is busy.', { retryAfterSeconds: 10 });

function refuseIfFull(queue: LimitFunction, most: number) {
  if (queue.pendingCount >= most) throw busy();
}

/**
 * Readers' look-ups, one at a time, so that they hold one database connection. Requests with the same key share a
 * look-up that has not begun, so each is still answered from the database as it was after the request came.
 */
export function lookUpQueue<Result>() {
  const queue = pLimit(1);
  const waiting = new Map<string, Promise<Result>>();
  return (key: string, lookUp: () => Promise<Result>) => {
    const shared = waiting.get(key);
    if (shared) return shared;
    refuseIfFull(queue, MOST_WAITING.lookUps);
    const result = queue(async () => {
      await giveWay();
      waiting.delete(key);
      return lookUp();
    });
    waiting.set(key, result);
    return result;
  };
}

/** Makes pages one at a time, resting between them. */
export function pageQueue() {
  const queue = pLimit(1);
  let restUntil = 0;
  return <Result>(make: () => Promise<Result>) => {
    refuseIfFull(queue, MOST_WAITING.pages);
    return queue(async () => {
      await sleep(Math.max(0, restUntil - performance.now()));
      const began = performance.now();
      try {
        return await make();
      } finally {
        const ended = performance.now();
        restUntil = ended + Math.min((ended - began) * REST, LONGEST_REST_MS);
      }
    });
  };
}
