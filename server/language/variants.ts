import type { Variant } from './term-dictionary';

/** Each word once, with its highest weight, the heaviest first. */
export function distinct(variants: Variant[]): Variant[] {
  const seen = new Set<string>();
  return variants
    .sort((a, b) => b.weight - a.weight)
    .filter(({ known }) => !seen.has(known.text) && seen.add(known.text));
}

/** Every variant costs a read of its pages, so of those not yet `taken` keep the likeliest to be in the wanted page. */
export function mostUseful(variants: Variant[], limit: number, taken: Variant[] = []): Variant[] {
  if (variants.length <= limit && !taken.length) return variants;
  const use = ({ known, weight }: Variant): number => weight ** 2 * Math.log(2 + known.docFrequency);
  return variants
    .filter(({ known }) => !taken.some((other) => other.known.text === known.text))
    .map((variant) => ({ variant, use: use(variant) }))
    .sort((a, b) => b.use - a.use)
    .slice(0, limit)
    .map(({ variant }) => variant);
}
