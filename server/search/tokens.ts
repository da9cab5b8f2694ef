import { scanWords, WordSieve } from '../language';

/** A folded word, and the UTF-16 range in which it is written. */
export interface Token {
  term: string;
  start: number;
  end: number;
}

const EMPTY_SIEVE = new WordSieve();

/** `offset` is added to each token's range. */
export function scanTokens(text: string, offset = 0): Token[] {
  const tokens: Token[] = [];
  scanWords(text, (term, start, end) => tokens.push({ term, start: start + offset, end: end + offset }));
  return tokens;
}

/** Returns the offset of token `tokenIndex`, or 0 if `text` has too few tokens. */
export function findTokenStart(text: string, tokenIndex: number): number {
  let tokenStart = 0;
  let index = 0;
  const visit = (_: string, start: number): void => {
    if (index++ === tokenIndex) tokenStart = start;
  };
  scanWords(text, visit, EMPTY_SIEVE);
  return tokenStart;
}
