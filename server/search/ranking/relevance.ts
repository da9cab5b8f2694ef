import type { DocAddress } from '../../index/segment-reader';
import type { SearchContext } from '../context';
import type { Clause, ScoredLeaf } from '../query/query-tree';
import type { MatchSet } from '../scoring/find-matches';
import { readHits, type DocumentHits } from '../scoring/hits';
import { FULL_MATCH } from '../scoring/match-list';
import type { KeyedMatch } from '../scoring/top-k-collector';
import { getTier } from './rank-keys';
import { computeRerankScore } from './rerank-features';
import { getSiteId, selectTopMatches } from './top-matches';
import type { Weights } from './weights';

export { getItemId } from './top-matches';

export interface RankedDocument extends DocAddress {
  /** Set if ranking has read them. */
  hits?: DocumentHits;
}

interface RerankedDocument extends RankedDocument {
  hits: DocumentHits;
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
  const scores = top.map(({ index }) => matches.scores[index] * rankKeys.getBoost(index));
  const minScore = tree.isShort ? Math.max(...scores) * MIN_POSITION_SCORED_SHARE : 0;
  const contenders = top.slice(
    0,
    Math.max(MIN_POSITION_SCORED_COUNT, scores.findLastIndex((score) => score >= minScore) + 1),
  );
  const addresses = contenders.map(({ index }) => rankKeys.getAddress(index));
  const hitsByRank = readHits(leaves, addresses);
  const documents = contenders.map(({ index, key }, rank): RerankedDocument => {
    const { segment, docId } = addresses[rank];
    const hits = hitsByRank[rank];
    const score = computeRerankScore(matches.scores[index], hits, segment.docValues.titleLength[docId], tree, weights);
    return { segment, docId, hits, tier: getTier(key), score: score * rankKeys.getBoost(index) };
  });
  if (tree.isShort) assignTiers(documents, tree.clauses, weights);
  return diversifySites(documents, weights);
}

/**
 * A partial match stays below the full matches only if one of them is in its own script and has close variants of all
 * the key words. A page that completes the query through a loose synonym, or in another language, has to outscore it.
 */
function assignTiers(documents: RerankedDocument[], clauses: Clause[], weights: Weights): void {
  const getScript = ({ segment, docId }: DocAddress): number => segment.docValues.script[docId];
  const isCloseMatch = ({ hits }: RerankedDocument): boolean =>
    clauses.every(
      ({ isKey }, index) =>
        !isKey ||
        hits.some((fieldHits) =>
          fieldHits.some((hit) => hit.clauseIndex === index && hit.weight >= weights.closeVariantWeight),
        ),
    );
  const scriptsWithCloseMatch = new Set<number>();
  for (const document of documents) {
    const script = getScript(document);
    if (document.tier & FULL_MATCH && !scriptsWithCloseMatch.has(script) && isCloseMatch(document))
      scriptsWithCloseMatch.add(script);
  }
  for (const document of documents) if (!scriptsWithCloseMatch.has(getScript(document))) document.tier |= FULL_MATCH;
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
