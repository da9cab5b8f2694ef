import type { PageText } from '../../storage/page-text';
import { scanTokens } from '../tokens';

const ELLIPSIS = ' …';

/**
 * Returns the whole words within the first `length` code units, and an ellipsis if that is not all of `text`.
 * Cutting at a grapheme boundary would still split some conjuncts.
 */
export function truncateText(text: string, length: number): string {
  if (text.length <= length) return text;
  const lastSpace = text.lastIndexOf(' ', length);
  const end = lastSpace > length / 2 ? lastSpace : (scanTokens(text.slice(0, length)).at(-1)?.start ?? 0);
  return text.slice(0, end).trimEnd() + ELLIPSIS;
}

/** Returns the text from the byte offset `start`, truncated to `length` code units. */
export const readOpening = (text: PageText, start: number, length: number): string =>
  truncateText(text.decode(start, start + (length + 1) * text.maxBytesPerUnit), length);

/** Enforces a publisher's `maxSnippet`, in which an ellipsis counts too. */
export function limitQuotation(text: string, maxSnippet: number | null | undefined): string {
  if (maxSnippet == null || text.length <= maxSnippet) return text;
  const truncated = truncateText(text, Math.max(0, maxSnippet - ELLIPSIS.length));
  return /[^ …]/.test(truncated) ? truncated : '';
}

/** Headings and list items end without punctuation, so a dot separates them. */
export const joinLines = (text: string): string =>
  text.includes('\n')
    ? text.trim().replace(/([.!?:;,।॥۔。]?)\s*\n\s*/g, (_, mark: string) => (mark ? `${mark} ` : ' · '))
    : text;
