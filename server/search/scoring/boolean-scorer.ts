import { DOC_SHIFT, NO_MORE_DOCS, PAYLOAD_MASK } from '../../index/format';
import type { PostingsIterator } from '../../index/postings-cursor';
import { getFullState, getPassState, isFullMatch, isMatch, type CandidateList } from './candidate-list';
import type { DocFilter } from './doc-filter';
import { MAX_WINDOW_SIZE, type DocWindow } from './doc-window';
import type { DocPredicate, MatchCollector } from './match-collector';
import { countPostings, type Pass, type SegmentPlan } from './scoring-plan';
import type { TermScores } from './term-scores';

/** Windows start small and double, so that the collector has a threshold early. */
const FIRST_WINDOW_SIZE = 256;

/**
 * A candidate's entry in the window is its index in the `CandidateList`. A deferred document's is this number plus
 * `sourceIndex << DOC_SHIFT | payload` of its posting.
 */
const FIRST_DEFERRED_ENTRY = MAX_WINDOW_SIZE;
/** With more postings than this for each candidate, seeking to each is faster than a scan. */
const MIN_POSTINGS_PER_SEEK = 40;
/** Each alternative supplies this many good matches even if they rank low, so that their languages are offered. */
const SAMPLE_SIZE = 32;

interface BoundedPass {
  sources: Source[];
  postingCount: number;
  weight: number;
  /** See `getPassState`. */
  state: number;
  /** Upper bounds on the score and the weight from this pass and all later ones. */
  remainingScore: number;
  remainingWeight: number;
  /** The deferred documents of the current window whose posting is of this pass. */
  deferredCount: number;
}

interface Source {
  postings: PostingsIterator;
  gain: number;
  pass: BoundedPass;
  /** The entry of a deferred document whose payload is 0. */
  firstEntry: number;
  /** A lower bound on the doc ID of the next unread posting. */
  nextDocId: number;
  /** The number of its postings that were scored exactly. */
  scoredCount: number;
}

/**
 * Scores one segment term-at-a-time within windows of doc IDs, like Lucene's BooleanScorer.
 *
 * Most documents have one posting, with a low score. Such a document is deferred: it is counted, but its doc values are
 * not read. It becomes a candidate, which is filtered and scored exactly, only if a second posting follows.
 *
 * Only the essential passes find new documents. As in MaxScore, a lead pass stops being essential once the collector
 * would reject every document that no earlier pass matches.
 */
export class BooleanScorer {
  private readonly passes: BoundedPass[] = [];
  private readonly sources: Source[] = [];
  private readonly fullState: number;
  private readonly docFlags: Uint16Array;
  /** If the lead passes have few postings, nothing is deferred, and the other passes skip to the candidates. */
  private readonly hasSparseLead: boolean;
  private windowStart = 0;
  private windowEnd = 0;

  constructor(
    private readonly plan: SegmentPlan,
    private readonly filter: DocFilter,
    private readonly termScores: TermScores,
    private readonly collector: MatchCollector,
    private readonly window: DocWindow,
    private readonly candidates: CandidateList,
  ) {
    for (let index = plan.passes.length - 1; index >= 0; index--) this.prependPass(plan.passes[index], index);
    this.fullState = getFullState(plan.passes);
    this.docFlags = plan.segment.docValues.flags;
    this.hasSparseLead =
      countPostings(plan.passes.slice(0, plan.leadCount)) * MIN_POSTINGS_PER_SEEK * this.sources.length <
      countPostings(plan.passes);
  }

  scoreSegment(): void {
    const { plan, passes, collector, candidates } = this;
    this.window.setMaxScores(this.termScores.maxScoresByPayload);
    candidates.termScores = this.termScores.table;
    let windowSize = collector.matches.length ? MAX_WINDOW_SIZE : FIRST_WINDOW_SIZE;
    for (let essentialCount = plan.leadCount; ; windowSize = Math.min(2 * windowSize, MAX_WINDOW_SIZE)) {
      while (essentialCount && !this.isEssential(passes[essentialCount - 1])) essentialCount--;
      if (!this.openNextWindow(essentialCount, windowSize)) return;
      for (let index = 0; index < essentialCount; index++) this.runEssentialPass(passes[index]);
      this.runNonEssentialPasses(essentialCount);
      candidates.copyMatches(collector.matches, plan.segmentIndex, this.fullState, collector.minMatchedWeight);
      for (const pass of passes) {
        if (pass.deferredCount && this.countsDeferred(pass))
          collector.addUncollected(pass.deferredCount, pass.weight, isFullMatch(pass.state, this.fullState));
        pass.deferredCount = 0;
      }
      collector.endWindow();
    }
  }

  private prependPass(planned: Pass, passIndex: number): void {
    const { weight } = planned;
    const nextPass = this.passes.at(0);
    const maxGain = planned.sources.reduce((max, { gain }) => Math.max(max, gain), 0);
    const pass: BoundedPass = {
      sources: [],
      postingCount: countPostings([planned]),
      weight,
      state: getPassState(planned, passIndex),
      remainingScore: maxGain * this.termScores.maxScore + (nextPass?.remainingScore ?? 0),
      remainingWeight: weight + (nextPass?.remainingWeight ?? 0),
      deferredCount: 0,
    };
    for (const { postings, gain } of planned.sources) {
      const firstEntry = FIRST_DEFERRED_ENTRY + (this.sources.length << DOC_SHIFT);
      const source = { postings, gain, pass, firstEntry, nextDocId: 0, scoredCount: 0 };
      pass.sources.push(source);
      this.sources.push(source);
    }
    this.passes.unshift(pass);
  }

  private isEssential(pass: BoundedPass): boolean {
    return pass.remainingScore >= this.collector.getMinCompetitiveScore(pass.remainingWeight, pass === this.passes[0]);
  }

  /** Starts the window at the next document of the essential passes. Returns false if they have none. */
  private openNextWindow(essentialCount: number, windowSize: number): boolean {
    let start = NO_MORE_DOCS;
    for (let index = 0; index < essentialCount; index++)
      for (const { nextDocId } of this.passes[index].sources) start = Math.min(start, nextDocId);
    this.windowStart = start;
    this.windowEnd = Math.min(start + windowSize, NO_MORE_DOCS);
    this.window.open(this.windowEnd, FIRST_DEFERRED_ENTRY + (this.sources.length << DOC_SHIFT));
    this.candidates.length = 0;
    return start < NO_MORE_DOCS;
  }

  /** Whether the documents that only `pass` matches count towards the total. */
  private countsDeferred(pass: BoundedPass): boolean {
    return isMatch(pass.state, this.fullState) && this.collector.needsCount(pass.weight);
  }

  /** Returns the score from which a document that only `source` matches must be a candidate. */
  private getMinCandidateScore({ pass, scoredCount }: Source): number {
    if (this.hasSparseLead) return -Infinity;
    if (!isMatch(pass.state, this.fullState)) return Infinity;
    const isFull = isFullMatch(pass.state, this.fullState);
    if (!this.countsDeferred(pass)) return this.collector.getMinCompetitiveScore(pass.weight, isFull);
    if (!this.filter.rejectsOnlyRestricted) return -Infinity;
    return this.collector.getMinCollectedScore(isFull, scoredCount < SAMPLE_SIZE);
  }

  private runEssentialPass(pass: BoundedPass): void {
    const needsDeferral = pass !== this.passes[this.passes.length - 1] || this.countsDeferred(pass);
    for (const source of pass.sources) {
      while (this.seekIntoWindow(source)) {
        const minTermScore = this.getMinCandidateScore(source) / source.gain;
        if (needsDeferral) this.scoreOrDefer(source, minTermScore);
        else this.scoreSelected(source, this.window.selectCompetitive(source.postings, minTermScore));
      }
    }
  }

  private runNonEssentialPasses(firstIndex: number): void {
    const { plan, passes, candidates } = this;
    const windowShare = (this.windowEnd - this.windowStart) / plan.segment.info.docCount;
    let canDeferredMatch = !this.hasSparseLead;
    for (let index = firstIndex; index < passes.length; index++) {
      const pass = passes[index];
      const seekCount = candidates.length * pass.sources.length;
      if (canDeferredMatch || seekCount * MIN_POSTINGS_PER_SEEK > pass.postingCount * windowShare) this.scanPass(pass);
      else if (seekCount) this.seekCandidates(pass);
      if (plan.passes[index].occurrence === 'required') canDeferredMatch = false;
    }
  }

  /** Scores only the documents that are already in the window. */
  private scanPass(pass: BoundedPass): void {
    for (const source of pass.sources)
      while (this.seekIntoWindow(source))
        this.scoreSelected(source, this.window.selectCompetitive(source.postings, Infinity));
  }

  private seekCandidates({ sources, state, weight }: BoundedPass): void {
    const { window, candidates } = this;
    const docIds = candidates.listSortedDocIds();
    for (const source of sources) {
      const { postings, gain } = source;
      for (const docId of docIds) {
        if (source.nextDocId > docId || (source.nextDocId = postings.seek(docId)) > docId) continue;
        candidates.addPosting(
          window.getEntry(docId),
          postings.block[postings.index] & PAYLOAD_MASK,
          gain,
          state,
          weight,
        );
      }
    }
  }

  /** Returns whether `source` has another posting in the window. */
  private seekIntoWindow(source: Source): boolean {
    if (source.nextDocId < this.windowEnd) source.nextDocId = source.postings.seek(this.windowStart);
    return source.nextDocId < this.windowEnd;
  }

  private scoreOrDefer(source: Source, minTermScore: number): void {
    const { postings } = source;
    const { segment } = this.plan;
    const start = postings.index;
    const selectedCount = this.window.selectOrDefer(postings, minTermScore, segment.restrictedBits, source.firstEntry);
    source.pass.deferredCount += postings.index - start - selectedCount;
    this.scoreSelected(source, selectedCount);
    if (this.collector.isPinned) this.scorePinned(source, start, this.collector.isPinned);
  }

  /** Makes candidates of the pinned documents among those that `source` has deferred from `block[start]` on. */
  private scorePinned({ postings }: Source, start: number, isPinned: DocPredicate): void {
    const { window, plan } = this;
    const { block, index: end } = postings;
    let count = 0;
    for (let index = start; index < end; index++)
      if (isPinned(plan.segment.docValues, block[index] >> DOC_SHIFT)) window.selected[count++] = block[index];
    for (const posting of window.selected.subarray(0, this.filter.retainPostings(window.selected, count))) {
      const entry = window.getEntry(posting >> DOC_SHIFT);
      if (entry >= FIRST_DEFERRED_ENTRY) this.addCandidate(posting >> DOC_SHIFT, entry);
    }
  }

  /** Scores those of the first `count` postings of `window.selected` that may matter and pass the filter. */
  private scoreSelected(source: Source, count: number): void {
    if (!count) return;
    const { window, candidates } = this;
    const { selected } = window;
    const { gain, pass } = source;
    count = this.filter.retainPostings(selected, this.retainCompetitive(pass, count));
    source.scoredCount += count;
    for (let index = 0; index < count; index++) {
      const posting = selected[index];
      let entry = window.getEntry(posting >> DOC_SHIFT);
      if (entry < 0 || entry >= FIRST_DEFERRED_ENTRY) entry = this.addCandidate(posting >> DOC_SHIFT, entry);
      candidates.addPosting(entry, posting & PAYLOAD_MASK, gain, pass.state, pass.weight);
    }
  }

  /** Drops the selected postings of deferred documents that would not matter even with `currentPass` and all later ones. */
  private retainCompetitive(currentPass: BoundedPass, count: number): number {
    const { window, collector } = this;
    const { remainingScore, remainingWeight } = currentPass;
    if (remainingScore >= collector.getMinCompetitiveScore(remainingWeight, false)) return count;
    const { selected } = window;
    const { maxScoresByPayload } = this.termScores;
    let keptCount = 0;
    for (let index = 0; index < count; index++) {
      const entry = window.getEntry(selected[index] >> DOC_SHIFT);
      if (entry >= FIRST_DEFERRED_ENTRY) {
        const { gain, pass } = this.getDeferredSource(entry);
        const minScore = collector.getMinCompetitiveScore(pass.weight + remainingWeight, pass === this.passes[0]);
        if (gain * maxScoresByPayload[entry & PAYLOAD_MASK] + remainingScore < minScore) continue;
      }
      selected[keptCount++] = selected[index];
    }
    return keptCount;
  }

  private getDeferredSource(entry: number): Source {
    return this.sources[(entry - FIRST_DEFERRED_ENTRY) >> DOC_SHIFT];
  }

  /** Makes a candidate of a new or deferred document, and returns its new entry. */
  private addCandidate(docId: number, oldEntry: number): number {
    const entry = this.candidates.addDocument(docId, this.docFlags[docId]);
    this.window.setEntry(docId, entry);
    if (oldEntry < 0) return entry;
    const { gain, pass } = this.getDeferredSource(oldEntry);
    pass.deferredCount--;
    this.candidates.addPosting(entry, oldEntry & PAYLOAD_MASK, gain, pass.state, pass.weight);
    return entry;
  }
}
