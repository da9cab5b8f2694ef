import { computed, effect, inject, Injectable, untracked } from '@angular/core';
import { prefersHindi } from '@contract/interface-language';
import { TranslateService, type TranslationObject } from '@ngx-translate/core';
import { defaultIfEmpty, type Observable } from 'rxjs';
import { LazyLoader } from './lazy-load/lazy-loader.service';
import { PreferencesService } from './preferences.service';

export const INTERFACE_LANGUAGES = ['en', 'hi'] as const;
/** The page for a failed route is among them because it is needed just when nothing can be fetched. */
const EVERY_SCREEN = ['shell', 'route', 'errors'];

/**
 * The interface's texts, in `texts/AREA.LANGUAGE.json`. English is bundled with the area that uses it.
 * Hindi is fetched only for visitors who read it.
 */
@Injectable({ providedIn: 'root' })
export class Texts {
  private readonly translate = inject(TranslateService);
  private readonly loader = inject(LazyLoader);
  private readonly preferences = inject(PreferencesService);
  private readonly areas = new Set<string>();
  private readonly translated = new Set<string>();

  readonly language = computed(() =>
    prefersHindi(this.preferences.current().language ?? this.preferences.browserLanguages.join()) ? 'hi' : 'en',
  );

  constructor() {
    effect((onCleanup) => {
      document.documentElement.lang = this.language();
      this.translate.use(this.language());
      const subscription = untracked(() => this.loadTranslations([...this.areas]).subscribe());
      onCleanup(() => subscription.unsubscribe());
    });
  }

  add(area: string, english: TranslationObject): void {
    if (this.areas.has(area)) return;
    this.areas.add(area);
    this.translate.setTranslation('en', { [area]: english }, true);
    if (this.language() !== 'en') this.loadTranslations([area]).subscribe();
  }

  loadTranslations(areas: string[]): Observable<unknown> {
    return this.loader.load(() => Promise.all(areas.map((area) => this.fetchTranslation(area))));
  }

  private async fetchTranslation(area: string): Promise<void> {
    if (this.language() === 'en' || this.translated.has(area)) return;
    const file = (await import(`../texts/${area}.hi.json`)) as { default: TranslationObject };
    this.translate.setTranslation('hi', { [area]: file.default }, true);
    this.translated.add(area);
  }
}

/** Call it in the constructor of an area's top component: `useTexts({ news })` gives the keys `news.…`. */
export function useTexts(areas: Record<string, TranslationObject>): void {
  const texts = inject(Texts);
  for (const [area, english] of Object.entries(areas)) texts.add(area, english);
}

/** A resolver that waits for areas' translations, so that a screen does not show in English first. */
export const loadTexts =
  (...areas: string[]) =>
  (): Observable<unknown> =>
    inject(Texts)
      .loadTranslations([...areas, ...EVERY_SCREEN])
      .pipe(defaultIfEmpty(undefined));
