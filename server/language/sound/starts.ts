/** Words of Indian scripts that merely start like a Roman one: for completions, and for words with endings. */
import { rootOf } from '../forms/stems';
import type { Term, TermDictionary } from '../term-dictionary';
import { scriptOf } from '../scripts';
import type { SoundAlike } from './alike';
import { isIndian, keyStartsOf } from './keys';
import { romanOutlines } from './roman-outlines';
import { RomanSpelling } from './spelling';

const WORDS_READ = 200;
const LIMIT_PER_LETTER = 14;
const HIGHEST_LIMIT = 70;
const ENDING_COST = 30;

/** The commonest words that start with the same consonants. */
export function withSameConsonantsFirst(roman: string, dictionary: TermDictionary): Term[] {
  const [outline] = romanOutlines(roman, 1);
  const withAnusvara = outline.replace(/n(?=[pb])/g, 'm').replace(/m(?=[^aiupbm])/g, 'n');
  const starts = new Set([outline, withAnusvara].flatMap(keyStartsOf));
  return [...starts].flatMap((start) => dictionary.findByPhoneticPrefix(start, WORDS_READ));
}

/** Those of the words whose Roman spelling may start like this. */
export function startingLike(roman: string, words: Term[]): SoundAlike[] {
  const spelling = new RomanSpelling(roman);
  const limit = Math.min(roman.length * LIMIT_PER_LETTER, HIGHEST_LIMIT);
  return words
    .filter(({ text }) => isIndian(scriptOf(text)))
    .map((known) => ({ known, cost: spelling.cost(known.text, limit, 'start') }))
    .filter(({ cost }) => cost < limit);
}

/** `chennai` finds `சென்னையில்` even if no page has the bare `சென்னை`. */
export function inflectedAlikes(roman: string, dictionary: TermDictionary): SoundAlike[] {
  const spelling = new RomanSpelling(roman);
  const isWordPlusEnding = (word: string): boolean => {
    const root = rootOf(word);
    const bare = [root, word.slice(0, root.length + 1)];
    return root !== word && bare.some((start) => spelling.cost(start, HIGHEST_LIMIT) < HIGHEST_LIMIT);
  };
  return startingLike(roman, withSameConsonantsFirst(roman, dictionary))
    .filter(({ known }) => isWordPlusEnding(known.text))
    .map(({ known, cost }) => ({ known, cost: cost + ENDING_COST }));
}
