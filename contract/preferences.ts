import { MAX_EXCLUDED_SITES } from './limits';
import { LANGUAGES } from './options';

export const THEMES = ['light', 'dark', 'system'] as const;
export type Theme = (typeof THEMES)[number];

export interface Preferences {
  /** The interface language, if the visitor chose one. */
  language?: string;
  theme: Theme;
  /** Language codes, best first. */
  readLanguages: string[];
  hiddenSites: string[];
  safeSearch: boolean;
}

/** The keys are those of `localStorage` and of the cookie. A default value is `undefined`. */
type StoredPreferences = Record<'language' | 'theme' | 'read_languages' | 'exclude_sites' | 'safe', string | undefined>;

const COOKIE_NAME = 'preferences';
const COOKIE_PATTERN = new RegExp(`(?:^|;\\s*)${COOKIE_NAME}=([^;]*)`);
const COOKIE_MAX_AGE_SECONDS = 365 * 24 * 3600;
/** Browsers ignore a cookie of more than 4,096 bytes. */
const MAX_COOKIE_VALUE_LENGTH = 4000;
const HOST_PATTERN = /^[\p{L}\p{M}\p{N}._:[\]-]{1,253}$/u;

const isLanguageCode = (text: string | undefined): boolean => LANGUAGES.some(({ code }) => code === text);

/** Replaces an invalid value with the default, as anyone can edit storage and cookies. */
export function parsePreferences(readValue: (key: keyof StoredPreferences) => string | null | undefined): Preferences {
  const language = readValue('language') ?? undefined;
  return {
    language: isLanguageCode(language) ? language : undefined,
    theme: THEMES.find((theme) => theme === readValue('theme')) ?? 'system',
    readLanguages: readValue('read_languages')?.split(',').filter(isLanguageCode) ?? [],
    hiddenSites: (readValue('exclude_sites')?.split(',') ?? [])
      .filter((host) => HOST_PATTERN.test(host))
      .slice(0, MAX_EXCLUDED_SITES),
    safeSearch: readValue('safe') !== 'off',
  };
}

export function serializePreferences(preferences: Preferences): StoredPreferences {
  return {
    language: preferences.language,
    theme: preferences.theme === 'system' ? undefined : preferences.theme,
    read_languages: preferences.readLanguages.join() || undefined,
    exclude_sites: preferences.hiddenSites.join() || undefined,
    safe: preferences.safeSearch ? undefined : 'off',
  };
}

/** Returns the stored values in `cookies`, which is a `Cookie` header or `document.cookie`. */
export function readCookieValues(cookies: string): URLSearchParams {
  return new URLSearchParams(COOKIE_PATTERN.exec(cookies)?.[1]);
}

export function parsePreferencesCookie(cookies = ''): Preferences {
  const values = readCookieValues(cookies);
  return parsePreferences((key) => values.get(key));
}

/** Returns a `Set-Cookie` value, which deletes the cookie if every preference has its default. */
export function formatPreferencesCookie(preferences: Preferences, isSecure: boolean): string {
  const values = new URLSearchParams();
  for (const [key, value] of Object.entries(serializePreferences(preferences))) if (value) values.set(key, value);
  // `localStorage` still has the list, so the browser repeats the server's first search with it.
  if (values.toString().length > MAX_COOKIE_VALUE_LENGTH) values.delete('exclude_sites');
  const value = values.toString();
  const maxAge = value ? COOKIE_MAX_AGE_SECONDS : 0;
  return `${COOKIE_NAME}=${value}; Path=/; Max-Age=${maxAge}; SameSite=Lax${isSecure ? '; Secure' : ''}`;
}

/** Returns the language tags of an `Accept-Language` header, which browsers send best first. */
export function parseAcceptLanguage(header: string): string[] {
  return header.split(',').map((range) => range.split(';')[0].trim());
}
