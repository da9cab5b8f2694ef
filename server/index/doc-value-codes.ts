import { PAGE_KINDS, type ContentType, type PageKind } from '@contract/options';

// How values are encoded in the columns of `doc-values.ts`. Indexing and filtering share these functions.

// The bits of the `flags` column.
export const LENGTH_BITS = 6;
export const LENGTH_MASK = (1 << LENGTH_BITS) - 1;
export const KIND_MASK = 3 << LENGTH_BITS;
export const HAS_IMAGES = 1 << 8;
export const HAS_VIDEOS = 1 << 9;
export const IS_ADULT = 1 << 10;
/** An image that would not fill its tile. */
export const IS_TINY_IMAGE = 1 << 11;
/** The document's duplicate cluster has, or had, another member. */
export const IS_CLUSTERED = 1 << 12;

export const NO_DATE = -(2 ** 31);
export const MAX_REFERRER_COUNT = 255;
export const MAX_TITLE_LENGTH = 255;
export const MAX_QUALITY = 255;

export const encodeKind = (kind: PageKind): number => PAGE_KINDS.indexOf(kind) << LENGTH_BITS;

/** A document satisfies it if `flags & mask` equals `value`. */
export interface FlagCondition {
  mask: number;
  value: number;
}

export const CONTENT_TYPE_FLAGS: Record<ContentType, FlagCondition> = {
  all: { mask: 0, value: 0 },
  text: { mask: KIND_MASK, value: encodeKind('text') },
  news: { mask: KIND_MASK, value: encodeKind('news') },
  documents: { mask: KIND_MASK, value: encodeKind('document') },
  images: { mask: HAS_IMAGES, value: HAS_IMAGES },
  videos: { mask: HAS_VIDEOS, value: HAS_VIDEOS },
};

/** Encodes a language or country code of up to three letters. No code gives 0. */
export const encodeIsoCode = (code?: string | null): number => parseInt(code ?? '', 36) || 0;

/** Returns the code in lower case. */
export const decodeIsoCode = (value: number): string | undefined => (value ? value.toString(36) : undefined);

/** Encodes one of `options` as its index plus 1. No value gives 0. */
export const encodeOption = <Option>(options: readonly Option[], value?: Option | null): number =>
  value ? options.indexOf(value) + 1 : 0;

/** Encodes the date and local time of `published`, ignoring its UTC offset. */
export function encodeMinute(published?: string): number {
  return published ? Date.parse(`${published.slice(0, 10)}T${published.slice(11, 16) || '00:00'}Z`) / 60_000 : NO_DATE;
}

/** Returns a length class. There are four for each doubling of `length`. */
export const encodeLength = (length: number): number => Math.min(LENGTH_MASK, Math.round(4 * Math.log2(length || 1)));

export const decodeLength = (lengthClass: number): number => 2 ** (lengthClass / 4);

/** Removes case, accents and leading punctuation for the alphabetical order. An empty title sorts last. */
export const normalizeTitle = (title: string): string =>
  title
    .normalize('NFKD')
    .toLowerCase()
    .replace(/^[^\p{L}\p{N}]+|[\u0300-\u036f]/gu, '') || '\uffff';

const SORT_KEY_BYTES = 6;

/** Returns an order-preserving prefix of the normalised title. Titles with equal keys must be compared in full. */
export function encodeTitleSortKey(title: string): number {
  const normalized = normalizeTitle(title);
  const bytes: number[] = [];
  for (let index = 0; bytes.length < SORT_KEY_BYTES; index++) {
    const unit = normalized.charCodeAt(index) || 0;
    if (unit < 0x80) bytes.push(unit);
    else if (unit < 0x7f00) bytes.push(0x80 + (unit >> 8), unit & 0xff);
    else bytes.push(0xff, unit >> 8, unit & 0xff);
  }
  return bytes.slice(0, SORT_KEY_BYTES).reduce((key, byte) => key * 256 + byte);
}
