import { sql, type Database } from './database';
import { compressChunks, decompressChunks, unpack } from './packing';

/*
 * A page's text is stored in chunks that are compressed separately, so that a snippet costs the same at any page length.
 * Chunk 0 is `pages.packed_text`, and the later ones are rows of `text_chunks`.
 *
 * Text in a non-Latin script is UTF-16LE after a byte order mark: it compresses better than UTF-8, and decodes several
 * times as fast. Other text, and all that 0.1.0 stored, is UTF-8. Byte offsets do not count the mark.
 */
const CHUNK_BYTES = 3072;
const BYTE_ORDER_MARK = '\ufeff';
const MAX_UTF8_BYTES_PER_UNIT = 1.6;
const MAX_CHUNKS_PER_PAGE = 4096;

const getChunkId = (pageId: number, chunkNumber: number): number => pageId * MAX_CHUNKS_PER_PAGE + chunkNumber;
const getChunkIdRange = (pageId: number): number[] => [getChunkId(pageId, 0), getChunkId(pageId + 1, 0) - 1];

/** Neither byte of the mark can occur in UTF-8. */
const isUtf16 = (bytes: Buffer): boolean => bytes.length >= 2 && bytes[0] === 0xff;

/** Compresses the well-formed `text`, and converts ascending UTF-16 `offsets` in it to byte offsets. */
export function compressText(text: string, offsets: number[]): { chunks: Uint8Array[]; byteOffsets: number[] } {
  const utf8Length = Buffer.byteLength(text);
  if (utf8Length > text.length * MAX_UTF8_BYTES_PER_UNIT) {
    const chunks = compressChunks(Buffer.from(BYTE_ORDER_MARK + text, 'utf16le'), CHUNK_BYTES);
    return { chunks, byteOffsets: offsets.map((offset) => 2 * offset) };
  }
  let byteOffset = 0;
  const toByteOffset = (offset: number, index: number): number =>
    (byteOffset += Buffer.byteLength(text.slice(index && offsets[index - 1], offset)));
  const byteOffsets = utf8Length === text.length ? offsets : offsets.map(toByteOffset);
  return { chunks: compressChunks(Buffer.from(text), CHUNK_BYTES), byteOffsets };
}

export function decompressText(chunks: Uint8Array[]): string {
  const bytes = Buffer.concat(decompressChunks(chunks));
  return isUtf16(bytes) ? bytes.toString('utf16le', 2) : bytes.toString();
}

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
  private readonly encoding: 'utf8' | 'utf16le';
  private readonly markLength: number;
  /** The most bytes that one UTF-16 code unit takes. */
  readonly maxBytesPerUnit: number;

  constructor(
    private readonly db: Database,
    private readonly pageId: number,
    firstChunk: Buffer,
  ) {
    this.chunks = [firstChunk];
    const hasMark = isUtf16(firstChunk);
    this.encoding = hasMark ? 'utf16le' : 'utf8';
    this.markLength = hasMark ? 2 : 0;
    this.maxBytesPerUnit = hasMark ? 2 : 3;
  }

  /** Decodes the bytes `[start, end)`, or as many of them as exist. The range may cut a character at either end. */
  decode(start: number, end: number): string {
    const firstNumber = Math.floor((start + this.markLength) / CHUNK_BYTES);
    const base = firstNumber * CHUNK_BYTES - this.markLength;
    let bytes = this.getChunk(firstNumber);
    for (let chunkCount = 1; bytes.length === chunkCount * CHUNK_BYTES && base + bytes.length < end; chunkCount++)
      bytes = Buffer.concat([bytes, this.getChunk(firstNumber + chunkCount)]);
    return bytes.toString(this.encoding, start - base, end - base);
  }

  /** Returns the byte length of `line` and a line feed if the text starts with them, and otherwise 0. */
  measureFirstLine(line: string): number {
    const prefix = `${line}\n`;
    const opening = this.decode(0, prefix.length * this.maxBytesPerUnit);
    return opening[line.length] === '\n' && opening.startsWith(line) ? Buffer.byteLength(prefix, this.encoding) : 0;
  }

  isShorterThan(byteLength: number): boolean {
    const end = byteLength + this.markLength;
    return this.getChunk(Math.floor(end / CHUNK_BYTES)).length < end % CHUNK_BYTES;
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
