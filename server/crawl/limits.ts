const SECOND = 1000;
const MINUTE = 60 * SECOND;
const HOUR = 60 * MINUTE;
const DAY = 24 * HOUR;
const MB = 1_000_000;

/** Decompressed sizes. */
export const MAX_BYTES = { robots: 512 * 1024, page: 10 * MB, document: 30 * MB, urlList: 53 * MB };
export const TIMEOUT_MS = { robots: 10 * SECOND, image: 10 * SECOND, page: 20 * SECOND, large: 60 * SECOND };
export const MAX_REDIRECTS = 8;
/** A page with more text than this is neither a splash page nor a soft error page. */
export const MAX_NOTICE_LENGTH = 1500;

/** For one document in a worker. */
export const PARSING = { timeoutMs: 30 * SECOND, heapMb: 512 };

export const MAX_CRAWL_DELAY_MS = HOUR;
/** A longer `Retry-After` postpones the site instead of holding its host's queue. */
export const MAX_HOLD_MS = MINUTE;
export const FEED_INTERVAL_MS = 15 * MINUTE;
/** The delay after a failed cycle doubles from `first` to `last`. A `Retry-After` is clamped to `min` and `max`. */
export const SITE_RETRY_MS = { min: MINUTE, first: 15 * MINUTE, last: 4 * HOUR, max: DAY };
/** The delay before each retry of a URL that failed or was hidden. After the last one, it waits for the next cycle. */
export const URL_RETRY_DELAYS_MS = [5 * MINUTE, 30 * MINUTE, 2 * HOUR, 8 * HOUR, DAY, 2 * DAY];
/** How long pages are kept when most of a site goes missing at once, or when only its start page is a soft error. */
export const GRACE_MS = { site: 30 * DAY, page: 2 * DAY };

export const MAX_CONCURRENT_SITES = 128;
/** While other due sites wait, a site releases its lease after this long. */
export const TIME_SLICE_MS = 5 * MINUTE;
export const MIN_FREE_DISK_BYTES = 200 * MB;

/** The maximum number of frontier entries of each role for a site. */
export const getFrontierLimits = (pageLimit: number): { page: number; feed: number; sitemap: number } => ({
  page: Math.max(50_000, 5 * pageLimit),
  feed: 30,
  sitemap: 500,
});

/** A session fetches no new URLs after this many visits, so that pages which are never stored cannot prolong it. */
export const getVisitLimit = (pageLimit: number): number => 3 * pageLimit + 200;
