import { inject } from '@angular/core';
import { DEFAULT_LOCALE, type Locale } from '@contract/locales';
import { TranslateService, type TranslationObject } from '@ngx-translate/core';

/** Call it in an area's top component: `registerTranslations({ news })` gives the keys `news.…`. */
export function registerTranslations(areas: Record<string, TranslationObject>, locale: Locale = DEFAULT_LOCALE): void {
  const translate = inject(TranslateService);
  const isRegistered = Object.keys(areas).every((area) => translate.getTranslations(locale)?.[area]);
  if (!isRegistered) translate.setTranslation(locale, areas, true);
}
