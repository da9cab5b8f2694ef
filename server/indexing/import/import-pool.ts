import { availableParallelism } from 'node:os';
import { Piscina } from 'piscina';
import type * as worker from './import.worker';

type Tasks = typeof worker;

/** Workers need queued tasks for the time in which the main thread is blocked by a commit. */
const TASKS_PER_WORKER = 2;
export const MAX_PENDING_TASKS = TASKS_PER_WORKER * availableParallelism();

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
      // The pool starts another thread only when every thread has this many tasks.
      concurrentTasksPerWorker: TASKS_PER_WORKER,
    });
  }

  /** The caller may await the result later, in input order, or never. */
  runTask<Name extends keyof Tasks>(
    name: Name,
    input: Parameters<Tasks[Name]>[0],
    transferList: ArrayBuffer[] = [],
  ): Promise<Awaited<ReturnType<Tasks[Name]>>> {
    const task = this.pool.run(input, { name, transferList });
    task.catch(() => undefined);
    return task;
  }

  close(): Promise<void> {
    return this.pool.destroy();
  }
}
