import type { PageWriter } from '../indexing/page-writer';
import type { Logger } from '../log';
import type { Outbound } from '../outbound';
import type { Database } from '../storage/database';
import type { CommitBatcher } from './commit-batcher';
import type { Politeness } from './fetching/politeness';
import type { ReaderPool } from './parsing/reader-pool';
import type { BrowserPool } from './rendering/browser-pool';

/** The resources shared by all sites that one process crawls. */
export interface CrawlContext {
  db: Database;
  writer: PageWriter;
  log: Logger;
  /** Identifies this crawler in the leases that it holds. */
  leaseOwner: string;
  commits: CommitBatcher;
  outbound: Outbound;
  politeness: Politeness;
  readers: ReaderPool;
  browsers: BrowserPool;
}
