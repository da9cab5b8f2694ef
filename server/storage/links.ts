import type { LinkRecord } from '../records/page-record';
import { sql, type Database } from './database';
import { hashOf } from './hash';

export interface InboundLink {
  /** The host of the linking site. */
  host: string;
  text: string;
}

const MAX_TEXT_LENGTH = 200;
const MAX_INBOUND_LINKS = 5000;

function markTargetStale(db: Database, url: string): void {
  sql(db, 'INSERT OR IGNORE INTO stale_pages SELECT id FROM pages WHERE url = ?').run(url);
}

/** Of several links from one page to one address, the longest text is kept. */
export function addLinks(db: Database, pageId: number, siteId: number, links: LinkRecord[]): void {
  for (const { url, text = '' } of links) {
    sql(
      db,
      'INSERT INTO links VALUES (?, ?, ?, ?) ON CONFLICT DO UPDATE SET text = excluded.text WHERE length(excluded.text) > length(text)',
    ).run(hashOf(url), pageId, siteId, text.slice(0, MAX_TEXT_LENGTH));
    markTargetStale(db, url);
  }
}

export function removeLinks(db: Database, pageId: number, links: LinkRecord[]): void {
  for (const { url } of links) {
    sql(db, 'DELETE FROM links WHERE target = ? AND page_id = ?').run(hashOf(url), pageId);
    markTargetStale(db, url);
  }
}

/** Links to a page from other pages, with each text once for each site. */
export const linksTo = (db: Database, url: string, pageId: number): InboundLink[] =>
  sql<InboundLink>(
    db,
    `SELECT host, text FROM (
       SELECT DISTINCT site_id, text FROM links WHERE target = ? AND page_id != ? LIMIT ${MAX_INBOUND_LINKS}
     ) CROSS JOIN sites ON id = site_id`,
  ).all(hashOf(url), pageId);
