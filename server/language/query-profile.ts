import { isEverydayEnglish } from './english';
import { LANGUAGES, LANGUAGE_SCRIPTS, getScriptLanguages, type Language } from './languages';
import { isIndianScript, isRoman } from './phonetics/keys';
import { getScript } from './scripts';
import { getStopWordLanguages, isQuestionWord } from './stop-words';
import type { TermDictionary } from './term-dictionary';

export interface QueryProfile {
  /** Undefined if the words do not tell, as with a name in Roman letters. */
  language?: Language;
  /** Whether it is a question or a sentence, rather than a few key words. A sentence need not match in full. */
  isSentence: boolean;
}

const MAX_KEY_WORD_QUERY_LENGTH = 4;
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
  const tellingWords = words.filter((word) => getStopWordLanguages(word).length && !AMBIGUOUS_STOP_WORD.test(word));
  if (tellingWords.some((word) => word.length > 1)) {
    // Indian queries borrow English words freely, so an Indian stop word outvotes an English one.
    return electLanguage(
      LANGUAGES,
      (language) => countStopWords(tellingWords, language) * (language === 'en' ? 1 : 1.5),
    );
  }
  const englishCount = words.filter((word) => word.length > 2 && isEverydayEnglish(word)).length;
  const otherWords = words.filter((word) => word.length > 1 && !isEverydayEnglish(word));
  const isEnglish =
    englishCount >= Math.max(1, otherWords.length) && otherWords.every((word) => dictionary.findTerm(word));
  return isEnglish ? 'en' : undefined;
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

/** Whether the query is known to be in an Indian language that does not use `script`. */
export const isForeignScript = (script: number, { language = 'en' }: QueryProfile): boolean =>
  language !== 'en' && isIndianScript(script) && script !== LANGUAGE_SCRIPTS[language];
