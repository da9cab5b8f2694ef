import { ChangeDetectionStrategy, Component, computed, inject, linkedSignal, signal } from '@angular/core';
import { Router, RouterLink } from '@angular/router';
import { FilterToggleComponent } from '@components/filters/filter-toggle/filter-toggle.component';
import { SettingsDialogComponent } from '@components/settings/settings-dialog.component';
import { BrandMarkComponent } from '@components/shared/brand-mark/brand-mark.component';
import { ChoicesMenuComponent } from '@components/shared/choices-menu/choices-menu.component';
import { IconComponent } from '@components/shared/icon/icon.component';
import { QueryBoxComponent } from '@components/shared/query-box/query-box.component';
import { RecentSearchesComponent } from '@components/shared/recent-searches/recent-searches.component';
import { TAB_PATHS } from '@contract/search-address';
import { RevealOnScrollUpDirective } from '@directives/reveal-on-scroll-up.directive';
import type { Suggestion } from '@models/suggestion.model';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { injectLazyImport } from '@services/lazy-load/inject-lazy-import';
import { SettingsHistory } from '@services/settings-history.service';
import { selectCompletions } from '@store/completions';
import { injectResults } from '@store/search';
import { injectHeaderSuggestions } from './inject-header-suggestions';
import { StatusStripComponent } from './status-strip/status-strip.component';
import { TabBarComponent } from './tab-bar/tab-bar.component';

@Component({
  selector: 'app-masthead',
  imports: [
    BrandMarkComponent,
    ChoicesMenuComponent,
    FilterToggleComponent,
    IconComponent,
    QueryBoxComponent,
    RecentSearchesComponent,
    RouterLink,
    SettingsDialogComponent,
    StatusStripComponent,
    TabBarComponent,
    TranslatePipe,
  ],
  templateUrl: './masthead.component.html',
  styleUrl: './masthead.component.scss',
  host: { '[class.without-query]': '!results.query()', '[class.without-sheet]': '!hasFilterSheet()' },
  hostDirectives: [RevealOnScrollUpDirective],
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class MastheadComponent {
  private readonly router = inject(Router);

  protected readonly results = injectResults();
  protected readonly hasFilterSheet = computed(() => ['web', 'images'].includes(this.results.search()?.tab ?? ''));
  protected readonly settings = inject(SettingsHistory);
  protected readonly isSettingsLoaded = injectLazyImport(
    () => import('@components/settings/settings-dialog.component'),
    {
      when: this.settings.isOpen,
      onDismiss: () => this.settings.closeSheet(),
    },
  );
  /** A navigation lasts while a tab's code is fetched. */
  protected readonly busy = computed(() => this.results.loading() || !!this.router.currentNavigation());
  protected readonly text = linkedSignal(() => this.results.search()?.query ?? '');
  protected readonly isSuggesting = signal(false);
  protected readonly suggestions = injectHeaderSuggestions(this.text, this.isSuggesting);
  protected readonly completions = inject(Store).selectSignal(selectCompletions);

  protected search({ text: q, tab = 'web' }: Suggestion): void {
    const isCurrentSearch = this.results.search()?.tab === tab && q === this.results.query();
    if (isCurrentSearch) this.results.retry();
    else void this.router.navigate([TAB_PATHS[tab]], { queryParams: { q } });
  }
}
