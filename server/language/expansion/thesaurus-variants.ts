/** Turns the thesaurus's translations, synonyms, acronyms and irregular inflections into variants. */
import { LANGUAGES, LANGUAGE_SCRIPTS, isLanguage, type Language } from '../languages';
import { findPhoneticMatches, getCostWeight, matchLetterNames } from '../phonetics/matches';
import { getScript } from '../scripts';
import type { Term } from '../term-dictionary';
import { getPhraseKey } from '../thesaurus/phrases';
import type { RelatedPhrase } from '../thesaurus/thesaurus';
import { Depth, needsTranslation, type ExpansionContext } from './context';
import { findHeadwordEntries, type Spelling } from './headwords';
import { findDerivatives, findInflections, getInflectionWeight } from './inflections';
import { createCandidateFinder } from './phonetic-variants';
import { createVariants, scaleVariants, selectUsefulVariants, type Variant } from './variants';

/** By depth: the phrases for each language, their minimum weight, and the inflections of each of their words. */
const LIMITS = [
  { phraseCount: 0, minWeight: Infinity, inflectionCount: 0 },
  { phraseCount: 3, minWeight: 0.6, inflectionCount: 3 },
  { phraseCount: 6, minWeight: 0.45, inflectionCount: 3 },
  { phraseCount: 10, minWeight: 0.3, inflectionCount: 10 },
];
const MAX_PIVOTS = 2;
const MIN_PIVOT_WEIGHT = 0.65;
const PIVOT_FACTOR = 0.9;
/** Stop words are not stored, so they may stand between the words of a phrase. */
const PHRASE_SLOP = 2;
/** Languages with much training data, whose words other languages often share. */
const COGNATE_SOURCES: Language[] = ['hi', 'bn', 'te'];
const COGNATES_PER_SOURCE = 3;
const COGNATE_FACTOR = 0.85;
const MAX_DERIVATIVES = 4;

const sortByWeight = (phrases: RelatedPhrase[]): RelatedPhrase[] => phrases.sort((a, b) => b.weight - a.weight);

/** The phrases that an English `pivot` leads on to: the synonyms of a translation, or the translations of a synonym. */
function followPivot(pivot: RelatedPhrase, { thesaurus, profile, getDepth }: ExpansionContext): RelatedPhrase[] {
  const isTranslation = pivot.relation === 'translation';
  const phrases: RelatedPhrase[] = [];
  for (const entry of thesaurus.findEntries(getPhraseKey(pivot.text.split(' ')))) {
    const factor = PIVOT_FACTOR * pivot.weight * getInflectionWeight(pivot.text, entry.text);
    for (const { text, language, relation, weight } of entry.related) {
      if (isTranslation ? getDepth(language) < Depth.Normal : relation !== 'translation') continue;
      phrases.push({
        text,
        language,
        relation: relation === 'acronym' ? relation : language === profile.language ? 'synonym' : 'translation',
        weight: weight * factor,
      });
    }
  }
  return phrases;
}

/** The phrases that may mean the same as `words`, the heaviest first. */
function findRelatedPhrases(words: Spelling[][], context: ExpansionContext): RelatedPhrase[] {
  const phrases: RelatedPhrase[] = [];
  for (const { entry, weight: factor } of findHeadwordEntries(words, context)) {
    for (const { text, language, relation, weight } of entry.related)
      phrases.push({ text, language, relation, weight: weight * factor });
  }
  if (!needsTranslation(words[0][0].text, context)) return sortByWeight(phrases);
  const pivots = sortByWeight(
    phrases.filter(({ language, weight }) => language === 'en' && weight >= MIN_PIVOT_WEIGHT),
  );
  return sortByWeight(phrases.concat(...pivots.slice(0, MAX_PIVOTS).map((pivot) => followPivot(pivot, context))));
}

/** Whether `term` mostly occurs in a preferred language of the same script: `शिक्षा` is "punishment" only in Marathi. */
function isHomograph(
  { language: termLanguage = '' }: Term,
  language: Language,
  { getDepth }: ExpansionContext,
): boolean {
  return (
    isLanguage(termLanguage) &&
    LANGUAGE_SCRIPTS[termLanguage] === LANGUAGE_SCRIPTS[language] &&
    getDepth(termLanguage) > getDepth(language)
  );
}

/** The variants that match `phrase` in the index, with its words in any inflection. */
export function resolvePhrase(
  { text, language, relation, weight }: RelatedPhrase,
  context: ExpansionContext,
): Variant[] {
  const { dictionary } = context;
  const depth = context.getDepth(language);
  const { inflectionCount } = LIMITS[depth];
  if (text.includes(' ')) {
    const terms = text
      .split(' ')
      .map((word) => findInflections(word, inflectionCount, context).map(({ term }) => term));
    const compounds = dictionary.findTerms([text.replaceAll(' ', '')]);
    return [
      ...createVariants(terms, PHRASE_SLOP, weight, relation),
      ...createVariants([compounds], 0, weight, relation),
    ];
  }
  const variants = findInflections(text, inflectionCount, context).filter(
    ({ term }) => !isHomograph(term, language, context),
  );
  if (depth === Depth.Deep)
    variants.push(...selectUsefulVariants(findDerivatives(text, 1, dictionary), MAX_DERIVATIVES));
  if (relation === 'acronym') {
    const spelledOut = matchLetterNames(text, createCandidateFinder(text, context));
    variants.push(...spelledOut.map(({ term, cost }) => ({ term, weight: getCostWeight(cost), source: relation })));
  }
  return scaleVariants(variants, weight, relation);
}

/** Terms of `language` that sound like the translations into better-covered languages. */
function findCognates(phrases: RelatedPhrase[], language: Language, context: ExpansionContext): Variant[] {
  const script = LANGUAGE_SCRIPTS[language];
  const findCandidates = (keys: string[]): Term[] =>
    context.dictionary.findByPhoneticKeys(keys).filter(({ text }) => getScript(text) === script);
  return COGNATE_SOURCES.filter((source) => source !== language)
    .flatMap((source) =>
      phrases
        .filter((phrase) => phrase.language === source && !phrase.text.includes(' '))
        .slice(0, COGNATES_PER_SOURCE),
    )
    .flatMap(({ text, relation, weight }) => {
      const matches =
        getScript(text) === script
          ? [{ term: { text }, cost: 0 }]
          : findPhoneticMatches(text, { findCandidates, skeletonCount: 2 });
      return matches.flatMap(({ term, cost }) =>
        resolvePhrase(
          { text: term.text, language, relation, weight: weight * COGNATE_FACTOR * getCostWeight(2 * cost) },
          context,
        ),
      );
    });
}

/** The variants that the thesaurus gives for one or more adjacent content words. */
export function findThesaurusVariants(spellings: Spelling[][], context: ExpansionContext): Variant[] {
  const phrases = findRelatedPhrases(spellings, context);
  if (!phrases.length) return [];
  const words = spellings.map(([typed]) => typed.text);
  const variants: Variant[] = [];
  const resolvedTexts = new Set([words.join(' ')]);
  const phraseCounts: Partial<Record<Language, number>> = {};
  for (const phrase of phrases) {
    const { phraseCount, minWeight } = LIMITS[context.getDepth(phrase.language)];
    const count = phraseCounts[phrase.language] ?? 0;
    if (count >= phraseCount || phrase.weight < minWeight || resolvedTexts.has(phrase.text)) continue;
    // A synonym that is one of the typed words, as `pension` is of `old age pension`, would stand for all of them.
    if (words.includes(phrase.text)) continue;
    const resolved = resolvePhrase(phrase, context);
    if (!resolved.length) continue;
    resolvedTexts.add(phrase.text);
    phraseCounts[phrase.language] = count + 1;
    variants.push(...resolved);
  }
  for (const language of LANGUAGES) {
    if (language !== 'en' && context.getDepth(language) === Depth.Deep)
      variants.push(...findCognates(phrases, language, context));
  }
  return variants;
}
