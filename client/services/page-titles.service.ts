import { effect, inject, Injectable, signal } from '@angular/core';
import { Title } from '@angular/platform-browser';
import { TitleStrategy, type RouterStateSnapshot } from '@angular/router';
import { TranslateService } from '@ngx-translate/core';
import { injectResults } from '@store/search';

/** "query - Screen - Doorbeen", in the interface's language. */
@Injectable({ providedIn: 'root' })
export class PageTitles extends TitleStrategy {
  /** `undefined` until the first navigation ends. The server-rendered title stays until then. */
  private readonly screenKey = signal<string | undefined>(undefined);

  constructor() {
    super();
    const title = inject(Title);
    const translate = inject(TranslateService);
    const { query } = injectResults();
    effect(() => {
      const screenKey = this.screenKey();
      if (screenKey === undefined) return;
      const names = [screenKey, 'shell.name'].map((key) => translate.instant(key) as string);
      title.setTitle([query(), ...names].filter(Boolean).join(' - '));
    });
  }

  override updateTitle(snapshot: RouterStateSnapshot): void {
    this.screenKey.set(this.buildTitle(snapshot) ?? '');
  }
}
