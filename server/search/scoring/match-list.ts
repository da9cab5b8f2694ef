import { ensureCapacity } from '../../index/arrays';

/** The document matches every key clause. */
export const FULL_MATCH = 1;
/** The document is the home page of a site that the query names. */
export const HOME_PAGE = 2;
/** The document may have duplicates. */
export const CLUSTERED = 4;
/** A duplicate of the document is shown instead. */
export const COLLAPSED = 8;

/** Larger arrays are released when the list is cleared. */
const MAX_RETAINED_CAPACITY = 500_000;

/** The documents that match a query, as parallel arrays, in no particular order. */
export class MatchList {
  /** Indexes into `IndexReader.segments`. */
  segmentIndexes = new Uint16Array(0);
  docIds = new Int32Array(0);
  scores = new Float32Array(0);
  /** The total weight of the clauses that each document matches. */
  matchedWeights = new Float32Array(0);
  flags = new Uint8Array(0);
  length = 0;

  clear(): void {
    if (this.docIds.length > MAX_RETAINED_CAPACITY) Object.assign(this, new MatchList());
    this.length = 0;
  }

  /** Ensures capacity for `count` more matches. */
  reserve(count: number): void {
    const capacity = this.length + count;
    if (capacity <= this.docIds.length) return;
    this.segmentIndexes = ensureCapacity(this.segmentIndexes, capacity);
    this.docIds = ensureCapacity(this.docIds, capacity);
    this.scores = ensureCapacity(this.scores, capacity);
    this.matchedWeights = ensureCapacity(this.matchedWeights, capacity);
    this.flags = ensureCapacity(this.flags, capacity);
  }

  /** Removes the matches whose index `predicate` rejects. */
  retain(predicate: (index: number) => boolean): void {
    const { segmentIndexes, docIds, scores, matchedWeights, flags, length } = this;
    let keptCount = 0;
    for (let index = 0; index < length; index++) {
      if (!predicate(index)) continue;
      segmentIndexes[keptCount] = segmentIndexes[index];
      docIds[keptCount] = docIds[index];
      scores[keptCount] = scores[index];
      matchedWeights[keptCount] = matchedWeights[index];
      flags[keptCount++] = flags[index];
    }
    this.length = keptCount;
  }
}
