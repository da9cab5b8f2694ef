import { sql, type Database } from './database';
import type { Site } from './sites';

/** The settings of a site that searches depend on. */
export interface SiteProfile extends Pick<Site, 'id' | 'host' | 'url' | 'title' | 'category' | 'country'> {
  /** The operator's multiplier for the site's scores. */
  weight: number;
  /** From 0 to 1. */
  authority: number;
  /** 1 if all of the site's pages count as adult; otherwise 0. */
  isAdult: number;
}

/** If `isLive` is 0, the site is deleted, and only `id` and `revision` are meaningful. */
type SiteChange = SiteProfile & { revision: number; isLive: number };

/** Differs from its last value if another connection has written to the database since. */
export const dataVersion = (db: Database): number => sql<number>(db, 'PRAGMA data_version').pluck().get()!;

export const listSiteChanges = (db: Database, afterRevision: number): SiteChange[] =>
  sql<SiteChange>(
    db,
    `SELECT revision, site_id AS id, deleted IS 0 AS isLive, host, url, title, category, country, weight, authority,
       is_adult AS isAdult
     FROM site_changes LEFT JOIN sites ON sites.id = site_id WHERE revision > ? ORDER BY revision`,
  ).all(afterRevision);
