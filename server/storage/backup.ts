import { existsSync } from 'node:fs';
import { copyFile, mkdir, open, readdir, rename, rm } from 'node:fs/promises';
import { basename, join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { OperatorError } from '../operator-error';
import { SYNONYM_FILE_NAMES } from '../records/synonym-list';
import { assertDataExists, openCatalogue, openLedger, type Database } from './database';

const PAGES_A_STEP = 2000;

interface BackupOptions {
  /** Lists the faults of `db`, which is a copy of the database named `fileName`. */
  verifyDatabase: (db: Database, fileName: string) => string[];
  /** `fraction` runs from 0 to 1 for each database. */
  onProgress: (fraction: number) => void;
}

/** Copies the databases, verified, and the synonyms of `dataDir` into `outputDirectory`, which must be new or empty. */
export async function backUp(dataDir: string, outputDirectory: string, options: BackupOptions): Promise<void> {
  assertDataExists(dataDir);
  await mkdir(outputDirectory, { recursive: true, mode: 0o700 });
  if ((await readdir(outputDirectory)).length)
    throw new OperatorError(`${outputDirectory} is not empty. A backup overwrites nothing: name a new directory.`);

  // A copy gets its real name only when both are verified, so that a failed backup never passes for a good one.
  const copies = [openLedger(dataDir), openCatalogue(dataDir)].map((db) => {
    const path = join(outputDirectory, basename(db.name));
    return { db, path, partial: `${path}.partial` };
  });
  for (const { partial } of copies) await (await open(partial, 'wx', 0o600)).close();
  try {
    for (const { db, partial } of copies) await copySnapshot(db, partial, options.onProgress);
    for (const { path, partial } of copies) verifyCopy(partial, basename(path), options);
    for (const name of SYNONYM_FILE_NAMES)
      if (existsSync(join(dataDir, name))) await copyFile(join(dataDir, name), join(outputDirectory, name));
    for (const { path, partial } of copies) await rename(partial, path);
  } finally {
    for (const { db, partial } of copies) {
      db.close();
      await rm(partial, { force: true });
    }
  }
}

function verifyCopy(path: string, fileName: string, { verifyDatabase }: BackupOptions): void {
  const copy = new Sqlite(path);
  const [fault] = verifyDatabase(copy, fileName);
  copy.close();
  if (!fault) return;
  throw new OperatorError(
    `The copy is damaged (${fault}), so no backup was made. Keep your older backups, and run "doorbeen check" on the data.`,
  );
}

async function copySnapshot(db: Database, path: string, onProgress: (share: number) => void): Promise<void> {
  // SQLite starts a backup again whenever another connection writes, unless a read transaction pins the snapshot.
  db.exec('BEGIN; SELECT count(*) FROM sqlite_schema');
  await db.backup(path, {
    progress({ totalPages, remainingPages }) {
      onProgress(1 - remainingPages / totalPages);
      return PAGES_A_STEP;
    },
  });
  db.exec('COMMIT');
}
