import type { PostingsIterator } from '../../index/postings-cursor';
import type { SegmentReader } from '../../index/segment-reader';
import { sumWeights, type Alternative, type Clause, type LeafQuery, type QueryTree } from '../query/query-tree';
import type { LeafPostings } from './leaf-postings';
import type { WorkBudget } from './work-budget';

/** The postings of one alternative in one segment. */
interface PostingSource {
  postings: PostingsIterator;
  /** Multiplies the term score. */
  gain: number;
}

/** A clause, a required leaf or the excluded leaves, bound to one segment. */
export interface Pass {
  sources: PostingSource[];
  /** Its first alternative, if that is a term. */
  mainTerm: string | undefined;
  /** What a matching document adds to its matched weight. */
  weight: number;
  isKey: boolean;
  occurrence: 'optional' | 'required' | 'excluded';
}

export interface SegmentPlan {
  segment: SegmentReader;
  segmentIndex: number;
  /** In evaluation order. */
  passes: Pass[];
  /** Every match is in one of this many first passes. The later ones only add to the documents that those find. */
  leadCount: number;
}

export interface ScoringPlan {
  segments: SegmentPlan[];
  /** The weight of all the clauses that are scored. */
  totalWeight: number;
  /** False if the work budget may have cost some matches. */
  isExhaustive: boolean;
}

/** Below this share of the query's weight, a stop word is left to reranking, because its postings are the longest. */
const NEGLIGIBLE_WEIGHT_SHARE = 0.005;

export const countPostings = (passes: Pass[]): number =>
  passes.reduce((sum, { sources }) => sources.reduce((count, { postings }) => count + postings.docFrequency, sum), 0);

const toUnscored = (query: LeafQuery): Alternative => ({ query, weight: 0 });

/** Opens the postings of `tree` in every segment. If the budget runs out, the lightest clauses are left out. */
export function planScoring(
  tree: QueryTree,
  segments: SegmentReader[],
  leafPostings: LeafPostings,
  budget: WorkBudget,
): ScoringPlan {
  const passesBySegment = new Map(segments.map((segment) => [segment, [] as Pass[]]));
  const plan: ScoringPlan = { segments: [], totalWeight: 0, isExhaustive: true };

  const addPass = (alternatives: Alternative[], occurrence: Pass['occurrence'], weight = 0, isKey = false): void => {
    plan.totalWeight += weight;
    const mainQuery = alternatives.at(0)?.query;
    const mainTerm = mainQuery?.kind === 'term' ? mainQuery.term : undefined;
    for (const [segment, passes] of passesBySegment) {
      const sources: PostingSource[] = [];
      for (const alternative of alternatives) {
        const postings = leafPostings.open(segment, alternative.query);
        if (typeof postings === 'object') sources.push({ postings, gain: weight * alternative.weight });
        if (postings !== 'over-budget') continue;
        plan.isExhaustive = false;
        // No document may match unless it is known not to be excluded.
        if (occurrence === 'excluded') passesBySegment.delete(segment);
      }
      if (occurrence === 'required' && !sources.length) passesBySegment.delete(segment);
      passes.push({ sources, mainTerm, weight, isKey, occurrence });
    }
  };

  for (const query of tree.required) addPass([toUnscored(query)], 'required');
  const clauses = selectScoredClauses(tree.clauses);
  clauses.forEach(({ alternatives, weight, isKey, isRequired }, index) => {
    if (isRequired || index === 0 || budget.allowsOptionalWork)
      addPass(alternatives, isRequired ? 'required' : 'optional', weight, isKey);
    else if (isKey && !clauses[0].isRequired) plan.isExhaustive = false;
  });
  if (tree.excluded.length) addPass(tree.excluded.map(toUnscored), 'excluded');

  for (const [segment, passes] of passesBySegment)
    plan.segments.push({ segment, segmentIndex: segments.indexOf(segment), ...orderPasses(passes) });
  return plan;
}

/** Returns the required clauses, then the key clauses, then the stop words, each heaviest first. */
function selectScoredClauses(clauses: Clause[]): Clause[] {
  const minStopWordWeight = sumWeights(clauses) * NEGLIGIBLE_WEIGHT_SHARE;
  const getRank = ({ isRequired, isKey }: Clause): number => Number(isRequired) + Number(isKey);
  return clauses
    .filter(({ isKey, isCostly, weight }) => isKey || (!isCostly && weight >= minStopWordWeight))
    .sort((first, second) => getRank(second) - getRank(first) || second.weight - first.weight);
}

/** Leads with whichever has the fewest postings: the key clauses together, or one required pass. */
function orderPasses(passes: Pass[]): Pick<SegmentPlan, 'passes' | 'leadCount'> {
  let lead = passes.filter(({ isKey }) => isKey);
  for (const pass of passes)
    if (pass.occurrence === 'required' && (!lead.length || countPostings([pass]) <= countPostings(lead))) lead = [pass];
  return { passes: [...lead, ...passes.filter((pass) => !lead.includes(pass))], leadCount: lead.length };
}
