import { ENDS_PAIR, SCRIPT_BITS, SILENT, TRAITS, foldSpan, foldWritten, isPlain, isStableStart } from './characters';
import { readPunctuated } from './punctuated';
import { Script, codeAt } from './scripts';
import type { WordSieve } from './word-sieve';

type Visit = (word: string, start: number, end: number) => void;

/** Longer words are known by this many UTF-16 units. */
const LONGEST_WORD = 64;
const SPACE = 0x20;
const { Digit, Latin, Unspaced } = Script;
const UNSPACED_CHARACTER = /.[\p{M}\p{Default_Ignorable_Code_Point}\uff9e\uff9f]{0,3}/gu;

/**
 * Chinese and Japanese give each character and each pair of neighbours, interleaved,
 * so that the words of any part of a sentence are consecutive words of the whole.
 */
function scanUnspaced(run: string, offset: number, visit: Visit): void {
  let previous = '';
  let previousStart = 0;
  for (const { 0: written, index } of run.matchAll(UNSPACED_CHARACTER)) {
    const character = foldWritten(written);
    if (!character) continue;
    const start = offset + index;
    if (previous) visit(previous + character, previousStart, start + written.length);
    visit(character, start, start + written.length);
    previous = character;
    previousStart = start;
  }
}

/** `traits` is the union of the traits of the word's characters. */
function passesSieve(sieve: WordSieve, text: string, start: number, end: number, traits: number): boolean {
  if (isPlain(traits) && end - start <= LONGEST_WORD) return sieve.mayHold(text, start, end);
  const firstCode = codeAt(text, start);
  return !isStableStart(TRAITS[firstCode]) || sieve.mayStartWith(firstCode);
}

/**
 * The folded words of a text, in order, with UTF-16 offsets of the whole written word. Starts never decrease.
 * A word that `sieve` rules out may come as '', which saves making it.
 */
export function scanWords(text: string, visit: Visit, sieve?: WordSieve): void {
  const { length } = text;
  let at = 0;
  while (at < length) {
    let previous = TRAITS[codeAt(text, at++)];
    const script = previous & SCRIPT_BITS;
    if (script === 0 || script === SILENT) continue;

    // A change of script ends a word (`1947లో`), except between Latin letters and digits (`5G`).
    const partner = script === Latin ? Digit : script === Digit ? Latin : script;
    const start = at - 1;
    let seen = previous & ~ENDS_PAIR;
    for (; at < length; at++) {
      const traits = TRAITS[codeAt(text, at)];
      const own = traits & SCRIPT_BITS;
      if (own !== script && own !== partner && own !== SILENT) break;
      seen |= traits & (~ENDS_PAIR | (previous >> 1));
      previous = traits;
    }

    if (script === Unspaced) {
      scanUnspaced(text.slice(start, at), start, visit);
      continue;
    }
    const longer = at < length && codeAt(text, at) !== SPACE ? readPunctuated(text, start, at, script) : undefined;
    const isRuledOut = sieve && !passesSieve(sieve, text, start, at, seen);
    const word = longer ? longer.word : isRuledOut ? '' : foldSpan(text, start, at, seen);
    if (longer) at = longer.end;
    visit(word.length > LONGEST_WORD ? word.slice(0, LONGEST_WORD) : word, start, at);
  }
}
