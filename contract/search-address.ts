import { PAGE_SIZES } from './limits';
import {
  CATEGORIES,
  CONTENT_TYPES,
  COUNTRIES,
  IMAGE_FILE_TYPES,
  IMAGE_ORIENTATIONS,
  IMAGE_SIZES,
  LANGUAGES,
  SORT_ORDERS,
  TAB_ENDPOINTS,
  type Tab,
} from './options';
import type { PreferenceParams } from './search-preferences';

export const TAB_PATHS: Record<Tab, string> = { web: '/search', images: '/images', news: '/news', videos: '/videos' };

/** The values that narrow or reorder a search. `all` and `relevance` do neither, so they are no filter. */
export const FILTER_CHOICES = {
  category: CATEGORIES,
  language: LANGUAGES.map(({ code }) => code),
  country: COUNTRIES,
  content_type: CONTENT_TYPES.filter((type) => type !== 'all'),
  sort_by: SORT_ORDERS.filter((order) => order !== 'relevance'),
  size: IMAGE_SIZES,
  orientation: IMAGE_ORIENTATIONS,
  // The image proxy refuses SVG, so those tiles would all be unavailable.
  file_type: IMAGE_FILE_TYPES.filter((type) => type !== 'svg'),
};

export type ChoiceFilter = keyof typeof FILTER_CHOICES;
export type FilterName = ChoiceFilter | 'page_id' | 'date_from' | 'date_to';
/** Named as in the page's address and in the API. Dates are YYYY-MM-DD, and `language` is comma-separated. */
export type Filters = Partial<Record<FilterName, string>>;

const FILTER_NAMES = [...Object.keys(FILTER_CHOICES), 'page_id', 'date_from', 'date_to'] as FilterName[];
const TAB_FILTERS: Record<Tab, FilterName[]> = {
  web: ['category', 'language', 'country', 'content_type', 'sort_by', 'date_from', 'date_to'],
  images: ['language', 'size', 'orientation', 'file_type', 'page_id', 'date_from', 'date_to'],
  videos: ['language', 'sort_by'],
  news: ['language', 'sort_by'],
};

/** What a results page's address asks for. */
export interface Search {
  tab: Tab;
  query: string;
  filters: Filters;
  /** No automatic correction of the spelling. */
  exact: boolean;
}

export interface PageRequest {
  search: Search;
  page: number;
  snapshot?: string;
  /** Overrides `page` with the page that holds the result with this ID. */
  around?: number;
  /** Later pages repeat those of the first, so that they continue the same list. */
  preferences?: PreferenceParams;
}

/** `undefined` unless the address is a results page's. */
export function readSearch({ pathname, searchParams }: URL): Search | undefined {
  const path = pathname === '/web' ? TAB_PATHS.web : pathname;
  const tab = (Object.keys(TAB_PATHS) as Tab[]).find((name) => TAB_PATHS[name] === path);
  if (!tab) return undefined;
  return {
    tab,
    query: searchParams.get('q')?.trim() ?? '',
    filters: normalizeFilters(Object.fromEntries(searchParams), TAB_FILTERS[tab]),
    exact: searchParams.get('exact') === 'true',
  };
}

/** The query parameters of the results page that shows `search`. */
export function getSearchParams({ query, exact, filters }: Search): Record<string, string> {
  return { ...(query && { q: query }), ...(exact && { exact: 'true' }), ...filters };
}

/** Drops empty, default and unknown values, and normalises the order and spelling of the rest. */
export function normalizeFilters(filters: Filters, names: readonly FilterName[] = FILTER_NAMES): Filters {
  const normalized: Filters = {};
  for (const name of FILTER_NAMES.filter((name) => names.includes(name))) {
    const value = normalizeFilterValue(name, filters[name] ?? '');
    if (value) normalized[name] = value;
  }
  return normalized;
}

function normalizeFilterValue(name: FilterName, value: string): string | undefined {
  switch (name) {
    case 'date_from':
    case 'date_to':
      return new Date(value).toJSON() === `${value}T00:00:00.000Z` ? value : undefined;
    case 'page_id':
      return /^[1-9]\d{0,14}$/.test(value) ? value : undefined;
    case 'language': {
      const codes = value.toLowerCase().split(/\s*,\s*/);
      return FILTER_CHOICES.language.filter((code) => codes.includes(code)).join();
    }
    default: {
      const lowerCaseValue = value.toLowerCase().replace(/^gb$/, 'uk');
      return FILTER_CHOICES[name].find((choice) => choice.toLowerCase() === lowerCaseValue);
    }
  }
}

export function pageCall({ search, page, snapshot, around, preferences }: PageRequest): string {
  const { tab, query, filters, exact } = search;
  const params = new URLSearchParams({
    q: query,
    page: String(page),
    per_page: String(PAGE_SIZES[tab]),
    ...(tab === 'web' && { content_type: 'all', sort_by: 'relevance' }),
    ...filters,
    ...preferences,
    ...(exact && { exact: 'true' }),
    ...(snapshot && { snapshot }),
    ...(around && { around: String(around) }),
  });
  return `${TAB_ENDPOINTS[tab]}?${params.toString()}`;
}
