import { isErrorOutcome } from '@contract/crawl-options';
import { enqueueDueRetries, enqueueFeeds, findNextEntry, type Entry } from '../../storage/frontier';
import { checkDiskSpace } from '../disk';
import type { VisitFailure } from '../fetching/failures';
import { FEED_INTERVAL_MS, getVisitLimit, MAX_HOLD_MS } from '../limits';
import { isSiteUp } from '../outages/probes';
import { PROBLEMS, RetryableCrawlError, type Problem } from '../problems';
import type { CrawlSession } from '../session';
import { hidesPage } from '../storing/outcomes';
import { visitEntry } from './visit';

/** A host still gets one request at a time, but the next page is fetched while the last one is parsed. */
const MAX_CONCURRENT_VISITS = 4;
/** When consecutive failures reach this weight, probe URLs decide whether the site is down. */
const OUTAGE_FAILURE_WEIGHT = 12;
const TIMEOUT_WEIGHT = 4;

/** Visits the waiting entries of a site's frontier. */
export class FrontierWorker {
  /** The first failure of a page in this session. */
  firstProblem?: Problem;
  private visitCount = 0;
  private failureWeight = 0;
  private feedsEnqueuedAt = Date.now();

  constructor(private readonly session: CrawlSession) {}

  /** Resolves when no entry waits that the site has capacity for. */
  async drainFrontier(): Promise<void> {
    const visits = new Map<Entry, Promise<void>>();
    const errors: unknown[] = [];
    while (!errors.length) {
      this.session.signal.throwIfAborted();
      const entry = this.takeNextEntry([...visits.keys()]);
      if (entry) {
        const visit = this.processEntry(entry)
          .catch((error: unknown) => void errors.push(error))
          .finally(() => visits.delete(entry));
        visits.set(entry, visit);
      } else if (visits.size) await Promise.race(visits.values());
      else return;
    }
    throw errors[0];
  }

  async processEntry(entry: Entry): Promise<void> {
    const { db, activeEntryIds, scope } = this.session;
    checkDiskSpace(db);
    activeEntryIds.add(entry.id);
    this.visitCount++;
    const failure = await visitEntry(this.session, entry).finally(() => activeEntryIds.delete(entry.id));
    // No request was sent.
    if (failure?.reason === PROBLEMS.outsidePathRules.reason) this.visitCount--;
    else if (!scope.isOnSite(entry.url)) return;
    else if (failure) await this.detectOutage(entry, failure);
    else this.failureWeight = 0;
  }

  private takeNextEntry(active: Entry[]): Entry | undefined {
    const { db, site, activeEntryIds } = this.session;
    // Pages wait for a feed or a sitemap, which may have hints for them.
    if (active.length >= MAX_CONCURRENT_VISITS || active.some(({ role }) => role !== 'page')) return undefined;
    if (Date.now() - this.feedsEnqueuedAt > FEED_INTERVAL_MS) {
      this.feedsEnqueuedAt = Date.now();
      enqueueFeeds(db, site.id);
      enqueueDueRetries(db, site.id);
    }
    const newPageCount = active.filter(({ indexedAt }) => indexedAt === null).length;
    const hasCapacity = this.session.getCapacity() > newPageCount && this.visitCount < getVisitLimit(site.pageLimit);
    return findNextEntry(db, site.id, hasCapacity, activeEntryIds);
  }

  /** Throws `RetryableCrawlError` if the whole site is down, or asks for a long pause. */
  private async detectOutage(entry: Entry, failure: VisitFailure): Promise<void> {
    const { outcome, retryAfterMs = 0, timedOut, siteWide } = failure;
    if (siteWide) throw new RetryableCrawlError(failure);
    if (entry.role === 'page') this.firstProblem ??= failure;
    const longDelayMs = retryAfterMs > MAX_HOLD_MS ? retryAfterMs : undefined;
    if (longDelayMs && outcome === 'busy') throw new RetryableCrawlError(failure, longDelayMs);
    // While visits hide listed pages, the crawl continues: stopping would leave the remaining pages listed.
    if (hidesPage(outcome) && entry.indexedAt !== null && !entry.hidden) this.failureWeight = 0;
    else if (isErrorOutcome(outcome) || entry.hidden) this.failureWeight += timedOut ? TIMEOUT_WEIGHT : 1;
    if (this.failureWeight < OUTAGE_FAILURE_WEIGHT && !longDelayMs) return;
    this.failureWeight = 0;
    const startUrlIsDown = longDelayMs && this.session.scope.isStartUrl(entry.url);
    if (startUrlIsDown || !(await isSiteUp(this.session))) throw new RetryableCrawlError(failure, longDelayMs);
  }
}
