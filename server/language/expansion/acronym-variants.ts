/** Matches acronyms and full names through the marked terms that `acronyms/extraction.ts` adds to the index. */
import { getDefinitionPrefix, getInitials, getTextInitialsTerm, getTitleInitialsTerm } from '../acronyms/extraction';
import { isEverydayEnglish } from '../english';
import { getContentWords } from '../thesaurus/phrases';
import type { ExpansionContext } from './context';
import { resolvePhrase } from './thesaurus-variants';
import { createVariants, type Variant } from './variants';

const ACRONYM = /^[a-z]{2,10}$/;
const MAX_DEFINITIONS = 3;
/** An ordinary word, such as `aim`, is seldom meant as an acronym. */
const AMBIGUOUS_WEIGHT = 0.5;
/** By length: short initials of a title often match by chance. */
const INITIALS_WEIGHTS = [0, 0, 0.6, 0.8, 0.95];
const MAX_CHANCE_INITIALS_LENGTH = 4;
const TEXT_INITIALS_FACTOR = 0.8;
/** Such a word can be pronounced, so it is likelier a name than initials. */
const PRONOUNCEABLE = /^(?:[^aeiou]?h?[aeiou]+)+[^aeiou]?h?$/;

const isOrdinaryWord = (word: string): boolean => word.length > 2 && isEverydayEnglish(word);

/** The full names that documents define `acronym` as. */
export function findFullNames(acronym: string, context: ExpansionContext): Variant[] {
  if (!ACRONYM.test(acronym)) return [];
  const prefix = getDefinitionPrefix(acronym);
  const definitions = context.dictionary.findByPrefix(prefix, MAX_DEFINITIONS);
  return definitions.flatMap(({ text, docFrequency }) => {
    const weight =
      (docFrequency / definitions[0].docFrequency) ** 0.2 * (isOrdinaryWord(acronym) ? AMBIGUOUS_WEIGHT : 1);
    const fullName = getContentWords(text.slice(prefix.length)).join(' ');
    return resolvePhrase({ text: fullName, language: 'en', relation: 'acronym', weight }, context);
  });
}

/** The documents that have a name with these initials. Such a match may be chance, so `hasKnownFullName` lowers it. */
export function findNamesWithInitials(
  initials: string,
  hasKnownFullName: boolean,
  { dictionary }: ExpansionContext,
): Variant[] {
  if (!ACRONYM.test(initials) || isOrdinaryWord(initials)) return [];
  const isIndexed = dictionary.findTerm(initials) !== undefined;
  const isDoubtful = hasKnownFullName || (isIndexed && PRONOUNCEABLE.test(initials));
  if (isDoubtful && initials.length <= MAX_CHANCE_INITIALS_LENGTH) return [];
  const weight = (INITIALS_WEIGHTS.at(initials.length) ?? 1) * (isDoubtful ? AMBIGUOUS_WEIGHT : 1);
  const inTitles = dictionary.findTerms([getTitleInitialsTerm(initials)]);
  const inTexts = isIndexed || isDoubtful ? [] : dictionary.findTerms([getTextInitialsTerm(initials)]);
  return [
    ...createVariants([inTitles], 0, weight, 'acronym'),
    ...createVariants([inTexts], 0, weight * TEXT_INITIALS_FACTOR, 'acronym'),
  ];
}

/** The acronym of `words`, if a document defines it. */
export function findAcronym(words: string[], context: ExpansionContext): Variant[] {
  const initials = getInitials(words);
  const isDefined = context.dictionary.findTerm(getDefinitionPrefix(initials) + words.join(' ')) !== undefined;
  if (!isDefined) return [];
  const isAmbiguous = initials.length === 2 || isEverydayEnglish(initials);
  return resolvePhrase(
    { text: initials, language: 'en', relation: 'acronym', weight: isAmbiguous ? AMBIGUOUS_WEIGHT : 1 },
    context,
  );
}
