import { setImmediate as yieldToEventLoop } from 'node:timers/promises';
import { isDeepStrictEqual } from 'node:util';
import { sleepUnlessAborted } from '../../abort';
import { withDeadline } from '../../outbound';
import { findMediaCandidates, markSiteWideImages } from '../../storage/crawled-images';
import { updateEntry, type Entry } from '../../storage/frontier';
import { findNextMediaDue } from '../../storage/frontier-pages';
import { findPageVersion, readFullRecord } from '../../storage/page-versions';
import type { CrawlSession } from '../session';
import { markForbiddenImages } from '../storing/forbidden';
import { probeImages } from './probing';
import { saveMediaSelection, selectMedia } from './selection';

const POLL_INTERVAL_MS = 1000;
/** During a crawl, one section's image can look site-wide, so the threshold is higher. */
const MIN_SITE_WIDE_PAGES = { duringCrawl: 100, afterCrawl: 5 };

interface ReviewOptions {
  /** How long probing may continue after `crawlPages` has resolved. */
  extraTimeMs: number;
  /** Whether to check the listed images against the current robots.txt of their hosts. */
  checkRobots: boolean;
}

/**
 * With a crawl delay, a page is stored before its images are probed. This probes them while `crawlPages` runs, one
 * request at a time, and stores each page again with the images that are allowed.
 */
export async function reviewMediaDuring(
  session: CrawlSession,
  { extraTimeMs, checkRobots }: ReviewOptions,
  crawlPages: () => Promise<void>,
): Promise<{ timedOut: boolean }> {
  const crawlEnded = new AbortController();
  await Promise.all([
    crawlPages().finally(() => crawlEnded.abort()),
    checkRobots && markForbiddenImages(session),
    reviewUntil(session, crawlEnded.signal),
  ]);
  await session.commit(() => markSiteWideImages(session.db, session.site.id, MIN_SITE_WIDE_PAGES.afterCrawl));
  return withDeadline(session.signal, extraTimeMs, async (signal) => {
    for (const page of iterateDuePages(session)) await reviewPage(session, page, signal);
    return { timedOut: signal.aborted };
  });
}

async function reviewUntil(session: CrawlSession, signal: AbortSignal): Promise<void> {
  let capacityAtLastMark = session.getCapacity();
  while (await sleepUnlessAborted(POLL_INTERVAL_MS, signal)) {
    if (capacityAtLastMark - session.getCapacity() >= MIN_SITE_WIDE_PAGES.duringCrawl) {
      capacityAtLastMark = session.getCapacity();
      await session.commit(() => markSiteWideImages(session.db, session.site.id, MIN_SITE_WIDE_PAGES.duringCrawl));
    }
    for (const page of iterateDuePages(session)) {
      if (signal.aborted) return;
      await reviewPage(session, page, signal);
    }
  }
}

function* iterateDuePages({ db, site }: CrawlSession): Generator<Entry> {
  for (let page = findNextMediaDue(db, site.id, 0); page; page = findNextMediaDue(db, site.id, page.id)) yield page;
}

/** Probes a stored page's images until `probeSignal` fires, and stores the page again if its listed media change. */
async function reviewPage(session: CrawlSession, page: Entry, probeSignal: AbortSignal): Promise<void> {
  const { db, site, context, signal } = session;
  await yieldToEventLoop(undefined, { signal });
  const version = findPageVersion(db, page.url);
  // Storing a hidden page would list it. Its media are selected again when it returns.
  if (!version?.isListed) return session.commit(() => updateEntry(db, page.id, { mediaDue: false }));
  const record = readFullRecord(db, version.id);
  const storedMedia = { images: record.images, videos: record.videos };
  const candidates = findMediaCandidates(db, page.id);
  await probeImages(session, candidates ?? storedMedia, probeSignal);
  const selection = selectMedia(session, page, candidates ?? storedMedia);
  const isUnchanged = isDeepStrictEqual(selection.listed, storedMedia);
  if (isUnchanged && selection.needsProbe) return;
  const prepared = isUnchanged
    ? undefined
    : await context.readers.run('preparePages', [{ ...record, ...selection.listed }], signal);
  await session.commit(() => {
    // A visit may have replaced, hidden or deleted the page meanwhile.
    const current = findPageVersion(db, page.url);
    if (!current?.isListed || current.digest !== version.digest) return;
    if (!isDeepStrictEqual(findMediaCandidates(db, page.id), candidates)) return;
    if (prepared) context.writer.store(prepared, site.id);
    saveMediaSelection(session, page, selection);
  });
}
