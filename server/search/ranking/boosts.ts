import type { Tab } from '@contract/options';
import { encodeIsoCode, IS_TINY_IMAGE, MAX_QUALITY, NO_DATE } from '../../index/doc-value-codes';
import type { SegmentReader } from '../../index/segment-reader';
import { INDIA_OFFSET_MINUTES } from '../../records/dates';
import type { SiteProfile } from '../../storage/changes';
import type { SiteDirectory } from '../site-directory';
import type { Snapshot } from '../snapshot';
import type { Weights } from './weights';

/** The parts of a `SearchContext` that boosts depend on. */
interface BoostContext {
  tab: Tab;
  reader: { segments: SegmentReader[] };
  sites: SiteDirectory;
  readLanguages: readonly string[];
  weights: Weights;
}

const MINUTES_PER_DAY = 24 * 60;

export const getSiteBoost = ({ weight, authority }: SiteProfile, weights: Weights): number =>
  weight * (1 + weights.authorityGain * authority);

/** The multipliers of a document's score that do not depend on the query's words. */
export class Boosts {
  /** An upper bound on `getBoost`, which pruning relies on. */
  readonly maxBoost: number;
  /** By encoded language. If it is not empty, a known language that it lacks gets `unreadLanguageBoost`. */
  private readonly languageBoosts: Map<number, number>;
  private readonly nowMinute: number;

  constructor(
    private readonly context: BoostContext,
    { hour }: Snapshot,
  ) {
    const { tab, reader, sites, readLanguages, weights } = context;
    this.languageBoosts = new Map(readLanguages.map((language) => [encodeIsoCode(language), 1]));
    this.nowMinute = hour * 60 + INDIA_OFFSET_MINUTES;
    const maxReferrerCount = Math.max(0, ...reader.segments.map(({ statistics }) => statistics.maxReferrerCount));
    this.maxBoost =
      sites.maxBoost *
      Math.max(1, ...this.languageBoosts.values()) *
      (tab === 'images' ? 1 : this.getReferrerBoost(maxReferrerCount)) *
      (tab === 'news' ? 1 + weights.freshnessGain : 1);
  }

  /** Each doc value costs a cache miss, so a factor that is 1 throughout the segment is not read. */
  getBoost({ docValues, statistics }: SegmentReader, docId: number): number {
    const { tab, sites, weights } = this.context;
    let boost = 1;
    if (sites.minBoost < sites.maxBoost) boost *= sites.boosts[docValues.siteId[docId]];
    if (this.languageBoosts.size) boost *= this.getLanguageBoost(docValues.language[docId]);
    if (statistics.minQuality < MAX_QUALITY)
      boost *= 1 - weights.lowQualityPenalty * (1 - docValues.quality[docId] / MAX_QUALITY);
    if (tab === 'images') return docValues.flags[docId] & IS_TINY_IMAGE ? boost * weights.tinyImageBoost : boost;
    if (statistics.maxReferrerCount) boost *= this.getReferrerBoost(docValues.referrerCount[docId]);
    return tab === 'news' ? boost * this.getFreshnessBoost(docValues.publishedMinute[docId]) : boost;
  }

  private getLanguageBoost(language: number): number {
    return language ? (this.languageBoosts.get(language) ?? this.context.weights.unreadLanguageBoost) : 1;
  }

  private getReferrerBoost(referrerCount: number): number {
    return referrerCount ? 1 + this.context.weights.referrerGain * Math.log2(1 + referrerCount) : 1;
  }

  private getFreshnessBoost(publishedMinute: number): number {
    if (publishedMinute === NO_DATE) return 1;
    const { freshnessGain, freshnessHalfLifeDays } = this.context.weights;
    const ageDays = Math.abs(this.nowMinute - publishedMinute) / MINUTES_PER_DAY;
    return 1 + freshnessGain / (1 + ageDays / freshnessHalfLifeDays);
  }
}
