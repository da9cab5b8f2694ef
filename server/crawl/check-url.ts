import { withDeadline } from '../outbound';
import { getUrlKey } from '../records/address';
import { getExpiryTime } from '../records/page-attributes';
import { findEntry } from '../storage/frontier';
import type { Site } from '../storage/sites';
import type { CrawlContext } from './context';
import { createRedirectFailure } from './fetching/failures';
import { fetchEntry, type FetchResult } from './fetching/fetch-entry';
import { checkOperatorRules } from './frontier/visit';
import { PROBLEMS } from './problems';
import { CrawlSession } from './session';

/** Below the 10 s after which the dashboard abandons a call. */
const CHECK_TIMEOUT_MS = 8000;

export interface LiveCheck {
  /** Why a crawl would not index the URL now. Null if it would. */
  obstacle: string | null;
  title: string | null;
}

/** Fetches `url` as a crawl of `site` would, within robots.txt and politeness, and stores nothing. */
export async function checkUrl(context: CrawlContext, site: Site, url: string): Promise<LiveCheck> {
  const session = new CrawlSession(context, site);
  const target = { role: 'page' as const, hints: {}, ...findEntry(context.db, site.id, url), url };
  try {
    const result = await withDeadline(undefined, CHECK_TIMEOUT_MS, async (signal) => {
      signal.addEventListener('abort', () => session.abort());
      return checkOperatorRules(session, target) ?? (await fetchEntry(session, target, { unconditional: true }));
    });
    return {
      obstacle: findObstacle(session, url, result),
      title: result.kind === 'page' ? result.page.record.title : null,
    };
  } catch (error) {
    if (!session.signal.aborted) throw error;
    const obstacle = `No answer came within ${CHECK_TIMEOUT_MS / 1000} s. The site is slow or asks for long pauses, or this machine is busy.`;
    return { obstacle, title: null };
  }
}

function findObstacle({ scope }: CrawlSession, url: string, result: FetchResult): string | null {
  if (result.kind === 'failure') return result.reason;
  if (result.kind === 'url-list') {
    const { pages, sitemaps } = result.urlList;
    return `It is a feed or a sitemap. Addresses in it: ${pages.length + sitemaps.length}.`;
  }
  if (getUrlKey(result.url) !== getUrlKey(url)) return createRedirectFailure(result.url).reason;
  if (result.kind === 'not-modified') return null;
  if (result.page.noindex) return PROBLEMS.noindex.reason;
  if (!scope.passesPathRules(url)) return PROBLEMS.outsidePathRules.reason;
  return (getExpiryTime(result.page.record) ?? Infinity) <= Date.now() ? PROBLEMS.expired.reason : null;
}
