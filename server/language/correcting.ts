import { distance } from 'fastest-levenshtein';
import { foldWritten } from './characters';
import { isEverydayEnglish } from './english';
import { importanceOf } from './importance';
import type { Term, TermDictionary } from './term-dictionary';
import { Script, scriptOf } from './scripts';
import { soundAlikes } from './sound/alike';
import { isRoman, soundOf } from './sound/keys';

const OFFERED = 5;
const SHORTEST = 3;
const LONGEST = 24;
/** From this length a word may have two slips. */
const TWO_SLIPS_FROM = 7;
const NEIGHBOURS_READ = 300;
/** A word one slip further away must be e to this power times commoner. */
const SLIP_COST = 5;
/** Most misspellings sound like the word that was meant. */
const SAME_SOUND_GAIN = 3;
const USUAL_SPELLING_COST = 30;

/** By script: the folded letters and signs, of the scripts that have few enough to try them all. */
const ALPHABETS: string[][] = [];
for (const [first, last] of [
  [0x61, 0x7a],
  [0x430, 0x44f],
  [0x621, 0x6d2],
  [0x900, 0xd7f],
]) {
  for (let code = first; code <= last; code++) {
    const letter = String.fromCharCode(code);
    if (/[\p{L}\p{M}]/u.test(letter) && foldWritten(letter) === letter)
      (ALPHABETS[scriptOf(letter)] ??= []).push(letter);
  }
}
ALPHABETS[Script.Arabic] = [...'اآبپتٹثجچحخدڈذرڑزژسشصضطظعغفقکگلمنںوؤہھءیئے'];

/** The word with one letter left out, or two neighbours swapped. */
const withoutSlip = (word: string): string[] =>
  [...word].flatMap((letter, at) => [
    word.slice(0, at) + word.slice(at + 1),
    word.slice(0, at) + word.charAt(at + 1) + letter + word.slice(at + 2),
  ]);

/** Known words that may be a slip or two away. Those that start alike are read; the others are guessed and looked up. */
function neighboursOf(word: string, alphabet: string[], dictionary: TermDictionary): Term[] {
  const start = word.slice(0, Math.min(4, word.length - 1));
  const guesses = [...start].flatMap((_, at) =>
    alphabet.flatMap((letter) => [
      word.slice(0, at) + letter + word.slice(at),
      word.slice(0, at) + letter + word.slice(at + 1),
    ]),
  );
  const found = [
    ...dictionary.findTerms([...guesses, ...withoutSlip(word)]),
    ...dictionary.findByPrefix(start, NEIGHBOURS_READ),
    ...dictionary.findByPhoneticKeys([soundOf(word)]).filter((known) => scriptOf(known.text) === scriptOf(word)),
  ];
  return [...new Map(found.map((known) => [known.text, known])).values()];
}

function inOwnScript(word: string, alphabet: string[], dictionary: TermDictionary): Term[] {
  const sound = soundOf(word);
  const oneSlip = new Set(withoutSlip(word));
  return neighboursOf(word, alphabet, dictionary)
    .flatMap((known) => {
      const slips = oneSlip.has(known.text) ? 1 : distance(word, known.text);
      if (slips > (word.length > 4 ? 2 : 1) || known.text === word || importanceOf(known.text) < 1) return [];
      const soundsSame = sound !== '' && soundOf(known.text) === sound;
      const allowed = (word.length >= TWO_SLIPS_FROM ? 2 : word.length > SHORTEST ? 1 : 0) + Number(soundsSame);
      const chance = Math.log(known.docFrequency) - SLIP_COST * slips + (soundsSame ? SAME_SOUND_GAIN : 0);
      return slips <= allowed ? { known, chance } : [];
    })
    .sort((a, b) => b.chance - a.chance)
    .map(({ known }) => known);
}

/** A slip in the Roman spelling of a word that the index holds only in its own script. */
function inOtherScripts(roman: string, dictionary: TermDictionary): Term[] {
  return withoutSlip(roman)
    .flatMap((meant) => (soundOf(meant) === soundOf(roman) ? [] : soundAlikes(meant, dictionary, { outlines: 1 })))
    .filter(({ cost }) => cost <= USUAL_SPELLING_COST)
    .map(({ known }) => known)
    .sort((a, b) => b.docFrequency - a.docFrequency);
}

/** The words that were likely meant, the best first. */
export function correctWord(word: string, dictionary: TermDictionary): Term[] {
  const alphabet = ALPHABETS[scriptOf(word)];
  if (!alphabet || word.length < SHORTEST || word.length > LONGEST || /\d/.test(word) || isEverydayEnglish(word))
    return [];
  return dictionary.memoize(`correct ${word}`, () => {
    const meant = inOwnScript(word, alphabet, dictionary);
    const mayBeIndian =
      !meant.length && isRoman(word) && word.length >= TWO_SLIPS_FROM - 1 && !dictionary.findTerm(word);
    return (mayBeIndian ? inOtherScripts(word, dictionary) : meant).slice(0, OFFERED);
  });
}
