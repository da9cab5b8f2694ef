import { sql, type Database } from './database';

export interface ImportPosition {
  /** How many leading records of the input are stored. It is not used if `isComplete`. */
  recordCount: number;
  isComplete: boolean;
}

export function findImportPosition(db: Database, inputKey: string): ImportPosition | undefined {
  const row = sql<{ recordCount: number; isComplete: number }>(
    db,
    'SELECT record_count AS recordCount, is_complete AS isComplete FROM import_positions WHERE input_key = ?',
  ).get(inputKey);
  return row && { ...row, isComplete: Boolean(row.isComplete) };
}

export function saveImportPosition(db: Database, inputKey: string, { recordCount, isComplete }: ImportPosition): void {
  sql(db, 'INSERT OR REPLACE INTO import_positions VALUES (?, ?, ?)').run(inputKey, recordCount, Number(isComplete));
}

export function deleteImportPosition(db: Database, inputKey: string): void {
  sql(db, 'DELETE FROM import_positions WHERE input_key = ?').run(inputKey);
}
