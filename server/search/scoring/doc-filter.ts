import { CATEGORIES, IMAGE_ORIENTATIONS, IMAGE_SIZES } from '@contract/options';
import type { SearchRequest } from '@contract/search-request';
import {
  CONTENT_TYPE_FLAGS,
  encodeIsoCode,
  encodeMinute,
  encodeOption,
  IS_ADULT,
  NO_DATE,
} from '../../index/doc-value-codes';
import type { DocValues } from '../../index/doc-values';
import { getFileTypeTerm, getHostTerm } from '../../index/filter-terms';
import { DOC_SHIFT } from '../../index/format';
import type { SegmentReader } from '../../index/segment-reader';
import type { SearchContext } from '../context';
import { parseHost } from '../query/parse';
import { createTermQuery, type QueryTree } from '../query/query-tree';
import type { Snapshot } from '../snapshot';

type PageFilterName = 'category' | 'language' | 'country' | 'content_type' | 'date_from' | 'date_to' | 'exclude_sites';
type ImageFilterName = 'size' | 'orientation' | 'file_type' | 'page_id';

export type Filters = Partial<Pick<SearchRequest, PageFilterName | ImageFilterName>>;

type Predicate = (docId: number) => boolean;

/** Returns `tree` with the filters that are implemented as terms. */
export function addTermFilters(
  tree: QueryTree,
  { tab }: SearchContext,
  { file_type, exclude_sites = [] }: Filters,
): QueryTree {
  const requiredTerms = tab === 'images' && file_type ? [getFileTypeTerm(file_type)] : [];
  const excludedTerms = exclude_sites.map((host) => getHostTerm(parseHost(host)));
  return {
    ...tree,
    required: tree.required.concat(requiredTerms.map(createTermQuery)),
    excluded: tree.excluded.concat(excludedTerms.map(createTermQuery)),
  };
}

/** The filters that are implemented on doc values, bound to one segment. */
export class DocFilter {
  /** False if the filters contradict each other. */
  readonly isSatisfiable: boolean;
  /** Whether every document outside the segment's `restrictedBits` passes. */
  readonly rejectsOnlyRestricted: boolean;
  private readonly docValues: DocValues;
  private readonly siteCategories: Uint8Array;
  private readonly flagMask: number;
  private readonly flagValue: number;
  /** 0 if there is no category filter. */
  private readonly categoryCode: number;
  private readonly predicates: Predicate[];

  constructor(context: SearchContext, segment: SegmentReader, filters: Filters, snapshot: Snapshot) {
    const conditions = [CONTENT_TYPE_FLAGS[filters.content_type ?? 'all']];
    if (context.tab === 'news') conditions.push(CONTENT_TYPE_FLAGS.news);
    if (!context.includesAdult) conditions.push({ mask: IS_ADULT, value: 0 });
    const predicates = [
      ...(context.tab === 'images' ? createImagePredicates(segment, filters) : []),
      ...createPagePredicates(context, segment, filters),
      ...createVisibilityPredicates(context, segment, snapshot),
    ];
    this.docValues = segment.docValues;
    this.siteCategories = context.sites.category;
    this.flagMask = conditions.reduce((union, { mask }) => union | mask, 0);
    this.flagValue = conditions.reduce((union, { value }) => union | value, 0);
    this.categoryCode = encodeOption(CATEGORIES, filters.category);
    this.isSatisfiable = conditions.every(({ mask, value }) => (this.flagValue & mask) === value);
    this.rejectsOnlyRestricted = !(this.flagMask & ~IS_ADULT) && !this.categoryCode && !predicates.length;
    this.predicates = predicates.concat(createRestrictionPredicates(context, segment));
  }

  /** Moves those of the first `count` postings whose documents pass to the start of `postings`. Returns their count. */
  retainPostings(postings: Int32Array, count: number): number {
    if (this.categoryCode) count = this.retainByCategory(postings, count);
    for (const predicate of this.predicates) count = retainByPredicate(postings, count, predicate);
    return this.retainByFlags(postings, count);
  }

  // The commonest conditions have loops without calls or unpredictable branches, so that their cache misses overlap.

  private retainByCategory(postings: Int32Array, count: number): number {
    const { category, siteId } = this.docValues;
    const { siteCategories, categoryCode } = this;
    let keptCount = 0;
    for (let index = 0; index < count; index++) {
      const docId = (postings[keptCount] = postings[index]) >> DOC_SHIFT;
      keptCount += +((category[docId] || siteCategories[siteId[docId]]) === categoryCode);
    }
    return keptCount;
  }

  private retainByFlags(postings: Int32Array, count: number): number {
    const { flags } = this.docValues;
    const { flagMask, flagValue } = this;
    let keptCount = 0;
    for (let index = 0; index < count; index++) {
      const posting = postings[index];
      if ((flags[posting >> DOC_SHIFT] & flagMask) === flagValue) postings[keptCount++] = posting;
    }
    return keptCount;
  }
}

function retainByPredicate(postings: Int32Array, count: number, predicate: Predicate): number {
  let keptCount = 0;
  for (let index = 0; index < count; index++)
    if (predicate(postings[index] >> DOC_SHIFT)) postings[keptCount++] = postings[index];
  return keptCount;
}

function createImagePredicates({ docValues }: SegmentReader, { page_id, size, orientation }: Filters): Predicate[] {
  const sizeCode = encodeOption(IMAGE_SIZES, size);
  const orientationCode = encodeOption(IMAGE_ORIENTATIONS, orientation);
  const predicates: Predicate[] = [];
  if (page_id) predicates.push((docId) => docValues.pageId[docId] === page_id);
  if (size) predicates.push((docId) => docValues.imageSize[docId] === sizeCode);
  if (orientation) predicates.push((docId) => docValues.imageOrientation[docId] === orientationCode);
  return predicates;
}

function createPagePredicates({ sites }: SearchContext, { docValues }: SegmentReader, filters: Filters): Predicate[] {
  const { language, country, siteId, publishedMinute } = docValues;
  const predicates: Predicate[] = [];
  if (filters.date_from || filters.date_to) {
    const firstMinute = filters.date_from ? encodeMinute(filters.date_from) : NO_DATE + 1;
    const lastMinute = filters.date_to ? encodeMinute(`${filters.date_to}T23:59`) : Infinity;
    predicates.push((docId) => publishedMinute[docId] >= firstMinute && publishedMinute[docId] <= lastMinute);
  }
  if (filters.language) {
    const codes = filters.language.map(encodeIsoCode);
    predicates.push((docId) => codes.includes(language[docId]));
  }
  if (filters.country) {
    const code = encodeIsoCode(filters.country);
    predicates.push((docId) => (country[docId] || sites.country[siteId[docId]]) === code);
  }
  return predicates;
}

/** Rejects documents that are expired, newer than the snapshot or on a deleted site, if there are any. */
function createVisibilityPredicates(
  { sites, expiredPageIds }: SearchContext,
  { docValues, statistics }: SegmentReader,
  { maxItemId }: Snapshot,
): Predicate[] {
  const { itemId, pageId, siteId } = docValues;
  const predicates: Predicate[] = [];
  if (statistics.maxItemId > maxItemId) predicates.push((docId) => itemId[docId] <= maxItemId);
  if (sites.hasDeletedSites) predicates.push((docId) => sites.findSite(siteId[docId]) !== undefined);
  if (expiredPageIds.size) predicates.push((docId) => !expiredPageIds.has(pageId[docId]));
  return predicates;
}

/** Rejects documents that are deleted or on an adult site, if there are any. All of them are marked as restricted. */
function createRestrictionPredicates({ sites, includesAdult }: SearchContext, segment: SegmentReader): Predicate[] {
  const { siteId } = segment.docValues;
  const predicates: Predicate[] = [];
  if (segment.hasDeletions) predicates.push((docId) => !segment.isDeleted(docId));
  if (sites.hasAdultSites && !includesAdult)
    predicates.push((docId) => !segment.isRestricted(docId) || !sites.isAdult[siteId[docId]]);
  return predicates;
}
