import { Field } from '../../index/format';
import type { Clause, QueryTree } from '../query/query-tree';
import type { DocumentHits, Hit } from '../scoring/hits';
import { findDensestWindow } from './densest-window';
import type { Weights } from './weights';

const MAX_ADJACENCY_DISTANCE = 5;
/** The position at which a hit's earliness has halved. */
const EARLINESS_HALF_POSITION = 6;

/** Returns the second-stage score of a document, before its boosts. */
export function computeRerankScore(
  firstStageScore: number,
  hits: DocumentHits,
  titleLength: number,
  { clauses, isShort }: QueryTree,
  weights: Weights,
): number {
  const titleHits = hits[Field.Title];
  const bodyHits = hits[Field.Body];
  const titleWeight = findDensestWindow(titleHits, clauses).weight;
  const bodyWeight = findDensestWindow(bodyHits, clauses).weight;
  const titleCoverage = Math.min(1, countPositions(titleHits) / (titleLength || 1));
  const { totalWeight, queryCoverage, headingCoverage } = computeCoverage(hits, clauses, weights);
  const earlinessGain = isShort ? weights.earlinessGainInShortQuery : weights.earlinessGainInSentence;
  const positionScore =
    weights.densestWindowGain * Math.max(titleWeight, bodyWeight) +
    weights.titleAdjacencyGain * computeAdjacency(titleHits, clauses) +
    weights.bodyAdjacencyGain * computeAdjacency(bodyHits, clauses) +
    weights.titleCoverageGain * titleWeight * titleCoverage ** weights.titleCoverageExponent +
    weights.headingGain * totalWeight * headingCoverage ** 2 +
    weights.titleEarlinessGain * computeEarliness(titleHits, clauses) +
    earlinessGain * computeEarliness(bodyHits, clauses);
  const coverageExponent = isShort ? weights.coverageExponentInShortQuery : weights.coverageExponentInSentence;
  return (firstStageScore + positionScore) * queryCoverage ** coverageExponent;
}

const countPositions = (hits: Hit[]): number =>
  hits.reduce((count, { position }, index) => count + Number(index === 0 || position !== hits[index - 1].position), 0);

/** The shares of the key words' weight that the document has anywhere, and in the fields that name it. */
function computeCoverage(
  hits: DocumentHits,
  clauses: Clause[],
  weights: Weights,
): { totalWeight: number; queryCoverage: number; headingCoverage: number } {
  const anywhere = clauses.map(() => 0);
  const inHeading = clauses.map(() => 0);
  hits.forEach((fieldHits, field) => {
    const headingShare = getHeadingShare(field, weights);
    for (const { clauseIndex, weight } of fieldHits) {
      anywhere[clauseIndex] = Math.max(anywhere[clauseIndex], weight);
      inHeading[clauseIndex] = Math.max(inHeading[clauseIndex], weight * headingShare);
    }
  });
  let [totalWeight, matchedWeight, headingWeight] = [0, 0, 0];
  clauses.forEach(({ weight, isKey }, index) => {
    if (!isKey) return;
    totalWeight += weight;
    matchedWeight += weight * Math.min(1, anywhere[index] / weights.fullCoverageWeight);
    headingWeight += weight * Math.min(1, inHeading[index]);
  });
  if (!totalWeight) return { totalWeight, queryCoverage: 1, headingCoverage: 0 };
  return { totalWeight, queryCoverage: matchedWeight / totalWeight, headingCoverage: headingWeight / totalWeight };
}

function getHeadingShare(field: number, weights: Weights): number {
  if (field === Field.Url || field === Field.Anchors) return weights.urlHeadingShare;
  return field === Field.Description ? weights.descriptionHeadingShare : Number(field === Field.Title);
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
  const pairScores = clauses.map(() => 0);
  hits.forEach((hit, index) => {
    for (
      let before = index - 1;
      before >= 0 && hit.position - hits[before].position <= MAX_ADJACENCY_DISTANCE;
      before--
    ) {
      const earlier = hits[before];
      const first = Math.min(hit.clauseIndex, earlier.clauseIndex);
      const second = Math.max(hit.clauseIndex, earlier.clauseIndex);
      // A stop word between two clauses does not separate them, as a translation has other stop words.
      if (second - first !== 1 && (second - first !== 2 || clauses[first + 1].isKey)) continue;
      const isReversed = hit.clauseIndex < earlier.clauseIndex && hit.position > earlier.position;
      const distance = Math.max(1, hit.position - earlier.position - (second - first - 1)) + Number(isReversed);
      const pairWeight = (clauses[first].weight + clauses[second].weight) / 2;
      pairScores[second] = Math.max(pairScores[second], (pairWeight * Math.min(hit.weight, earlier.weight)) / distance);
    }
  });
  return pairScores.reduce((sum, score) => sum + score);
}
