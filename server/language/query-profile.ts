import { isEverydayEnglish } from './english';
import { LANGUAGES, LANGUAGE_SCRIPTS, getScriptLanguages, type Language } from './languages';
import { isIndianScript, isRoman } from './phonetics/keys';
import { inferRomanisedLanguage } from './romanised-language';
import { Script, getScript } from './scripts';
import { getStopWordLanguages, isQuestionWord } from './stop-words';
import type { TermDictionary } from './term-dictionary';

export interface QueryProfile {
  /** Undefined if the words do not tell, as with a name in Roman letters. */
  language?: Language;
  /** Whether it is a question or a sentence, rather than a few key words. A sentence need not match in full. */
  isSentence: boolean;
}

const MAX_KEY_WORD_QUERY_LENGTH = 4;
/** A name or an acronym in this many English documents says nothing for an Indian language. */
const MIN_ENGLISH_FREQUENCY = 20;
const STOP_WORD_VOTES = 3;
/** English words that are also Roman spellings of Indian stop words. */
const AMBIGUOUS_STOP_WORD = /^(?:me|par|lo|ho|ya|chi|che|cha|er|nu|mile|mere|ani|kay|ela|hobe|ache|babe|to|the)$/;

/** The language with the most votes; of equals, the one with more readers. */
function electLanguage(candidates: Language[], countVotes: (language: Language) => number): Language {
  const votes = candidates.map(countVotes);
  return candidates[votes.indexOf(Math.max(...votes))];
}

const countStopWords = (words: string[], language: Language): number =>
  words.filter((word) => getStopWordLanguages(word).includes(language)).length;

/** Where two languages share the script, stop words and the languages of the matching documents decide. */
function inferFromScript(words: string[], dictionary: TermDictionary): Language {
  const candidates = getScriptLanguages(getScript(words[0]));
  if (candidates.length === 1) return candidates[0];
  const terms = dictionary.findTerms(words);
  return electLanguage(
    candidates,
    (language) =>
      STOP_WORD_VOTES * countStopWords(words, language) + terms.filter((term) => term.language === language).length,
  );
}

function inferFromRomanWords(words: string[], dictionary: TermDictionary): Language | undefined {
  const tellingWords = words.filter(
    (word) => word.length > 1 && getStopWordLanguages(word).length && !AMBIGUOUS_STOP_WORD.test(word),
  );
  // Indian queries borrow English words freely, so an Indian stop word outvotes an English one.
  const countVotes = (language: Language): number =>
    countStopWords(tellingWords, language) * (language === 'en' ? 1 : 1.5);
  const byStopWords = tellingWords.length ? electLanguage(LANGUAGES, countVotes) : undefined;
  if (byStopWords === 'en') return byStopWords;

  const otherWords = words.filter((word) => word.length > 1 && !isEverydayEnglish(word));
  const otherTerms = dictionary.findTerms(otherWords);
  const englishTerms = otherTerms.filter(
    ({ docFrequency, language }) => docFrequency >= MIN_ENGLISH_FREQUENCY && language === 'en',
  );
  const mayBeIndian = words.length > 1 && englishTerms.length < otherWords.length;
  // Neighbouring languages share some stop words, so a single one does not decide.
  const bySound = mayBeIndian && tellingWords.length < 2 ? inferRomanisedLanguage(words, dictionary) : undefined;
  const englishCount = words.filter((word) => word.length > 2 && isEverydayEnglish(word)).length;
  const isEnglish = englishCount >= Math.max(1, otherWords.length) && otherTerms.length === otherWords.length;
  return bySound ?? byStopWords ?? (isEnglish ? 'en' : undefined);
}

export function profileQuery(words: string[], dictionary: TermDictionary): QueryProfile {
  const indianWords = words.filter((word) => isIndianScript(getScript(word)));
  return {
    language: indianWords.length
      ? inferFromScript(indianWords, dictionary)
      : inferFromRomanWords(words.filter(isRoman), dictionary),
    isSentence: words.length > MAX_KEY_WORD_QUERY_LENGTH || (words.length > 2 && words.some(isQuestionWord)),
  };
}

/** Whether the query is in an Indian language that does not use `script`. Hindi and Urdu sound the same. */
export const isForeignScript = (script: number, { language = 'en' }: QueryProfile): boolean =>
  language !== 'en' &&
  isIndianScript(script) &&
  script !== LANGUAGE_SCRIPTS[language] &&
  !(language === 'hi' && script === Script.Arabic);
