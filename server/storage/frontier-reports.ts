import { ERROR_OUTCOMES, type UrlOutcome } from '@contract/crawl-options';
import { sql, type Database } from './database';
import { selectEntries, type Entry } from './frontier';

const IS_ERROR = `reported_outcome IN (${ERROR_OUTCOMES.map((outcome) => `'${outcome}'`).join()})`;

export type OutcomeCounts = Partial<Record<UrlOutcome, number>>;

export interface ErrorGroup {
  /** Null for a failure that version 0.1.0 recorded. */
  reason: string | null;
  urlCount: number;
  exampleUrl: string;
}

export function countUrlsByOutcome(db: Database, siteId: number): OutcomeCounts {
  const rows = sql<[UrlOutcome, number]>(
    db,
    'SELECT reported_outcome, count(*) FROM frontier WHERE site_id = ? AND reported_outcome NOT NULL GROUP BY 1',
  )
    .raw()
    .all(siteId);
  return Object.fromEntries(rows);
}

/** Ordered by outcome, then by discovery. */
export const listEntriesByOutcome = (
  db: Database,
  siteId: number,
  outcomes: readonly UrlOutcome[],
  limit: number,
  offset: number,
): Entry[] =>
  selectEntries(
    db,
    siteId,
    'reported_outcome IN (SELECT value FROM json_each(?)) ORDER BY reported_outcome, id LIMIT ? OFFSET ?',
    JSON.stringify(outcomes),
    limit,
    offset,
  );

/** The site's failed URLs by reason, the most frequent first. */
export const groupErrors = (db: Database, siteId: number): ErrorGroup[] =>
  sql<ErrorGroup>(
    db,
    `SELECT reason, count(*) AS urlCount, min(url) AS exampleUrl FROM frontier
     WHERE site_id = ? AND ${IS_ERROR} GROUP BY reason ORDER BY urlCount DESC`,
  ).all(siteId);

/** The distinct reasons of a site's URLs with `outcome`, the most frequent first. */
export const listReasons = (db: Database, siteId: number, outcome: UrlOutcome): string[] =>
  sql<string>(
    db,
    `SELECT reason FROM frontier WHERE site_id = ? AND reported_outcome = ? AND reason NOT NULL
     GROUP BY reason ORDER BY count(*) DESC`,
  )
    .pluck()
    .all(siteId, outcome);

/** Makes all failed URLs of a site due now, and returns their number. */
export const enqueueErrors = (db: Database, siteId: number): number =>
  sql(db, `UPDATE frontier SET waiting = 1, attempts = 0, retry_at = ? WHERE site_id = ? AND ${IS_ERROR}`).run(
    Date.now(),
    siteId,
  ).changes;
