import { rarityOf, scriptOf, type TermDictionary, type Reading, type Variant } from '../language';

/**
 * A rare form of a common word says little more than the word, so this much of its rarity is that of all its forms.
 * In a sentence, grammar chose the form; among a few key words, the visitor did.
 */
const FAMILY_SHARE_IN_SENTENCE = 0.8;
const FAMILY_SHARE_IN_KEY_WORDS = 0.3;
/** One name outweighs several middling words. */
const RARITY_POWER = 1.2;
/** A sound-alike of this weight is as much the word's meaning as its exact spelling is. */
const MAIN_SOUND_WEIGHT = 0.7;
/** Weights move in steps, so that a growing index seldom changes the order between two pages of results. */
const STEPS = 10;

/** For each variant, heaviest first: the rarity of it and the heavier ones of its script together. */
function raritiesOf(variants: Variant[], familyShare: number, lexicon: TermDictionary): number[] {
  const scripts: { heaviest: number; family: number; soFar: number }[] = [];
  for (const { known, weight } of variants) {
    const script = (scripts[scriptOf(known.text)] ??= { heaviest: weight, family: 0, soFar: 0 });
    script.family += known.docFrequency * (weight / script.heaviest) ** 2;
  }
  return variants.map(({ known: { text: word, docFrequency: count } }) => {
    const script = scripts[scriptOf(word)];
    script.soFar += count;
    const pages = script.soFar * Math.max(1, script.family / script.soFar) ** familyShare;
    return rarityOf({ text: word, docFrequency: pages }, lexicon) ** RARITY_POWER;
  });
}

/** A query word has one rarity, that of its main meaning. Variants that bring in far more pages lose weight instead. */
export function weighWord(
  reading: Reading,
  short: boolean,
  lexicon: TermDictionary,
): { rarity: number; variants: Variant[] } {
  const variants = reading.variants.toSorted((a, b) => b.weight - a.weight);
  if (!variants.length) {
    const parts = reading.splits?.at(0)?.parts ?? [];
    return { variants, rarity: Math.max(0, ...parts.map((part) => rarityOf(part, lexicon))) };
  }
  const rarities = raritiesOf(variants, short ? FAMILY_SHARE_IN_KEY_WORDS : FAMILY_SHARE_IN_SENTENCE, lexicon);
  const sound = variants.findIndex(({ kind, weight }) => kind === 'sound' && weight > MAIN_SOUND_WEIGHT);
  const rarity = Math.min(rarities[0], rarities[Math.max(0, sound)]);
  const kept = (at: number): number => Math.min(1, Math.ceil((STEPS * rarities[at]) / rarity) / STEPS);
  return { rarity, variants: variants.map((variant, at) => ({ ...variant, weight: variant.weight * kept(at) })) };
}
