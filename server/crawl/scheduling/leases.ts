import { randomUUID } from 'node:crypto';
import { hostname } from 'node:os';
import { findDueSite, setLease, type DueSite } from '../../storage/crawl-leases';
import type { Database } from '../../storage/database';

/** A lease expires unless it is renewed within this time. Every write checks its owner, so an early takeover is safe. */
export const LEASE_MS = 6000;

export const createLeaseOwner = (): string => `${hostname()} ${process.pid} ${randomUUID()}`;

/** Whether `owner` may lease a site or a job: nobody else holds the lease, or it has expired, or its holder has exited. */
export function isAvailableTo(
  owner: string,
  { leaseOwner, leaseExpiresAt }: Pick<DueSite, 'leaseOwner' | 'leaseExpiresAt'>,
): boolean {
  return !leaseOwner || leaseOwner === owner || leaseExpiresAt <= Date.now() || hasExited(leaseOwner);
}

/** Whether the site's lease was released with a time in the future. */
export const isDeferred = ({ leaseOwner, leaseExpiresAt }: DueSite): boolean =>
  !leaseOwner && leaseExpiresAt > Date.now();

/** Leases a site if it is due and available. Must run inside a transaction. */
export function tryAcquireLease(db: Database, siteId: number, owner: string): DueSite | undefined {
  const site = findDueSite(db, siteId);
  if (!site || !isAvailableTo(owner, site)) return undefined;
  setLease(db, siteId, owner, Date.now() + LEASE_MS);
  return site;
}

function hasExited(owner: string): boolean {
  const [host, pid] = owner.split(' ');
  if (host !== hostname()) return false;
  try {
    // Signal 0 only tests whether the process exists.
    return !process.kill(Number(pid), 0);
  } catch (error) {
    return (error as NodeJS.ErrnoException).code === 'ESRCH';
  }
}
