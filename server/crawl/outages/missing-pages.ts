import { randomUUID } from 'node:crypto';
import { getCycle } from '../../storage/crawl-cycles';
import type { Entry } from '../../storage/frontier';
import {
  countPagesCheckedSince,
  hasIndexedDuplicates,
  listIndexedByDigest,
  listIndexedUrls,
  listMissingEntries,
} from '../../storage/frontier-pages';
import { fetchAsVisitor } from '../fetching/fetch-entry';
import { GRACE_MS } from '../limits';
import { PROBLEMS, RetryableCrawlError, type Problem } from '../problems';
import type { CrawlSession } from '../session';
import { recordOutcome, removePage } from '../storing/outcomes';
import { isSiteUp } from './probes';

const isPastGrace = ({ missingSince }: Entry): boolean => missingSince! < Date.now() - GRACE_MS.site;

/**
 * A 404 may be a site-wide outage. Deletes the missing and hidden pages only if a probe URL still returns content,
 * and returns a problem instead if most of the checked pages are missing.
 */
export async function removeMissingPages(session: CrawlSession): Promise<Problem | undefined> {
  const { db, site } = session;
  const missing = listMissingEntries(db, site.id);
  if (!missing.length) return undefined;
  if (!(await isSiteUp(session))) {
    throw new RetryableCrawlError(missing.every(({ hidden }) => hidden) ? PROBLEMS.allHidden : PROBLEMS.wentDown);
  }
  // A cache in front of a broken site often still serves the home page, so one page is not counted.
  const checkedCount = countPagesCheckedSince(db, site.id, getCycle(db, site.id).startedAt) - 1;
  const isMassLoss = missing.length >= 3 && missing.length > checkedCount * (missing.length < 20 ? 0.8 : 0.5);
  const lost = missing.filter((entry) => !isMassLoss || isPastGrace(entry));
  await session.commitEach(lost, (entry) => removePage(session, entry));
  return lost.length < missing.length ? PROBLEMS.massLoss : undefined;
}

/** After a failed cycle: deletes all pages of a site whose start page is still missing when the grace period ends. */
export async function removeVanishedSite(session: CrawlSession): Promise<void> {
  const { db, site, hasResponded, startedAt } = session;
  const hasVanished = (entry: Entry): boolean =>
    entry.depth === 0 && (entry.hidden || !hasResponded) && entry.checkedAt! >= startedAt && isPastGrace(entry);
  if (!listMissingEntries(db, site.id).some(hasVanished)) return;
  // If other pages respond, only the hidden ones are deleted.
  const urls = hasResponded
    ? listMissingEntries(db, site.id).flatMap(({ url, hidden }) => (hidden ? url : []))
    : listIndexedUrls(db, site.id);
  await session.commitEach(urls, (url) => removePage(session, { url }));
}

/** If soft 404s are suspected, fetches a URL that cannot exist, and deletes the pages with the same content. */
export async function removeSoftNotFoundPages(session: CrawlSession): Promise<void> {
  const { db, site } = session;
  if (!session.suspectsSoftNotFound && !hasIndexedDuplicates(db, site.id)) return;
  const result = await fetchAsVisitor(session, new URL(`/${randomUUID()}`, site.url).href);
  if (result.kind !== 'page') return;
  const softErrors = listIndexedByDigest(db, site.id, result.page.digest).filter(
    ({ depth, key }) => depth > 0 && key !== `${site.host}/`,
  );
  await session.commitEach(softErrors, (entry) => {
    recordOutcome(session, entry, 'gone', PROBLEMS.softNotFound);
    removePage(session, entry);
  });
}
