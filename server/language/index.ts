/** Raise this when scanWords, getScript, getStem, getPhoneticKey or getDerivedTerms change: pages are then re-indexed. */
export const ANALYSIS_VERSION = 7;

export { isInitialsTerm } from './acronyms/extraction';
export { getAnswerType, type AnswerType } from './answer-type';
export { findWordCompletions, selectWordCompletions } from './completion';
export { findCorrections, type Correction } from './correction';
export { getDerivedTerms } from './derived-terms';
export { Depth, type ExpansionOptions } from './expansion/context';
export { expandWords } from './expansion/expand-query';
export { groupQueryWords } from './expansion/query-terms';
export { deduplicateVariants, getFirstTerm, type Variant, type VariantSource } from './expansion/variants';
export { getStem } from './forms/stems';
export { getIdf } from './idf';
export { detectIntent, type Intent } from './intent';
export { INDIAN_LANGUAGES, LANGUAGE_SCRIPTS, getScriptLanguages, isLanguage, type Language } from './languages';
export { getPhoneticKey, isIndianScript } from './phonetics/keys';
export { profileQuery, type QueryProfile } from './query-profile';
export { Script, codeAt, getScript } from './scripts';
export { getStopWordWeight, isQuestionWord, isStopWord } from './stop-words';
export type { Term, TermDictionary } from './term-dictionary';
export { EMPTY_THESAURUS, RELATIONS, isHeadword, type Thesaurus, type ThesaurusEntry } from './thesaurus/thesaurus';
export { addSynonyms } from './thesaurus/thesaurus-builder';
export { selectUnrelatedHeadwords } from './thesaurus/unrelated-headwords';
export { tokenize } from './tokenize';
export { WordSieve } from './word-sieve';
export { scanWords } from './words';
