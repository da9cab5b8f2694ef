import { findDueSite, type DueSite } from '../../storage/crawl-leases';
import { getCrawlStatus } from '../../storage/crawls';
import type { Database } from '../../storage/database';
import { countPendingJobs } from '../../storage/document-jobs';
import { listRuleSites } from '../../storage/domain-rules';
import { isDeferred } from './leases';

export interface CrawlProgress {
  fetched: number;
  /** URLs that wait on the sites at the front of the queue. */
  waiting: number;
  unfinishedSites: number;
  unreadDocuments: number;
}

/** The sites that one `doorbeen crawl` waits for. A tick reads only the front of the queue, however long that is. */
export class RequestedSites {
  /** In queue order. */
  private readonly unfinishedIds: Set<number>;
  private readonly lastJoinedAtByRule = new Map<number, number>();
  private front: DueSite[] = [];
  private fetchedOnFinishedSites = 0;

  /** `siteIds` grows as the rules add sites. */
  constructor(
    private readonly db: Database,
    readonly siteIds: Set<number>,
    readonly ruleIds: number[],
  ) {
    this.unfinishedIds = new Set(siteIds);
  }

  /** The first `limit` sites whose cycle has not ended. */
  listQueued(limit: number): DueSite[] {
    // One snapshot, or another process could add a site and finish the linking one between the two reads.
    return this.db.transaction(() => {
      this.addNewRuleSites();
      this.front = [];
      for (const id of this.unfinishedIds) {
        if (this.front.length === limit) break;
        const site = findDueSite(this.db, id);
        if (site?.state === 'queued') this.front.push(site);
        else this.markFinished(id);
      }
      for (const { siteId } of this.front.filter(isDeferred)) this.moveToBack(siteId);
      return this.front;
    })();
  }

  /** For a site that is deferred, or whose time slice has ended. */
  moveToBack(id: number): void {
    if (findDueSite(this.db, id)?.state === 'queued' && this.unfinishedIds.delete(id)) this.unfinishedIds.add(id);
  }

  getProgress(): CrawlProgress {
    const progress = { fetched: this.fetchedOnFinishedSites, waiting: 0, unfinishedSites: this.unfinishedIds.size };
    for (const { siteId } of this.front) {
      const { fetched, waiting } = getCrawlStatus(this.db, siteId);
      progress.fetched += fetched;
      progress.waiting += waiting;
    }
    return { ...progress, unreadDocuments: this.countUnreadDocuments() };
  }

  countUnreadDocuments(): number {
    return countPendingJobs(this.db, [...this.siteIds]);
  }

  private markFinished(id: number): void {
    this.unfinishedIds.delete(id);
    this.fetchedOnFinishedSites += getCrawlStatus(this.db, id).fetched;
  }

  private addNewRuleSites(): void {
    for (const ruleId of this.ruleIds) {
      for (const { id, joinedAt } of listRuleSites(this.db, ruleId, this.lastJoinedAtByRule.get(ruleId) ?? 0)) {
        if (!this.siteIds.has(id)) this.unfinishedIds.add(id);
        this.siteIds.add(id);
        this.lastJoinedAtByRule.set(ruleId, joinedAt);
      }
    }
  }
}
