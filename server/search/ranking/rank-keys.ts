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
 * match's `FULL_MATCH` flag, if the query ranks by it, plus its `HOME_PAGE` flag.
 */
export class RankKeys {
  private readonly tierFlags: number;

  constructor(
    private readonly matches: MatchList,
    private readonly segments: SegmentReader[],
    private readonly boosts: DocumentBoosts,
    { ranksFullMatchesFirst }: QueryTree,
    private readonly weights: Weights,
  ) {
    this.tierFlags = ranksFullMatchesFirst ? HOME_PAGE | FULL_MATCH : HOME_PAGE;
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

  /** Returns the first match from index `start` on whose key may reach `minKey`, or -1. It reads no doc values. */
  findNext(start: number, minKey: number): number {
    const { flags, scores, length } = this.matches;
    const { tierFlags } = this;
    const maxBoost = this.boosts.maxBoost * ROUNDING_MARGIN;
    for (let index = start; index < length; index++)
      if ((flags[index] & tierFlags) * TIER_STEP + scores[index] * maxBoost >= minKey) return index;
    return -1;
  }

  /** Returns the lowest key that reaches `thresholdKey` if its match is the best of its site. */
  getMinCompetitiveKey(thresholdKey: number): number {
    return scaleKey(Math.max(0, thresholdKey), 1 / this.weights.siteLeaderBoost);
  }

  /** Returns the lowest unboosted score with which a match that is no home page can reach `thresholdKey`. */
  getMinScore(thresholdKey: number, isFullMatch: boolean): number {
    const tier = isFullMatch ? this.tierFlags & FULL_MATCH : 0;
    return (this.getMinCompetitiveKey(thresholdKey) - tier * TIER_STEP) / this.boosts.maxBoost;
  }
}
