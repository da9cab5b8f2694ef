import type { PageWriter } from '../indexing/page-writer';
import { addTakedown, liftTakedown, previewTakedown, type TakedownCounts } from '../indexing/visibility/takedowns';
import { siteHost } from '../records/address';
import { requestCrawl, stopCrawl } from '../storage/crawls';
import type { Database } from '../storage/database';
import {
  ensureSite,
  listSites,
  markSiteDeleted,
  siteByHost,
  siteById,
  updateSite,
  type Site,
  type SiteSettings,
} from '../storage/sites';

export type Refusal = 'unknown-site' | 'host-taken' | 'holds-pages';

/** What operators change in the catalogue. Each method is run as one transaction. */
export class CatalogueEdits {
  constructor(
    private readonly db: Database,
    private readonly writer: PageWriter,
  ) {}

  addSite(url: string, settings: Partial<SiteSettings>): Site | Refusal {
    if (siteByHost(this.db, siteHost(url))) return 'host-taken';
    return updateSite(this.db, ensureSite(this.db, url), settings);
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
    const sites = listSites(this.db);
    for (const { id } of sites) this[order](id);
    return sites.length;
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

  private withSite(id: number, change: (db: Database, id: number) => void): Site | Refusal {
    const site = siteById(this.db, id);
    if (site) change(this.db, id);
    return site ?? 'unknown-site';
  }
}
