import type { PageRecord } from '../records/page-record';
import { sql, type Database } from './database';
import { pack, unpack } from './packing';

/** Why the crawler hides a page. `expired` means that its `unavailableAfter` time has passed. */
export type HideReason = 'noindex' | 'unavailable' | 'forbidden' | 'expired';

/** The IDs and times that a page keeps when it is stored again, hidden or restored. Times are epoch milliseconds. */
export interface PageState {
  id: number;
  siteId: number;
  digest: number;
  changedAt: number;
  /** The latest time at which this version of the page was known to be current. */
  currentAt: number;
  /** Image and video IDs by URL. */
  mediaIds: Map<string, number>;
}

export interface HiddenPage extends PageState {
  url: string;
  /** With `media-takedown`, the page itself is listed and only some of its media are hidden. */
  reason: HideReason | 'takedown' | 'media-takedown';
  hiddenAt: number;
}

function selectHiddenPage(db: Database, column: 'id' | 'url', value: number | string): HiddenPage | undefined {
  const row = sql<Omit<HiddenPage, 'mediaIds'> & { mediaIds: string }>(
    db,
    `SELECT id, site_id AS siteId, url, reason, hidden_at AS hiddenAt, digest, changed_at AS changedAt,
       current_at AS currentAt, media_ids AS mediaIds
     FROM hidden_pages WHERE ${column} = ?`,
  ).get(value);
  return row && { ...row, mediaIds: new Map(JSON.parse(row.mediaIds) as [string, number][]) };
}

export const findHiddenPage = (db: Database, url: string): HiddenPage | undefined => selectHiddenPage(db, 'url', url);

export const findHiddenPageById = (db: Database, id: number): HiddenPage | undefined => selectHiddenPage(db, 'id', id);

export function readHiddenRecord(db: Database, id: number): PageRecord | undefined {
  const compressed = sql<Uint8Array>(db, 'SELECT packed_record FROM hidden_pages WHERE id = ?').pluck().get(id);
  return compressed && (JSON.parse(unpack(compressed).toString()) as PageRecord);
}

export function insertHiddenPage(db: Database, page: HiddenPage, record: PageRecord): void {
  sql(
    db,
    `INSERT INTO hidden_pages
     VALUES (:id, :siteId, :url, :reason, :hiddenAt, :digest, :changedAt, :currentAt, :mediaIds, :record)`,
  ).run({ ...page, mediaIds: JSON.stringify([...page.mediaIds]), record: pack(JSON.stringify(record)) });
}

export function deleteHiddenPage(db: Database, id: number): void {
  sql(db, 'DELETE FROM hidden_pages WHERE id = ?').run(id);
}

/** Takes the next ID of `pages` for a page that is hidden from the start. */
export function reservePageId(db: Database): number {
  sql(
    db,
    `INSERT INTO sqlite_sequence SELECT 'pages', 0 WHERE NOT EXISTS (SELECT 1 FROM sqlite_sequence WHERE name = 'pages')`,
  ).run();
  return sql<number>(db, `UPDATE sqlite_sequence SET seq = seq + 1 WHERE name = 'pages' RETURNING seq`).pluck().get()!;
}
