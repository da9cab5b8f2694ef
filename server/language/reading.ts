/** Reads a query as a whole: its language and length say how freely each of its words is taken. */
import { isEverydayEnglish } from './english';
import { importanceOf, isQuestionWord } from './importance';
import type { TermDictionary, Reading } from './term-dictionary';
import { scriptOf } from './scripts';
import { isIndian, isRoman } from './sound/keys';
import { joinedReadings } from './spacing';
import { distinct } from './variants';
import { readWord } from './word-reading';

/** A longer query is a sentence: it need not match in full, and its other words keep a loose variant in check. */
const FEW_WORDS = 4;

/** Whether a query is a question or a sentence, rather than a few key words. */
export const isSentence = (words: string[]): boolean =>
  words.length > FEW_WORDS || (words.length > 2 && words.some(isQuestionWord));

/** It has an everyday English word, and nothing that gives away an Indian language. */
function isEnglish(words: string[], dictionary: TermDictionary): boolean {
  if (words.some((word) => isIndian(scriptOf(word)))) return false;
  const english = words.filter((word) => word.length > 2 && isEverydayEnglish(word));
  const others = words.filter((word) => word.length > 1 && isRoman(word) && !isEverydayEnglish(word));
  if (!english.length) return false;
  if (english.some((word) => importanceOf(word) < 1) && english.length >= others.length) return true;
  return (
    others.length <= english.length && others.every((word) => importanceOf(word) === 1 && dictionary.findTerm(word))
  );
}

/** One reading for each word of a query. */
export function readWords(words: string[], dictionary: TermDictionary): Reading[] {
  const setting = { inEnglish: isEnglish(words, dictionary), inSentence: isSentence(words) };
  const joined = joinedReadings(words, setting.inEnglish, dictionary);
  return words.map((word, at) => {
    const key = `read ${word} ${setting.inEnglish} ${setting.inSentence}`;
    const reading = dictionary.memoize(key, () => readWord(word, setting, dictionary));
    return joined[at].length ? { ...reading, variants: distinct([...reading.variants, ...joined[at]]) } : reading;
  });
}
