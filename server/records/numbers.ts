import { withAsciiDigits } from '@contract/digits';

const GROUPED = /^\d{1,3}(?:[,\s']\d{2,3})*[,\s']\d{3}(?:\.\d+)?$/;
const PLAIN = /^\+?\d+(?:[.,]\d+)?(?:e[-+]?\d+)?$/i;
/** `12.000` is twelve to some and twelve thousand to others. */
const AMBIGUOUS = /^[1-9]\d{0,2}\.\d{3}$/;

/** Reads `1200`, `1,200`, `1,20,000`, `1 200`, `1,5`, `1.2E+03` or `१२००.५`. */
export function readNumber(text: string): number | undefined {
  const digits = withAsciiDigits(text);
  if (digits.length > 25 || AMBIGUOUS.test(digits)) return undefined;
  if (GROUPED.test(digits) && digits[0] !== '0') return Number(digits.replace(/[,\s']/g, ''));
  return PLAIN.test(digits) ? Number(digits.replace(',', '.')) : undefined;
}
