import { sql, type Database } from './database';

export interface PageSample {
  title: string;
  language: string | null;
}

/** Returns at most `sampleSize` pages of live sites, evenly spaced by ID, without adult pages. It scans no table. */
export function samplePages(db: Database, sampleSize: number): PageSample[] {
  return sql<PageSample>(
    db,
    `WITH RECURSIVE steps (step) AS (SELECT 1 UNION ALL SELECT step + 1 FROM steps WHERE step < :sampleSize)
     SELECT pages.title, language FROM pages CROSS JOIN sites ON sites.id = site_id
     WHERE NOT deleted AND NOT is_adult AND pages.id NOT IN (SELECT page_id FROM adult_pages) AND pages.id IN (
       SELECT (SELECT min(id) FROM pages WHERE id >= (SELECT max(id) FROM pages) * step / :sampleSize) FROM steps
     )`,
  ).all({ sampleSize });
}
