/** Matches acronyms and full names through the marked terms that `acronyms/extraction.ts` adds to the index. */
import { getDefinitionPrefix, getInitials, getTitleInitialsTerm } from '../acronyms/extraction';
import { isEverydayEnglish } from '../english';
import { getContentWords } from '../thesaurus/phrases';
import type { ExpansionContext } from './context';
import { resolvePhrase } from './thesaurus-variants';
import { createVariants, type Variant } from './variants';

const ACRONYM = /^[a-z]{2,10}$/;
const MAX_DEFINITIONS = 3;
/** An ordinary word, such as `aim`, is seldom meant as an acronym. */
const ORDINARY_WORD_WEIGHT = 0.5;
/** By length: short initials of a title often match by chance. */
const TITLE_INITIALS_WEIGHTS = [0, 0, 0.55, 0.7, 0.9];
/** Such a word can be pronounced, so it is likelier a name than initials. */
const PRONOUNCEABLE = /^(?:[^aeiou]?h?[aeiou]+)+[^aeiou]?h?$/;

/** The full names that `acronym` stands for in the index, and the titles that have it as their initials. */
export function findFullNames(acronym: string, context: ExpansionContext): Variant[] {
  if (!ACRONYM.test(acronym)) return [];
  const { dictionary } = context;
  const prefix = getDefinitionPrefix(acronym);
  const definitions = dictionary.findByPrefix(prefix, MAX_DEFINITIONS);
  const isOrdinaryWord = acronym.length > 2 && isEverydayEnglish(acronym);
  const fullNames = definitions.flatMap(({ text, docFrequency }) => {
    const weight = (docFrequency / definitions[0].docFrequency) ** 0.2 * (isOrdinaryWord ? ORDINARY_WORD_WEIGHT : 1);
    const fullName = getContentWords(text.slice(prefix.length)).join(' ');
    return resolvePhrase({ text: fullName, language: 'en', relation: 'acronym', weight }, context);
  });
  if (isOrdinaryWord) return fullNames;
  const isName = PRONOUNCEABLE.test(acronym) && dictionary.findTerm(acronym) !== undefined;
  const weight = (TITLE_INITIALS_WEIGHTS.at(acronym.length) ?? 1) * (isName ? ORDINARY_WORD_WEIGHT : 1);
  return [
    ...fullNames,
    ...createVariants([dictionary.findTerms([getTitleInitialsTerm(acronym)])], 0, weight, 'acronym'),
  ];
}

/** The acronym of `words`, if a document defines it. */
export function findAcronym(words: string[], context: ExpansionContext): Variant[] {
  const initials = getInitials(words);
  const isDefined = context.dictionary.findTerm(getDefinitionPrefix(initials) + words.join(' ')) !== undefined;
  if (!isDefined) return [];
  const isAmbiguous = initials.length === 2 || isEverydayEnglish(initials);
  return resolvePhrase(
    { text: initials, language: 'en', relation: 'acronym', weight: isAmbiguous ? ORDINARY_WORD_WEIGHT : 1 },
    context,
  );
}
