import { isEverydayEnglish } from '../english';
import { importanceOf } from '../importance';
import type { Term, TermDictionary, Variant } from '../term-dictionary';
import { Script, scriptOf } from '../scripts';
import { rootOf, stemOf } from './stems';

const FORM_WEIGHT = 0.9;
/** What a form loses if it has no letter in common with the typed word. */
const UNLIKE_FORM_LOSS = 0.3;
const GUESSED_FORM_WEIGHT = 0.5;
const RELATIVE_WEIGHT = 0.9;
const SHORTEST_SHARED_START = 5;
const RELATIVES_READ = 40;

/** From 0 to 1: how much of the two words is their common start. */
function likeness(a: string, b: string): number {
  let shared = 0;
  while (shared < a.length && a[shared] === b[shared]) shared++;
  return (2 * shared) / (a.length + b.length);
}

function asForms(word: string, others: Term[], weigh: (likeness: number) => number): Variant[] {
  return others
    .filter((known) => known.text !== word && importanceOf(known.text) === 1)
    .map((known) => ({ known, kind: 'form', weight: weigh(likeness(word, known.text)) }));
}

/** In the northern languages these vowels make another word of a short one: `पान` and `पानी`, `কল` and `কলা`. */
const SHORT_WORD_AND_VOWEL = /^(.{2,3})(?:ा|ि|ी|ु|ू|া|ি|ী|ু|ਾ|ੀ|ੂ|ા|િ|ી|ુ|ା|ି|ୀ|ا|ی|ہ)$/u;
const isDerived = (word: string, from: string): boolean =>
  word.length === from.length + 1 && SHORT_WORD_AND_VOWEL.exec(word)?.[1] === from;

/** The other words with the same stem. */
export function formsOf(word: string, dictionary: TermDictionary): Variant[] {
  const forms = dictionary
    .findByStems([stemOf(word)])
    .filter((known) => !isDerived(word, known.text) && !isDerived(known.text, word));
  return asForms(word, forms, (like) => FORM_WEIGHT - UNLIKE_FORM_LOSS * (1 - like));
}

/** German and Italian plurals, both ways, and umlauts typed as two letters. */
const EUROPEAN_FORMS: [RegExp, ...string[]][] = [
  [/(?<=....)o$/, 'i'],
  [/(?<=....)a$/, 'e'],
  [/(?<=....)i$/, 'o', 'e'],
  [/(?<=....)e$/, 'a', 'i', 'en', ''],
  [/(?<=....)e[nr]$/, 'e', ''],
  [/(?<=...[^aeiouy])$/, 'e', 'en', 'er'],
  [/(?<=[aou])e(?=..)/, ''],
];

/** Stems cannot join these, because the same endings make other words in English. */
export function europeanFormsOf(word: string, dictionary: TermDictionary): Variant[] {
  const guesses = EUROPEAN_FORMS.flatMap(([ending, ...others]) =>
    ending.test(word) ? others.map((other) => word.replace(ending, other)) : [],
  ).filter((guess) => !isEverydayEnglish(guess));
  return guesses.length ? asForms(word, dictionary.findTerms(guesses), () => GUESSED_FORM_WEIGHT) : [];
}

/** Compounds, derived words and forms that no rule knows: the words that start with `share` of this one's root. */
export function relativesOf(word: string, share: number, dictionary: TermDictionary): Variant[] {
  const root = scriptOf(word) === Script.Latin ? stemOf(word) : rootOf(word);
  const length = Math.max(SHORTEST_SHARED_START, Math.ceil(root.length * share));
  if (word.length < length) return [];
  return asForms(
    word,
    dictionary.findByPrefix(word.slice(0, length), RELATIVES_READ),
    (like) => RELATIVE_WEIGHT * like,
  );
}
