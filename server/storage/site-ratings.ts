import { sql, type Database } from './database';

interface SiteRating {
  id: number;
  /** From 0 to 1. */
  authority: number;
  /** 1 if all of the site's pages count as adult; otherwise 0. */
  isAdult: number;
}

/** A site's stored rating, and the inputs of its next one. */
export interface RatedSite extends SiteRating {
  host: string;
  /** 1 if an operator named the site and has not lowered its weight; otherwise 0. */
  isSeed: number;
  pageCount: number;
  adultPageCount: number;
}

export const listRatedSites = (db: Database): RatedSite[] =>
  sql<RatedSite>(
    db,
    `SELECT id, authority, is_adult AS isAdult, host, is_seed AND weight >= 1 AS isSeed, pages AS pageCount,
       (SELECT count(*) FROM adult_pages WHERE site_id = sites.id) AS adultPageCount
     FROM sites WHERE NOT deleted`,
  ).all();

export function saveSiteRatings(db: Database, ratings: SiteRating[]): void {
  const update = sql(db, 'UPDATE sites SET authority = :authority, is_adult = :isAdult WHERE id = :id');
  db.transaction(() => ratings.forEach((rating) => update.run(rating))).immediate();
}

/** A trigger deletes the row with the page's document. */
export function insertAdultPage(db: Database, pageId: number, siteId: number): void {
  sql(db, 'INSERT OR FAIL INTO adult_pages VALUES (?, ?)').run(pageId, siteId);
}
