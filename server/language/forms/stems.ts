import { stem as englishStem } from 'porter2';
import { foldWritten } from '../characters';
import { BRAHMIC_SCRIPTS, Script, codeAt, moveTo, getScript } from '../scripts';
import { ENDINGS } from './endings';
import { regularizeWord } from './irregular';

/** In Tamil, Kannada and Malayalam an ending loses its closing `u` or virama when another ending follows. */
const LOST_BEFORE_VOWEL = /(?<=..)(?:ு|்|ು|ു|്)$/;

/** All the endings, read from their last letter backwards. */
interface EndingTree {
  isEnding: boolean;
  longer: Map<number, EndingTree>;
}
const ALL_ENDINGS: EndingTree = { isEnding: false, longer: new Map() };
for (const whole of ENDINGS.flatMap(([, endings]) => endings.map(foldWritten))) {
  for (const ending of [whole, whole.replace(LOST_BEFORE_VOWEL, '')]) {
    let tree = ALL_ENDINGS;
    for (let at = ending.length - 1; at >= 0; at--) {
      const longer: EndingTree = tree.longer.get(codeAt(ending, at)) ?? { isEnding: false, longer: new Map() };
      tree.longer.set(codeAt(ending, at), longer);
      tree = longer;
    }
    tree.isEnding = true;
  }
}

/** Letters that a virama joins are one syllable. Tamil joins none. */
const TWO_SYLLABLES = /.(?<!्|্|੍|્|୍|్|್|്)\p{L}/u;
/** Endings that many short words merely seem to have: `पटना` is no form of `पट`, nor `ನಗರ` of `ನಗು`. */
const DOUBTFUL = /^(?!وں|یں)(?:[\u0904-\u0939\u0a05-\u0a39\u0621-\u06d2а-яત].?|[ಅ-ಥನ-ಹఅ-హ])$/u;
/** Everyday words that only look like a shorter word with an ending. */
const WHOLE_WORDS = new Set('कानून कानूनी বাজার সরকার হাজার ব্যাপার আকার'.split(' '));

/** Takes off the longest ending that leaves a word. `tree` holds the endings that end with what follows `cut`. */
function withoutEnding(word: string, cut = word.length, tree = ALL_ENDINGS): string | undefined {
  const longer = cut > 2 ? tree.longer.get(codeAt(word, cut - 1)) : undefined;
  const shorter = longer && withoutEnding(word, cut - 1, longer);
  if (shorter || !tree.isEnding) return shorter;
  const isSure = cut > 2 || !DOUBTFUL.test(word.slice(cut));
  const start = word.slice(0, cut);
  return isSure && TWO_SYLLABLES.test(start) ? start : undefined;
}

/** The start of the word that is left when all its endings are off. */
export function rootOf(word: string): string {
  const shorter = !WHOLE_WORDS.has(word) && withoutEnding(word);
  return shorter ? rootOf(shorter) : word;
}

/** Letters that writers put for one another, in Devanagari for all Brahmic scripts, and those that they leave out. */
const CONFUSED = 'ीि ूु ईइ ऊउ ॉा ऑआ ॅे ॆे ॊो ऎए ऒओ शस षस णन ळल वब ् ँ'.split(' ');
const OTHERS_CONFUSED = 'ੱ آا ئی ؤو ھہ'.split(' ');
const LOOSE = new Map(
  BRAHMIC_SCRIPTS.flatMap((script) => CONFUSED.map((pair) => pair.replace(/./g, (letter) => moveTo(script, letter))))
    .concat(OTHERS_CONFUSED)
    .map((pair) => [codeAt(pair, 0), pair.slice(1)]),
);
/** In shorter roots such a letter makes another word: `दिन` and `दीन`. */
const LOOSE_FROM = 5;

function loosened(root: string): string {
  let loose = '';
  let copied = 0;
  for (let at = 0; at < root.length; at++) {
    const other = LOOSE.get(codeAt(root, at));
    if (other === undefined) continue;
    loose += root.slice(copied, at) + other;
    copied = at + 1;
  }
  return loose + root.slice(copied);
}

/** What the inflected forms of a word, and its slightly different spellings, share. */
export function getStem(word: string): string {
  const script = getScript(word);
  if (script === Script.Latin) return englishStem(regularizeWord(word));
  const root = rootOf(regularizeWord(word));
  return root.length < LOOSE_FROM ? root : loosened(root);
}
