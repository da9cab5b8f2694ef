import { existsSync, mkdirSync } from 'node:fs';
import { join } from 'node:path';
import Sqlite from 'better-sqlite3';
import { OperatorError } from '../operator-error';
import { connectInWalMode, connectToDatabase } from './connection';
import { CATALOGUE_MIGRATIONS, LEDGER_MIGRATIONS } from './migrations';

export type Database = Sqlite.Database;

export const CATALOGUE_FILE = 'catalogue.sqlite';
export const LEDGER_FILE = 'ledger.sqlite';
/** `litestream restore -f` keeps its position in this file. */
const FOLLOWER_POSITION_FILE = `${CATALOGUE_FILE}-txid`;

export function isReplicaDirectory(dataDir: string): boolean {
  return existsSync(join(dataDir, FOLLOWER_POSITION_FILE));
}

/** Sites, pages, the index and the crawl frontier. An import holds its write lock for seconds at a time. */
export function openCatalogue(dataDir: string): Database {
  if (isReplicaDirectory(dataDir))
    throw new OperatorError(
      `${dataDir} is a replica, which only "doorbeen serve --replica-of URL" can use. To make it a primary, stop Litestream and delete ${FOLLOWER_POSITION_FILE}.`,
    );
  // The server needs the ledger too, and could not create it after an import or a crawl has filled the disk.
  if (!existsSync(join(dataDir, LEDGER_FILE))) openLedger(dataDir).close();
  return open(dataDir, CATALOGUE_FILE, CATALOGUE_MIGRATIONS);
}

/** Visits, operators and error reports: small writes that must never wait for the catalogue. */
export const openLedger = (dataDir: string): Database => open(dataDir, LEDGER_FILE, LEDGER_MIGRATIONS);

/** For commands that only read, which must not take a mistyped directory for an empty index. */
export function assertDataExists(dataDir: string): void {
  if (![CATALOGUE_FILE, LEDGER_FILE].some((file) => existsSync(join(dataDir, file))))
    throw new OperatorError(`${dataDir} holds no Doorbeen data. Check DOORBEEN_DATA_DIR.`);
}

const statements = new WeakMap<Database, Map<string, Sqlite.Statement>>();

/** The prepared statement for `text`, compiled once for each connection. */
export function sql<Row = unknown>(db: Database, text: string): Sqlite.Statement<unknown[], Row> {
  let known = statements.get(db);
  if (!known) statements.set(db, (known = new Map<string, Sqlite.Statement>()));
  let statement = known.get(text);
  if (!statement) known.set(text, (statement = db.prepare(text)));
  return statement as Sqlite.Statement<unknown[], Row>;
}

export const readPragma = (db: Database, name: string): number => db.pragma(name, { simple: true }) as number;

/** Copies a file's write-ahead log into it, from any thread. */
export function checkpoint(path: string): void {
  const db = new Sqlite(path, { fileMustExist: true });
  try {
    // Searches that began before the last commit hold the first pass back.
    db.exec('PRAGMA wal_checkpoint; PRAGMA wal_checkpoint');
  } finally {
    db.close();
  }
}

function open(dataDir: string, file: string, migrations: string[]): Database {
  refuseNewer(join(dataDir, CATALOGUE_FILE), CATALOGUE_MIGRATIONS);
  refuseNewer(join(dataDir, LEDGER_FILE), LEDGER_MIGRATIONS);
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  const db = connectInWalMode(join(dataDir, file));
  // Checkpoint every 8,000 WAL pages (64 MB): crawl commits rewrite the same pages, and a checkpoint copies each once.
  db.pragma('wal_autocheckpoint = 8000');
  db.pragma('journal_size_limit = 100000000');
  // Otherwise each insert copies the pages that it touches to a temporary file, in case it has to be undone.
  db.pragma('temp_store = MEMORY');
  db.pragma('foreign_keys = ON');
  // The version is read again under the lock, as another process may be migrating too.
  const migrate = db.transaction(() => {
    migrations.slice(versionOf(db)).forEach((migration) => db.exec(migration));
    db.pragma(`user_version = ${migrations.length}`);
  });
  if (versionOf(db) < migrations.length) migrate.immediate();
  return db;
}

const versionOf = (db: Database): number => readPragma(db, 'user_version');

function refuseNewer(path: string, migrations: string[]): void {
  if (!existsSync(path)) return;
  // To leave no trace: on closing, a writer folds a leftover log into the file, and a reader leaves a new log behind.
  const db = connectToDatabase(path, { readonly: existsSync(`${path}-wal`) });
  const version = versionOf(db);
  db.close();
  if (version > migrations.length)
    throw new OperatorError(`${path} was written by a newer Doorbeen. Upgrade Doorbeen to open it.`);
}
