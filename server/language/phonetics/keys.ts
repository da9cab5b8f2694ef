/**
 * A sound key gathers the words that may be spellings of one another, so that only those need comparing.
 * It is the consonants of the word's outline. Few consonants would gather too many, so short keys add vowels.
 */
import { Script, codeAt, isBrahmic, getScript } from '../scripts';
import { asSaid } from './customary';
import { outlineOf } from './outline';
import { romanOutlines } from './roman-outlines';

/** Scripts that tell the same sounds apart. Each has keys of its own, in which sounds it confuses are one. */
interface Family {
  mark: string;
  /** By character code: what each sound becomes at the start of a word, and inside it. */
  opening: string[];
  inner: string[];
  /** The vowels that are always written, and so keep two like consonants from being one doubled one. */
  sureVowels: string;
}

type Changes = Record<string, string>;

const byCode = (changes: Changes): string[] =>
  Array.from({ length: 0x80 }, (_, code) => String.fromCharCode(code)).map((sound) => changes[sound] ?? sound);

function family(mark: string, sureVowels: string, merged: Changes, inner: Changes = {}): Family {
  return {
    mark,
    sureVowels,
    opening: byCode({ ...merged, i: 'a', u: 'a' }),
    inner: byCode({ ...merged, a: '', i: '', u: '', y: '', ...inner }),
  };
}

const LATIN = family('L', '', { v: 'b' }, { m: 'n', j: 's', h: '' });
const COMMON = family('', 'iu', { v: 'b' });
const TAMIL_AND_MALAYALAM = family('T', 'aiu', { g: 'k', d: 't', b: 'p', j: 's', c: 's' });
const URDU = family('U', '', {}, { v: '', h: '' });
const FAMILIES = [COMMON, TAMIL_AND_MALAYALAM, URDU];
/** Keys of up to this many consonants add the first vowel, and the last. */
const WITH_FIRST_VOWEL = 3;
const WITH_LAST_VOWEL = 4;
/** An `h` comes and goes, except inside a word after its first vowel: `mahal`, `bihar`. */
const BEFORE_SURE_H = /^[^aiu]*[aiu]+(?=h(?!a*$))/;
/** `duniya`, `rajya`, `mahua`. */
const GLIDING_END = /[aiu].*(?:[^a]y|[iu])a+$/;

const isVowel = (sound: string): boolean => sound === 'a' || sound === 'i' || sound === 'u';

function consonantsOf(outline: string, { opening, inner, sureVowels }: Family): string {
  let last = outline && opening[codeAt(outline, 0)];
  let consonants = last;
  for (let at = 1; at < outline.length; at++) {
    const written = outline[at];
    if (written === 'h' && BEFORE_SURE_H.exec(outline)?.[0].length !== at) continue;
    const sound = inner[codeAt(outline, at)];
    if (sound && sound !== last) consonants += last = sound;
    else if (isVowel(written) && (consonants.length === 1 || sureVowels.includes(written))) last = '';
  }
  return consonants;
}

function keyOf(outline: string, family: Family): string {
  const consonants = consonantsOf(outline, family);
  if (consonants.length > WITH_LAST_VOWEL) return family.mark + consonants;
  const isShort = family !== URDU && consonants.length <= WITH_FIRST_VOWEL;
  const first = isShort ? (/[aiu]/.exec(outline)?.[0] ?? 'a') : '';
  const last = outline[outline.length - 1];
  const ending = !isVowel(last) ? 'a' : isShort && GLIDING_END.test(outline) ? 'y' : last;
  return `${family.mark}${consonants}-${first}${ending}`;
}

export const isRoman = (word: string): boolean => /^[a-z]+$/.test(word);
export const isIndianScript = (script: number): boolean => isBrahmic(script) || script === Script.Arabic;

export const isSouthern = (script: number): boolean => script === Script.Tamil || script === Script.Malayalam;

export const latinKeyOf = (outline: string): string => keyOf(outline, LATIN);

function getFamily(script: number): Family {
  if (script === Script.Latin) return LATIN;
  return script === Script.Arabic ? URDU : isSouthern(script) ? TAMIL_AND_MALAYALAM : COMMON;
}

/** Whether words of `script` can have `key`. A family's mark is a capital letter, and sounds are lower-case. */
export function isKeyOfScript(key: string, script: number): boolean {
  const { mark } = getFamily(script);
  return mark ? key[0] === mark : !/^[A-Z]/.test(key);
}

/** The key under which a word is filed; '' for none. */
export function getPhoneticKey(word: string): string {
  if (isRoman(word)) return latinKeyOf(romanOutlines(asSaid(word), 1)[0]);
  const script = getScript(word);
  if (!isIndianScript(script)) return '';
  return keyOf(outlineOf(word), getFamily(script));
}

/** The keys under which words with these outlines are filed, in any Indian script. */
export function keysOf(outlines: string[]): string[] {
  const keys = new Set<string>();
  for (const family of FAMILIES) for (const outline of outlines) keys.add(keyOf(outline, family));
  return [...keys];
}

/** What the keys of words start with, if their outlines start like this. A lone consonant would gather too many. */
export function keyStartsOf(outline: string): string[] {
  return FAMILIES.flatMap((family) => {
    // The word goes on, so a closing `h` counts.
    const consonants = consonantsOf(`${outline}i`, family);
    return consonants.length > 1 ? family.mark + consonants : [];
  });
}
