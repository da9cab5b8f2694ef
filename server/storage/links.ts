import type { LinkRecord } from '../records/page-record';
import { sql, type Database } from './database';
import { hashOf } from './hash';

export interface InboundLink {
  /** The host of the linking site. */
  host: string;
  text: string;
}

export interface PageLinks {
  pageId: number;
  siteId: number;
  links: LinkRecord[];
}

/** A row of the table `links`. Only the first row of each target has its URL. */
type LinkRow = [target: number, pageId: number, siteId: number, text: string, url: string | null];

const MAX_TEXT_LENGTH = 200;
const MAX_INBOUND_LINKS = 5000;

export function createLinkRows(pages: PageLinks[]): LinkRow[] {
  const targetsByUrl = new Map<string, number>();
  const rows: LinkRow[] = [];
  for (const { pageId, siteId, links } of pages) {
    for (const { url, text = '' } of links) {
      const knownTarget = targetsByUrl.get(url);
      const target = knownTarget ?? hashOf(url);
      if (knownTarget === undefined) targetsByUrl.set(url, target);
      const storedText = text.slice(0, MAX_TEXT_LENGTH).toWellFormed();
      rows.push([target, pageId, siteId, storedText, knownTarget === undefined ? url : null]);
    }
  }
  return rows;
}

/**
 * Inserts the `LinkRow` list in `json`, and marks its targets as stale. Of several links from one page to one address,
 * the longest text is kept. `queueId` is set for rows from the link queue.
 */
export function insertLinkRows(db: Database, json: string, queueId: number | null = null): void {
  sql(
    db,
    `INSERT OR FAIL INTO links SELECT value ->> 0, value ->> 1, value ->> 2, value ->> 3 FROM jsonb_each(?)
     WHERE NOT EXISTS (SELECT 1 FROM cancelled_links WHERE page_id = value ->> 1 AND last_queue_id >= ?)
     ON CONFLICT DO UPDATE SET text = excluded.text WHERE length(excluded.text) > length(text)`,
  ).run(json, queueId);
  sql(
    db,
    'INSERT OR IGNORE INTO stale_pages SELECT pages.id FROM jsonb_each(?) CROSS JOIN pages ON url = value ->> 4',
  ).run(json);
}

export function addLinks(db: Database, page: PageLinks): void {
  insertLinkRows(db, JSON.stringify(createLinkRows([page])));
}

export function removeLinks(db: Database, pageId: number, links: LinkRecord[]): void {
  for (const { url } of links) {
    sql(db, 'DELETE FROM links WHERE target = ? AND page_id = ?').run(hashOf(url), pageId);
    sql(db, 'INSERT OR IGNORE INTO stale_pages SELECT id FROM pages WHERE url = ?').run(url);
  }
}

/** Links to a page from other pages, with each text once for each site. */
export function listInboundLinks(db: Database, url: string, pageId: number): InboundLink[] {
  const target = hashOf(url);
  // Most pages have none, and DISTINCT creates a temporary table.
  if (!sql(db, 'SELECT 1 FROM links WHERE target = ?').pluck().get(target)) return [];
  return sql<InboundLink>(
    db,
    `SELECT host, text FROM (
       SELECT DISTINCT site_id, text FROM links WHERE target = ? AND page_id != ? LIMIT ${MAX_INBOUND_LINKS}
     ) CROSS JOIN sites ON id = site_id`,
  ).all(target, pageId);
}
