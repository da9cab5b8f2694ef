import { sql, type Database } from './database';

export interface IndexState {
  formatVersion: number;
  analysisVersion: number;
  /** Documents with lower serials were indexed by an older analysis version. */
  firstCurrentSerial: number;
  /** 0 while the index lacks stored pages, because it is being rebuilt in a new format; otherwise 1. */
  isComplete: number;
}

export const readIndexState = (db: Database): IndexState =>
  sql<IndexState>(
    db,
    `SELECT format_version AS formatVersion, analysis_version AS analysisVersion,
       first_current_serial AS firstCurrentSerial, is_complete AS isComplete
     FROM index_state`,
  ).get()!;

/** Returns the first of `count` new, consecutive serials. */
export function reserveSerials(db: Database, count: number): number {
  // RETURNING would create a temporary table in each call.
  const firstSerial = sql<number>(db, 'SELECT next_serial FROM index_state').pluck().get()!;
  sql(db, 'UPDATE index_state SET next_serial = ?').run(firstSerial + count);
  return firstSerial;
}

/** Queues every page for indexing. Each keeps its documents until they are replaced. */
export function beginReanalysis(db: Database, analysisVersion: number): void {
  db.exec('INSERT OR IGNORE INTO stale_pages SELECT id FROM pages ORDER BY +id');
  sql(db, 'UPDATE index_state SET analysis_version = ?, first_current_serial = next_serial').run(analysisVersion);
}

/** Discards an index whose format cannot be read. */
export function discardIndex(db: Database, formatVersion: number): void {
  db.exec(
    `UPDATE segments SET state = 'obsolete'; DELETE FROM documents; DELETE FROM document_changes; DELETE FROM home_names`,
  );
  sql(db, 'UPDATE index_state SET format_version = ?, is_complete = NOT EXISTS (SELECT 1 FROM pages)').run(
    formatVersion,
  );
}

export function markPageStale(db: Database, pageId: number): void {
  sql(db, 'INSERT OR IGNORE INTO stale_pages VALUES (?)').run(pageId);
}

/** Counts the queued pages, up to `limit`. */
export const countStalePages = (db: Database, limit = -1): number =>
  sql<number>(db, 'SELECT count(*) FROM (SELECT 1 FROM stale_pages LIMIT ?)').pluck().get(limit)!;

/** Returns the lowest queued page IDs above `afterId`. */
export const listStalePages = (db: Database, afterId: number, limit: number): number[] =>
  sql<number>(db, 'SELECT page_id FROM stale_pages WHERE page_id > ? ORDER BY page_id LIMIT ?')
    .pluck()
    .all(afterId, limit);

export function dequeueStalePage(db: Database, pageId: number): void {
  sql(db, 'DELETE FROM stale_pages WHERE page_id = ?').run(pageId);
}

/** Marks the index complete if no queued page lacks documents. */
export function updateCompleteness(db: Database): void {
  sql(
    db,
    `UPDATE index_state SET is_complete = NOT EXISTS (
       SELECT 1 FROM stale_pages WHERE NOT EXISTS (SELECT 1 FROM documents WHERE page_id = stale_pages.page_id))
     WHERE NOT is_complete`,
  ).run();
}
