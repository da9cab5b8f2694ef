import type { DocAddress } from '../../index/segment-reader';
import type { SearchContext } from '../context';
import type { ScoredLeaf } from '../query/query-tree';
import type { MatchSet } from '../scoring/find-matches';
import { readHits, type DocumentHits } from '../scoring/hits';
import { HOME_PAGE } from '../scoring/match-list';
import type { KeyedMatch } from '../scoring/top-k-collector';
import { getTier, scaleKey } from './rank-keys';
import { computeRerankScore } from './rerank-features';
import { getSiteId, selectTopMatches } from './top-matches';
import type { Weights } from './weights';

export { getItemId } from './top-matches';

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

/** Returns the documents at the ranks `[start, end)` of the relevance order. */
export function rankByRelevance(
  { weights }: SearchContext,
  matchSet: MatchSet,
  leaves: ScoredLeaf[],
  start: number,
  end: number,
): RankedDocument[] {
  const top = selectTopMatches(matchSet.rankKeys, Math.max(end, RERANK_WINDOW), weights);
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
): RerankedDocument[] => rerank(matchSet, leaves, selectTopMatches(matchSet.rankKeys, RERANK_WINDOW, weights), weights);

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
