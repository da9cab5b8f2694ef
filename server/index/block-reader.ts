import type { Database } from '../storage/database';
import { readBlock, Stream } from '../storage/segments';

/** About 8 MB for each stream. */
const MAX_CACHED_BLOCKS = 1000;

/** Reads the postings and position blocks of one segment. Its cache lets the stages of a request share the reads. */
export class BlockReader {
  private readonly postingBlocks = new Map<number, Int32Array>();
  private readonly positionBlocks = new Map<number, Uint8Array>();

  constructor(
    private readonly db: Database,
    private readonly segmentId: number,
  ) {}

  readPostings(blockNumber: number): Int32Array {
    const cached = this.postingBlocks.get(blockNumber);
    if (cached) return cached;
    const bytes = readBlock(this.db, this.segmentId, Stream.Postings, blockNumber);
    return cacheBlock(
      this.postingBlocks,
      blockNumber,
      new Int32Array(bytes.buffer, bytes.byteOffset, bytes.length / 4),
    );
  }

  readPositions(blockNumber: number): Uint8Array {
    return (
      this.positionBlocks.get(blockNumber) ??
      cacheBlock(this.positionBlocks, blockNumber, readBlock(this.db, this.segmentId, Stream.Positions, blockNumber))
    );
  }

  clearCache(): void {
    if (this.postingBlocks.size) this.postingBlocks.clear();
    if (this.positionBlocks.size) this.positionBlocks.clear();
  }
}

function cacheBlock<Values>(cache: Map<number, Values>, blockNumber: number, block: Values): Values {
  if (cache.size === MAX_CACHED_BLOCKS) cache.clear();
  cache.set(blockNumber, block);
  return block;
}
