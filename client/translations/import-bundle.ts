import type { DEFAULT_LOCALE, Locale } from '@contract/locales';
import type { TranslationObject } from '@ngx-translate/core';

type BundledLocale = Exclude<Locale, typeof DEFAULT_LOCALE>;

const BUNDLE_IMPORTS: Record<BundledLocale, () => Promise<{ default: TranslationObject }>> = {
  hi: () => import('./hi'),
};

/** Loads the translations of every visitor's screen into `locale`. */
export async function importBundle(locale: BundledLocale): Promise<TranslationObject> {
  return (await BUNDLE_IMPORTS[locale]()).default;
}
