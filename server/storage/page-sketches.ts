import { sql, type Database } from './database';

/** The summary of a page's text by which near-duplicates are found. */
export interface TextSketch {
  /** The MinHash signature. */
  signature: string;
  /** Equal for pages with the same numbers. */
  numberDigest: number;
  /**
   * Made from the shingles with the lowest hashes, lowest first. The first two are stored. More are looked up, because
   * a copy's own header or footer may have a lower hash than the shared text.
   */
  lookupKeys: number[];
}

interface SketchedPage extends Omit<TextSketch, 'lookupKeys'> {
  siteId: number;
  title: string;
}

/** Bounds the work for a key that comes from a template of many pages. */
const MAX_PAGES_PER_KEY = 6;
export const LOOKUP_KEY_COUNT = 3;
const SELECT_PAGES_BY_KEYS = Array(LOOKUP_KEY_COUNT)
  .fill(
    `SELECT * FROM (SELECT page_id FROM sketch_keys WHERE key = ? ORDER BY page_id DESC LIMIT ${MAX_PAGES_PER_KEY})`,
  )
  .join(' UNION ALL ');

/** A trigger deletes the rows with the page's document. */
export function insertPageSketch(db: Database, pageId: number, sketch: TextSketch): void {
  const { signature, numberDigest, lookupKeys } = sketch;
  const [firstKey, secondKey] = lookupKeys;
  const insertSketch = sql(db, 'INSERT OR FAIL INTO page_sketches VALUES (?, ?, ?, ?, ?)');
  insertSketch.run(pageId, signature, numberDigest, firstKey, secondKey);
  sql(db, 'INSERT OR IGNORE INTO sketch_keys VALUES (?, ?), (?, ?)').run(firstKey, pageId, secondKey, pageId);
}

/** Returns the highest page IDs that are stored under each of a sketch's `lookupKeys`. */
export const listPagesWithLookupKeys = (db: Database, lookupKeys: number[]): number[] =>
  sql<number>(db, SELECT_PAGES_BY_KEYS)
    .pluck()
    .all(...lookupKeys);

export const readSketchedPage = (db: Database, pageId: number): SketchedPage =>
  sql<SketchedPage>(
    db,
    `SELECT signature, number_digest AS numberDigest, site_id AS siteId, title
     FROM page_sketches CROSS JOIN pages ON id = page_id WHERE page_id = ?`,
  ).get(pageId)!;
