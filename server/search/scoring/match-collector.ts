import { TopKThreshold } from '../../index/top-k-threshold';
import { ROUNDING_MARGIN, type RankKeys } from '../ranking/rank-keys';
import { CLUSTERED, type MatchList } from './match-list';

export interface Pruning {
  /** How many of the most relevant matches must be collected. */
  topK: number;
  /** Matches are counted exactly up to this number. */
  exactCountLimit: number;
  rankKeys: RankKeys;
}

/** Receives the scorer's matches, and tells it which documents it may skip. */
export class MatchCollector {
  /** A match with less weight is weak, and is dropped. It rises with the best match so far. */
  minMatchedWeight = 0;
  /** Whether more than `exactCountLimit` matches are certain, so that uncompetitive documents may be skipped. */
  isPruning = false;
  private maxMatchedWeight = 0;
  /** The matches before these indexes have been added to `certainCount`, and to `threshold`. */
  private countedLength = 0;
  private rankedLength = 0;
  private certainCount = 0;
  private threshold?: TopKThreshold;

  /** A match is weak if it has less than `weakMatchShare` of the matched weight of the best match. */
  constructor(
    readonly matches: MatchList,
    private readonly totalWeight: number,
    private readonly weakMatchShare: number,
    private readonly pruning?: Pruning,
  ) {
    matches.clear();
  }

  /** `maxMatchedWeight` is the highest among the matches that the window has appended. */
  endWindow(maxMatchedWeight: number): void {
    this.maxMatchedWeight = Math.max(this.maxMatchedWeight, maxMatchedWeight);
    this.minMatchedWeight = this.maxMatchedWeight * this.weakMatchShare;
    if (this.pruning && this.matches.length > this.pruning.exactCountLimit) this.inspectNewMatches(this.pruning);
  }

  /** Returns the score below which a document with at most `maxWeight` of matched weight cannot affect the results. */
  getMinCompetitiveScore(maxWeight: number, canBeFullMatch: boolean): number {
    if (maxWeight * ROUNDING_MARGIN < this.minMatchedWeight) return Infinity;
    // A document that could raise the weak-match cutoff matters whatever its score.
    const canRaiseCutoff = this.weakMatchShare > 0 && maxWeight > this.maxMatchedWeight * ROUNDING_MARGIN;
    if (!this.isPruning || canRaiseCutoff) return -Infinity;
    // A query of filters alone has no scores to compare, so it keeps the first matches.
    if (this.totalWeight === 0) return Infinity;
    return this.pruning!.rankKeys.getMinScore(this.threshold!.value, canBeFullMatch) / ROUNDING_MARGIN;
  }

  /** Drops the matches that later windows showed to be weak. */
  finish(): void {
    const { matches, minMatchedWeight } = this;
    const { matchedWeights, length } = matches;
    for (let index = 0; index < length; index++) {
      if (matchedWeights[index] < minMatchedWeight)
        return matches.retain((match) => matchedWeights[match] >= minMatchedWeight);
    }
  }

  /** Only matches that no later document can make weak or a duplicate count, and set the threshold. */
  private inspectNewMatches({ topK, exactCountLimit, rankKeys }: Pruning): void {
    const { matchedWeights, flags, length } = this.matches;
    const minCertainWeight = this.totalWeight * this.weakMatchShare * ROUNDING_MARGIN;
    const isCertain = (index: number): boolean =>
      matchedWeights[index] >= minCertainWeight && !(flags[index] & CLUSTERED);
    for (; this.countedLength < length && !this.isPruning; this.countedLength++)
      if (isCertain(this.countedLength)) this.isPruning = ++this.certainCount > exactCountLimit;
    if (!this.isPruning) return;

    const threshold = (this.threshold ??= new TopKThreshold(topK));
    let index = rankKeys.findNext(this.rankedLength, threshold.value);
    for (; index >= 0; index = rankKeys.findNext(index + 1, threshold.value))
      if (isCertain(index)) threshold.add(rankKeys.getKey(index));
    this.rankedLength = length;
  }
}
