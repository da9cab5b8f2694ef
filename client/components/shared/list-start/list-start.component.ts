import { ChangeDetectionStrategy, Component, inject } from '@angular/core';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { moveFocus } from '@services/move-focus';
import { injectResults, searchActions } from '@store/search';

/** If the list does not start at the first result, gives its range and a way back to the first page. */
@Component({
  selector: 'app-list-start',
  imports: [CountPipe, TranslatePipe],
  template: `
    @if (results.offset()) {
      <p class="muted">
        {{ 'results.range' | translate: { first: results.offset() + 1 | count, last: results.loaded() | count } }}
        <button type="button" class="button quiet" (click)="restartSearch()">
          {{ 'results.startOver' | translate }}
        </button>
      </p>
    }
  `,
  styles: 'p { margin: 0 var(--inset) -8px; }',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ListStartComponent {
  private readonly store = inject(Store);

  protected readonly results = injectResults();

  protected restartSearch(): void {
    this.store.dispatch(searchActions.started(this.results.search()!));
    moveFocus('h1');
  }
}
