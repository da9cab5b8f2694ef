import type { FetchedDocument } from '../../extract';
import type { Database } from '../../storage/database';
import { listFeedStoryUrls } from '../../storage/frontier-pages';

/** A slug, or any number. */
const VARIABLE_PART = /(?<=\/)[^/]{25,}|\d+/g;

/** Equal for `/city/2026/03/rain` and `/city/2024/11/fog`, and for `/story.aspx?id=1` and `/story.aspx?id=2`. */
function getSectionPattern(url: string): string {
  const { pathname, search } = new URL(url);
  const section = search ? pathname : pathname.slice(0, pathname.lastIndexOf('/', pathname.length - 2) + 1);
  return section.replace(VARIABLE_PART, '*');
}

/** The sections in which a site's news feeds have listed stories. A story that left the feeds before the first crawl is in one. */
export class FeedSections {
  private patterns?: Set<string>;

  constructor(
    private readonly db: Database,
    private readonly siteId: number,
  ) {}

  getProximity(url: string): FetchedDocument['feedProximity'] {
    this.patterns ??= new Set(listFeedStoryUrls(this.db, this.siteId).map(getSectionPattern));
    if (!this.patterns.size) return undefined;
    return this.patterns.has(getSectionPattern(url)) ? 'section' : 'site';
  }

  /** Must be called after a feed's stories are added to the frontier. */
  clearCache(): void {
    this.patterns = undefined;
  }
}
