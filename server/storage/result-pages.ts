import { sql, type Database } from './database';
import { unpack } from './packing';
import { PageText } from './page-text';
import type { StoredPage } from './pages';

/** The parts of a stored page that a search result shows. */
export interface ResultPage extends Omit<StoredPage, 'digest' | 'changedAt' | 'capturedAt' | 'textChunks'> {
  text: PageText;
}

// prettier-ignore
type Row = [
  id: number, siteId: number, url: string, kind: ResultPage['kind'], title: string, description: string | null,
  language: string | null, category: ResultPage['category'], country: string | null, published: string | null,
  siteTitle: string | null, author: string | null, wordCount: number, attributes: ResultPage['attributes'] | null,
  chunkLength: number, offsetsLength: number,
];

/** Returns the pages in the order of `ids`. The driver costs for each value, so all rows come as one text and one blob. */
export function readResultPages(db: Database, ids: number[]): ResultPage[] {
  if (!ids.length) return [];
  const [json, blobs] = sql<[string, Buffer]>(
    db,
    `SELECT
       json_group_array(json_array(pages.id, site_id, url, kind, title, description, language, category, country,
         published, site_title, author, word_count, json(attributes), length(packed_text), length(token_offsets))),
       CAST(group_concat(packed_text || token_offsets, '') AS BLOB)
     FROM json_each(?) CROSS JOIN pages ON pages.id = value`,
  )
    .raw()
    .get(JSON.stringify(ids))!;

  let offset = 0;
  return (JSON.parse(json) as Row[]).map((row) => {
    // prettier-ignore
    const [
      id, siteId, url, kind, title, description, language, category, country, published, siteTitle, author, wordCount,
      attributes, chunkLength, offsetsLength,
    ] = row;
    const text = new PageText(db, id, unpack(blobs.subarray(offset, (offset += chunkLength))));
    const tokenOffsets = blobs.subarray(offset, (offset += offsetsLength));
    // prettier-ignore
    return {
      id, siteId, url, kind, title, description, language, category, country, published, siteTitle, author, wordCount,
      attributes: attributes ?? {}, text, tokenOffsets,
    };
  });
}
