import type { Database } from '../storage/database';
import { listChangesInSegment, type DocumentChange } from '../storage/documents';
import type { SegmentInfo } from '../storage/segments';
import { decodeArrays } from './array-codec';
import { findFirstIndex } from './arrays';
import { BlockReader } from './block-reader';
import { IS_ADULT, IS_CLUSTERED } from './doc-value-codes';
import type { DocValues, SegmentStatistics } from './doc-values';
import { PostingsCursor } from './postings-cursor';
import type { DocValuesData, ResidentData } from './resident-data';
import { SegmentDictionary, type DictionaryData } from './segment-dictionary';
import { CharBuffer } from './string-list';
import { NOT_FOUND } from './string-table';

/** Identifies a document within one refresh of an `IndexReader`. */
export interface DocAddress {
  segment: SegmentReader;
  docId: number;
}

/** One thread's view of a segment: the immutable data, which threads may share, and the deletions that it has seen. */
export class SegmentReader {
  readonly dictionary: SegmentDictionary;
  readonly docValues: DocValues;
  readonly statistics: SegmentStatistics;
  readonly blocks: BlockReader;
  /** Marks the documents that a search without filters may still leave out: the deleted, adult and clustered ones. */
  readonly restrictedBits: Int32Array;
  hasDeletions = false;
  private readonly deletedBits: Int32Array;
  private readonly termChars = new CharBuffer();

  constructor(
    db: Database,
    readonly info: SegmentInfo,
    data: ResidentData,
  ) {
    const { docValues, statistics } = decodeArrays<DocValuesData>(data.docValues);
    this.dictionary = new SegmentDictionary(decodeArrays<DictionaryData>(data.dictionary));
    this.docValues = docValues;
    this.statistics = statistics;
    this.blocks = new BlockReader(db, info.id);
    this.deletedBits = new Int32Array(Math.ceil(info.docCount / 32));
    this.restrictedBits = new Int32Array(this.deletedBits.length);
    this.markFlaggedDocuments();
    for (const change of listChangesInSegment(db, info)) this.applyChange(change);
  }

  isDeleted(docId: number): boolean {
    return (this.deletedBits[docId >> 5] & (1 << docId)) !== 0;
  }

  isRestricted(docId: number): boolean {
    return (this.restrictedBits[docId >> 5] & (1 << docId)) !== 0;
  }

  markRestricted(docId: number): void {
    this.restrictedBits[docId >> 5] |= 1 << docId;
  }

  findDocId(serial: number): number | undefined {
    if (serial < this.info.firstSerial || serial > this.info.lastSerial) return undefined;
    const docId = findFirstIndex(0, this.info.docCount, (index) => this.docValues.serial[index] >= serial);
    return this.docValues.serial[docId] === serial ? docId : undefined;
  }

  /** Ignores a change to a document of another segment. */
  applyChange([serial, kind]: DocumentChange): void {
    const docId = this.findDocId(serial);
    if (docId === undefined) return;
    this.markRestricted(docId);
    if (kind === 'clustered') {
      // The only write to shared memory. A thread that sees the flag early finds a cluster of one, which is harmless.
      this.docValues.flags[docId] |= IS_CLUSTERED;
    } else {
      this.deletedBits[docId >> 5] |= 1 << docId;
      this.hasDeletions = true;
    }
  }

  /** Returns undefined if no document of the segment contains `term`. */
  openPostings(term: string): PostingsCursor | undefined {
    const { chars, length } = this.termChars.assign(term);
    const ordinal = this.dictionary.terms.findId(chars, 0, length);
    return ordinal === NOT_FOUND ? undefined : this.openTermRange(ordinal, ordinal + 1);
  }

  /** Opens the postings of the term ordinals `[start, end)`. `seek` works only on those of a single term. */
  openTermRange(start: number, end: number): PostingsCursor {
    const { postingStarts, blockFirstDocs } = this.dictionary.data;
    return new PostingsCursor(this.blocks, blockFirstDocs, postingStarts[start], postingStarts[end]);
  }

  private markFlaggedDocuments(): void {
    const { flags } = this.docValues;
    for (let docId = 0; docId < flags.length; docId++)
      if (flags[docId] & (IS_ADULT | IS_CLUSTERED)) this.markRestricted(docId);
  }
}
