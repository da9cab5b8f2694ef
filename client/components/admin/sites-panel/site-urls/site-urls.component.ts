import { ChangeDetectionStrategy, Component, computed, inject, signal } from '@angular/core';
import { MAT_DIALOG_DATA, MatDialogRef } from '@angular/material/dialog';
import { ApiFormComponent } from '@components/shared/api-form/api-form.component';
import { ERROR_OUTCOMES, URL_OUTCOMES } from '@contract/crawl-options';
import type { SiteUrl, SiteUrls } from '@contract/crawl-reports';
import type { SiteResponse } from '@contract/sites';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { DisplayHostPipe } from '@pipes/display-host.pipe';
import { ApiClient } from '@services/api-client.service';
import { FetchedList } from '@services/fetched';
import type { Observable } from 'rxjs';
import { FetchStateComponent } from '../../fetch-state/fetch-state.component';
import { PagerComponent } from '../../pager/pager.component';
import { DialogCancelDirective } from '../dialog-cancel.directive';
import { UrlOutcomeComponent } from './url-outcome.component';

/** The dialog that lists a site's URLs by outcome. It closes with `true` if the operator retried the failed ones. */
@Component({
  selector: 'app-site-urls',
  imports: [
    ApiFormComponent,
    CountPipe,
    DialogCancelDirective,
    DisplayHostPipe,
    FetchStateComponent,
    PagerComponent,
    TranslatePipe,
    UrlOutcomeComponent,
  ],
  templateUrl: './site-urls.component.html',
  styleUrls: ['../rows.scss', './site-urls.component.scss'],
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SiteUrlsComponent {
  private readonly api = inject(ApiClient);

  protected readonly site = inject<SiteResponse>(MAT_DIALOG_DATA);
  protected readonly dialog = inject(MatDialogRef);
  protected readonly filter = signal(this.site.crawl.failed ? 'errors' : 'all');
  protected readonly urls = new FetchedList<SiteUrl, SiteUrls>(`/api/sites/${this.site.id}/urls`, undefined, () => ({
    outcome: this.filter() === 'all' ? undefined : this.filter(),
  }));
  protected readonly errorCount = computed(() => this.countUrls(ERROR_OUTCOMES));
  protected readonly filters = computed(() => [
    { name: 'all', count: this.countUrls(URL_OUTCOMES) },
    { name: 'errors', count: this.errorCount() },
    ...URL_OUTCOMES.map((name) => ({ name, count: this.countUrls([name]) })).filter(({ count }) => count),
  ]);
  protected readonly retryErrors = (): Observable<unknown> => this.api.send('POST', `/api/sites/${this.site.id}/retry`);

  private countUrls(outcomes: readonly SiteUrl['outcome'][]): number {
    return outcomes.reduce((sum, outcome) => sum + (this.urls.value()?.outcomes[outcome] ?? 0), 0);
  }
}
