import type { Category, PageKind } from '@contract/options';
import { getExpiryTime } from '../records/page-attributes';
import type { LinkRecord, PageAttributes, PageRecord } from '../records/page-record';
import { sql, type Database } from './database';
import type { PageState } from './hidden-pages';
import { mediaOfPage, recordOfImage, recordOfVideo, type Medium } from './media';
import { unpack } from './packing';
import { decompressText, deleteLaterChunks, insertLaterChunks, readLaterChunks } from './page-text';

export interface PageContent {
  url: string;
  /** A hash of the whole record, which tells whether a page has changed. */
  digest: number;
  kind: PageKind;
  title: string;
  description: string | null;
  language: string | null;
  category: Category | null;
  country: string | null;
  published: string | null;
  siteTitle: string | null;
  author: string | null;
  wordCount: number;
  /** See `page-text.ts`. */
  textChunks: Uint8Array[];
  /** See `index/token-offsets.ts`. */
  tokenOffsets: Uint8Array;
  attributes: PageAttributes;
  capturedAt: number | null;
}

export interface StoredPage extends PageContent {
  id: number;
  siteId: number;
  changedAt: number;
}

export type PageHeader = Pick<PageContent, 'url' | 'title' | 'siteTitle'>;

export interface PageCount {
  language: string | null;
  kind: PageKind;
  pages: number;
}

const OF_LIVE_SITE = 'NOT (SELECT deleted FROM sites WHERE id = site_id)';

/** Without `state.id`, the page gets a new ID. */
export function insertPage(
  db: Database,
  state: Pick<PageState, 'siteId' | 'changedAt' | 'currentAt'> & { id?: number },
  page: PageContent,
  packedLinks: Uint8Array | null,
): number {
  const attributesJson = Object.keys(page.attributes).length ? JSON.stringify(page.attributes) : null;
  // OR FAIL, with a deferred foreign key, spares SQLite the copies that it would need to undo this statement alone.
  // A failure undoes the whole transaction anyway.
  const id = sql(
    db,
    'INSERT OR FAIL INTO pages VALUES (?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?, ?)',
  ).run(
    ...[state.id, state.siteId, page.url, page.digest, state.changedAt, page.kind, page.title, page.description],
    ...[page.language, page.category, page.country, page.published, page.siteTitle, page.author, page.wordCount],
    ...[page.textChunks[0], packedLinks, attributesJson, page.capturedAt, state.currentAt],
    ...[getExpiryTime(page.attributes), page.tokenOffsets],
  ).lastInsertRowid as number;
  insertLaterChunks(db, id, page.textChunks);
  return id;
}

/** Rewrites the parts of a page that depend on the text analysis or on the chunk size, if they have changed. */
export function updateAnalyzedText(db: Database, id: number, page: PageContent): void {
  // A digest of 0 marks a page that 0.1.0 stored without its taken-down media, and must go on matching no record.
  const { changes } = sql(
    db,
    `UPDATE pages SET packed_text = :firstChunk, token_offsets = :tokenOffsets, word_count = :wordCount,
       digest = iif(digest AND packed_text != :firstChunk, :digest, digest)
     WHERE id = :id AND (packed_text, token_offsets, word_count) != (:firstChunk, :tokenOffsets, :wordCount)`,
  ).run({ ...page, id, firstChunk: page.textChunks[0] });
  if (!changes) return;
  deleteLaterChunks(db, id);
  insertLaterChunks(db, id, page.textChunks);
}

export function deletePage(db: Database, id: number): void {
  sql(db, 'DELETE FROM media WHERE page_id = ?').run(id);
  deleteLaterChunks(db, id);
  sql(db, 'DELETE FROM pages WHERE id = ?').run(id);
}

export const hasPage = (db: Database, url: string): boolean =>
  sql(db, `SELECT 1 FROM pages WHERE url = ? AND ${OF_LIVE_SITE}`).get(url) !== undefined;

export function pageById(db: Database, id: number): StoredPage | undefined {
  const row = sql<Omit<StoredPage, 'textChunks' | 'attributes'> & { firstChunk: Uint8Array; attributes: string }>(
    db,
    `SELECT id, site_id AS siteId, url, digest, changed_at AS changedAt, kind, title, description, language, category,
       country, published, site_title AS siteTitle, author, word_count AS wordCount, packed_text AS firstChunk,
       token_offsets AS tokenOffsets, ifnull(attributes, '{}') AS attributes, captured_at AS capturedAt
     FROM pages WHERE id = ?`,
  ).get(id);
  if (!row) return undefined;
  const { firstChunk, attributes, ...columns } = row;
  const textChunks = [firstChunk, ...readLaterChunks(db, id)];
  return { ...columns, textChunks, attributes: JSON.parse(attributes) as PageAttributes };
}

export const findPageHeader = (db: Database, id: number): (PageHeader & { siteId: number }) | undefined =>
  sql<StoredPage>(db, 'SELECT site_id AS siteId, url, title, site_title AS siteTitle FROM pages WHERE id = ?').get(id);

export const pageTitle = (db: Database, id: number): string | undefined =>
  sql<string>(db, 'SELECT title FROM pages WHERE id = ?').pluck().get(id);

export function linksOfPage(db: Database, id: number): LinkRecord[] {
  const packed = sql<Uint8Array | null>(db, 'SELECT packed_links FROM pages WHERE id = ?').pluck().get(id);
  return packed ? (JSON.parse(unpack(packed).toString()) as LinkRecord[]) : [];
}

/** The record of a listed page, without its taken-down media. */
export const recordOfPage = (db: Database, page: StoredPage): PageRecord =>
  assembleRecord(page, mediaOfPage(db, page.id), linksOfPage(db, page.id));

export function assembleRecord(page: PageContent, media: Medium[], links: LinkRecord[]): PageRecord {
  return {
    url: page.url,
    title: page.title,
    text: decompressText(page.textChunks),
    kind: page.kind,
    description: page.description ?? undefined,
    language: page.language ?? undefined,
    category: page.category ?? undefined,
    country: page.country ?? undefined,
    published: page.published ?? undefined,
    siteTitle: page.siteTitle ?? undefined,
    author: page.author ?? undefined,
    images: media.filter(({ collection }) => collection === 'images').map(recordOfImage),
    videos: media.filter(({ collection }) => collection === 'videos').map(recordOfVideo),
    links,
    capturedAt: page.capturedAt ?? undefined,
    ...page.attributes,
  };
}

/** Every page, as of one moment. */
export function* allRecords(db: Database): Generator<PageRecord> {
  for (const id of sql<number>(db, `SELECT id FROM pages WHERE ${OF_LIVE_SITE} ORDER BY id`).pluck().iterate()) {
    yield recordOfPage(db, pageById(db, id)!);
  }
}

export const pageCounts = (db: Database): PageCount[] =>
  sql<PageCount>(
    db,
    `SELECT nullif(language, '') AS language, kind, pages FROM page_counts WHERE pages ORDER BY pages DESC`,
  ).all();

export const totalPages = (db: Database): number => pageCounts(db).reduce((sum, { pages }) => sum + pages, 0);

export const pagesOfDeletedSites = (db: Database, limit: number): number[] =>
  sql<number>(db, 'SELECT id FROM pages WHERE site_id IN (SELECT id FROM sites WHERE deleted) LIMIT ?')
    .pluck()
    .all(limit);

/** The URLs of listed pages whose `unavailableAfter` time has passed. */
export const listExpiredPages = (db: Database, limit: number): string[] =>
  sql<string>(db, 'SELECT url FROM pages WHERE expires_at <= ? LIMIT ?').pluck().all(Date.now(), limit);

export const listExpiredPageIds = (db: Database, now: number): number[] =>
  sql<number>(db, 'SELECT id FROM pages WHERE expires_at <= ?').pluck().all(now);

/** Returns the earliest `unavailableAfter` time of any listed page, in epoch milliseconds, or Infinity. */
export const getEarliestExpiry = (db: Database): number =>
  sql<number | null>(db, 'SELECT min(expires_at) FROM pages WHERE expires_at NOT NULL').pluck().get() ?? Infinity;

export const hasDeletedSites = (db: Database): boolean =>
  sql(db, 'SELECT 1 FROM sites WHERE deleted').get() !== undefined;

export function dropEmptiedSites(db: Database): void {
  sql(db, 'DELETE FROM sites WHERE deleted AND pages = 0').run();
}

export const hasAnyPage = (db: Database): boolean =>
  sql(db, 'SELECT 1 FROM sites WHERE pages AND NOT deleted').get() !== undefined;
