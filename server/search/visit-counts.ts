import { ensureCapacity } from '../index/arrays';
import type { Database } from '../storage/database';
import { listLoggedVisits, visitsSince } from '../storage/visits';

/** One thread's copy of the pages' visit counts. */
export class VisitCounts {
  /** The revision of the latest visit that is counted. */
  revision = 0;
  private counts = new Uint32Array(0);

  refresh(ledger: Database): void {
    for (const { revision, pageId, visits } of visitsSince(ledger, this.revision)) {
      this.counts = ensureCapacity(this.counts, pageId + 1);
      this.counts[pageId] = visits;
      this.revision = revision;
    }
  }

  getCount(pageId: number): number {
    return pageId < this.counts.length ? this.counts[pageId] : 0;
  }

  /** Returns a function that gives a page's count as it was at `revision`, as far as the visit log reaches back. */
  getCountsAt(ledger: Database, revision: number): (pageId: number) => number {
    if (revision >= this.revision) return (pageId) => this.getCount(pageId);
    const laterVisits = new Map<number, number>();
    for (const pageId of listLoggedVisits(ledger, revision, this.revision))
      laterVisits.set(pageId, (laterVisits.get(pageId) ?? 0) + 1);
    return (pageId) => this.getCount(pageId) && this.getCount(pageId) - (laterVisits.get(pageId) ?? 0);
  }
}
