import { sql, type Database } from './database';
import { decompressChunks } from './packing';
import { PageText } from './page-text';
import type { StoredPage } from './pages';

/** The parts of a stored page that a search result shows. */
export interface ResultPage extends Omit<StoredPage, 'digest' | 'changedAt' | 'capturedAt' | 'textChunks'> {
  text: PageText;
}

// prettier-ignore
type Row = [
  chunkLength: number, offsetsLength: number,
  id: number, siteId: number, url: string, kind: ResultPage['kind'], title: string, description: string | null,
  language: string | null, category: ResultPage['category'], country: string | null, published: string | null,
  siteTitle: string | null, author: string | null, wordCount: number, attributes: ResultPage['attributes'] | null,
];

/** Returns the pages in the order of `ids`. The driver costs for each value, so all rows come as three values. */
export function readResultPages(db: Database, ids: number[]): ResultPage[] {
  if (!ids.length) return [];
  const [json, chunkBytes, offsetBytes] = sql<[string, Buffer, Buffer]>(
    db,
    `SELECT
       json_group_array(json_array(length(packed_text), length(token_offsets), pages.id, site_id, url, kind, title,
         description, language, category, country, published, site_title, author, word_count, json(attributes))),
       CAST(group_concat(packed_text, '') AS BLOB), CAST(group_concat(token_offsets, '') AS BLOB)
     FROM json_each(?) CROSS JOIN pages ON pages.id = value`,
  )
    .raw()
    .get(JSON.stringify(ids))!;

  const rows = JSON.parse(json) as Row[];
  let chunkEnd = 0;
  const firstChunks = decompressChunks(rows.map((row) => chunkBytes.subarray(chunkEnd, (chunkEnd += row[0]))));
  let offsetsEnd = 0;
  return rows.map((row, index) => {
    // prettier-ignore
    const [
      , offsetsLength, id, siteId, url, kind, title, description, language, category, country, published, siteTitle,
      author, wordCount, attributes,
    ] = row;
    const text = new PageText(db, id, firstChunks[index]);
    const tokenOffsets = offsetBytes.subarray(offsetsEnd, (offsetsEnd += offsetsLength));
    // prettier-ignore
    return {
      id, siteId, url, kind, title, description, language, category, country, published, siteTitle, author, wordCount,
      attributes: attributes ?? {}, text, tokenOffsets,
    };
  });
}
