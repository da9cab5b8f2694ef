import type { PageRecord } from '../records/page-record';
import { sql, type Database } from './database';

/**
 * `forbidden`: by robots.txt or `X-Robots-Tag`. `unavailable`: gone, or of a format that cannot be shown.
 * `unreadable`: allowed, but its size is unknown.
 */
export type Measurement =
  | { verdict: 'measured'; width: number; height: number; fingerprint: string | null }
  | { verdict: 'unreadable' | 'unavailable' | 'forbidden' };

export type CrawledImage = (Measurement | { verdict: null }) & {
  needsProbe: 0 | 1;
  siteWide: 0 | 1;
  /** For a site-wide image, the first frontier entry that uses it. */
  firstEntryId: number | null;
};

export type PageMedia = Pick<PageRecord, 'images' | 'videos'>;

const MAX_PROBE_FAILURES = 3;
const MEASUREMENT_TTL_MS = 30 * 86_400_000;
/** Images below this area are on no stored page, but their rows are kept so that they are not fetched again. */
const ICON_AREA = 100 * 100;
const USE_COUNT = 'SELECT count(*) FROM crawled_image_uses WHERE image_id = id';
const IS_USED = 'EXISTS (SELECT 1 FROM crawled_image_uses WHERE image_id = id)';

export function findCrawledImage(db: Database, siteId: number, url: string): CrawledImage | undefined {
  const row = sql<unknown[]>(
    db,
    `SELECT verdict, width, height, fingerprint, checked_at IS NULL, site_wide,
       iif(site_wide, (SELECT min(entry_id) FROM crawled_image_uses WHERE image_id = id), NULL)
     FROM crawled_images WHERE site_id = ? AND url = ?`,
  )
    .raw()
    .get(siteId, url);
  if (!row) return undefined;
  const [verdict, width, height, fingerprint, needsProbe, siteWide, firstEntryId] = row;
  return { verdict, width, height, fingerprint, needsProbe, siteWide, firstEntryId } as CrawledImage;
}

export const isProbeDue = (db: Database, siteId: number, url: string): boolean =>
  !sql(db, 'SELECT checked_at FROM crawled_images WHERE site_id = ? AND url = ?').pluck().get(siteId, url);

export function saveMeasurement(db: Database, siteId: number, url: string, measurement: Measurement): void {
  const size = measurement.verdict === 'measured' ? measurement : undefined;
  sql(
    db,
    `INSERT INTO crawled_images (site_id, url, verdict, width, height, fingerprint, checked_at)
     VALUES (?, ?, ?, ?, ?, ?, ?)
     ON CONFLICT DO UPDATE SET verdict = excluded.verdict, width = excluded.width, height = excluded.height,
       fingerprint = excluded.fingerprint, checked_at = excluded.checked_at, failure_count = 0`,
  ).run(siteId, url, measurement.verdict, size?.width, size?.height, size?.fingerprint, Date.now());
}

/** Keeps the previous verdict, if any. After `MAX_PROBE_FAILURES`, the next probe waits for the next cycle. */
export function saveProbeFailure(db: Database, siteId: number, url: string): void {
  sql(
    db,
    `INSERT INTO crawled_images (site_id, url, failure_count) VALUES (?, ?, 1)
     ON CONFLICT DO UPDATE SET failure_count = failure_count + 1, checked_at = iif(failure_count + 1 >= ?, ?, NULL)`,
  ).run(siteId, url, MAX_PROBE_FAILURES, Date.now());
}

/** Replaces the set of images that a page uses. */
export function setImageUses(db: Database, siteId: number, entryId: number, urls: string[]): void {
  sql(db, 'DELETE FROM crawled_image_uses WHERE entry_id = ?').run(entryId);
  if (!urls.length) return;
  const urlsJson = JSON.stringify(urls);
  sql(db, 'INSERT OR IGNORE INTO crawled_images (site_id, url) SELECT ?, value FROM json_each(?)').run(
    siteId,
    urlsJson,
  );
  sql(
    db,
    `INSERT OR IGNORE INTO crawled_image_uses
     SELECT id, ? FROM crawled_images WHERE site_id = ? AND url IN (SELECT value FROM json_each(?))`,
  ).run(entryId, siteId, urlsJson);
}

export function setMediaCandidates(db: Database, entryId: number, media: PageMedia | undefined): void {
  if (media) sql(db, 'INSERT OR REPLACE INTO media_candidates VALUES (?, ?)').run(entryId, JSON.stringify(media));
  else sql(db, 'DELETE FROM media_candidates WHERE entry_id = ?').run(entryId);
}

export function findMediaCandidates(db: Database, entryId: number): PageMedia | undefined {
  const json = sql<string>(db, 'SELECT media FROM media_candidates WHERE entry_id = ?').pluck().get(entryId);
  return json === undefined ? undefined : (JSON.parse(json) as PageMedia);
}

/** The URLs of the images that the site's pages list, in order, so that those of one host are adjacent. */
export const listAllowedImageUrls = (db: Database, siteId: number): string[] =>
  sql<string>(
    db,
    `SELECT url FROM crawled_images
     WHERE site_id = ? AND verdict IN ('measured', 'unreadable') AND ${IS_USED} ORDER BY url`,
  )
    .pluck()
    .all(siteId);

export const countUnprobedImages = (db: Database, siteId: number): number =>
  sql<number>(
    db,
    `SELECT count(*) FROM crawled_images WHERE site_id = ? AND verdict IS NULL AND checked_at IS NULL AND ${IS_USED}`,
  )
    .pluck()
    .get(siteId)!;

/** Marks the pages that use an image for a review of their media. */
export function enqueueMediaReview(db: Database, siteId: number, url: string): void {
  sql(
    db,
    `UPDATE frontier SET media_due = 1 WHERE id IN (
       SELECT entry_id FROM crawled_image_uses JOIN crawled_images ON id = image_id WHERE site_id = ? AND url = ?)`,
  ).run(siteId, url);
}

/** Marks the images that are on at least `minPages` and on most of the site's pages, and enqueues those pages. */
export function markSiteWideImages(db: Database, siteId: number, minPages: number): void {
  sql<string>(
    db,
    `UPDATE crawled_images SET site_wide = 1
     WHERE site_id = :siteId
       AND (${USE_COUNT}) >= iif(site_wide, 2, max(:minPages, (SELECT pages / 2 + 1 FROM sites WHERE sites.id = :siteId)))
     RETURNING url`,
  )
    .pluck()
    .all({ siteId, minPages })
    .forEach((url) => enqueueMediaReview(db, siteId, url));
}

/** Makes a probe due for every image without a recent measurement, and deletes those that no page uses. */
export function expireMeasurements(db: Database, siteId: number): void {
  sql(
    db,
    `UPDATE crawled_images SET checked_at = NULL WHERE site_id = ? AND (verdict IS NOT 'measured' OR checked_at < ?)`,
  ).run(siteId, Date.now() - MEASUREMENT_TTL_MS);
  sql(
    db,
    `DELETE FROM crawled_images
     WHERE site_id = ? AND NOT site_wide AND NOT ${IS_USED} AND (checked_at IS NULL OR width * height >= ?)`,
  ).run(siteId, ICON_AREA);
  sql(
    db,
    `UPDATE frontier SET media_due = 1 WHERE id IN (
       SELECT entry_id FROM crawled_image_uses JOIN crawled_images ON id = image_id
       WHERE site_id = ? AND checked_at IS NULL)`,
  ).run(siteId);
}
