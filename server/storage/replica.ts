import { closeSync, existsSync, openSync, readSync } from 'node:fs';
import { join } from 'node:path';
import { OperatorError } from '../operator-error';
import { connectToDatabase } from './connection';
import { CATALOGUE_FILE, isReplicaDirectory, openCatalogue, readPragma, type Database } from './database';
import { CATALOGUE_MIGRATIONS } from './migrations';

const WRITE_VERSION_OFFSET = 18;
const ROLLBACK_JOURNAL_VERSION = 1;

/**
 * A restored catalogue is in WAL mode until Litestream applies its first update. A connection opened before then
 * would block Litestream until it closes. Call this only before opening one: closing a file drops the process's locks.
 */
export function isReplicaReady(dataDir: string): boolean {
  const path = join(dataDir, CATALOGUE_FILE);
  if (!isReplicaDirectory(dataDir) || !existsSync(path)) return false;
  const writeVersion = new Uint8Array(1);
  const file = openSync(path, 'r');
  readSync(file, writeVersion, { position: WRITE_VERSION_OFFSET });
  closeSync(file);
  return writeVersion[0] === ROLLBACK_JOURNAL_VERSION;
}

/** Opens a replica's catalogue read-only, and any other as `openCatalogue` does. */
export function openCatalogueForReading(dataDir: string): Database {
  if (!isReplicaDirectory(dataDir)) return openCatalogue(dataDir);
  const db = connectToDatabase(join(dataDir, CATALOGUE_FILE), { readonly: true });
  if (readPragma(db, 'user_version') === CATALOGUE_MIGRATIONS.length) return db;
  db.close();
  throw new OperatorError('The primary runs another version of Doorbeen. Install the same version on both.');
}
