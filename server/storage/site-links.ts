import { siteHost } from '../records/address';
import type { LinkRecord } from '../records/page-record';
import { sql, type Database } from './database';
import type { PageLinks } from './links';
import { linksOfPage } from './pages';

// The link graph between sites. It is kept up to date with the pages, so that computing authority reads no pages.

/** A change of `page_count` in the table `site_links`. */
type SiteLinkRow = [siteId: number, targetHost: string, change: number];

/** Each page changes the count of each host that it links to by `change`. */
export function createSiteLinkRows(pages: PageLinks[], change: 1 | -1): SiteLinkRow[] {
  const rows: SiteLinkRow[] = [];
  for (const { siteId, links } of pages)
    for (const host of new Set(links.map(({ url }) => siteHost(url)))) rows.push([siteId, host, change]);
  return rows;
}

/** `json` is a list of `SiteLinkRow`. */
export function addSiteLinkRows(db: Database, json: string): void {
  // SQLite needs a WHERE clause to parse ON CONFLICT after a SELECT.
  sql(
    db,
    `INSERT OR FAIL INTO site_links SELECT value ->> 0, value ->> 1, value ->> 2 FROM jsonb_each(?) WHERE true
     ON CONFLICT DO UPDATE SET page_count = page_count + excluded.page_count`,
  ).run(json);
}

export function addSiteLinks(db: Database, page: PageLinks): void {
  addSiteLinkRows(db, JSON.stringify(createSiteLinkRows([page], 1)));
}

/** Undoes `addSiteLinks`. Call it before the page is deleted. */
export function removeSiteLinks(db: Database, pageId: number, links: LinkRecord[]): void {
  if (dequeueUncountedPage(db, pageId) || !links.length) return;
  addSiteLinkRows(db, JSON.stringify(createSiteLinkRows([{ pageId, siteId: findSiteId(db, pageId)!, links }], -1)));
}

export const hasUncountedLinks = (db: Database): boolean => !!sql(db, 'SELECT 1 FROM uncounted_link_pages').get();

/** Counts the links of up to `limit` pages that an earlier release stored. */
export function backfillSiteLinks(db: Database, limit: number): void {
  for (const pageId of sql<number>(db, 'SELECT page_id FROM uncounted_link_pages LIMIT ?').pluck().all(limit)) {
    dequeueUncountedPage(db, pageId);
    const siteId = findSiteId(db, pageId);
    if (siteId) addSiteLinks(db, { pageId, siteId, links: linksOfPage(db, pageId) });
  }
}

/** Returns the hosts that a site links to, which may include its own. */
export const listLinkedHosts = (db: Database, siteId: number): string[] =>
  sql<string | null>(db, `SELECT group_concat(target_host, ' ') FROM site_links WHERE site_id = ? AND page_count > 0`)
    .pluck()
    .get(siteId)
    ?.split(' ') ?? [];

const findSiteId = (db: Database, pageId: number): number | undefined =>
  sql<number>(db, 'SELECT site_id FROM pages WHERE id = ?').pluck().get(pageId);

/** Returns whether the page was queued. */
const dequeueUncountedPage = (db: Database, pageId: number): boolean =>
  sql(db, 'DELETE FROM uncounted_link_pages WHERE page_id = ?').run(pageId).changes > 0;
