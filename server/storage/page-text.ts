import { sql, type Database } from './database';
import { compressChunks, unpack } from './packing';

/*
 * A page's text is stored as UTF-8, in chunks that are compressed separately, so that a snippet costs the same at any
 * page length. Chunk 0 is `pages.packed_text`, and the later ones are rows of `text_chunks`.
 */
const CHUNK_BYTES = 4096;
const MAX_CHUNKS_PER_PAGE = 4096;

const getChunkId = (pageId: number, chunkNumber: number): number => pageId * MAX_CHUNKS_PER_PAGE + chunkNumber;
const getChunkIdRange = (pageId: number): number[] => [getChunkId(pageId, 0), getChunkId(pageId + 1, 0) - 1];

export const compressText = (text: string): Uint8Array[] => compressChunks(Buffer.from(text), CHUNK_BYTES);

export function insertLaterChunks(db: Database, pageId: number, chunks: Uint8Array[]): void {
  for (let number = 1; number < chunks.length; number++)
    sql(db, 'INSERT OR FAIL INTO text_chunks VALUES (?, ?)').run(getChunkId(pageId, number), chunks[number]);
}

export const readLaterChunks = (db: Database, pageId: number): Uint8Array[] =>
  sql<Uint8Array>(db, 'SELECT bytes FROM text_chunks WHERE id BETWEEN ? AND ? ORDER BY id')
    .pluck()
    .all(getChunkIdRange(pageId));

export function deleteLaterChunks(db: Database, pageId: number): void {
  sql(db, 'DELETE FROM text_chunks WHERE id BETWEEN ? AND ?').run(getChunkIdRange(pageId));
}

/** Random access to the text of a stored page. It reads and decompresses only the chunks that are asked for. */
export class PageText {
  /** The decompressed chunks, by chunk number. */
  private readonly chunks: Buffer[];

  constructor(
    private readonly db: Database,
    private readonly pageId: number,
    firstChunk: Buffer,
  ) {
    this.chunks = [firstChunk];
  }

  /** Decodes the bytes `[start, end)`, or as many of them as exist. A character that is cut becomes U+FFFD. */
  decode(start: number, end: number): string {
    const firstNumber = Math.floor(start / CHUNK_BYTES);
    const base = firstNumber * CHUNK_BYTES;
    const parts = [this.getChunk(firstNumber)];
    while (parts.at(-1)!.length === CHUNK_BYTES && base + parts.length * CHUNK_BYTES < end)
      parts.push(this.getChunk(firstNumber + parts.length));
    return (parts.length === 1 ? parts[0] : Buffer.concat(parts)).toString('utf8', start - base, end - base);
  }

  /** Returns the byte length of `prefix` if the text starts with it, and otherwise 0. */
  measurePrefix(prefix: string): number {
    const byteLength = Buffer.byteLength(prefix);
    return this.decode(0, byteLength) === prefix ? byteLength : 0;
  }

  isShorterThan(byteLength: number): boolean {
    return this.getChunk(Math.floor(byteLength / CHUNK_BYTES)).length < byteLength % CHUNK_BYTES;
  }

  private getChunk(number: number): Buffer {
    return (this.chunks[number] ??= this.readChunk(number));
  }

  private readChunk(number: number): Buffer {
    const id = getChunkId(this.pageId, number);
    const compressed = sql<Uint8Array>(this.db, 'SELECT bytes FROM text_chunks WHERE id = ?').pluck().get(id);
    return compressed ? unpack(compressed) : Buffer.alloc(0);
  }
}
