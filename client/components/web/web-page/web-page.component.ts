import { afterRenderEffect, ChangeDetectionStrategy, Component, inject, untracked } from '@angular/core';
import { ErrorBannerComponent } from '@components/errors/error-banner/error-banner.component';
import { ListStartComponent } from '@components/shared/list-start/list-start.component';
import { LoadMoreComponent } from '@components/shared/load-more/load-more.component';
import { ResultsFrameComponent } from '@components/shared/results-frame/results-frame.component';
import { PAGE_SIZES } from '@contract/limits';
import { TranslatePipe } from '@ngx-translate/core';
import { HiddenSites } from '@services/hidden-sites.service';
import { moveFocus } from '@services/move-focus';
import { injectRefreshOutdatedResults } from '@services/refresh-outdated-results';
import { registerTranslations } from '@services/register-translations';
import { injectResults } from '@store/search';
import web from '../../../translations/en/web.json';
import { OtherSearchesComponent } from '../other-searches/other-searches.component';
import { ResultCardComponent } from '../result-card/result-card.component';

@Component({
  selector: 'app-web-page',
  imports: [
    ErrorBannerComponent,
    ListStartComponent,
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
  private readonly hiddenSites = inject(HiddenSites);
  private readonly refreshOutdatedResults = injectRefreshOutdatedResults();

  protected readonly results = injectResults('web');

  constructor() {
    // A list that continues with only a newly hidden site would otherwise be paged to its end, showing nothing.
    afterRenderEffect(() => {
      const latestPage = this.results.items().slice(-PAGE_SIZES.web);
      untracked(() => {
        if (latestPage.length && latestPage.every(({ siteHost }) => this.hiddenSites.isHidden(siteHost)))
          this.refreshOutdatedResults();
      });
    });
    registerTranslations({ web });
  }

  /** The banner is about to be removed, and a keyboard user should stay at the end of the list. */
  protected focusLastResult(): void {
    moveFocus('main li:last-child h2 a', { preventScroll: true });
  }
}
