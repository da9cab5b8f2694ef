import type { LanguageCode } from './options';

/** The interface languages. Each but English has a bundle in `client/translations/`. */
export const LOCALES = [
  'en',
  'hi',
  'bn',
  'te',
  'mr',
  'ta',
  'ur',
  'gu',
  'kn',
  'ml',
  'or',
  'pa',
  'as',
] as const satisfies LanguageCode[];
export type Locale = (typeof LOCALES)[number];
export const DEFAULT_LOCALE = 'en';

const RIGHT_TO_LEFT_LANGUAGES = ['ur', 'ar', 'fa', 'he', 'ps'];

export function isRightToLeft(languageCode: string): boolean {
  return RIGHT_TO_LEFT_LANGUAGES.includes(languageCode);
}

/** Returns `chosenLanguage`, or else the first of `browserLanguages` (BCP 47 tags) that is a locale. */
export function negotiateLocale(chosenLanguage: string | undefined, browserLanguages: readonly string[]): Locale {
  for (const tag of [chosenLanguage ?? '', ...browserLanguages]) {
    const [primarySubtag] = tag.toLowerCase().split('-');
    const locale = LOCALES.find((code) => code === primarySubtag);
    if (locale) return locale;
  }
  return DEFAULT_LOCALE;
}
