import { sql, type Database } from './database';
import { getSiteCapacity } from './sites';

export type CrawlState = 'idle' | 'queued' | 'crawling' | 'done' | 'failed' | 'stopped';

/** The counts are those of the current or last cycle. Times are epoch milliseconds. */
export interface CrawlStatus {
  state: CrawlState;
  fetched: number;
  stored: number;
  failed: number;
  waiting: number;
  startedAt: number | null;
  finishedAt: number | null;
  nextAt: number | null;
  /** What went wrong and what to do about it. For operators only. */
  problem: string | null;
}

const IS_CRAWLING = `state = 'queued' AND lease_owner NOT NULL AND lease_expires_at > :now`;

/** Makes a site due now. An interrupted cycle resumes; after a finished or failed one, every page is checked again. */
export function requestCrawl(db: Database, siteId: number): void {
  sql(db, 'UPDATE sites SET documents_only = 0 WHERE id = ? AND documents_only').run(siteId);
  sql(
    db,
    `INSERT INTO crawls (site_id, state, revisit_ms)
     SELECT id, 'queued', CAST(revisit_hours * 3600000 AS INTEGER) FROM sites WHERE id = ? AND NOT deleted
     ON CONFLICT DO UPDATE SET state = 'queued', cycle_open = cycle_open AND state != 'failed', problem = NULL`,
  ).run(siteId);
}

export const wasEverStarted = (db: Database, siteId: number): boolean =>
  !!sql(db, 'SELECT 1 FROM crawls WHERE site_id = ?').get(siteId);

/** Brings forward the refresh job of a finished site, or the retry of a failed one. */
export function makeDueNow(db: Database, siteId: number): void {
  sql(db, 'UPDATE crawls SET refresh_at = :now, retry_at = :now WHERE site_id = :siteId').run({
    siteId,
    now: Date.now(),
  });
}

/** Ends a site's crawl, in whichever process, and its revisits until it is requested again. */
export function stopCrawl(db: Database, siteId: number): void {
  sql(db, `UPDATE crawls SET state = 'stopped' WHERE site_id = ?`).run(siteId);
}

export function getCrawlStatus(db: Database, siteId: number): CrawlStatus {
  return sql<CrawlStatus>(
    db,
    `SELECT iif(${IS_CRAWLING}, 'crawling', ifnull(state, 'idle')) AS state,
       ifnull(fetched, 0) AS fetched, ifnull(stored, 0) AS stored, ifnull(failed, 0) AS failed,
       iif(cycle_open,
         (SELECT count(*) FROM frontier WHERE site_id = :siteId AND waiting AND needs_capacity = 0) + (
           SELECT count(*) FROM (
             SELECT 1 FROM frontier WHERE site_id = :siteId AND waiting AND needs_capacity = 1 LIMIT :capacity)),
         0) AS waiting,
       started_at AS startedAt, finished_at AS finishedAt, next_cycle_at AS nextAt, problem
     FROM (SELECT :siteId AS id) LEFT JOIN sites USING (id) LEFT JOIN crawls ON site_id = id`,
  ).get({ siteId, now: Date.now(), capacity: Math.max(getSiteCapacity(db, siteId), 0) })!;
}

/** How many sites are in each state. States without sites are omitted. */
export function countSitesByState(db: Database): Partial<Record<CrawlState, number>> {
  const rows = sql<[CrawlState, number]>(
    db,
    `WITH leased AS (SELECT count(*) AS crawling FROM crawls WHERE ${IS_CRAWLING})
     SELECT 'crawling', crawling FROM leased
     UNION ALL SELECT state, sites - iif(state = 'queued', crawling, 0) FROM crawl_state_counts, leased
     UNION ALL SELECT 'idle', sites - (SELECT sum(sites) FROM crawl_state_counts) FROM site_totals`,
  )
    .raw()
    .all({ now: Date.now() });
  return Object.fromEntries(rows.filter(([, siteCount]) => siteCount));
}
