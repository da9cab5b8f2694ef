/** Maps query words to thesaurus entries: as typed, through their native spelling, or through a similar word. */
import { isEverydayEnglish } from '../english';
import { getStem } from '../forms/stems';
import { isIndianScript, isRoman } from '../phonetics/keys';
import { parseLetterNames } from '../phonetics/letter-names';
import { findPhoneticMatches, getCostWeight } from '../phonetics/matches';
import { isForeignScript } from '../query-profile';
import { Script, getScript } from '../scripts';
import type { Term } from '../term-dictionary';
import { getPhraseKey, joinStems } from '../thesaurus/phrases';
import type { ThesaurusEntry } from '../thesaurus/thesaurus';
import { needsTranslation, type ExpansionContext } from './context';
import { getInflectionWeight } from './inflections';
import type { TermVariant } from './variants';

export interface Spelling {
  text: string;
  /** The stem of each word of `text`. */
  stems: string[];
  weight: number;
}

export interface WeightedEntry {
  entry: ThesaurusEntry;
  weight: number;
}

const MAX_NATIVE_SPELLINGS = 3;
const MIN_INDEXED_SPELLING_WEIGHT = 0.75;
const INDEXED_SPELLING_FACTOR = 0.9;
const MIN_CONFIRMING_WEIGHT = 0.85;
const MAX_SPELLING_COST = 60;
const SPELLING_COST_MARGIN = 22;
/** The cost advantage of a word that is e times as frequent as another. */
const FREQUENCY_COST = 5;
const FOREIGN_SCRIPT_COST = 50;
/** Most Roman queries that do not reveal their language are Hindi. */
const NON_DEVANAGARI_COST = 8;
/** An Indian word in an English query is usually a name or a loan word, which English pages spell the same way. */
const IN_ENGLISH_QUERY_WEIGHT = 0.85;
const MAX_AMBIGUOUS_ENGLISH_LENGTH = 4;
const COGNATE_WEIGHT = 0.85;
/** For an entry that is not the typed word in the query's language, when such an entry exists. */
const SECONDARY_ENTRY_WEIGHT = 0.8;
const OTHER_LANGUAGE_ENTRY_WEIGHT = 0.55;
const MIN_PREFIX_LENGTH = 4;
const MAX_SPELLING_COMBINATIONS = 6;

const createSpelling = (word: string, weight: number): Spelling => ({ text: word, stems: [getStem(word)], weight });

function findThesaurusSpellings(word: string, skeletonCount: number, context: ExpansionContext): Spelling[] {
  const { thesaurus, profile } = context;
  const findCandidates = (keys: string[]): Term[] => thesaurus.findByPhoneticKeys(keys);
  const matches = findPhoneticMatches(word, { findCandidates, skeletonCount })
    .map(({ term: { text, docFrequency }, cost }) => {
      const script = getScript(text);
      if (isRoman(word) && isForeignScript(script, profile)) cost += FOREIGN_SCRIPT_COST;
      const priorCost =
        (script === Script.Devanagari ? 0 : NON_DEVANAGARI_COST) - FREQUENCY_COST * Math.log(docFrequency);
      return { text, cost, rankCost: cost + priorCost };
    })
    .filter(({ cost }) => cost <= MAX_SPELLING_COST)
    .sort((a, b) => a.rankCost - b.rankCost);
  return matches
    .filter(({ rankCost }) => rankCost <= matches[0].rankCost + SPELLING_COST_MARGIN)
    .slice(0, MAX_NATIVE_SPELLINGS)
    .map(({ text, cost, rankCost }) =>
      createSpelling(text, getCostWeight(cost + 2 * (rankCost - matches[0].rankCost))),
    );
}

/** The best of `phoneticVariants` that crosses between Roman letters and an Indian script, if it is a close one. */
function findIndexedSpellings(word: string, phoneticVariants: TermVariant[]): Spelling[] {
  const variant = phoneticVariants.find(({ term }) => isRoman(term.text) !== isRoman(word));
  const isClose = variant && variant.weight >= MIN_INDEXED_SPELLING_WEIGHT;
  return isClose ? [createSpelling(variant.term.text, variant.weight * INDEXED_SPELLING_FACTOR)] : [];
}

/** The spellings under which the thesaurus may list `word`: `zameen` is also `जमीन`, and `पीएम` also `pm`. */
export function listSpellings(word: string, phoneticVariants: TermVariant[], context: ExpansionContext): Spelling[] {
  const typed = createSpelling(word, 1);
  const { language = 'en' } = context.profile;
  const isEnglish = isEverydayEnglish(word) && (language === 'en' || word.length > MAX_AMBIGUOUS_ENGLISH_LENGTH);
  if (isEnglish || word.length < 3 || !needsTranslation(word, context)) return [typed];
  if (!isRoman(word)) {
    const letters = parseLetterNames(word) ?? '';
    return [
      typed,
      ...(letters.length > 1 ? [createSpelling(letters, 1)] : findIndexedSpellings(word, phoneticVariants)),
    ];
  }
  const factor = context.profile.language === 'en' || isEverydayEnglish(word) ? IN_ENGLISH_QUERY_WEIGHT : 1;
  const listed = findThesaurusSpellings(word, 8, context);
  const spellings = listed.length ? listed : findIndexedSpellings(word, phoneticVariants);
  // Where the thesaurus has the Roman word too, it tells the spellings apart: `challan` is `चालान`, not `चलन`.
  const ownPhrases = context.thesaurus
    .findEntries(getPhraseKey([word]))
    .flatMap(({ text, related }) => (text === word ? related : []));
  const nativeLanguage = language === 'en' ? 'hi' : language;
  const translations = ownPhrases.filter(
    (phrase) => phrase.language === nativeLanguage && phrase.weight >= MIN_CONFIRMING_WEIGHT,
  );
  const confirmed = spellings.filter(({ text }) => translations.some((phrase) => phrase.text === text));
  return [
    typed,
    ...(confirmed.length ? confirmed : spellings).map(({ text, stems, weight }) => ({
      text,
      stems,
      weight: weight * factor,
    })),
  ];
}

const sortWords = (text: string): string => (text.includes(' ') ? text.split(' ').sort().join(' ') : text);

function findEntries({ text, stems, weight }: Spelling, context: ExpansionContext): WeightedEntry[] {
  const { thesaurus, profile } = context;
  const key = joinStems(stems);
  const entries = needsTranslation(text, context) ? thesaurus.findEntries(key) : thesaurus.findMonolingualEntries(key);
  const isInQueryLanguage = ({ language }: ThesaurusEntry): boolean => language === (profile.language ?? 'hi');
  const hasQueryLanguage = entries.some(isInQueryLanguage);
  const hasExactEntry = entries.some((entry) => entry.text === text && isInQueryLanguage(entry) === hasQueryLanguage);
  return entries.map((entry) => {
    let factor = getInflectionWeight(sortWords(text), sortWords(entry.text));
    // Without an exact entry, the inflection is merely how the thesaurus spells the word.
    factor = hasExactEntry && entry.text !== text ? factor * SECONDARY_ENTRY_WEIGHT : factor ** 0.5;
    if (!hasQueryLanguage || isInQueryLanguage(entry)) return { entry, weight: weight * factor };
    // The query's language may have been inferred wrongly, so the translations of another language's entry count a little.
    const related = entry.related.filter(({ relation }) => relation === 'translation');
    return { entry: { ...entry, related }, weight: weight * factor * OTHER_LANGUAGE_ENTRY_WEIGHT };
  });
}

/** The entries of the longest prefix of `word` that has any: the base of unknown suffixes, or a compound's first part. */
function findPrefixEntries(word: string, { thesaurus }: ExpansionContext): WeightedEntry[] {
  const stem = getStem(word);
  for (let length = stem.length - 1; length >= Math.max(MIN_PREFIX_LENGTH, stem.length / 2.5); length--) {
    const entries = thesaurus.findEntries(stem.slice(0, length));
    if (entries.length)
      return entries.map((entry) => ({ entry, weight: COGNATE_WEIGHT * (length / stem.length) ** 0.4 }));
  }
  return [];
}

/** The entries for a word of an Indian script that the thesaurus lacks: those of its prefix and of its cognates. */
function findSimilarEntries(word: string, context: ExpansionContext): WeightedEntry[] {
  const cognates = findThesaurusSpellings(word, 2, context);
  return [
    ...findPrefixEntries(word, context),
    ...cognates.flatMap(({ text, weight }) => findEntries(createSpelling(text, weight * COGNATE_WEIGHT), context)),
  ];
}

/** The likeliest ways to spell all the words in one script. */
function combineSpellings(words: Spelling[][]): Spelling[] {
  return words.reduce((phrases, spellings) => {
    const combinations: Spelling[] = [];
    for (const phrase of phrases) {
      for (const { text, stems, weight } of spellings) {
        if (getScript(text) !== getScript(phrase.text) || combinations.length === MAX_SPELLING_COMBINATIONS) continue;
        combinations.push({
          text: `${phrase.text} ${text}`,
          stems: [...phrase.stems, ...stems],
          weight: Math.max(weight, phrase.weight),
        });
      }
    }
    return combinations;
  });
}

/** The thesaurus entries for one or more adjacent content words of a query, each given by `listSpellings`. */
export function findHeadwordEntries(words: Spelling[][], context: ExpansionContext): WeightedEntry[] {
  const spellings = combineSpellings(words);
  const entries: WeightedEntry[] = [];
  for (const spelling of spellings) entries.push(...findEntries(spelling, context));
  for (const { text, weight } of words.length === 2 ? spellings : []) {
    const compound = createSpelling(text.replace(' ', ''), weight);
    // The stemmer may take the second word for a suffix, so a compound must match exactly.
    entries.push(...findEntries(compound, context).filter(({ entry }) => entry.text === compound.text));
  }
  const isUnknown =
    words.length === 1 &&
    isIndianScript(getScript(words[0][0].text)) &&
    !entries.some(({ entry, weight }) => weight > 0 && entry.language !== 'en');
  return isUnknown && needsTranslation(words[0][0].text, context)
    ? [...entries, ...findSimilarEntries(words[0][0].text, context)]
    : entries;
}
