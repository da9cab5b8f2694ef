/** Merges the tables of server/language/data into weighted thesaurus entries. */
import { readFileSync, readdirSync } from 'node:fs';
import { join } from 'node:path';
import { gunzipSync } from 'node:zlib';
import { isEverydayEnglish } from '../../server/language/english';
import { INDIAN_LANGUAGES, LANGUAGES, type Language } from '../../server/language/languages';
import { getPhoneticKey, isIndianScript } from '../../server/language/phonetics/keys';
import { getScript } from '../../server/language/scripts';
import type { Term } from '../../server/language/term-dictionary';
import { getPhraseKey } from '../../server/language/thesaurus/phrases';
import type { Phrase, ThesaurusEntry } from '../../server/language/thesaurus/thesaurus';
import { ThesaurusBuilder, parsePhrases } from '../../server/language/thesaurus/thesaurus-builder';
import { writeThesaurus } from '../../server/storage/thesaurus';

/** One side of a translation pair. */
interface Side extends Phrase {
  key: string;
  /** Its index among the alternatives of a concept's cell; undefined in a learned pair. */
  rank?: number;
}

interface TranslationPair {
  sides: [Side, Side];
  count: number;
}

/** A pair of the concept tables counts as this many aligned occurrences. */
const CONCEPT_COUNT = 10;
const MAX_LEARNED_WEIGHT = 0.95;
/** A learned pair with this count has half its full weight. */
const HALF_RELIABLE_COUNT = 0.6;
const INFLECTION_WEIGHT = 0.82;
/** For initials that are also a word, such as `pan` and `up`. */
const ORDINARY_WORD_ACRONYM_WEIGHT = 0.85;
const MIN_WEIGHT = 0.35;
const MAX_TRANSLATIONS_PER_LANGUAGE = 6;
/** The alternatives of a concept share a translation, but are less often interchangeable than listed synonyms. */
const CONCEPT_SYNONYM_WEIGHT = 0.85;

function readRows(path: string, separator: string): string[][] {
  const bytes = readFileSync(path);
  const lines = (path.endsWith('.gz') ? gunzipSync(bytes) : bytes).toString().split('\n');
  return lines.filter((line) => line.trim() && !line.startsWith('#')).map((line) => line.split(separator));
}

/** Each concept's alternatives, in the order of LANGUAGES. */
function readConcepts(directory: string): Phrase[][][] {
  return readdirSync(directory).flatMap((fileName) => {
    const [header, ...rows] = readRows(join(directory, fileName), '\t');
    return rows.map((row) =>
      LANGUAGES.map((language) => parsePhrases(row[header.indexOf(language)].split('|'), language)),
    );
  });
}

const createSide = (phrase: Phrase, rank?: number): Side => ({
  ...phrase,
  key: getPhraseKey(phrase.text.split(' ')),
  rank,
});

function readPairs(dataDirectory: string, concepts: Phrase[][][], language: Language): TranslationPair[] {
  const learned = readRows(join(dataDirectory, `learned/${language}.translations.tsv.gz`), '\t').map(
    ([native, english, count]): TranslationPair => ({
      sides: [createSide({ text: native, language }), createSide({ text: english, language: 'en' })],
      count: Number(count),
    }),
  );
  const core = concepts.flatMap((cells) => {
    const [english, native] = [cells[0], cells[LANGUAGES.indexOf(language)]].map((cell) => cell.map(createSide));
    return native.flatMap((side) =>
      english.map((other): TranslationPair => ({ sides: [side, other], count: CONCEPT_COUNT })),
    );
  });
  return [...core, ...learned];
}

/** A learned translation weighs by its count relative to the best one of its source and, less so, of its target. */
function addTranslations(builder: ThesaurusBuilder, pairs: TranslationPair[]): void {
  const bestCounts = new Map<string, number>();
  for (const { sides, count } of pairs) {
    for (const { key } of sides) bestCounts.set(key, Math.max(count, bestCounts.get(key) ?? 0));
  }
  const getWeight = (source: Side, target: Side, count: number): number => {
    if (source.rank !== undefined) return (source.rank ? 0.95 : 1) * (target.rank ? 0.92 : 1);
    const share = (count / bestCounts.get(source.key)!) ** 0.3 * (count / bestCounts.get(target.key)!) ** 0.12;
    return (MAX_LEARNED_WEIGHT * share * count) / (count + HALF_RELIABLE_COUNT);
  };
  for (const { sides, count } of pairs) {
    for (const [source, target] of [sides, sides.toReversed()]) {
      const weight = getWeight(source, target, count);
      if (weight < MIN_WEIGHT) continue;
      builder.addRelation(source, { text: target.text, language: target.language, relation: 'translation', weight });
    }
  }
}

function addAcronyms(builder: ThesaurusBuilder, rows: string[][]): void {
  for (const [initials, fullNames] of rows) {
    for (const acronym of parsePhrases([initials])) {
      for (const fullName of parsePhrases(fullNames.split('|')))
        builder.addGroup(
          [acronym, fullName],
          'acronym',
          isEverydayEnglish(acronym.text) ? ORDINARY_WORD_ACRONYM_WEIGHT : 1,
        );
    }
  }
}

/** Sorts the related phrases by weight, and drops the weakest translations of each language. */
function pruneTranslations(entry: ThesaurusEntry): void {
  const counts: Partial<Record<Language, number>> = {};
  entry.related = entry.related
    .sort((a, b) => b.weight - a.weight)
    .filter(({ language, relation }) => {
      if (relation !== 'translation') return true;
      counts[language] = (counts[language] ?? 0) + 1;
      return counts[language] <= MAX_TRANSLATIONS_PER_LANGUAGE;
    });
}

function groupWordsByPhoneticKey(pairs: TranslationPair[], synonyms: Phrase[]): Map<string, Term[]> {
  const words = new Map<string, Term>();
  const addWords = ({ text: phrase, language }: Phrase, count: number): void => {
    for (const text of phrase.split(' ').filter((word) => isIndianScript(getScript(word)))) {
      if (!words.has(text)) words.set(text, { text, language, docFrequency: 0 });
      words.get(text)!.docFrequency += Math.ceil(count);
    }
  };
  for (const { sides, count } of pairs) addWords(sides[0], count);
  for (const phrase of synonyms) addWords(phrase, CONCEPT_COUNT);
  const groups = new Map<string, Term[]>();
  for (const word of words.values()) {
    const key = getPhoneticKey(word.text);
    groups.set(key, [...(groups.get(key) ?? []), word]);
  }
  return groups;
}

export function compileThesaurus(dataDirectory: string, outputPath: string): void {
  const builder = new ThesaurusBuilder();
  const concepts = readConcepts(join(dataDirectory, 'concepts'));
  const pairsByLanguage = INDIAN_LANGUAGES.map((language) => readPairs(dataDirectory, concepts, language));
  const synonymGroups = readRows(join(dataDirectory, 'synonyms.txt'), ',').map((row) => parsePhrases(row));
  for (const pairs of pairsByLanguage) addTranslations(builder, pairs);
  addAcronyms(builder, readRows(join(dataDirectory, 'initials.tsv'), '\t'));
  for (const group of synonymGroups) builder.addGroup(group, 'synonym', 1);
  for (const cell of concepts.flat()) builder.addGroup(cell, 'synonym', CONCEPT_SYNONYM_WEIGHT);
  for (const language of INDIAN_LANGUAGES) {
    for (const forms of readRows(join(dataDirectory, `learned/${language}.inflections.tsv.gz`), '\t')) {
      builder.addGroup(parsePhrases(forms, language), 'inflection', INFLECTION_WEIGHT);
    }
  }
  for (const forms of readRows(join(dataDirectory, 'english-inflections.txt'), ' ')) {
    builder.addGroup(parsePhrases(forms, 'en'), 'inflection', INFLECTION_WEIGHT);
  }
  for (const entries of builder.entries.values()) entries.forEach(pruneTranslations);
  writeThesaurus(outputPath, builder.entries, groupWordsByPhoneticKey(pairsByLanguage.flat(), synonymGroups.flat()));
}
