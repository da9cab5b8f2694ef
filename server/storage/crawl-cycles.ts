import type { CrawlState } from './crawls';
import { sql, type Database } from './database';
import type { Outcome } from './frontier';

const DAY_MS = 86_400_000;
const EVICTED_RETENTION_MS = 30 * DAY_MS;
/** An unchanged page is checked at least this often, unless its site's revisit interval is longer. */
const MAX_BACKOFF_MS = 14 * DAY_MS;

interface Cycle {
  state: CrawlState;
  isOpen: 0 | 1;
  startedAt: number;
  retryCount: number;
  revisitMs: number;
}

export const getCycle = (db: Database, siteId: number): Cycle =>
  sql<Cycle>(
    db,
    `SELECT state, cycle_open AS isOpen, started_at AS startedAt, retry_count AS retryCount, revisit_ms AS revisitMs
     FROM crawls WHERE site_id = ?`,
  ).get(siteId)!;

/** Resumes the open cycle, or starts one. Backed-off and evicted URLs skip it, unless an operator requested it. */
export function openCycle(db: Database, siteId: number): void {
  const { state, isOpen, revisitMs } = getCycle(db, siteId);
  const now = Date.now();
  sql(db, `UPDATE crawls SET state = 'queued', problem = NULL WHERE site_id = ?`).run(siteId);
  if (isOpen) return;
  sql(
    db,
    `UPDATE crawls SET cycle_open = 1, started_at = ?, finished_at = NULL, fetched = 0, stored = 0, failed = 0
     WHERE site_id = ?`,
  ).run(now, siteId);
  sql(
    db,
    `DELETE FROM frontier WHERE site_id = ? AND indexed_at IS NULL AND NOT urgent
       AND (outcome = 'gone' AND unchanged_count >= 3 AND NOT waiting OR outcome = 'evicted' AND checked_at < ?)`,
  ).run(siteId, now - EVICTED_RETENTION_MS);
  sql(
    db,
    `UPDATE frontier SET
       waiting = :isRequested OR outcome != 'evicted' AND (min(skip_cycles, :maxSkips) = 0 OR checked_at < :overdueAt),
       skip_cycles = max(min(skip_cycles, :maxSkips) - 1, 0)
     WHERE site_id = :siteId AND NOT waiting`,
  ).run({
    siteId,
    isRequested: Number(state === 'queued'),
    maxSkips: Math.max(Math.floor(MAX_BACKOFF_MS / revisitMs) - 1, 0),
    overdueAt: now - MAX_BACKOFF_MS,
  });
}

export function incrementCycleCounter(db: Database, siteId: number, counter: 'fetched' | 'stored' | 'failed'): void {
  sql(db, `UPDATE crawls SET ${counter} = ${counter} + 1 WHERE site_id = ? AND cycle_open`).run(siteId);
}

export function finishCycle(db: Database, siteId: number, problem: string | undefined): void {
  sql(
    db,
    `UPDATE crawls SET state = 'done', cycle_open = 0, finished_at = ?, retry_count = 0, problem = ? WHERE site_id = ?`,
  ).run(Date.now(), problem, siteId);
}

/** Leaves the cycle open until `retryAt`, and enqueues the URLs that failed in it. */
export function postponeCycle(db: Database, siteId: number, problem: string, retryAt: number): void {
  sql(
    db,
    `UPDATE crawls SET state = 'failed', problem = ?, retry_at = ?, retry_count = retry_count + 1 WHERE site_id = ?`,
  ).run(problem, retryAt, siteId);
  sql(
    db,
    `UPDATE frontier SET waiting = 1
     WHERE site_id = ? AND checked_at >= ?
       AND (hidden OR outcome IN ('gone', 'refused', 'denied', 'failed', 'forbidden', 'moved', 'soft-error'))`,
  ).run(siteId, getCycle(db, siteId).startedAt);
}

/** Schedules the next refresh job: at `time` if the site has feeds or unprobed images, or for its first due retry. */
export function scheduleRefresh(db: Database, siteId: number, time: number): void {
  // The redundant test of `role` selects the partial index.
  sql(
    db,
    `UPDATE crawls SET refresh_at = (SELECT min(time) FROM (
       SELECT :time AS time
       WHERE EXISTS (SELECT 1 FROM frontier WHERE site_id = :siteId AND role != 'page' AND role = 'feed')
         OR EXISTS (SELECT 1 FROM frontier WHERE site_id = :siteId AND media_due)
       UNION ALL SELECT min(retry_at) FROM frontier WHERE site_id = :siteId AND retry_at NOT NULL))
     WHERE site_id = :siteId`,
  ).run({ siteId, time });
}

export function setRefreshTime(db: Database, siteId: number, time: number): void {
  sql(db, 'UPDATE crawls SET refresh_at = ? WHERE site_id = ?').run(time, siteId);
}

export function ensureRefreshBy(db: Database, siteId: number, time: number): void {
  sql(db, 'UPDATE crawls SET refresh_at = min(ifnull(refresh_at, :time), :time) WHERE site_id = :siteId').run({
    siteId,
    time,
  });
}

/** How many pages had each outcome in the current or last cycle. */
export function countCycleOutcomes(db: Database, siteId: number): Partial<Record<Outcome, number>> {
  const rows = sql<[Outcome, number]>(
    db,
    `SELECT reported_outcome, count(*) FROM frontier
     WHERE site_id = ? AND reported_outcome != 'waiting' AND role = 'page' AND checked_at >= ? GROUP BY 1`,
  )
    .raw()
    .all(siteId, getCycle(db, siteId).startedAt);
  return Object.fromEntries(rows);
}

export function setFormerHost(db: Database, siteId: number, host: string): void {
  sql(db, 'UPDATE crawls SET former_host = ? WHERE site_id = ?').run(host, siteId);
}

/** The ID of the site that was at `host` until its start URL redirected permanently. */
export const findMovedSiteId = (db: Database, host: string): number | undefined =>
  sql<number>(db, 'SELECT site_id FROM crawls WHERE former_host = ?').pluck().get(host);
