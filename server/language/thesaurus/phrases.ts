import { getStem } from '../forms/stems';
import { isStopWord } from '../stop-words';
import { tokenize } from '../tokenize';

/** The thesaurus stores a phrase as its folded content words: "Date of Birth" is `date birth`. */
export const getContentWords = (text: string): string[] => tokenize(text).filter((word) => !isStopWord(word));

/** The look-up key of a phrase, which ignores inflection and word order. */
export const getPhraseKey = (words: string[]): string => words.map(getStem).sort().join(' ');
