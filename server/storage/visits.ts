import { INDIA_OFFSET_MINUTES } from '../records/dates';
import { sql, type Database } from './database';

interface VisitCount {
  revision: number;
  pageId: number;
  visits: number;
}

export interface SearchCount {
  day: string;
  searches: number;
}

/** Days end at midnight in India. */
const TODAY = `date('now', '+${INDIA_OFFSET_MINUTES} minutes')`;

export function countVisit(ledger: Database, pageId: number): void {
  sql(
    ledger,
    `REPLACE INTO visits (page_id, visits) VALUES (:pageId, 1 + ifnull((SELECT visits FROM visits WHERE page_id = :pageId), 0))`,
  ).run({ pageId });
}

export const visitsSince = (ledger: Database, revision: number): VisitCount[] =>
  sql<VisitCount>(
    ledger,
    'SELECT revision, page_id AS pageId, visits FROM visits WHERE revision > ? ORDER BY revision',
  ).all(revision);

/** Returns the page ID of each logged visit with a revision in `(afterRevision, lastRevision]`. */
export const listLoggedVisits = (ledger: Database, afterRevision: number, lastRevision: number): number[] =>
  JSON.parse(
    sql<string>(ledger, 'SELECT json_group_array(page_id) FROM visit_log WHERE revision > ? AND revision <= ?')
      .pluck()
      .get(afterRevision, lastRevision)!,
  ) as number[];

export function countSearches(ledger: Database, searches: number): void {
  sql(
    ledger,
    `INSERT INTO searches VALUES (${TODAY}, ?) ON CONFLICT DO UPDATE SET searches = searches + excluded.searches`,
  ).run(searches);
}

/** The last `days` days, oldest first, with the quiet ones too. */
export const searchesByDay = (ledger: Database, days: number): SearchCount[] =>
  sql<SearchCount>(
    ledger,
    `WITH RECURSIVE days (day) AS (SELECT ${TODAY} UNION ALL SELECT date(day, '-1 day') FROM days LIMIT ?)
     SELECT day, ifnull(searches, 0) AS searches FROM days LEFT JOIN searches USING (day) ORDER BY day`,
  ).all(days);
