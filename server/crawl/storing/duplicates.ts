import { getUrlKey, stripIndexPage } from '../../records/address';
import { isExcluded } from '../../storage/exclusions';
import { findEntry, type Entry } from '../../storage/frontier';
import { isWordingKnown, listDuplicateEntries } from '../../storage/frontier-pages';
import type { Novelty } from '../frontier/traps';
import type { ParsedPage } from '../parsing/parse-document';
import type { CrawlSession } from '../session';

/** Equal for `/yojana`, `/Yojana/`, `/yojana/index.html` and `/yojana?ref=menu`. */
const normalizeKey = (key: string): string => stripIndexPage(key.split('?')[0].toLowerCase()).replace(/\/$/, '');

export function getNovelty({ db, site }: CrawlSession, entry: Entry, page: ParsedPage): Novelty {
  if (!isWordingKnown(db, site.id, page.wordingDigest, entry.id)) return 'words';
  return listDuplicateEntries(db, site.id, page, entry.id).length ? 'none' : 'numbers';
}

/** The page's canonical URL, if that is another URL of its site and is plausible. */
export function getCanonicalUrl({ db, site, scope }: CrawlSession, entry: Entry, page: ParsedPage): string | undefined {
  const { canonical } = page;
  if (!canonical || !scope.isOnSite(canonical) || getUrlKey(canonical) === entry.key) return undefined;
  if (getUrlKey(canonical) !== `${site.host}/`) return canonical;
  // Faulty templates name the home page as the canonical URL of every page.
  const hasHomeContent = findEntry(db, site.id, canonical)?.wordingDigest === page.wordingDigest;
  const hasHomePath = !entry.key.includes('?') && normalizeKey(entry.key) === site.host;
  return hasHomeContent || hasHomePath ? canonical : undefined;
}

/**
 * The stored or taken-down entry of which this page is a duplicate. A canonical URL counts only once it is stored,
 * so one that is broken or redirects back loses nothing.
 */
export function findOriginal(
  { db, site }: CrawlSession,
  entry: Entry,
  page: ParsedPage,
  canonicalUrl: string | undefined,
): Entry | undefined {
  const isOriginal = (other: Entry): boolean =>
    (other.indexedAt !== null && other.missingSince === null) || isExcluded(db, other.url);
  const canonical = canonicalUrl ? findEntry(db, site.id, canonicalUrl) : undefined;
  if (canonical && isOriginal(canonical)) return canonical;
  return listDuplicateEntries(db, site.id, page, entry.id).find(
    (other) =>
      isOriginal(other) && other.canonicalKey !== entry.key && normalizeKey(other.key) === normalizeKey(entry.key),
  );
}
