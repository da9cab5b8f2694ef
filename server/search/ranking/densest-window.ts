import type { Clause } from '../query/query-tree';
import type { Hit } from '../scoring/hits';

/** About one sentence. */
const WINDOW_TOKENS = 16;
/** A later window must weigh more by this factor, so that rounding cannot break a tie. */
const MIN_IMPROVEMENT = 1.0001;

export interface TokenWindow {
  /** The position of its first hit. */
  start: number;
  /** The sum over the clauses in it, each counted once, with its best alternative. */
  weight: number;
}

/** Returns the earliest window of `WINDOW_TOKENS` tokens that holds the most query weight. */
export function findDensestWindow(hits: Hit[], clauses: Clause[]): TokenWindow {
  const best = { start: 0, weight: 0 };
  if (!hits.length) return best;
  // By clause: the weight of its best alternative in the current window.
  const alternativeWeights = clauses.map(() => 0);
  for (let first = 0; first < hits.length; first++) {
    const start = hits[first].position;
    let windowWeight = 0;
    let end = first;
    for (; end < hits.length && hits[end].position < start + WINDOW_TOKENS; end++) {
      const { clauseIndex, weight } = hits[end];
      if (weight <= alternativeWeights[clauseIndex]) continue;
      windowWeight += (weight - alternativeWeights[clauseIndex]) * clauses[clauseIndex].weight;
      alternativeWeights[clauseIndex] = weight;
    }
    for (let index = first; index < end; index++) alternativeWeights[hits[index].clauseIndex] = 0;
    if (windowWeight <= best.weight * MIN_IMPROVEMENT) continue;
    best.start = start;
    best.weight = windowWeight;
  }
  return best;
}
