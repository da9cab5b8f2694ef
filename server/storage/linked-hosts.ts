import { siteHost } from '../records/address';
import { sql, type Database } from './database';

/** A host that crawled pages link to. */
export interface LinkedHost {
  host: string;
  /** The first link to the host that a crawl found. */
  url: string;
  /** How many sites, and how many of their pages, link to it. */
  siteCount: number;
  pageCount: number;
}

/** The list of unlisted hosts ends here, so that counting it takes bounded time. */
export const MAX_REPORTED_HOSTS = 1000;

const IS_UNLISTED = `state = 'unlisted' AND site_count > 0`;

const reverseName = (hostname: string): string => `${hostname.split('.').reverse().join('.')}.`;

/** Records that at least `pageCount` pages of a site link to the host of `url`. */
export function saveHostLink(db: Database, siteId: number, url: string, pageCount: number): void {
  const host = siteHost(url);
  sql(
    db,
    `INSERT INTO linked_hosts (host, reversed_name, url, state) VALUES (:host, :reversedName, :url,
       iif(EXISTS (SELECT 1 FROM sites WHERE host = :host AND NOT deleted AND NOT documents_only), 'listed', 'unlisted'))
     ON CONFLICT DO NOTHING`,
  ).run({ host, url, reversedName: reverseName(new URL(url).hostname) });
  sql(
    db,
    `INSERT INTO host_links SELECT ?, id, ? FROM linked_hosts WHERE host = ?
     ON CONFLICT DO UPDATE SET page_count = excluded.page_count WHERE excluded.page_count > page_count`,
  ).run(siteId, pageCount, host);
}

/** Whether an operator has deleted the site of this host, and has not added it again. */
export const isDeletedHost = (db: Database, host: string): boolean =>
  !!sql(db, `SELECT 1 FROM linked_hosts WHERE host = ? AND state = 'deleted'`).get(host);

/** The linked hosts that are not sites, the most linked first. */
export const listUnlistedHosts = (db: Database, limit: number, offset: number): LinkedHost[] =>
  sql<LinkedHost>(
    db,
    `SELECT host, url, site_count AS siteCount, page_count AS pageCount FROM linked_hosts WHERE ${IS_UNLISTED}
     ORDER BY site_count DESC, page_count DESC LIMIT ? OFFSET ?`,
  ).all(Math.max(Math.min(limit, MAX_REPORTED_HOSTS - offset), 0), offset);

export const countUnlistedHosts = (db: Database): number =>
  sql<number>(db, `SELECT count(*) FROM (SELECT 1 FROM linked_hosts WHERE ${IS_UNLISTED} LIMIT ?)`)
    .pluck()
    .get(MAX_REPORTED_HOSTS)!;

/** The hosts that one site links to and that are not sites, the most linked first. */
export const listUnlistedHostsOfSite = (db: Database, siteId: number): string[] =>
  sql<string>(
    db,
    `SELECT host FROM host_links CROSS JOIN linked_hosts ON id = host_id
     WHERE site_id = ? AND state = 'unlisted' ORDER BY host_links.page_count DESC, id`,
  )
    .pluck()
    .all(siteId);

/** One linked URL for each linked host under `domain`, the most linked first. */
export const listLinkedUrlsUnder = (db: Database, domain: string): string[] =>
  sql<string>(
    db,
    `SELECT url FROM linked_hosts WHERE reversed_name >= :prefix AND reversed_name < :prefix || '~' AND site_count > 0
     ORDER BY site_count DESC, page_count DESC, id`,
  )
    .pluck()
    .all({ prefix: reverseName(domain) });
