/** Raise this when scanWords, scriptOf, stemOf or soundOf change their answers: the index is then rebuilt. */
export const ANALYSIS_VERSION = 5;

export { completeAmong, completeWord } from './completing';
export { correctWord } from './correcting';
export { getDerivedTerms } from './derived-terms';
export { stemOf } from './forms/stems';
export { importanceOf } from './importance';
export type { Term, TermDictionary, Reading, Variant } from './term-dictionary';
export { rarityOf } from './rarity';
export { isSentence, readWords } from './reading';
export { codeAt, scriptOf } from './scripts';
export { soundOf } from './sound/keys';
export { WordSieve } from './word-sieve';
export { scanWords } from './words';
