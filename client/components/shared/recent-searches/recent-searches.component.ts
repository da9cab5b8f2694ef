import { ChangeDetectionStrategy, Component, computed, inject } from '@angular/core';
import { RouterLink } from '@angular/router';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { suppressDoubleTap } from '@services/suppress-double-tap';
import { registerTranslations } from '@services/register-translations';
import { Toasts } from '@services/toasts.service';
import { historyActions, selectSearchHistory } from '@store/history';
import { injectResults } from '@store/search';
import web from '../../../translations/en/web.json';
import { IconButtonComponent } from '../icon-button/icon-button.component';
import { IconComponent } from '../icon/icon.component';

/** The visitor's search history. The projected content is shown when it is empty. */
@Component({
  selector: 'app-recent-searches',
  imports: [IconButtonComponent, IconComponent, RouterLink, TranslatePipe],
  templateUrl: './recent-searches.component.html',
  styleUrls: ['../query-list.scss', './recent-searches.component.scss'],
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class RecentSearchesComponent {
  private readonly store = inject(Store);
  private readonly toasts = inject(Toasts);
  private readonly currentQuery = injectResults().query;
  private readonly history = this.store.selectSignal(selectSearchHistory);

  /** The current query is left out unless it is the only one, which could otherwise not be removed. */
  protected readonly queries = computed(() => {
    const otherQueries = this.history().filter((query) => query !== this.currentQuery());
    return otherQueries.length ? otherQueries : this.history();
  });

  constructor() {
    registerTranslations({ web });
  }

  protected removeQuery(query: string, click: MouseEvent): void {
    suppressDoubleTap(click);
    this.store.dispatch(historyActions.removed({ query }));
  }

  protected clearHistory(click: MouseEvent): void {
    suppressDoubleTap(click);
    this.store.dispatch(historyActions.cleared());
    this.toasts.success('web.forgotten');
  }
}
