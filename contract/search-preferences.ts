import { LANGUAGES } from './options';
import type { Preferences } from './preferences';

/** The API parameters that come from the visitor's preferences rather than from the page's URL. */
export interface PreferenceParams {
  read_languages?: string;
  exclude_sites?: string;
  safe?: 'off';
}

/**
 * The languages that the visitor chose, else those of the interface and of `browserLanguages`, which are BCP 47 tags.
 * English alone is the factory setting of most phones, so it gives an empty list and the server infers from the query.
 */
export function getReadLanguages(preferences: Preferences, browserLanguages: readonly string[]): string[] {
  if (preferences.readLanguages.length > 0) return preferences.readLanguages;
  const primarySubtags = browserLanguages.map((tag) => tag.split('-')[0].toLowerCase());
  const candidates = new Set([preferences.language ?? '', ...primarySubtags]);
  const languages = [...candidates].filter((candidate) => LANGUAGES.some(({ code }) => code === candidate));
  return languages.every((code) => code === 'en') ? [] : languages;
}

export function getPreferenceParams(preferences: Preferences, browserLanguages: readonly string[]): PreferenceParams {
  const readLanguages = getReadLanguages(preferences, browserLanguages).join();
  const hiddenSites = preferences.hiddenSites.join();
  return {
    ...(readLanguages && { read_languages: readLanguages }),
    ...(hiddenSites && { exclude_sites: hiddenSites }),
    ...(!preferences.safeSearch && { safe: 'off' as const }),
  };
}
