import { weightOfCost } from './crossing';
import { importanceOf } from './importance';
import type { Term, TermDictionary, Variant } from './term-dictionary';
import { isRoman } from './sound/keys';
import { startingLike, withSameConsonantsFirst } from './sound/starts';
import { distinct, mostUseful } from './variants';

const SAME_SCRIPT = 6;
const OTHER_SCRIPTS = 5;
/** Below the weight of a word that is complete as typed. */
const SAME_SCRIPT_WEIGHT = 0.8;
const OTHER_SCRIPT_WEIGHT = 0.65;

/** Those of the words that a half-typed one may become, in its own script and, from Roman letters, in the Indian ones. */
export function completeAmong(prefix: string, words: Term[]): Variant[] {
  const sameScript = words
    .filter(({ text }) => text.startsWith(prefix))
    .map((known): Variant => ({ known, weight: SAME_SCRIPT_WEIGHT * importanceOf(known.text), kind: 'form' }));
  const otherScripts = (isRoman(prefix) ? startingLike(prefix, words) : []).map(({ known, cost }): Variant => ({
    known,
    weight: OTHER_SCRIPT_WEIGHT * weightOfCost(2 * cost) * importanceOf(known.text),
    kind: 'sound',
  }));
  return [...mostUseful(distinct(sameScript), SAME_SCRIPT), ...mostUseful(distinct(otherScripts), OTHER_SCRIPTS)];
}

/** The same, among all the words of the index. */
export function completeWord(prefix: string, dictionary: TermDictionary): Variant[] {
  return dictionary.memoize(`complete ${prefix}`, () => {
    const soundingAlike = isRoman(prefix) && prefix.length > 2 ? withSameConsonantsFirst(prefix, dictionary) : [];
    return completeAmong(prefix, [...dictionary.findByPrefix(prefix, 2 * SAME_SCRIPT), ...soundingAlike]);
  });
}
