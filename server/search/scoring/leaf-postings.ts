import { IntList } from '../../index/arrays';
import { DOC_SHIFT, NO_MORE_DOCS } from '../../index/format';
import { findDoc, type PostingsIterator } from '../../index/postings-cursor';
import type { SegmentReader } from '../../index/segment-reader';
import { getLeafKey, type ConjunctionQuery, type LeafQuery, type PhraseQuery } from '../query/query-tree';
import { MultiTermMatcher } from './multi-term-matcher';
import type { WorkBudget } from './work-budget';

/** Iterates over postings that are held in one array. */
class ArrayPostings implements PostingsIterator {
  index = 0;
  readonly end: number;
  readonly docFrequency: number;

  constructor(readonly block: Int32Array) {
    this.end = this.docFrequency = block.length;
  }

  seek(target: number): number {
    this.index = findDoc(this.block, target, this.index, this.end);
    return this.index < this.end ? this.block[this.index] >> DOC_SHIFT : NO_MORE_DOCS;
  }
}

/**
 * Gives the postings of any leaf, so that the scorer treats a phrase like a term, and charges them to the budget.
 * A request evaluates each phrase or conjunction once, however many clauses and corrections contain it.
 */
export class LeafPostings {
  private readonly evaluated = new Map<string, Int32Array | undefined>();

  constructor(private readonly budget: WorkBudget) {}

  /** Returns undefined if nothing in `segment` matches, and 'over-budget' if the leaf could not be evaluated. */
  open(segment: SegmentReader, query: LeafQuery): PostingsIterator | undefined | 'over-budget' {
    const postings = query.kind === 'term' ? segment.openPostings(query.term) : this.openMultiTerm(segment, query);
    if (typeof postings === 'object') this.budget.spend(postings.docFrequency);
    return postings;
  }

  private openMultiTerm(
    segment: SegmentReader,
    query: PhraseQuery | ConjunctionQuery,
  ): ReturnType<LeafPostings['open']> {
    const key = `${segment.info.id} ${getLeafKey(query)}`;
    if (!this.evaluated.has(key)) this.evaluated.set(key, this.evaluate(new MultiTermMatcher(segment, query)));
    const postings = this.evaluated.get(key);
    if (!postings) return 'over-budget';
    return postings.length ? new ArrayPostings(postings) : undefined;
  }

  private evaluate(matcher: MultiTermMatcher): Int32Array | undefined {
    const postings = new IntList();
    const workLimit = this.budget.remaining;
    let docId = matcher.seekCandidate(0);
    for (; docId < NO_MORE_DOCS && matcher.workDone < workLimit; docId = matcher.seekCandidate(docId + 1)) {
      const payload = matcher.matchCandidate();
      if (payload) postings.push((docId << DOC_SHIFT) | payload);
    }
    this.budget.spend(matcher.workDone);
    return docId === NO_MORE_DOCS ? postings.getView() : undefined;
  }
}
