import { sql, type Database } from './database';

/** Something that a take-down covers on `host`, besides its literal URL. */
export interface TakedownRule {
  host: string;
  kind: 'prefix' | 'page-url' | 'page-text' | 'image-identity' | 'image-fingerprint';
  value: string;
}

export const hasTakedownRules = (db: Database, host: string): boolean =>
  sql(db, 'SELECT 1 FROM takedown_rules WHERE host = ?').get(host) !== undefined;

/** The keys of the take-downs that have `rule`. */
export const findTakedownsWithRule = (db: Database, rule: TakedownRule): string[] =>
  sql<string>(db, 'SELECT takedown_key FROM takedown_rules WHERE host = :host AND kind = :kind AND value = :value')
    .pluck()
    .all(rule);

export function insertTakedownRule(db: Database, takedownKey: string, rule: TakedownRule): void {
  sql(db, 'INSERT OR IGNORE INTO takedown_rules VALUES (:host, :kind, :value, ?)').run(rule, takedownKey);
}

export function insertTakedownPage(db: Database, takedownKey: string, pageId: number): void {
  sql(db, 'INSERT OR IGNORE INTO takedown_pages VALUES (?, ?)').run(takedownKey, pageId);
}

/** The IDs of the pages that a take-down hides, wholly or in part. */
export const listTakedownPages = (db: Database, takedownKey: string): number[] =>
  sql<number>(db, 'SELECT page_id FROM takedown_pages WHERE takedown_key = ?').pluck().all(takedownKey);
