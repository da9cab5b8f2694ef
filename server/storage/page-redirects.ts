import { RECORD_LIMITS } from '../records/record-limits';
import { sql, type Database } from './database';
import { ensureSite } from './sites';

export interface PageRedirect {
  url: string;
  /** The redirect's title. */
  name: string;
  targetUrl: string;
  /** Epoch milliseconds. */
  capturedAt: number;
}

/** A redirect that has since become an article no longer counts. */
const IS_STILL_REDIRECT = 'NOT EXISTS (SELECT 1 FROM pages WHERE pages.url = page_redirects.url)';

/** Stores a redirect unless a newer one is stored under its URL, and marks the affected targets as stale. */
export function saveRedirect(db: Database, redirect: PageRedirect): void {
  const known = sql<Pick<PageRedirect, 'targetUrl' | 'capturedAt'>>(
    db,
    'SELECT target_url AS targetUrl, captured_at AS capturedAt FROM page_redirects WHERE url = ?',
  ).get(redirect.url);
  if (known && known.capturedAt >= redirect.capturedAt) return;
  const siteId = ensureSite(db, new URL('/', redirect.url).href).id;
  sql(db, 'INSERT OR REPLACE INTO page_redirects VALUES (:url, :siteId, :name, :targetUrl, :capturedAt)').run({
    ...redirect,
    siteId,
  });
  for (const { targetUrl } of known ? [known, redirect] : [redirect])
    sql(db, 'INSERT OR IGNORE INTO stale_redirect_targets VALUES (?)').run(targetUrl);
}

export const findRedirectTarget = (db: Database, url: string): string | undefined =>
  sql<string>(db, `SELECT target_url FROM page_redirects WHERE url = ? AND ${IS_STILL_REDIRECT}`).pluck().get(url);

export const listRedirectNames = (db: Database, targetUrl: string): string[] =>
  sql<string>(db, `SELECT name FROM page_redirects WHERE target_url = ? AND ${IS_STILL_REDIRECT} ORDER BY name LIMIT ?`)
    .pluck()
    .all(targetUrl, RECORD_LIMITS.otherNames);

export const listStaleRedirectTargets = (db: Database, limit: number): string[] =>
  sql<string>(db, 'SELECT url FROM stale_redirect_targets LIMIT ?').pluck().all(limit);

export function deleteStaleRedirectTarget(db: Database, url: string): void {
  sql(db, 'DELETE FROM stale_redirect_targets WHERE url = ?').run(url);
}
