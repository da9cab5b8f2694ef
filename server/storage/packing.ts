import { compressSync, uncompressSync } from 'snappy';
import { MAX_VARINT_BYTES, VarintReader, writeVarint } from './varint';

// Snappy packs less tightly than deflate, but unpacks four times as fast, and every result's text is unpacked.

/** The library's own buffers are freed only when the event loop turns, which a busy worker thread's never does. */
const OWN_MEMORY = { copyOutputData: true };

export const pack = (text: string): Uint8Array => compressSync(text, OWN_MEMORY);

/** Gives UTF-8. */
export const unpack = (bytes: Uint8Array): Buffer => uncompressSync(bytes, OWN_MEMORY) as Buffer;

/** Compresses each `chunkBytes` bytes separately. Empty input gives one chunk. */
export const compressChunks = (bytes: Uint8Array, chunkBytes: number): Uint8Array[] =>
  Array.from({ length: Math.ceil(bytes.length / chunkBytes) || 1 }, (_, index) =>
    compressSync(bytes.subarray(index * chunkBytes, (index + 1) * chunkBytes), OWN_MEMORY),
  );

/**
 * Decompresses all `chunks` in one library call, which costs as much as a kilobyte of data does. A Snappy block is its
 * decompressed length as a varint, followed by elements that refer only backwards, so blocks can be joined into one.
 */
export function decompressChunks(chunks: Uint8Array[]): Buffer[] {
  const readers = chunks.map((chunk) => new VarintReader(chunk));
  const lengths = readers.map((reader) => reader.read());
  const joined = Buffer.allocUnsafe(chunks.reduce((sum, { length }) => sum + length, MAX_VARINT_BYTES));
  let joinedLength = writeVarint(
    joined,
    0,
    lengths.reduce((sum, length) => sum + length, 0),
  );
  for (const { bytes, offset } of readers) {
    joined.set(bytes.subarray(offset), joinedLength);
    joinedLength += bytes.length - offset;
  }
  const decompressed = unpack(joined.subarray(0, joinedLength));
  let end = 0;
  return lengths.map((length) => decompressed.subarray(end, (end += length)));
}
