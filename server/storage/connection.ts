import Sqlite, { type Database } from 'better-sqlite3';

// In WAL mode even a reader must create a 32 kB index file, which fails on a full disk. A database is then switched
// to rollback mode, in which reading needs no space. The first connection that finds space switches it back.

const LOCK_TIMEOUT_MS = 120_000;
const OUT_OF_SPACE_CODES = ['SQLITE_FULL', 'SQLITE_IOERR_WRITE', 'SQLITE_IOERR_SHMSIZE', 'SQLITE_IOERR_SHMOPEN'];

const isOutOfSpace = (error: unknown): boolean =>
  error instanceof Sqlite.SqliteError && OUT_OF_SPACE_CODES.includes(error.code);

/** The first read opens the write-ahead log, if the database has one. */
const readHeader = (db: Database): unknown => db.pragma('user_version');

/** Opens a connection that can read, also on a full disk. */
export function connectToDatabase(path: string, { readonly = false } = {}): Database {
  return connectWithFallback(path, { readonly, timeout: LOCK_TIMEOUT_MS }, readHeader);
}

/** Like `connectToDatabase`, but creates the database if it is missing, and uses WAL mode if there is space. */
export function connectInWalMode(path: string): Database {
  return connectWithFallback(path, { timeout: LOCK_TIMEOUT_MS }, (db) => {
    if (db.pragma('page_count', { simple: true }) === 0)
      db.exec('PRAGMA page_size = 8192; PRAGMA auto_vacuum = INCREMENTAL');
    enableWalMode(db);
    readHeader(db);
    // Safe only in WAL mode. In rollback mode, a power cut could corrupt the file.
    db.pragma('synchronous = NORMAL');
  });
}

function connectWithFallback(path: string, options: Sqlite.Options, initialise: (db: Database) => unknown): Database {
  const db = new Sqlite(path, options);
  try {
    initialise(db);
    return db;
  } catch (error) {
    db.close();
    if (!isOutOfSpace(error)) throw error;
    disableWalMode(path);
    return new Sqlite(path, options);
  }
}

/** When two processes create a file together, SQLite fails one of them at once rather than have it wait. */
function enableWalMode(db: Database): void {
  try {
    db.pragma('journal_mode = WAL');
  } catch {
    db.exec('BEGIN IMMEDIATE; COMMIT; PRAGMA journal_mode = WAL');
  }
}

/** Needs no disk space: an exclusive connection keeps the WAL index in memory, and the header is rewritten in place. */
function disableWalMode(path: string): void {
  const db = new Sqlite(path);
  try {
    db.exec('PRAGMA locking_mode = EXCLUSIVE; PRAGMA journal_mode = MEMORY');
  } finally {
    db.close();
  }
}
