/** Which sound-alikes of a query word to search for, and how much each counts. */
import { formsOf } from './forms/forms';
import type { TermDictionary, Variant } from './term-dictionary';
import { rarityOf } from './rarity';
import { scriptOf } from './scripts';
import type { Effort, SoundAlike } from './sound/alike';
import { mostUseful } from './variants';

/** How far a word reaches into other scripts. */
export interface Reach extends Effort {
  /** The weight of a word whose usual spelling it is. */
  weight: number;
  words: number;
  /** Spellings that cost this much more than the best one are left out. */
  margin: number;
  /** How many inflected forms of the best words are added. */
  forms: number;
}

const HALVING_COST = 90;
/** Between spellings that cost about the same, the commoner word is likelier. */
const RARITY_COST = 8;
const RUNNER_UP_COST = 16;

/** The weight of a spelling that costs this much, beside the usual one. */
export const weightOfCost = (cost: number): number => 1 / (1 + (cost / HALVING_COST) ** 2);

export function chooseAlikes(alikes: SoundAlike[], reach: Reach, dictionary: TermDictionary): Variant[] {
  if (!alikes.length) return [];
  const least = Math.min(...alikes.map(({ cost }) => cost));
  const likeliest = alikes
    .filter(({ cost }) => cost <= least + reach.margin)
    .map(({ known, cost }) => ({ known, cost, doubt: cost + RARITY_COST * rarityOf(known, dictionary) }))
    .sort((a, b) => a.doubt - b.doubt);
  // Nobody knows which language is meant, so each script's best goes before another's runners-up.
  const inScript = new Uint16Array(32);
  for (const alike of likeliest) alike.doubt += RUNNER_UP_COST * inScript[scriptOf(alike.known.text)]++;
  const chosen = likeliest
    .sort((a, b) => a.doubt - b.doubt)
    .slice(0, reach.words)
    .map(({ known, cost }): Variant => ({
      known,
      kind: 'sound',
      weight: reach.weight * weightOfCost(cost),
    }));

  const forms = chosen.slice(0, reach.forms).flatMap(({ known, weight }) =>
    formsOf(known.text, dictionary).map((form): Variant => ({
      known: form.known,
      kind: 'sound',
      weight: weight * form.weight,
    })),
  );
  return [...chosen, ...mostUseful(forms, reach.forms, chosen)];
}
