import { setImmediate as yieldToEventLoop } from 'node:timers/promises';
import { enqueueMediaReview, listAllowedImageUrls, saveMeasurement } from '../../storage/crawled-images';
import { findEntry, type Outcome } from '../../storage/frontier';
import { listIndexedUrls } from '../../storage/frontier-pages';
import { PROBLEMS, type Problem } from '../problems';
import type { CrawlSession } from '../session';
import { recordOutcome, removePage } from './outcomes';

/** Deletes the pages that the site's robots.txt or path rules now exclude, even those that skip this cycle. */
export async function removeForbiddenPages(session: CrawlSession): Promise<void> {
  const { db, site, scope } = session;
  const removeAll = (urls: string[], outcome: Outcome, { reason }: Problem): Promise<void> =>
    session.commitEach(urls, (url) => {
      recordOutcome(session, findEntry(db, site.id, url)!, outcome, { reason });
      removePage(session, { url });
    });
  const urls = listIndexedUrls(db, site.id);
  const onSiteUrls = urls.filter((url) => scope.isOnSite(url));
  const excludedUrls = urls.filter((url) => !scope.passesPathRules(url));
  await removeAll(await filterForbidden(session, onSiteUrls), 'forbidden', PROBLEMS.forbidden);
  await removeAll(excludedUrls, 'excluded', PROBLEMS.outsidePathRules);
}

/** Marks the listed images and video posters that the robots.txt of their host now forbids. */
export async function markForbiddenImages(session: CrawlSession): Promise<void> {
  const { db, site } = session;
  await session.commitEach(await filterForbidden(session, listAllowedImageUrls(db, site.id)), (url) => {
    saveMeasurement(db, site.id, url, { verdict: 'forbidden' });
    enqueueMediaReview(db, site.id, url);
  });
}

async function filterForbidden({ fetcher, signal }: CrawlSession, urls: string[]): Promise<string[]> {
  const forbidden: string[] = [];
  for (const url of urls) {
    // An unavailable robots.txt does not forbid what is already stored.
    if (!(await fetcher.isAllowed(url).catch(() => true))) forbidden.push(url);
    await yieldToEventLoop(undefined, { signal });
  }
  return forbidden;
}
