import { availableParallelism } from 'node:os';
import { Piscina } from 'piscina';
import type { Database } from '../../storage/database';
import { countStalePages } from '../../storage/index-state';
import type { PreparedPages } from '../prepare';
import { readStaleBatch, type BatchLimits, type StaleBatch, type StaleRecords } from './stale-batch';

export interface ReindexOptions {
  signal?: AbortSignal;
  /** Called at the start and after each commit. */
  onProgress?: (doneCount: number, totalCount: number) => void;
}

const BATCH_LIMITS: BatchLimits = { documentCount: 10_000, characterCount: 8_000_000 };

/** Makes one pass over the queue of stale pages. Every core analyses, and `commit` stores the batches in order. */
export async function reindexInParallel(
  db: Database,
  commit: (batch: StaleBatch, prepared: PreparedPages) => void,
  { signal, onProgress }: ReindexOptions,
): Promise<void> {
  const threadCount = availableParallelism();
  const pool = new Piscina<StaleRecords, PreparedPages>({
    filename: new URL('./reindex.worker.js', import.meta.url).href,
    maxThreads: threadCount,
    idleTimeout: Infinity,
  });
  const totalCount = countStalePages(db);
  const pending: { batch: StaleBatch; prepared: Promise<PreparedPages> }[] = [];
  let doneCount = 0;
  let afterId = 0;

  const fillPipeline = (): void => {
    while (pending.length <= threadCount) {
      const { records, reputations, ...batch } = readStaleBatch(db, afterId, BATCH_LIMITS);
      if (!batch.pageIds.length) return;
      afterId = batch.pageIds.at(-1)!;
      const prepared = pool.run({ records, reputations });
      // A failure is thrown when the batch is awaited.
      prepared.catch(() => undefined);
      pending.push({ batch, prepared });
    }
  };

  try {
    onProgress?.(0, totalCount);
    for (fillPipeline(); pending.length && !signal?.aborted; fillPipeline()) {
      const { batch, prepared } = pending.shift()!;
      commit(batch, await prepared);
      doneCount += batch.pageIds.length;
      onProgress?.(Math.min(doneCount, totalCount), totalCount);
    }
  } finally {
    await pool.destroy();
  }
}
