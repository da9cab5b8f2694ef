import { statfsSync } from 'node:fs';
import type { Database } from '../storage/database';
import { MIN_FREE_DISK_BYTES, SITE_RETRY_MS } from './limits';
import { PROBLEMS, RetryableCrawlError } from './problems';

/** Pauses a crawl while there is still space for searches, sign-ins and deleting sites. */
export function checkDiskSpace(db: Database): void {
  const { bavail, bsize } = statfsSync(db.name);
  if (bavail * bsize < MIN_FREE_DISK_BYTES) throw new RetryableCrawlError(PROBLEMS.lowDisk, SITE_RETRY_MS.min);
}
