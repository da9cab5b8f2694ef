/** Finds where a text writes the words of a query, and how its phrase goes on from there. */
import { isStopWord } from '../../language';
import type { TextMatcher } from '../snippets/text-matcher';
import { scanTokens, type Token } from '../tokens';

/** Consecutive tokens of a text, from `first` to `last`. */
export interface TokenRange {
  first: number;
  last: number;
}

export interface MatchedRun extends TokenRange {
  /** The share of the key clauses' weight that the run has. */
  coverage: number;
  /** Whether it also has all of the query's stop words. */
  isComplete: boolean;
  /** The weight of its least confident alternative. */
  confidence: number;
}

const WORD_SEPARATOR = /^[ -]?$/;

export class PhraseSource {
  readonly tokens: Token[];

  constructor(readonly text: string) {
    this.tokens = scanTokens(text);
  }

  /** Whether token `index` follows the previous one without punctuation. */
  continuesAt(index: number): boolean {
    const { tokens, text } = this;
    return (
      index > 0 && index < tokens.length && WORD_SEPARATOR.test(text.slice(tokens[index - 1].end, tokens[index].start))
    );
  }

  isStopWord(index: number): boolean {
    return isStopWord(this.tokens[index].term);
  }

  isContentWord(index: number): boolean {
    const { term } = this.tokens[index];
    return term.length > 2 && !isStopWord(term) && !/^\d{3}$/.test(term);
  }

  /** Returns the last token of the run of content words that continues from `index` in `direction`. */
  findPhraseEnd(index: number, direction: 1 | -1): number {
    const next = index + direction;
    return this.continuesAt(Math.max(index, next)) && this.isContentWord(next)
      ? this.findPhraseEnd(next, direction)
      : index;
  }

  /** Returns the next content word in `direction`, across at most two stop words. */
  findNextContentWord(index: number, direction: 1 | -1): number | undefined {
    for (let next = index + direction; Math.abs(next - index) <= 3; next += direction) {
      if (!this.continuesAt(Math.max(next, next - direction))) return undefined;
      if (this.isContentWord(next)) return next;
    }
    return undefined;
  }
}

/** Returns the run of matched tokens that has the most of the query. It may have gaps of one word, but no punctuation. */
export function findMatchedRun(
  text: string,
  matcher: TextMatcher,
): { source: PhraseSource; run: MatchedRun } | undefined {
  const matchedTokens = matcher.findTokens(text);
  if (!matchedTokens.length) return undefined;
  const source = new PhraseSource(text);
  const keyWeights = matcher.clauses.map(({ isKey, weight }) => (isKey ? weight : 0));
  const totalWeight = keyWeights.reduce((sum, weight) => sum + weight);
  let best: MatchedRun | undefined;
  for (const [startIndex, { position: first }] of matchedTokens.entries()) {
    const matchedClauses = new Set<number>();
    let confidence = 1;
    for (let index = startIndex, last = first; index < matchedTokens.length; index++) {
      const { position, uses } = matchedTokens[index];
      const isAdjacent =
        position === first || (position - last <= 2 && source.continuesAt(last + 1) && source.continuesAt(position));
      if (!isAdjacent) break;
      last = position;
      for (const { clauseIndex } of uses) matchedClauses.add(clauseIndex);
      confidence = Math.min(confidence, Math.max(...uses.map(({ weight }) => weight)));
      const coverage =
        keyWeights.reduce((sum, weight, clause) => sum + (matchedClauses.has(clause) ? weight : 0), 0) / totalWeight;
      const extendsBest = best?.first === first && position === best.last + 1;
      if (coverage > (best?.coverage ?? 0) || extendsBest)
        best = { first, last, coverage, isComplete: matchedClauses.size === keyWeights.length, confidence };
    }
  }
  return best && { source, run: best };
}
