import { writeFileSync } from 'node:fs';
import { gzipSync } from 'node:zlib';
import { program } from 'commander';
import { isEverydayEnglish } from '../../server/language/english';
import { getStem } from '../../server/language/forms/stems';
import { INDIAN_LANGUAGES, type Language } from '../../server/language/languages';
import { getContentWords } from '../../server/language/thesaurus/phrases';
import { tokenize } from '../../server/language/tokenize';
import { alignWords } from './alignment';
import { learnInflections } from './inflections';
import { PairCounter, type CountedPair } from './pair-counter';
import {
  isInScript,
  readCldrNames,
  readParallelTexts,
  readWiktionary,
  readWordFrequencies,
  type WiktionaryEntry,
} from './sources';

const OUTPUT_DIRECTORY = new URL('../../server/language/data/learned/', import.meta.url);
/** A dictionary's first sense counts as this many aligned occurrences. */
const DICTIONARY_COUNT = 4;
const MAX_PHRASE_WORDS = 2;
/** Below this count, a pair is kept only if frequency lists attest both of its sides. */
const SELF_EVIDENT_COUNT = 1.9;
const GRAMMATICAL_GLOSS =
  /\b(?:form|spelling|plural|inflection|participle|synonym|name|stem|singular|degree) of\b|given name|surname/i;

const [dataDirectory, annotationsDirectory] = program
  .description('Learns the translation and inflection tables in server/language/data/learned.')
  .argument('<directory>', 'holds dictionaries/ and words/')
  .argument('<annotations>', 'the annotations/ directory of the cldr-annotations-full package')
  .parse().args;

/** Hindi and Urdu entries list each other's spelling among their forms, so each dictionary extends the other. */
function readSisterEntries(language: Language): WiktionaryEntry[] {
  if (language !== 'hi' && language !== 'ur') return [];
  return readWiktionary(dataDirectory, language === 'hi' ? 'ur' : 'hi').flatMap((entry) => {
    const spellings = entry.forms.filter((form) => isInScript(tokenize(form)[0] ?? '', language));
    return spellings.length === 1 ? { ...entry, word: spellings[0] } : [];
  });
}

function countPairs(language: Language, entries: WiktionaryEntry[]): CountedPair[] {
  const counter = new PairCounter();
  const addPhrases = (nativeText: string, englishText: string, count: number): void => {
    const [native, english] = [nativeText, englishText].map(getContentWords);
    const isValid = (words: string[], expected: Language): boolean =>
      words.length > 0 && words.length <= MAX_PHRASE_WORDS && words.every((word) => isInScript(word, expected));
    if (isValid(native, language) && isValid(english, 'en')) counter.add(native, english, count / english.length);
  };

  alignWords(readParallelTexts(dataDirectory, language), (native, english, count) =>
    counter.add([native], [english], count),
  );
  for (const { word, glosses } of [...entries, ...readSisterEntries(language)]) {
    const senses = glosses.map((gloss) => gloss.replace(/\(.*?\)|\[.*?\]/g, ''));
    for (const [senseIndex, sense] of senses.filter((gloss) => !GRAMMATICAL_GLOSS.test(gloss)).entries()) {
      for (const [index, english] of sense.split(/[,;:./]| or /).entries()) {
        addPhrases(word, english, DICTIONARY_COUNT / Math.sqrt(1 + 2 * senseIndex + index));
      }
    }
  }
  const englishNames = readCldrNames(annotationsDirectory, 'en');
  for (const [id, name] of readCldrNames(annotationsDirectory, language)) {
    addPhrases(name ?? '', englishNames.get(id) ?? '', DICTIONARY_COUNT);
  }
  return counter.getPairs();
}

function writeTable(fileName: string, rows: (string | number)[][]): void {
  const lines = rows.map((row) => `${row.join('\t')}\n`).sort();
  writeFileSync(new URL(fileName, OUTPUT_DIRECTORY), gzipSync(lines.join(''), { level: 9 }));
  console.log(`${fileName}: ${rows.length} rows`);
}

const englishFrequencies = readWordFrequencies(dataDirectory, 'en');
for (const language of INDIAN_LANGUAGES) {
  const entries = readWiktionary(dataDirectory, language);
  const frequencies = readWordFrequencies(dataDirectory, language);
  const attestedStems = new Set([...frequencies].flatMap(([word, count]) => (count > 1 ? getStem(word) : [])));
  const isAttested = ({ native, english }: CountedPair): boolean =>
    attestedStems.has(getStem(native)) && (englishFrequencies.has(english) || isEverydayEnglish(english));
  const pairs = countPairs(language, entries).filter(
    (pair) => pair.english.length > 1 && (pair.count >= SELF_EVIDENT_COUNT || !frequencies.size || isAttested(pair)),
  );
  writeTable(
    `${language}.translations.tsv.gz`,
    pairs.map(({ native, english, count }) => [native, english, Number(count.toPrecision(2))]),
  );
  writeTable(`${language}.inflections.tsv.gz`, learnInflections(entries, language, frequencies));
}
