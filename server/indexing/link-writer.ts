import type { Database } from '../storage/database';
import { cancelQueuedLinks, enqueueLinks } from '../storage/link-queue';
import { addLinks, removeLinks, type PageLinks } from '../storage/links';
import { linksOfPage } from '../storage/pages';
import { addSiteLinks, removeSiteLinks } from '../storage/site-links';

/** Keeps the links between pages, and their counts between sites, in step with the listed pages. */
export class LinkWriter {
  /** By page ID: the links that the current transaction will queue. */
  private readonly buffer = new Map<number, PageLinks>();

  constructor(private readonly db: Database) {}

  /** The links of a bulk load take effect only when maintenance applies the queue. */
  addPage(page: PageLinks, isBulkLoad: boolean): void {
    if (!page.links.length) return;
    if (isBulkLoad) {
      this.buffer.set(page.pageId, page);
    } else {
      addLinks(this.db, page);
      addSiteLinks(this.db, page);
    }
  }

  /** Call it before the page is deleted. */
  removePage(pageId: number): void {
    if (this.buffer.delete(pageId)) return;
    const links = linksOfPage(this.db, pageId);
    cancelQueuedLinks(this.db, pageId);
    removeLinks(this.db, pageId, links);
    removeSiteLinks(this.db, pageId, links);
  }

  /** Runs `work` and then queues the links that it has buffered. Call it in a write transaction. */
  runBuffered<Result>(work: () => Result): Result {
    try {
      const result = work();
      enqueueLinks(this.db, [...this.buffer.values()]);
      return result;
    } finally {
      this.buffer.clear();
    }
  }
}
