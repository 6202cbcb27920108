import { Worker } from 'node:worker_threads';
import { Refusal } from '@bowls/domain/common';
import { type Packed, pack, unpack } from './packing';

export type Registry = Record<string, () => Promise<(...input: never[]) => unknown>>;

export interface JobRequest {
  name: string;
  input: Packed[];
  memoryMb: number;
}

export type JobAnswer = { output: Packed } | { refusal: ConstructorParameters<typeof Refusal> };

/** V8's heap limit does not count buffers, such as an unzipped file, and a busy job lets no timer of its own run. */
const watchMemory = (megabytes: number) =>
  new Worker(
    `setInterval(() => process.memoryUsage.rss() > ${megabytes * 2 ** 20} && process.kill(process.pid, 'SIGKILL'), 20)`,
    { eval: true, execArgv: [] },
  ).unref();

/** A worker process's side of the pool. A Refusal goes back as data, since its class cannot leave the process. */
export function answerJobs(jobs: Registry) {
  let isWatched = false;
  return async ({ name, input, memoryMb }: JobRequest): Promise<JobAnswer> => {
    if (!isWatched) watchMemory(memoryMb);
    isWatched = true;
    try {
      const job = await jobs[name]?.();
      return { output: await pack(await job?.(...(input.map(unpack) as never[]))) };
    } catch (error) {
      if (error instanceof Refusal)
        return { refusal: [error.kind, error.code, error.message, error.details] };
      throw error;
    }
  };
}
