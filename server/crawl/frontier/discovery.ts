import type { CrawlLink } from '../../extract';
import { getUrlKey, siteHost } from '../../records/address';
import type { Hints } from '../../records/hints';
import { ensureRefreshBy } from '../../storage/crawl-cycles';
import { wasEverStarted } from '../../storage/crawls';
import type { Database } from '../../storage/database';
import {
  addEntries,
  countEntries,
  findEntry,
  updateEntry,
  type Entry,
  type NewEntry,
  type Role,
} from '../../storage/frontier';
import { findPageVersion } from '../../storage/page-versions';
import { siteByHost, siteById } from '../../storage/sites';
import { FEED_INTERVAL_MS, getFrontierLimits } from '../limits';
import { isDocumentLink, isUnsupportedFile, type SiteScope } from '../scope';
import { createTrapScorer, hasRecursivePath, MAX_TRAP_SCORE, type Novelty } from './traps';

const MAX_LINK_TEXT_LENGTH = 300;
const MAX_CACHED_URLS = 5000;

export interface DiscoveredUrl {
  url: string;
  depth: number;
  role?: Role;
  trapScore?: number;
  hints?: Hints;
  urgent?: boolean;
  /** When a feed or sitemap says that it last changed, in epoch milliseconds. */
  modifiedAt?: number;
}

/** Whether `hints` would change the record of `entry`, so that its URL must be fetched and extracted again. */
function changesRecord({ url, hints: known }: Entry, hints: Hints): boolean {
  if (hints.news && (!known.news || (known.infrequentFeed && !hints.infrequentFeed))) return true;
  if (hints.declaredNews && !known.declaredNews) return true;
  if (hints.linkText && !known.linkText && (hints.document || isDocumentLink(url, known))) return true;
  return (['images', 'videos'] as const).some(
    (name) => hints[name] && JSON.stringify(hints[name]) !== JSON.stringify(known[name]),
  );
}

/** Adds the URLs that a crawl discovers to the site's frontier. */
export class Discovery {
  private entryCounts?: Record<Role, number>;
  /** URLs known to be in the frontier. Most links are in menus, so this cache saves most look-ups. */
  private readonly cachedUrls = new Set<string>();

  constructor(
    private readonly db: Database,
    private readonly scope: SiteScope,
  ) {}

  /** Must run inside a commit. */
  addUrl(discovered: DiscoveredUrl): void {
    this.addUrls([discovered]);
  }

  /** Must run inside a commit. */
  addUrls(discoveredUrls: DiscoveredUrl[]): void {
    const { db } = this;
    const siteId = this.scope.site.id;
    const newEntries = new Map<string, NewEntry>();
    const flushEntries = (): void => {
      addEntries(db, siteId, [...newEntries.values()]);
      newEntries.clear();
    };
    for (const discovered of discoveredUrls) {
      const key = getUrlKey(discovered.url);
      if (newEntries.has(key)) flushEntries();
      const existing = findEntry(db, siteId, discovered.url);
      if (existing) this.mergeIntoEntry(existing, discovered);
      else this.admitUrl(discovered, (entry) => newEntries.set(key, entry));
    }
    flushEntries();
  }

  isCrawlable(url: string, hints?: Hints): boolean {
    return this.scope.contains(url, hints) && !isUnsupportedFile(url) && !hasRecursivePath(url);
  }

  /** The links of `source` that should be followed and are not cached. */
  selectLinks(source: Entry, novelty: Novelty, links: CrawlLink[]): DiscoveredUrl[] {
    const getTrapScore = createTrapScorer(source, novelty);
    return links.flatMap(({ url, text, isDocument }) => {
      if (this.cachedUrls.has(url)) return [];
      const hints = { linkText: text?.slice(0, MAX_LINK_TEXT_LENGTH), document: isDocument };
      if (!this.isCrawlable(url, hints)) return [];
      const trapScore = getTrapScore(url);
      return trapScore <= MAX_TRAP_SCORE ? { url, depth: source.depth + 1, trapScore, hints } : [];
    });
  }

  /** Caches committed URLs, except documents without link text, which a later link may still name. */
  cacheUrls(committed: DiscoveredUrl[]): void {
    for (const { url, hints } of committed) {
      const isComplete = hints?.linkText || !isDocumentLink(url, hints);
      if (isComplete && this.cachedUrls.size < MAX_CACHED_URLS) this.cachedUrls.add(url);
    }
  }

  /** Calls `addOwnEntry` if a new URL belongs in this site's frontier. */
  private admitUrl(discovered: DiscoveredUrl, addOwnEntry: (entry: NewEntry) => void): void {
    const { db, scope } = this;
    const { site } = scope;
    const { url, depth, role = 'page', trapScore = 0, hints = {}, urgent = false } = discovered;
    this.entryCounts ??= countEntries(db, site.id);
    if (!urgent && this.entryCounts[role] >= getFrontierLimits(site.pageLimit)[role]) return;
    // A document on the host of another started site goes into that site's frontier.
    const hostSite = role === 'page' && !scope.isOnSite(url) ? siteByHost(db, siteHost(url)) : undefined;
    const ownerId = hostSite && wasEverStarted(db, hostSite.id) ? hostSite.id : site.id;
    // The pages of a deleted site remain until they are purged, and count as not stored.
    const stored = findPageVersion(db, url);
    const isStored = !!stored && !!siteById(db, stored.siteId);
    if (isStored && stored.siteId !== ownerId) return;
    const entry = { url, role, depth, trapScore, hints, urgent, indexedAt: isStored ? 0 : null };
    if (ownerId === site.id) {
      addOwnEntry(entry);
      this.entryCounts[role]++;
    } else {
      addEntries(db, ownerId, [entry]);
      ensureRefreshBy(db, ownerId, Date.now() + FEED_INTERVAL_MS);
    }
  }

  private mergeIntoEntry(entry: Entry, { depth, role = 'page', hints, urgent, modifiedAt = 0 }: DiscoveredUrl): void {
    const isModified = modifiedAt > (entry.checkedAt ?? Infinity) && modifiedAt <= Date.now();
    const update = (changes: Partial<Entry>): void => updateEntry(this.db, entry.id, changes);
    if (hints && changesRecord(entry, hints)) {
      const infrequentFeed = hints.news ? hints.infrequentFeed : entry.hints.infrequentFeed;
      const document = hints.document ?? entry.hints.document;
      update({
        hints: { ...entry.hints, ...hints, infrequentFeed, document },
        waiting: true,
        etag: null,
        lastModified: null,
      });
      if (urgent) update({ urgent });
    } else if (isModified && entry.outcome !== 'evicted') update({ waiting: true });
    if (depth < entry.depth) update({ depth });
    if (entry.role === 'page' && role !== 'page' && entry.indexedAt === null) update({ role });
  }
}
