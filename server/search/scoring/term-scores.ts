import { LRUCache } from 'lru-cache';
import { decodeLength, LENGTH_BITS, LENGTH_MASK } from '../../index/doc-value-codes';
import { FREQUENCY_MASK, IN_ANCHORS, IN_DESCRIPTION, IN_TITLE, IN_URL, PAYLOAD_MASK } from '../../index/format';
import type { Weights } from '../ranking/weights';

/** The score of one posting, before its clause's weight. */
export interface TermScores {
  /** Indexed by `payload << LENGTH_BITS | lengthClass`. */
  table: Float32Array;
  /** The highest scores at any document length. */
  maxScoresByPayload: Float32Array;
  maxScore: number;
}

/** One for each collection, and a few for the snapshots of earlier first pages. */
const MAX_CACHED_TABLES = 8;

/** BM25 over the body. The short fields add to the frequency, and some also add a gain that does not saturate. */
function computeTermScore(payload: number, relativeLength: number, weights: Weights): number {
  const { k1, b } = weights;
  const inTitle = payload & IN_TITLE ? 1 : 0;
  const inAnchors = payload & IN_ANCHORS ? 1 : 0;
  // A URL usually repeats the title.
  const inUrlOnly = payload & IN_URL && !inTitle ? 1 : 0;
  const frequency =
    (payload & FREQUENCY_MASK) / (1 - b + b * relativeLength) +
    inTitle +
    inAnchors +
    (payload & IN_DESCRIPTION ? weights.descriptionFrequency : 0) +
    inUrlOnly * weights.urlFrequency;
  return (
    (frequency * (k1 + 1)) / (frequency + k1) +
    inTitle * weights.titleGain +
    inAnchors * (inTitle ? weights.repeatedAnchorGain : weights.anchorGain) +
    inUrlOnly * weights.urlGain
  );
}

/** Caches the table of term scores for each mean document length. */
export class TermScoreTables {
  private readonly cache: LRUCache<number, TermScores>;

  constructor(weights: Weights) {
    const memoMethod = (meanLength: number): TermScores => {
      const table = new Float32Array((PAYLOAD_MASK + 1) << LENGTH_BITS).map((_, index) =>
        computeTermScore(index >> LENGTH_BITS, decodeLength(index & LENGTH_MASK) / meanLength, weights),
      );
      // The shortest documents score highest.
      const maxScoresByPayload = table.filter((_, index) => (index & LENGTH_MASK) === 0);
      return { table, maxScoresByPayload, maxScore: Math.max(...maxScoresByPayload) };
    };
    this.cache = new LRUCache({ max: MAX_CACHED_TABLES, memoMethod });
  }

  getScores(meanLength: number): TermScores {
    return this.cache.memo(meanLength);
  }
}
