import { setMaxListeners } from 'node:events';
import { findLeasedSite } from '../storage/crawl-leases';
import type { Database } from '../storage/database';
import { getSiteCapacity, type Site } from '../storage/sites';
import type { CrawlContext } from './context';
import { SiteFetcher } from './fetching/site-fetcher';
import { Discovery } from './frontier/discovery';
import { FeedSections } from './frontier/feed-sections';
import { HostLinkCounter } from './frontier/host-links';
import { ImageSizeProbe } from './images/size-probe';
import { ResourceLoader } from './rendering/resource-loader';
import { SiteScope } from './scope';

const ITEMS_PER_COMMIT = 500;

/** The state of the work on one site, from acquiring its lease to releasing it. */
export class CrawlSession {
  readonly db: Database;
  readonly startedAt = Date.now();
  readonly signal: AbortSignal;
  readonly scope: SiteScope;
  readonly fetcher: SiteFetcher;
  readonly resourceLoader: ResourceLoader;
  readonly discovery: Discovery;
  readonly feedSections: FeedSections;
  readonly hostLinks: HostLinkCounter;
  readonly imageProbe: ImageSizeProbe;
  /** The IDs of the entries being visited. */
  readonly activeEntryIds = new Set<number>();
  /** Whether any URL of the site has returned content in this session. */
  hasResponded = false;
  /** Whether a page has changed to a short unrelated text, or one that was gone has returned 200. */
  suspectsSoftNotFound = false;
  private readonly controller = new AbortController();

  constructor(
    readonly context: CrawlContext,
    site: Site,
  ) {
    this.db = context.db;
    this.signal = this.controller.signal;
    setMaxListeners(0, this.signal);
    this.scope = new SiteScope(site);
    this.fetcher = new SiteFetcher(context.outbound, context.politeness, this.signal);
    this.resourceLoader = new ResourceLoader(this.fetcher, context.outbound);
    this.discovery = new Discovery(this.db, this.scope);
    this.feedSections = new FeedSections(this.db, site.id);
    this.hostLinks = new HostLinkCounter(this.db, this.scope);
    this.imageProbe = new ImageSizeProbe(this.fetcher, context.readers);
  }

  get site(): Site {
    return this.scope.site;
  }

  abort(): void {
    this.controller.abort();
  }

  /** Runs `work` only while this crawler holds the site's lease. Otherwise it aborts the session, and rejects. */
  async commit<Result>(work: () => Result): Promise<Result> {
    const { commits, leaseOwner } = this.context;
    const done = await commits.commit(() => findLeasedSite(this.db, this.site.id, leaseOwner) && { result: work() });
    if (done) return done.result;
    this.abort();
    throw this.signal.reason;
  }

  /** Commits a long list in chunks, so that other sites and processes can write in between. */
  async commitEach<Item>(items: Item[], work: (item: Item) => void): Promise<void> {
    for (let offset = 0; offset < items.length; offset += ITEMS_PER_COMMIT) {
      await this.commit(() => items.slice(offset, offset + ITEMS_PER_COMMIT).forEach(work));
    }
  }

  /** How many more pages the site may store. */
  getCapacity(): number {
    return getSiteCapacity(this.db, this.site.id);
  }
}
