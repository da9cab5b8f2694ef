import { PAGE_KINDS, type ContentType } from '@contract/options';
import type { SearchRequest } from '@contract/search-request';
import { categoryCode, codeOf, HAS_IMAGES, HAS_VIDEOS, KIND_BITS, minuteOf, NO_DATE } from '../indexing/facts';
import type { Matches } from './matches';
import type { Query } from './query';
import type { Shelf } from './shelf';
import type { SiteDirectory } from './site-directory';

export type Filters = Partial<
  Pick<SearchRequest, 'category' | 'language' | 'country' | 'content_type' | 'date_from' | 'date_to'>
>;

/** The bits of a document's traits to look at, and the value that they must have. */
const TRAITS: Record<Exclude<ContentType, 'all'>, [bits: number, value: number]> = {
  text: [KIND_BITS, PAGE_KINDS.indexOf('text')],
  news: [KIND_BITS, PAGE_KINDS.indexOf('news')],
  documents: [KIND_BITS, PAGE_KINDS.indexOf('document')],
  images: [HAS_IMAGES, HAS_IMAGES],
  videos: [HAS_VIDEOS, HAS_VIDEOS],
};

export function keepContentType(matches: Matches, { columns: { traits } }: Shelf, type: ContentType): void {
  if (type === 'all') return;
  const [bits, value] = TRAITS[type];
  matches.keep((at) => (traits[matches.slots[at]] & bits) === value);
}

export function applyFilters(
  matches: Matches,
  shelf: Shelf,
  sites: SiteDirectory,
  filters: Filters,
  query: Query,
): void {
  const { columns } = shelf;
  const { slots } = matches;
  const keepOwnOrSites = (own: Uint8Array | Uint16Array, ofSites: Uint8Array | Uint16Array, code: number): void =>
    matches.keep((at) => (own[slots[at]] || ofSites[columns.site[slots[at]]]) === code);

  if (filters.category) keepOwnOrSites(columns.category, sites.category, categoryCode(filters.category));
  if (filters.country) keepOwnOrSites(columns.country, sites.country, codeOf(filters.country));
  if (filters.language) {
    const codes = filters.language.map(codeOf);
    matches.keep((index) => codes.includes(columns.language[slots[index]]));
  }
  keepContentType(matches, shelf, filters.content_type ?? 'all');
  if (filters.date_from || filters.date_to) {
    const first = filters.date_from ? minuteOf(filters.date_from) : NO_DATE + 1;
    const last = filters.date_to ? minuteOf(`${filters.date_to}T23:59`) : Infinity;
    matches.keep((at) => columns.minute[slots[at]] >= first && columns.minute[slots[at]] <= last);
  }
  const [wanted, unwanted] = [query.wanted, query.unwanted].map(({ fileTypes }) => fileTypes.map(codeOf));
  if (wanted.length) matches.keep((at) => wanted.includes(columns.fileType[slots[at]]));
  if (unwanted.length) matches.keep((at) => !unwanted.includes(columns.fileType[slots[at]]));
}
