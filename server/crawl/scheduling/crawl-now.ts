import { siteHost } from '../../records/address';
import { findMovedSiteId } from '../../storage/crawl-cycles';
import { findDueSite, type DueSite } from '../../storage/crawl-leases';
import { getCrawlStatus, requestCrawl, type CrawlStatus } from '../../storage/crawls';
import type { Database } from '../../storage/database';
import { addEntry, findEntry, updateEntry } from '../../storage/frontier';
import { pageAt } from '../../storage/pages';
import { ensureCrawlableSite, listSites, siteByHost, siteById, updateSite, type Site } from '../../storage/sites';
import { Crawler, type CrawlerOptions } from './crawler';

const PROGRESS_INTERVAL_MS = 1000;

interface CrawlOrder {
  /** With none, every site is crawled. */
  addresses: string[];
  pageLimit?: number;
  signal: AbortSignal;
  onProgress(reports: SiteReport[]): void;
}

export interface SiteReport extends CrawlStatus {
  site: Site;
  /** Hosts of the same domain that its pages link to and that are not listed. */
  subdomains: string[];
}

/** Crawls sites until each is done or has failed. It waits for any that another process is already crawling. */
export async function crawlNow(options: CrawlerOptions, order: CrawlOrder): Promise<SiteReport[]> {
  const { db, writer } = options;
  const subdomains = new Map<number, string[]>();
  const crawler = new Crawler(options, ({ site, discovery }) =>
    subdomains.set(
      site.id,
      discovery.listSubdomains().filter((host) => !siteByHost(db, host)),
    ),
  );
  const siteIds = writer.write(() => {
    const ids = placeOrder(db, order);
    // In the same transaction, or a running server would take them, with settings of its own.
    ids.forEach((id) => crawler.acquireLease(id));
    return ids;
  });
  const reports = (): SiteReport[] =>
    [...siteIds].flatMap((id) => {
      const site = siteById(db, id);
      return site ? { site, subdomains: subdomains.get(id) ?? [], ...getCrawlStatus(db, id) } : [];
    });
  const reporting = setInterval(() => order.onProgress(reports()), PROGRESS_INTERVAL_MS);
  try {
    const listQueued = (): DueSite[] =>
      [...siteIds].flatMap((id) => findDueSite(db, id) ?? []).filter(({ state }) => state === 'queued');
    while (!order.signal.aborted && (await crawler.runTick(listQueued())));
  } finally {
    clearInterval(reporting);
    await crawler.close();
  }
  return reports();
}

function placeOrder(db: Database, { addresses, pageLimit }: CrawlOrder): Set<number> {
  const sites = addresses.length
    ? addresses.map((url) => putFirst(db, url))
    : listSites(db).filter((site) => !site.documentsOnly);
  for (const site of sites) {
    if (pageLimit) updateSite(db, siteById(db, site.id)!, { pageLimit });
    requestCrawl(db, site.id);
  }
  return new Set(sites.map(({ id }) => id));
}

function putFirst(db: Database, url: string): Site {
  const listed = siteByHost(db, siteHost(url));
  const site = listed ?? siteById(db, findMovedSiteId(db, siteHost(url)) ?? 0) ?? ensureCrawlableSite(db, url);
  // A second try with another scheme or path is meant to mend the site's address.
  if (listed?.pages === 0 && getCrawlStatus(db, site.id).state === 'failed') updateSite(db, site, { url });
  const known = findEntry(db, site.id, url);
  const indexedAt = pageAt(db, url)?.siteId === site.id ? 0 : null;
  if (!known) addEntry(db, site.id, { url, role: 'page', depth: 0, trapScore: 0, hints: {}, urgent: true, indexedAt });
  else updateEntry(db, known.id, { depth: 0, trapScore: 0, urgent: true, waiting: true, attempts: 0 });
  return site;
}
