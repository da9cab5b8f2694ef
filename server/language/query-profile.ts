import { isEverydayEnglish } from './english';
import { LANGUAGES, LANGUAGE_SCRIPTS, getScriptLanguages, type Language } from './languages';
import { isIndianScript, isRoman } from './phonetics/keys';
import { inferRomanisedLanguages } from './romanised-language';
import { getScript } from './scripts';
import { getStopWordLanguages, isQuestionWord } from './stop-words';
import type { TermDictionary } from './term-dictionary';

export interface QueryProfile {
  /** Undefined if the words do not tell, as with a name in Roman letters. */
  language?: Language;
  /** For Roman letters: the other Indian languages that the words fit almost as well. */
  possibleLanguages: Language[];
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
function electLanguage(candidates: readonly Language[], countVotes: (language: Language) => number): Language {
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

/** The likeliest language first. */
function inferFromRomanWords(words: string[], dictionary: TermDictionary): Language[] {
  const tellingWords = words.filter(
    (word) => word.length > 1 && getStopWordLanguages(word).length && !AMBIGUOUS_STOP_WORD.test(word),
  );
  // Indian queries borrow English words freely, so an Indian stop word outvotes an English one.
  const countVotes = (language: Language): number =>
    countStopWords(tellingWords, language) * (language === 'en' ? 1 : 1.5);
  const byStopWords = tellingWords.length ? electLanguage(LANGUAGES, countVotes) : undefined;
  if (byStopWords === 'en') return [byStopWords];

  const otherWords = words.filter((word) => word.length > 1 && !isEverydayEnglish(word));
  const otherTerms = dictionary.findTerms(otherWords);
  const englishTerms = otherTerms.filter(
    ({ docFrequency, language }) => docFrequency >= MIN_ENGLISH_FREQUENCY && language === 'en',
  );
  const mayBeIndian = words.length > 1 && englishTerms.length < otherWords.length;
  // Neighbouring languages share some stop words, so a single one does not decide.
  const bySound = mayBeIndian && tellingWords.length < 2 ? inferRomanisedLanguages(words, dictionary) : [];
  if (bySound.length && !(byStopWords && bySound.includes(byStopWords))) return bySound;
  // Hindi and Urdu have the same stop words.
  if (byStopWords) return byStopWords === 'hi' ? ['hi', 'ur'] : [byStopWords];
  const englishCount = words.filter((word) => word.length > 2 && isEverydayEnglish(word)).length;
  const isEnglish = englishCount >= Math.max(1, otherWords.length) && otherTerms.length === otherWords.length;
  return isEnglish ? ['en'] : [];
}

/** Of several possible languages, one of `readLanguages` is taken to be the query's. */
export function profileQuery(
  words: string[],
  dictionary: TermDictionary,
  readLanguages: readonly string[] = [],
): QueryProfile {
  const indianWords = words.filter((word) => isIndianScript(getScript(word)));
  const languages = indianWords.length
    ? [inferFromScript(indianWords, dictionary)]
    : inferFromRomanWords(words.filter(isRoman), dictionary);
  languages.sort((a, b) => Number(readLanguages.includes(b)) - Number(readLanguages.includes(a)));
  return {
    language: languages.at(0),
    possibleLanguages: languages.slice(1),
    isSentence: words.length > MAX_KEY_WORD_QUERY_LENGTH || (words.length > 2 && words.some(isQuestionWord)),
  };
}

/** Whether the query is in an Indian language, and none of its possible languages uses `script`. */
export const isForeignScript = (script: number, { language = 'en', possibleLanguages }: QueryProfile): boolean =>
  language !== 'en' &&
  isIndianScript(script) &&
  script !== LANGUAGE_SCRIPTS[language] &&
  !possibleLanguages.some((other) => LANGUAGE_SCRIPTS[other] === script);
