import type { DocAddress, SegmentReader } from '../../index/segment-reader';
import type { QueryTree } from '../query/query-tree';
import { FULL_MATCH, HOME_PAGE, type MatchList } from '../scoring/match-list';
import type { Weights } from './weights';

export interface DocumentBoosts {
  /** An upper bound on `getBoost`. */
  readonly maxBoost: number;
  getBoost(segment: SegmentReader, docId: number): number;
}

/** Larger than any boosted score. */
const TIER_STEP = 2 ** 20;

/** Covers rounding where a bound and the value that it bounds are computed in different ways. */
export const ROUNDING_MARGIN = 1.0001;

export const getTier = (key: number): number => Math.floor(key / TIER_STEP);

/** Multiplies the score within a non-negative `key`, and keeps its tier. */
export const scaleKey = (key: number, factor: number): number => key + (key - getTier(key) * TIER_STEP) * (factor - 1);

/**
 * The first-stage relevance order of matches, as one number: `tier * TIER_STEP + score * boost`. The tier is the
 * match's `FULL_MATCH` flag, if the query is short, plus its `HOME_PAGE` flag.
 */
export class RankKeys {
  private readonly tierFlags: number;

  constructor(
    private readonly matches: MatchList,
    private readonly segments: SegmentReader[],
    private readonly boosts: DocumentBoosts,
    { isShort }: QueryTree,
    private readonly weights: Weights,
  ) {
    this.tierFlags = isShort ? HOME_PAGE | FULL_MATCH : HOME_PAGE;
  }

  getAddress(index: number): DocAddress {
    return { segment: this.segments[this.matches.segmentIndexes[index]], docId: this.matches.docIds[index] };
  }

  getBoost(index: number): number {
    return this.boosts.getBoost(this.segments[this.matches.segmentIndexes[index]], this.matches.docIds[index]);
  }

  getKey(index: number): number {
    return (this.matches.flags[index] & this.tierFlags) * TIER_STEP + this.matches.scores[index] * this.getBoost(index);
  }

  /** Returns an upper bound on `getKey`. It reads no doc values. */
  getMaxKey(index: number): number {
    const { flags, scores } = this.matches;
    return (flags[index] & this.tierFlags) * TIER_STEP + scores[index] * this.boosts.maxBoost * ROUNDING_MARGIN;
  }

  /** Returns the first match from index `start` on whose key may reach `minKey`, or -1. */
  findNext(start: number, minKey: number): number {
    for (let index = start; index < this.matches.length; index++) if (this.getMaxKey(index) >= minKey) return index;
    return -1;
  }

  /** Returns the lowest key that reaches `thresholdKey` if its match is the best of its site. */
  getMinCompetitiveKey(thresholdKey: number): number {
    return scaleKey(Math.max(0, thresholdKey), 1 / this.weights.siteLeaderBoost);
  }

  /** Returns the lowest unboosted score with which a match that is no home page can reach `minKey`. */
  getMinScore(minKey: number, isFullMatch: boolean): number {
    const tier = isFullMatch ? this.tierFlags & FULL_MATCH : 0;
    return (minKey - tier * TIER_STEP) / this.boosts.maxBoost;
  }
}
