import type { PageWriter } from '../indexing/page-writer';

const BATCH_DELAY_MS = { perSite: 8, max: 400 };
/** A transaction has a large fixed cost, so a batch may stay open this many times as long as the last one took. */
const DELAY_FACTOR = 5;

interface PendingCommit {
  work: () => unknown;
  resolve: (result: never) => void;
  reject: (error: unknown) => void;
}

/** Group commit: runs the writes of many visits in one transaction. */
export class CommitBatcher {
  private pending: PendingCommit[] = [];
  private lastDurationMs = 0;

  /** The more sites are active, the longer a batch stays open. */
  constructor(
    private readonly writer: PageWriter,
    private readonly countActiveSites: () => number,
  ) {}

  /** Resolves once `work` is committed. `work` may run twice, so it must change nothing but the database. */
  commit<Result>(work: () => Result): Promise<Result> {
    return new Promise((resolve, reject) => {
      if (this.pending.push({ work, resolve, reject }) > 1) return;
      const delayMs = Math.min(
        this.countActiveSites() * BATCH_DELAY_MS.perSite,
        this.lastDurationMs * DELAY_FACTOR,
        BATCH_DELAY_MS.max,
      );
      setTimeout(() => this.writeBatch(this.pending.splice(0)), delayMs);
    });
  }

  private writeBatch(batch: PendingCommit[]): void {
    try {
      const startedAt = performance.now();
      const results = this.writer.write(() => batch.map(({ work }) => work()));
      this.lastDurationMs = performance.now() - startedAt;
      batch.forEach(({ resolve }, index) => resolve(results[index] as never));
    } catch (error) {
      if (batch.length === 1) batch[0].reject(error);
      else batch.forEach((commit) => this.writeBatch([commit]));
    }
  }
}
