import type { Tab } from '@contract/options';
import {
  CONTENT_TYPE_FLAGS,
  decodeIsoCode,
  IS_TINY_IMAGE,
  MAX_QUALITY,
  NO_DATE,
  type FlagCondition,
} from '../../index/doc-value-codes';
import type { SegmentReader } from '../../index/segment-reader';
import { getScriptLanguages, type Intent } from '../../language';
import { INDIA_OFFSET_MINUTES } from '../../records/dates';
import type { SiteProfile } from '../../storage/changes';
import { getLanguageBoost, type LanguagePreferences } from '../query/language-preferences';
import type { SiteDirectory } from '../site-directory';
import type { Snapshot } from '../snapshot';
import type { Weights } from './weights';

/** The parts of a `SearchContext` that boosts depend on. */
interface BoostContext {
  tab: Tab;
  reader: { segments: SegmentReader[] };
  sites: SiteDirectory;
  weights: Weights;
}

const MINUTES_PER_DAY = 24 * 60;

/** Only government bodies can register a host under these domains. */
export const isGovernmentHost = (host: string): boolean => /(?:^|\.)(?:gov|nic)\.in(?::\d+)?$/.test(host);

export const getSiteBoost = ({ host, weight, authority }: SiteProfile, weights: Weights): number =>
  weight * (1 + weights.authorityGain * authority) * (isGovernmentHost(host) ? weights.governmentBoost : 1);

/** The multipliers of a document's score that do not depend on the query's words. */
export class Boosts {
  /** An upper bound on `getBoost`, which pruning relies on. */
  readonly maxBoost: number;
  /** Filled on demand, by encoded language, or by the negated script for documents without a language. */
  private readonly languageBoosts = new Map<number, number>();
  private readonly intentFlags?: FlagCondition;
  private readonly nowMinute: number;

  constructor(
    private readonly context: BoostContext,
    private readonly query: { snapshot: Snapshot; languages: LanguagePreferences; intents: Intent[] },
  ) {
    const { tab, reader, sites, weights } = context;
    const contentType = query.intents.find((intent) => intent !== 'generic');
    if (tab === 'web' && contentType) this.intentFlags = CONTENT_TYPE_FLAGS[contentType];
    this.nowMinute = query.snapshot.hour * 60 + INDIA_OFFSET_MINUTES;
    const maxReferrerCount = Math.max(0, ...reader.segments.map(({ statistics }) => statistics.maxReferrerCount));
    this.maxBoost =
      sites.maxBoost *
      (this.intentFlags ? weights.intentBoost : 1) *
      (tab === 'images' ? 1 : this.getReferrerBoost(maxReferrerCount)) *
      (tab === 'news' ? 1 + weights.freshnessGain : 1);
  }

  /** Each doc value costs a cache miss, so a factor that is 1 throughout the segment is not read. */
  getBoost({ docValues, statistics }: SegmentReader, docId: number): number {
    const { tab, sites, weights } = this.context;
    let boost = this.getLanguageBoost(docValues.language[docId] || -docValues.script[docId]);
    if (sites.minBoost < sites.maxBoost) boost *= sites.boosts[docValues.siteId[docId]];
    if (this.intentFlags && (docValues.flags[docId] & this.intentFlags.mask) === this.intentFlags.value)
      boost *= weights.intentBoost;
    if (statistics.minQuality < MAX_QUALITY)
      boost *= 1 - weights.lowQualityPenalty * (1 - docValues.quality[docId] / MAX_QUALITY);
    if (tab === 'images') return docValues.flags[docId] & IS_TINY_IMAGE ? boost * weights.tinyImageBoost : boost;
    if (statistics.maxReferrerCount) boost *= this.getReferrerBoost(docValues.referrerCount[docId]);
    return tab === 'news' ? boost * this.getFreshnessBoost(docValues.publishedMinute[docId]) : boost;
  }

  private getLanguageBoost(key: number): number {
    let boost = this.languageBoosts.get(key);
    if (boost === undefined) {
      const language = key > 0 ? decodeIsoCode(key) : getScriptLanguages(-key).at(0);
      boost = language ? getLanguageBoost(language, this.query.languages, this.context.weights) : 1;
      this.languageBoosts.set(key, boost);
    }
    return boost;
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
