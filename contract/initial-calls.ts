import { negotiateLocale } from './locales';
import { parseAcceptLanguage, parsePreferencesCookie } from './preferences';
import type { RenderRequest } from './rendering';
import { pageCall, readSearch } from './search-address';
import { getPreferenceParams } from './search-preferences';
import { readStartPosition } from './start-position';

/** Returns the API calls that the app makes to render the page at `url`. */
export function getInitialApiCalls(url: URL, headers: RenderRequest['headers']): string[] {
  const preferences = parsePreferencesCookie(headers.Cookie);
  const browserLanguages = parseAcceptLanguage(headers['Accept-Language']);
  if (url.pathname === '/')
    return [`/api/overview?language=${negotiateLocale(preferences.language, browserLanguages)}`];
  const search = readSearch(url);
  if (!search?.query) return [];
  const preferenceParams = getPreferenceParams(preferences, browserLanguages);
  return [pageCall({ search, ...readStartPosition(url, search.tab), preferences: preferenceParams })];
}
