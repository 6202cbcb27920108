import pLimit, { type LimitFunction } from 'p-limit';
import { Tinypool } from 'tinypool';
import { Refusal } from '@bowls/domain/common';
import type { Caller } from '../context';
import { giveWay } from '../giveWay';
import type { JobAnswer, JobRequest, Registry } from './answerJobs';
import { pack, unpack } from './packing';

export interface PoolLimits {
  workers: number;
  seconds: number;
  /** All that one worker holds. */
  memoryMb: number;
  idleSeconds: number;
  jobsPerAccount: number;
  waitingAccounts: number;
}

type JobOf<Jobs extends Registry, Name extends keyof Jobs> = Awaited<ReturnType<Jobs[Name]>>;

export type RunJob<Jobs extends Registry> = <Name extends keyof Jobs & string>(
  name: Name,
  ...input: Parameters<JobOf<Jobs, Name>>
) => Promise<Awaited<ReturnType<JobOf<Jobs, Name>>>>;

const RETRY = { retryAfterSeconds: 10 };

/** Tinypool's message for a worker that has died. */
const WORKER_DIED = 'Worker exited unexpectedly';

/**
 * Workers are processes, because a thread that reaches its heap limit in one large allocation ends the whole server.
 * They start on demand and end with the server, so there is nothing to close.
 */
export function workerPool<Jobs extends Registry>(entry: URL, limits: PoolLimits) {
  const pool = new Tinypool({
    filename: entry.href,
    runtime: 'child_process',
    serialization: 'advanced',
    execArgv: [`--max-old-space-size=${Math.floor(limits.memoryMb * 0.75)}`],
    // What one job leaves in a worker's heap must not use up the next job's allowance.
    maxMemoryLimitBeforeRecycle: (limits.memoryMb / 4) * 2 ** 20,
    minThreads: 0,
    maxThreads: limits.workers,
    idleTimeout: limits.idleSeconds * 1000,
  });
  // A worker that dies between jobs has lost nothing, and the next job starts another.
  pool.on('error', () => {});
  // Jobs wait here and not in the pool, so that the time limit leaves out the wait.
  const siteQueue = pLimit(limits.workers);
  const accountQueues = new Map<string, LimitFunction>();

  async function send(name: string, input: unknown[]): Promise<JobAnswer> {
    const request: JobRequest = {
      name,
      input: await Promise.all(input.map(pack)),
      memoryMb: limits.memoryMb,
    };
    const signal = AbortSignal.timeout(limits.seconds * 1000);
    try {
      return await pool.run(request, { signal });
    } catch (error) {
      if (signal.aborted) {
        const message = `That file is too large: the server stopped after ${limits.seconds} seconds of work on it.`;
        throw new Refusal('tooLarge', 'too_slow', message);
      }
      if ((error as Error).message === WORKER_DIED) {
        const message = `That file is too large: it needs more than the ${limits.memoryMb} MB of memory allowed.`;
        throw new Refusal('tooLarge', 'too_large', message);
      }
      // A job's own error arrives as a plain object.
      throw Object.assign(new Error(), error);
    }
  }

  const run = (async (name, ...input) => {
    if (siteQueue.pendingCount >= limits.waitingAccounts) {
      const message = 'The server is busy with other files. Try again in a minute.';
      throw new Refusal('unavailable', 'busy', message, RETRY);
    }
    const answer = await siteQueue(send, name, input);
    if ('refusal' in answer) throw new Refusal(...answer.refusal);
    const output = unpack(answer.output);
    await giveWay();
    return output;
  }) as RunJob<Jobs>;

  /** An account's work runs one piece at a time, so it takes one worker, or one place in the site's queue, at most. */
  return async function inAccountQueue<Result>(
    { id }: Pick<Caller, 'id'>,
    work: (run: RunJob<Jobs>) => Promise<Result>,
  ) {
    const queue = accountQueues.get(id) ?? pLimit(1);
    if (queue.activeCount + queue.pendingCount >= limits.jobsPerAccount) {
      const message = `You have ${limits.jobsPerAccount} files waiting already. Try again when they are done.`;
      throw new Refusal('tooFast', 'too_many_files', message, RETRY);
    }
    accountQueues.set(id, queue);
    return queue(async () => {
      try {
        return await work(run);
      } finally {
        if (queue.pendingCount === 0) accountQueues.delete(id);
      }
    });
  };
}
