import { isEverydayEnglish } from '../english';
import { getStem } from '../forms/stems';
import { isIndianScript, isRoman } from '../phonetics/keys';
import { parseLetterNames } from '../phonetics/letter-names';
import { Script, getScript } from '../scripts';
import { isStopWord } from '../stop-words';
import { findFullNames } from './acronym-variants';
import { findSplits } from './compounds';
import type { ExpansionContext } from './context';
import {
  findDerivatives,
  findEuropeanInflections,
  findGlideSpellings,
  findInflections,
  getInflectionWeight,
} from './inflections';
import { findNumberVariants } from './number-variants';
import { findPhoneticVariants } from './phonetic-variants';
import { findThesaurusVariants } from './thesaurus-variants';
import {
  createVariants,
  deduplicateVariants,
  excludeVariants,
  selectUsefulVariants,
  type PhraseVariant,
  type TermVariant,
  type Variant,
} from './variants';

const MAX_INFLECTIONS = 12;
const MAX_DERIVATIVES = 5;
/** In a sentence, the other words keep a loose variant in check, so a derivative needs only this share of the root. */
const SENTENCE_ROOT_SHARE = 0.5;

function findSameScriptVariants(word: string, context: ExpansionContext): TermVariant[] {
  const { dictionary, profile } = context;
  const variants = findInflections(word, MAX_INFLECTIONS, context);
  if (isRoman(word) && !isEverydayEnglish(word)) variants.push(...findEuropeanInflections(word, dictionary));
  if (!isIndianScript(getScript(word)) && !(profile.isSentence && isRoman(word))) return variants;
  const derivatives = findDerivatives(word, profile.isSentence ? SENTENCE_ROOT_SHARE : 1, dictionary);
  return [...variants, ...selectUsefulVariants(excludeVariants(derivatives, variants), MAX_DERIVATIVES)];
}

/** For `आईपीसी`: `ipc` and its full names. For a Roman word: its full names. */
function findAcronymVariants(word: string, context: ExpansionContext): Variant[] {
  const letters = parseLetterNames(word) ?? '';
  if (letters.length < 2) return findFullNames(word, context);
  return [
    ...createVariants([context.dictionary.findTerms([letters])], 0, 1, 'phonetic'),
    ...findFullNames(letters, context),
  ];
}

/** Learned tables may pair a compound with one of its halves, or join two words that the inflection rules keep apart. */
function isAlignmentError(word: string, variant: Variant, splits: PhraseVariant[]): boolean {
  if (!('term' in variant)) return false;
  const isHalf = splits.some(({ parts }) => parts.some(([{ text }]) => getStem(text) === getStem(variant.term.text)));
  return isHalf || getInflectionWeight(word, variant.term.text) === 0;
}

/** Everything in the index that may stand for one query word, the heaviest first. */
export function expandWord(word: string, context: ExpansionContext): Variant[] {
  return context.memoize(`word ${word}`, () => {
    const { dictionary } = context;
    const variants = [
      ...createVariants([dictionary.findTerms([word])], 0, 1, 'exact'),
      ...findNumberVariants(word, dictionary),
    ];
    if (getScript(word) === Script.Unspaced) return variants;
    const phoneticVariants = findPhoneticVariants(word, context);
    if (isStopWord(word))
      return deduplicateVariants([...variants, ...findGlideSpellings(word, dictionary), ...phoneticVariants]);
    const isNumber = getScript(word) === Script.Digit;
    const splits = isNumber || isEverydayEnglish(word) ? [] : findSplits(word, phoneticVariants, context);
    return deduplicateVariants([
      ...variants,
      ...(isNumber ? [] : findSameScriptVariants(word, context)),
      ...phoneticVariants,
      ...splits,
      ...findAcronymVariants(word, context),
      ...findThesaurusVariants([word], context).filter((variant) => !isAlignmentError(word, variant, splits)),
    ]);
  });
}
