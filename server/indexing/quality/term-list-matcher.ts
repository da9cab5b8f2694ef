import { TERM_LISTS, type TermClass } from '@contract/sensitive-text/term-classes';
import type { StringList } from '../../index/string-list';
import { tokenize } from '../../language';

interface WordPattern {
  /** The UTF-16 units of the word, folded as tokens are. */
  codes: number[];
  isPrefix: boolean;
}

export interface ListedTerm {
  termClass: TermClass;
  words: WordPattern[];
}

const KEY_BITS = 15;

/** Returns the bit for a word's `length` in a 16-bit mask. The longest words share the highest bit. */
const getLengthBit = (length: number): number => 1 << Math.min(length, 15);

/**
 * Finds the terms of `contract/sensitive-text` among the analyzer's tokens. The matcher there is made for queries: it
 * tokenises again and tolerates typing errors, which is too slow for every page. Here `*infix*` and `word~` are prefixes,
 * and a prefix needs at least three UTF-16 units.
 */
export class TermListMatcher {
  private readonly termsByKey = new Map<number, ListedTerm[]>();
  /** By key: the lengths that the first token of a term can have. It rules out nearly all tokens in one read. */
  private readonly lengthMasks = new Uint16Array(2 ** KEY_BITS);

  /** Where several terms match, the one whose class is first in `termClasses` is found. */
  constructor(termClasses: TermClass[]) {
    for (const termClass of termClasses) {
      for (const pattern of TERM_LISTS.flatMap((list) => list[termClass]?.split(', ') ?? []))
        this.addTerm({ termClass, words: pattern.split(' ').flatMap(parseWordPattern) });
    }
  }

  /** Returns the first token from `start` on at which a term may start, or -1. */
  findCandidate({ chars, offsets }: StringList, start: number): number {
    const { lengthMasks } = this;
    for (let index = start; index < offsets.length - 1; index++) {
      const key = getPrefixKey(chars, offsets[index], offsets[index + 1]);
      if (lengthMasks[key] & getLengthBit(offsets[index + 1] - offsets[index])) return index;
    }
    return -1;
  }

  /** Returns the term that starts at token `index`, which may be out of range. */
  findTermAt(tokens: StringList, index: number): ListedTerm | undefined {
    const { chars, offsets } = tokens;
    if (index < 0 || index >= offsets.length - 1) return undefined;
    const terms = this.termsByKey.get(getPrefixKey(chars, offsets[index], offsets[index + 1]));
    return terms?.find((term) => matchesTerm(tokens, index, term));
  }

  private addTerm(term: ListedTerm): void {
    const { codes, isPrefix } = term.words[0];
    const key = getPrefixKey(new Uint16Array(codes), 0, codes.length);
    this.termsByKey.set(key, [...(this.termsByKey.get(key) ?? []), term]);
    const lengthBit = getLengthBit(codes.length);
    this.lengthMasks[key] |= isPrefix ? ~(lengthBit - 1) : lengthBit;
  }
}

function parseWordPattern(pattern: string): WordPattern[] {
  const isPrefix = /[*~]$/.test(pattern);
  return tokenize(pattern).map((word) => ({ codes: word.split('').map((unit) => unit.charCodeAt(0)), isPrefix }));
}

/** Hashes up to three leading units of a word to `KEY_BITS` bits. */
function getPrefixKey(chars: Uint16Array, start: number, end: number): number {
  const laterUnits = end - start < 3 ? chars[end - 1] : (chars[start + 1] << 10) ^ chars[start + 2];
  return Math.imul((chars[start] << 20) ^ laterUnits, 0x9e3779b1) >>> (32 - KEY_BITS);
}

function matchesTerm(tokens: StringList, start: number, { words }: ListedTerm): boolean {
  for (let offset = 0; offset < words.length; offset++)
    if (!matchesWord(tokens, start + offset, words[offset])) return false;
  return true;
}

function matchesWord({ chars, offsets }: StringList, index: number, { codes, isPrefix }: WordPattern): boolean {
  if (index >= offsets.length - 1) return false;
  const start = offsets[index];
  const length = offsets[index + 1] - start;
  if (isPrefix ? length < codes.length : length !== codes.length) return false;
  for (let offset = 0; offset < codes.length; offset++) if (chars[start + offset] !== codes[offset]) return false;
  return true;
}
