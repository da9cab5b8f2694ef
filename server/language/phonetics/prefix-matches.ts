/** Terms of Indian scripts that only start like a Roman word: completions, and words with suffixes. */
import { rootOf } from '../forms/stems';
import { getScript } from '../scripts';
import type { Term, TermDictionary } from '../term-dictionary';
import { isIndianScript, keyStartsOf } from './keys';
import type { PhoneticMatch } from './matches';
import { romanOutlines } from './roman-outlines';
import { RomanSpelling } from './spelling';

const MAX_TERMS_PER_PREFIX = 200;
const COST_LIMIT_PER_LETTER = 14;
const MAX_COST_LIMIT = 70;
const SUFFIX_COST = 30;

/** The most frequent terms that start with the consonants of `roman`. */
export function findByLeadingConsonants(roman: string, dictionary: TermDictionary): Term[] {
  const [skeleton] = romanOutlines(roman, 1);
  const withAnusvara = skeleton.replace(/n(?=[pb])/g, 'm').replace(/m(?=[^aiupbm])/g, 'n');
  const prefixes = new Set([skeleton, withAnusvara].flatMap(keyStartsOf));
  return [...prefixes].flatMap((prefix) => dictionary.findByPhoneticPrefix(prefix, MAX_TERMS_PER_PREFIX));
}

/** Those of `terms` whose Roman spelling may start with `roman`. */
export function matchPhoneticPrefix(roman: string, terms: Term[]): PhoneticMatch[] {
  const spelling = new RomanSpelling(roman);
  const costLimit = Math.min(roman.length * COST_LIMIT_PER_LETTER, MAX_COST_LIMIT);
  return terms
    .filter(({ text }) => isIndianScript(getScript(text)))
    .map((term) => ({ term, cost: spelling.cost(term.text, costLimit, 'start') }))
    .filter(({ cost }) => cost < costLimit);
}

/** Those of `terms` that are `roman` plus suffixes: `chennai` matches `சென்னையில்`. */
export function matchInflectedTerms(roman: string, terms: Term[]): PhoneticMatch[] {
  const spelling = new RomanSpelling(roman);
  const isInflectedForm = (text: string): boolean => {
    const root = rootOf(text);
    const bases = [root, text.slice(0, root.length + 1)];
    return root !== text && bases.some((base) => spelling.cost(base, MAX_COST_LIMIT) < MAX_COST_LIMIT);
  };
  return matchPhoneticPrefix(roman, terms)
    .filter(({ term }) => isInflectedForm(term.text))
    .map(({ term, cost }) => ({ term, cost: cost + SUFFIX_COST }));
}
