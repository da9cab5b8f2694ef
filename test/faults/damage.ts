import { closeSync, openSync, writeSync } from 'node:fs';
import { join } from 'node:path';
import { CATALOGUE_FILE } from '../../server/storage/database';
import { withCatalogue } from './soundness';

/** Overwrites the last catalogue page of `pageType` that belongs to `table` with zeros. */
export function zeroDatabasePage(dataDir: string, table: string, pageType: string) {
  const query = 'SELECT pageno, pgsize FROM dbstat WHERE name = ? AND pagetype = ? ORDER BY path DESC';
  const { pageno, pgsize } = withCatalogue(dataDir, (db) => db.prepare(query).get(table, pageType));
  const file = openSync(join(dataDir, CATALOGUE_FILE), 'r+');
  writeSync(file, Buffer.alloc(pgsize), 0, pgsize, (pageno - 1) * pgsize);
  closeSync(file);
}
