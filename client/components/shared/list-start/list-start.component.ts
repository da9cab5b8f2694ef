import { ChangeDetectionStrategy, Component, computed, inject } from '@angular/core';
import { ActivatedRoute, RouterLink } from '@angular/router';
import { getSearchParams } from '@contract/search-address';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { injectResults, searchActions } from '@store/search';

/** If the list does not start at the first result, gives its range and a way back to the first page. */
@Component({
  selector: 'app-list-start',
  imports: [CountPipe, RouterLink, TranslatePipe],
  template: `
    @if (results.offset()) {
      <p class="muted">
        {{ 'results.range' | translate: { first: results.offset() + 1 | count, last: results.loaded() | count } }}
        <a class="button quiet" [routerLink]="[]" [queryParams]="firstPageParams()" (click)="restartSearch()">
          {{ 'results.startOver' | translate }}
        </a>
      </p>
    }
  `,
  styles: 'p { margin: 0 var(--inset) -8px; }',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ListStartComponent {
  private readonly store = inject(Store);
  private readonly route = inject(ActivatedRoute);

  protected readonly results = injectResults();
  protected readonly firstPageParams = computed(() => getSearchParams(this.results.search()!));

  /** If the URL has no `page`, the link leads to the current URL, which starts no search. */
  protected restartSearch(): void {
    if (!this.route.snapshot.queryParamMap.has('page'))
      this.store.dispatch(searchActions.started(this.results.search()!));
  }
}
