import type { NewsMode } from '@contract/crawl-options';
import type { Category } from '@contract/options';
import { siteHost } from '../records/address';
import { countryOfHost } from '../records/host-country';
import { sql, type Database } from './database';
import { clearValidators } from './frontier';

export interface SiteSettings {
  /** Where a crawl starts. */
  url: string;
  title: string | null;
  category: Category | null;
  country: string | null;
  pageLimit: number;
  revisitHours: number;
  /** Multiplies the relevance scores of the site's results. */
  weight: number;
  /** Path patterns in the syntax of robots.txt. If there are any, only matching URLs are crawled. */
  includePaths: string[];
  excludePaths: string[];
  sitemapUrl: string | null;
  newsMode: NewsMode;
  /** Whether the site's pages are loaded in Chromium, which runs their scripts. */
  render: boolean;
}

export interface Site extends SiteSettings {
  id: number;
  host: string;
  /** The host is listed only because other sites link to documents on it, and is not crawled. */
  documentsOnly: boolean;
  /** The domain rule that added the site. */
  ruleId: number | null;
  pages: number;
  images: number;
  videos: number;
  news: number;
}

type SiteRow = Omit<Site, 'includePaths' | 'excludePaths'> & { includePaths: string; excludePaths: string };

/** The sites that are not deleted and meet `condition`, which may end in ORDER BY and LIMIT clauses. */
export function selectSites(db: Database, condition: string, ...values: unknown[]): Site[] {
  return sql<SiteRow>(
    db,
    `SELECT id, host, url, title, category, country, page_limit AS pageLimit, revisit_hours AS revisitHours,
       include_paths AS includePaths, exclude_paths AS excludePaths, sitemap_url AS sitemapUrl, news_mode AS newsMode,
       render, weight, documents_only AS documentsOnly, rule_id AS ruleId, pages, images, videos, news
     FROM sites WHERE NOT deleted AND ${condition}`,
  )
    .all(...values)
    .map((row) => ({
      ...row,
      includePaths: JSON.parse(row.includePaths) as string[],
      excludePaths: JSON.parse(row.excludePaths) as string[],
      render: Boolean(row.render),
      documentsOnly: Boolean(row.documentsOnly),
    }));
}

export const siteById = (db: Database, id: number): Site | undefined => selectSites(db, 'id = ?', id)[0];

export const siteByHost = (db: Database, host: string): Site | undefined => selectSites(db, 'host = ?', host)[0];

/** What indexing needs of a site. It is read in a fraction of the time of a whole `Site`. */
export type SiteIdentity = Pick<Site, 'id' | 'host' | 'url' | 'title'>;

export const findSiteIdentity = (
  db: Database,
  column: 'id' | 'host',
  value: number | string,
): SiteIdentity | undefined =>
  sql<SiteIdentity>(db, `SELECT id, host, url, title FROM sites WHERE NOT deleted AND ${column} = ?`).get(value);

export const listSites = (db: Database, limit = -1, offset = 0): Site[] =>
  selectSites(db, 'true ORDER BY id LIMIT ? OFFSET ?', limit, offset);

export const listSitesWithPages = (db: Database, limit: number, offset: number): Site[] =>
  selectSites(db, 'pages ORDER BY id LIMIT ? OFFSET ?', limit, offset);

/** The IDs of the sites that "crawl every site" covers. */
export const listCrawlableSiteIds = (db: Database): number[] =>
  sql<number>(db, 'SELECT id FROM sites WHERE NOT deleted AND NOT documents_only ORDER BY id').pluck().all();

/** The site that `url` belongs to. A new site starts at `url`. */
export function ensureSite(db: Database, url: string, { documentsOnly = false } = {}): Site {
  const host = siteHost(url);
  const known = siteByHost(db, host);
  if (known) return known;
  sql(db, 'INSERT OR IGNORE INTO sites (host, url, country, documents_only) VALUES (?, ?, ?, ?)').run(
    host,
    url,
    countryOfHost(url) ?? null,
    Number(documentsOnly),
  );
  return siteByHost(db, host)!;
}

/** Like `ensureSite`, but a documents-only host becomes an ordinary site that starts at `url`. */
export function ensureCrawlableSite(db: Database, url: string): Site {
  sql(db, 'UPDATE sites SET documents_only = 0, url = ? WHERE host = ? AND NOT deleted AND documents_only').run(
    url,
    siteHost(url),
  );
  return ensureSite(db, url);
}

/** Like `ensureCrawlableSite`, for a site that an operator names. Host authority flows from such sites. */
export function ensureSeedSite(db: Database, url: string): Site {
  const site = ensureCrawlableSite(db, url);
  sql(db, 'UPDATE sites SET is_seed = 1 WHERE id = ?').run(site.id);
  return site;
}

/** Whether the settings that decide what a crawl takes from a response are equal. */
export function haveSameCrawlRules(...sites: [SiteSettings, SiteSettings]): boolean {
  const [first, second] = sites.map((site) =>
    JSON.stringify([site.includePaths, site.excludePaths, site.newsMode, site.render]),
  );
  return first === second;
}

export function updateSite(db: Database, site: Site, changes: Partial<SiteSettings>): Site {
  const changed = { ...site, ...changes, host: siteHost(changes.url ?? site.url) };
  sql(
    db,
    `UPDATE sites SET host = :host, url = :url, title = :title, category = :category, country = :country,
       page_limit = :pageLimit, revisit_hours = :revisitHours, weight = :weight, include_paths = :includePaths,
       exclude_paths = :excludePaths, sitemap_url = :sitemapUrl, news_mode = :newsMode, render = :render
     WHERE id = :id`,
  ).run({
    ...changed,
    includePaths: JSON.stringify(changed.includePaths),
    excludePaths: JSON.stringify(changed.excludePaths),
    render: Number(changed.render),
  });
  // A 304 would leave a page, and the links taken from it, as the old rules made them.
  if (!haveSameCrawlRules(site, changed)) clearValidators(db, site.id);
  return changed;
}

export function markSiteDeleted(db: Database, id: number): void {
  sql(db, 'UPDATE sites SET deleted = 1 WHERE id = ?').run(id);
}

/** How many more pages the site's crawl may store. */
export const getSiteCapacity = (db: Database, id: number): number =>
  sql<number>(db, 'SELECT page_limit - pages - external_pages FROM sites WHERE id = ? AND NOT deleted')
    .pluck()
    .get(id) ?? 0;

type SiteTotals = Pick<Site, 'pages' | 'images' | 'videos' | 'news'> & { sites: number; sitesWithPages: number };

export const siteTotals = (db: Database): SiteTotals =>
  sql<SiteTotals>(
    db,
    'SELECT sites, sites_with_pages AS sitesWithPages, pages, images, videos, news FROM site_totals',
  ).get()!;
