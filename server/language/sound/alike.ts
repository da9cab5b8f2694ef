import { bySound, isEverydayEnglish } from '../english';
import type { Term, TermDictionary } from '../term-dictionary';
import { Script, scriptOf } from '../scripts';
import { asSaid } from './customary';
import { abbreviate, spellOut } from './initials';
import { isIndian, isRoman, isSouthern, keysOf, latinKeyOf } from './keys';
import { outlineOf, voicingsOf } from './outline';
import { romanOutlines } from './roman-outlines';
import { RomanSpelling, romanise } from './spelling';

export interface SoundAlike {
  known: Term;
  /** 0 for the usual spelling; 10 more for each time that it is e times rarer. */
  cost: number;
}

/** How hard to look. */
export interface Effort {
  /** How many ways to say the word are looked up. More find more, and take longer. */
  outlines: number;
  /** Whether an everyday English word is meant as one. */
  english?: boolean;
}

/** Short words have many neighbours, so the cost at which a spelling is refused grows by this much with each letter. */
const PER_LETTER = {
  typed: 19,
  english: 15,
  /** For each letter but the first of the word in its own script. */
  inLatinPage: 20,
  /** Our own romanising has no whims to allow for, */
  romanised: 7,
  /** though Tamil and Malayalam are romanised unlike the rest. */
  romanisedInSouth: 12,
};
const HIGHEST_LIMIT = 160;
const ENGLISH_LIMIT = 110;
/** Indian and English words this short often sound alike by chance. */
const SHORT_WORD = 3;
const SHORT_ENGLISH = 4;
/** Indian scripts write English by its sound: `rate` is `रेट` rather than `रात`. */
const UNSOUNDED_COST = 25;
const limitFor = (letters: number, perLetter: number): number => Math.min(letters * perLetter, HIGHEST_LIMIT);

/** One Roman spelling for `yojana`, `yojna` and `yojnaa`, or `lakshmi` and `laxmi`, that English words seldom share. */
function plainRoman(roman: string): string {
  const plain = roman
    .replace(/aa/g, 'a')
    .replace(/(?<=.)w/g, 'v')
    .replace(/x/g, 'ksh');
  const shortened = plain.replace(/(?<=[aeiou][^aeiou]h?)a(?=[^aeiou]h?[aeiou])/g, '');
  return roman.length < 6 ? shortened : shortened.replace(/ee/g, 'i').replace(/oo/g, 'u');
}

/** The cost of a Roman word as a spelling of others, by its letters or by its sound. */
function costAs(roman: string, isEnglish: boolean): (word: string, limit: number) => number {
  const asWritten = new RomanSpelling(roman);
  const sounded = isEverydayEnglish(roman) ? bySound(roman) : asSaid(roman);
  if (sounded === roman) return (word, limit) => asWritten.cost(word, limit);
  const asSounded = new RomanSpelling(sounded);
  const extra = isEnglish && roman.length <= SHORT_ENGLISH ? UNSOUNDED_COST : 0;
  return (word, limit) => {
    const cost = asSounded.cost(word, limit);
    return cost > extra ? asWritten.cost(word, cost - extra) + extra : cost;
  };
}

function likeRoman(
  roman: string,
  dictionary: TermDictionary,
  { outlines, english }: Effort,
  perLetter: number,
): SoundAlike[] {
  const isEnglish = english === true && isEverydayEnglish(roman);
  const limit = isEnglish
    ? Math.min(roman.length * PER_LETTER.english, ENGLISH_LIMIT)
    : limitFor(roman.length, perLetter);
  const ways = [...new Set([asSaid(roman), roman])].flatMap((spelling) => romanOutlines(spelling, outlines));
  const costOf = costAs(roman, isEnglish);
  const alike: SoundAlike[] = [];
  const plain = !isEnglish && roman.length > 4 && plainRoman(roman);
  const isRespelt = (word: string): boolean => word !== roman && word.length > 4 && plainRoman(word) === plain;
  for (const known of dictionary.findByPhoneticKeys(keysOf(ways).concat(plain ? latinKeyOf(ways[0]) : []))) {
    const cost = scriptOf(known.text) !== Script.Latin ? costOf(known.text, limit) : isRespelt(known.text) ? 0 : limit;
    if (cost < limit) alike.push({ known, cost });
  }
  return alike;
}

const ANUSVARA = /ं|ਂ|ં|ଂ|ం|ಂ/;

function neutralRoman(word: string): string {
  const roman = romanise(word).replace(/aa/g, 'a').replace(/ee/g, 'i').replace(/oo/g, 'u');
  return ANUSVARA.test(word) ? roman.replace(/n(?=[pb])/g, 'm') : roman;
}

function keysNear(word: string, roman: string, outlines: number): string[] {
  const outline = outlineOf(word);
  const script = scriptOf(word);
  const ways = script === Script.Tamil ? voicingsOf(outline) : [outline];
  const romanWays = romanOutlines(roman, outlines);
  const hasUnsureVowels = script === Script.Arabic || script === Script.Bengali;
  // English writes the first vowel of `बस` with `u`, that of `पेपर` with `a`, and `കേരളം` without its `m`.
  const english = [
    outline.replace(/[aiu]/, (vowel) => (vowel === 'a' ? 'u' : 'a')),
    outline.replace(/(?<=...a)m$/, ''),
  ];
  return [
    ...keysOf([...ways, ...(hasUnsureVowels ? romanWays : romanWays.slice(0, 1))]),
    ...[...new Set([...ways, ...romanWays, ...english])].map(latinKeyOf),
  ];
}

/** Words of two Indian scripts are compared by way of the usual Roman spelling of the one that tells more sounds apart. */
function likeIndian(word: string, dictionary: TermDictionary, outlines: number): SoundAlike[] {
  const roman = neutralRoman(word);
  if (roman.length < 3) return [];
  const script = scriptOf(word);
  const spelling = new RomanSpelling(roman);
  const limitOf = (other: string): number => {
    if (scriptOf(other) === Script.Latin) {
      const mayBeChance = word.length <= SHORT_WORD && isEverydayEnglish(other);
      return limitFor(mayBeChance ? 1 : word.length - 1, PER_LETTER.inLatinPage);
    }
    const inSouth = isSouthern(script) || isSouthern(scriptOf(other));
    return limitFor(roman.length, inSouth ? PER_LETTER.romanisedInSouth : PER_LETTER.romanised);
  };
  const costOf = (other: string, limit: number): number => {
    if (scriptOf(other) === Script.Latin) return costAs(other, isEverydayEnglish(other))(word, limit);
    return script === Script.Tamil
      ? new RomanSpelling(neutralRoman(other)).cost(word, limit)
      : spelling.cost(other, limit);
  };
  const alike: SoundAlike[] = [];
  for (const known of dictionary.findByPhoneticKeys(keysNear(word, roman, outlines))) {
    const limit = limitOf(known.text);
    const cost = costOf(known.text, limit);
    if (cost < limit && known.text !== word) alike.push({ known, cost });
  }
  const abbreviation = script !== Script.Arabic && abbreviate(word);
  const known = abbreviation && dictionary.findTerm(abbreviation);
  return known ? [{ known, cost: 0 }, ...alike] : alike;
}

/** The other words, in any script, that may be spellings of this one. */
export function soundAlikes(word: string, dictionary: TermDictionary, effort: Effort): SoundAlike[] {
  if (isIndian(scriptOf(word))) return likeIndian(word, dictionary, effort.outlines);
  if (!isRoman(word)) return [];
  const alike = likeRoman(word, dictionary, effort, PER_LETTER.typed);
  const names = spellOut(word);
  return names ? [...alike, ...likeRoman(names, dictionary, { outlines: 2 }, PER_LETTER.romanised)] : alike;
}
