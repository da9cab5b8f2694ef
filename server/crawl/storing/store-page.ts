import type { PreparedPages } from '../../indexing/prepare';
import { getUrlKey, stripIndexPage } from '../../records/address';
import type { PageRecord } from '../../records/page-record';
import { incrementCycleCounter } from '../../storage/crawl-cycles';
import { findEntry, updateEntry, type Entry } from '../../storage/frontier';
import { findEvictionCandidate, listIndexedByCanonical } from '../../storage/frontier-pages';
import { findPageVersion } from '../../storage/page-versions';
import { ensureSite, siteById, updateSite } from '../../storage/sites';
import type { PageResult } from '../fetching/fetch-entry';
import type { DiscoveredUrl } from '../frontier/discovery';
import { probeUnthrottledImages } from '../images/probing';
import { saveMediaSelection, selectMedia, type MediaSelection } from '../images/selection';
import { storeUnreadDocument } from '../jobs/store-document';
import type { ParsedPage } from '../parsing/parse-document';
import { EXTRACTION_PROBLEMS, PROBLEMS, RENDERING_PROBLEMS } from '../problems';
import type { CrawlSession } from '../session';
import { findOriginal, getCanonicalUrl, getNovelty } from './duplicates';
import { recordOutcome, removePage } from './outcomes';

const MAX_SITE_TITLE_LENGTH = 80;

interface IndexablePage {
  prepared: PreparedPages;
  selection: MediaSelection;
}

/** Adds a page's links to the frontier, and stores it unless it is excluded, a duplicate or over the page limit. */
export async function storePage(session: CrawlSession, visited: Entry, result: PageResult): Promise<void> {
  const { db, site, scope, discovery } = session;
  const { url, page } = result;
  const canonicalUrl = getCanonicalUrl(session, visited, page);
  const discovered = discoverUrls(session, visited, page);
  if (canonicalUrl) discovered.unshift({ ...visited, url: canonicalUrl, urgent: false });
  const newHostUrls = session.hostLinks.countLinks(page.links);
  const isIndexable = !page.noindex && scope.passesPathRules(url);
  const indexable = isIndexable ? await preparePage(session, visited, page.record) : undefined;
  const content = {
    url,
    digest: page.digest,
    wordingDigest: page.wordingDigest,
    canonicalKey: canonicalUrl ? getUrlKey(canonicalUrl) : null,
  };

  await session.commit(() => {
    session.hostLinks.saveNewHosts(newHostUrls);
    discovery.addUrls(discovered);
    // Another visit may have evicted or replaced the page meanwhile.
    const entry = findEntry(db, site.id, url)!;
    if (page.noindex)
      return recordOutcome(session, entry, 'noindex', { ...content, url: entry.url, ...PROBLEMS.noindex });
    const original = findOriginal(session, entry, page, canonicalUrl);
    if (indexable && !original) return writePage(session, entry, result, indexable, content);
    removePage(session, entry);
    const removed = { ...entry, indexedAt: null };
    if (!original) return recordOutcome(session, removed, 'excluded', { ...content, ...PROBLEMS.outsidePathRules });
    const reason = `It is the same page as ${original.url}.`;
    recordOutcome(session, removed, 'duplicate', { ...content, reason, targetKey: original.key });
  });
  discovery.cacheUrls(discovered);
}

function discoverUrls(session: CrawlSession, entry: Entry, page: ParsedPage): DiscoveredUrl[] {
  if (page.nofollow) return [];
  // Blogs give every post a feed of its comments.
  const isCommentFeed = (url: string): boolean =>
    /\bcomments\b/i.test(url) || (!!page.record.published && entry.depth > 0 && url.startsWith(entry.url));
  return [
    ...page.feeds.filter((url) => !isCommentFeed(url)).map((url) => ({ url, role: 'feed' as const, depth: 0 })),
    ...session.discovery.selectLinks(entry, getNovelty(session, entry, page), page.links),
  ];
}

async function preparePage(session: CrawlSession, entry: Entry, record: PageRecord): Promise<IndexablePage> {
  await probeUnthrottledImages(session, record);
  const selection = selectMedia(session, entry, record);
  const prepared = await session.context.readers.run(
    'preparePages',
    [{ ...record, ...selection.listed }],
    session.signal,
  );
  return { prepared, selection };
}

/** Must run inside a commit. `content` has the entry's fields that describe the response. */
function writePage(
  session: CrawlSession,
  entry: Entry,
  { url, page, body, validators }: PageResult,
  { prepared, selection }: IndexablePage,
  content: Partial<Entry>,
): void {
  const { db, site, scope, context } = session;
  const superseded = [...listIndexedByCanonical(db, site.id, entry.key), ...(entry.url === url ? [] : [entry])];
  const replacesPage = superseded.filter((old) => removePage(session, old)).length > 0 || entry.indexedAt !== null;
  if (!replacesPage && !ensureCapacity(session, entry)) {
    return recordOutcome(session, entry, 'over-limit', { ...content, ...PROBLEMS.overLimit, waiting: true });
  }

  const external = !scope.isOnSite(url);
  const siteId = external ? prepareDocumentHost(session, url) : site.id;
  const { outcome, record } = page;
  const storeOutcome =
    outcome.status === 'needs-reading'
      ? storeUnreadDocument(context, { record, body, hints: entry.hints, siteId, crawlingSiteId: site.id })
      : context.writer.store(prepared, siteId)[0];
  if (storeOutcome === 'added' || storeOutcome === 'changed') incrementCycleCounter(db, site.id, 'stored');
  const stored = { ...content, ...validators, indexedAt: entry.indexedAt ?? Date.now(), hidden: false, external };
  if (storeOutcome === 'excluded')
    recordOutcome(session, entry, 'excluded', { ...stored, reason: PROBLEMS.takenDown.reason });
  else if (storeOutcome === 'expired') recordOutcome(session, entry, 'noindex', { ...stored, ...PROBLEMS.expired });
  else if (outcome.status === 'needs-rendering')
    recordOutcome(session, entry, 'needs-scripts', { ...stored, ...RENDERING_PROBLEMS[outcome.cause] });
  else if (outcome.status === 'failed')
    recordOutcome(session, entry, 'indexed', { ...stored, reason: EXTRACTION_PROBLEMS[outcome.reason].reason });
  else recordOutcome(session, entry, 'indexed', stored);
  saveMediaSelection(session, entry, selection);
  if (!external && !site.title && storeOutcome !== 'excluded') setMissingSiteTitle(session, entry, page.record);
}

/** Returns the ID of the site of an external document's own host, so that results name that host. */
function prepareDocumentHost({ db, site, context }: CrawlSession, url: string): number {
  // Version 0.1.0 stored such a document under the linking site.
  if (findPageVersion(db, url)?.siteId === site.id) context.writer.remove(url);
  return ensureSite(db, new URL('/', url).href, { documentsOnly: true }).id;
}

/** Returns whether the site can store one more page. An urgent page evicts another if necessary. */
function ensureCapacity(session: CrawlSession, entry: Entry): boolean {
  const { db, site, startedAt } = session;
  if (session.getCapacity() > 0) return true;
  while (entry.urgent) {
    const evicted = findEvictionCandidate(db, site.id, startedAt);
    if (!evicted) break;
    updateEntry(db, evicted.id, {
      outcome: 'evicted',
      ...PROBLEMS.evicted,
      checkedAt: Date.now(),
      waiting: evicted.urgent,
    });
    if (removePage(session, evicted)) return true;
  }
  return false;
}

/** A site without a title takes the site name that its pages state, or else its home page's title. */
function setMissingSiteTitle(
  { db, site: { id } }: CrawlSession,
  entry: Entry,
  { siteTitle, title, url }: PageRecord,
): void {
  const site = siteById(db, id)!;
  if (site.title) return;
  const isHome = entry.depth === 0 && stripIndexPage(new URL(url).pathname) === '/';
  const name = siteTitle ?? (isHome ? title : '');
  if (name && name.length <= MAX_SITE_TITLE_LENGTH) updateSite(db, site, { title: name });
}
