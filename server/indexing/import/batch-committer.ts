import { Piscina } from 'piscina';
import { readPragma, type Database } from '../../storage/database';
import { saveImportPosition, type ImportPosition } from '../../storage/import-positions';
import type { PageWriter } from '../page-writer';
import type { PreparedBatch } from './import.worker';
import { storeBatch, type RecordOutcome } from './store-batch';

/** Enough that the index is written in large runs, and a few seconds of the write lock. */
const COMMIT_WEIGHT = 25_000_000;
/** Bounds the work that a kill loses when pages arrive slowly. */
const COMMIT_INTERVAL_MS = 5000;
/** The write-ahead log starts over only if it was emptied before the transaction began. */
const COMMITS_PER_LOG = 3;

/** Collects prepared batches, and stores them in large transactions together with the inputs' resume positions. */
export class BatchCommitter {
  private batches: PreparedBatch[] = [];
  private readonly positions = new Map<string, ImportPosition>();
  private committedAt = performance.now();
  private commitCount = 0;
  private checkpoint?: Promise<unknown>;
  private readonly autoCheckpointPages: number;
  /** Not one of the import's workers, where a checkpoint would wait for seconds behind batches. */
  private readonly checkpointThread = new Piscina<string, void>({
    filename: new URL('./checkpoint.worker.js', import.meta.url).href,
    maxThreads: 1,
    idleTimeout: Infinity,
  });

  constructor(
    private readonly db: Database,
    private readonly writer: PageWriter,
    private readonly onCommit: (outcomes: RecordOutcome[]) => void,
  ) {
    this.autoCheckpointPages = readPragma(db, 'wal_autocheckpoint');
    db.pragma('wal_autocheckpoint = 0');
  }

  addBatch(batch: PreparedBatch): void {
    this.batches.push(batch);
  }

  setPosition(inputKey: string, position: ImportPosition): void {
    this.positions.set(inputKey, position);
  }

  async commitIfDue(): Promise<void> {
    const weight = this.batches.reduce((sum, batch) => sum + batch.weight, 0);
    if (weight >= COMMIT_WEIGHT || performance.now() - this.committedAt >= COMMIT_INTERVAL_MS) await this.commit();
  }

  async commit(): Promise<void> {
    const outcomes = await this.runTransaction(() => {
      this.positions.forEach((position, inputKey) => saveImportPosition(this.db, inputKey, position));
      return this.batches.flatMap((batch) => storeBatch(this.db, this.writer, batch));
    });
    this.batches = [];
    this.positions.clear();
    this.committedAt = performance.now();
    this.onCommit(outcomes);
  }

  /** Like `PageWriter.write`, but a worker checkpoints the write-ahead log while this thread goes on. */
  async runTransaction<Result>(work: () => Result): Promise<Result> {
    if (this.commitCount++ % COMMITS_PER_LOG === 0) await this.checkpoint;
    const result = this.writer.write(work);
    await this.checkpoint;
    // As with SQLite's own checkpoints, a failure loses nothing.
    this.checkpoint = this.checkpointThread.run(this.db.name).catch(() => undefined);
    return result;
  }

  async close(): Promise<void> {
    this.db.pragma(`wal_autocheckpoint = ${this.autoCheckpointPages}`);
    await this.checkpoint;
    await this.checkpointThread.destroy();
  }
}
