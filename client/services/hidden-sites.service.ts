import { computed, inject, Injectable } from '@angular/core';
import { MAX_EXCLUDED_SITES } from '@contract/limits';
import { PreferencesService } from './preferences.service';
import { Toasts } from './toasts.service';

/** The hosts whose results the visitor has hidden, newest first. */
@Injectable({ providedIn: 'root' })
export class HiddenSites {
  private readonly preferences = inject(PreferencesService);
  private readonly toasts = inject(Toasts);

  readonly hosts = computed(() => this.preferences.current().hiddenSites);

  isHidden(host: string): boolean {
    return this.hosts().includes(host);
  }

  /** Shows an error toast instead if `MAX_EXCLUDED_SITES` are already hidden. */
  hideSite(host: string): void {
    if (this.hosts().length >= MAX_EXCLUDED_SITES)
      this.toasts.error('results.site.limit', { count: MAX_EXCLUDED_SITES });
    else this.preferences.update({ hiddenSites: [...new Set([host, ...this.hosts()])] });
  }

  unhideSite(host: string): void {
    this.preferences.update({ hiddenSites: this.hosts().filter((other) => other !== host) });
  }
}
