import { explainFailure } from '../../explain-failure';
import { getCycle, postponeCycle, setRefreshTime } from '../../storage/crawl-cycles';
import type { CrawlJob } from '../../storage/crawl-leases';
import { runCycle, runRefresh } from '../cycle';
import { checkDiskSpace } from '../disk';
import { SITE_RETRY_MS } from '../limits';
import { removeVanishedSite } from '../outages/missing-pages';
import { PROBLEMS, RetryableCrawlError } from '../problems';
import type { CrawlSession } from '../session';

/** Runs the due job of a leased site. If it fails, records the cause and the time of the retry. */
export async function runSiteJob(session: CrawlSession, job: CrawlJob): Promise<void> {
  try {
    checkDiskSpace(session.db);
    await (job === 'cycle' ? runCycle(session) : runRefresh(session));
  } catch (error) {
    if (session.signal.aborted) return;
    session.abort();
    if (error instanceof RetryableCrawlError) {
      await removeVanishedSite(session);
      return postponeJob(session, job, error);
    }
    session.context.log.error({ site: session.site.host, err: error }, 'crawl failed');
    const reason = explainFailure(error);
    await postponeJob(
      session,
      job,
      new RetryableCrawlError(reason ? { reason } : PROBLEMS.internal, SITE_RETRY_MS.min),
    );
  }
}

function postponeJob(
  session: CrawlSession,
  job: CrawlJob,
  { message, retryAfterMs }: RetryableCrawlError,
): Promise<void> {
  const { db, site } = session;
  return session.commit(() => {
    const { retryCount, revisitMs } = getCycle(db, site.id);
    const delayMs = retryAfterMs
      ? Math.min(Math.max(retryAfterMs, SITE_RETRY_MS.min), SITE_RETRY_MS.max)
      : Math.min(SITE_RETRY_MS.first * 2 ** retryCount, SITE_RETRY_MS.last, revisitMs);
    const retryAt = Math.round(Date.now() + delayMs);
    if (job === 'cycle') postponeCycle(db, site.id, message, retryAt);
    else setRefreshTime(db, site.id, retryAt);
  });
}
