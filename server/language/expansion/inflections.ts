import { isEverydayEnglish } from '../english';
import { getStem, rootOf } from '../forms/stems';
import { isIndianScript } from '../phonetics/keys';
import { Script, codeAt, getScript } from '../scripts';
import { isStopWord } from '../stop-words';
import type { Term, TermDictionary } from '../term-dictionary';
import type { ExpansionContext } from './context';
import { selectUsefulVariants, type TermVariant } from './variants';

const INFLECTION_WEIGHT = 0.9;
/** The weight that an inflection loses if it has no prefix in common with the typed word. */
const DISSIMILARITY_PENALTY = 0.3;
const UNRELATED_WORD_FACTOR = 0.6;
const GUESSED_INFLECTION_WEIGHT = 0.5;
const DERIVATIVE_WEIGHT = 0.9;
const MIN_DERIVATIVE_PREFIX_LENGTH = 5;
const MAX_DERIVATIVE_CANDIDATES = 40;

/** From 0 to 1: the share of the two words that is their common prefix. */
export function getPrefixSimilarity(a: string, b: string): number {
  let length = 0;
  const maxLength = Math.min(a.length, b.length);
  while (length < maxLength && codeAt(a, length) === codeAt(b, length)) length++;
  return (2 * length) / (a.length + b.length);
}

/** In the northern languages these vowels turn a short word into another: `पान` and `पानी`, `কল` and `কলা`. */
const SHORT_WORD_AND_VOWEL = /^(.{2,3})(?:ा|ि|ी|ु|ू|া|ি|ী|ু|ਾ|ੀ|ੂ|ા|િ|ી|ુ|ା|ି|ୀ|ا|ی|ہ)$/u;
const addsVowel = (word: string, base: string): boolean =>
  word.length === base.length + 1 && SHORT_WORD_AND_VOWEL.exec(word)?.[1] === base;

/** The confidence that `other`, which has the stem of `word`, is the same word. */
export function getInflectionWeight(word: string, other: string): number {
  if (word === other) return 1;
  if (addsVowel(word, other) || addsVowel(other, word) || isStopWord(other)) return 0;
  return INFLECTION_WEIGHT - DISSIMILARITY_PENALTY * (1 - getPrefixSimilarity(word, other));
}

const toInflections = (terms: Term[], getWeight: (text: string) => number): TermVariant[] =>
  terms
    .map((term): TermVariant => ({ term, weight: getWeight(term.text), source: 'inflection' }))
    .filter(({ weight }) => weight > 0);

/** `word` itself, if the index has it, and up to `limit` other terms with its stem. */
export function findInflections(
  word: string,
  limit: number,
  { dictionary, thesaurus }: ExpansionContext,
): TermVariant[] {
  const terms = dictionary.findByStems([getStem(word)]);
  // Stems of Indian scripts are short, and often join different words.
  const needsCheck = isIndianScript(getScript(word)) && terms.some(({ text }) => text !== word);
  const unrelated = needsCheck ? thesaurus.findUnrelatedHeadwords(word) : [];
  const isCloserToUnrelated = (text: string): boolean =>
    unrelated.some((other) => getPrefixSimilarity(text, other) > getPrefixSimilarity(text, word));
  const variants = toInflections(
    terms,
    (text) => getInflectionWeight(word, text) * (isCloserToUnrelated(text) ? UNRELATED_WORD_FACTOR : 1),
  );
  if (variants.length <= limit) return variants;
  const others = variants.filter(({ term }) => term.text !== word);
  return [...variants.filter(({ term }) => term.text === word), ...selectUsefulVariants(others, limit)];
}

/** German and Italian plurals, both ways, and umlauts typed as two letters. */
const EUROPEAN_SUFFIXES: [suffix: RegExp, ...replacements: string[]][] = [
  [/(?<=....)o$/, 'i'],
  [/(?<=....)a$/, 'e'],
  [/(?<=....)i$/, 'o', 'e'],
  [/(?<=....)e$/, 'a', 'i', 'en', ''],
  [/(?<=....)e[nr]$/, 'e', ''],
  [/(?<=...[^aeiouy])$/, 'e', 'en', 'er'],
  [/(?<=[aou])e(?=..)/, ''],
];

/** The stemmer cannot join these, because the same suffixes make other words in English. */
export function findEuropeanInflections(word: string, dictionary: TermDictionary): TermVariant[] {
  const guesses = EUROPEAN_SUFFIXES.flatMap(([suffix, ...replacements]) =>
    suffix.test(word) ? replacements.map((replacement) => word.replace(suffix, replacement)) : [],
  ).filter((guess) => !isEverydayEnglish(guess) && !isStopWord(guess));
  return toInflections(dictionary.findTerms(guesses), () => GUESSED_INFLECTION_WEIGHT);
}

const GLIDE_SPELLINGS: Record<string, string> = { यी: 'ई', ई: 'यी', ये: 'ए', ए: 'ये' };

/** Hindi writes a final vowel with or without a glide: `गई` and `गयी`. Unlike inflections, this holds for stop words. */
export function findGlideSpellings(word: string, dictionary: TermDictionary): TermVariant[] {
  const spelling = word.replace(/(?<=.)(?:यी|ई|ये|ए)(?=ं?$)/, (ending) => GLIDE_SPELLINGS[ending]);
  return spelling === word ? [] : toInflections(dictionary.findTerms([spelling]), () => INFLECTION_WEIGHT);
}

/** Compounds, derived words and forms that no rule covers: the terms that start with `rootShare` of the word's root. */
export function findDerivatives(word: string, rootShare: number, dictionary: TermDictionary): TermVariant[] {
  const root = getScript(word) === Script.Latin ? getStem(word) : rootOf(word);
  const prefixLength = Math.max(MIN_DERIVATIVE_PREFIX_LENGTH, Math.ceil(root.length * rootShare));
  if (word.length < prefixLength) return [];
  return toInflections(dictionary.findByPrefix(word.slice(0, prefixLength), MAX_DERIVATIVE_CANDIDATES), (text) =>
    isStopWord(text) ? 0 : DERIVATIVE_WEIGHT * getPrefixSimilarity(word, text),
  );
}
