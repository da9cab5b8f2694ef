import { siteHost } from '../records/address';
import { sql, type Database } from './database';
import { findEntry, selectEntries, type Entry } from './frontier';
import { siteByHost } from './sites';

const INDEXED = 'indexed_at NOT NULL';
const MISSING = `missing_since NOT NULL AND outcome != 'soft-error'`;
const OLD_STORY_AGE_MS = 30 * 86_400_000;

export const listIndexedUrls = (db: Database, siteId: number): string[] =>
  sql<string>(db, `SELECT url FROM frontier WHERE site_id = ? AND ${INDEXED}`).pluck().all(siteId);

/** The documents on other hosts that the site's crawl has stored. */
export const listExternalUrls = (db: Database, siteId: number): string[] =>
  sql<string>(db, `SELECT url FROM frontier WHERE site_id = ? AND ${INDEXED} AND external`).pluck().all(siteId);

/** Some URLs that the site's frequent feeds and news sitemaps have listed. */
export function listFeedStoryUrls(db: Database, siteId: number): string[] {
  if (!sql(db, `SELECT 1 FROM frontier WHERE site_id = ? AND role != 'page' AND role = 'feed'`).get(siteId)) return [];
  return sql<string>(
    db,
    `SELECT url FROM frontier
     WHERE site_id = ? AND depth <= 1 AND hints ->> 'news' AND hints ->> 'infrequentFeed' IS NULL LIMIT 500`,
  )
    .pluck()
    .all(siteId);
}

/** The URL that `url` redirected to, or duplicated, when it was last fetched. */
export function resolveAlias(db: Database, url: string): string | undefined {
  const site = siteByHost(db, siteHost(url));
  const targetKey = site && findEntry(db, site.id, url)?.targetKey;
  return targetKey ? selectEntries(db, site.id, 'key = ?', targetKey)[0]?.url : undefined;
}

/** Whether another URL of the site has had the same words, ignoring numbers. */
export const isWordingKnown = (db: Database, siteId: number, wordingDigest: number, exceptId: number): boolean =>
  !!sql(db, 'SELECT 1 FROM frontier WHERE site_id = ? AND wording_digest = ? AND id != ?').get(
    siteId,
    wordingDigest,
    exceptId,
  );

/** The first few other entries that have had identical content. */
export const listDuplicateEntries = (
  db: Database,
  siteId: number,
  { wordingDigest, digest }: { wordingDigest: number; digest: number },
  exceptId: number,
): Entry[] =>
  selectEntries(db, siteId, 'wording_digest = ? AND digest = ? AND id != ? LIMIT 20', wordingDigest, digest, exceptId);

export const hasIndexedDuplicates = (db: Database, siteId: number): boolean =>
  !!sql(
    db,
    `SELECT 1 FROM frontier WHERE site_id = ? AND ${INDEXED} AND digest NOT NULL GROUP BY digest HAVING count(*) > 1`,
  ).get(siteId);

export const listIndexedByDigest = (db: Database, siteId: number, digest: number): Entry[] =>
  selectEntries(db, siteId, `${INDEXED} AND digest = ?`, digest);

/** Indexed pages whose canonical link names the URL with this `key`. */
export const listIndexedByCanonical = (db: Database, siteId: number, key: string): Entry[] =>
  selectEntries(db, siteId, `${INDEXED} AND canonical_key = ?`, key);

export const listMissingEntries = (db: Database, siteId: number): Entry[] =>
  selectEntries(db, siteId, `${INDEXED} AND ${MISSING}`);

export const countPagesCheckedSince = (db: Database, siteId: number, since: number): number =>
  sql<number>(db, `SELECT count(*) FROM frontier WHERE site_id = ? AND ${INDEXED} AND checked_at >= ?`)
    .pluck()
    .get(siteId, since)!;

/** The shallowest stored pages, preferring those that are not missing. Their responses show whether the site is up. */
export function listProbeEntries(db: Database, siteId: number, exceptId = 0, limit = 2): Entry[] {
  const condition = `${INDEXED} AND (${MISSING}) = ? AND id != ? AND NOT external AND outcome IS NOT 'excluded'
    ORDER BY depth, id LIMIT ?`;
  const present = selectEntries(db, siteId, condition, 0, exceptId, limit);
  return present.length ? present : selectEntries(db, siteId, condition, 1, exceptId, limit);
}

/** The probe for a site of one page: a URL that has never returned a page, such as that of its sitemap. */
export const listPagelessProbeEntries = (db: Database, siteId: number): Entry[] =>
  selectEntries(db, siteId, `role != 'page' AND outcome IN ('parsed', 'gone') LIMIT 1`);

/**
 * The page to evict when a full site gains an urgent one: a month-old story, else the deepest ordinary page, else
 * the oldest story, and only then the start page and its neighbours. Only pages indexed before `before` qualify.
 */
export const findEvictionCandidate = (db: Database, siteId: number, before: number): Entry | undefined =>
  selectEntries(
    db,
    siteId,
    `indexed_at < :before ORDER BY
       iif(hints ->> 'news', iif(indexed_at < :old, 0, 2), iif(depth > 1, 1, 3)),
       iif(hints ->> 'news', ifnull(unixepoch(hints ->> 'published') * 1000, indexed_at), -depth - trap_score), id DESC
     LIMIT 1`,
    { before, old: before - OLD_STORY_AGE_MS },
  )[0];

export const findNextMediaDue = (db: Database, siteId: number, afterId: number): Entry | undefined =>
  selectEntries(db, siteId, 'media_due AND id > ? ORDER BY id LIMIT 1', afterId)[0];
