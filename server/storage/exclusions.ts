import { getUrlKey, siteHost } from '../records/address';
import { getAliasKey, hasUrlPrefix } from '../records/url-alias';
import { sql, type Database } from './database';

export interface Exclusion {
  url: string;
  createdAt: number;
}

/** Something that a take-down covers on `host`, besides its literal URL. A take-down without rules is literal. */
export interface TakedownRule {
  host: string;
  kind: 'prefix' | 'alias' | 'page-text' | 'image-identity' | 'image-fingerprint';
  value: string;
}

/** Identifies a take-down. It holds with or without `www.` and a trailing slash, over http or https. */
export const getTakedownKey = (url: string): string => getUrlKey(url).replace(/\/$/, '');

export const hasExclusions = (db: Database): boolean => sql(db, 'SELECT 1 FROM exclusions').get() !== undefined;

export const isExcludedLiterally = (db: Database, url: string): boolean =>
  sql(db, 'SELECT 1 FROM exclusions WHERE key = ?').get(getTakedownKey(url)) !== undefined;

export const hasTakedownRules = (db: Database, host: string, kind: TakedownRule['kind']): boolean =>
  sql(db, 'SELECT 1 FROM takedown_rules WHERE host = ? AND kind = ?').get(host, kind) !== undefined;

/** The keys of the take-downs that have `rule`. */
export const findTakedownsWithRule = (db: Database, rule: TakedownRule): string[] =>
  sql<string>(db, 'SELECT takedown_key FROM takedown_rules WHERE host = :host AND kind = :kind AND value = :value')
    .pluck()
    .all(rule);

/** The keys of the take-downs that cover `url` literally, as an alias or by a prefix. */
export function findTakedownsOfUrl(db: Database, url: string): string[] {
  const host = siteHost(url);
  const prefixRules = sql<{ prefix: string; key: string }>(
    db,
    `SELECT value AS prefix, takedown_key AS key FROM takedown_rules WHERE host = ? AND kind = 'prefix'`,
  ).all(host);
  return [
    ...(isExcludedLiterally(db, url) ? [getTakedownKey(url)] : []),
    ...findTakedownsWithRule(db, { host, kind: 'alias', value: getAliasKey(url) }),
    ...prefixRules.filter(({ prefix }) => hasUrlPrefix(url, prefix)).map(({ key }) => key),
  ];
}

export const isExcluded = (db: Database, url: string): boolean =>
  hasExclusions(db) && findTakedownsOfUrl(db, url).length > 0;

/** Adds a take-down, or adds `rules` to the one that exists. */
export function addExclusion(db: Database, url: string, rules: TakedownRule[]): void {
  const key = getTakedownKey(url);
  sql(db, 'INSERT OR IGNORE INTO exclusions VALUES (?, ?, ?)').run(key, url, Date.now());
  for (const rule of rules)
    sql(db, 'INSERT OR IGNORE INTO takedown_rules VALUES (:host, :kind, :value, :key)').run({ ...rule, key });
}

export const removeExclusion = (db: Database, url: string): boolean =>
  sql(db, 'DELETE FROM exclusions WHERE key = ?').run(getTakedownKey(url)).changes > 0;

export const listExclusions = (db: Database, limit: number, offset: number): Exclusion[] =>
  sql<Exclusion>(
    db,
    'SELECT url, created_at AS createdAt FROM exclusions ORDER BY created_at DESC LIMIT ? OFFSET ?',
  ).all(limit, offset);

export const countExclusions = (db: Database): number =>
  sql<number>(db, 'SELECT count(*) FROM exclusions').pluck().get()!;

export function insertTakedownPage(db: Database, takedownKey: string, pageId: number): void {
  sql(db, 'INSERT INTO takedown_pages VALUES (?, ?)').run(takedownKey, pageId);
}

/** The IDs of the pages that the take-down of `url` hides, wholly or in part. */
export const listTakedownPages = (db: Database, url: string): number[] =>
  sql<number>(db, 'SELECT page_id FROM takedown_pages WHERE takedown_key = ?').pluck().all(getTakedownKey(url));
