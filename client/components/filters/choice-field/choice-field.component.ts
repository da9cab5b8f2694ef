import { ChangeDetectionStrategy, Component, computed, inject, input } from '@angular/core';
import { MatOption, MatSelect } from '@angular/material/select';
import { FILTER_CHOICES, type ChoiceFilter } from '@contract/search-address';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { FilterValuePipe } from '@pipes/filter-value.pipe';
import { filterActions, selectDraftFilters } from '@store/filters';

@Component({
  selector: 'app-choice-field',
  imports: [FilterValuePipe, MatOption, MatSelect, TranslatePipe],
  templateUrl: './choice-field.component.html',
  styleUrls: ['../field.scss', './choice-field.component.scss'],
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ChoiceFieldComponent {
  private readonly store = inject(Store);
  private readonly draft = this.store.selectSignal(selectDraftFilters);

  readonly name = input.required<ChoiceFilter>();

  protected readonly choices = computed(() => FILTER_CHOICES[this.name()]);
  protected readonly isMultiple = computed(() => this.name() === 'language');
  protected readonly value = computed(() => {
    const value = this.draft()[this.name()];
    return this.isMultiple() ? (value?.split(',') ?? []) : (value ?? '');
  });

  protected choose(value: string | string[]): void {
    this.store.dispatch(filterActions.edited({ changes: { [this.name()]: [value].flat().join() } }));
  }
}
