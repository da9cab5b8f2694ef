import { CATEGORIES, IMAGE_ORIENTATIONS, IMAGE_SIZES, type ContentType } from '@contract/options';
import type { SearchRequest } from '@contract/search-request';
import {
  encodeIsoCode,
  encodeKind,
  encodeMinute,
  encodeOption,
  HAS_IMAGES,
  HAS_VIDEOS,
  IS_ADULT,
  KIND_MASK,
  NO_DATE,
} from '../../index/doc-value-codes';
import { getFileTypeTerm, getHostTerm } from '../../index/filter-terms';
import type { SegmentReader } from '../../index/segment-reader';
import type { SearchContext } from '../context';
import { parseHost } from '../query/parse';
import { createTermQuery, type QueryTree } from '../query/query-tree';
import type { Snapshot } from '../snapshot';
import type { DocFilter } from './boolean-scorer';

type PageFilterName = 'category' | 'language' | 'country' | 'content_type' | 'date_from' | 'date_to' | 'exclude_sites';
type ImageFilterName = 'size' | 'orientation' | 'file_type' | 'page_id';

export interface Filters extends Partial<Pick<SearchRequest, PageFilterName | ImageFilterName>> {
  isNewsOnly?: boolean;
}

type Predicate = DocFilter['predicates'][number];
type FlagCondition = [mask: number, value: number];

const CONTENT_TYPE_FLAGS: Record<ContentType, FlagCondition> = {
  all: [0, 0],
  text: [KIND_MASK, encodeKind('text')],
  news: [KIND_MASK, encodeKind('news')],
  documents: [KIND_MASK, encodeKind('document')],
  images: [HAS_IMAGES, HAS_IMAGES],
  videos: [HAS_VIDEOS, HAS_VIDEOS],
};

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

/** Returns the filters that are implemented on doc values, or undefined if they contradict each other. */
export function createDocFilter(
  context: SearchContext,
  segment: SegmentReader,
  filters: Filters,
  snapshot: Snapshot,
): DocFilter | undefined {
  const conditions = [CONTENT_TYPE_FLAGS[filters.content_type ?? 'all']];
  if (filters.isNewsOnly) conditions.push(CONTENT_TYPE_FLAGS.news);
  if (!context.includesAdult) conditions.push([IS_ADULT, 0]);
  const flagMask = conditions.reduce((union, [mask]) => union | mask, 0);
  const flagValue = conditions.reduce((union, [, value]) => union | value, 0);
  if (conditions.some(([mask, value]) => (flagValue & mask) !== value)) return undefined;

  const predicates = [
    ...(context.tab === 'images' ? createImagePredicates(segment, filters) : []),
    ...createPagePredicates(context, segment, filters),
    ...createVisibilityPredicates(context, segment, snapshot),
  ];
  return { flagMask, flagValue, predicates };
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
  const { language, category, country, siteId, publishedMinute } = docValues;
  const predicates: Predicate[] = [];
  if (filters.category) {
    const code = encodeOption(CATEGORIES, filters.category);
    predicates.push((docId) => (category[docId] || sites.category[siteId[docId]]) === code);
  }
  if (filters.language) {
    const codes = filters.language.map(encodeIsoCode);
    predicates.push((docId) => codes.includes(language[docId]));
  }
  if (filters.country) {
    const code = encodeIsoCode(filters.country);
    predicates.push((docId) => (country[docId] || sites.country[siteId[docId]]) === code);
  }
  if (filters.date_from || filters.date_to) {
    const firstMinute = filters.date_from ? encodeMinute(filters.date_from) : NO_DATE + 1;
    const lastMinute = filters.date_to ? encodeMinute(`${filters.date_to}T23:59`) : Infinity;
    predicates.push((docId) => publishedMinute[docId] >= firstMinute && publishedMinute[docId] <= lastMinute);
  }
  return predicates;
}

/** Rejects documents that are deleted, expired, newer than the snapshot or on an adult site, if there are any. */
function createVisibilityPredicates(
  { sites, expiredPageIds, includesAdult }: SearchContext,
  segment: SegmentReader,
  { maxItemId }: Snapshot,
): Predicate[] {
  const { itemId, pageId, siteId } = segment.docValues;
  const predicates: Predicate[] = [];
  if (segment.hasDeletions) predicates.push((docId) => !segment.isDeleted(docId));
  if (segment.statistics.maxItemId > maxItemId) predicates.push((docId) => itemId[docId] <= maxItemId);
  if (sites.hasDeletedSites) predicates.push((docId) => sites.findSite(siteId[docId]) !== undefined);
  if (sites.hasAdultSites && !includesAdult) predicates.push((docId) => !sites.isAdult[siteId[docId]]);
  if (expiredPageIds.size) predicates.push((docId) => !expiredPageIds.has(pageId[docId]));
  return predicates;
}
