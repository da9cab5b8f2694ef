import type { SortOrder } from '@contract/options';
import { MAX_REFERRER_COUNT, normalizeTitle } from '../../index/doc-value-codes';
import { pageTitle } from '../../storage/pages';
import type { SearchContext } from '../context';
import type { ScoredLeaf } from '../query/query-tree';
import type { MatchSet } from '../scoring/find-matches';
import type { SortKey } from '../scoring/match-collector';
import { TopKCollector } from '../scoring/top-k-collector';
import type { Snapshot } from '../snapshot';
import { getItemId, rankByRelevance, type RankedDocument } from './relevance';

/** Returns the documents at the ranks `[start, end)`. Every order is total, so pages neither overlap nor leave gaps. */
export function rankMatches(
  context: SearchContext,
  matchSet: MatchSet,
  leaves: ScoredLeaf[],
  order: SortOrder,
  start: number,
  end: number,
): RankedDocument[] {
  const { matches, rankKeys, getSortKey } = matchSet;
  if (start >= matches.length) return [];
  if (!getSortKey) return rankByRelevance(context, matchSet, leaves, start, end);

  const { db, segments } = context.reader;
  const collector = new TopKCollector(end);
  // Backwards, because the documents indexed last are mostly the newest, and so raise `minKey` early.
  for (let index = matches.length - 1; index >= 0; index--)
    collector.add(index, getSortKey(segments[matches.segmentIndexes[index]].docValues, matches.docIds[index]));

  const compareScores = (first: number, second: number): number =>
    matches.scores[second] - matches.scores[first] ||
    getItemId(rankKeys.getAddress(first)) - getItemId(rankKeys.getAddress(second));
  const titles = new Map<number, string>();
  const getTitle = (index: number): string => {
    const { segment, docId } = rankKeys.getAddress(index);
    if (!titles.has(index)) titles.set(index, normalizeTitle(pageTitle(db, segment.docValues.pageId[docId])!));
    return titles.get(index)!;
  };
  const compareTitles = (first: number, second: number): number => {
    if (getTitle(first) === getTitle(second)) return compareScores(first, second);
    return getTitle(first) < getTitle(second) ? -1 : 1;
  };
  return collector
    .getTop(order === 'alphabetical' ? compareTitles : compareScores)
    .slice(start)
    .map(({ index }) => rankKeys.getAddress(index));
}

export function createSortKey(
  { visits }: SearchContext,
  order: Exclude<SortOrder, 'relevance'>,
  snapshot: Snapshot,
): SortKey {
  if (order === 'date') return ({ publishedMinute }, docId) => publishedMinute[docId];
  if (order === 'alphabetical') return ({ titleSortKey }, docId) => -titleSortKey[docId];
  const getVisitCount = visits.getCountsAt(snapshot.visitRevision);
  return ({ pageId, referrerCount }, docId) =>
    getVisitCount(pageId[docId]) * (MAX_REFERRER_COUNT + 1) + referrerCount[docId];
}
