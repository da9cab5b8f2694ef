import { ChangeDetectionStrategy, Component, computed, inject } from '@angular/core';
import { IconButtonComponent } from '@components/shared/icon-button/icon-button.component';
import type { FilterName } from '@contract/search-address';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { FilterValuePipe } from '@pipes/filter-value.pipe';
import { moveFocus } from '@services/move-focus';
import { suppressDoubleTap } from '@services/suppress-double-tap';
import { filterActions, selectAppliedFilters } from '@store/filters';
import { injectResults } from '@store/search';

/** Spells out the applied filters, each removable, and how much of the list is loaded. */
@Component({
  selector: 'app-status-strip',
  imports: [CountPipe, FilterValuePipe, IconButtonComponent, TranslatePipe],
  templateUrl: './status-strip.component.html',
  styleUrl: './status-strip.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class StatusStripComponent {
  private readonly store = inject(Store);
  private readonly applied = this.store.selectSignal(selectAppliedFilters);

  protected readonly results = injectResults();
  protected readonly filters = computed(() =>
    Object.entries(this.applied()).map(([name, value]) => ({ name: name as FilterName, value })),
  );

  /** Without a name, drops them all. The pressed button goes too, so the focus moves on to the results. */
  protected removeFilter(click: MouseEvent, name?: FilterName): void {
    suppressDoubleTap(click);
    this.store.dispatch(name ? filterActions.dropped({ name }) : filterActions.reset());
    moveFocus('h1');
  }
}
