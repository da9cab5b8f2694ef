import { addDomainRule, startDomainRule, type RuleRequest } from '../crawl/domain-rules';
import { retryUrls } from '../crawl/requests';
import type { PageWriter } from '../indexing/page-writer';
import { addTakedown, liftTakedown, previewTakedown, type TakedownCounts } from '../indexing/visibility/takedowns';
import { siteHost } from '../records/address';
import { getCrawlStatus, requestCrawl, stopCrawl } from '../storage/crawls';
import type { Database } from '../storage/database';
import { deleteRule, findRule, listRules, type DomainRule } from '../storage/domain-rules';
import { listExternalUrls } from '../storage/frontier-pages';
import {
  ensureSeedSite,
  listCrawlableSiteIds,
  markSiteDeleted,
  siteByHost,
  siteById,
  updateSite,
  type Site,
  type SiteSettings,
} from '../storage/sites';

export type Refusal = 'unknown-site' | 'host-taken' | 'holds-pages' | 'not-started' | 'other-host';

/** What operators change in the catalogue. Each method is run as one transaction. */
export class CatalogueEdits {
  constructor(
    private readonly db: Database,
    private readonly writer: PageWriter,
  ) {}

  addSite(url: string, settings: Partial<SiteSettings>): Site | Refusal {
    if (siteByHost(this.db, siteHost(url))?.documentsOnly === false) return 'host-taken';
    return updateSite(this.db, ensureSeedSite(this.db, url), settings);
  }

  changeSite(id: number, changes: Partial<SiteSettings>): Site | Refusal {
    const site = siteById(this.db, id);
    if (!site) return 'unknown-site';
    const host = siteHost(changes.url ?? site.url);
    if (host !== site.host && siteByHost(this.db, host)) return 'host-taken';
    if (host !== site.host && site.pages) return 'holds-pages';
    return updateSite(this.db, site, changes);
  }

  deleteSite(id: number): Site | Refusal {
    this.removeExternalDocuments(id);
    return this.withSite(id, markSiteDeleted);
  }

  start(id: number): Site | Refusal {
    return this.withSite(id, requestCrawl);
  }

  stop(id: number): Site | Refusal {
    return this.withSite(id, stopCrawl);
  }

  /** Gives the number of sites. */
  forAllSites(order: 'start' | 'stop'): number {
    if (order === 'start') listRules(this.db).forEach((rule) => startDomainRule(this.db, rule));
    const siteIds = listCrawlableSiteIds(this.db);
    for (const id of siteIds) (order === 'start' ? requestCrawl : stopCrawl)(this.db, id);
    return siteIds.length;
  }

  /** Returns the number of URLs enqueued. */
  retryUrls(id: number, url?: string): number | Refusal {
    const site = siteById(this.db, id);
    if (!site) return 'unknown-site';
    if (url && siteHost(url) !== site.host) return 'other-host';
    const { state } = getCrawlStatus(this.db, id);
    return state === 'idle' || state === 'stopped' ? 'not-started' : retryUrls(this.db, id, url);
  }

  addDomainRule(request: RuleRequest): DomainRule {
    const rule = addDomainRule(this.db, request);
    startDomainRule(this.db, rule);
    return findRule(this.db, rule.id)!;
  }

  deleteDomainRule(id: number): boolean {
    return deleteRule(this.db, id);
  }

  previewTakedown(url: string): TakedownCounts {
    return previewTakedown(this.db, url);
  }

  takeDown(url: string): boolean {
    return addTakedown(this.db, this.writer, url);
  }

  readmit(url: string): boolean {
    return liftTakedown(this.db, this.writer, url);
  }

  /** Deletes what the site's crawl stored on documents-only hosts, and each such host that is then empty. */
  private removeExternalDocuments(siteId: number): void {
    for (const url of listExternalUrls(this.db, siteId)) {
      const host = siteByHost(this.db, siteHost(url));
      if (!host?.documentsOnly) continue;
      this.writer.remove(url);
      if (!siteById(this.db, host.id)?.pages) markSiteDeleted(this.db, host.id);
    }
  }

  private withSite(id: number, change: (db: Database, id: number) => void): Site | Refusal {
    const site = siteById(this.db, id);
    if (site) change(this.db, id);
    return site ?? 'unknown-site';
  }
}
