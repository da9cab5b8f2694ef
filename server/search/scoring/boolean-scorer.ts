import { IS_CLUSTERED, LENGTH_BITS, LENGTH_MASK } from '../../index/doc-value-codes';
import { DOC_SHIFT, NO_MORE_DOCS, PAYLOAD_MASK } from '../../index/format';
import { findDoc } from '../../index/postings-cursor';
import type { MatchCollector } from './match-collector';
import { CLUSTERED, FULL_MATCH } from './match-list';
import type { Pass, PostingSource, SegmentPlan } from './scoring-plan';
import type { TermScores } from './term-scores';

/** Restricts the documents of one segment. */
export interface DocFilter {
  /** A document passes if `flags & flagMask` equals `flagValue`, and every predicate accepts it. */
  flagMask: number;
  flagValue: number;
  predicates: ((docId: number) => boolean)[];
}

/** Doc IDs per window. The accumulators of one window fit the processor's second-level cache. */
export const WINDOW_SIZE = 16_384;

// A candidate's state is the number, from 1, of the last pass that matched it, and three counts of matched passes.
const PASS_NUMBER_MASK = 0xff;
const ONE_KEY_PASS = 1 << 8;
const ONE_REQUIRED_PASS = 1 << 16;
const ONE_EXCLUDED_PASS = 1 << 24;
const KEY_COUNT_MASK = 0xff * ONE_KEY_PASS;
const CONSTRAINT_MASK = ~(ONE_REQUIRED_PASS - 1);
const OCCURRENCE_COUNTS = { optional: 0, required: ONE_REQUIRED_PASS, excluded: ONE_EXCLUDED_PASS };

/** With more postings than this for each candidate, a binary search for each is faster than a scan. */
const MIN_POSTINGS_PER_SEARCH = 24;

interface BoundedPass extends Pick<Pass, 'sources' | 'weight'> {
  /** Added to the state of a document that the pass matches, once the state's pass number is cleared. */
  stateIncrement: number;
  /** Upper bounds on the score from this pass, and from all later passes together. */
  maxScore: number;
  laterMaxScore: number;
  /** An upper bound on the matched weight of a document that no earlier pass matches. */
  remainingWeight: number;
}

const getScoreIndex = (posting: number, docFlags: number): number =>
  ((posting & PAYLOAD_MASK) << LENGTH_BITS) | (docFlags & LENGTH_MASK);

function computeBounds(passes: Pass[], maxTermScore: number): BoundedPass[] {
  const bounded: BoundedPass[] = [];
  let laterMaxScore = 0;
  let remainingWeight = 0;
  for (let index = passes.length - 1; index >= 0; index--) {
    const { sources, weight, isKey, occurrence } = passes[index];
    const stateIncrement = index + 1 + (isKey ? ONE_KEY_PASS : 0) + OCCURRENCE_COUNTS[occurrence];
    const maxScore = maxTermScore * sources.reduce((max, { gain }) => Math.max(max, gain), 0);
    remainingWeight += weight;
    bounded.unshift({ sources, weight, stateIncrement, maxScore, laterMaxScore, remainingWeight });
    laterMaxScore += maxScore;
  }
  return bounded;
}

/**
 * Scores a segment term-at-a-time within windows of doc IDs, like Lucene's BooleanScorer. In each window:
 *
 * 1. The essential passes find the candidates. As in MaxScore, a lead pass stops being essential once the collector
 *    would reject every document that no earlier pass matches.
 * 2. The filter's predicates remove candidates.
 * 3. The remaining passes add to the scores of the candidates.
 */
export class BooleanScorer {
  // The accumulators, indexed by `docId - windowStart`. A state of 0 means that the document is not a candidate.
  private readonly states = new Int32Array(WINDOW_SIZE);
  private readonly scores = new Float32Array(WINDOW_SIZE);
  private readonly matchedWeights = new Float32Array(WINDOW_SIZE);
  /** What the best alternative of the last matching pass has added to `scores`. */
  private readonly passScores = new Float32Array(WINDOW_SIZE);
  /** The doc IDs of the window's candidates. */
  private readonly candidates = new Int32Array(WINDOW_SIZE);
  /** Scratch space for a run of postings, and for the flags of their documents. */
  private readonly selected = new Int32Array(WINDOW_SIZE);
  private readonly postingFlags = new Uint16Array(WINDOW_SIZE);
  private candidateCount = 0;
  private windowStart = 0;
  private windowEnd = 0;
  private docFlags: Uint16Array = new Uint16Array(0);
  private termScores: Float32Array = new Float32Array(0);

  scoreSegment(plan: SegmentPlan, filter: DocFilter, termScores: TermScores, collector: MatchCollector): void {
    const passes = computeBounds(plan.passes, termScores.maxScore);
    const fullState =
      passes.reduce((sum, pass) => sum + (pass.stateIncrement & ~PASS_NUMBER_MASK), 0) & ~ONE_EXCLUDED_PASS;
    this.docFlags = plan.segment.docValues.flags;
    this.termScores = termScores.table;
    try {
      for (let essentialCount = plan.leadCount; ;) {
        while (essentialCount && !isEssential(passes, essentialCount - 1, collector)) essentialCount--;
        if (!this.openNextWindow(passes, essentialCount)) return;
        for (let index = 0; index < essentialCount; index++) {
          const minScore = getMinScore(passes, index, collector);
          for (const source of passes[index].sources)
            if (source.nextDocId < this.windowEnd) this.findCandidates(source, passes[index], minScore, filter);
        }
        for (const predicate of filter.predicates) this.filterCandidates(predicate);
        for (let index = essentialCount; index < passes.length && this.candidateCount; index++) {
          for (const source of passes[index].sources)
            if (source.nextDocId < this.windowEnd) this.scoreCandidates(source, passes[index]);
        }
        this.collectCandidates(plan.segmentIndex, fullState, collector);
      }
    } catch (error) {
      // A failed read must not leave candidates behind for the next request.
      this.states.fill(0);
      throw error;
    }
  }

  /** Starts the window at the next document of the essential passes. Returns false if they have none. */
  private openNextWindow(passes: BoundedPass[], essentialCount: number): boolean {
    let start = NO_MORE_DOCS;
    for (let index = 0; index < essentialCount; index++)
      for (const { nextDocId } of passes[index].sources) start = Math.min(start, nextDocId);
    this.windowStart = start;
    this.windowEnd = Math.min(start + WINDOW_SIZE, NO_MORE_DOCS);
    this.candidateCount = 0;
    return start < NO_MORE_DOCS;
  }

  /** Scores the window's postings of `source`. One that scores below `minScore` makes no new candidate. */
  private findCandidates(source: PostingSource, pass: BoundedPass, minScore: number, filter: DocFilter): void {
    const { postings, gain } = source;
    while ((source.nextDocId = postings.seek(this.windowStart)) < this.windowEnd) {
      const { block, index: start } = postings;
      const end = (postings.index = findDoc(block, this.windowEnd, start, postings.end));
      if (minScore > 0)
        this.addCandidates(
          this.selected,
          0,
          this.selectPostings(block, start, end, minScore / gain),
          gain,
          pass,
          filter,
        );
      else this.addCandidates(block, start, end, gain, pass, filter);
    }
  }

  /**
   * Copies to `selected` the postings that belong to candidates or have at least `minTermScore`, and returns their
   * count. The loop has no branch, because the outcome is unpredictable.
   */
  private selectPostings(block: Int32Array, start: number, end: number, minTermScore: number): number {
    const { states, selected, docFlags, termScores, windowStart } = this;
    let count = 0;
    for (let index = start; index < end; index++) {
      const posting = (selected[count] = block[index]);
      const docId = posting >> DOC_SHIFT;
      const termScore = termScores[getScoreIndex(posting, docFlags[docId])];
      count += +(states[docId - windowStart] !== 0) | +(termScore >= minTermScore);
    }
    return count;
  }

  /** Like `selectPostings`, for the postings of candidates only. */
  private selectCandidatePostings(block: Int32Array, start: number, end: number): number {
    const { states, selected, windowStart } = this;
    let count = 0;
    for (let index = start; index < end; index++) {
      const posting = (selected[count] = block[index]);
      count += +(states[(posting >> DOC_SHIFT) - windowStart] !== 0);
    }
    return count;
  }

  private addCandidates(
    postings: Int32Array,
    start: number,
    end: number,
    gain: number,
    pass: BoundedPass,
    filter: DocFilter,
  ): void {
    const { states, scores, matchedWeights, passScores, candidates, docFlags, postingFlags, termScores, windowStart } =
      this;
    const { stateIncrement, weight } = pass;
    const { flagMask, flagValue } = filter;
    let { candidateCount } = this;
    // In a loop of their own, the cache misses of these reads overlap.
    for (let index = start; index < end; index++) postingFlags[index - start] = docFlags[postings[index] >> DOC_SHIFT];
    for (let index = start; index < end; index++) {
      const posting = postings[index];
      const flags = postingFlags[index - start];
      const score = gain * termScores[getScoreIndex(posting, flags)];
      const slot = (posting >> DOC_SHIFT) - windowStart;
      if (states[slot] !== 0) {
        this.addScore(slot, score, pass);
      } else if ((flags & flagMask) === flagValue) {
        candidates[candidateCount++] = posting >> DOC_SHIFT;
        states[slot] = stateIncrement;
        scores[slot] = passScores[slot] = score;
        matchedWeights[slot] = weight;
      }
    }
    this.candidateCount = candidateCount;
  }

  private filterCandidates(predicate: (docId: number) => boolean): void {
    const { candidates, candidateCount, states, windowStart } = this;
    let keptCount = 0;
    for (let index = 0; index < candidateCount; index++) {
      if (predicate(candidates[index])) candidates[keptCount++] = candidates[index];
      else states[candidates[index] - windowStart] = 0;
    }
    this.candidateCount = keptCount;
  }

  /** Scores those of the window's postings of `source` that belong to candidates. */
  private scoreCandidates(source: PostingSource, pass: BoundedPass): void {
    const { selected, candidates, candidateCount, windowStart, windowEnd } = this;
    const { postings, gain } = source;
    while ((source.nextDocId = postings.seek(windowStart)) < windowEnd) {
      const { block, index: start } = postings;
      const end = findDoc(block, windowEnd, start, postings.end);
      if (end - start > candidateCount * MIN_POSTINGS_PER_SEARCH) {
        for (let index = 0; index < candidateCount; index++) {
          const posting = block[findDoc(block, candidates[index], start, end - 1)];
          if (posting >> DOC_SHIFT === candidates[index]) this.addPosting(posting, gain, pass);
        }
      } else {
        const count = this.selectCandidatePostings(block, start, end);
        for (let index = 0; index < count; index++) this.addPosting(selected[index], gain, pass);
      }
      postings.index = end;
    }
  }

  private addPosting(posting: number, gain: number, pass: BoundedPass): void {
    const docId = posting >> DOC_SHIFT;
    const termScore = this.termScores[getScoreIndex(posting, this.docFlags[docId])];
    this.addScore(docId - this.windowStart, gain * termScore, pass);
  }

  /** A pass counts once for a document, with the score of its best alternative. */
  private addScore(slot: number, score: number, { stateIncrement, weight }: BoundedPass): void {
    const state = this.states[slot];
    if ((state ^ stateIncrement) & PASS_NUMBER_MASK) {
      this.states[slot] = (state & ~PASS_NUMBER_MASK) + stateIncrement;
      this.matchedWeights[slot] += weight;
      this.scores[slot] += score;
      this.passScores[slot] = score;
    } else if (score > this.passScores[slot]) {
      this.scores[slot] += score - this.passScores[slot];
      this.passScores[slot] = score;
    }
  }

  /** Moves the candidates that match to the collector. `fullState` has the counts of a full match. */
  private collectCandidates(segmentIndex: number, fullState: number, collector: MatchCollector): void {
    const { states, scores, matchedWeights, candidates, candidateCount, docFlags, windowStart } = this;
    const { matches, minMatchedWeight } = collector;
    const minKeyCount = fullState & KEY_COUNT_MASK ? ONE_KEY_PASS : 0;
    matches.reserve(candidateCount);
    let { length } = matches;
    let maxMatchedWeight = 0;
    for (let index = 0; index < candidateCount; index++) {
      const docId = candidates[index];
      const slot = docId - windowStart;
      const state = states[slot];
      const matchedWeight = matchedWeights[slot];
      states[slot] = 0;
      if ((state ^ fullState) & CONSTRAINT_MASK || (state & KEY_COUNT_MASK) < minKeyCount) continue;
      if (matchedWeight < minMatchedWeight) continue;
      if (matchedWeight > maxMatchedWeight) maxMatchedWeight = matchedWeight;
      matches.segmentIndexes[length] = segmentIndex;
      matches.docIds[length] = docId;
      // A query of filters alone has no key pass, and its matches are ranked by their boosts.
      matches.scores[length] = minKeyCount ? scores[slot] : 1;
      matches.matchedWeights[length] = matchedWeight;
      matches.flags[length++] =
        ((state ^ fullState) & KEY_COUNT_MASK ? 0 : FULL_MATCH) | (docFlags[docId] & IS_CLUSTERED ? CLUSTERED : 0);
    }
    matches.length = length;
    collector.endWindow(maxMatchedWeight);
  }
}

/** Returns the score that a document needs from pass `index` to be competitive, if no earlier pass matches it. */
function getMinScore(passes: BoundedPass[], index: number, collector: MatchCollector): number {
  const { remainingWeight, laterMaxScore } = passes[index];
  return collector.getMinCompetitiveScore(remainingWeight, index === 0) - laterMaxScore;
}

const isEssential = (passes: BoundedPass[], index: number, collector: MatchCollector): boolean =>
  passes[index].maxScore >= getMinScore(passes, index, collector);
