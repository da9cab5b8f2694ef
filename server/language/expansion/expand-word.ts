import { isEverydayEnglish } from '../english';
import { getStem } from '../forms/stems';
import { isIndianScript, isRoman } from '../phonetics/keys';
import { parseLetterNames } from '../phonetics/letter-names';
import { Script, getScript } from '../scripts';
import { isStopWord } from '../stop-words';
import { findFullNames, findNamesWithInitials } from './acronym-variants';
import { findSplits } from './compounds';
import type { ExpansionContext } from './context';
import {
  findDerivatives,
  findEuropeanInflections,
  findGlideSpellings,
  findInflections,
  getInflectionWeight,
} from './inflections';
import { listSpellings, type Spelling } from './headwords';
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

/** What the index knows of `word` as an acronym. For `आईपीसी`, that is `ipc` and its full names. */
function findAcronymVariants(word: string, thesaurusVariants: Variant[], context: ExpansionContext): Variant[] {
  const letters = parseLetterNames(word) ?? '';
  const acronym = letters.length > 1 ? letters : word;
  const fullNames = findFullNames(acronym, context);
  const hasKnownFullName = fullNames.length > 0 || thesaurusVariants.some(({ source }) => source === 'acronym');
  return [
    ...(acronym === word ? [] : createVariants([context.dictionary.findTerms([acronym])], 0, 1, 'phonetic')),
    ...fullNames,
    ...findNamesWithInitials(acronym, hasKnownFullName, context),
  ];
}

/** Learned tables may pair a compound with one of its halves, or join two words that the inflection rules keep apart. */
function isAlignmentError(word: string, variant: Variant, splits: PhraseVariant[]): boolean {
  if (!('term' in variant)) return false;
  const isHalf = splits.some(({ parts }) => parts.some(([{ text }]) => getStem(text) === getStem(variant.term.text)));
  return isHalf || getInflectionWeight(word, variant.term.text) === 0;
}

export interface WordExpansion {
  /** Everything in the index that may stand for the word, the heaviest first. */
  variants: Variant[];
  /** For looking up the phrases that contain the word. A stop word has none. */
  spellings: Spelling[];
}

export const expandWord = (word: string, context: ExpansionContext): WordExpansion =>
  context.memoize(word, () => computeExpansion(word, context));

function computeExpansion(word: string, context: ExpansionContext): WordExpansion {
  const { dictionary } = context;
  const phoneticVariants = findPhoneticVariants(word, context);
  const variants = [
    ...createVariants([dictionary.findTerms([word])], 0, 1, 'exact'),
    ...findNumberVariants(word, dictionary),
    ...findGlideSpellings(word, dictionary),
    ...phoneticVariants,
  ];
  if (isStopWord(word) || getScript(word) === Script.Unspaced)
    return { variants: deduplicateVariants(variants), spellings: [] };

  const isNumber = getScript(word) === Script.Digit;
  const spellings = listSpellings(word, phoneticVariants, context);
  const splits = isNumber || isEverydayEnglish(word) ? [] : findSplits(word, phoneticVariants, context);
  const thesaurusVariants = findThesaurusVariants([spellings], context).filter(
    (variant) => !isAlignmentError(word, variant, splits),
  );
  variants.push(
    ...(isNumber ? [] : findSameScriptVariants(word, context)),
    ...splits,
    ...findAcronymVariants(word, thesaurusVariants, context),
    ...thesaurusVariants,
  );
  return { variants: deduplicateVariants(variants), spellings };
}
