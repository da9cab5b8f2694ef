import { setImmediate } from 'node:timers/promises';
import { hasSpareRoom, releaseRoom, type Database } from '../storage/database';
import { hasStalePages, indexedReputation, retireDocuments, takeStalePages } from '../storage/documents';
import type { HideReason } from '../storage/hidden-pages';
import { addLinks, removeLinks } from '../storage/links';
import { insertMedium, mediaOfPage } from '../storage/media';
import {
  deletePage,
  dropEmptiedSites,
  hasDeletedSites,
  insertPage,
  linksOfPage,
  listExpiredPages,
  pageById,
  pagesOfDeletedSites,
  recordOfPage,
  type StoredPage,
} from '../storage/pages';
import { ensureSite, siteById, type Site } from '../storage/sites';
import { IndexWriter, type AddDocument } from './index-writer';
import { mergeSegments, scatteredSegments, wornSegment } from './merge';
import { preparePages, type PreparedPage, type PreparedPages } from './prepare';
import { reputationOf } from './reputation';
import { PageStore, type NewPageState, type StoreOutcome } from './visibility/page-store';

export type { StoreOutcome };

const PAGES_PER_STEP = 250;

/** The one way to change pages. A page and its part of the index always commit together. */
export class PageWriter {
  private readonly index: IndexWriter;
  private readonly pages: PageStore;

  constructor(private readonly db: Database) {
    this.index = new IndexWriter(db);
    this.pages = new PageStore(db, {
      openBatch: ({ words }) => {
        const add = this.index.batch(words);
        return (page, site, state) => this.insertListedPage(page, site, state, add);
      },
      deletePage: (id) => this.deleteListedPage(id),
    });
  }

  /** Runs `work` in one transaction. The methods that change pages are called inside it. */
  write<T>(work: () => T): T {
    return this.index.transaction(work);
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

  /** Undoes `hidePage`. Returns true if that listed the page: one that is taken down or expired stays hidden. */
  restorePage(url: string): boolean {
    return this.pages.restorePage(url);
  }

  /** Applies the current take-downs to a stored page, whether it is listed or hidden. */
  refreshPage(id: number): void {
    this.pages.refreshPage(id);
  }

  /** Does one short step of housekeeping in a transaction of its own. Returns false once there is nothing to do. */
  tidy(): boolean {
    if (hasDeletedSites(this.db)) {
      this.write(() => {
        pagesOfDeletedSites(this.db, PAGES_PER_STEP).forEach((id) => this.deleteListedPage(id));
        dropEmptiedSites(this.db);
      });
    } else if (listExpiredPages(this.db, 1).length) {
      this.write(() => listExpiredPages(this.db, PAGES_PER_STEP).forEach((url) => this.hidePage(url, 'expired')));
    } else if (this.index.isOutdated || hasStalePages(this.db)) {
      this.write(() => this.indexStalePages());
    } else if (wornSegment(this.db)) {
      this.write(() => {
        const worn = wornSegment(this.db);
        if (worn) mergeSegments(this.db, [worn]);
      });
    } else if (hasSpareRoom(this.db)) {
      releaseRoom(this.db);
    } else {
      return false;
    }
    return true;
  }

  async tidyAll(): Promise<void> {
    while (this.tidy()) await setImmediate();
  }

  /** One step of merging the index into as few segments as can be. Returns false once it is done. */
  compact(): boolean {
    return this.write(() => {
      const scattered = scatteredSegments(this.db);
      if (scattered) mergeSegments(this.db, scattered);
      return scattered !== undefined;
    });
  }

  /** A page that is stored again keeps its ID, and so do its images and videos: visits and links depend on them. */
  private insertListedPage(prepared: PreparedPage, site: Site, state: NewPageState, add: AddDocument): number {
    const { content } = prepared;
    const page = insertPage(this.db, state, content, prepared.packedLinks);
    addLinks(this.db, page, site.id, prepared.links);
    add('pages', { item: page, page, site: site.id }, prepared.draft, reputationOf(this.db, page, content, site));
    const unusedIds = new Map(state.mediaIds);
    prepared.media.forEach(({ medium, draft }, position) => {
      const item = insertMedium(this.db, unusedIds.get(medium.url) ?? null, page, position, medium);
      unusedIds.delete(medium.url);
      add(medium.collection, { item, page, site: site.id }, draft);
    });
    return page;
  }

  private deleteListedPage(id: number): void {
    retireDocuments(this.db, id);
    removeLinks(this.db, id, linksOfPage(this.db, id));
    deletePage(this.db, id);
  }

  private indexStalePages(): void {
    const changed = this.livePages(takeStalePages(this.db, PAGES_PER_STEP)).filter(
      ([stored, site]) =>
        reputationOf(this.db, stored.id, stored, site).digest !== indexedReputation(this.db, stored.id),
    );
    this.prepareAgain(changed, (stored, site, prepared, add) => {
      const owner = { item: stored.id, page: stored.id, site: site.id };
      if (indexedReputation(this.db, stored.id) === undefined) {
        mediaOfPage(this.db, stored.id).forEach(({ id, collection }, at) =>
          add(collection, { ...owner, item: id }, prepared.media[at].draft),
        );
      }
      retireDocuments(this.db, stored.id, 'pages');
      add('pages', owner, prepared.draft, reputationOf(this.db, stored.id, stored, site));
    });
  }

  private livePages(ids: number[]): [StoredPage, Site][] {
    return ids.flatMap((id) => {
      const stored = pageById(this.db, id);
      const site = stored && siteById(this.db, stored.siteId);
      return site ? [[stored, site] as [StoredPage, Site]] : [];
    });
  }

  private prepareAgain(
    chosen: [StoredPage, Site][],
    use: (stored: StoredPage, site: Site, prepared: PreparedPage, add: AddDocument) => void,
  ): void {
    const { words, pages } = preparePages(chosen.map(([stored]) => recordOfPage(this.db, stored)));
    const add = this.index.batch(words);
    chosen.forEach(([stored, site], at) => use(stored, site, pages[at], add));
  }
}
