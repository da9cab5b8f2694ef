import { availableParallelism } from 'node:os';
import { Piscina } from 'piscina';
import type * as worker from './import.worker';

type Tasks = typeof worker;

/** Workers need queued tasks for the time in which the main thread is blocked by a commit. */
export const MAX_PENDING_TASKS = Math.max(8, 2 * availableParallelism());

/** One worker thread for each core, to decompress, parse and analyse. */
export class ImportPool {
  private readonly pool: Piscina<unknown, never>;

  constructor(workerData: worker.ImportWorkerData) {
    this.pool = new Piscina({
      filename: new URL('./import.worker.js', import.meta.url).href,
      workerData,
      minThreads: 1,
      maxThreads: availableParallelism(),
      idleTimeout: Infinity,
      // Only the main thread can write, so it must never wait for a core.
      niceIncrement: 9,
      concurrentTasksPerWorker: MAX_PENDING_TASKS,
    });
  }

  /** The caller may await the result later, in input order, or never. */
  runTask<Name extends keyof Tasks>(
    name: Name,
    input: Parameters<Tasks[Name]>[0],
  ): Promise<Awaited<ReturnType<Tasks[Name]>>> {
    const task = this.pool.run(input, { name });
    task.catch(() => undefined);
    return task;
  }

  close(): Promise<void> {
    return this.pool.destroy();
  }
}
