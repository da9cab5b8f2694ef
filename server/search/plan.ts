import { isSentence, readWords, type TermDictionary, type Reading } from '../language';
import type { Query } from './query';
import type { Shelf } from './shelf';
import { readSnapshot, roundRarity, type Snapshot } from './snapshot';
import { KEY_IMPORTANCE, SURE_VARIANT } from './weights';
import { weighWord } from './word-weight';

/** One distinct word of a query, with the words of the index that may stand for it. */
export interface PlannedWord extends Reading {
  typed: string;
  /** Its rarity times its importance. */
  weight: number;
  /** A word that a full match must hold. */
  key: boolean;
  /** A word that every match must hold, as it is spelt. */
  quoted: boolean;
}

/** A query in terms of one collection. */
export interface Plan {
  words: PlannedWord[];
  /** Whether full matches come before all others. */
  short: boolean;
  /** Term ids that must stand in a row. */
  phrases: number[][];
  unwantedPhrases: number[][];
  unwantedTerms: number[];
  snapshot: Snapshot;
}

const UNKNOWN_TERM = -1;

/** `readings`, one for each of the query's words, are the usual ones unless given. */
export function planQuery(
  query: Query,
  shelf: Shelf,
  token?: string,
  readings = readQuery(query, shelf.lexicon),
): Plan {
  const { lexicon, highestItem, meanLength } = shelf;
  const byWord = new Map<string, PlannedWord>();
  query.words.forEach(({ word: typed, quoted }, at) => {
    const { variants, importance, splits } = readings[at];
    const key = quoted || importance >= KEY_IMPORTANCE;
    if (quoted || !byWord.has(typed))
      byWord.set(typed, { typed, variants, importance, splits, weight: 0, key, quoted });
  });
  const words = [...byWord.values()];
  if (!words.some(({ key }) => key)) words.forEach((word) => (word.key = true));

  const short = !isSentence([...byWord.keys()]);
  const weighed = words.map((word) => weighWord(word, short, lexicon));
  words.forEach((word, at) => (word.variants = weighed[at].variants));
  const snapshot = readSnapshot(token, words.length) ?? {
    highestItem,
    meanLength,
    hour: Math.ceil(Date.now() / 3_600_000),
    rarities: weighed.map(({ rarity }) => roundRarity(rarity)),
  };
  words.forEach((word, at) => (word.weight = snapshot.rarities[at] * Math.max(word.importance, 0.01)));

  const termsOf = (phrase: string[]): number[] => phrase.map((word) => lexicon.findTerm(word)?.id ?? UNKNOWN_TERM);
  const unwanted = query.unwanted.phrases.map(termsOf);
  const sureTermsOf = (word: string): number[] =>
    readWords([word], lexicon)[0].variants.flatMap(({ known, weight }) => (weight >= SURE_VARIANT ? known.id : []));
  return {
    words,
    short,
    phrases: query.wanted.phrases.filter(({ length }) => length > 1).map(termsOf),
    unwantedPhrases: unwanted.filter((terms) => terms.length > 1 && !terms.includes(UNKNOWN_TERM)),
    unwantedTerms: [
      ...unwanted.filter(({ length }) => length === 1).flat(),
      ...query.unwanted.words.flatMap(sureTermsOf),
    ],
    snapshot,
  };
}

export function readQuery({ words }: Query, lexicon: TermDictionary): Reading[] {
  const free = readWords(
    words.flatMap(({ word, quoted }) => (quoted ? [] : word)),
    lexicon,
  );
  let next = 0;
  return words.map(({ word, quoted }) => {
    if (!quoted) return free[next++];
    const known = lexicon.findTerm(word);
    return { variants: known ? [{ known, weight: 1, kind: 'exact' }] : [], importance: 1 };
  });
}
