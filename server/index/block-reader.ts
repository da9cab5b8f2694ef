import type { Database } from '../storage/database';
import { readBlock, Stream, type StreamId } from '../storage/segments';

/** About 16 MB. */
const MAX_CACHED_BLOCKS = 2000;

/** Reads the postings and position blocks of one segment. Its cache lets the stages of a request share the reads. */
export class BlockReader {
  private postingBlocks = new Map<number, Int32Array>();
  private positionBlocks = new Map<number, Uint8Array>();
  private cachedCount = 0;

  constructor(
    private readonly db: Database,
    private readonly segmentId: number,
  ) {}

  readPostings(blockNumber: number): Int32Array {
    let block = this.postingBlocks.get(blockNumber);
    if (!block) {
      const bytes = this.readUncached(Stream.Postings, blockNumber);
      block = new Int32Array(bytes.buffer, bytes.byteOffset, bytes.length / 4);
      this.postingBlocks.set(blockNumber, block);
    }
    return block;
  }

  readPositions(blockNumber: number): Uint8Array {
    let block = this.positionBlocks.get(blockNumber);
    if (!block) {
      block = this.readUncached(Stream.Positions, blockNumber);
      this.positionBlocks.set(blockNumber, block);
    }
    return block;
  }

  clearCache(): void {
    if (this.cachedCount === 0) return;
    // Not `clear()`: a long-lived Map has its tables in V8's old generation, where even a discarded one keeps its
    // blocks alive until the next full garbage collection.
    this.postingBlocks = new Map();
    this.positionBlocks = new Map();
    this.cachedCount = 0;
  }

  private readUncached(stream: StreamId, blockNumber: number): Uint8Array {
    if (this.cachedCount === MAX_CACHED_BLOCKS) this.clearCache();
    this.cachedCount++;
    return readBlock(this.db, this.segmentId, stream, blockNumber);
  }
}
