import { CATEGORIES } from '@contract/options';
import { ensureCapacity } from '../index/arrays';
import { encodeIsoCode, encodeOption } from '../index/doc-value-codes';
import type { SegmentReader } from '../index/segment-reader';
import { listSiteChanges, type SiteProfile } from '../storage/changes';
import type { Database } from '../storage/database';
import { hasDeletedSites } from '../storage/pages';

/** One thread's copy of the sites, updated from their change log. The arrays are indexed by site ID. */
export class SiteDirectory {
  category = new Uint8Array(0);
  country = new Uint16Array(0);
  isAdult = new Uint8Array(0);
  /** False until a site is flagged as adult. */
  hasAdultSites = false;
  /** The multiplier of each site's scores. */
  boosts = new Float32Array(0);
  /** Bounds on `boosts`. They never tighten, as that would take a scan of all sites. */
  minBoost = 1;
  maxBoost = 1;
  /** Whether the index still holds pages of deleted sites. */
  hasDeletedSites = false;
  private readonly profiles = new Map<number, SiteProfile>();
  private revision = 0;
  /** The segments in which the documents of all adult sites are marked. */
  private markedSegments = new WeakSet<SegmentReader>();

  constructor(private readonly getBoost: (site: SiteProfile) => number) {}

  refresh(db: Database): void {
    for (const { revision, isLive, ...site } of listSiteChanges(db, this.revision)) {
      if (isLive) this.setProfile(site);
      else this.profiles.delete(site.id);
      this.revision = revision;
    }
    this.hasDeletedSites = hasDeletedSites(db);
  }

  /** Returns undefined for a deleted site. */
  findSite(siteId: number): SiteProfile | undefined {
    return this.profiles.get(siteId);
  }

  /** Marks the documents of adult sites as restricted. A segment is scanned again only after another site is flagged. */
  markAdultDocuments(segment: SegmentReader): void {
    if (!this.hasAdultSites || this.markedSegments.has(segment)) return;
    const { siteId } = segment.docValues;
    for (let docId = 0; docId < siteId.length; docId++) if (this.isAdult[siteId[docId]]) segment.markRestricted(docId);
    this.markedSegments.add(segment);
  }

  private setProfile(site: SiteProfile): void {
    const { id } = site;
    this.profiles.set(id, site);
    this.category = ensureCapacity(this.category, id + 1);
    this.country = ensureCapacity(this.country, id + 1);
    this.isAdult = ensureCapacity(this.isAdult, id + 1);
    this.boosts = ensureCapacity(this.boosts, id + 1);
    this.category[id] = encodeOption(CATEGORIES, site.category);
    this.country[id] = encodeIsoCode(site.country);
    if (site.isAdult && !this.isAdult[id]) this.markedSegments = new WeakSet();
    this.isAdult[id] = site.isAdult;
    if (site.isAdult) this.hasAdultSites = true;
    this.boosts[id] = this.getBoost(site);
    this.minBoost = Math.min(this.minBoost, this.boosts[id]);
    this.maxBoost = Math.max(this.maxBoost, this.boosts[id]);
  }
}
