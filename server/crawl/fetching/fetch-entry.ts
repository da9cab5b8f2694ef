import type { FetchedDocument } from '../../extract';
import { readRobotsRules } from '../../extract/robots-rules';
import { cleanAddress, getUrlKey } from '../../records/address';
import { findRuleForUrl } from '../../storage/domain-rules';
import { findEntry, type Entry } from '../../storage/frontier';
import { hasPage } from '../../storage/pages';
import { MAX_BYTES, MAX_NOTICE_LENGTH, TIMEOUT_MS } from '../limits';
import type { ParsedPage } from '../parsing/parse-document';
import type { UrlList } from '../parsing/url-list';
import { EXTRACTION_PROBLEMS, PROBLEMS } from '../problems';
import { renderPage, shouldRender } from '../rendering/render-page';
import { isDocumentLink } from '../scope';
import type { CrawlSession } from '../session';
import { VisitCookies } from './cookies';
import { classifyError, classifyStatus, createFailure, createRedirectFailure, type VisitFailure } from './failures';
import type { FinalResponse } from './site-fetcher';

const ACCEPT = 'text/html,application/xhtml+xml,application/pdf;q=0.9,application/xml;q=0.9,*/*;q=0.5';
const MAX_REFRESHES = 3;
const NOTICE_OUTCOMES = { 'not-found': 'gone', maintenance: 'failed', blocked: 'refused' } as const;

type FetchTarget = Pick<Entry, 'url' | 'role' | 'hints'>;

interface FetchSuccess {
  /** The URL after all redirects. */
  url: string;
  validators: Pick<Entry, 'etag' | 'lastModified' | 'robotsHeader'>;
}

export interface PageResult extends FetchSuccess {
  kind: 'page';
  page: ParsedPage;
  body: Buffer;
  movedPermanently?: boolean;
}

export interface UrlListResult extends FetchSuccess {
  kind: 'url-list';
  urlList: UrlList;
}

export type FetchResult = PageResult | UrlListResult | (FetchSuccess & { kind: 'not-modified' }) | VisitFailure;

interface FetchMode {
  /** Follows redirects off the site, and sends no validators to their targets. */
  asVisitor?: boolean;
  /** Sends no validators. */
  unconditional?: boolean;
}

/** Fetches and parses a URL as a first-time visitor gets it, through redirects and splash pages. It writes nothing. */
export async function fetchEntry(
  session: CrawlSession,
  target: FetchTarget,
  mode: FetchMode = {},
): Promise<FetchResult> {
  try {
    const cookies = new VisitCookies();
    const result = await fetchThroughRefreshes(session, target, target.url, mode, cookies);
    if (result.kind === 'failure' || target.role !== 'page') return result;
    // `/setlang?to=hi` sets a cookie and redirects to `/`. That response must not be stored as `/`.
    const dependsOnCookies = cookies.wereSent && getUrlKey(result.url) !== getUrlKey(target.url);
    const needsRefetch = result.kind === 'not-modified' ? hasNewDirectives(session, result) : dependsOnCookies;
    if (!needsRefetch) return result;
    const refetched = await fetchThroughRefreshes(session, target, result.url, { ...mode, unconditional: true });
    if (refetched.kind !== 'page' || result.kind !== 'page') return refetched;
    refetched.page.links = refetched.page.links.concat(result.page.links);
    return { ...refetched, movedPermanently: result.movedPermanently };
  } catch (error) {
    session.signal.throwIfAborted();
    return classifyError(error);
  }
}

export const fetchAsVisitor = (session: CrawlSession, url: string): Promise<FetchResult> =>
  fetchEntry(session, { url, role: 'page', hints: {} }, { asVisitor: true });

/** Whether a page forbids indexing, in its markup or in the headers of a 200 or a 304. */
export function hasNoindex(result: FetchResult): boolean {
  if (result.kind === 'not-modified') return readRobotsRules([result.validators.robotsHeader ?? undefined]).noindex;
  if (result.kind === 'failure') return !!result.noindex;
  return result.kind === 'page' && result.page.noindex;
}

/** Whether a 304 has another `X-Robots-Tag` than the stored version, so that its record must be extracted again. */
function hasNewDirectives({ db, site }: CrawlSession, result: Exclude<FetchResult, VisitFailure>): boolean {
  return (
    !hasNoindex(result) && result.validators.robotsHeader !== (findEntry(db, site.id, result.url)?.robotsHeader ?? null)
  );
}

async function fetchThroughRefreshes(
  session: CrawlSession,
  target: FetchTarget,
  firstUrl: string,
  { asVisitor, unconditional }: FetchMode,
  cookies = new VisitCookies(),
): Promise<FetchResult> {
  const isDocument = isDocumentLink(target.url, target.hints);
  const mayFollow = (url: string): boolean => isDocument || mayFollowRedirect(session, target, url, asVisitor);
  const isConditional = (url: string): boolean => !unconditional && (!asVisitor || url === target.url);
  const fetchAndParse = async (url: string): Promise<FetchResult> => {
    const response = await session.fetcher.fetch(url, {
      maxBytes: (contentType) => getMaxBytes(target, contentType),
      timeoutMs: target.role === 'sitemap' || isDocument ? TIMEOUT_MS.large : TIMEOUT_MS.page,
      getHeaders: (hopUrl) => ({
        accept: ACCEPT,
        ...(isConditional(hopUrl) && getConditionalHeaders(session, hopUrl)),
      }),
      mayFollow,
      cookies,
    });
    return parseResponse(session, target, response, cookies);
  };

  let result = await fetchAndParse(firstUrl);
  for (let refreshCount = 0; refreshCount < MAX_REFRESHES && result.kind === 'page'; refreshCount++) {
    const { refresh, links, record } = result.page;
    if (refresh) links.push({ url: refresh });
    if (!refresh || record.text.length > MAX_NOTICE_LENGTH) break;
    if (!mayFollow(refresh)) return createRedirectFailure(refresh);
    result = await fetchAndParse(refresh);
    // A splash page often has the only links to the site's other languages.
    if (result.kind === 'page') result.page.links = result.page.links.concat(links);
  }
  return result;
}

function mayFollowRedirect(
  { db, site, scope }: CrawlSession,
  target: FetchTarget,
  url: string,
  asVisitor = false,
): boolean {
  if (target.role !== 'page' || scope.contains(url)) return true;
  if (!asVisitor && !scope.isStartUrl(target.url)) return false;
  // A site that a domain rule added must not lead the crawl outside the rules.
  return !site.ruleId || !!findRuleForUrl(db, url);
}

function getMaxBytes({ role }: FetchTarget, contentType: string): number {
  if (/^(image|audio|video|font)\//i.test(contentType)) return 0;
  if (role !== 'page') return MAX_BYTES.urlList;
  return /^text\/|html/i.test(contentType) ? MAX_BYTES.page : MAX_BYTES.document;
}

/** A page that is not listed, because it is hidden or deleted, is requested in full. */
function getConditionalHeaders({ db, site }: CrawlSession, url: string): Record<string, string | undefined> {
  const entry = findEntry(db, site.id, url);
  if (entry?.url !== url || (entry.indexedAt !== null && !hasPage(db, url))) return {};
  return { 'if-none-match': entry.etag ?? undefined, 'if-modified-since': entry.lastModified ?? undefined };
}

async function parseResponse(
  session: CrawlSession,
  target: FetchTarget,
  response: FinalResponse,
  cookies: VisitCookies,
): Promise<FetchResult> {
  const { status, headers, body, location, truncated, movedPermanently } = response;
  const url = cleanAddress(response.url)!;
  const robotsHeader = headers['x-robots-tag'];
  const validators = {
    etag: headers.etag ?? null,
    lastModified: headers['last-modified'] ?? null,
    robotsHeader: robotsHeader ?? null,
  };
  if (status === 304) return { kind: 'not-modified', url, validators };
  if (location) return createRedirectFailure(location);
  if (status >= 300) return classifyStatus(response);
  if (truncated && !body.length) return createFailure('skipped', PROBLEMS.notAPage);
  const document: FetchedDocument = {
    url,
    body,
    truncated: truncated ? { declaredSize: Number(headers['content-length']) || undefined } : undefined,
    contentType: headers['content-type'],
    robotsHeader,
    headers,
    fetchedAt: new Date(),
    hints: target.hints,
    newsMode: session.site.newsMode,
    feedProximity: session.feedSections.getProximity(url),
  };
  const {
    page: fetchedPage,
    urlList,
    failureReason,
  } = await session.context.readers.run('parseDocument', document, session.signal);
  if (failureReason) return createFailure('unreadable', EXTRACTION_PROBLEMS[failureReason]);
  if (urlList) return { kind: 'url-list', url, validators, urlList };
  if (target.role !== 'page') return createFailure('skipped', PROBLEMS.notAUrlList);
  if (!fetchedPage) return createFailure('skipped', PROBLEMS.notAPage);
  const isRendered = shouldRender(session, fetchedPage);
  const page = isRendered ? await renderPage(session, { response, document, page: fetchedPage, cookies }) : fetchedPage;
  if (!page) return createFailure('failed', PROBLEMS.renderingFailed);
  // The data that scripts load can change while the HTML does not.
  if (isRendered) validators.etag = validators.lastModified = null;
  if (page.notice) {
    // The `noindex` of a firewall's challenge says nothing about the page behind it.
    const noindex = page.noindex && page.notice !== 'blocked';
    return { ...createFailure(NOTICE_OUTCOMES[page.notice], PROBLEMS[page.notice]), noindex };
  }
  return { kind: 'page', url, validators, page, body, movedPermanently };
}
