import type { LanguageCode } from './options';

/** The interface languages. Each but English has a bundle in `client/translations/`. */
export const LOCALES = ['en', 'hi'] as const satisfies LanguageCode[];
export type Locale = (typeof LOCALES)[number];
export const DEFAULT_LOCALE = 'en';

const RIGHT_TO_LEFT_LANGUAGES = ['ur', 'ar', 'fa', 'he', 'ps'];

export function isRightToLeft(languageCode: string): boolean {
  return RIGHT_TO_LEFT_LANGUAGES.includes(languageCode);
}

/** Returns the locale of the first of `languageTags` (BCP 47, best first) that has one. */
export function negotiateLocale(languageTags: readonly string[]): Locale {
  for (const tag of languageTags) {
    const [primarySubtag] = tag.toLowerCase().split('-');
    const locale = LOCALES.find((code) => code === primarySubtag);
    if (locale) return locale;
  }
  return DEFAULT_LOCALE;
}
