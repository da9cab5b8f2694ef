/** How people spell Indian words in Roman letters, by the table that `scripts/learn-spellings.ts` writes. */
import { Script, codeAt, getScript } from '../scripts';
import { PLACES, POSITIONS, lettersOf } from './letters';
import table from './spelling-costs.json';

/** A cost is ten times the natural logarithm of how much rarer a spelling is than the letter's usual one. */
const UNHEARD_OF = 90;
const NEVER = 127;
/** Marks the cost of a piece that a longer spelling of the same letter starts with. */
const GOES_ON = 128;
const LONGEST_PIECE = 4;

const rows = Object.entries(table).flatMap(([name, letters]) =>
  Object.entries(letters).map(([letter, row]) => ({
    at: Script[name as keyof typeof table] * PLACES * POSITIONS + Number(letter),
    pieces: row.split(' ').map((entry) => entry.split(':')),
  })),
);
const startsOf = (piece: string): string[] => Array.from(piece, (_, at) => piece.slice(0, at));
/** The shortest first, so that the costs read most often lie together in memory. */
const PIECES = [
  ...new Set(rows.flatMap(({ pieces }) => pieces.flatMap(([piece]) => [...startsOf(piece), piece]))),
].sort((a, b) => a.length - b.length);
const PIECE_NUMBERS = new Map(PIECES.map((piece, number) => [piece, number]));

/** The number of a piece with one more letter, at `stepOf` the two; 0 if there is no such piece. */
const LONGER = new Uint16Array(PIECES.length * 32);
const stepOf = (piece: number, code: number): number => piece * 32 + (code & 31);
for (const [piece, number] of PIECE_NUMBERS) {
  if (piece) LONGER[stepOf(PIECE_NUMBERS.get(piece.slice(0, -1))!, codeAt(piece, piece.length - 1))] = number;
}

/** A row for each letter, of a cost for each piece. The first row is for the letters that the table lacks. */
const COSTS = new Uint8Array((rows.length + 1) * PIECES.length);
const ROW_STARTS = new Int32Array((Script.Arabic + 1) * PLACES * POSITIONS);
const USUAL = new Array<string>(ROW_STARTS.length).fill('');
COSTS.set(PIECES.map((piece) => (piece.length > 1 ? NEVER : UNHEARD_OF)));
rows.forEach(({ at, pieces }, row) => {
  USUAL[at] = pieces[0][0];
  ROW_STARTS[at] = (row + 1) * PIECES.length;
  const costs = COSTS.copyWithin(ROW_STARTS[at], 0, PIECES.length).subarray(ROW_STARTS[at]);
  for (const [piece, cost] of pieces) costs[PIECE_NUMBERS.get(piece)!] = Number(cost);
  for (const start of pieces.flatMap(([piece]) => startsOf(piece))) costs[PIECE_NUMBERS.get(start)!] |= GOES_ON;
});

const firstRowOf = (word: string): number => getScript(word) * PLACES * POSITIONS;

/** The usual Roman spelling of a word in an Indian script. */
export function romanise(word: string): string {
  const first = firstRowOf(word);
  return lettersOf(word).reduce((roman, letter) => roman + USUAL[first + letter], '');
}

// Working space for RomanSpelling.cost. No word is spelt with more letters than this.
const ROOM = 1024;
const [ONE_ROW, OTHER_ROW] = [new Int32Array(ROOM), new Int32Array(ROOM)];

/** A Roman word, prepared for comparing with many words in Indian scripts. */
export class RomanSpelling {
  private readonly codes: number[] = [];

  constructor(roman: string) {
    for (let at = 0; at < roman.length; at++) this.codes.push(codeAt(roman, at));
  }

  /**
   * How unusual this is as a spelling of `word`, or of its start: 0 for the usual one, and never more than `limit`.
   * Letter by letter, `reached[n]` is the least cost of having used up n Roman letters; outside `low` to `high`,
   * it is known to be past the limit.
   */
  cost(word: string, limit: number, extent: 'whole' | 'start' = 'whole'): number {
    const { codes } = this;
    const { length } = codes;
    const first = firstRowOf(word);
    let reached = ONE_ROW;
    let following = OTHER_ROW;
    let low = 0;
    let high = 0;
    let ofStart = limit;
    reached[0] = 0;
    for (const letter of lettersOf(word)) {
      const row = ROW_STARTS[first + letter];
      const end = Math.min(length, high + LONGEST_PIECE);
      for (let at = low; at <= end; at++) following[at] = limit;
      for (let at = low; at <= high; at++) {
        const soFar = reached[at];
        if (soFar >= limit) continue;
        for (let to = at, piece = 0; ; to++) {
          const entry = COSTS[row + piece];
          const cost = entry & ~GOES_ON;
          if (cost !== NEVER && soFar + cost < following[to]) following[to] = soFar + cost;
          piece = to < end && (to === at || entry >= GOES_ON) ? LONGER[stepOf(piece, codes[to])] : 0;
          if (!piece) break;
        }
      }
      // A stray Roman letter.
      for (let at = low; at < end; at++) following[at + 1] = Math.min(following[at + 1], following[at] + UNHEARD_OF);

      const spent = reached;
      reached = following;
      following = spent;
      for (high = end; high >= low && reached[high] >= limit;) high--;
      if (high < low) return extent === 'start' ? ofStart : limit;
      while (reached[low] >= limit) low++;
      if (high === length) ofStart = Math.min(ofStart, reached[length]);
    }
    return extent === 'start' ? ofStart : high === length ? reached[length] : limit;
  }
}
