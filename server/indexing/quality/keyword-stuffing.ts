import type { PageTokens } from './page-tokens';
import { HAS_DIGIT } from './token-hashes';

const WINDOW_LENGTH = 40;
const MIN_WINDOW_LENGTH = 20;
/** Prose has about 80% distinct words in a window, and a list such as "Pune district, Satara district" has 50%. */
const MAX_DISTINCT_SHARE = 0.35;
/** Tables, lists and songs repeat words from line to line. */
const MAX_DISTINCT_SHARE_IN_LINES = 0.15;
const MIN_LINE_COUNT = 4;
/** A short list of similar titles, or a formula, has fewer words than this in repetitive windows. */
const TOLERATED_COUNT = 60;
/** The score rises from 0 to 1 between these shares of the text in repetitive windows. */
const TOLERATED_SHARE = 0.2;
const FULL_PENALTY_SHARE = 0.5;

const SLOT_MASK = 2047;
/** A set of token hashes that `countDistinctWords` reuses. A collision lowers the count by one. */
const isSlotUsed = new Uint8Array(SLOT_MASK + 1);

/** Returns 0 for ordinary text, and up to 1 for text that repeats a few words over and over. */
export function scoreKeywordStuffing(tokens: PageTokens, text: string): number {
  const { wordCount } = tokens;
  let repetitiveCount = 0;
  for (let start = 0; start + MIN_WINDOW_LENGTH <= wordCount; start += WINDOW_LENGTH) {
    const end = Math.min(start + WINDOW_LENGTH, wordCount);
    if (isRepetitiveWindow(tokens, text, start, end)) repetitiveCount += end - start;
  }
  if (repetitiveCount < Math.max(TOLERATED_COUNT, TOLERATED_SHARE * wordCount)) return 0;
  return Math.min(1, (repetitiveCount / wordCount - TOLERATED_SHARE) / (FULL_PENALTY_SHARE - TOLERATED_SHARE));
}

function isRepetitiveWindow({ hashes, starts }: PageTokens, text: string, start: number, end: number): boolean {
  const distinctShare = countDistinctWords(hashes, start, end) / (end - start);
  if (distinctShare > MAX_DISTINCT_SHARE) return false;
  const lineCount = text.slice(starts[start], starts[end - 1]).split('\n').length;
  return lineCount < MIN_LINE_COUNT || distinctShare <= MAX_DISTINCT_SHARE_IN_LINES;
}

/** Every number counts as a distinct word, because tables repeat them. */
function countDistinctWords(hashes: Int32Array, start: number, end: number): number {
  isSlotUsed.fill(0);
  let count = 0;
  for (let index = start; index < end; index++) {
    const slot = (hashes[index] >>> 1) & SLOT_MASK;
    if (!isSlotUsed[slot] || hashes[index] & HAS_DIGIT) count++;
    isSlotUsed[slot] = 1;
  }
  return count;
}
