import { DOCUMENT, effect, inject, Injectable } from '@angular/core';
import { PreferencesService } from './preferences.service';

/** Sets `data-theme` on the root element. The styles follow the device while the theme is `system`. */
@Injectable({ providedIn: 'root' })
export class Appearance {
  constructor() {
    const root = inject(DOCUMENT).documentElement;
    const preferences = inject(PreferencesService).current;
    effect(() => root.setAttribute('data-theme', preferences().theme));
  }
}
