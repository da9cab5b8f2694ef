import { computed, inject, Injectable, makeStateKey, REQUEST, signal, TransferState } from '@angular/core';
import {
  formatPreferencesCookie,
  parseAcceptLanguage,
  parsePreferences,
  parsePreferencesCookie,
  readCookieValues,
  serializePreferences,
  type Preferences,
} from '@contract/preferences';
import { getPreferenceParams } from '@contract/search-preferences';
import { equals } from '@ngx-translate/core';
import { BrowserStorage } from './browser-storage.service';

const BROWSER_LANGUAGES = makeStateKey<readonly string[]>('languages');

/** Keeps the visitor's preferences in `localStorage`, and mirrors them in a cookie for server rendering. */
@Injectable({ providedIn: 'root' })
export class PreferencesService {
  private readonly storage = inject(BrowserStorage);
  /** `null` in the browser. */
  private readonly request = inject(REQUEST);
  private readonly preferences = signal(this.readPreferences(), { equal: equals });

  readonly current = this.preferences.asReadonly();
  /** BCP 47 tags, best first. */
  readonly browserLanguages: readonly string[] = this.readBrowserLanguages();
  readonly searchParams = computed(() => getPreferenceParams(this.current(), this.browserLanguages));

  constructor() {
    if (this.request) return;
    // Renews the cookie, which may have expired.
    this.update({});
    addEventListener('storage', () => this.preferences.set(this.readPreferences()));
  }

  update(changes: Partial<Preferences>): void {
    const preferences = { ...this.readPreferences(), ...changes };
    document.cookie = formatPreferencesCookie(preferences, location.protocol === 'https:');
    for (const [key, value] of Object.entries(serializePreferences(preferences))) this.storage.writeText(key, value);
    this.preferences.set(preferences);
  }

  /** Hydration uses the server's list, from which `navigator.languages` can differ. */
  private readBrowserLanguages(): readonly string[] {
    const state = inject(TransferState);
    if (!this.request) return state.get(BROWSER_LANGUAGES, navigator.languages);
    const languages = parseAcceptLanguage(this.request.headers.get('Accept-Language') ?? '');
    state.set(BROWSER_LANGUAGES, languages);
    return languages;
  }

  private readPreferences(): Preferences {
    if (this.request) return parsePreferencesCookie(this.request.headers.get('Cookie') ?? '');
    // The cookie takes precedence, because a form submitted without scripts changes only the cookie.
    const cookieValues = readCookieValues(document.cookie);
    return parsePreferences((key) => cookieValues.get(key) ?? this.storage.readText(key));
  }
}
