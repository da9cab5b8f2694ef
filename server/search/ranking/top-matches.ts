import type { DocAddress } from '../../index/segment-reader';
import { TopKThreshold } from '../../index/top-k-threshold';
import { TopKCollector, type KeyedMatch } from '../scoring/top-k-collector';
import { scaleKey, type RankKeys } from './rank-keys';
import type { Weights } from './weights';

export const getSiteId = ({ segment, docId }: DocAddress): number => segment.docValues.siteId[docId];
export const getItemId = ({ segment, docId }: DocAddress): number => segment.docValues.itemId[docId];

/** Returns the `count` matches with the highest keys, in order, after the best of each site gets `siteLeaderBoost`. */
export function selectTopMatches(rankKeys: RankKeys, count: number, { siteLeaderBoost }: Weights): KeyedMatch[] {
  const compareItemIds = (first: number, second: number): number =>
    getItemId(rankKeys.getAddress(first)) - getItemId(rankKeys.getAddress(second));
  const collector = new TopKCollector(count);
  const leaders = new Map<number, KeyedMatch>();

  /** Collects the matches with keys in `[minKey, endKey)`. Those with higher keys must have been collected. */
  const collectRange = (minKey: number, endKey: number): void => {
    const newLeaders: KeyedMatch[] = [];
    for (let index = rankKeys.findNext(0, minKey); index >= 0; index = rankKeys.findNext(index + 1, minKey)) {
      const key = rankKeys.getKey(index);
      if (key < minKey || key >= endKey) continue;
      const siteId = getSiteId(rankKeys.getAddress(index));
      const leader = leaders.get(siteId);
      if (!leader) {
        const newLeader = { index, key };
        leaders.set(siteId, newLeader);
        newLeaders.push(newLeader);
      } else if ((leader.key - key || compareItemIds(index, leader.index)) < 0) {
        collector.add(leader.index, leader.key);
        leader.index = index;
        leader.key = key;
      } else {
        collector.add(index, key);
      }
    }
    for (const { index, key } of newLeaders) collector.add(index, scaleKey(key, siteLeaderBoost));
  };

  // Most top matches lead their sites, and their boosted keys then leave few others that a boost could lift.
  const topKey = findKthKey(rankKeys, Math.ceil(1.5 * count));
  collectRange(topKey, Infinity);
  const minLiftableKey = rankKeys.getMinCompetitiveKey(collector.minKey);
  if (minLiftableKey < topKey) collectRange(minLiftableKey, topKey);
  return collector.getTop(compareItemIds);
}

/** Returns -Infinity if there are fewer than `k` matches. */
function findKthKey(rankKeys: RankKeys, k: number): number {
  const threshold = new TopKThreshold(k);
  for (let index = rankKeys.findNext(0, 0); index >= 0; index = rankKeys.findNext(index + 1, threshold.value))
    threshold.add(rankKeys.getKey(index));
  return threshold.value;
}
