import { compressSync, uncompressSync } from 'snappy';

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

export const decompressChunks = (chunks: Uint8Array[]): Buffer => Buffer.concat(chunks.map(unpack));
