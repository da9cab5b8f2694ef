import { PAGE_SIZES } from './limits';
import { CATEGORIES, CONTENT_TYPES, COUNTRIES, LANGUAGES, SORT_ORDERS, TAB_ENDPOINTS, type Tab } from './options';

export const TAB_PATHS: Record<Tab, string> = { web: '/search', images: '/images', news: '/news', videos: '/videos' };

/** The values that narrow or reorder a search. `all` and `relevance` do neither, so they are no filter. */
export const FILTER_CHOICES = {
  category: CATEGORIES,
  language: LANGUAGES.map(({ code }) => code),
  country: COUNTRIES,
  content_type: CONTENT_TYPES.filter((type) => type !== 'all'),
  sort_by: SORT_ORDERS.filter((order) => order !== 'relevance'),
};
const DATE_FILTERS = ['date_from', 'date_to'] as const;

export type ChoiceFilter = keyof typeof FILTER_CHOICES;
export type FilterName = ChoiceFilter | (typeof DATE_FILTERS)[number];
/** Named as in the page's address and in the API. Dates are YYYY-MM-DD. */
export type Filters = Partial<Record<FilterName, string>>;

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
}

/** `undefined` unless the address is a results page's. */
export function readSearch({ pathname, searchParams }: URL): Search | undefined {
  const path = pathname === '/web' ? TAB_PATHS.web : pathname;
  const tab = (Object.keys(TAB_PATHS) as Tab[]).find((name) => TAB_PATHS[name] === path);
  if (!tab) return undefined;
  return {
    tab,
    query: searchParams.get('q')?.trim() ?? '',
    filters: tab === 'web' ? knownFilters(Object.fromEntries(searchParams)) : {},
    exact: searchParams.get('exact') === 'true',
  };
}

/** The query parameters of the results page that shows `search`. */
export function getSearchParams({ query, exact, filters }: Search): Record<string, string> {
  return { ...(query && { q: query }), ...(exact && { exact: 'true' }), ...filters };
}

/** Drops empty, default and unknown values, and puts the rest in one order and spelling. */
export function knownFilters(given: Filters): Filters {
  const filters: Filters = {};
  for (const name of Object.keys(FILTER_CHOICES) as ChoiceFilter[]) {
    const wanted = given[name]?.toLowerCase().replace(/^gb$/, 'uk');
    const choice = FILTER_CHOICES[name].find((known) => known.toLowerCase() === wanted);
    if (choice) filters[name] = choice;
  }
  for (const name of DATE_FILTERS) {
    const day = given[name];
    if (day && new Date(day).toJSON() === `${day}T00:00:00.000Z`) filters[name] = day;
  }
  return filters;
}

export function pageCall({ search: { tab, query, filters, exact }, page, snapshot, around }: PageRequest): string {
  const params = new URLSearchParams({
    q: query,
    page: String(page),
    per_page: String(PAGE_SIZES[tab]),
    ...(tab === 'web' && { content_type: 'all', sort_by: 'relevance', ...filters }),
    ...(exact && { exact: 'true' }),
    ...(snapshot && { snapshot }),
    ...(around && { around: String(around) }),
  });
  return `${TAB_ENDPOINTS[tab]}?${params.toString()}`;
}

/** The call that the app makes first at this address. The server has the browser start it while the app loads. */
export function firstPageCall(address: URL): string | undefined {
  const search = readSearch(address);
  return search?.query ? pageCall({ search, page: 1 }) : undefined;
}
