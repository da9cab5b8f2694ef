import { distance } from 'fastest-levenshtein';
import { foldWritten } from './characters';
import { isEverydayEnglish } from './english';
import { getPhoneticKey, isRoman } from './phonetics/keys';
import { findPhoneticMatches } from './phonetics/matches';
import { Script, getScript } from './scripts';
import { isStopWord } from './stop-words';
import type { Term, TermDictionary } from './term-dictionary';

export interface Correction {
  term: Term;
  /** The number of edits, less a discount if the two words sound the same. */
  editCost: number;
}

const MAX_CORRECTIONS = 4;
const MIN_WORD_LENGTH = 3;
const MAX_WORD_LENGTH = 24;
const MIN_TWO_EDIT_LENGTH = 7;
const PREFIX_LENGTH = 4;
const MAX_PREFIX_CANDIDATES = 300;
/** A term that is one edit further away must be e to this power times as frequent. */
const LOG_FREQUENCY_PER_EDIT = 5;
/** Most misspellings sound like the intended word. */
const SAME_SOUND_DISCOUNT = 0.6;
const MAX_PHONETIC_COST = 30;

/** By script: the folded letters and signs, for the scripts that have few enough to try them all. */
const ALPHABETS: (string[] | undefined)[] = [];
for (const [first, last] of [
  [0x61, 0x7a],
  [0x430, 0x44f],
  [0x900, 0xd7f],
]) {
  for (let code = first; code <= last; code++) {
    const letter = String.fromCharCode(code);
    if (/[\p{L}\p{M}]/u.test(letter) && foldWritten(letter) === letter)
      (ALPHABETS[getScript(letter)] ??= []).push(letter);
  }
}
ALPHABETS[Script.Arabic] = [...'اآبپتٹثجچحخدڈذرڑزژسشصضطظعغفقکگلمنںوؤہھءیئے'];

/** `word` with one letter deleted, or with two adjacent letters transposed. */
const listDeletionsAndTranspositions = (word: string): string[] =>
  [...word].flatMap((letter, index) => [
    word.slice(0, index) + word.slice(index + 1),
    word.slice(0, index) + word.charAt(index + 1) + letter + word.slice(index + 2),
  ]);

/** Terms that may be one or two edits away: those with the same prefix or phonetic key, and edits of the prefix. */
function findCandidates(word: string, alphabet: string[], dictionary: TermDictionary): Term[] {
  const prefix = word.slice(0, Math.min(PREFIX_LENGTH, word.length - 1));
  const edits = [...prefix].flatMap((_, index) =>
    alphabet.flatMap((letter) => [
      word.slice(0, index) + letter + word.slice(index),
      word.slice(0, index) + letter + word.slice(index + 1),
    ]),
  );
  const terms = [
    ...dictionary.findTerms([...edits, ...listDeletionsAndTranspositions(word)]),
    ...dictionary.findByPrefix(prefix, MAX_PREFIX_CANDIDATES),
    ...dictionary.findByPhoneticKeys([getPhoneticKey(word)]).filter(({ text }) => getScript(text) === getScript(word)),
  ];
  return [...new Map(terms.map((term) => [term.text, term])).values()];
}

function findSameScriptCorrections(word: string, alphabet: string[], dictionary: TermDictionary): Correction[] {
  const phoneticKey = getPhoneticKey(word);
  const singleEdits = new Set(listDeletionsAndTranspositions(word));
  const maxEdits = word.length >= MIN_TWO_EDIT_LENGTH ? 2 : Number(word.length > MIN_WORD_LENGTH);
  return findCandidates(word, alphabet, dictionary).flatMap((term) => {
    const editCount = singleEdits.has(term.text) ? 1 : distance(word, term.text);
    if (editCount > maxEdits + Number(word.length !== 4) || term.text === word || isStopWord(term.text)) return [];
    const soundsSame = phoneticKey !== '' && getPhoneticKey(term.text) === phoneticKey;
    return editCount <= maxEdits + Number(soundsSame)
      ? { term, editCost: editCount - (soundsSame ? SAME_SOUND_DISCOUNT : 0) }
      : [];
  });
}

/** Corrections of the Roman spelling of a word that the index has only in its own script. */
function findOtherScriptCorrections(roman: string, dictionary: TermDictionary): Correction[] {
  const search = { findCandidates: (keys: string[]) => dictionary.findByPhoneticKeys(keys), skeletonCount: 1 };
  return listDeletionsAndTranspositions(roman)
    .flatMap((edited) => (getPhoneticKey(edited) === getPhoneticKey(roman) ? [] : findPhoneticMatches(edited, search)))
    .filter(({ cost }) => cost <= MAX_PHONETIC_COST)
    .map(({ term }) => ({ term, editCost: 1 }));
}

const getLogLikelihood = ({ term, editCost }: Correction): number =>
  Math.log(term.docFrequency) - LOG_FREQUENCY_PER_EDIT * editCost;

/** The terms of which `word` may be a misspelling, the likeliest first, regardless of the other query words. */
export function findCorrections(word: string, dictionary: TermDictionary): Correction[] {
  const alphabet = ALPHABETS[getScript(word)];
  const hasValidLength = word.length >= MIN_WORD_LENGTH && word.length <= MAX_WORD_LENGTH;
  if (!alphabet || !hasValidLength || /\d/.test(word) || isEverydayEnglish(word)) return [];
  return dictionary.memoize(`corrections ${word}`, () => {
    let corrections = findSameScriptCorrections(word, alphabet, dictionary);
    if (!corrections.length && isRoman(word) && word.length >= MIN_TWO_EDIT_LENGTH - 1 && !dictionary.findTerm(word)) {
      corrections = findOtherScriptCorrections(word, dictionary);
    }
    return corrections.sort((a, b) => getLogLikelihood(b) - getLogLikelihood(a)).slice(0, MAX_CORRECTIONS);
  });
}
