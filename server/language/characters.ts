/** What the scanner needs to know of every UTF-16 code unit, in one table look-up. */
import { SEQUENCES, foldCharacter, foldSequences } from './folding';
import { Script, codeAt, getScript } from './scripts';

/** The low bits hold the script of the folded character: 0 between words, SILENT for what folds to nothing. */
export const SCRIPT_BITS = 31;
export const SILENT = 31;
const CAPITAL = 32;
const CHANGES = 64;
/** A character that ENDS_PAIR, right after one that STARTS_PAIR, may be part of a sequence to fold. */
export const ENDS_PAIR = 128;
const STARTS_PAIR = ENDS_PAIR << 1;

export const TRAITS = new Uint16Array(0x10000);
const REPLACEMENTS = new Map<number, string>();

function markPair(sequence: string): void {
  TRAITS[sequence.charCodeAt(0)] |= STARTS_PAIR;
  TRAITS[sequence.charCodeAt(1)] |= ENDS_PAIR;
}

function describe(code: number): void {
  const character = String.fromCharCode(code);
  const folded = foldCharacter(character);
  if (folded === undefined) return;
  TRAITS[code] |= folded ? getScript(folded) : SILENT;
  if (folded !== character) {
    TRAITS[code] |= code < 0x80 ? CAPITAL : CHANGES;
    REPLACEMENTS.set(code, folded);
  } else {
    const pieces = character.normalize('NFD');
    if (pieces.length > 1) markPair(pieces);
  }
}

// Two thirds of all codes are ideographs, Korean syllables, surrogates or private, and need no asking.
TRAITS.fill(Script.Unspaced, 0x3400, 0xa000).fill(Script.Hangul, 0xac00, 0xd7a4);
for (let code = 0; code < 0x10000; code++) {
  if (code < 0x3400 || (code >= 0xa000 && code < 0xac00) || code >= 0xf900) describe(code);
}
for (const sequence of SEQUENCES.keys()) markPair(sequence);

/** Normalising an endless run of marks takes quadratic time, and only the start of a word is kept anyway. */
const LONGEST_SPAN = 256;

/** Whether folding changes at most the case of a word with these traits. */
export const isPlain = (traits: number): boolean => !(traits & (CHANGES | ENDS_PAIR));

/** Whether folding keeps a word's first character, which has these traits. Hangul letters compose into syllables. */
export const isStableStart = (traits: number): boolean =>
  !(traits & (CAPITAL | CHANGES | STARTS_PAIR)) && (traits & SCRIPT_BITS) !== Script.Hangul;

/** Folds `text` from `start` to `wordEnd`, given the union of its characters' traits. */
export function foldSpan(text: string, start: number, wordEnd: number, traits: number): string {
  const end = Math.min(wordEnd, start + LONGEST_SPAN);
  if (isPlain(traits)) {
    const word = text.slice(start, end);
    return traits & CAPITAL ? word.toLowerCase() : word;
  }
  let word = '';
  let copied = start;
  for (let at = start; at < end; at++) {
    const code = codeAt(text, at);
    if (!(TRAITS[code] & (CHANGES | CAPITAL))) continue;
    word += text.slice(copied, at) + REPLACEMENTS.get(code);
    copied = at + 1;
  }
  return foldSequences(word + text.slice(copied, end));
}

/** Folds a word that holds punctuation, which stays. */
export function foldWritten(written: string): string {
  return foldSpan(written, 0, written.length, CHANGES);
}
