import { findLowerBound, type IntList } from './arrays';
import type { BlockReader } from './block-reader';
import {
  DOC_SHIFT,
  GROUPS_PER_BLOCK,
  NO_MORE_DOCS,
  PAYLOAD_MASK,
  POINTER_SHIFT,
  POSTINGS_PER_BLOCK,
  POSTINGS_PER_GROUP,
} from './format';
import { skipEntries, skipVarint } from '../storage/varint';

const NO_POSTINGS = new Int32Array(0);
const NO_BYTES = Buffer.alloc(0);
/** `findDoc` scans this many postings before it falls back to an exponential search. */
const LINEAR_SCAN_LENGTH = 8;

/** A forward-only iterator over postings. Hot loops read `block[index]` up to `block[end]` and advance `index`. */
export interface PostingsIterator {
  block: Int32Array;
  index: number;
  end: number;
  /** The total number of postings. */
  readonly docFrequency: number;
  /** Advances to the first posting whose doc ID is at least `target`. Returns that doc ID, or `NO_MORE_DOCS`. */
  seek(target: number): number;
}

/** Returns the first index in `[start, end)` of a posting whose doc ID is at least `target`, or `end`. */
export function findDoc(postings: Int32Array, target: number, start: number, end: number): number {
  const minPosting = target << DOC_SHIFT;
  const scanEnd = Math.min(end, start + LINEAR_SCAN_LENGTH);
  for (let index = start; index < scanEnd; index++) if (postings[index] >= minPosting) return index;
  let low = scanEnd;
  let step = LINEAR_SCAN_LENGTH;
  for (; low + step < end && postings[low + step] < minPosting; step *= 4) low += step;
  return findLowerBound(postings, minPosting, low, Math.min(end, low + step));
}

/** Iterates over a segment's postings from number `nextPosting` up to `endPosting`. It reads blocks on demand. */
export class PostingsCursor implements PostingsIterator {
  block: Int32Array = NO_POSTINGS;
  index = 0;
  end = 0;
  readonly docFrequency: number;
  /** The block that `locateEntries` last gave an offset in, and the offset at which those entries end. */
  positionBytes: Uint8Array = NO_BYTES;
  entriesEnd = 0;
  /** The index in `block` of the posting whose entry starts at `entriesEnd`. */
  private nextEntryIndex = 0;

  constructor(
    private readonly blocks: BlockReader,
    private readonly blockFirstDocs: Int32Array,
    private nextPosting: number,
    private readonly endPosting: number,
  ) {
    this.docFrequency = endPosting - nextPosting;
  }

  seek(target: number): number {
    while (this.index === this.end || this.block[this.end - 1] >> DOC_SHIFT < target) {
      if (this.nextPosting === this.endPosting) {
        this.index = this.end;
        return NO_MORE_DOCS;
      }
      this.skipBlocks(target);
      this.readNextBlock();
    }
    this.index = findDoc(this.block, target, this.index, this.end);
    return this.block[this.index] >> DOC_SHIFT;
  }

  getPayload(): number {
    return this.block[this.index] & PAYLOAD_MASK;
  }

  /** Appends the positions of the current posting to `positions`. */
  readPositions(positions: IntList): void {
    const entryStart = this.locateEntries(1);
    const { positionBytes: bytes, entriesEnd } = this;
    positions.reserve(entriesEnd - entryStart);
    const { values } = positions;
    let { length } = positions;
    // The varints are decoded inline and without branches, because their lengths are unpredictable.
    for (let offset = skipVarint(bytes, entryStart), position = 0, shift = 0; offset < entriesEnd; offset++) {
      const continues = bytes[offset] >> 7;
      values[length] = position += (bytes[offset] & 127) << shift;
      length += 1 - continues;
      shift = (shift + 7) * continues;
    }
    positions.length = length;
  }

  /** Returns the index in `block` of the first posting of the current posting's group. */
  getGroupStart(): number {
    return this.index - ((this.index - GROUPS_PER_BLOCK) & (POSTINGS_PER_GROUP - 1));
  }

  /** Returns the offset of the position entries of `count` postings from the current one, which must be in one group. */
  locateEntries(count: number): number {
    const { index } = this;
    const groupStart = this.getGroupStart();
    let entryIndex = this.nextEntryIndex;
    let offset = this.entriesEnd;
    if (entryIndex <= groupStart || entryIndex > index) {
      const pointer = this.block[(groupStart - GROUPS_PER_BLOCK) / POSTINGS_PER_GROUP];
      this.positionBytes = this.blocks.readPositions(pointer >>> POINTER_SHIFT);
      offset = pointer & ((1 << POINTER_SHIFT) - 1);
      entryIndex = groupStart;
    }
    const start = skipEntries(this.positionBytes, offset, index - entryIndex);
    this.entriesEnd = skipEntries(this.positionBytes, start, count);
    this.nextEntryIndex = index + count;
    return start;
  }

  /** Moves to the first posting after the current block. There must be one. */
  readNextBlock(): void {
    const blockNumber = Math.floor(this.nextPosting / POSTINGS_PER_BLOCK);
    const blockStart = blockNumber * POSTINGS_PER_BLOCK;
    const runEnd = Math.min(this.endPosting, blockStart + POSTINGS_PER_BLOCK);
    this.block = this.blocks.readPostings(blockNumber);
    this.index = GROUPS_PER_BLOCK + this.nextPosting - blockStart;
    this.end = GROUPS_PER_BLOCK + runEnd - blockStart;
    this.nextPosting = runEnd;
    this.nextEntryIndex = 0;
  }

  /** Skips, without reading them, the blocks that are followed by a block whose first doc ID is at most `target`. */
  private skipBlocks(target: number): void {
    const nextBlock = Math.floor(this.nextPosting / POSTINGS_PER_BLOCK);
    const endBlock = Math.ceil(this.endPosting / POSTINGS_PER_BLOCK);
    const blockNumber = findLowerBound(this.blockFirstDocs, target + 1, nextBlock + 1, endBlock) - 1;
    if (blockNumber > nextBlock) this.nextPosting = blockNumber * POSTINGS_PER_BLOCK;
  }
}
