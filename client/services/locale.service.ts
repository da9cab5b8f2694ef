import { computed, DOCUMENT, effect, inject, Injectable, signal, untracked } from '@angular/core';
import { DEFAULT_LOCALE, isRightToLeft, negotiateLocale, type Locale } from '@contract/locales';
import { TranslateService, type TranslationObject } from '@ngx-translate/core';
import { defaultIfEmpty, map, of, type Observable } from 'rxjs';
import { importBundle } from '../translations/import-bundle';
import { LazyLoader } from './lazy-load/lazy-loader.service';
import { PreferencesService } from './preferences.service';

/** Chooses the interface language and loads its bundle. English is bundled with the components that use it. */
@Injectable({ providedIn: 'root' })
export class LocaleService {
  private readonly translate = inject(TranslateService);
  private readonly loader = inject(LazyLoader);
  private readonly preferences = inject(PreferencesService);
  private readonly rootElement = inject(DOCUMENT).documentElement;
  private readonly displayedLocale = signal<Locale>(DEFAULT_LOCALE);

  /** The visitor's choice, or else the browser's. */
  private readonly requestedLocale = computed(() =>
    negotiateLocale(this.preferences.current().language, this.preferences.browserLanguages),
  );
  /** It follows `requestedLocale` once that locale's bundle has loaded. */
  readonly current = this.displayedLocale.asReadonly();
  readonly pluralRules = computed(() => new Intl.PluralRules(this.current()));

  constructor() {
    this.translate.use(DEFAULT_LOCALE);
    effect((onCleanup) => {
      const switch$ = this.switchToRequestedLocale();
      const subscription = untracked(() => switch$.subscribe());
      onCleanup(() => subscription.unsubscribe());
    });
  }

  /** Completes without a value if the visitor dismisses the download. */
  switchToRequestedLocale(): Observable<void> {
    const locale = this.requestedLocale();
    if (locale === untracked(this.displayedLocale)) return of(undefined);
    const bundle$ = locale === DEFAULT_LOCALE ? of({}) : this.loader.load(() => importBundle(locale));
    return bundle$.pipe(map((bundle) => this.displayLocale(locale, bundle)));
  }

  private displayLocale(locale: Locale, bundle: TranslationObject): void {
    this.translate.setTranslation(locale, bundle, true);
    this.translate.use(locale);
    this.rootElement.setAttribute('lang', locale);
    this.rootElement.setAttribute('dir', isRightToLeft(locale) ? 'rtl' : 'ltr');
    this.displayedLocale.set(locale);
  }
}

/** A resolver that waits for the locale's bundle, so that a screen does not show in English first. */
export function waitForLocale(): Observable<void> {
  return inject(LocaleService).switchToRequestedLocale().pipe(defaultIfEmpty(undefined));
}
