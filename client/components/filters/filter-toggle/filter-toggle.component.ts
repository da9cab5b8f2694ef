import { ChangeDetectionStrategy, Component, inject, input } from '@angular/core';
import { IconComponent } from '@components/shared/icon/icon.component';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { FilterSheetHistory } from '@services/filter-sheet-history.service';
import { injectLazyImport } from '@services/lazy-load/inject-lazy-import';
import { filterActions, selectAppliedCount } from '@store/filters';
import { FilterSheetComponent } from '../filter-sheet/filter-sheet.component';

/** The Filters button. The sheet's code is fetched when it is first pressed. */
@Component({
  selector: 'app-filter-toggle',
  imports: [FilterSheetComponent, IconComponent, TranslatePipe],
  templateUrl: './filter-toggle.component.html',
  styleUrl: './filter-toggle.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class FilterToggleComponent {
  private readonly store = inject(Store);
  private readonly sheetHistory = inject(FilterSheetHistory);

  /** What the search box holds. */
  readonly typed = input.required<string>();

  protected readonly count = this.store.selectSignal(selectAppliedCount);
  protected readonly open = this.sheetHistory.isOpen;
  protected readonly isSheetLoaded = injectLazyImport(() => import('../filter-sheet/filter-sheet.component'), {
    when: this.open,
    onDismiss: () => this.toggle(),
  });

  protected toggle(): void {
    this.store.dispatch(filterActions.discarded());
    if (this.open()) this.sheetHistory.closeSheet();
    else void this.sheetHistory.openSheet();
  }
}
