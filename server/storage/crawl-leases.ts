import type { CrawlState } from './crawls';
import { sql, type Database } from './database';

/** `cycle` is one pass over a whole site. `refresh` covers only its feeds, due retries and unprobed images. */
export type CrawlJob = 'cycle' | 'refresh';

export interface DueSite {
  siteId: number;
  state: CrawlState;
  job: CrawlJob;
  leaseOwner: string | null;
  leaseExpiresAt: number;
}

const DUE_SITES = `
  SELECT site_id AS siteId, state, lease_owner AS leaseOwner, lease_expires_at AS leaseExpiresAt,
    CASE WHEN state = 'queued' OR next_cycle_at <= :now THEN 'cycle'
         WHEN state = 'done' AND refresh_at <= :now THEN 'refresh' END AS job
  FROM crawls WHERE job NOT NULL`;

/** Every due site with an unexpired lease, followed by the `limit` unleased sites that have been due longest. */
export function listDueSites(db: Database, limit: number): DueSite[] {
  const now = Date.now();
  return [
    ...sql<DueSite>(db, `${DUE_SITES} AND lease_owner NOT NULL AND lease_expires_at > :now`).all({ now }),
    ...sql<DueSite>(db, `${DUE_SITES} AND due_at <= :now ORDER BY due_at LIMIT :limit`).all({ now, limit }),
  ];
}

export const findDueSite = (db: Database, siteId: number): DueSite | undefined =>
  sql<DueSite>(db, `${DUE_SITES} AND site_id = :siteId`).get({ now: Date.now(), siteId });

export function setLease(db: Database, siteId: number, owner: string, expiresAt: number): void {
  sql(db, 'UPDATE crawls SET lease_owner = ?, lease_expires_at = ? WHERE site_id = ?').run(owner, expiresAt, siteId);
}

export function renewLease(db: Database, siteId: number, owner: string, expiresAt: number): void {
  sql(db, 'UPDATE crawls SET lease_expires_at = ? WHERE site_id = ? AND lease_owner = ?').run(expiresAt, siteId, owner);
}

/** The site is not due again before `availableAt`. */
export function releaseLease(db: Database, siteId: number, owner: string, availableAt = Date.now()): void {
  sql(db, 'UPDATE crawls SET lease_owner = NULL, lease_expires_at = ? WHERE site_id = ? AND lease_owner = ?').run(
    availableAt,
    siteId,
    owner,
  );
}

interface LeasedSite {
  state: CrawlState;
  url: string;
  refreshAt: number | null;
}

/** Undefined once the site is stopped, deleted or leased to another owner. */
export const findLeasedSite = (db: Database, siteId: number, owner: string): LeasedSite | undefined =>
  sql<LeasedSite>(
    db,
    `SELECT state, url, refresh_at AS refreshAt FROM crawls JOIN sites ON id = site_id
     WHERE site_id = ? AND lease_owner = ? AND state != 'stopped'`,
  ).get(siteId, owner);
