import type { DEFAULT_LOCALE, Locale } from '@contract/locales';
import type { TranslationObject } from '@ngx-translate/core';

type BundledLocale = Exclude<Locale, typeof DEFAULT_LOCALE>;

const BUNDLE_IMPORTS: Record<BundledLocale, () => Promise<{ default: TranslationObject }>> = {
  hi: () => import('./hi.json'),
  bn: () => import('./bn.json'),
  te: () => import('./te.json'),
  mr: () => import('./mr.json'),
  ta: () => import('./ta.json'),
  ur: () => import('./ur.json'),
  gu: () => import('./gu.json'),
  kn: () => import('./kn.json'),
  ml: () => import('./ml.json'),
  or: () => import('./or.json'),
  pa: () => import('./pa.json'),
  as: () => import('./as.json'),
};

/** Loads the translations of every visitor's screen into `locale`. */
export async function importBundle(locale: BundledLocale): Promise<TranslationObject> {
  return (await BUNDLE_IMPORTS[locale]()).default;
}
