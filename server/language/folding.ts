import { toAsciiDigit } from '@contract/digits';
/** Folding gives one spelling to all that a reader sees as the same word. Vowel signs always stay. */
import { BRAHMIC_SCRIPTS, Script, moveTo } from './scripts';

/** Joiners, soft hyphens, direction marks, accents, nuktas, visargas, and Urdu's optional marks. */
const UNSEEN =
  /(?!\u200b)\p{Default_Ignorable_Code_Point}|[\u0300-\u036f]|\u0903|\u0983|\u093c|\u09bc|\u0a3c|\u0abc|\u0b3c|\u0c3c|\u0cbc|[\u0951-\u0954]|[\u0610-\u061a]|[\u064b-\u0652]|[\u0655-\u065f]|\u0670|\u0640/u;

const pairs = (list: string): [string, string][] => list.split(' ').map((pair) => pair.split('>') as [string, string]);

const LETTERS = new Map([
  ...pairs('ß>ss æ>ae œ>oe ø>o ł>l đ>d ı>i ς>σ ё>е'),
  ...pairs('\u0929>न \u0931>र \u0934>ळ ँ>ं ॲ>ऍ ऎ>ऐ ॆ>े ॊ>ो ઁ>ં ੰ>ਂ ৎ>ত্ ৰ>র ৱ>ব ୱ>ବ ଵ>ବ'),
  ...pairs('ൺ>ണ് ൻ>ന് ർ>ര് ൽ>ല് ൾ>ള് ൿ>ക് ൎ>ര് ൗ>ൌ'),
  ...pairs('ي>ی ى>ی ك>ک ه>ہ ە>ہ ة>ہ ۃ>ہ ۂ>ہ ۀ>ہ أ>ا إ>ا ٱ>ا ۓ>ئے'),
]);

/** Letters typed in pieces that look like the whole, and which Unicode's own composition leaves apart. */
const LOOKALIKES = pairs(
  'अा>आ अो>ओ अौ>औ अॉ>ऑ अॅ>ऍ आे>ओ आै>औ एे>ऐ एॅ>ऍ ाे>ो ाै>ौ ाॅ>ॉ ॉं>ां ंा>ां ंे>ें ंै>ैं ंो>ों ंी>ीं ंु>ुं ंू>ूं र्इ>ई ' +
    'অা>আ અા>આ અે>એ અૈ>ઐ અો>ઓ અૌ>ઔ ાે>ો ાૈ>ૌ ଅା>ଆ ' +
    'ਅਾ>ਆ ਅੈ>ਐ ਅੌ>ਔ ੲਿ>ਇ ੲੀ>ਈ ੲੇ>ਏ ੳੁ>ਉ ੳੂ>ਊ ੳੋ>ਓ ஶ்>ஸ் ா்>ர் ாி>ரி ாீ>ரீ ொ்>ெர் ொி>ெரி ோ்>ேர் ோி>ேரி ' +
    'െെ>ൈ െൌ>ൌ ്്>് ' +
    '\u06cc\u0654>ئ \u06c1\u0654>ہ \u06d2\u0654>ئے',
);

/** Each nasal with the stops before which it may be written as a dot. */
const NASAL_ROWS = ['ङकखगघ', 'ञचछजझ', 'णटठडढ', 'नचछजझटठडढतथदध', 'मपफबभ'];

/** `हिन्दी` is `हिंदी`. Tamil, Malayalam and Gurmukhi have no such choice, and Bengali only before `ক` to `ঘ`. */
function nasalSpellings(script: number): [string, string][] {
  if (script === Script.Tamil || script === Script.Malayalam || script === Script.Gurmukhi) return [];
  const spell = (letters: string): string => Array.from(letters, (letter) => moveTo(script, letter)).join('');
  return NASAL_ROWS.slice(0, script === Script.Bengali ? 1 : undefined).flatMap(([nasal, ...stops]) =>
    stops.map((stop): [string, string] => [spell(`${nasal}्${stop}`), spell(`ं${stop}`)]),
  );
}

export const SEQUENCES = new Map([...LOOKALIKES, ...BRAHMIC_SCRIPTS.flatMap(nasalSpellings)]);
const ANY_SEQUENCE = new RegExp([...SEQUENCES.keys()].join('|'), 'g');

/** What one character becomes inside a word: '' if it is unseen, undefined if it parts words. Slow; fills a table. */
export function foldCharacter(character: string): string | undefined {
  if (UNSEEN.test(character)) return '';
  if (/\p{Nd}/u.test(character)) return toAsciiDigit(character);
  if (!/[\p{L}\p{M}\p{Nl}]/u.test(character) || character === 'ʼ') return undefined;
  const plain = character.normalize('NFKC').toLowerCase();
  if (plain !== character) return [...plain].map(foldCharacter).join('');
  const base = /\p{Script=Latin}|\p{Script=Greek}/u.test(character) ? character.normalize('NFD')[0] : character;
  return LETTERS.get(base) ?? base;
}

/** Folds what takes several characters to see, in a word whose single characters are folded. */
export function foldSequences(word: string): string {
  return word.replace(ANY_SEQUENCE, (sequence) => SEQUENCES.get(sequence)!).normalize('NFC');
}
