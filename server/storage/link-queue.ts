import { sql, type Database } from './database';
import { createLinkRows, insertLinkRows, type PageLinks } from './links';
import { pack, unpack } from './packing';
import { addSiteLinkRows, createSiteLinkRows } from './site-links';

// The links of an import have keys all over two large tables, so adding them at once would rewrite most of both in
// every commit. They are queued by key range instead, and each range is written once.

/** Divides the 52-bit targets into 256 ranges. */
const TARGETS_PER_PARTITION = 2 ** 44;
const SITES_PER_PARTITION = 256;
/** About a second of the write lock. */
const PACKED_BYTES_PER_STEP = 4_000_000;

type TargetTable = 'links' | 'site_links';

interface QueueEntry {
  id: number;
  table: TargetTable;
  packedRows: Uint8Array;
}

export function enqueueLinks(db: Database, pages: PageLinks[]): void {
  enqueueRows(db, 'links', createLinkRows(pages), TARGETS_PER_PARTITION);
  enqueueRows(db, 'site_links', createSiteLinkRows(pages, 1), SITES_PER_PARTITION);
}

/** The first value of a row is the first column of its table's key. */
function enqueueRows(db: Database, table: TargetTable, rows: [number, ...unknown[]][], keysPerPartition: number): void {
  const partitions: unknown[][] = [];
  for (const row of rows) (partitions[Math.floor(row[0] / keysPerPartition)] ??= []).push(row);
  partitions.forEach((partitionRows, number) =>
    sql(db, 'INSERT INTO link_queue VALUES (NULL, ?, ?, ?)').run(table, number, pack(JSON.stringify(partitionRows))),
  );
}

export const hasQueuedLinks = (db: Database): boolean => sql(db, 'SELECT 1 FROM link_queue').get() !== undefined;

/** Keeps the links that are queued so far for `pageId` out of the table `links`. */
export function cancelQueuedLinks(db: Database, pageId: number): void {
  sql(db, 'INSERT OR REPLACE INTO cancelled_links SELECT ?, id FROM link_queue ORDER BY id DESC LIMIT 1').run(pageId);
}

/** Moves some queued rows to their tables. Call it in a write transaction. */
export function applyQueuedLinks(db: Database): void {
  const selectNext = sql<QueueEntry>(
    db,
    `SELECT id, target_table AS "table", packed_rows AS packedRows
     FROM link_queue ORDER BY target_table, partition_number, id LIMIT 1`,
  );
  let entry = selectNext.get();
  for (let byteCount = 0; entry && byteCount < PACKED_BYTES_PER_STEP; entry = selectNext.get()) {
    const json = unpack(entry.packedRows).toString();
    if (entry.table === 'links') insertLinkRows(db, json, entry.id);
    else addSiteLinkRows(db, json);
    sql(db, 'DELETE FROM link_queue WHERE id = ?').run(entry.id);
    byteCount += entry.packedRows.length;
  }
  if (!entry) sql(db, 'DELETE FROM cancelled_links').run();
}
