/** Indian scripts write an acronym as the names of its letters: `SBI` is `एसबीआई`. */
import { codeAt, getScript, isBrahmic } from '../scripts';

const ROMAN_NAMES = 'e bi si di i ef ji ech ai je ke el em en o pi kyu ar es ti yu vi dablyu eks vai jed'.split(' ');
const MAX_ROMAN_LETTERS = 5;
const MAX_BRAHMIC_LETTERS = 7;
const CODE_OF_A = 'a'.charCodeAt(0);

/** The names of the letters of `roman` in Roman spelling, if it is short and has too few vowels to be a word. */
export function spellOut(roman: string): string | undefined {
  if (roman.length < 2 || roman.length > MAX_ROMAN_LETTERS || /[^aeiou][aeiouy]+[^aeiou]/.test(roman)) return undefined;
  return Array.from(roman, (letter) => ROMAN_NAMES[letter.charCodeAt(0) - CODE_OF_A]).join('');
}

/** The same names as Brahmic scripts write them, in Devanagari, without viramas or long vowels. */
const BRAHMIC_NAMES = 'ए बि सि डि इ एफ जि एच आइ|ऐ जे के एल एम एन ओ पि कयु आर एस टि|ररि यु|इउ वि|भि डबलयु एकस वाइ|वै जेड'.split(
  ' ',
);
const LETTER_NAME = `(${BRAHMIC_NAMES.join('|')})`;
const LETTER_NAMES = new RegExp(`^${LETTER_NAME}${`${LETTER_NAME}?`.repeat(MAX_BRAHMIC_LETTERS - 1)}$`);
const SIMPLIFICATIONS: Record<string, string> = {
  'ी': 'ि',
  'ू': 'ु',
  ई: 'इ',
  'ॆ': 'े',
  ऎ: 'ए',
  ऒ: 'ओ',
  '\u0929': 'न',
  'ं': 'म',
  '्': '',
};

const SIMPLIFIED_BY_OFFSET = Array.from({ length: 0x80 }, (_, offset) => String.fromCharCode(0x900 + offset)).map(
  (letter) => SIMPLIFICATIONS[letter] ?? letter,
);

/** The Roman letters that `word` names, if it is in a Brahmic script and consists of letter names. */
export function parseLetterNames(word: string): string | undefined {
  if (!isBrahmic(getScript(word))) return undefined;
  let simplified = '';
  for (let index = 0; index < word.length; index++) simplified += SIMPLIFIED_BY_OFFSET[codeAt(word, index) & 0x7f];
  const getLetter = (name: string): string =>
    String.fromCharCode(CODE_OF_A + BRAHMIC_NAMES.findIndex((names) => names.split('|').includes(name)));
  return LETTER_NAMES.exec(simplified)?.slice(1).filter(Boolean).map(getLetter).join('');
}
