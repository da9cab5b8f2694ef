import { statfsSync } from 'node:fs';
import { readPragma, type Database } from './database';

const MIN_FREE_PAGES = 1000;
const MAX_FREE_PAGE_SHARE = 0.01;
const PAGES_PER_STEP = 5000;
const AUTO_VACUUM_FULL = 1;

/** Whether much of the file is unused, or a killed `runVacuumStep` has left the database in FULL mode. */
export function needsVacuum(db: Database): boolean {
  const maxFreePages = Math.max(MIN_FREE_PAGES, readPragma(db, 'page_count') * MAX_FREE_PAGE_SHARE);
  return readPragma(db, 'freelist_count') > maxFreePages || readPragma(db, 'auto_vacuum') === AUTO_VACUUM_FULL;
}

/**
 * Returns free pages to the file system. `incremental_vacuum` searches the free list for each page, which takes
 * quadratic time. A commit in FULL mode takes linear time, but its log can be as large as the free pages together.
 */
export function runVacuumStep(db: Database): void {
  const freePageBytes = readPragma(db, 'freelist_count') * readPragma(db, 'page_size');
  const { bavail, bsize } = statfsSync(db.name);
  const hasSpaceForLog = bavail * bsize > 2 * freePageBytes;
  db.exec(hasSpaceForLog ? 'PRAGMA auto_vacuum = FULL' : `PRAGMA incremental_vacuum(${PAGES_PER_STEP})`);
  db.exec('PRAGMA auto_vacuum = INCREMENTAL');
}
