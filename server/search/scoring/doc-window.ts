import { DOC_SHIFT, PAYLOAD_MASK } from '../../index/format';
import type { PostingsIterator } from '../../index/postings-cursor';

/** The entries of this many doc IDs fit the processor's second-level cache. */
export const MAX_WINDOW_SIZE = 32_768;
const SLOT_MASK = MAX_WINDOW_SIZE - 1;
const MAX_STORED_ENTRY = 2 ** 30;

/**
 * Maps the doc IDs of a window to non-negative entries, and scans postings against them. Each scan consumes those
 * postings of the iterator's current block that are in the window, copies some to `selected`, and returns their count.
 */
export interface DocWindow {
  readonly selected: Int32Array;
  /** `maxScores` gives an upper bound on the term score of each payload. */
  setMaxScores(maxScores: Float32Array): void;
  /** Starts an empty window that ends before `endDocId`. Its entries must be below `entryLimit`. */
  open(endDocId: number, entryLimit: number): void;
  /** Returns a negative number if the document has no entry. */
  getEntry(docId: number): number;
  setEntry(docId: number, entry: number): void;
  /** Selects the postings whose documents have an entry, and those that may reach `minTermScore`. */
  selectCompetitive(postings: PostingsIterator, minTermScore: number): number;
  /**
   * Like `selectCompetitive`, and also selects the documents in `restrictedBits`. Every other posting gives its document
   * the entry `firstEntry + payload`.
   */
  selectOrDefer(
    postings: PostingsIterator,
    minTermScore: number,
    restrictedBits: Int32Array,
    firstEntry: number,
  ): number;
}

/** A closure instead of a class, because V8 compiles captured constants into the loops, which halves their time. */
export function createDocWindow(): DocWindow {
  /** Holds `base + entry`, so raising `base` empties it. */
  const slots = new Int32Array(MAX_WINDOW_SIZE);
  const selected = new Int32Array(MAX_WINDOW_SIZE);
  const maxTermScores = new Float32Array(PAYLOAD_MASK + 1);
  const window = { base: 0, nextBase: 1, endPosting: 0 };

  return {
    selected,
    setMaxScores: (maxScores) => maxTermScores.set(maxScores),

    open(endDocId, entryLimit) {
      if (window.nextBase + entryLimit > MAX_STORED_ENTRY) {
        slots.fill(0);
        window.nextBase = 1;
      }
      window.base = window.nextBase;
      window.nextBase += entryLimit;
      window.endPosting = endDocId << DOC_SHIFT;
    },

    getEntry: (docId) => slots[docId & SLOT_MASK] - window.base,

    setEntry(docId, entry) {
      slots[docId & SLOT_MASK] = window.base + entry;
    },

    selectCompetitive(postings, minTermScore) {
      const { block, end } = postings;
      const { base, endPosting } = window;
      let { index } = postings;
      let count = 0;
      for (; index < end; index++) {
        const posting = block[index];
        if (posting >= endPosting) break;
        if (slots[(posting >> DOC_SHIFT) & SLOT_MASK] < base && maxTermScores[posting & PAYLOAD_MASK] < minTermScore)
          continue;
        selected[count++] = posting;
      }
      postings.index = index;
      return count;
    },

    selectOrDefer(postings, minTermScore, restrictedBits, firstEntry) {
      const { block, end } = postings;
      const { base, endPosting } = window;
      const firstStoredEntry = base + firstEntry;
      let { index } = postings;
      let count = 0;
      for (; index < end; index++) {
        const posting = block[index];
        if (posting >= endPosting) break;
        const docId = posting >> DOC_SHIFT;
        const payload = posting & PAYLOAD_MASK;
        if (
          slots[docId & SLOT_MASK] < base &&
          maxTermScores[payload] < minTermScore &&
          (restrictedBits[docId >> 5] & (1 << docId)) === 0
        )
          slots[docId & SLOT_MASK] = firstStoredEntry + payload;
        else selected[count++] = posting;
      }
      postings.index = index;
      return count;
    },
  };
}
