/** A word typed as one may be written as two: `tamilnadu`, `प्रधानमंत्री`. */
import { weightOfCost } from './crossing';
import { importanceOf } from './importance';
import type { Term, TermDictionary, Split } from './term-dictionary';
import { Script, scriptOf } from './scripts';
import { soundAlikes, type SoundAlike } from './sound/alike';

const SPLIT_WEIGHT = 0.8;
const SHORTEST_TO_SPLIT = 6;
const SHORTEST_SOUNDED_PART = 3;
const LONGEST_TO_SOUND = 20;
const PART_COST_LIMIT = 30;
const MOST_SOUNDED_SPLITS = 3;

function cutsOf(word: string): string[][] {
  const cuts: string[][] = [];
  if (word.length < SHORTEST_TO_SPLIT || scriptOf(word) === Script.Digit) return cuts;
  // One letter is a word only before an apostrophe: `D'Souza`, `O'Brien`, `L'Oréal`.
  for (let cut = /^[dlo]/.test(word) ? 1 : 2; cut <= word.length - 2; cut++) {
    if (/^(?:\p{L}..|\d)/u.test(word.slice(cut))) cuts.push([word.slice(0, cut), word.slice(cut)]);
  }
  return cuts;
}

/** The likeliest cut, if any, into known words that are both in at least as many `pages` as the whole. */
export function writtenSplits(word: string, pages: number, weight: number, dictionary: TermDictionary): Split[] {
  const cuts = cutsOf(word);
  if (!cuts.length) return [];
  const isPart = (known: Term): boolean => known.docFrequency >= pages && importanceOf(known.text) === 1;
  const found = dictionary.findTerms(cuts.flat()).filter(isPart);
  const evenness = (parts: Term[]): number => Math.min(...parts.map((part) => part.text.length));
  return cuts
    .map((halves) => halves.map((half) => found.find((known) => known.text === half)))
    .filter((halves): halves is Split['parts'] => halves.every(Boolean))
    .sort((a, b) => evenness(b) - evenness(a))
    .slice(0, 1)
    .map((parts) => ({ parts, weight: weight * SPLIT_WEIGHT }));
}

/** Pairs of words of another script that sound like the halves of a cut: `uttarpradesh` is `उत्तर प्रदेश`. */
export function soundedSplits(word: string, weight: number, dictionary: TermDictionary): Split[] {
  const alikesOf = (half: string): SoundAlike[] =>
    soundAlikes(half, dictionary, { outlines: 2 }).filter(
      ({ known, cost }) =>
        cost <= PART_COST_LIMIT && scriptOf(known.text) !== scriptOf(half) && importanceOf(known.text) === 1,
    );
  const splits: Split[] = [];
  for (const [start, end] of cutsOf(word)) {
    if (start.length < SHORTEST_SOUNDED_PART || word.length > LONGEST_TO_SOUND) continue;
    const firsts = alikesOf(start);
    for (const second of firsts.length ? alikesOf(end) : []) {
      for (const first of firsts.filter(({ known }) => scriptOf(known.text) === scriptOf(second.known.text))) {
        const likeness = weightOfCost(first.cost + second.cost);
        splits.push({ parts: [first.known, second.known], weight: weight * SPLIT_WEIGHT * likeness });
      }
    }
  }
  const use = (split: Split): number =>
    split.weight ** 2 * Math.log(1 + split.parts[0].docFrequency * split.parts[1].docFrequency);
  return splits.sort((a, b) => use(b) - use(a)).slice(0, MOST_SOUNDED_SPLITS);
}
