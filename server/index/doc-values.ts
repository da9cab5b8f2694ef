import { decodeLength, LENGTH_MASK, MAX_QUALITY } from './doc-value-codes';

/** The per-document values for filtering, sorting and scoring. Each is one typed array, indexed by doc ID. */
const COLUMN_TYPES = {
  /** Ascending within a collection, across its segments. Years of crawling can use up more than 2^32. */
  serial: Float64Array,
  /** The ID of the page, image or video. */
  itemId: Int32Array,
  pageId: Int32Array,
  siteId: Int32Array,
  /** The serial of the document that started this one's duplicate cluster, or 0 if that is this document. */
  clusterId: Float64Array,
  /** The length class, the page kind and the flags of `doc-value-codes.ts`, which scoring reads in one access. */
  flags: Uint16Array,
  /** Minutes since 1970 on the publisher's clock, or `NO_DATE`. */
  publishedMinute: Int32Array,
  titleSortKey: Float64Array,
  language: Uint16Array,
  /** With 0, the site's country applies. The same holds for `category`. */
  country: Uint16Array,
  category: Uint8Array,
  /** The script of most tokens. */
  script: Uint8Array,
  /** In tokens. */
  titleLength: Uint8Array,
  /** The number of other sites that link to the page. */
  referrerCount: Uint8Array,
  /** Query-independent quality, from 0 to `MAX_QUALITY`. */
  quality: Uint8Array,
  /** Of several matching duplicates, the one with the highest priority is shown. */
  duplicatePriority: Uint8Array,
  imageSize: Uint8Array,
  imageOrientation: Uint8Array,
};

export type ColumnName = keyof typeof COLUMN_TYPES;
export type DocValues = { [Name in ColumnName]: InstanceType<(typeof COLUMN_TYPES)[Name]> };
/** The doc values of one document. */
export type DocValueRow = Record<ColumnName, number>;
export const COLUMN_NAMES = Object.keys(COLUMN_TYPES) as ColumnName[];

/** Aggregates over the documents of a segment, deleted ones included. They are stored, so no reader scans for them. */
export interface SegmentStatistics {
  docCountByScript: Partial<Record<number, number>>;
  docCountByLanguage: Partial<Record<number, number>>;
  totalLength: number;
  maxItemId: number;
  maxReferrerCount: number;
  minQuality: number;
}

export const createDocValues = (docCount: number): DocValues =>
  Object.fromEntries(COLUMN_NAMES.map((name) => [name, new COLUMN_TYPES[name](docCount)])) as DocValues;

/** A value that a row lacks is 0. */
export function toDocValues(rows: Partial<DocValueRow>[]): DocValues {
  const docValues = createDocValues(rows.length);
  for (const name of COLUMN_NAMES) docValues[name].set(rows.map((row) => row[name] ?? 0));
  return docValues;
}

export function computeStatistics(docValues: DocValues): SegmentStatistics {
  const { script, language, flags, itemId, referrerCount, quality } = docValues;
  return {
    docCountByScript: countValues(script),
    docCountByLanguage: countValues(language),
    totalLength: flags.reduce((sum, docFlags) => sum + decodeLength(docFlags & LENGTH_MASK), 0),
    maxItemId: itemId.reduce((max, id) => Math.max(max, id), 0),
    maxReferrerCount: referrerCount.reduce((max, count) => Math.max(max, count), 0),
    minQuality: quality.reduce((min, value) => Math.min(min, value), MAX_QUALITY),
  };
}

function countValues(column: Uint8Array | Uint16Array): Record<number, number> {
  const counts = new Map<number, number>();
  for (const value of column) counts.set(value, (counts.get(value) ?? 0) + 1);
  return Object.fromEntries(counts);
}
