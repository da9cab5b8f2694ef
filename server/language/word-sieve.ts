import { codeAt } from './scripts';

const BIT_COUNT = 1024;

/** Hashes a word's length and last character, in either case. */
const getEndKey = (text: string, start: number, end: number): number =>
  (end - start) * 101 + (codeAt(text, end - 1) | 32);

/** A Bloom filter that rules out most words of a text without folding them. */
export class WordSieve {
  private readonly bits = new Array<number>(BIT_COUNT / 16).fill(0);

  add(word: string): void {
    for (const key of [getEndKey(word, 0, word.length), codeAt(word, 0)])
      this.bits[(key % BIT_COUNT) >> 4] |= 1 << (key & 15);
  }

  /** For a word of which folding changes at most the case. */
  mayHold(text: string, start: number, end: number): boolean {
    return this.hasKey(getEndKey(text, start, end));
  }

  /** For a word whose first code unit folding keeps. */
  mayStartWith(codeUnit: number): boolean {
    return this.hasKey(codeUnit);
  }

  private hasKey(key: number): boolean {
    return (this.bits[(key % BIT_COUNT) >> 4] & (1 << (key & 15))) !== 0;
  }
}
