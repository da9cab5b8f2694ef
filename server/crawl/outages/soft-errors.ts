import { scanWords } from '../../language';
import { getUrlKey } from '../../records/address';
import type { PageRecord } from '../../records/page-record';
import { findEntry, type Entry } from '../../storage/frontier';
import { listPagelessProbeEntries, listProbeEntries } from '../../storage/frontier-pages';
import { findPageVersion, readFullRecord } from '../../storage/page-versions';
import { createFailure, type VisitFailure } from '../fetching/failures';
import { fetchAsVisitor, type PageResult } from '../fetching/fetch-entry';
import { GRACE_MS, MAX_NOTICE_LENGTH } from '../limits';
import type { ParsedPage } from '../parsing/parse-document';
import { PROBLEMS } from '../problems';
import type { CrawlSession } from '../session';

// A soft error page is an outage notice with status 200. It is detected by comparing pages, in any language.

/** A start page that shrinks by this factor to an unrelated text without links is a soft error without any probe. */
const SHRINK_FACTOR = 3;

interface Symptoms {
  /** The page is short, and shares neither its title nor most of its words with the stored version. */
  isUnrelated: boolean;
  /** It is also without links into the site. */
  isDeadEnd: boolean;
}

/** Returns a failure if a known page seems replaced by a soft error page. After the grace period it is accepted. */
export async function detectSoftError(
  session: CrawlSession,
  requested: Entry,
  result: PageResult,
): Promise<VisitFailure | undefined> {
  if (!isSuspect(session, requested, result)) return undefined;
  const { scope } = session;
  const { page } = result;
  const durationMs = requested.outcome === 'soft-error' ? Date.now() - (requested.missingSince ?? 0) : 0;
  const stored = findStoredRecord(session, requested.url) ?? findStoredRecord(session, result.url);
  const isUnrelated = stored !== undefined && isShortAndUnrelated(page.record, stored);
  const isDeadEnd =
    isUnrelated && !page.links.some(({ url }) => scope.isOnSite(url) && getUrlKey(url) !== requested.key);
  session.suspectsSoftNotFound ||= isUnrelated;

  if (durationMs < GRACE_MS.site && (await areProbesAffected(session, requested, page, { isUnrelated, isDeadEnd }))) {
    return { ...createFailure('soft-error', PROBLEMS.siteWideSoftError), siteWide: true };
  }
  const hasShrunk =
    isDeadEnd && scope.isStartUrl(requested.url) && page.record.text.length * SHRINK_FACTOR < stored.text.length;
  return hasShrunk && durationMs < GRACE_MS.page ? createFailure('soft-error', PROBLEMS.softErrorAtStart) : undefined;
}

function isSuspect(
  { db, site, scope }: CrawlSession,
  requested: Entry,
  { url, page, movedPermanently }: PageResult,
): boolean {
  const isStart = scope.isStartUrl(requested.url);
  if (movedPermanently || page.noindex || page.record.kind === 'document') return false;
  if (requested.indexedAt === null && !isStart) return false;
  if ([requested, findEntry(db, site.id, url)].some((known) => known?.wordingDigest === page.wordingDigest))
    return false;
  return isStart || getUrlKey(url) !== requested.key || page.record.text.length < MAX_NOTICE_LENGTH;
}

/** Whether every probe URL returns the same notice, or fails in a way that a rebuilt site would not. */
async function areProbesAffected(
  session: CrawlSession,
  requested: Entry,
  page: ParsedPage,
  { isUnrelated, isDeadEnd }: Symptoms,
): Promise<boolean> {
  const candidates = listProbeEntries(session.db, session.site.id, requested.id, 3);
  if (candidates.some(({ wordingDigest }) => wordingDigest === page.wordingDigest)) return false;
  // The home page is skipped if there are two other pages, because a cache may still serve it.
  const storedProbes = candidates.slice(-2);
  const probes = storedProbes.length ? storedProbes : listPagelessProbeEntries(session.db, session.site.id);
  for (const probe of probes) {
    const result = await fetchAsVisitor(session, probe.url);
    const isAffected =
      result.kind === 'failure'
        ? (isUnrelated && storedProbes.length > 0 && result.outcome === 'failed') ||
          (isDeadEnd && storedProbes.length > 1)
        : result.kind === 'page' && haveConverged(session, [requested, probe], [page, result.page]);
    if (!isAffected) return false;
  }
  return probes.length > 0;
}

/** Whether two URLs that differed now have the same content. A notice may quote the URL, or keep the page's title. */
function haveConverged(session: CrawlSession, entries: [Entry, Entry], pages: [ParsedPage, ParsedPage]): boolean {
  const areEqualIn = <Item>([first, second]: Item[], field: keyof Item): boolean => first[field] === second[field];
  const digests = ['wordingDigest', 'digest'] as const;
  if (digests.some((field) => areEqualIn(pages, field) && !areEqualIn(entries, field))) return true;
  const stored = entries.flatMap(({ url }) => findStoredRecord(session, url) ?? []);
  const fetched = pages.map(({ record }) => record);
  return (
    stored.length === entries.length &&
    sharesMostWords(fetched[0], fetched[1]) &&
    !sharesMostWords(fetched[0], stored[0]) &&
    (['title', 'text'] as const).some((field) => areEqualIn(fetched, field) && !areEqualIn(stored, field))
  );
}

const isShortAndUnrelated = (record: PageRecord, stored: PageRecord): boolean =>
  record.text.length < MAX_NOTICE_LENGTH && record.title !== stored.title && !sharesMostWords(record, stored);

/** Whether over half of the distinct words of `record` are also in `other`. */
function sharesMostWords(record: PageRecord, other: PageRecord): boolean {
  const words = new Set<string>();
  scanWords(record.text, (word) => words.add(word));
  const wordCount = words.size;
  scanWords(other.text, (word) => words.delete(word));
  return words.size < wordCount / 2;
}

function findStoredRecord({ db }: CrawlSession, url: string): PageRecord | undefined {
  const version = findPageVersion(db, url);
  return version && readFullRecord(db, version.id);
}
