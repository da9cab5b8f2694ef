import { setTimeout as sleep } from 'node:timers/promises';
import { siteHost } from '../../records/address';
import type { DomainPattern } from '../../records/domain-pattern';
import { findMovedSiteId } from '../../storage/crawl-cycles';
import { getCrawlStatus, requestCrawl } from '../../storage/crawls';
import type { Database } from '../../storage/database';
import { findRule, listRules, type DomainRule } from '../../storage/domain-rules';
import {
  ensureSeedSite,
  listCrawlableSiteIds,
  siteByHost,
  siteById,
  updateSite,
  type SiteSettings,
} from '../../storage/sites';
import { addDomainRule, startDomainRule } from '../domain-rules';
import { JobRunner } from '../jobs/job-runner';
import { enqueueUrgently } from '../requests';
import { Crawler, POLL_MS, SITES_PER_TICK, type CrawlerOptions } from './crawler';
import { RequestedSites, type CrawlProgress } from './requested-sites';
import { createSiteReport, type SiteReport } from './site-report';

const PROGRESS_INTERVAL_MS = 1000;

/** With neither `urls` nor `patterns`, every site and rule is crawled. */
export interface CrawlRequest {
  urls: string[];
  patterns?: DomainPattern[];
  /** The site limit of each rule in `patterns`. */
  siteLimit?: number;
  /** Become the settings of each crawled site. */
  settings?: Partial<Omit<SiteSettings, 'url' | 'title'>>;
}

export interface CrawlReport {
  sites: SiteReport[];
  rules: DomainRule[];
}

/** Crawls sites until each is done or has failed, and its documents are read. It also waits for other processes' work on them. */
export async function crawlNow(
  options: CrawlerOptions,
  request: CrawlRequest,
  { signal, onProgress }: { signal: AbortSignal; onProgress: (progress: CrawlProgress) => void },
): Promise<CrawlReport> {
  const { db, writer } = options;
  const crawler = new Crawler(options, ({ id }) => requested.moveToBack(id));
  const requested: RequestedSites = writer.write(() => {
    const sites = enqueueRequest(db, request);
    // In the same transaction, or a running server would lease them and crawl with its own settings.
    sites.listQueued(SITES_PER_TICK).forEach(({ siteId }) => crawler.acquireLease(siteId));
    return sites;
  });
  const progressTimer = setInterval(() => onProgress(requested.getProgress()), PROGRESS_INTERVAL_MS);
  const jobRunner = new JobRunner(options, () => [...requested.siteIds]);
  try {
    while (!signal.aborted && (await crawler.runTick(requested.listQueued(SITES_PER_TICK))));
    while (!signal.aborted && requested.countUnreadDocuments()) await sleep(POLL_MS);
  } finally {
    clearInterval(progressTimer);
    await Promise.all([crawler.close(), jobRunner.close()]);
  }
  return {
    sites: [...requested.siteIds].flatMap((id) => createSiteReport(db, id) ?? []),
    rules: requested.ruleIds.flatMap((id) => findRule(db, id) ?? []),
  };
}

function enqueueRequest(db: Database, { urls, patterns = [], siteLimit, settings = {} }: CrawlRequest): RequestedSites {
  const isForAll = !urls.length && !patterns.length;
  const namedSiteIds = isForAll ? listCrawlableSiteIds(db) : urls.map((url) => enqueueStartUrl(db, url));
  const rules = (isForAll ? listRules(db).map(({ domain }) => ({ domain })) : patterns).map((pattern) =>
    addDomainRule(db, { ...pattern, siteLimit, settings }),
  );
  const siteIds = new Set([...namedSiteIds, ...rules.flatMap((rule) => startDomainRule(db, rule))]);
  for (const id of siteIds) {
    if (Object.keys(settings).length) updateSite(db, siteById(db, id)!, settings);
    requestCrawl(db, id);
  }
  return new RequestedSites(
    db,
    siteIds,
    rules.map(({ id }) => id),
  );
}

/** Returns the ID of the URL's site, which is added if it is new. */
function enqueueStartUrl(db: Database, url: string): number {
  const host = siteHost(url);
  const movedSiteId = siteByHost(db, host) ? undefined : findMovedSiteId(db, host);
  const site = movedSiteId ? siteById(db, movedSiteId)! : ensureSeedSite(db, url);
  // After a failure, another scheme or path is meant as a correction of the site's start URL.
  if (!movedSiteId && !site.pages && getCrawlStatus(db, site.id).state === 'failed') updateSite(db, site, { url });
  enqueueUrgently(db, site.id, url, 0);
  return site.id;
}
