// The constants of the segment format. ARCHITECTURE.md describes the byte layout.

/** Raise this when the layout of a segment changes, including its doc values. The index is then rebuilt. */
export const FORMAT_VERSION = 2;

/** The fields of a document, in position order. The comments give the contents for a page; an image; a video. */
export const Field = {
  /** Main text; file name; description. */
  Body: 0,
  /** Title; alt text, title and caption; title. */
  Title: 1,
  /** Description; the page's title; the page's title and description. */
  Description: 2,
  /** URL words and other derived terms, such as acronyms. */
  Url: 3,
  /** Text that scores as body text but is never quoted. */
  Unquotable: 4,
  /** The unscored terms of `filter-terms.ts`. */
  Filter: 5,
  /** Other names of the page and the text of links to it. It is last, because the writer appends to it. */
  Anchors: 6,
} as const;
export const FIELD_COUNT = 7;

/** A position is `field << FIELD_SHIFT | tokenIndex`, so no phrase can span two fields. */
export const FIELD_SHIFT = 21;
export const TOKEN_INDEX_MASK = (1 << FIELD_SHIFT) - 1;

/** A posting is one 32-bit integer: `docId << DOC_SHIFT | payload`. The payload is a field mask and a term frequency. */
export const DOC_SHIFT = 9;
export const PAYLOAD_MASK = (1 << DOC_SHIFT) - 1;
export const IN_TITLE = 256;
export const IN_ANCHORS = 128;
export const IN_DESCRIPTION = 64;
export const IN_URL = 32;
/** The term frequency in the body, which saturates at this value. */
export const FREQUENCY_MASK = 31;
const FIELD_FLAGS = [0, IN_TITLE, IN_DESCRIPTION, IN_URL, 0, 0, IN_ANCHORS];

export const MAX_SEGMENT_DOCS = 2 ** 21;
/** The doc ID of an exhausted cursor. */
export const NO_MORE_DOCS = MAX_SEGMENT_DOCS;

/** Consecutive postings that share one pointer to their positions. */
export const POSTINGS_PER_GROUP = 32;
/** With this many, a postings block fills one SQLite page of 8,192 bytes without overflowing it. */
export const GROUPS_PER_BLOCK = 61;
export const POSTINGS_PER_BLOCK = GROUPS_PER_BLOCK * POSTINGS_PER_GROUP;
/** Only a block that holds a single group can be longer. */
export const POSITION_BLOCK_BYTES = 8140;
/** A position pointer is `blockNumber << POINTER_SHIFT | byteOffset`. */
export const POINTER_SHIFT = 13;

/** Returns `payload` with one more occurrence, at `position`. */
export function addOccurrence(payload: number, position: number): number {
  const flag = FIELD_FLAGS[position >> FIELD_SHIFT];
  return flag || (payload & FREQUENCY_MASK) === FREQUENCY_MASK ? payload | flag : payload + 1;
}
