import { sql, type Database } from './database';

export interface Exclusion {
  url: string;
  createdAt: number;
}

/** A take-down holds with or without `www.` and a closing slash, over http or https. */
export const getTakedownKey = (url: string): string => url.replace(/^https?:\/\/(www\.)?|\/$/g, '');

export const spellingsOfAddress = (url: string): string[] =>
  ['http://', 'https://', 'http://www.', 'https://www.'].flatMap((start) => [
    start + getTakedownKey(url),
    `${start}${getTakedownKey(url)}/`,
  ]);

export const hasExclusions = (db: Database): boolean => sql(db, 'SELECT 1 FROM exclusions').get() !== undefined;

export const isExcludedLiterally = (db: Database, url: string): boolean =>
  sql(db, 'SELECT 1 FROM exclusions WHERE key = ?').get(getTakedownKey(url)) !== undefined;

/** The keys of the take-downs that cover `url`. */
export const findTakedownsOfUrl = (db: Database, url: string): string[] =>
  isExcludedLiterally(db, url) ? [getTakedownKey(url)] : [];

export const isExcluded = (db: Database, url: string): boolean => findTakedownsOfUrl(db, url).length > 0;

export function addExclusion(db: Database, url: string): void {
  sql(db, 'INSERT OR IGNORE INTO exclusions VALUES (?, ?, ?)').run(getTakedownKey(url), url, Date.now());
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
