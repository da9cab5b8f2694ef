import { sql, type Database } from './database';
import { readFullRecord } from './page-versions';

/** Lists what SQLite finds wrong with a database's structure and foreign keys. */
export function checkStructure(db: Database): string[] {
  const faults = sql<string>(db, 'PRAGMA integrity_check').pluck().all();
  if (faults[0] !== 'ok') return faults.flatMap((fault) => fault.split('\n')).filter((line) => !line.startsWith('***'));
  return sql<{ table: string; parent: string }>(db, 'SELECT DISTINCT "table", parent FROM pragma_foreign_key_check')
    .all()
    .map(({ table, parent }) => `rows of ${table} refer to missing rows of ${parent}`);
}

/** Lists the pages that cannot be read back. SQLite has no checksums, so it does not notice damage inside a value. */
export function checkPageRecords(db: Database): string[] {
  const faults: string[] = [];
  const pageIds = sql<number>(db, 'SELECT id FROM pages UNION ALL SELECT id FROM hidden_pages').pluck();
  for (const id of pageIds.iterate()) {
    try {
      readFullRecord(db, id);
    } catch {
      faults.push(`page ${id} cannot be read`);
    }
  }
  return faults;
}

export const checkSiteCounts = (db: Database): string[] =>
  sql<string>(db, 'SELECT host FROM sites WHERE pages != (SELECT count(*) FROM pages WHERE site_id = sites.id)')
    .pluck()
    .all()
    .map((host) => `the page count of ${host} is wrong`);
