import { Field } from '../../index/format';
import type { Clause, QueryTree } from '../query/query-tree';
import type { DocumentHits, Hit } from '../scoring/hits';
import { findDensestWindow } from './densest-window';
import type { Weights } from './weights';

const MAX_ADJACENCY_DISTANCE = 5;
/** The position at which a hit's earliness has halved. */
const EARLINESS_HALF_POSITION = 6;

/** Returns what a document gains, on top of its first-stage score, from the positions of its hits. */
export function computePositionScore(
  hits: DocumentHits,
  titleLength: number,
  { clauses, isShort }: QueryTree,
  weights: Weights,
): number {
  const titleHits = hits[Field.Title];
  const bodyHits = hits[Field.Body];
  const titleWeight = findDensestWindow(titleHits, clauses).weight;
  const bodyWeight = findDensestWindow(bodyHits, clauses).weight;
  const titleCoverage = Math.min(1, titleHits.length / (titleLength || 1));
  const earlinessGain = isShort ? weights.earlinessGainInShortQuery : weights.earlinessGainInSentence;
  return (
    weights.densestWindowGain * Math.max(titleWeight, bodyWeight) +
    weights.adjacencyGain * (computeAdjacency(titleHits, clauses) + computeAdjacency(bodyHits, clauses)) +
    weights.titleCoverageGain * titleWeight * titleCoverage ** 2 +
    earlinessGain * (computeEarliness(titleHits, clauses) + computeEarliness(bodyHits, clauses))
  );
}

/** A text names its subject early, so each clause counts by its earliest hit, and the heaviest clauses count most. */
function computeEarliness(hits: Hit[], clauses: Clause[]): number {
  if (!hits.length) return 0;
  const earliness = clauses.map(() => 0);
  for (const { clauseIndex, weight, position } of hits)
    earliness[clauseIndex] = Math.max(earliness[clauseIndex], weight / (1 + position / EARLINESS_HALF_POSITION));
  let maxWeight = 0;
  let sum = 0;
  clauses.forEach(({ weight }, clauseIndex) => {
    maxWeight = Math.max(maxWeight, weight);
    sum += earliness[clauseIndex] * weight * weight * weight;
  });
  return sum && sum / (maxWeight * maxWeight);
}

/** Sums, over the pairs of clauses that are adjacent in the query, their weight by their smallest distance in the text. */
function computeAdjacency(hits: Hit[], clauses: Clause[]): number {
  if (hits.length < 2 || clauses.length < 2) return 0;
  // Indexed by the later clause of each pair.
  const proximities = clauses.map(() => 0);
  hits.forEach((hit, index) => {
    for (
      let before = index - 1;
      before >= 0 && hit.position - hits[before].position <= MAX_ADJACENCY_DISTANCE;
      before--
    ) {
      const earlier = hits[before];
      if (Math.abs(hit.clauseIndex - earlier.clauseIndex) !== 1) continue;
      const isReversed = hit.clauseIndex < earlier.clauseIndex;
      const distance = Math.max(1, hit.position - earlier.position) + Number(isReversed);
      const pair = Math.max(hit.clauseIndex, earlier.clauseIndex);
      proximities[pair] = Math.max(proximities[pair], Math.min(hit.weight, earlier.weight) / distance);
    }
  });
  let sum = 0;
  for (let pair = 1; pair < clauses.length; pair++)
    sum += (proximities[pair] * (clauses[pair].weight + clauses[pair - 1].weight)) / 2;
  return sum;
}
