import { ensureCapacity } from '../index/arrays';
import type { Database } from '../storage/database';
import { listLoggedVisits, visitsSince } from '../storage/visits';

/** One thread's copy of the pages' visit counts. */
export class VisitCounts {
  /** The revision of the latest visit that is counted. */
  revision = 0;
  private counts = new Uint32Array(0);

  constructor(private readonly db: Database) {}

  refresh(): void {
    for (const { revision, pageId, visits } of visitsSince(this.db, this.revision)) {
      this.counts = ensureCapacity(this.counts, pageId + 1);
      this.counts[pageId] = visits;
      this.revision = revision;
    }
  }

  getCount(pageId: number): number {
    return pageId < this.counts.length ? this.counts[pageId] : 0;
  }

  /** Returns a function that gives a page's count as it was at `revision`, as far as the visit log reaches back. */
  getCountsAt(revision: number): (pageId: number) => number {
    if (revision >= this.revision) return (pageId) => this.getCount(pageId);
    const laterVisits = new Map<number, number>();
    for (const pageId of listLoggedVisits(this.db, revision, this.revision))
      laterVisits.set(pageId, (laterVisits.get(pageId) ?? 0) + 1);
    return (pageId) => this.getCount(pageId) && this.getCount(pageId) - (laterVisits.get(pageId) ?? 0);
  }
}
