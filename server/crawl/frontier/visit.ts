import { getUrlKey, siteHost } from '../../records/address';
import { setFormerHost } from '../../storage/crawl-cycles';
import { isExcluded } from '../../storage/exclusions';
import { findEntry, updateEntry, type Entry } from '../../storage/frontier';
import { confirmPage } from '../../storage/page-versions';
import { siteByHost, siteById, updateSite } from '../../storage/sites';
import { classifyError, createFailure, createRedirectFailure, type VisitFailure } from '../fetching/failures';
import { fetchEntry, hasNoindex, type FetchResult, type PageResult } from '../fetching/fetch-entry';
import { detectSoftError } from '../outages/soft-errors';
import { PROBLEMS, RetryableCrawlError } from '../problems';
import type { CrawlSession } from '../session';
import { recordFailure, recordOutcome, removePage } from '../storing/outcomes';
import { storePage } from '../storing/store-page';
import { storeUrlList } from '../storing/store-url-list';

type FetchSuccess = Exclude<FetchResult, VisitFailure>;

/** Fetches one frontier entry and records the outcome. Returns the failure, if there was one. */
export async function visitEntry(session: CrawlSession, entry: Entry): Promise<VisitFailure | undefined> {
  const result = checkOperatorRules(session, entry) ?? (await fetchEntry(session, entry));
  session.hasResponded ||= result.kind !== 'failure' && session.scope.isOnSite(result.url);
  const failure = await storeResult(session, entry, result).catch(classifyError);
  if (!failure) return undefined;
  await session.commit(() => recordFailure(session, entry, failure));
  return failure;
}

/** Returns a failure if a take-down or a path rule excludes the URL. The start URL is always fetched for its links. */
export function checkOperatorRules(
  { db, scope }: CrawlSession,
  { url, role }: Pick<Entry, 'url' | 'role'>,
): VisitFailure | undefined {
  if (isExcluded(db, url)) return createFailure('excluded', PROBLEMS.takenDown);
  if (role !== 'page' || scope.isStartUrl(url) || scope.passesPathRules(url)) return undefined;
  return createFailure('excluded', PROBLEMS.outsidePathRules);
}

async function storeResult(session: CrawlSession, requested: Entry, result: FetchResult): Promise<VisitFailure | void> {
  // Checked before soft errors: `noindex` hides a stored page even if it comes with an outage notice.
  if (requested.indexedAt !== null && hasNoindex(result)) return createFailure('noindex', PROBLEMS.noindex);
  if (result.kind === 'failure') return result;
  if (result.kind === 'page') {
    const failure =
      (await detectSoftError(session, requested, result)) ?? (await handleOtherHost(session, requested, result));
    if (failure) return failure;
    session.suspectsSoftNotFound ||= requested.outcome === 'gone';
  }
  const isRedirected = requested.role === 'page' && getUrlKey(result.url) !== requested.key;
  const entry = isRedirected ? await recordRedirect(session, requested, result) : requested;
  if (!entry) return;
  try {
    if (result.kind === 'page') await storePage(session, entry, result);
    else if (result.kind === 'url-list') await storeUrlList(session, entry, result);
    else await session.commit(() => recordNotModified(session, entry, result));
  } finally {
    if (isRedirected) session.activeEntryIds.delete(entry.id);
  }
}

function recordNotModified(session: CrawlSession, entry: Entry, result: FetchSuccess): void {
  if (entry.role !== 'page') return recordOutcome(session, entry, 'parsed');
  if (hasNoindex(result)) return recordOutcome(session, entry, 'noindex', PROBLEMS.noindex);
  confirmPage(session.db, entry.url);
  if (entry.outcome === 'needs-scripts') recordOutcome(session, entry, entry.outcome, { reason: entry.reason });
  else recordOutcome(session, entry, 'indexed');
}

/** Returns the entry of the redirect's target, unless another visit handles or has handled it. */
async function recordRedirect(session: CrawlSession, source: Entry, result: FetchSuccess): Promise<Entry | undefined> {
  const { db, site, activeEntryIds } = session;
  await session.commit(() => {
    const { reason } = createRedirectFailure(result.url);
    recordOutcome(session, source, 'moved', { reason, targetKey: getUrlKey(result.url) });
    if (result.kind === 'page' && result.page.wordingDigest === source.wordingDigest) removePage(session, source);
    session.discovery.addUrl({ ...source, url: result.url });
    const target = findEntry(db, site.id, result.url);
    if (target && source.urgent) updateEntry(db, target.id, { urgent: true, waiting: true });
  });
  const target = findEntry(db, site.id, result.url);
  if (!target || activeEntryIds.has(target.id)) return undefined;
  if (!target.waiting && target.checkedAt! >= session.startedAt) return undefined;
  activeEntryIds.add(target.id);
  return target;
}

/** A web page on another host is a failure, unless the start URL has moved there permanently: then the site moves. */
async function handleOtherHost(
  session: CrawlSession,
  requested: Entry,
  { url, page, movedPermanently }: PageResult,
): Promise<VisitFailure | undefined> {
  const { db, site, scope } = session;
  if (scope.isOnSite(url) || page.record.kind === 'document') return undefined;
  if (!scope.isStartUrl(requested.url)) return createFailure('skipped', PROBLEMS.notAPage);
  if (!movedPermanently) {
    await session.commit(() => session.hostLinks.saveNewHosts([url]));
    return createFailure('failed', {
      reason: `It redirects to ${url} for now, without saying that it has moved for good.`,
      advice: 'If that is its new home, crawl that address.',
    });
  }
  if (siteByHost(db, siteHost(url))) {
    throw new RetryableCrawlError({
      reason: `It redirects to ${siteHost(url)}, which is listed as a site of its own.`,
      advice: 'Remove one of the two.',
    });
  }
  scope.site = await session.commit(() => {
    setFormerHost(db, site.id, site.host);
    return updateSite(db, siteById(db, site.id)!, { url });
  });
  return undefined;
}
