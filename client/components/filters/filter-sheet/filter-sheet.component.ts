import { animate, style, transition, trigger } from '@angular/animations';
import { CdkTrapFocus } from '@angular/cdk/a11y';
import { ChangeDetectionStrategy, Component, computed, inject, input, output, viewChild } from '@angular/core';
import { IconButtonComponent } from '@components/shared/icon-button/icon-button.component';
import { IconComponent } from '@components/shared/icon/icon.component';
import { Store } from '@ngrx/store';
import { equals, TranslatePipe } from '@ngx-translate/core';
import { PluralPipe } from '@pipes/plural.pipe';
import { filterActions, selectDraftFilters } from '@store/filters';
import { injectResults } from '@store/search';
import { ChoiceFieldComponent } from '../choice-field/choice-field.component';
import { PeriodFieldsComponent } from '../period-fields/period-fields.component';

@Component({
  selector: 'app-filter-sheet',
  imports: [
    CdkTrapFocus,
    ChoiceFieldComponent,
    IconButtonComponent,
    IconComponent,
    PeriodFieldsComponent,
    PluralPipe,
    TranslatePipe,
  ],
  templateUrl: './filter-sheet.component.html',
  styleUrl: './filter-sheet.component.scss',
  animations: [
    trigger('unroll', [
      transition(':enter', [
        style({ clipPath: 'inset(0 0 100%)' }),
        animate('120ms ease-out', style({ clipPath: 'inset(0)' })),
      ]),
    ]),
  ],
  host: { '(document:keydown.escape)': 'escape($event)' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class FilterSheetComponent {
  private readonly store = inject(Store);
  private readonly draft = this.store.selectSignal(selectDraftFilters);
  private readonly period = viewChild.required(PeriodFieldsComponent);

  readonly typed = input.required<string>();
  readonly closed = output();

  protected readonly results = injectResults();
  protected readonly still = matchMedia('(prefers-reduced-motion: reduce)').matches;
  protected readonly count = computed(() => Object.keys(this.draft()).length);
  /** The total belongs to the applied search, so it says nothing about a draft that differs. */
  protected readonly totalHolds = computed(
    () => !!this.results.findings() && equals(this.draft(), this.results.search()?.filters),
  );

  protected apply(event: Event): void {
    event.preventDefault();
    if (!this.period().check()) return;
    this.store.dispatch(filterActions.applied({ typed: this.typed() }));
  }

  protected reset(): void {
    this.store.dispatch(filterActions.reset());
  }

  /** An open list or calendar takes the key first. */
  protected escape({ defaultPrevented }: Event): void {
    if (!defaultPrevented) this.closed.emit();
  }
}
