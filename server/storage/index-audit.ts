import { sql, type Database } from './database';
import type { Collection } from './segments';

// What the index must hold, according to the stored pages.

/** Returns the IDs of the stored pages, images or videos, except those that are queued and were never indexed. */
export const listExpectedItems = (db: Database, collection: Collection): number[] =>
  sql<number>(
    db,
    `SELECT id
     FROM (SELECT id, id AS page_id, 'pages' AS collection FROM pages UNION ALL SELECT id, page_id, collection FROM media)
     WHERE collection = ? AND (page_id NOT IN stale_pages OR page_id IN (SELECT page_id FROM documents))`,
  )
    .pluck()
    .all(collection);

/** Returns the word count of the page that a document belongs to, or undefined if the document has no row. */
export const findDocumentWordCount = (db: Database, pageId: number, serial: number): number | undefined =>
  sql<number>(db, 'SELECT word_count FROM documents JOIN pages ON id = page_id WHERE page_id = ? AND serial = ?')
    .pluck()
    .get(pageId, serial);
