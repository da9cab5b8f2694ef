import type { IntList } from '../../index/arrays';
import { FREQUENCY_MASK, NO_MORE_DOCS } from '../../index/format';
import type { PostingsCursor } from '../../index/postings-cursor';
import type { SegmentReader } from '../../index/segment-reader';

/** Iterates over the union of the postings of some terms. */
export class TermSetCursor {
  /** An upper bound. It is 0 if the segment has none of the terms. */
  readonly docFrequency: number;
  private readonly cursors: PostingsCursor[];
  private readonly cursorDocIds: number[];
  private docId = -1;

  constructor(segment: SegmentReader, terms: string[]) {
    this.cursors = terms.map((term) => segment.openPostings(term)).filter((cursor) => cursor !== undefined);
    this.cursorDocIds = this.cursors.map(() => -1);
    this.docFrequency = this.cursors.reduce((sum, { docFrequency }) => sum + docFrequency, 0);
  }

  /** Advances to the first doc ID that is at least `target`, and returns it or `NO_MORE_DOCS`. */
  seek(target: number): number {
    if (this.docId >= target) return this.docId;
    let docId = NO_MORE_DOCS;
    const { cursors, cursorDocIds } = this;
    for (let index = 0; index < cursors.length; index++) {
      if (cursorDocIds[index] < target) cursorDocIds[index] = cursors[index].seek(target);
      docId = Math.min(docId, cursorDocIds[index]);
    }
    return (this.docId = docId);
  }

  /** Returns the union of the terms' field masks, with the sum of their frequencies. */
  getPayload(): number {
    let fieldMask = 0;
    let frequency = 0;
    for (let index = 0; index < this.cursors.length; index++) {
      if (this.cursorDocIds[index] !== this.docId) continue;
      const cursor = this.cursors[index];
      fieldMask |= cursor.getPayload() & ~FREQUENCY_MASK;
      frequency += cursor.getPayload() & FREQUENCY_MASK;
    }
    return fieldMask | Math.min(frequency, FREQUENCY_MASK);
  }

  /** Replaces the contents of `positions` with the ascending positions in the current document. */
  readPositions(positions: IntList): void {
    positions.length = 0;
    let termCount = 0;
    for (let index = 0; index < this.cursors.length; index++) {
      if (this.cursorDocIds[index] !== this.docId) continue;
      const cursor = this.cursors[index];
      cursor.readPositions(positions);
      termCount++;
    }
    if (termCount > 1) positions.getView().sort();
  }
}
