import { TERM_LISTS, type TermClass } from '@contract/sensitive-text/term-classes';
import type { StringList } from '../../index/string-list';
import { tokenize } from '../../language';

interface WordPattern {
  /** Folded, as tokens are. */
  chars: Uint16Array;
  isPrefix: boolean;
}

export interface ListedTerm {
  termClass: TermClass;
  words: WordPattern[];
}

/** Terms are grouped by this many leading UTF-16 units. A shorter prefix pattern matches only the whole word. */
const KEY_LENGTH = 3;
const BUCKET_BITS = 12;

/**
 * Finds the terms of `contract/sensitive-text` among the analyzer's tokens. The matcher there is made for queries: it
 * tokenises again and tolerates typing errors, which is too slow for every page. Here `*infix*` and `word~` are prefixes.
 */
export class TermListMatcher {
  private readonly buckets = new Array<ListedTerm[] | undefined>(2 ** BUCKET_BITS).fill(undefined);

  /** Where several terms match, the one whose class is first in `termClasses` is found. */
  constructor(termClasses: TermClass[]) {
    for (const termClass of termClasses) {
      for (const pattern of TERM_LISTS.flatMap((list) => list[termClass]?.split(', ') ?? [])) {
        const words = pattern.split(' ').flatMap(parseWordPattern);
        const { chars } = words[0];
        (this.buckets[getBucketIndex(chars, 0, chars.length)] ??= []).push({ termClass, words });
      }
    }
  }

  /** Returns the term that starts at token `index`, which may be out of range. */
  findTermAt(tokens: StringList, index: number): ListedTerm | undefined {
    const { chars, offsets } = tokens;
    if (index < 0 || index >= offsets.length - 1) return undefined;
    const terms = this.buckets[getBucketIndex(chars, offsets[index], offsets[index + 1])];
    if (terms) for (const term of terms) if (matchesTerm(tokens, index, term)) return term;
    return undefined;
  }
}

function parseWordPattern(pattern: string): WordPattern[] {
  const isPrefix = /[*~]$/.test(pattern);
  return tokenize(pattern).map((word) => ({
    chars: Uint16Array.from(word.split(''), (unit) => unit.charCodeAt(0)),
    isPrefix,
  }));
}

function getBucketIndex(chars: Uint16Array, start: number, end: number): number {
  const keyEnd = Math.min(end, start + KEY_LENGTH);
  let hash = 0;
  for (let index = start; index < keyEnd; index++) hash = (hash << 10) ^ chars[index];
  return Math.imul(hash, 0x9e3779b1) >>> (32 - BUCKET_BITS);
}

function matchesTerm({ chars, offsets }: StringList, firstToken: number, { words }: ListedTerm): boolean {
  if (firstToken + words.length >= offsets.length) return false;
  for (let index = 0; index < words.length; index++)
    if (!matchesWord(chars, offsets[firstToken + index], offsets[firstToken + index + 1], words[index])) return false;
  return true;
}

function matchesWord(chars: Uint16Array, start: number, end: number, word: WordPattern): boolean {
  const { length } = word.chars;
  if (word.isPrefix ? end - start < length : end - start !== length) return false;
  for (let index = 0; index < length; index++) if (chars[start + index] !== word.chars[index]) return false;
  return true;
}
