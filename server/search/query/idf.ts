import {
  getFirstTerm,
  getIdf,
  getScript,
  isInitialsTerm,
  Script,
  type TermDictionary,
  type Variant,
  type VariantSource,
} from '../../language';
import type { Weights } from '../ranking/weights';
import { createTermQuery, type Alternative, type LeafQuery } from './query-tree';

export interface WeightingOptions {
  dictionary: TermDictionary;
  weights: Weights;
  isShort: boolean;
  /** How much the statistics of `script` count towards a word's IDF. */
  getScriptWeight: (script: number) => number;
}

interface ScriptStatistics {
  maxWeight: number;
  /** The document frequencies of all the script's variants, discounted by their weights. */
  familyFrequency: number;
  cumulativeFrequency: number;
}

/** Weights move in steps, so that a growing index seldom changes the order between two pages of results. */
const WEIGHT_STEPS = 10;
/** The estimated share of the documents of a phrase's rarest word that have the whole phrase. */
const PHRASE_FREQUENCY_SHARE = 0.25;

const SOURCE_WEIGHT_NAMES = {
  spacing: 'spacingWeight',
  phonetic: 'phoneticWeight',
  translation: 'translationWeight',
  synonym: 'synonymWeight',
  acronym: 'acronymWeight',
} as const;

function getSourceWeight(source: VariantSource, { weights, isShort }: WeightingOptions): number {
  if (source === 'exact' || source === 'inflection') return 1;
  return source === 'synonym' && !isShort ? weights.synonymWeightInSentence : weights[SOURCE_WEIGHT_NAMES[source]];
}

function estimateFrequency(variant: Variant): number {
  if ('term' in variant) return variant.term.docFrequency;
  const partFrequencies = variant.parts.map((terms) => Math.max(...terms.map(({ docFrequency }) => docFrequency)));
  return Math.ceil(PHRASE_FREQUENCY_SHARE * Math.min(...partFrequencies));
}

const createLeafQuery = (variant: Variant): LeafQuery =>
  'term' in variant
    ? createTermQuery(variant.term.text)
    : { kind: 'phrase', parts: variant.parts.map((terms) => terms.map(({ text }) => text)), slop: variant.slop };

/**
 * Gives a query word one IDF: the mean of its IDFs in each script, each by that script's own statistics. A variant
 * that, with the heavier ones of its script, matches more documents than that IDF implies loses weight instead.
 */
export function weighVariants(
  variants: Variant[],
  options: WeightingOptions,
): { idf: number; alternatives: Alternative[]; isCostly: boolean } {
  const { dictionary, weights, isShort, getScriptWeight } = options;
  const entries = variants
    .map((variant) => {
      const { text } = getFirstTerm(variant);
      return {
        variant,
        script: isInitialsTerm(text) ? Script.Latin : getScript(text),
        frequency: estimateFrequency(variant),
        weight: variant.weight ** weights.confidenceExponent * getSourceWeight(variant.source, options),
        idf: 0,
        isHeaviestOfScript: false,
      };
    })
    .sort((first, second) => second.weight - first.weight);

  const scripts: ScriptStatistics[] = [];
  for (const { script, frequency, weight } of entries) {
    scripts[script] ??= { maxWeight: weight, familyFrequency: 0, cumulativeFrequency: 0 };
    scripts[script].familyFrequency += frequency * (weight / scripts[script].maxWeight) ** weights.familyExponent;
  }
  const familyShare = isShort ? weights.familyShareInShortQuery : weights.familyShareInSentence;
  let [idfSum, evidenceSum] = [0, 0];
  for (const entry of entries) {
    const statistics = scripts[entry.script];
    entry.isHeaviestOfScript = statistics.cumulativeFrequency === 0;
    statistics.cumulativeFrequency += entry.frequency;
    const familyFactor = Math.max(1, statistics.familyFrequency / statistics.cumulativeFrequency) ** familyShare;
    entry.idf = getIdf(entry.script, statistics.cumulativeFrequency * familyFactor, dictionary) ** weights.idfExponent;
    if (!entry.isHeaviestOfScript) continue;
    const evidence = getScriptWeight(entry.script) * entry.weight ** 4 * Math.log(1 + statistics.familyFrequency);
    idfSum += evidence * entry.idf;
    evidenceSum += evidence;
  }

  const idf = evidenceSum && idfSum / evidenceSum;
  const alternatives: Alternative[] = [];
  for (const { variant, weight, frequency, idf: variantIdf, isHeaviestOfScript } of entries) {
    const exponent = isHeaviestOfScript ? weights.commonScriptExponent : weights.commonVariantExponent;
    const share = variant.source === 'exact' ? 1 : (variantIdf / idf) ** exponent;
    const discountedWeight = weight * Math.min(1, Math.ceil(WEIGHT_STEPS * share) / WEIGHT_STEPS);
    const isCostly = frequency >= weights.costlyDocFrequency;
    if (isCostly && !isHeaviestOfScript && discountedWeight < weights.minCostlyVariantWeight) continue;
    const gain = isInitialsTerm(getFirstTerm(variant).text) ? weights.initialsBoost : 1;
    alternatives.push({ query: createLeafQuery(variant), weight: discountedWeight * gain });
  }
  return { idf, alternatives, isCostly: entries.length > 0 && entries[0].frequency >= weights.costlyDocFrequency };
}
