import { getStem } from '../forms/stems';
import { isStopWord } from '../stop-words';
import { tokenize } from '../tokenize';

/** The thesaurus stores a phrase as its folded content words: "Date of Birth" is `date birth`. */
export const getContentWords = (text: string): string[] => tokenize(text).filter((word) => !isStopWord(word));

/** The phrase key of words that have these `stems`. */
export const joinStems = (stems: string[]): string => (stems.length === 1 ? stems[0] : stems.toSorted().join(' '));

/** The look-up key of a phrase, which ignores inflection and word order. */
export const getPhraseKey = (words: string[]): string => joinStems(words.map(getStem));
