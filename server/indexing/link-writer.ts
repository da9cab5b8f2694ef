import type { Database } from '../storage/database';
import { cancelQueuedLinks, enqueueLinks } from '../storage/link-queue';
import { addLinks, removeLinks, type PageLinks } from '../storage/links';
import { linksOfPage } from '../storage/pages';
import { addSiteLinks, removeSiteLinks } from '../storage/site-links';

const MAX_BUFFERED_LINKS = 60_000;

/** Keeps the links between pages, and their counts between sites, in step with the listed pages. */
export class LinkWriter {
  /** By page ID: the links that the current transaction will queue. */
  private readonly buffer = new Map<number, PageLinks>();
  private bufferedLinkCount = 0;

  constructor(private readonly db: Database) {}

  /** The links of a bulk load take effect only when maintenance applies the queue. */
  addPage(page: PageLinks, isBulkLoad: boolean): void {
    if (!page.links.length) return;
    if (isBulkLoad) {
      this.buffer.set(page.pageId, page);
      this.bufferedLinkCount += page.links.length;
      if (this.bufferedLinkCount >= MAX_BUFFERED_LINKS) enqueueLinks(this.db, this.takeBuffer());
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
      enqueueLinks(this.db, this.takeBuffer());
      return result;
    } finally {
      this.takeBuffer();
    }
  }

  private takeBuffer(): PageLinks[] {
    const pages = [...this.buffer.values()];
    this.buffer.clear();
    this.bufferedLinkCount = 0;
    return pages;
  }
}
