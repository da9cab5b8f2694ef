import { MAX_NAME_WORDS } from '../acronyms/extraction';
import { Script, getScript } from '../scripts';
import { isStopWord } from '../stop-words';
import { findAcronym } from './acronym-variants';
import { findJoinedTerms } from './compounds';
import { createContext, type ExpansionContext, type ExpansionOptions } from './context';
import { expandWord, type WordExpansion } from './expand-word';
import { isGroupedNumber } from './number-variants';
import { findThesaurusVariants } from './thesaurus-variants';
import type { Variant } from './variants';

/** Longer headwords are full names, which are looked up only in queries of up to MAX_NAME_WORDS words. */
const MAX_HEADWORD_WORDS = 3;

/** Whether two adjacent words may be written as one. Of two numbers, only the halves of a PIN code may. */
function canJoin([first, second]: string[]): boolean {
  if (getScript(first) === Script.Digit) return first.length === second.length && isGroupedNumber(first + second);
  return !isStopWord(first) && !(getScript(first) === Script.Latin && isStopWord(second));
}

/** The variants that stand for all of `words`, which are adjacent in the query and start with a content word. */
function expandSpan(words: string[], expansions: WordExpansion[], context: ExpansionContext): Variant[] {
  const variants: Variant[] = words.length === 2 && canJoin(words) ? findJoinedTerms(words, context) : [];
  if (!expansions.at(-1)!.spellings.length) return variants;
  const contentWords = expansions.map(({ spellings }) => spellings).filter(({ length }) => length > 0);
  return [...variants, ...findAcronym(words, context), ...findThesaurusVariants(contentWords, context)];
}

/** The variants of each of `words`. A variant that stands for several adjacent words is listed under each of them. */
export function expandWords(words: string[], options: ExpansionOptions): Variant[][] {
  if (!words.length) return [];
  const context = createContext(options);
  const expansions = words.map((word) => expandWord(word, context));
  const variants = expansions.map((expansion) => expansion.variants);
  const maxSpanLength = words.length <= MAX_NAME_WORDS ? words.length : MAX_HEADWORD_WORDS;
  for (const [start, word] of words.entries()) {
    if (!expansions[start].spellings.length) continue;
    const spanLimit = getScript(word) === Script.Latin ? maxSpanLength : MAX_HEADWORD_WORDS + 1;
    for (let end = start + 2; end <= Math.min(words.length, start + spanLimit); end++) {
      const spanVariants = expandSpan(words.slice(start, end), expansions.slice(start, end), context);
      for (let index = start; spanVariants.length && index < end; index++) {
        if (end - start === 2 || !isStopWord(words[index])) variants[index] = variants[index].concat(spanVariants);
      }
    }
  }
  return variants;
}
