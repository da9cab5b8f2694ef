import type { PageRecord } from '../records/page-record';
import { sql, type Database } from './database';
import { findHiddenPageById, readHiddenRecord, type PageState } from './hidden-pages';
import { mediaOfPage } from './media';
import { pageById, recordOfPage } from './pages';

// Queries over the listed and the hidden pages together.

export interface PageVersion extends Pick<PageState, 'id' | 'siteId' | 'digest' | 'currentAt'> {
  isListed: boolean;
}

const CURRENT_AT = 'ifnull(current_at, changed_at) AS currentAt';

/** The version stored under `url`. Its `digest` is that of the full record, also if some media are hidden. */
export function findPageVersion(db: Database, url: string): PageVersion | undefined {
  const row = sql<Omit<PageVersion, 'isListed'> & { isListed: number }>(
    db,
    `SELECT id, site_id AS siteId, digest, ${CURRENT_AT}, id IN (SELECT id FROM pages) AS isListed
     FROM hidden_pages WHERE url = ?
     UNION ALL SELECT id, site_id, digest, ${CURRENT_AT}, 1 FROM pages WHERE url = ?`,
  ).get(url, url);
  return row && { ...row, isListed: Boolean(row.isListed) };
}

export function readPageState(db: Database, id: number): PageState {
  const hidden = findHiddenPageById(db, id);
  const { siteId, digest, changedAt, currentAt } =
    hidden ??
    sql<Omit<PageState, 'id' | 'mediaIds'>>(
      db,
      `SELECT site_id AS siteId, digest, changed_at AS changedAt, ${CURRENT_AT} FROM pages WHERE id = ?`,
    ).get(id)!;
  const mediaIds = new Map(hidden?.mediaIds);
  for (const medium of mediaOfPage(db, id)) mediaIds.set(medium.url, medium.id);
  return { id, siteId, digest, changedAt, currentAt, mediaIds };
}

/** The record that a listed or hidden page was stored from, including its taken-down media. */
export const readFullRecord = (db: Database, id: number): PageRecord =>
  readHiddenRecord(db, id) ?? recordOfPage(db, pageById(db, id)!);

export function findStoredRecord(db: Database, url: string): PageRecord | undefined {
  const version = findPageVersion(db, url);
  return version && readFullRecord(db, version.id);
}

/** Records that the stored version of `url` was current at `currentAt`, so that no older capture replaces it. */
export function confirmPage(db: Database, url: string, currentAt = Date.now(), capturedAt: number | null = null): void {
  sql(db, 'UPDATE pages SET current_at = ?, captured_at = ? WHERE url = ?').run(currentAt, capturedAt, url);
  sql(db, 'UPDATE hidden_pages SET current_at = ? WHERE url = ?').run(currentAt, url);
}
