import { Stream, type Block } from '../storage/segments';
import { toBytes } from './array-codec';
import { ensureCapacity, IntList } from './arrays';
import {
  addOccurrence,
  DOC_SHIFT,
  GROUPS_PER_BLOCK,
  PAYLOAD_MASK,
  POINTER_SHIFT,
  POSITION_BLOCK_BYTES,
  POSTINGS_PER_BLOCK,
  POSTINGS_PER_GROUP,
} from './format';
import type { PostingsCursor } from './postings-cursor';
import { getVarintLength, writeVarint } from '../storage/varint';

/** The in-memory data that locates postings within their blocks. */
export interface PostingsDirectory {
  /** By term ordinal: the number of the term's first posting in the segment. The last entry is the posting count. */
  postingStarts: Int32Array;
  /** Skip data. By block number: the doc ID of the block's first posting. */
  blockFirstDocs: Int32Array;
  /** By term ordinal: the language of the majority of the term's documents, if there is a majority. */
  termLanguages: Uint16Array;
}

/** Encodes the postings and positions of a segment, term after term, in ascending doc ID order. */
export class PostingsWriter {
  /** Completed blocks. The caller may remove them at any time. */
  readonly blocks: Block[] = [];
  private readonly postingStarts = new IntList();
  private readonly blockFirstDocs = new IntList();
  private readonly termLanguages = new IntList();
  private postingCount = 0;

  private readonly block = new Int32Array(GROUPS_PER_BLOCK + POSTINGS_PER_BLOCK);
  private blockPostingCount = 0;

  private positionBytes = new Uint8Array(2 * POSITION_BLOCK_BYTES);
  private positionLength = 0;
  private positionBlockNumber = 0;
  /** The offset in `positionBytes` of the current group. */
  private groupOffset = 0;

  // The state of the Boyer-Moore majority vote over the current term's documents.
  private leadingLanguage = 0;
  private languageLead = 0;

  /** `docLanguages` gives the encoded language of each doc ID. */
  constructor(private readonly docLanguages: Uint16Array) {
    this.postingStarts.push(0);
  }

  /** Adds a posting for the ascending positions `positions[start]` up to `positions[end]`. */
  addPosting(docId: number, positions: Int32Array, start: number, end: number): void {
    let payload = 0;
    let byteLength = 0;
    for (let index = start, previous = 0; index < end; previous = positions[index++]) {
      payload = addOccurrence(payload, positions[index]);
      byteLength += getVarintLength(positions[index] - previous);
    }
    const entryStart = this.reservePositions(getVarintLength(byteLength) + byteLength);
    const { positionBytes } = this;
    let offset = writeVarint(positionBytes, entryStart, byteLength);
    for (let index = start, previous = 0; index < end; previous = positions[index++])
      offset = writeVarint(positionBytes, offset, positions[index] - previous);
    this.appendPosting(docId, payload);
  }

  /** The number of postings that complete the current group. */
  get groupCapacity(): number {
    return POSTINGS_PER_GROUP - (this.blockPostingCount % POSTINGS_PER_GROUP);
  }

  /**
   * Copies `count` postings from the current one of `source`, without decoding their positions. They must be in one
   * group of `source` and fit `groupCapacity`. `docIdMap` gives the new doc ID of each old one.
   */
  copyPostings(source: PostingsCursor, count: number, docIdMap: Int32Array): void {
    const start = source.locateEntries(count);
    const { positionBytes: sourceBytes, entriesEnd, block } = source;
    const shift = this.reservePositions(entriesEnd - start) - start;
    const { positionBytes } = this;
    for (let offset = start; offset < entriesEnd; offset++) positionBytes[offset + shift] = sourceBytes[offset];
    for (let index = source.index; index < source.index + count; index++)
      this.appendPosting(docIdMap[block[index] >> DOC_SHIFT], block[index] & PAYLOAD_MASK);
  }

  /** Ends the current term. Returns false, and assigns no ordinal, if the term has no postings. */
  endTerm(): boolean {
    if (this.postingCount === this.postingStarts.values[this.postingStarts.length - 1]) return false;
    this.postingStarts.push(this.postingCount);
    this.termLanguages.push(this.leadingLanguage);
    this.languageLead = 0;
    return true;
  }

  finish(): PostingsDirectory {
    if (this.blockPostingCount % POSTINGS_PER_GROUP) this.endGroup();
    if (this.blockPostingCount) this.flushPostings();
    if (this.positionLength) this.flushPositions(this.positionLength);
    return {
      postingStarts: this.postingStarts.getView(),
      blockFirstDocs: this.blockFirstDocs.getView(),
      termLanguages: new Uint16Array(this.termLanguages.getView()),
    };
  }

  /** Appends `byteLength` bytes, for the caller to fill, and returns their offset. */
  private reservePositions(byteLength: number): number {
    this.positionLength += byteLength;
    if (this.positionLength > this.positionBytes.length)
      this.positionBytes = ensureCapacity(this.positionBytes, this.positionLength);
    return this.positionLength - byteLength;
  }

  private appendPosting(docId: number, payload: number): void {
    const language = this.docLanguages[docId];
    if (this.languageLead === 0) this.leadingLanguage = language;
    this.languageLead += language === this.leadingLanguage ? 1 : -1;

    this.block[GROUPS_PER_BLOCK + this.blockPostingCount++] = (docId << DOC_SHIFT) | payload;
    this.postingCount++;
    if (this.blockPostingCount % POSTINGS_PER_GROUP === 0) this.endGroup();
  }

  private endGroup(): void {
    if (this.positionLength > POSITION_BLOCK_BYTES && this.groupOffset > 0) this.flushPositions(this.groupOffset);
    const group = Math.floor((this.blockPostingCount - 1) / POSTINGS_PER_GROUP);
    this.block[group] = (this.positionBlockNumber << POINTER_SHIFT) | this.groupOffset;
    this.groupOffset = this.positionLength;
    if (this.blockPostingCount === POSTINGS_PER_BLOCK) this.flushPostings();
  }

  private flushPostings(): void {
    const bytes = toBytes(this.block.slice(0, GROUPS_PER_BLOCK + this.blockPostingCount));
    this.blocks.push({ stream: Stream.Postings, number: this.blockFirstDocs.length, bytes });
    this.blockFirstDocs.push(this.block[GROUPS_PER_BLOCK] >> DOC_SHIFT);
    this.blockPostingCount = 0;
  }

  /** Emits the first `byteLength` bytes as a block. The remaining bytes start the next one. */
  private flushPositions(byteLength: number): void {
    const bytes = this.positionBytes.slice(0, byteLength);
    this.blocks.push({ stream: Stream.Positions, number: this.positionBlockNumber++, bytes });
    this.positionBytes.copyWithin(0, byteLength, this.positionLength);
    this.positionLength -= byteLength;
    this.groupOffset = 0;
  }
}
