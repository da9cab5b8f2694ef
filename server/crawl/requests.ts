import { makeDueNow } from '../storage/crawls';
import type { Database } from '../storage/database';
import { addEntries, findEntry, updateEntry } from '../storage/frontier';
import { enqueueErrors } from '../storage/frontier-reports';
import { findPageVersion } from '../storage/page-versions';

// What operators request of a site's frontier. Every function here must run inside a transaction.

/** Puts `url` at the front of the site's queue, at `depth` or less. It is stored even at the page limit. */
export function enqueueUrgently(db: Database, siteId: number, url: string, depth: number): void {
  const indexedAt = findPageVersion(db, url)?.siteId === siteId ? 0 : null;
  addEntries(db, siteId, [{ url, role: 'page', depth, trapScore: 0, hints: {}, urgent: true, indexedAt }]);
  const entry = findEntry(db, siteId, url)!;
  updateEntry(db, entry.id, {
    depth: Math.min(depth, entry.depth),
    trapScore: 0,
    urgent: true,
    waiting: true,
    attempts: 0,
    retryAt: Date.now(),
  });
}

/** Fetches `url`, or else every failed URL of the site, without waiting for its next cycle. Returns the URL count. */
export function retryUrls(db: Database, siteId: number, url?: string): number {
  makeDueNow(db, siteId);
  if (!url) return enqueueErrors(db, siteId);
  enqueueUrgently(db, siteId, url, 1);
  return 1;
}
