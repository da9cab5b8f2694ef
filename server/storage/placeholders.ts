import { sql, type Database } from './database';
import { hashOf } from './hash';

/** About 25 MB of rows, and more than the thumbnails that the default image cache holds. */
const MAX_PLACEHOLDERS = 200_000;

export function savePlaceholder(ledger: Database, imageUrl: string, webp: Buffer): void {
  const insert = sql(ledger, 'REPLACE INTO placeholders (url_hash, webp) VALUES (?, ?)');
  const id = Number(insert.run(hashOf(imageUrl), webp).lastInsertRowid);
  sql(ledger, 'DELETE FROM placeholders WHERE id <= ?').run(id - MAX_PLACEHOLDERS);
}

/** Returns a `data:` URL, or `undefined` if the proxy has not rendered `imageUrl`. */
export function readPlaceholder(ledger: Database, imageUrl: string): string | undefined {
  const webp = sql<Buffer>(ledger, 'SELECT webp FROM placeholders WHERE url_hash = ?').pluck().get(hashOf(imageUrl));
  return webp && `data:image/webp;base64,${webp.toString('base64')}`;
}
