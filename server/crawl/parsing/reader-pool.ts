import { availableParallelism } from 'node:os';
import pLimit from 'p-limit';
import { Piscina } from 'piscina';
import { withDeadline } from '../../outbound';
import { READING } from '../limits';
import type * as worker from './crawl.worker';

type Tasks = typeof worker;

const THREADS = Math.min(availableParallelism(), 8);

/** A document broke its reader, or ran it out of time or memory. */
export class ReadingFailed extends Error {}

/** Worker threads for everything that parses what a site sent. They start on demand and end when idle. */
export class ReaderPool {
  private readonly pool = new Piscina<unknown, never>({
    filename: new URL('./crawl.worker.js', import.meta.url).href,
    minThreads: 0,
    maxThreads: THREADS,
    idleTimeout: 30_000,
    resourceLimits: { maxOldGenerationSizeMb: READING.heapMb },
    // Below the thread that starts them, on which every site's fetching and writing waits.
    niceIncrement: 3,
  });
  // Tasks queue here rather than in the pool, so that the time limit counts work and not waiting.
  private readonly whenFree = pLimit(THREADS);

  run<Name extends keyof Tasks>(
    name: Name,
    input: Parameters<Tasks[Name]>[0],
    signal: AbortSignal,
  ): Promise<Awaited<ReturnType<Tasks[Name]>>> {
    return this.whenFree(async () => {
      signal.throwIfAborted();
      try {
        return await withDeadline(signal, READING.timeoutMs, (limited) =>
          this.pool.run(input, { name, signal: limited }),
        );
      } catch (cause) {
        signal.throwIfAborted();
        throw new ReadingFailed(`${name} failed`, { cause });
      }
    });
  }

  close(): Promise<void> {
    return this.pool.destroy();
  }
}
