import { IS_CLUSTERED, LENGTH_BITS, LENGTH_MASK } from '../../index/doc-value-codes';
import { MAX_WINDOW_SIZE } from './doc-window';
import { CLUSTERED, FULL_MATCH, type MatchList } from './match-list';
import type { Pass } from './scoring-plan';

// A candidate's state is the number, from 1, of the last pass that matched it, and three counts of matched passes.
const PASS_NUMBER_MASK = 0xff;
const ONE_KEY_PASS = 1 << 8;
const ONE_REQUIRED_PASS = 1 << 16;
const ONE_EXCLUDED_PASS = 1 << 24;
const KEY_COUNT_MASK = 0xff * ONE_KEY_PASS;
const CONSTRAINT_MASK = ~(ONE_REQUIRED_PASS - 1);
const OCCURRENCE_COUNTS = { optional: 0, required: ONE_REQUIRED_PASS, excluded: ONE_EXCLUDED_PASS };

/** Returns the state of a document that only pass `passIndex` matches. */
export const getPassState = ({ isKey, occurrence }: Pass, passIndex: number): number =>
  passIndex + 1 + (isKey ? ONE_KEY_PASS : 0) + OCCURRENCE_COUNTS[occurrence];

/** Returns the counts in the state of a full match. */
export const getFullState = (passes: Pass[]): number =>
  passes.reduce((sum, pass) => sum + (getPassState(pass, 0) & ~PASS_NUMBER_MASK), 0) & ~ONE_EXCLUDED_PASS;

/** Whether `state` has every key pass. */
export const isFullMatch = (state: number, fullState: number): boolean => ((state ^ fullState) & KEY_COUNT_MASK) === 0;

/** Whether `state` has every required pass, no excluded one, and a key pass if there are any. */
export const isMatch = (state: number, fullState: number): boolean =>
  ((state ^ fullState) & CONSTRAINT_MASK) === 0 && ((state & KEY_COUNT_MASK) !== 0 || isFullMatch(state, fullState));

/** The documents of one window that are scored exactly, as parallel arrays. Passes must be added in their order. */
export class CandidateList {
  length = 0;
  /** See `TermScores.table`. */
  termScores: Float32Array = new Float32Array(0);
  private readonly docIds = new Int32Array(MAX_WINDOW_SIZE);
  private readonly docFlags = new Uint16Array(MAX_WINDOW_SIZE);
  private readonly states = new Int32Array(MAX_WINDOW_SIZE);
  private readonly scores = new Float32Array(MAX_WINDOW_SIZE);
  private readonly matchedWeights = new Float32Array(MAX_WINDOW_SIZE);
  /** What the best alternative of the last matching pass has added to `scores`. */
  private readonly passScores = new Float32Array(MAX_WINDOW_SIZE);

  /** Returns the new candidate's index. */
  addDocument(docId: number, docFlags: number): number {
    const index = this.length++;
    this.docIds[index] = docId;
    this.docFlags[index] = docFlags;
    this.states[index] = this.scores[index] = this.matchedWeights[index] = 0;
    return index;
  }

  listSortedDocIds(): Int32Array {
    return this.docIds.slice(0, this.length).sort();
  }

  /** A pass counts once for a document, with the score of its best alternative. */
  addPosting(index: number, payload: number, gain: number, passState: number, passWeight: number): void {
    const score = gain * this.termScores[(payload << LENGTH_BITS) | (this.docFlags[index] & LENGTH_MASK)];
    const state = this.states[index];
    if ((state ^ passState) & PASS_NUMBER_MASK) {
      this.states[index] = (state & ~PASS_NUMBER_MASK) + passState;
      this.matchedWeights[index] += passWeight;
      this.scores[index] += score;
      this.passScores[index] = score;
    } else if (score > this.passScores[index]) {
      this.scores[index] += score - this.passScores[index];
      this.passScores[index] = score;
    }
  }

  /** Appends the candidates that match with at least `minMatchedWeight` to `matches`. */
  copyMatches(matches: MatchList, segmentIndex: number, fullState: number, minMatchedWeight: number): void {
    const { docIds, docFlags, states, scores, matchedWeights } = this;
    matches.reserve(this.length);
    let { length } = matches;
    for (let index = 0; index < this.length; index++) {
      if (matchedWeights[index] < minMatchedWeight || !isMatch(states[index], fullState)) continue;
      matches.segmentIndexes[length] = segmentIndex;
      matches.docIds[length] = docIds[index];
      // A query of filters alone has no key pass, and its matches are ranked by their boosts.
      matches.scores[length] = fullState & KEY_COUNT_MASK ? scores[index] : 1;
      matches.matchedWeights[length] = matchedWeights[index];
      matches.flags[length++] =
        (isFullMatch(states[index], fullState) ? FULL_MATCH : 0) | (docFlags[index] & IS_CLUSTERED ? CLUSTERED : 0);
    }
    matches.length = length;
  }
}
