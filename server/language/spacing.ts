/** Writers disagree on where words part: `tamil nadu` and `tamilnadu`, `A P J` and `APJ`, `प्रधान मंत्री`. */
import { chooseAlikes, type Reach } from './crossing';
import { isEverydayEnglish } from './english';
import { importanceOf } from './importance';
import type { TermDictionary, Variant } from './term-dictionary';
import { Script, scriptOf } from './scripts';
import { soundAlikes } from './sound/alike';
import { isRoman } from './sound/keys';

const JOINED_WEIGHT = 0.9;
const JOINED_REACH: Reach = { outlines: 3, weight: 0.8, words: 8, margin: 40, forms: 0 };
const JOINED_COST_LIMIT = 60;

/** For each word, the known words that it makes together with its neighbour, or with a run of initials. */
export function joinedReadings(words: string[], inEnglish: boolean, dictionary: TermDictionary): Variant[][] {
  const isRomanIndian = (word: string): boolean =>
    isRoman(word) && word.length > 2 && !(inEnglish && isEverydayEnglish(word));
  const runs: { joined: string; from: number; to: number }[] = [];
  for (let from = 0; from < words.length - 1; from++) {
    const script = scriptOf(words[from]);
    if (script === Script.Digit || script === Script.Unspaced) continue;
    let to = from + 2;
    const areInitials = words[from].length === 1 && words[from + 1].length === 1;
    if (areInitials) while (words[to]?.length === 1) to++;
    else if (importanceOf(words[from]) < 1 || (script === Script.Latin && importanceOf(words[from + 1]) < 1)) continue;
    runs.push({ joined: words.slice(from, to).join(''), from, to });
    if (areInitials) from = to - 1;
  }
  const readings = words.map((): Variant[] => []);
  const found = runs.length ? dictionary.findTerms(runs.map(({ joined }) => joined)) : [];
  for (const { joined, from, to } of runs) {
    const variants = found
      .filter(({ text }) => text === joined)
      .map((known): Variant => ({ known, weight: JOINED_WEIGHT, kind: 'form' }));
    if (words.slice(from, to).every(isRomanIndian)) variants.push(...joinedSounds(joined, dictionary));
    for (const reading of readings.slice(from, to)) reading.push(...variants);
  }
  return readings;
}

/** `lok sabha` is `लोकसभा`. */
function joinedSounds(roman: string, dictionary: TermDictionary): Variant[] {
  return dictionary.memoize(`join ${roman}`, () =>
    chooseAlikes(
      soundAlikes(roman, dictionary, JOINED_REACH).filter(({ cost }) => cost <= JOINED_COST_LIMIT),
      JOINED_REACH,
      dictionary,
    ),
  );
}
