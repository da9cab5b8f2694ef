import { rarityOf, scriptOf, type Reading, type TermDictionary, type Variant } from '../../language';
import type { Weights } from '../ranking/weights';

/** A phonetic match above this weight represents the word as much as its exact spelling does. */
const MIN_PRIMARY_PHONETIC_WEIGHT = 0.7;
/** Weights move in steps, so that a growing index seldom changes the order between two pages of results. */
const WEIGHT_STEPS = 10;

/** Returns, for each of `variants` (heaviest first), the IDF of it and the heavier ones of its script together. */
function computeCumulativeIdfs(variants: Variant[], familyShare: number, dictionary: TermDictionary): number[] {
  const scripts: { maxWeight: number; familyFrequency: number; cumulativeFrequency: number }[] = [];
  for (const { known, weight } of variants) {
    const script = (scripts[scriptOf(known.text)] ??= {
      maxWeight: weight,
      familyFrequency: 0,
      cumulativeFrequency: 0,
    });
    script.familyFrequency += known.docFrequency * (weight / script.maxWeight) ** 2;
  }
  return variants.map(({ known: { text, docFrequency } }) => {
    const script = scripts[scriptOf(text)];
    script.cumulativeFrequency += docFrequency;
    const familyFactor = Math.max(1, script.familyFrequency / script.cumulativeFrequency) ** familyShare;
    return rarityOf({ text, docFrequency: script.cumulativeFrequency * familyFactor }, dictionary);
  });
}

/** A query word has one IDF, that of its primary meaning. Variants that match far more documents lose weight instead. */
export function computeWordIdf(
  reading: Reading,
  isShort: boolean,
  dictionary: TermDictionary,
  weights: Weights,
): { idf: number; variants: Variant[] } {
  const variants = reading.variants.toSorted((first, second) => second.weight - first.weight);
  if (!variants.length) {
    const parts = reading.splits?.at(0)?.parts ?? [];
    return { variants, idf: Math.max(0, ...parts.map((part) => rarityOf(part, dictionary))) };
  }
  const familyShare = isShort ? weights.familyShareInShortQuery : weights.familyShareInSentence;
  const idfs = computeCumulativeIdfs(variants, familyShare, dictionary).map((idf) => idf ** weights.idfExponent);
  const phoneticIndex = variants.findIndex(
    ({ kind, weight }) => kind === 'sound' && weight > MIN_PRIMARY_PHONETIC_WEIGHT,
  );
  const idf = Math.min(idfs[0], idfs[Math.max(0, phoneticIndex)]);
  const getDiscount = (index: number): number =>
    Math.min(1, Math.ceil((WEIGHT_STEPS * idfs[index]) / idf) / WEIGHT_STEPS);
  return {
    idf,
    variants: variants.map(({ known, kind, weight }, index) => ({ known, kind, weight: weight * getDiscount(index) })),
  };
}
