/** Finds the spellings of a word in other scripts: candidates by phonetic key, then their cost letter by letter. */
import { bySound, isEverydayEnglish } from '../english';
import { Script, getScript } from '../scripts';
import type { Term } from '../term-dictionary';
import { asSaid } from './customary';
import { isIndianScript, isRoman, isSouthern, keysOf, latinKeyOf } from './keys';
import { spellOut } from './letter-names';
import { outlineOf, voicingsOf } from './outline';
import { romanOutlines } from './roman-outlines';
import { RomanSpelling, romanise } from './spelling';

export interface PhoneticMatch {
  term: Term;
  /** 0 for the usual spelling; 10 more for each factor of e by which the spelling is rarer. */
  cost: number;
}

export interface PhoneticSearch {
  /** Returns the candidate terms under these phonetic keys. */
  findCandidates: (keys: string[]) => Term[];
  /** The number of phonetic skeletons to look up. More find more matches, and take longer. */
  skeletonCount: number;
  /** Whether an everyday English word is meant as English. */
  isEnglish?: boolean;
  /** Whether the edits of a Roman word's likeliest skeleton are looked up too. */
  isFuzzy?: boolean;
}

/** Short words have many neighbours, so the cost limit of a spelling grows by this much with each letter. */
const COST_LIMIT_PER_LETTER = {
  typedRoman: 19,
  english: 15,
  /** For each letter but the first of the word in its own script. */
  latinTerm: 20,
  /** Our own romanisation is regular, */
  romanised: 7,
  /** though Tamil and Malayalam are romanised unlike the other scripts. */
  romanisedSouthern: 12,
};
const MAX_COST_LIMIT = 160;
const MAX_ENGLISH_COST_LIMIT = 110;
/** Indian and English words up to these lengths often sound alike by chance. */
const SHORT_INDIAN_LENGTH = 3;
const SHORT_ENGLISH_LENGTH = 4;
/** Indian scripts write English by its sound: `rate` is `रेट` rather than `रात`. */
const LITERAL_SPELLING_COST = 25;
const HALF_WEIGHT_COST = 90;

const getCostLimit = (length: number, perLetter: number): number => Math.min(length * perLetter, MAX_COST_LIMIT);

/** The weight of a spelling with this cost, relative to the usual spelling. */
export const getCostWeight = (cost: number): number => 1 / (1 + (cost / HALF_WEIGHT_COST) ** 2);

/** One Roman spelling for `yojana`, `yojna` and `yojnaa`, or `lakshmi` and `laxmi`, that English words seldom share. */
function normaliseRoman(roman: string): string {
  const shortened = roman
    .replace(/aa/g, 'a')
    .replace(/(?<=.)w/g, 'v')
    .replace(/x/g, 'ksh')
    .replace(/(?<=[aeiou][^aeiou]h?)a(?=[^aeiou]h?[aeiou])/g, '');
  return roman.length < 6 ? shortened : shortened.replace(/ee/g, 'i').replace(/oo/g, 'u');
}

/** Returns a function that gives the cost of `roman` as a spelling of a word, by its letters or by its sound. */
function createCostFunction(roman: string, isEnglish: boolean): (word: string, costLimit: number) => number {
  const literal = new RomanSpelling(roman);
  const pronunciation = isEverydayEnglish(roman) ? bySound(roman) : asSaid(roman);
  if (pronunciation === roman) return (word, costLimit) => literal.cost(word, costLimit);
  const pronounced = new RomanSpelling(pronunciation);
  const literalCost = isEnglish && roman.length <= SHORT_ENGLISH_LENGTH ? LITERAL_SPELLING_COST : 0;
  return (word, costLimit) => {
    const cost = pronounced.cost(word, costLimit);
    return cost > literalCost ? literal.cost(word, cost - literalCost) + literalCost : cost;
  };
}

/** `skeleton` with one sound deleted, one vowel changed, or one of the sounds inserted that people often leave out. */
function listSkeletonEdits(skeleton: string): string[] {
  const edits: string[] = [];
  for (let index = 1; index <= skeleton.length; index++) {
    const [head, tail] = [skeleton.slice(0, index), skeleton.slice(index)];
    edits.push(head + tail.slice(1), `${head}n${tail}`, `${head}v${tail}`);
    if (/^(?:[aiu]|$)/.test(tail)) for (const vowel of 'aiu') edits.push(head + vowel + tail.slice(1));
  }
  return edits;
}

function matchRomanWord(roman: string, search: PhoneticSearch, limitPerLetter: number): PhoneticMatch[] {
  const isEnglish = search.isEnglish === true && isEverydayEnglish(roman);
  const costLimit = isEnglish
    ? Math.min(roman.length * COST_LIMIT_PER_LETTER.english, MAX_ENGLISH_COST_LIMIT)
    : getCostLimit(roman.length, limitPerLetter);
  const skeletons = [...new Set([asSaid(roman), roman])].flatMap((text) => romanOutlines(text, search.skeletonCount));
  if (search.isFuzzy && roman.length > SHORT_ENGLISH_LENGTH) skeletons.push(...listSkeletonEdits(skeletons[0]));
  const getIndianCost = createCostFunction(roman, isEnglish);
  const normalised = !isEnglish && roman.length > 4 && normaliseRoman(roman);
  const getCost = (text: string): number => {
    if (getScript(text) !== Script.Latin) return getIndianCost(text, costLimit);
    return text !== roman && text.length > 4 && normaliseRoman(text) === normalised ? 0 : costLimit;
  };
  const matches: PhoneticMatch[] = [];
  for (const term of search.findCandidates(keysOf(skeletons).concat(normalised ? latinKeyOf(skeletons[0]) : []))) {
    const cost = getCost(term.text);
    if (cost < costLimit) matches.push({ term, cost });
  }
  return matches;
}

const ANUSVARA = /ं|ਂ|ં|ଂ|ం|ಂ/;

function romaniseWithShortVowels(word: string): string {
  const roman = romanise(word).replace(/aa/g, 'a').replace(/ee/g, 'i').replace(/oo/g, 'u');
  return ANUSVARA.test(word) ? roman.replace(/n(?=[pb])/g, 'm') : roman;
}

function getCandidateKeys(word: string, roman: string, skeletonCount: number): string[] {
  const skeleton = outlineOf(word);
  const script = getScript(word);
  const skeletons = script === Script.Tamil ? voicingsOf(skeleton) : [skeleton];
  const romanSkeletons = romanOutlines(roman, skeletonCount);
  const hasAmbiguousVowels = script === Script.Arabic || script === Script.Bengali;
  // English writes the first vowel of `बस` with `u`, that of `पेपर` with `a`, and `കേരളം` without its `m`.
  const englishSkeletons = [
    skeleton.replace(/[aiu]/, (vowel) => (vowel === 'a' ? 'u' : 'a')),
    skeleton.replace(/(?<=...a)m$/, ''),
  ];
  return [
    ...keysOf([...skeletons, ...(hasAmbiguousVowels ? romanSkeletons : romanSkeletons.slice(0, 1))]),
    ...[...new Set([...skeletons, ...romanSkeletons, ...englishSkeletons])].map(latinKeyOf),
  ];
}

/** Two Indian scripts are compared through the romanisation of the one that distinguishes more sounds. */
function matchIndianWord(word: string, { findCandidates, skeletonCount }: PhoneticSearch): PhoneticMatch[] {
  const roman = romaniseWithShortVowels(word);
  if (roman.length < 3) return [];
  const script = getScript(word);
  const spelling = new RomanSpelling(roman);
  const getLimit = (text: string): number => {
    if (getScript(text) === Script.Latin) {
      const mayBeCoincidence = word.length <= SHORT_INDIAN_LENGTH && isEverydayEnglish(text);
      return getCostLimit(mayBeCoincidence ? 1 : word.length - 1, COST_LIMIT_PER_LETTER.latinTerm);
    }
    const hasSouthernScript = isSouthern(script) || isSouthern(getScript(text));
    return getCostLimit(roman.length, COST_LIMIT_PER_LETTER[hasSouthernScript ? 'romanisedSouthern' : 'romanised']);
  };
  const getCost = (text: string, costLimit: number): number => {
    if (getScript(text) === Script.Latin) return createCostFunction(text, isEverydayEnglish(text))(word, costLimit);
    if (script !== Script.Tamil) return spelling.cost(text, costLimit);
    return new RomanSpelling(romaniseWithShortVowels(text)).cost(word, costLimit);
  };
  const matches: PhoneticMatch[] = [];
  for (const term of findCandidates(getCandidateKeys(word, roman, skeletonCount))) {
    const costLimit = getLimit(term.text);
    const cost = getCost(term.text, costLimit);
    if (cost < costLimit && term.text !== word) matches.push({ term, cost });
  }
  return matches;
}

/** The other terms, in any script, that may be spellings of `word`. */
export function findPhoneticMatches(word: string, search: PhoneticSearch): PhoneticMatch[] {
  if (isIndianScript(getScript(word))) return matchIndianWord(word, search);
  if (!isRoman(word)) return [];
  return [
    ...matchRomanWord(word, search, COST_LIMIT_PER_LETTER.typedRoman),
    ...matchLetterNames(word, search.findCandidates),
  ];
}

/** The terms of Indian scripts that spell out the letters of `acronym`. */
export function matchLetterNames(acronym: string, findCandidates: PhoneticSearch['findCandidates']): PhoneticMatch[] {
  const letterNames = isRoman(acronym) && spellOut(acronym);
  return letterNames
    ? matchRomanWord(letterNames, { findCandidates, skeletonCount: 2 }, COST_LIMIT_PER_LETTER.romanised)
    : [];
}
