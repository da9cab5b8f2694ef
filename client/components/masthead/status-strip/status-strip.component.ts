import { ChangeDetectionStrategy, Component, computed, ElementRef, inject } from '@angular/core';
import { IconButtonComponent } from '@components/shared/icon-button/icon-button.component';
import type { FilterName } from '@contract/search-address';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { FilterValuePipe } from '@pipes/filter-value.pipe';
import { HiddenSites } from '@services/hidden-sites.service';
import { moveFocus } from '@services/move-focus';
import { SettingsHistory } from '@services/settings-history.service';
import { suppressDoubleTap } from '@services/suppress-double-tap';
import { filterActions, selectAppliedFilters } from '@store/filters';
import { injectResults } from '@store/search';
import { QuickFiltersComponent } from '../quick-filters/quick-filters.component';

/** Spells out the applied filters, each removable, then one-tap filters and how much of the list is loaded. */
@Component({
  selector: 'app-status-strip',
  imports: [CountPipe, FilterValuePipe, IconButtonComponent, QuickFiltersComponent, TranslatePipe],
  templateUrl: './status-strip.component.html',
  styleUrl: './status-strip.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class StatusStripComponent {
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private readonly store = inject(Store);
  private readonly applied = this.store.selectSignal(selectAppliedFilters);
  private readonly images = injectResults('images').items;

  protected readonly settings = inject(SettingsHistory);
  protected readonly hiddenSites = inject(HiddenSites).hosts;
  protected readonly results = injectResults();
  /** Names the page of the `page_id` filter. */
  protected readonly pageTitle = computed(() => this.images().at(0)?.pageTitle || `#${this.applied().page_id}`);
  protected readonly filters = computed(() =>
    Object.entries(this.applied()).map(([name, value]) => ({ name: name as FilterName, value })),
  );

  protected revealAppliedFilters(click: MouseEvent): void {
    suppressDoubleTap(click);
    this.host.scrollLeft = 0;
  }

  /** Without a name, drops them all. The pressed button goes too, so the focus moves on to the results. */
  protected removeFilter(click: MouseEvent, name?: FilterName): void {
    suppressDoubleTap(click);
    this.store.dispatch(name ? filterActions.dropped({ name }) : filterActions.reset());
    moveFocus('h1');
  }
}
