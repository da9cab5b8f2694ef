import type { Language } from '../languages';
import type { Term } from '../term-dictionary';
import { getPhraseKey } from './phrases';

/** The training data has misspellings of its own, whose translations stay below this weight. */
const MIN_ATTESTED_WEIGHT = 0.75;

export const RELATIONS = ['translation', 'synonym', 'acronym', 'inflection'] as const;
export type Relation = (typeof RELATIONS)[number];

/** One or more folded content words, separated by spaces. */
export interface Phrase {
  text: string;
  language: Language;
}

export interface RelatedPhrase extends Phrase {
  relation: Relation;
  /** From 0 to 1: the confidence that it means the same as its headword. */
  weight: number;
}

export interface ThesaurusEntry extends Phrase {
  related: RelatedPhrase[];
}

/** Translations between English and twelve Indian languages, synonyms, acronyms and irregular inflections. */
export interface Thesaurus {
  /** The entries whose headwords have this key; see `getPhraseKey`. */
  findEntries(phraseKey: string): ThesaurusEntry[];
  /** The same without translations, and none if that leaves them all empty. It is several times faster. */
  findMonolingualEntries(phraseKey: string): ThesaurusEntry[];
  /** The headwords that share only a stem with `word`, and no translation: `कार्य` is no inflection of `कार`. */
  findUnrelatedHeadwords(word: string): string[];
  /** The words of Indian-script headwords. `docFrequency` is the number of occurrences in the training data. */
  findByPhoneticKeys(keys: string[]): Term[];
}

/** Restricts expansion to inflections and spellings. */
export const EMPTY_THESAURUS: Thesaurus = {
  findEntries: () => [],
  findMonolingualEntries: () => [],
  findUnrelatedHeadwords: () => [],
  findByPhoneticKeys: () => [],
};

/** Whether `word` is a well-attested headword, and therefore correctly spelt. */
export const isHeadword = (word: string, thesaurus: Thesaurus): boolean =>
  thesaurus
    .findEntries(getPhraseKey([word]))
    .some(({ text, related }) => text === word && related[0].weight >= MIN_ATTESTED_WEIGHT);
