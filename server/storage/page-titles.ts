import { sql, type Database } from './database';

type PageTitle = [title: string, language: string | null];

/** Returns the titles in the order of `ids`. The driver costs for each value, so all rows come as one. */
export function readPageTitles(db: Database, ids: number[]): PageTitle[] {
  const json = sql<string>(
    db,
    'SELECT json_group_array(json_array(title, language)) FROM json_each(?) CROSS JOIN pages ON pages.id = value',
  )
    .pluck()
    .get(JSON.stringify(ids))!;
  return JSON.parse(json) as PageTitle[];
}
