import type { UrlOutcome } from '@contract/crawl-options';
import { getUrlKey } from '../records/address';
import type { Hints } from '../records/hints';
import { sql, type Database } from './database';

export type Role = 'page' | 'feed' | 'sitemap';

/** How the last visit to a URL ended. */
export type Outcome = Exclude<UrlOutcome, 'waiting'>;

export interface NewEntry {
  url: string;
  role: Role;
  /** The number of links from the start URL. */
  depth: number;
  /** Grows along a chain of links that looks like a crawler trap. */
  trapScore: number;
  hints: Hints;
  /** An urgent URL is fetched first, and is stored even at the page limit. */
  urgent: boolean;
  /** When its page was first stored; 0 if that was by an import. */
  indexedAt: number | null;
}

/** One URL of a site's frontier. Each property is a column of `frontier`, in snake case. */
export interface Entry extends NewEntry {
  id: number;
  key: string;
  waiting: boolean;
  /** Failed attempts since the last outcome. */
  attempts: number;
  outcome: Outcome | null;
  reason: string | null;
  checkedAt: number | null;
  /** How many consecutive visits had the same outcome and content. */
  unchangedCount: number;
  skipCycles: number;
  /** When a failure is retried, without waiting for the next cycle. */
  retryAt: number | null;
  etag: string | null;
  lastModified: string | null;
  /** The `X-Robots-Tag` header of the stored version. */
  robotsHeader: string | null;
  digest: number | null;
  wordingDigest: number | null;
  canonicalKey: string | null;
  /** The key of the URL that this one redirects to or duplicates. */
  targetKey: string | null;
  missingSince: number | null;
  /** Its page is stored, but out of searches. */
  hidden: boolean;
  /** Its page is a stored document on another host. */
  external: boolean;
  /** Its page's images and video posters need a review. */
  mediaDue: boolean;
}

// prettier-ignore
const FIELDS: (keyof Entry)[] = [
  'id', 'key', 'url', 'role', 'depth', 'trapScore', 'hints', 'urgent', 'indexedAt', 'waiting', 'attempts', 'outcome',
  'reason', 'checkedAt', 'unchangedCount', 'skipCycles', 'retryAt', 'etag', 'lastModified', 'robotsHeader', 'digest',
  'wordingDigest', 'canonicalKey', 'targetKey', 'missingSince', 'hidden', 'external', 'mediaDue',
];
const COLUMNS = new Map<string, string>(FIELDS.map((field) => [field, field.replace(/[A-Z]/g, '_$&').toLowerCase()]));
const SELECT_ENTRIES = `SELECT ${[...COLUMNS.values()].join()} FROM frontier`;

/** `row` has the values of `FIELDS`. The driver's own row objects cost several times as much as its arrays. */
// prettier-ignore
function toEntry(row: unknown[]): Entry {
  const [
    id, key, url, role, depth, trapScore, hints, urgent, indexedAt, waiting, attempts, outcome,
    reason, checkedAt, unchangedCount, skipCycles, retryAt, etag, lastModified, robotsHeader, digest,
    wordingDigest, canonicalKey, targetKey, missingSince, hidden, external, mediaDue,
  ] = row;
  return {
    id, key, url, role, depth, trapScore, indexedAt, attempts, outcome, reason, checkedAt, unchangedCount, skipCycles,
    retryAt, etag, lastModified, robotsHeader, digest, wordingDigest, canonicalKey, targetKey, missingSince,
    hints: JSON.parse(hints as string) as Hints,
    urgent: !!urgent, waiting: !!waiting, hidden: !!hidden, external: !!external, mediaDue: !!mediaDue,
  } as Entry;
}

/** The site's entries that meet `condition`, which may end in ORDER BY and LIMIT clauses. */
export const selectEntries = (db: Database, siteId: number, condition: string, ...values: unknown[]): Entry[] =>
  sql<unknown[]>(db, `${SELECT_ENTRIES} WHERE site_id = ? AND ${condition}`)
    .raw()
    .all(siteId, ...values)
    .map(toEntry);

const SELECT_ENTRY_BY_KEY = `${SELECT_ENTRIES} WHERE site_id = ? AND key = ?`;

export function findEntry(db: Database, siteId: number, url: string): Entry | undefined {
  const row = sql<unknown[]>(db, SELECT_ENTRY_BY_KEY).raw().get(siteId, getUrlKey(url));
  return row && toEntry(row);
}

/** One statement for all `entries`, because each statement builds a temporary table for the check on `role`. */
export function addEntries(db: Database, siteId: number, entries: NewEntry[]): void {
  if (!entries.length) return;
  // prettier-ignore
  const rows = entries.map(({ url, role, depth, trapScore, hints, urgent, indexedAt }) =>
    [getUrlKey(url), url, role, depth, trapScore, hints, urgent, indexedAt]);
  sql(
    db,
    `INSERT OR IGNORE INTO frontier (site_id, key, url, role, depth, trap_score, hints, urgent, indexed_at)
     SELECT ?, value ->> 0, value ->> 1, value ->> 2, value ->> 3, value ->> 4, value -> 5, value ->> 6, value ->> 7
     FROM jsonb_each(?)`,
  ).run(siteId, JSON.stringify(rows));
}

export function updateEntry(db: Database, id: number, changes: Partial<Omit<Entry, 'id' | 'key'>>): void {
  const assignments = Object.keys(changes).map((field) => `${COLUMNS.get(field)} = ?`);
  const values = Object.values(changes).map((value) => {
    if (typeof value === 'boolean') return Number(value);
    return value && typeof value === 'object' ? JSON.stringify(value) : value;
  });
  sql(db, `UPDATE frontier SET ${assignments.join()} WHERE id = ?`).run(...values, id);
}

/** The first waiting entry outside `activeIds`. Unless `hasCapacity`, only entries that add no page are considered. */
export function findNextEntry(
  db: Database,
  siteId: number,
  hasCapacity: boolean,
  activeIds: Iterable<number> = [],
): Entry | undefined {
  const selectFirst = (needsCapacity: 0 | 1): string => `SELECT * FROM (
    SELECT id, priority FROM frontier INDEXED BY frontier_queue
    WHERE site_id = :siteId AND waiting AND needs_capacity = ${needsCapacity}
      AND id NOT IN (SELECT value FROM json_each(:activeIds))
    ORDER BY priority, id LIMIT 1)`;
  return selectEntries(
    db,
    siteId,
    `id = (SELECT id FROM (${selectFirst(0)} UNION ALL ${selectFirst(1)} WHERE :hasCapacity) ORDER BY priority, id)`,
    { siteId, hasCapacity: Number(hasCapacity), activeIds: JSON.stringify([...activeIds]) },
  )[0];
}

export function countEntries(db: Database, siteId: number): Record<Role, number> {
  return sql<Record<Role, number>>(
    db,
    `SELECT (SELECT count(*) FROM frontier WHERE site_id = :siteId) - count(*) AS page,
       total(role = 'feed') AS feed, total(role = 'sitemap') AS sitemap
     FROM frontier WHERE site_id = :siteId AND role != 'page'`,
  ).get({ siteId })!;
}

/** A feed that has been gone for 100 checks is left to the cycles. The redundant test of `role` selects the index. */
export function enqueueFeeds(db: Database, siteId: number): void {
  sql(
    db,
    `UPDATE frontier SET waiting = 1
     WHERE site_id = ? AND role != 'page' AND role = 'feed'
       AND (outcome NOT IN ('gone', 'skipped') OR unchanged_count < 100)`,
  ).run(siteId);
}

export function enqueueDueRetries(db: Database, siteId: number): void {
  sql(db, 'UPDATE frontier SET waiting = 1, retry_at = NULL WHERE site_id = ? AND retry_at <= ?').run(
    siteId,
    Date.now(),
  );
}

/** Enqueues the stored pages that are not hidden, even those that are backed off. */
export function enqueueListedPages(db: Database, siteId: number): void {
  sql(db, 'UPDATE frontier SET waiting = 1 WHERE site_id = ? AND indexed_at NOT NULL AND NOT hidden').run(siteId);
}

/** Makes the next request for each of the site's URLs unconditional. */
export function clearValidators(db: Database, siteId: number): void {
  sql(db, 'UPDATE frontier SET etag = NULL, last_modified = NULL, skip_cycles = 0 WHERE site_id = ?').run(siteId);
}
