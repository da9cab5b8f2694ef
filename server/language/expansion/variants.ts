import type { Term } from '../term-dictionary';
import type { Relation } from '../thesaurus/thesaurus';

/** How a variant was derived from the typed word. `spacing` covers joined, split and regrouped words and numbers. */
export type VariantSource = 'exact' | 'phonetic' | 'spacing' | Relation;

interface Weighted {
  /** Above 0, at most 1: the confidence that the variant means the typed word, among variants of its source. */
  weight: number;
  source: VariantSource;
}

/** A term of the index that can stand for a typed word. */
export interface TermVariant extends Weighted {
  term: Term;
}

/** Several terms in order that together can stand for a typed word. */
export interface PhraseVariant extends Weighted {
  /** Each part matches any one of its terms. */
  parts: Term[][];
  /** The number of other words allowed between two parts. */
  slop: number;
}

export type Variant = TermVariant | PhraseVariant;

export const getFirstTerm = (variant: Variant): Term => ('term' in variant ? variant.term : variant.parts[0][0]);

const getVariantKey = (variant: Variant): string =>
  'term' in variant ? variant.term.text : variant.parts.map(([term]) => term.text).join(' ');

/** No variant if a part has no term; one for each term if there is only one part; otherwise one phrase. */
export function createVariants(parts: Term[][], slop: number, weight: number, source: VariantSource): Variant[] {
  if (parts.length === 1) return parts[0].map((term) => ({ term, weight, source }));
  return parts.every((terms) => terms.length) ? [{ parts, slop, weight, source }] : [];
}

export function scaleVariants<Item extends Variant>(variants: Item[], factor: number, source: VariantSource): Item[];
export function scaleVariants(variants: Variant[], factor: number, source: VariantSource): Variant[] {
  // A spread would give the copies other hidden classes, which slows all code that reads variants.
  return variants.map((variant) => {
    const weight = variant.weight * factor;
    return 'term' in variant
      ? { term: variant.term, weight, source }
      : { parts: variant.parts, slop: variant.slop, weight, source };
  });
}

/** Each variant once, with its highest weight, the heaviest first. */
export function deduplicateVariants<Item extends Variant>(variants: Item[]): Item[] {
  if (variants.length < 2) return variants;
  const seenKeys = new Set<string>();
  return variants
    .toSorted((a, b) => b.weight - a.weight)
    .filter((variant) => {
      const key = getVariantKey(variant);
      return !seenKeys.has(key) && seenKeys.add(key);
    });
}

/** Every variant costs a postings list, so this keeps the `limit` likeliest to occur in a relevant document. */
export function selectUsefulVariants(variants: TermVariant[], limit: number): TermVariant[] {
  if (variants.length <= limit) return variants;
  return deduplicateVariants(variants)
    .map((variant) => ({ variant, utility: variant.weight ** 2 * Math.log(2 + variant.term.docFrequency) }))
    .sort((a, b) => b.utility - a.utility)
    .slice(0, limit)
    .map(({ variant }) => variant);
}

export const excludeVariants = (variants: TermVariant[], excluded: TermVariant[]): TermVariant[] =>
  variants.filter(({ term }) => !excluded.some((other) => other.term.text === term.text));
