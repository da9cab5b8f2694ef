import { ChangeDetectionStrategy, Component, inject } from '@angular/core';
import { ErrorBannerComponent } from '@components/errors/error-banner/error-banner.component';
import { LoadMoreComponent } from '@components/shared/load-more/load-more.component';
import { ResultsFrameComponent } from '@components/shared/results-frame/results-frame.component';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { moveFocus } from '@services/move-focus';
import { useTexts } from '@services/texts.service';
import { filterActions, selectAppliedCount } from '@store/filters';
import { injectResults } from '@store/search';
import web from '../../../texts/web.en.json';
import { OtherSearchesComponent } from '../other-searches/other-searches.component';
import { ResultCardComponent } from '../result-card/result-card.component';

@Component({
  selector: 'app-web-page',
  imports: [
    ErrorBannerComponent,
    LoadMoreComponent,
    OtherSearchesComponent,
    ResultCardComponent,
    ResultsFrameComponent,
    TranslatePipe,
  ],
  templateUrl: './web-page.component.html',
  styleUrl: './web-page.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class WebPageComponent {
  private readonly store = inject(Store);

  protected readonly results = injectResults('web');
  protected readonly filterCount = this.store.selectSignal(selectAppliedCount);

  constructor() {
    useTexts({ web });
  }

  /** The banner is about to be removed, and a keyboard user should stay at the end of the list. */
  protected focusLastResult(): void {
    moveFocus('main li:last-child h2 a', { preventScroll: true });
  }

  protected dropFilters(): void {
    this.store.dispatch(filterActions.reset());
  }
}
