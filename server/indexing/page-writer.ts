import { setImmediate } from 'node:timers/promises';
import type { Database } from '../storage/database';
import { deleteDocuments } from '../storage/documents';
import type { HideReason } from '../storage/hidden-pages';
import { countStalePages } from '../storage/index-state';
import { applyQueuedLinks, hasQueuedLinks } from '../storage/link-queue';
import { insertMedium } from '../storage/media';
import {
  deletePage,
  dropEmptiedSites,
  hasDeletedSites,
  insertPage,
  listExpiredPages,
  pagesOfDeletedSites,
} from '../storage/pages';
import { backfillSiteLinks, hasUncountedLinks } from '../storage/site-links';
import type { SiteIdentity } from '../storage/sites';
import { needsVacuum, runVacuumStep } from '../storage/vacuum';
import { IndexWriter, type BatchWriter } from './index-writer';
import { LinkWriter } from './link-writer';
import {
  mergeDuringBulkLoad,
  mergeFully,
  mergeIncrementally,
  mergeWhenIdle,
  type MergePolicy,
} from './merging/merge-policy';
import { MergeScheduler } from './merging/merge-scheduler';
import { preparePages, type PreparedPage, type PreparedPages } from './prepare';
import { reindexInParallel, type ReindexOptions } from './reindexing/parallel-reindex';
import { readStaleBatch, writeStaleBatch, type BatchLimits, type StaleBatch } from './reindexing/stale-batch';
import { reputationOf } from './reputation';
import { PageStore, type NewPageState, type StoreOutcome } from './visibility/page-store';

export type { StoreOutcome };

const PAGES_PER_STEP = 250;
const STALE_STEP_LIMITS: BatchLimits = { documentCount: 500, characterCount: 2_000_000 };
/** With fewer stale pages, starting threads costs more than it saves. */
const MIN_PARALLEL_BACKLOG = 3000;

/** The merging that a transaction with new documents owes. It is done before the next one takes the write lock. */
interface MergeDebt {
  policy: MergePolicy;
  durationMs: number;
}
const INCREMENTAL_MERGE_DEBT: MergeDebt = { policy: mergeIncrementally, durationMs: 20 };
const BULK_MERGE_DEBT: MergeDebt = { policy: mergeDuringBulkLoad, durationMs: 3000 };

const isBulkLoad = ({ index }: PreparedPages): boolean => 'segments' in index;

/** The one way to change pages. A page and its part of the index always commit together. */
export class PageWriter {
  private readonly index: IndexWriter;
  private readonly links: LinkWriter;
  private readonly merges: MergeScheduler;
  private readonly pages: PageStore;
  private mergeDebt?: MergeDebt;

  /** See `MergeJob` for `preloadDelayMs`. */
  constructor(
    private readonly db: Database,
    { preloadDelayMs = 0 } = {},
  ) {
    this.index = new IndexWriter(db);
    this.links = new LinkWriter(db);
    this.merges = new MergeScheduler(db, preloadDelayMs);
    this.pages = new PageStore(db, {
      openBatch: (batch) => {
        const batchWriter = this.openBatch(batch);
        return (page, site, state) => {
          const pageId = this.insertListedPage(page, site, state, batchWriter);
          this.links.addPage({ pageId, siteId: site.id, links: page.links }, isBulkLoad(batch));
          return pageId;
        };
      },
      deletePage: (id) => this.deleteListedPage(id),
    });
  }

  /** Runs `work` in one transaction. The methods that change pages are called inside it. */
  write<T>(work: () => T): T {
    if (this.mergeDebt && !this.db.inTransaction) {
      const { policy, durationMs } = this.mergeDebt;
      this.mergeDebt = undefined;
      this.merges.runSteps(policy, durationMs);
    }
    return this.index.runTransaction(() => this.links.runBuffered(work));
  }

  /** Without `siteId`, each page goes to the site of its host, which is added if it is new. */
  store(batch: PreparedPages, siteId?: number): StoreOutcome[] {
    return this.pages.storePages(batch, siteId);
  }

  /** Deletes a listed or hidden page. Returns whether there was one. */
  remove(url: string): boolean {
    return this.pages.removePage(url);
  }

  /** Takes a page out of searches, counts, exports and the image proxy, but keeps its data. Returns whether it was listed. */
  hidePage(url: string, reason: HideReason): boolean {
    return this.pages.hidePage(url, reason);
  }

  /** Applies the current take-downs to a stored page, whether it is listed or hidden. */
  refreshPage(id: number): void {
    this.pages.refreshPage(id);
  }

  /** Does one short step of housekeeping in a transaction of its own. Returns false once there is nothing to do. */
  runMaintenanceStep(): boolean {
    if (hasDeletedSites(this.db)) {
      this.write(() => {
        pagesOfDeletedSites(this.db, PAGES_PER_STEP).forEach((id) => this.deleteListedPage(id));
        dropEmptiedSites(this.db);
      });
    } else if (listExpiredPages(this.db, 1).length) {
      this.write(() => listExpiredPages(this.db, PAGES_PER_STEP).forEach((url) => this.hidePage(url, 'expired')));
    } else if (this.applyQueuedLinks() || this.reindexStalePages() || this.merges.runStep(mergeWhenIdle)) {
      return true;
    } else if (hasUncountedLinks(this.db)) {
      this.write(() => backfillSiteLinks(this.db, PAGES_PER_STEP));
    } else if (needsVacuum(this.db)) {
      runVacuumStep(this.db);
    } else {
      return false;
    }
    return true;
  }

  async runMaintenance(options: ReindexOptions = {}): Promise<void> {
    await this.reindexBacklog(options);
    while (!options.signal?.aborted && this.runMaintenanceStep()) await setImmediate();
  }

  /** Indexes the stale pages on every core if there are many, as after an upgrade. `runMaintenanceStep` handles the rest. */
  async reindexBacklog(options: ReindexOptions = {}): Promise<void> {
    // Any transaction queues the pages of an outdated index.
    if (this.index.isOutdated) this.write(() => undefined);
    // Queued links make their targets stale.
    while (!options.signal?.aborted && this.applyQueuedLinks()) await setImmediate();
    if (countStalePages(this.db, MIN_PARALLEL_BACKLOG) < MIN_PARALLEL_BACKLOG) return;
    await reindexInParallel(this.db, (batch, prepared) => this.commitStaleBatch(batch, prepared), options);
  }

  /** One step of merging the index into as few segments as can be. Returns false once it is done. */
  compact(): boolean {
    this.mergeDebt = undefined;
    return this.reindexStalePages() || this.merges.runStep(mergeFully);
  }

  private openBatch(batch: PreparedPages): BatchWriter {
    if (this.mergeDebt !== BULK_MERGE_DEBT)
      this.mergeDebt = isBulkLoad(batch) ? BULK_MERGE_DEBT : INCREMENTAL_MERGE_DEBT;
    return this.index.openBatch(batch);
  }

  /** A page that is stored again keeps its ID, and so do its images and videos: visits and links depend on them. */
  private insertListedPage(
    prepared: PreparedPage,
    site: SiteIdentity,
    state: NewPageState,
    index: BatchWriter,
  ): number {
    const { content } = prepared;
    const page = insertPage(this.db, state, content, prepared.packedLinks);
    const ids = { pageId: page, siteId: site.id };
    index.addPage(prepared, ids, reputationOf(this.db, page, content, site));
    const unusedIds = new Map(state.mediaIds);
    prepared.media.forEach((preparedMedium, position) => {
      const { medium } = preparedMedium;
      const item = insertMedium(this.db, unusedIds.get(medium.url) ?? null, page, position, medium);
      unusedIds.delete(medium.url);
      index.addMedium(preparedMedium, item, ids);
    });
    return page;
  }

  private deleteListedPage(id: number): void {
    deleteDocuments(this.db, id);
    this.links.removePage(id);
    deletePage(this.db, id);
  }

  /** Returns false if no links are queued. */
  private applyQueuedLinks(): boolean {
    if (!hasQueuedLinks(this.db)) return false;
    this.db.transaction(() => applyQueuedLinks(this.db)).immediate();
    return true;
  }

  /** Handles a few stale pages on this thread. Returns false if there are none. */
  private reindexStalePages(): boolean {
    if (!this.index.isOutdated && !countStalePages(this.db, 1)) return false;
    const batch = readStaleBatch(this.db, 0, STALE_STEP_LIMITS);
    this.commitStaleBatch(batch, preparePages(batch.records));
    return true;
  }

  private commitStaleBatch(batch: StaleBatch, prepared: PreparedPages): void {
    this.write(() => writeStaleBatch(this.db, this.openBatch(prepared), batch, prepared));
  }
}
