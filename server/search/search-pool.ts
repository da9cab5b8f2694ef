import { availableParallelism } from 'node:os';
import { Piscina } from 'piscina';
import type { Tab } from '@contract/options';
import type { SearchRequest } from '@contract/search-request';
import type { Logger } from '../log';
import type { Encoding } from '../reply-bytes';
import { isReplicaDirectory } from '../storage/database';
import { DrainBarrier } from './drain-barrier';
import { SearchScheduler, type Requester } from './search-scheduler';

export interface SearchWorkerData {
  dataDir: string;
  /** The operator's groups of synonyms. */
  synonyms: string[][];
}

export type SearchTask =
  | { tab: Tab; request: SearchRequest }
  | { typed: string; readLanguages?: string[]; includesAdult?: boolean }
  | { overviewLanguage: string };

/** A thrown database error would lose its message and stack between threads, so a worker returns these instead. */
export type SearchFailure = Pick<NodeJS.ErrnoException, 'name' | 'code' | 'message' | 'stack'>;

/** At least two, so that one slow query never holds up the rest. */
const THREAD_COUNT = Math.max(2, availableParallelism());
const QUEUE_CAPACITY = 32 * THREAD_COUNT;
const REPLICA_DRAIN_INTERVAL_MS = 250;

/** Runs searches off the request thread. A thread that dies is replaced. */
export class SearchPool {
  private readonly threads: Piscina<[SearchTask, Encoding], Uint8Array<ArrayBuffer> | SearchFailure>;
  private readonly scheduler = new SearchScheduler(THREAD_COUNT, QUEUE_CAPACITY);
  private readonly barrier?: DrainBarrier;

  constructor(workerData: SearchWorkerData, log: Logger) {
    if (isReplicaDirectory(workerData.dataDir)) this.barrier = new DrainBarrier(REPLICA_DRAIN_INTERVAL_MS);
    this.threads = new Piscina({
      filename: new URL('./search.worker.js', import.meta.url).href,
      workerData,
      minThreads: THREAD_COUNT,
      maxThreads: THREAD_COUNT,
      recordTiming: false,
      // Under the default limits, V8 lets each thread's heap grow to four times its live data. Index blocks count as
      // growth until a minor collection frees them, so a larger young generation causes more full collections.
      resourceLimits: { maxOldGenerationSizeMb: 512, maxYoungGenerationSizeMb: 12 },
      // Lower scheduling priority than the main thread, which needs CPU time to reject requests under overload.
      niceIncrement: 3,
    });
    this.threads.on('error', (error) => log.error({ err: error }, 'a search worker failed'));
  }

  /** Resolves to the encoded JSON response, or to undefined if the server is overloaded or `requester` has left. */
  async runTask(
    task: SearchTask,
    encoding: Encoding,
    requester: Requester,
  ): Promise<Uint8Array<ArrayBuffer> | undefined> {
    const runOnThread = (): Promise<Uint8Array<ArrayBuffer> | SearchFailure> => this.threads.run([task, encoding]);
    const result = await this.scheduler.runJob(requester, () => this.barrier?.runJob(runOnThread) ?? runOnThread());
    if (!result || result instanceof Uint8Array) return result;
    throw Object.assign(new Error(), result);
  }

  close(): Promise<void> {
    return this.threads.destroy();
  }
}
