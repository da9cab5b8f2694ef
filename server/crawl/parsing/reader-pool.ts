import { availableParallelism } from 'node:os';
import pLimit from 'p-limit';
import { Piscina } from 'piscina';
import { rejectOnAbort } from '../../abort';
import { withDeadline } from '../../outbound';
import { PARSING } from '../limits';
import type * as worker from './crawl.worker';

type Tasks = typeof worker;
type Pool = Piscina<unknown, never>;

/** One core is left to the thread that fetches and writes. */
const THREAD_COUNT = Math.min(Math.max(availableParallelism() - 1, 2), 6);
/** Tasks are posted ahead, so that workers stay busy while this thread is in a transaction. */
const TASKS_PER_THREAD = 12;

/** A document made its parser throw, or exceeded the time or memory limit. */
export class ReadingFailed extends Error {}

/** Worker threads for everything that parses what a site sent. They start on demand and end when idle. */
export class ReaderPool {
  private sharedPool: Pool;
  /** When a worker hangs or runs out of memory, each of its tasks is repeated alone here, to find the one at fault. */
  private readonly isolatedPool: Pool;
  // Tasks queue here rather than in the pools, so that the timeouts count little waiting.
  private readonly limitShared = pLimit(THREAD_COUNT * TASKS_PER_THREAD);
  private readonly limitIsolated = pLimit(1);

  constructor(
    private readonly workerUrl = new URL('./crawl.worker.js', import.meta.url),
    private readonly limits = PARSING,
  ) {
    this.sharedPool = this.createPool(THREAD_COUNT);
    this.isolatedPool = this.createPool(1);
  }

  run<Name extends keyof Tasks>(
    name: Name,
    input: Parameters<Tasks[Name]>[0],
    signal: AbortSignal,
  ): Promise<Awaited<ReturnType<Tasks[Name]>>> {
    const task = this.limitShared(() => this.runShared(name, input, signal)).catch((cause: unknown) => {
      signal.throwIfAborted();
      throw new ReadingFailed(`${name} failed`, { cause });
    });
    return rejectOnAbort(task, signal);
  }

  async close(): Promise<void> {
    await Promise.all([this.sharedPool.destroy(), this.isolatedPool.destroy()]);
  }

  private createPool(maxThreads: number): Pool {
    return new Piscina({
      filename: this.workerUrl.href,
      minThreads: 0,
      maxThreads,
      concurrentTasksPerWorker: TASKS_PER_THREAD,
      // With atomics, a worker starts all posted tasks at once and holds all their trees in memory.
      atomics: 'disabled',
      idleTimeout: 30_000,
      recordTiming: false,
      // Each scavenge copies the live tree of a page, so fewer scavenges are cheaper.
      resourceLimits: { maxOldGenerationSizeMb: this.limits.heapMb, maxYoungGenerationSizeMb: 96 },
      // Below the thread that starts them, on which every site's fetching and writing waits.
      niceIncrement: 3,
    });
  }

  private async runShared(name: string, input: unknown, signal: AbortSignal): Promise<never> {
    signal.throwIfAborted();
    const pool = this.sharedPool;
    const timer = setTimeout(() => this.replacePool(pool), this.limits.timeoutMs);
    try {
      return await pool.run(input, { name }).finally(() => clearTimeout(timer));
    } catch (error) {
      const isOutOfMemory = (error as NodeJS.ErrnoException).code === 'ERR_WORKER_OUT_OF_MEMORY';
      if (pool === this.sharedPool && !isOutOfMemory) throw error;
      return this.limitIsolated(() =>
        withDeadline(signal, this.limits.timeoutMs, (deadline) =>
          this.isolatedPool.run(input, { name, signal: deadline }),
        ),
      );
    }
  }

  /** Piscina can terminate a single worker only if that runs one task at a time. */
  private replacePool(pool: Pool): void {
    if (pool !== this.sharedPool) return;
    this.sharedPool = this.createPool(THREAD_COUNT);
    void pool.destroy();
  }
}
