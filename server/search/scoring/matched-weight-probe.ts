import { DOC_SHIFT, NO_MORE_DOCS } from '../../index/format';
import type { DocFilter } from './doc-filter';
import { MultiTermMatcher } from './multi-term-matcher';
import type { SegmentPlan } from './scoring-plan';

const MIN_PASS_COUNT = 3;
const MAX_PROBED_DOCUMENTS = 64;

/**
 * Returns a lower bound on the best matched weight in a segment, from some documents that have the two heaviest words.
 * It raises the weak-match cutoff before scoring starts, so that fewer documents become candidates.
 */
export function probeMatchedWeight({ segment, passes }: SegmentPlan, filter: DocFilter): number {
  const words = passes.flatMap(({ mainTerm, weight }) => (mainTerm ? { term: mainTerm, weight } : []));
  const hasConstraint = passes.some(({ occurrence }) => occurrence !== 'optional');
  // The first pass is a key clause, without which a document would be no match.
  if (words.length < MIN_PASS_COUNT || hasConstraint || !passes[0].mainTerm) return 0;

  const [first, second, ...others] = words;
  const matcher = new MultiTermMatcher(segment, { kind: 'conjunction', parts: [[first.term], [second.term]] });
  const postings = new Int32Array(MAX_PROBED_DOCUMENTS);
  let count = 0;
  let docId = matcher.seekCandidate(0);
  for (; docId < NO_MORE_DOCS && count < MAX_PROBED_DOCUMENTS; docId = matcher.seekCandidate(docId + 1))
    postings[count++] = docId << DOC_SHIFT;
  count = filter.retainPostings(postings, count);

  const matchedWeights = new Array<number>(count).fill(first.weight + second.weight);
  for (const { term, weight } of others) {
    const cursor = segment.openPostings(term);
    for (let index = 0; cursor && index < count; index++)
      if (cursor.seek(postings[index] >> DOC_SHIFT) === postings[index] >> DOC_SHIFT) matchedWeights[index] += weight;
  }
  return Math.max(0, ...matchedWeights);
}
