import type { ColumnName } from '../../index/doc-values';
import type { SegmentReader } from '../../index/segment-reader';
import type { RankKeys } from '../ranking/rank-keys';
import { CLUSTERED, COLLAPSED, type MatchList } from './match-list';

/** Keeps one match of each duplicate cluster, and ranks it as the cluster's best match. */
export function collapseDuplicates(matches: MatchList, segments: SegmentReader[], rankKeys: RankKeys): void {
  const { segmentIndexes, docIds, scores, flags, length } = matches;
  const getValue = (column: ColumnName, index: number): number =>
    segments[segmentIndexes[index]].docValues[column][docIds[index]];
  const getBoostedScore = (index: number): number => scores[index] * rankKeys.getBoost(index);
  /** Positive if match `first` should represent the cluster. */
  const compare = (first: number, second: number): number =>
    getValue('duplicatePriority', first) - getValue('duplicatePriority', second) ||
    rankKeys.getKey(first) - rankKeys.getKey(second) ||
    getValue('referrerCount', first) - getValue('referrerCount', second) ||
    getValue('itemId', second) - getValue('itemId', first);

  const clusters = new Map<number, { representative: number; maxBoostedScore: number; flags: number }>();
  let collapsedCount = 0;
  for (let index = 0; index < length; index++) {
    if (!(flags[index] & CLUSTERED)) continue;
    const { clusterId, serial } = segments[segmentIndexes[index]].docValues;
    const id = clusterId[docIds[index]] || serial[docIds[index]];
    const cluster = clusters.get(id);
    if (!cluster) {
      clusters.set(id, { representative: index, maxBoostedScore: getBoostedScore(index), flags: flags[index] });
      continue;
    }
    cluster.maxBoostedScore = Math.max(cluster.maxBoostedScore, getBoostedScore(index));
    cluster.flags |= flags[index];
    const isBetter = compare(index, cluster.representative) > 0;
    flags[isBetter ? cluster.representative : index] = COLLAPSED;
    if (isBetter) cluster.representative = index;
    collapsedCount++;
  }
  if (!collapsedCount) return;

  for (const cluster of clusters.values()) {
    scores[cluster.representative] = cluster.maxBoostedScore / rankKeys.getBoost(cluster.representative);
    flags[cluster.representative] = cluster.flags;
  }
  matches.retain((index) => flags[index] !== COLLAPSED);
}
