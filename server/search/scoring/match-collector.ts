import type { DocValues } from '../../index/doc-values';
import { TopKThreshold } from '../../index/top-k-threshold';
import { ROUNDING_MARGIN, type RankKeys } from '../ranking/rank-keys';
import { getSiteId } from '../ranking/top-matches';
import { CLUSTERED, type MatchList } from './match-list';

/** Higher keys rank first. */
export type SortKey = (docValues: DocValues, docId: number) => number;
export type DocPredicate = (docValues: DocValues, docId: number) => boolean;

export interface CollectorOptions {
  rankKeys: RankKeys;
  /** The weight of all the clauses that are scored. */
  totalWeight: number;
  /** A match is weak if it has less than this share of the matched weight of the best match. */
  weakMatchShare: number;
  /** How many of the first matches must be collected. By default, all are. */
  topK?: number;
  /** The order in which matches are first. By default, it is that of `rankKeys`. */
  getSortKey?: SortKey;
  /** Matches are counted exactly up to this number in the order of `rankKeys`, and otherwise without limit. */
  exactCountLimit: number;
  /** The serials of documents that rank first whatever their scores. */
  pinnedSerials: number[];
}

/** A good match has this share of the highest score. */
export const GOOD_SCORE_SHARE = 0.5;

/** Receives the scorer's matches, and tells it which documents it may merely count, or skip. */
export class MatchCollector {
  /** A match with less weight is weak, and is dropped. It rises with the best match so far. */
  minMatchedWeight = 0;
  /** Whether more than `exactCountLimit` matches are certain, so that uncompetitive documents may be skipped. */
  isPruning = false;
  /** Selects the documents that must be collected whatever their scores. If it is set, nothing is pruned. */
  readonly isPinned: DocPredicate | undefined;
  /** The matches that were only counted. `finish` sets it. */
  uncollectedCount = 0;
  /** Each of those matches one clause, so they are full matches if that is the only key clause. */
  areUncollectedFull = false;
  private readonly uncollectedCountsByWeight = new Map<number, number>();
  private maxMatchedWeight = 0;
  /** `endWindow` has seen the matches before this index. */
  private inspectedLength = 0;

  // These cover only the certain matches: those that no later document can make weak or a duplicate.
  private certainCount = 0;
  private maxScore = 0;
  private readonly threshold: TopKThreshold | undefined;
  /** Has one key for each site. If there are `topK` sites, the boost of a site's best match cannot lift a lower key. */
  private readonly siteThreshold: TopKThreshold;
  private readonly seenSiteIds = new Set<number>();
  /** The scores that a partial and a full match need to be among the first `topK`. */
  private minPartialScore = -Infinity;
  private minFullScore = -Infinity;

  constructor(
    readonly matches: MatchList,
    private readonly options: CollectorOptions,
  ) {
    const { topK, getSortKey, pinnedSerials } = options;
    const threshold = (this.threshold = topK ? new TopKThreshold(topK) : undefined);
    this.siteThreshold = new TopKThreshold(topK ?? 1);
    if (getSortKey && threshold) this.isPinned = (docValues, docId) => getSortKey(docValues, docId) >= threshold.value;
    else if (pinnedSerials.length) this.isPinned = ({ serial }, docId) => pinnedSerials.includes(serial[docId]);
    matches.clear();
  }

  /** Raises the weak-match cutoff for a match with at least `matchedWeight` that is yet to be scored. */
  anticipateMatch(matchedWeight: number): void {
    // Below the rounded weight that the match will have, but so near it that the match cannot raise the cutoff again.
    this.maxMatchedWeight = Math.max(this.maxMatchedWeight, matchedWeight / Math.sqrt(ROUNDING_MARGIN));
    this.minMatchedWeight = this.maxMatchedWeight * this.options.weakMatchShare;
  }

  /** Whether a match with `matchedWeight` may still change the total. */
  needsCount(matchedWeight: number): boolean {
    return !this.isPruning && matchedWeight * ROUNDING_MARGIN >= this.minMatchedWeight;
  }

  /** Returns the score below which a match only has to be counted. */
  getMinCollectedScore(isFullMatch: boolean, includesGoodMatches: boolean): number {
    if (this.options.totalWeight === 0) return -Infinity;
    const minRankedScore = isFullMatch ? this.minFullScore : this.minPartialScore;
    return includesGoodMatches ? Math.min(minRankedScore, this.maxScore * GOOD_SCORE_SHARE) : minRankedScore;
  }

  /** Returns the score below which a document with at most `maxWeight` of matched weight cannot affect the results. */
  getMinCompetitiveScore(maxWeight: number, canBeFullMatch: boolean): number {
    if (maxWeight * ROUNDING_MARGIN < this.minMatchedWeight) return Infinity;
    if (!this.isPruning) return -Infinity;
    // A document that could raise the weak-match cutoff matters whatever its score.
    if (this.options.weakMatchShare > 0 && maxWeight > this.maxMatchedWeight * ROUNDING_MARGIN) return -Infinity;
    // A query of filters alone has no scores to compare, so it keeps the first matches.
    if (this.options.totalWeight === 0) return Infinity;
    return canBeFullMatch ? this.minFullScore : this.minPartialScore;
  }

  /** Counts matches that are not in `matches`. */
  addUncollected(count: number, matchedWeight: number, isFullMatch: boolean): void {
    // Rounded like the weights in `matches`.
    const weight = Math.fround(matchedWeight);
    this.uncollectedCountsByWeight.set(weight, (this.uncollectedCountsByWeight.get(weight) ?? 0) + count);
    this.maxMatchedWeight = Math.max(this.maxMatchedWeight, weight);
    if (weight >= this.getMinCertainWeight()) this.certainCount += count;
    this.areUncollectedFull = isFullMatch;
  }

  /** Updates the cutoff and the thresholds from the matches that a window has added. */
  endWindow(): void {
    const { rankKeys, getSortKey, weakMatchShare, exactCountLimit } = this.options;
    const { threshold } = this;
    this.inspectNewMatches();
    this.minMatchedWeight = this.maxMatchedWeight * weakMatchShare;
    if (!threshold) return;
    this.isPruning = !this.isPinned && this.certainCount > exactCountLimit;
    const minKey = Math.max(rankKeys.getMinCompetitiveKey(threshold.value), this.siteThreshold.value);
    this.minPartialScore = getSortKey ? Infinity : rankKeys.getMinScore(minKey, false) / ROUNDING_MARGIN;
    this.minFullScore = getSortKey ? Infinity : rankKeys.getMinScore(minKey, true) / ROUNDING_MARGIN;
  }

  /** Drops the matches that later windows showed to be weak. */
  finish(): void {
    const { matches, minMatchedWeight } = this;
    for (const [weight, count] of this.uncollectedCountsByWeight)
      if (weight >= minMatchedWeight) this.uncollectedCount += count;
    const { matchedWeights, length } = matches;
    for (let index = 0; index < length; index++) {
      if (matchedWeights[index] < minMatchedWeight)
        return matches.retain((match) => matchedWeights[match] >= minMatchedWeight);
    }
  }

  private getMinCertainWeight(): number {
    return this.options.totalWeight * this.options.weakMatchShare * ROUNDING_MARGIN;
  }

  private inspectNewMatches(): void {
    const { matchedWeights, scores, flags, length } = this.matches;
    const { rankKeys, getSortKey } = this.options;
    const { threshold } = this;
    const minCertainWeight = this.getMinCertainWeight();
    for (let index = this.inspectedLength; index < length; index++) {
      if (matchedWeights[index] > this.maxMatchedWeight) this.maxMatchedWeight = matchedWeights[index];
      if (matchedWeights[index] < minCertainWeight || flags[index] & CLUSTERED) continue;
      this.certainCount++;
      if (scores[index] > this.maxScore) this.maxScore = scores[index];
      if (getSortKey) {
        const { segment, docId } = rankKeys.getAddress(index);
        threshold?.add(getSortKey(segment.docValues, docId));
      } else if (threshold && rankKeys.getMaxKey(index) > threshold.value) {
        this.raiseThresholds(index, threshold);
      }
    }
    this.inspectedLength = length;
  }

  private raiseThresholds(index: number, threshold: TopKThreshold): void {
    const { rankKeys } = this.options;
    const key = rankKeys.getKey(index);
    const siteId = getSiteId(rankKeys.getAddress(index));
    threshold.add(key);
    if (!this.seenSiteIds.has(siteId)) this.siteThreshold.add(key);
    this.seenSiteIds.add(siteId);
  }
}
