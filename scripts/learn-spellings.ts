/**
 * Learns how each letter of the Indian scripts is spelt in Roman letters.
 *
 *   npx tsx scripts/learn-spellings.ts FOLDER
 *
 * FOLDER holds lexicons of the Dakshina data set (Roark et al. 2020, CC BY-SA 4.0): `.tsv` files of a word, a Roman
 * spelling, and how many people typed it so. Nobody says which Roman letters belong to which letter, so expectation
 * maximisation finds out: weigh every way to cut each spelling by the present chances, count the pieces, and repeat.
 */
import { readFileSync, readdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { foldWritten } from '../server/language/characters';
import { Script, isBrahmic, getScript } from '../server/language/scripts';
import { Position, letterAt, lettersOf, placeOf, positionOf } from '../server/language/phonetics/letters';

const TABLE = new URL('../server/language/phonetics/spelling-costs.json', import.meta.url);
const ROUNDS = 8;
const LONGEST_PIECE = 4;
/** How many sightings the wider evidence (other positions, other scripts) counts for. */
const BORROWED = 8;
const HIGHEST_COST = 65;

/** Odia and Assamese have no lexicon. They borrow from the other scripts, plus these chances for their own habits. */
const HABITS: Record<string, Record<string, number>> = {
  ବ: { b: 0.5, v: 0.3, w: 0.2 },
  ଭ: { v: 0.2 },
  ଯ: { j: 0.9 },
  ୟ: { y: 0.9, '': 0.05, i: 0.05, e: 0.03 },
  ଡଢ: { r: 0.1, rh: 0.05 },
  ଶଷ: { s: 0.5, h: 0.05, hy: 0.05 },
  'ୃ': { ru: 0.5 },
  শষস: { x: 0.1, kh: 0.005 },
  চছ: { s: 0.2 },
  ব: { w: 0.1, v: 0.05 },
};

type Pieces = Map<string, number>;
type Chance = (script: number, letter: number, piece: string) => number;
interface Example {
  script: number;
  letters: number[];
  roman: string;
  people: number;
}

function readExamples(folder: string): Example[] {
  return readdirSync(folder)
    .filter((name) => name.endsWith('.tsv'))
    .flatMap((name) => readFileSync(join(folder, name), 'utf8').trim().split('\n'))
    .map((line) => {
      const [written, roman, people] = line.split('\t');
      const word = foldWritten(written);
      return { script: getScript(word), letters: lettersOf(word), roman, people: Number(people) };
    });
}

/** The tallies that a letter counts in, from the widest to the narrowest. */
function talliesOf(script: number, letter: number): string[] {
  const family = isBrahmic(script) ? 'brahmic' : 'urdu';
  return [`${family} place ${placeOf(letter)}`, `${family} ${letter}`, `${script} ${letter}`];
}

function add(pieces: Pieces, piece: string, amount: number): Pieces {
  return pieces.set(piece, (pieces.get(piece) ?? 0) + amount);
}

function chancesOf(tallies: Map<string, Pieces>, script: number, letter: number): Pieces {
  let chances: Pieces = new Map();
  for (const name of talliesOf(script, letter)) {
    const seen = [...(tallies.get(name) ?? [])];
    const total = seen.reduce((sum, [, count]) => sum + count, BORROWED);
    chances = new Map([...chances].map(([piece, chance]) => [piece, (chance * BORROWED) / total]));
    for (const [piece, count] of seen) add(chances, piece, count / total);
  }
  return chances;
}

/** To begin with, we know only that a consonant is mostly spelt with one consonant, and a vowel with vowels. */
const firstGuess: Chance = (script, letter, piece) => {
  const place = placeOf(letter);
  const isVowel = isBrahmic(script)
    ? place === 0 || (place > 0x04 && place < 0x15) || place > 0x39
    : [0, 0x22, 0x26, 0x27, 0x39, 0x48, 0xcc, 0xd2].includes(place);
  if (!piece) return isVowel ? 0.3 : 0.01;
  const strays = piece.replace(isVowel ? /[aeiou]/g : /[^aeiou]/g, '').length;
  const extraSounds = Math.max(0, new Set(piece.replace(/[aeiouh]/g, '')).size - 1);
  return (positionOf(letter) === Position.Doubled ? 0.6 : 0.3) ** piece.length * 0.01 ** (strays + extraSounds);
};

/** The forward-backward algorithm: credits each letter with each piece by the share of all cuts that pair them. */
function countPieces({ script, letters, roman, people }: Example, chance: Chance, tallies: Map<string, Pieces>): void {
  const grid = (): number[][] => [0, ...letters].map(() => new Array<number>(roman.length + 1).fill(0));
  const [before, after] = [grid(), grid()];
  const steps: { n: number; from: number; to: number; likelihood: number }[] = [];
  before[0][0] = after[letters.length][roman.length] = 1;
  letters.forEach((letter, n) => {
    for (let from = 0; from <= roman.length; from++) {
      for (let to = from; before[n][from] && to <= Math.min(from + LONGEST_PIECE, roman.length); to++) {
        const likelihood = chance(script, letter, roman.slice(from, to));
        before[n + 1][to] += before[n][from] * likelihood;
        if (likelihood) steps.push({ n, from, to, likelihood });
      }
    }
  });
  for (const { n, from, to, likelihood } of steps.reverse()) {
    after[n][from] += likelihood * after[n + 1][to];
    const share = (before[n][from] * likelihood * after[n + 1][to]) / before[letters.length][roman.length];
    if (!(share > 0.001)) continue;
    for (const name of talliesOf(script, letters[n])) {
      tallies.set(name, add(tallies.get(name) ?? new Map<string, number>(), roman.slice(from, to), share * people));
    }
  }
}

function learn(examples: Example[]): Map<string, Pieces> {
  let tallies = new Map<string, Pieces>();
  for (let round = 0; round < ROUNDS; round++) {
    const last = tallies;
    const known: Pieces[][] = [];
    const learned: Chance = (script, letter, piece) =>
      ((known[script] ??= [])[letter] ??= chancesOf(last, script, letter)).get(piece) ?? 0;
    tallies = new Map();
    for (const example of examples) countPieces(example, round ? learned : firstGuess, tallies);
  }
  return tallies;
}

/** One row of the table, the usual spelling first: `k:0 c:21 q:48`. */
function rowOf(tallies: Map<string, Pieces>, script: number, letter: number): string {
  const chances = chancesOf(tallies, script, letter);
  for (const [characters, habits] of Object.entries(HABITS)) {
    const applies = [...characters].some(
      (own) => getScript(own) === script && placeOf(lettersOf(own)[0]) === placeOf(letter),
    );
    if (applies) for (const [piece, chance] of Object.entries(habits)) add(chances, piece, chance);
  }
  return [...chances]
    .sort((a, b) => b[1] - a[1])
    .map(([piece, chance], _, [usual]) => ({ piece, cost: Math.round(10 * Math.log(usual[1] / chance)) }))
    .filter(({ cost }) => cost <= HIGHEST_COST)
    .map(({ piece, cost }) => `${piece}:${cost}`)
    .join(' ');
}

const [folder] = process.argv.slice(2);
if (!folder) throw new Error('Usage: npx tsx scripts/learn-spellings.ts FOLDER');
const tallies = learn(readExamples(folder));
const table: Record<string, Record<number, string>> = {};
for (const [name, script] of Object.entries(Script)) {
  if (!isBrahmic(script) && script !== Script.Arabic) continue;
  const characters = Array.from({ length: 0x800 }, (_, n) => String.fromCharCode(0x600 + n));
  const own = characters.filter((character) => getScript(character) === script && /[\p{L}\p{M}]/u.test(character));
  const places = new Set([0x00, 0x04, ...own.flatMap(lettersOf).map(placeOf)]);
  const letters = [...places].flatMap((place) => Object.values(Position).map((position) => letterAt(place, position)));
  const met = letters.filter((letter) => tallies.has(talliesOf(script, letter)[1]) || placeOf(letter) === 0x5f);
  table[name] = Object.fromEntries(
    met.map((letter) => [letter, rowOf(tallies, script, letter)] as const).filter(([, row]) => row),
  );
}
writeFileSync(TABLE, `${JSON.stringify(table, null, 2)}\n`);
