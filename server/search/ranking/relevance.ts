import type { DocAddress } from '../../index/segment-reader';
import type { SearchContext } from '../context';
import type { ScoredLeaf } from '../query/query-tree';
import type { MatchSet } from '../scoring/find-matches';
import { readHits, type DocumentHits } from '../scoring/hits';
import { HOME_PAGE } from '../scoring/match-list';
import { TopKCollector, type KeyedMatch } from '../scoring/top-k-collector';
import { getTier, scaleKey, type RankKeys } from './rank-keys';
import { computeRerankScore } from './rerank-features';
import type { Weights } from './weights';

export interface RankedDocument extends DocAddress {
  /** Set if ranking has read them. */
  hits?: DocumentHits;
}

interface RerankedDocument extends RankedDocument {
  tier: number;
  score: number;
}

/** This many matches are reranked whatever the page size, so that paging is steady. */
export const RERANK_WINDOW = 40;
/** Positions add less to a short query, so beyond this rank they are read only for scores near the best. */
const MIN_POSITION_SCORED_COUNT = 20;
const MIN_POSITION_SCORED_SHARE = 0.6;

const getSiteId = ({ segment, docId }: DocAddress): number => segment.docValues.siteId[docId];
export const getItemId = ({ segment, docId }: DocAddress): number => segment.docValues.itemId[docId];

/** Returns the documents at the ranks `[start, end)` of the relevance order. */
export function rankByRelevance(
  { weights }: SearchContext,
  matchSet: MatchSet,
  leaves: ScoredLeaf[],
  start: number,
  end: number,
): RankedDocument[] {
  const top = selectTopMatches(matchSet, Math.max(end, RERANK_WINDOW), weights);
  const reranked = start < RERANK_WINDOW ? rerank(matchSet, leaves, top.slice(0, RERANK_WINDOW), weights) : [];
  const remaining = top
    .slice(Math.max(start, reranked.length), end)
    .map(({ index }) => matchSet.rankKeys.getAddress(index));
  return [...reranked.slice(start, end), ...remaining];
}

/** Returns the reranked documents with their scores, best first. */
export const rerankTopMatches = (
  { weights }: SearchContext,
  matchSet: MatchSet,
  leaves: ScoredLeaf[],
): RerankedDocument[] => rerank(matchSet, leaves, selectTopMatches(matchSet, RERANK_WINDOW, weights), weights);

function selectTopMatches({ matches, rankKeys }: MatchSet, count: number, weights: Weights): KeyedMatch[] {
  const collector = new TopKCollector(count);
  let minKey = 0;
  for (let index = 0; index < matches.length; index++) {
    if (rankKeys.getMaxKey(index) < minKey) continue;
    const key = rankKeys.getKey(index);
    if (key < minKey) continue;
    collector.add(index, key);
    minKey = rankKeys.getMinCompetitiveKey(collector.minKey);
  }
  const compareItemIds = (first: number, second: number): number =>
    getItemId(rankKeys.getAddress(first)) - getItemId(rankKeys.getAddress(second));
  const competitive = collector.entries.filter(({ key }) => key >= minKey);
  for (const leader of findSiteLeaders(competitive, rankKeys, compareItemIds))
    leader.key = scaleKey(leader.key, weights.siteLeaderBoost);
  return collector.getTop(compareItemIds);
}

/** Returns the best of `entries` for each site. */
function findSiteLeaders(
  entries: KeyedMatch[],
  rankKeys: RankKeys,
  compareTied: (first: number, second: number) => number,
): Iterable<KeyedMatch> {
  const leaders = new Map<number, KeyedMatch>();
  for (const entry of entries) {
    const siteId = getSiteId(rankKeys.getAddress(entry.index));
    const leader = leaders.get(siteId);
    if (!leader || (leader.key - entry.key || compareTied(entry.index, leader.index)) < 0) leaders.set(siteId, entry);
  }
  return leaders.values();
}

function rerank(
  { query: { tree }, matches, rankKeys }: MatchSet,
  leaves: ScoredLeaf[],
  top: KeyedMatch[],
  weights: Weights,
): RerankedDocument[] {
  const bestKey = top.find(({ key }) => getTier(key) < HOME_PAGE)?.key ?? 0;
  const minKey = tree.isShort ? scaleKey(bestKey, MIN_POSITION_SCORED_SHARE) : 0;
  const contenders = top.filter(({ key }, rank) => rank < MIN_POSITION_SCORED_COUNT || key >= minKey);
  const addresses = contenders.map(({ index }) => rankKeys.getAddress(index));
  const hitsByRank = readHits(leaves, addresses);
  const documents = contenders.map(({ index, key }, rank): RerankedDocument => {
    const { segment, docId } = addresses[rank];
    const hits = hitsByRank[rank];
    const score = computeRerankScore(matches.scores[index], hits, segment.docValues.titleLength[docId], tree, weights);
    return { segment, docId, hits, tier: getTier(key), score: score * rankKeys.getBoost(index) };
  });
  return diversifySites(documents, weights);
}

function diversifySites(
  documents: RerankedDocument[],
  { crowdingPenalty, maxCrowdingPenalty }: Weights,
): RerankedDocument[] {
  const compare = (first: RerankedDocument, second: RerankedDocument): number =>
    second.tier - first.tier || second.score - first.score;
  const countBySite = new Map<number, number>();
  for (const document of documents.sort(compare)) {
    const precedingCount = countBySite.get(getSiteId(document)) ?? 0;
    document.score *= 1 - Math.min(maxCrowdingPenalty, crowdingPenalty * Math.max(0, precedingCount - 1));
    countBySite.set(getSiteId(document), precedingCount + 1);
  }
  return documents.sort(compare);
}
