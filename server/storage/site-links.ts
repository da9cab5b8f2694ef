import { getUrlKey } from '../records/address';
import type { LinkRecord } from '../records/page-record';
import { sql, type Database } from './database';
import { linksOfPage } from './pages';

// The link graph between sites. It is kept up to date with the pages, so that computing authority reads no pages.

const listTargetHosts = (links: LinkRecord[]): Set<string> =>
  new Set(links.map(({ url }) => getUrlKey(url).split('/', 1)[0]));

/** Counts the `links` of a new page of a site. */
export function addSiteLinks(db: Database, siteId: number, links: LinkRecord[]): void {
  if (!links.length) return;
  const increment = sql(
    db,
    'INSERT OR FAIL INTO site_links VALUES (?, ?, 1) ON CONFLICT DO UPDATE SET page_count = page_count + 1',
  );
  for (const host of listTargetHosts(links)) increment.run(siteId, host);
}

/** Undoes `addSiteLinks`. Call it before the page is deleted. */
export function removeSiteLinks(db: Database, pageId: number, links: LinkRecord[]): void {
  if (dequeueUncountedPage(db, pageId) || !links.length) return;
  const siteId = findSiteId(db, pageId);
  const rowCondition = 'site_id = ? AND target_host = ?';
  const deleteLast = sql(db, `DELETE FROM site_links WHERE ${rowCondition} AND page_count = 1`);
  const decrement = sql(db, `UPDATE site_links SET page_count = page_count - 1 WHERE ${rowCondition}`);
  for (const host of listTargetHosts(links)) if (!deleteLast.run(siteId, host).changes) decrement.run(siteId, host);
}

export const hasUncountedLinks = (db: Database): boolean => !!sql(db, 'SELECT 1 FROM uncounted_link_pages').get();

/** Counts the links of up to `limit` pages that an earlier release stored. */
export function backfillSiteLinks(db: Database, limit: number): void {
  for (const pageId of sql<number>(db, 'SELECT page_id FROM uncounted_link_pages LIMIT ?').pluck().all(limit)) {
    dequeueUncountedPage(db, pageId);
    const siteId = findSiteId(db, pageId);
    if (siteId) addSiteLinks(db, siteId, linksOfPage(db, pageId));
  }
}

/** Returns the sites that a site links to, which may include itself. */
export const listLinkedSiteIds = (db: Database, siteId: number): number[] =>
  sql<number>(db, 'SELECT id FROM site_links CROSS JOIN sites ON host = target_host WHERE site_id = ? AND NOT deleted')
    .pluck()
    .all(siteId);

const findSiteId = (db: Database, pageId: number): number | undefined =>
  sql<number>(db, 'SELECT site_id FROM pages WHERE id = ?').pluck().get(pageId);

/** Returns whether the page was queued. */
const dequeueUncountedPage = (db: Database, pageId: number): boolean =>
  sql(db, 'DELETE FROM uncounted_link_pages WHERE page_id = ?').run(pageId).changes > 0;
