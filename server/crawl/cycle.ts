import { cleanAddress } from '../records/address';
import { countCycleOutcomes, finishCycle, getCycle, openCycle, scheduleRefresh } from '../storage/crawl-cycles';
import { expireMeasurements } from '../storage/crawled-images';
import {
  enqueueDueRetries,
  enqueueFeeds,
  findEntry,
  findNextEntry,
  updateEntry,
  type Entry,
} from '../storage/frontier';
import { classifyError } from './fetching/failures';
import { FrontierWorker } from './frontier/frontier-worker';
import { reviewMediaDuring } from './images/review';
import { FEED_INTERVAL_MS } from './limits';
import { removeMissingPages, removeSoftNotFoundPages } from './outages/missing-pages';
import { formatProblem, PROBLEMS, RetryableCrawlError, type Problem } from './problems';
import { diagnoseScripts } from './rendering/diagnosis';
import type { CrawlSession } from './session';
import { removeForbiddenPages } from './storing/forbidden';

/** How long a cycle keeps probing images after its last page. Refresh jobs probe the remainder. */
const IMAGE_PROBE_TIME_MS = 30_000;

/** One pass over a site, or the remainder of an interrupted one. Throws `RetryableCrawlError` if the site is down. */
export async function runCycle(session: CrawlSession): Promise<void> {
  const { db, discovery } = session;
  const siteId = session.site.id;
  const worker = new FrontierWorker(session);
  const firstEntry = await session.commit(() => beginCycle(session));
  // Fails early if robots.txt is unavailable.
  await listSitemapUrls(session);
  // The first visit runs alone, because it may move the site to another host, with other sitemaps.
  if (firstEntry) await worker.processEntry(firstEntry);
  const sitemapUrls = await listSitemapUrls(session);
  await session.commitEach(sitemapUrls, (url) => discovery.addUrl({ url, role: 'sitemap', depth: 0 }));
  await removeForbiddenPages(session);

  let problem: Problem | undefined;
  const { timedOut } = await reviewMediaDuring(
    session,
    { extraTimeMs: IMAGE_PROBE_TIME_MS, checkRobots: true },
    async () => {
      await worker.drainFrontier();
      const warning = diagnoseCycle(session, worker);
      problem = (await removeMissingPages(session)) ?? warning ?? diagnoseSitemap(session);
      await removeSoftNotFoundPages(session);
      // Removed pages free capacity for others.
      await worker.drainFrontier();
    },
  );
  await session.commit(() => {
    session.hostLinks.savePageCounts();
    // A URL that an operator has just requested keeps the cycle open for the next session.
    if (findNextEntry(db, siteId, false)?.urgent) return;
    finishCycle(db, siteId, problem && formatProblem(problem));
    scheduleRefresh(db, siteId, Date.now() + (timedOut ? 0 : FEED_INTERVAL_MS));
  });
}

/** Between cycles: fetches the site's feeds and their new stories, retries failed URLs and probes remaining images. */
export async function runRefresh(session: CrawlSession): Promise<void> {
  const { db, site } = session;
  await session.commit(() => {
    enqueueFeeds(db, site.id);
    enqueueDueRetries(db, site.id);
  });
  await reviewMediaDuring(session, { extraTimeMs: FEED_INTERVAL_MS, checkRobots: false }, () =>
    new FrontierWorker(session).drainFrontier(),
  );
  await session.commit(() => {
    session.hostLinks.savePageCounts();
    scheduleRefresh(db, site.id, session.startedAt + FEED_INTERVAL_MS);
  });
}

/** Opens the cycle and returns its first entry: one that the operator requested, or else the start URL. */
function beginCycle({ db, site, discovery }: CrawlSession): Entry | undefined {
  if (!getCycle(db, site.id).isOpen) expireMeasurements(db, site.id);
  openCycle(db, site.id);
  enqueueFeeds(db, site.id);
  enqueueDueRetries(db, site.id);
  discovery.addUrl({ url: site.url, depth: 0 });
  const start = findEntry(db, site.id, site.url);
  if (start) updateEntry(db, start.id, { waiting: true });
  const next = findNextEntry(db, site.id, false);
  // `site.url` overrides the entry's URL, because the operator may have corrected its scheme or its `www.`.
  return next?.urgent && next.id !== start?.id ? next : start && { ...start, url: site.url };
}

/** The operator's sitemap and those of robots.txt, or else `/sitemap.xml`. */
async function listSitemapUrls({ fetcher, site }: CrawlSession): Promise<string[]> {
  try {
    const declared = (await fetcher.getRobotsTxt(site.url)).sitemapUrls;
    const urls = [site.sitemapUrl ?? [], declared.length ? declared : '/sitemap.xml'].flat();
    return urls.flatMap((url) => cleanAddress(url, site.url) ?? []);
  } catch (error) {
    const failure = classifyError(error);
    throw new RetryableCrawlError(failure, failure.retryAfterMs);
  }
}

/** Throws `RetryableCrawlError` if no page responded. Otherwise returns a warning for the operator, if there is one. */
function diagnoseCycle({ db, site }: CrawlSession, { firstProblem }: FrontierWorker): Problem | undefined {
  const counts = countCycleOutcomes(db, site.id);
  const { indexed = 0, 'needs-scripts': scripted = 0, refused = 0, denied = 0 } = counts;
  const scriptProblem = scripted ? diagnoseScripts(db, site, scripted / (scripted + indexed)) : undefined;
  if (scriptProblem) return scriptProblem;
  if (indexed && refused + denied > indexed) return PROBLEMS.mostlyBlocked;
  if (indexed || counts.duplicate || counts['over-limit']) {
    return counts['soft-error'] ? PROBLEMS.softErrorAtStart : undefined;
  }
  if (counts.noindex) return PROBLEMS.noindex;
  if (counts.excluded && !firstProblem) return PROBLEMS.nothingInPathRules;
  throw new RetryableCrawlError(firstProblem ?? PROBLEMS.notAPage);
}

/** Returns a warning if the sitemap that the operator gave could not be parsed. */
function diagnoseSitemap({ db, site }: CrawlSession): Problem | undefined {
  const entry = site.sitemapUrl && findEntry(db, site.id, site.sitemapUrl);
  if (!entry || entry.outcome === 'parsed') return undefined;
  return { reason: `The sitemap ${entry.url} could not be read.`, advice: entry.reason ?? undefined };
}
