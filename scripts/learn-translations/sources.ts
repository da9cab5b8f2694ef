import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { gunzipSync } from 'node:zlib';
import { LANGUAGE_SCRIPTS, type Language } from '../../server/language/languages';
import { getScript } from '../../server/language/scripts';
import { getContentWords } from '../../server/language/thesaurus/phrases';
import { tokenize } from '../../server/language/tokenize';
import type { ParallelText } from './alignment';

export interface WiktionaryEntry {
  word: string;
  pos: string;
  glosses: string[];
  forms: string[];
}

const MAX_SENTENCE_WORDS = 40;

/** Not every source covers every language: a missing file has no lines. */
const readLines = (path: string): string[] =>
  existsSync(path) ? gunzipSync(readFileSync(path)).toString().trim().split('\n') : [];

export const isInScript = (word: string, language: Language): boolean => getScript(word) === LANGUAGE_SCRIPTS[language];

export const readWiktionary = (dataDirectory: string, language: Language): WiktionaryEntry[] =>
  readLines(join(dataDirectory, `dictionaries/wiktionary/${language}.jsonl.gz`))
    .map((line) => JSON.parse(line) as WiktionaryEntry)
    .filter(({ pos }) => ['noun', 'name', 'adj', 'verb', 'adv', 'num'].includes(pos));

export function readWordFrequencies(dataDirectory: string, language: Language): Map<string, number> {
  const frequencies = new Map<string, number>();
  for (const line of readLines(join(dataDirectory, `words/${language}.txt.gz`))) {
    const [word, count] = tokenize(line);
    frequencies.set(word, (frequencies.get(word) ?? 0) + (Number(count) || 0));
  }
  return frequencies;
}

/** The sentence pairs and word pairs. The translations of one text together weigh the square root of their number. */
export function readParallelTexts(dataDirectory: string, language: Language): ParallelText[] {
  const rows = ['sentence-pairs', 'word-pairs']
    .flatMap((source) => readLines(join(dataDirectory, `dictionaries/${source}/${language}.tsv.gz`)))
    .map((line) => line.split('\t'));
  const translationCounts = new Map<string, number>();
  for (const [native] of rows) translationCounts.set(native, (translationCounts.get(native) ?? 0) + 1);
  return rows
    .map(([native, english = '']) => ({
      native: getContentWords(native).filter((word) => isInScript(word, language)),
      english: getContentWords(english).filter((word) => isInScript(word, 'en')),
      weight: translationCounts.get(native)! ** -0.5,
    }))
    .filter(({ native, english }) => Math.max(native.length, english.length) <= MAX_SENTENCE_WORDS);
}

/** The names of emoji, countries and languages from Unicode CLDR, by an ID that is the same in every language. */
export function readCldrNames(annotationsDirectory: string, language: Language): Map<string, string | undefined> {
  const file = JSON.parse(readFileSync(join(annotationsDirectory, language, 'annotations.json'), 'utf8')) as {
    annotations: { annotations: Record<string, { tts?: string[] }> };
  };
  const names = new Map(Object.entries(file.annotations.annotations).map(([emoji, { tts }]) => [emoji, tts?.[0]]));
  const letters = [...'ABCDEFGHIJKLMNOPQRSTUVWXYZ'];
  const codes = letters.flatMap((first) => letters.map((second) => first + second));
  for (const type of ['region', 'language'] as const) {
    const displayNames = new Intl.DisplayNames(language, { type, fallback: 'none' });
    for (const code of codes) names.set(`${type} ${code}`, displayNames.of(code));
  }
  return names;
}
