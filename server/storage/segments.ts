import { sql, type Database } from './database';

export const COLLECTIONS = ['pages', 'images', 'videos'] as const;
export type Collection = (typeof COLLECTIONS)[number];

/** Returns a record with one value for each collection. */
export const mapCollections = <Value>(getValue: (collection: Collection) => Value): Record<Collection, Value> => ({
  pages: getValue('pages'),
  images: getValue('images'),
  videos: getValue('videos'),
});

/** `merging`: a merge is writing it. `live`: searches read it. `obsolete`: its blocks await deletion. */
export type SegmentState = 'merging' | 'live' | 'obsolete';

/** An immutable part of the index, which holds the documents of one collection in a range of serials. */
export interface SegmentInfo {
  id: number;
  collection: Collection;
  firstSerial: number;
  lastSerial: number;
  /** Includes the deleted documents. */
  docCount: number;
  deletedCount: number;
  byteCount: number;
}

/** The byte streams of a segment. Each is stored as numbered blocks. */
export const Stream = { Postings: 0, Positions: 1, Dictionary: 2, DocValues: 3 } as const;
export type StreamId = (typeof Stream)[keyof typeof Stream];

export interface Block {
  stream: StreamId;
  number: number;
  bytes: Uint8Array;
}

const STREAM_COUNT = 4;
const MAX_BLOCKS_PER_STREAM = 2 ** 20;

const getBlockId = (segmentId: number, stream: number, number: number): number =>
  (segmentId * STREAM_COUNT + stream) * MAX_BLOCKS_PER_STREAM + number;

/** Returns the segments in serial order. */
export const listSegments = (db: Database, collection: Collection, state: SegmentState = 'live'): SegmentInfo[] =>
  sql<SegmentInfo>(
    db,
    `SELECT id, collection, first_serial AS firstSerial, last_serial AS lastSerial, doc_count AS docCount,
       deleted_count AS deletedCount, byte_count AS byteCount
     FROM segments WHERE collection = ? AND state = ? ORDER BY first_serial`,
  ).all(collection, state);

/** Inserts an empty segment in the state `merging`, and returns its ID. */
export const insertSegment = (db: Database, collection: Collection, firstSerial: number, lastSerial: number): number =>
  sql(db, 'INSERT INTO segments (collection, first_serial, last_serial, renewed_at) VALUES (?, ?, ?, ?)').run(
    collection,
    firstSerial,
    lastSerial,
    Date.now(),
  ).lastInsertRowid as number;

export function insertBlocks(db: Database, segmentId: number, blocks: Block[]): void {
  const insert = sql(db, 'INSERT OR FAIL INTO segment_blocks VALUES (?, ?)');
  for (const { stream, number, bytes } of blocks) insert.run(getBlockId(segmentId, stream, number), bytes);
  const byteCount = blocks.reduce((sum, { bytes }) => sum + bytes.length, 0);
  sql(db, 'UPDATE segments SET byte_count = byte_count + ? WHERE id = ?').run(byteCount, segmentId);
}

export function publishSegment(db: Database, id: number, docCount: number): void {
  sql(
    db,
    `UPDATE segments SET state = 'live', doc_count = ?, deleted_count = (
       SELECT count(*) FROM document_changes AS changes
       WHERE changes.collection = segments.collection AND serial BETWEEN first_serial AND last_serial AND kind = 'deleted')
     WHERE id = ?`,
  ).run(docCount, id);
}

export function markSegmentObsolete(db: Database, id: number): void {
  sql(db, `UPDATE segments SET state = 'obsolete' WHERE id = ?`).run(id);
}

export const isMerging = (db: Database, id: number): boolean =>
  sql(db, `SELECT 1 FROM segments WHERE id = ? AND state = 'merging'`).get(id) !== undefined;

/** A `docCount` above 0 says that all blocks are written, so that servers may load the segment before it is live. */
export function renewMergeLease(db: Database, id: number, docCount: number): void {
  sql(db, 'UPDATE segments SET renewed_at = ?, doc_count = ? WHERE id = ?').run(Date.now(), docCount, id);
}

/** Returns a segment that is obsolete, or whose merge has not renewed its lease since `leaseCutoff`. */
export const findGarbageSegment = (db: Database, leaseCutoff: number): number | undefined =>
  sql<number>(db, `SELECT id FROM segments WHERE state = 'obsolete' OR state = 'merging' AND renewed_at < ?`)
    .pluck()
    .get(leaseCutoff);

/** Deletes up to `limit` blocks of a segment, and the segment itself once it has none. Returns the deleted block count. */
export function purgeSegment(db: Database, id: number, limit: number): number {
  const { changes } = sql(
    db,
    'DELETE FROM segment_blocks WHERE id IN (SELECT id FROM segment_blocks WHERE id >= ? AND id < ? LIMIT ?)',
  ).run(getBlockId(id, 0, 0), getBlockId(id + 1, 0, 0), limit);
  if (changes < limit) sql(db, 'DELETE FROM segments WHERE id = ?').run(id);
  return changes;
}

export function readBlock(db: Database, segmentId: number, stream: StreamId, number: number): Uint8Array {
  const id = getBlockId(segmentId, stream, number);
  const bytes = sql<Uint8Array>(db, 'SELECT bytes FROM segment_blocks WHERE id = ?').pluck().get(id);
  if (!bytes) throw new Error(`Block ${number} of stream ${stream} of segment ${segmentId} is missing.`);
  return bytes;
}

export const countBlocks = (db: Database, segmentId: number, stream: StreamId): number =>
  sql<number>(db, 'SELECT count(*) FROM segment_blocks WHERE id >= ? AND id < ?')
    .pluck()
    .get(getBlockId(segmentId, stream, 0), getBlockId(segmentId, stream + 1, 0))!;
