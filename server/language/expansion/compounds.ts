/** Writers disagree on word boundaries: `tamil nadu` and `tamilnadu`, `प्रधान मंत्री` and `प्रधानमंत्री`. */
import { isEverydayEnglish } from '../english';
import { isRoman } from '../phonetics/keys';
import { findPhoneticMatches, getCostWeight, type PhoneticMatch } from '../phonetics/matches';
import { getScript } from '../scripts';
import { isStopWord } from '../stop-words';
import type { Term, TermDictionary } from '../term-dictionary';
import { needsTranslation, type ExpansionContext } from './context';
import { findInflections } from './inflections';
import { createCandidateFinder, selectPhoneticVariants, type PhoneticLimits } from './phonetic-variants';
import { scaleVariants, type PhraseVariant, type TermVariant } from './variants';

const PHONETIC_SPLIT_WEIGHT = 0.9;
const MIN_SPLIT_LENGTH = 5;
const MIN_PHONETIC_PART_LENGTH = 3;
const MAX_PHONETIC_SPLIT_LENGTH = 20;
const MAX_PART_COST = 30;
const MAX_PHONETIC_SPLITS = 3;
/** A phonetic variant above this weight is taken to be the intended word. */
const CONFIDENT_PHONETIC_WEIGHT = 0.5;
const JOINED_LIMITS: PhoneticLimits = { skeletonCount: 3, termCount: 8, costMargin: 40, inflectionCount: 0 };
const MAX_JOINED_COST = 60;

function listSplits(word: string): [string, string][] {
  const splits: [string, string][] = [];
  if (word.length < MIN_SPLIT_LENGTH) return splits;
  // One letter is a word only before an apostrophe: `D'Souza`, `O'Brien`, `L'Oréal`.
  for (let offset = /^[dlo]/.test(word) ? 1 : 2; offset <= word.length - 2; offset++) {
    if (/^\p{L}../u.test(word.slice(offset))) splits.push([word.slice(0, offset), word.slice(offset)]);
  }
  return splits;
}

/** The most even split of `word`, if any, into two terms that are each at least as frequent as the whole. */
function findWrittenSplits(word: string, dictionary: TermDictionary): PhraseVariant[] {
  if (word.length < MIN_SPLIT_LENGTH) return [];
  const minDocFrequency = dictionary.findTerm(word)?.docFrequency ?? 0;
  const isPart = ({ text, docFrequency }: Term): boolean => docFrequency >= minDocFrequency && !isStopWord(text);
  const getShorterLength = (terms: Term[]): number => Math.min(...terms.map(({ text }) => text.length));
  return dictionary
    .findTerms(listSplits(word).map(([head]) => head))
    .filter(isPart)
    .map((head) => [head, ...dictionary.findTerms([word.slice(head.text.length)])])
    .filter((terms) => terms.length === 2 && terms.every(isPart))
    .sort((a, b) => getShorterLength(b) - getShorterLength(a))
    .slice(0, 1)
    .map((terms) => ({ parts: terms.map((term) => [term]), slop: 0, weight: 1, source: 'spacing' }));
}

/** Pairs of terms of another script that sound like the halves of `word`: `uttarpradesh` is `उत्तर प्रदेश`. */
function findPhoneticSplits(word: string, context: ExpansionContext): PhraseVariant[] {
  if (word.length > MAX_PHONETIC_SPLIT_LENGTH) return [];
  const findMatches = (half: string): PhoneticMatch[] =>
    findPhoneticMatches(half, { findCandidates: createCandidateFinder(half, context), skeletonCount: 2 }).filter(
      ({ term, cost }) => cost <= MAX_PART_COST && getScript(term.text) !== getScript(half) && !isStopWord(term.text),
    );
  const splits: PhraseVariant[] = [];
  for (const [head, tail] of listSplits(word)) {
    const headMatches = head.length < MIN_PHONETIC_PART_LENGTH ? [] : findMatches(head);
    for (const second of headMatches.length ? findMatches(tail) : []) {
      for (const first of headMatches.filter(({ term }) => getScript(term.text) === getScript(second.term.text))) {
        const weight = PHONETIC_SPLIT_WEIGHT * getCostWeight(first.cost + second.cost);
        splits.push({ parts: [[first.term], [second.term]], slop: 0, weight, source: 'phonetic' });
      }
    }
  }
  const getUtility = ({ weight, parts: [[first], [second]] }: PhraseVariant): number =>
    weight ** 2 * Math.log(1 + first.docFrequency * second.docFrequency);
  return splits.sort((a, b) => getUtility(b) - getUtility(a)).slice(0, MAX_PHONETIC_SPLITS);
}

/** The ways in which documents may write `word` as two words. */
export function findSplits(word: string, phoneticVariants: TermVariant[], context: ExpansionContext): PhraseVariant[] {
  const { dictionary, profile } = context;
  const splits = findWrittenSplits(word, dictionary);
  const isIndexed = dictionary.findTerm(word) !== undefined;
  if (isIndexed && (profile.isSentence || profile.language === 'en' || !isRoman(word))) return splits;
  const whole = phoneticVariants.find(({ term, weight }) => weight > CONFIDENT_PHONETIC_WEIGHT && !isRoman(term.text));
  if (whole)
    return [
      ...splits,
      ...scaleVariants(
        findWrittenSplits(whole.term.text, dictionary),
        whole.weight * PHONETIC_SPLIT_WEIGHT,
        'phonetic',
      ),
    ];
  // Matching every split phonetically is slow, so it is the last resort.
  return profile.isSentence || !needsTranslation(word, context) || (isIndexed && !splits.length)
    ? splits
    : [...splits, ...findPhoneticSplits(word, context)];
}

/** The terms that write two adjacent query words as one, also in another script: `lok sabha` is `लोकसभा`. */
export function findJoinedTerms(words: string[], context: ExpansionContext): TermVariant[] {
  const joined = words.join('');
  const isLongEnough = ({ term }: TermVariant): boolean => term.text.length >= joined.length;
  const variants = scaleVariants(findInflections(joined, 2, context).filter(isLongEnough), 1, 'spacing');
  const isRomanised = (word: string): boolean =>
    isRoman(word) && word.length > 2 && !(context.profile.language === 'en' && isEverydayEnglish(word));
  if (!words.every(isRomanised)) return variants;
  const search = { findCandidates: createCandidateFinder(joined, context), skeletonCount: JOINED_LIMITS.skeletonCount };
  const matches = findPhoneticMatches(joined, search).filter(({ cost }) => cost <= MAX_JOINED_COST);
  return [...variants, ...selectPhoneticVariants(matches, JOINED_LIMITS, context)];
}
