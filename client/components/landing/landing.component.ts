import {
  afterNextRender,
  ChangeDetectionStrategy,
  Component,
  computed,
  inject,
  signal,
  viewChild,
} from '@angular/core';
import { Router } from '@angular/router';
import { BrandMarkComponent } from '@components/shared/brand-mark/brand-mark.component';
import { ChoicesMenuComponent } from '@components/shared/choices-menu/choices-menu.component';
import { QueryBoxComponent } from '@components/shared/query-box/query-box.component';
import { TAB_PATHS } from '@contract/search-address';
import { landingSuggestions } from '@models/suggestion.model';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { Analytics } from '@services/analytics.service';
import { completionActions, selectCompletions } from '@store/completions';
import { selectSearchHistory } from '@store/history';
import { IndexOverviewComponent } from './index-overview/index-overview.component';
import { LocaleListComponent } from './locale-list/locale-list.component';

@Component({
  selector: 'app-landing',
  imports: [
    BrandMarkComponent,
    ChoicesMenuComponent,
    IndexOverviewComponent,
    LocaleListComponent,
    QueryBoxComponent,
    TranslatePipe,
  ],
  templateUrl: './landing.component.html',
  styleUrl: './landing.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class LandingComponent {
  private readonly router = inject(Router);
  private readonly store = inject(Store);
  private readonly box = viewChild.required(QueryBoxComponent);
  private readonly history = this.store.selectSignal(selectSearchHistory);

  protected readonly text = signal('');
  protected readonly completions = this.store.selectSignal(selectCompletions);
  protected readonly suggestions = computed(() =>
    landingSuggestions(this.text(), this.history(), this.completions().suggestions),
  );

  constructor() {
    inject(Analytics).loadScript();
    this.store.dispatch(() => completionActions.typed({ text: this.text() }));
    afterNextRender(() => this.box().focus());
  }

  protected search(q: string): void {
    void this.router.navigate([TAB_PATHS.web], { queryParams: { q } });
  }
}
