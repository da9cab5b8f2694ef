import { isErrorOutcome } from '@contract/crawl-options';
import { incrementCycleCounter } from '../../storage/crawl-cycles';
import { setImageUses, setMediaCandidates } from '../../storage/crawled-images';
import { deleteJob } from '../../storage/document-jobs';
import { enqueueListedPages, findEntry, updateEntry, type Entry, type Outcome } from '../../storage/frontier';
import type { VisitFailure } from '../fetching/failures';
import { URL_RETRY_DELAYS_MS } from '../limits';
import type { CrawlSession } from '../session';

// The transitions of a frontier entry, which ARCHITECTURE.md draws. Every function here must run inside a commit.

const MAX_SKIP_CYCLES = 7;
const MAX_ATTEMPTS: Partial<Record<Outcome, number>> = { failed: 2, busy: 4 };
/** An outage also causes these outcomes, so the page is kept until the end of the cycle shows that the site is up. */
const MISSING_OUTCOMES = new Set<Outcome>(['gone', 'refused', 'moved', 'skipped']);
const UNCOUNTED_OUTCOMES = new Set<Outcome>(['forbidden', 'excluded', 'moved']);

/** Whether the outcome takes a stored page out of searches at once. Its data is kept like that of a missing page. */
export const hidesPage = (outcome: Outcome): boolean => outcome === 'noindex' || outcome === 'denied';

/** Ends an entry's visit. Each consecutive unchanged visit doubles the number of cycles until the next. */
export function recordOutcome(
  session: CrawlSession,
  entry: Entry,
  outcome: Outcome,
  changes: Partial<Entry> = {},
): void {
  const { db, site } = session;
  const now = Date.now();
  const isUnchanged = outcome === entry.outcome && (changes.digest ?? entry.digest) === entry.digest;
  const unchangedCount = isUnchanged ? entry.unchangedCount + 1 : 0;
  const isStored = entry.indexedAt !== null;
  const hidden = changes.hidden ?? (isStored && (entry.hidden || hidesPage(outcome)));
  const isMissing = hidden || outcome === 'soft-error' || (isStored && MISSING_OUTCOMES.has(outcome));
  const mayBackOff = entry.role === 'page' && entry.depth > 0 && !isMissing;
  const retriesSoon = hidden || (outcome in MAX_ATTEMPTS && entry.role !== 'feed');
  updateEntry(db, entry.id, {
    outcome,
    reason: null,
    targetKey: null,
    checkedAt: now,
    waiting: false,
    urgent: false,
    attempts: 0,
    unchangedCount,
    skipCycles: mayBackOff ? Math.min(2 ** unchangedCount - 1, MAX_SKIP_CYCLES) : 0,
    retryAt: retriesSoon ? getRetryTime(unchangedCount) : null,
    missingSince: isMissing ? (entry.missingSince ?? now) : null,
    hidden,
    ...changes,
  });
  if (hidden && !entry.hidden) hidePage(session, entry, outcome);
  if (entry.role === 'page' && !UNCOUNTED_OUTCOMES.has(outcome)) {
    incrementCycleCounter(db, site.id, isErrorOutcome(outcome) ? 'failed' : 'fetched');
  }
}

/** A transient failure is first attempted again at the back of the queue. */
export function recordFailure(session: CrawlSession, entry: Entry, failure: VisitFailure): void {
  const { outcome, reason, timedOut, retryAfterMs = 0, gonePermanently } = failure;
  const attempts = entry.attempts + 1;
  const requestsLongDelay = outcome === 'failed' && retryAfterMs > 0;
  if (!requestsLongDelay && attempts < (MAX_ATTEMPTS[outcome] ?? 1)) {
    return updateEntry(session.db, entry.id, { attempts });
  }
  const changes: Partial<Entry> = { reason };
  if (timedOut || retryAfterMs) {
    changes.retryAt = getRetryTime(outcome === entry.outcome ? entry.unchangedCount + 1 : 0, retryAfterMs);
  }
  recordOutcome(session, entry, outcome, changes);
  if (outcome === 'forbidden' || gonePermanently) removePage(session, entry);
}

/** Deletes the stored page of a URL, listed or hidden. Returns whether there was one. */
export function removePage({ db, site, context }: CrawlSession, { url }: Pick<Entry, 'url'>): boolean {
  const entry = findEntry(db, site.id, url);
  if (entry?.indexedAt == null) return false;
  updateEntry(db, entry.id, {
    indexedAt: null,
    missingSince: null,
    etag: null,
    lastModified: null,
    hidden: false,
    external: false,
    mediaDue: false,
  });
  setImageUses(db, site.id, entry.id, []);
  setMediaCandidates(db, entry.id, undefined);
  deleteJob(db, entry.url);
  return context.writer.remove(entry.url);
}

/** Null once the retries are used up. */
function getRetryTime(retryCount: number, minDelayMs = 0): number | null {
  const delayMs = URL_RETRY_DELAYS_MS.at(retryCount);
  if (delayMs === undefined || minDelayMs > URL_RETRY_DELAYS_MS.at(-1)!) return null;
  return Date.now() + Math.max(delayMs, minDelayMs);
}

function hidePage({ db, site, context }: CrawlSession, entry: Entry, outcome: Outcome): void {
  context.writer.hidePage(entry.url, outcome === 'noindex' ? 'noindex' : 'unavailable');
  // What applies to a start page often applies to the whole site, including the pages that are backed off.
  if (entry.depth === 0) enqueueListedPages(db, site.id);
}
