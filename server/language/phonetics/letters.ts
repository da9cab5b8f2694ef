/**
 * A word of an Indian script as the letters that are spelt out in Roman, unwritten vowels included.
 * A letter is its place in the shared Brahmic layout (or in the Arabic block), with its position in the word.
 */
import { Script, codeAt, getScript } from '../scripts';

export const Position = { First: 0, Inner: 1, Last: 2, Joined: 3, Doubled: 4 } as const;
export const POSITIONS = 5;
export const PLACES = 256;
const { First, Inner, Last, Joined, Doubled } = Position;

export const Place = {
  /** The vowel that a bare consonant carries. */
  Unwritten: 0x00,
  Anusvara: 0x02,
  /** `ज्ञ` sounds like neither of its parts, so it takes a place that is otherwise idle. */
  Jnya: 0x04,
  Ja: 0x1c,
  Nya: 0x1e,
  Virama: 0x4d,
  Addak: 0x71,
} as const;

export const letterAt = (place: number, position: number): number => place * POSITIONS + position;
export const placeOf = (letter: number): number => Math.floor(letter / POSITIONS);
export const positionOf = (letter: number): number => letter % POSITIONS;

/** An aspirate is doubled with its plain letter, which stands just before it: `द्ध`. */
const ASPIRATES = Array.from('खघछझठढथधफभ', (letter) => codeAt(letter, 0) & 0x7f);
const isConsonant = (place: number): boolean => (place >= 0x15 && place <= 0x39) || (place >= 0x58 && place <= 0x5f);
const isVowelSign = (place: number): boolean => place >= 0x3e && place <= 0x4c;

/** Working space: the places of a word's characters, and -1 for those just past its end. */
const places = new Int8Array(256);

function brahmicLetters(word: string): number[] {
  const letters: number[] = [];
  const { length } = word;
  for (let at = 0; at < length + 2; at++) places[at] = at < length ? codeAt(word, at) & 0x7f : -1;
  let vowels = 0;
  for (let at = 0; at < length; at++) {
    let place = places[at];
    const before = at ? places[at - 1] : -1;
    if (place === Place.Addak) continue;
    if (!isConsonant(place)) {
      const opens = at === 0 || (vowels === 0 && isVowelSign(place));
      letters.push(letterAt(place, at === length - 1 ? Last : opens ? First : Inner));
      if (place !== Place.Virama) vowels++;
      continue;
    }
    let position: number = at === 0 ? First : before === Place.Virama || before === Place.Anusvara ? Joined : Inner;
    const partner = places[at + 1] === Place.Virama ? places[at + 2] : -1;
    const isDoubled = partner === place || (partner === place + 1 && ASPIRATES.includes(partner));
    if (isDoubled || before === Place.Addak) position = Doubled;
    if (isDoubled || (place === Place.Ja && partner === Place.Nya)) {
      place = isDoubled ? partner : Place.Jnya;
      at += 2;
    }
    letters.push(letterAt(place, position));

    const next = places[at + 1];
    if (next === Place.Virama || isVowelSign(next)) continue;
    // Between two open syllables the northern languages join the consonants: `योजना` is said `yojna`.
    const fades = position === Inner && isVowelSign(places[at + 2]);
    letters.push(letterAt(Place.Unwritten, next < 0 ? Last : vowels === 0 ? First : fades ? Joined : Inner));
    vowels++;
  }
  return letters;
}

const URDU_VOWELS = 'اآویےئؤں';

function urduLetters(word: string): number[] {
  const letters: number[] = [];
  const { length } = word;
  for (let at = 0; at < length; at++) {
    const next = word.charAt(at + 1);
    const isVowel = URDU_VOWELS.includes(word[at]);
    const beforeVowel = next !== '' && URDU_VOWELS.includes(next);
    const position = at === 0 ? First : !next ? Last : isVowel && beforeVowel ? Joined : Inner;
    letters.push(letterAt(codeAt(word, at) & 0xff, position));
    if (isVowel || next === 'ھ') continue;
    letters.push(letterAt(Place.Unwritten, !next ? Last : beforeVowel ? Joined : at === 0 ? First : Inner));
  }
  return letters;
}

export function lettersOf(word: string): number[] {
  return getScript(word) === Script.Arabic ? urduLetters(word) : brahmicLetters(word);
}
