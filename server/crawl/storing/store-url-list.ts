import type { Entry } from '../../storage/frontier';
import type { UrlListResult } from '../fetching/fetch-entry';
import type { DiscoveredUrl } from '../frontier/discovery';
import { getFrontierLimits } from '../limits';
import type { CrawlSession } from '../session';
import { recordOutcome } from './outcomes';

const SITEMAPS_PER_DEPTH = 5;
const MAX_NEWS_SITEMAPS = 3;

/** Adds the URLs of a feed or sitemap to the frontier. A news sitemap is polled as a feed from then on. */
export async function storeUrlList(
  session: CrawlSession,
  entry: Entry,
  { urlList, validators }: UrlListResult,
): Promise<void> {
  const { scope, discovery, site } = session;
  const pages = urlList.pages.filter(
    ({ url, hints }) => discovery.isCrawlable(url) && !(hints?.news && scope.isStartUrl(url)),
  );
  const sitemaps = urlList.sitemaps.slice(0, getFrontierLimits(site.pageLimit).sitemap);
  const newsSitemaps = urlList.sitemaps.filter(({ url }) => /news[^/]*$/i.test(url)).slice(0, MAX_NEWS_SITEMAPS);
  const discovered: DiscoveredUrl[] = [
    // A story that a previously fetched feed did not have is new, and therefore urgent.
    ...pages.map((page) =>
      page.hints?.news ? { ...page, depth: 1, urgent: entry.checkedAt !== null } : { ...page, depth: 2 },
    ),
    ...newsSitemaps.map((sitemap) => ({ ...sitemap, role: 'sitemap' as const, depth: 0 })),
    // Increasing depths interleave a long sitemap index with pages, and stop it when the site is full.
    ...sitemaps.map((sitemap, index) => ({
      ...sitemap,
      role: 'sitemap' as const,
      depth: 1 + Math.floor(index / SITEMAPS_PER_DEPTH),
    })),
  ];
  await session.commitEach(discovered, (url) => discovery.addUrl(url));
  const role = entry.role === 'feed' || pages.some(({ hints }) => hints?.news) ? 'feed' : 'sitemap';
  if (role === 'feed') session.feedSections.clearCache();
  await session.commit(() => recordOutcome(session, entry, 'parsed', { ...validators, role }));
}
