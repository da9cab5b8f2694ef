import type { PageRecord } from '../../records/page-record';

/** Keeps a page that is in one of `languages` or under one of `domains`. With neither, it keeps every page. */
export interface PageFilter {
  languages: string[];
  /** ASCII host names or suffixes, such as `in` or `gov.bd`. */
  domains: string[];
}

export function matchesFilter({ languages, domains }: PageFilter, page: Pick<PageRecord, 'url' | 'language'>): boolean {
  if (!languages.length && !domains.length) return true;
  if (page.language && languages.includes(page.language)) return true;
  const dottedHost = `.${new URL(page.url).hostname}`;
  return domains.some((domain) => dottedHost.endsWith(`.${domain}`));
}

/** False if the URL alone rules the page out, so that it need not be extracted. */
export const canMatchUrl = (filter: PageFilter, url: string): boolean =>
  filter.languages.length > 0 || matchesFilter(filter, { url });
