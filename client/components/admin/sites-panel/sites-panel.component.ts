import {
  ChangeDetectionStrategy,
  Component,
  computed,
  DestroyRef,
  effect,
  inject,
  untracked,
  viewChild,
  type Type,
} from '@angular/core';
import { toSignal } from '@angular/core/rxjs-interop';
import { FormControl, ReactiveFormsModule } from '@angular/forms';
import { MatDialog } from '@angular/material/dialog';
import { IconComponent } from '@components/shared/icon/icon.component';
import type { CrawlStatistics, SiteResponse } from '@contract/sites';
import { isUnderWay, type CrawlOrder } from '@models/crawl.model';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { ApiClient } from '@services/api-client.service';
import { classifyError } from '@services/classify-error';
import { Fetched, FetchedList } from '@services/fetched';
import { moveFocus } from '@services/move-focus';
import { OperatorSession } from '@services/operator-session.service';
import { Toasts } from '@services/toasts.service';
import { debounceTime, filter, type Observable } from 'rxjs';
import { FetchStateComponent } from '../fetch-state/fetch-state.component';
import { PagerComponent } from '../pager/pager.component';
import { DomainRulesComponent } from './domain-rules/domain-rules.component';
import { HoldingsComponent } from './holdings/holdings.component';
import { LinkedHostsComponent } from './linked-hosts/linked-hosts.component';
import { SiteDeletionComponent } from './site-deletion/site-deletion.component';
import { SiteEditorComponent } from './site-editor/site-editor.component';
import { SiteRowComponent } from './site-row/site-row.component';
import { SiteUrlsComponent } from './site-urls/site-urls.component';
import { TakedownsComponent } from './takedowns/takedowns.component';
import { UrlCheckComponent } from './url-check/url-check.component';

const SEARCH_DEBOUNCE_MS = 250;

@Component({
  selector: 'app-sites-panel',
  imports: [
    CountPipe,
    DomainRulesComponent,
    FetchStateComponent,
    HoldingsComponent,
    IconComponent,
    LinkedHostsComponent,
    PagerComponent,
    ReactiveFormsModule,
    SiteRowComponent,
    TakedownsComponent,
    TranslatePipe,
    UrlCheckComponent,
  ],
  templateUrl: './sites-panel.component.html',
  styleUrl: './sites-panel.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class SitesPanelComponent {
  private readonly api = inject(ApiClient);
  private readonly dialogs = inject(MatDialog);
  private readonly toasts = inject(Toasts);
  private readonly session = inject(OperatorSession);
  private readonly domainRules = viewChild.required(DomainRulesComponent);
  private readonly linkedHosts = viewChild.required(LinkedHostsComponent);

  protected readonly totals = new Fetched(
    () => this.api.get<CrawlStatistics>('/api/crawl/statistics'),
    ({ states }) => Boolean(states?.queued ?? states?.crawling),
  );
  protected readonly searchField = new FormControl('', { nonNullable: true });
  protected readonly query = toSignal(this.searchField.valueChanges.pipe(debounceTime(SEARCH_DEBOUNCE_MS)), {
    initialValue: '',
  });
  protected readonly sites = new FetchedList<SiteResponse>(
    '/api/sites',
    ({ results }) => results.some(isUnderWay),
    () => ({ q: this.query().trim() }),
  );
  protected readonly states = computed(() => Object.entries(this.totals.value()?.states ?? {}));

  constructor() {
    inject(DestroyRef).onDestroy(() => this.dialogs.closeAll());
    // These two calls are public, so an expired token gets their visitor's view instead of a 401.
    effect(() => {
      const totals = this.totals.value();
      const hasVisitorView = (totals && !totals.states) || this.sites.value()?.results.some(({ crawl }) => !crawl);
      if (hasVisitorView) untracked(() => this.session.verifyToken());
    });
  }

  protected addSite(url?: string): void {
    this.openDialog<string>(SiteEditorComponent, { url }).subscribe((outcome) => {
      const response = this.sites.value();
      // The newest site is the last.
      if (response && !this.query()) this.sites.turnTo(Math.ceil((response.total + 1) / response.per_page));
      this.announceChange(outcome);
    });
  }

  protected editSite(site: SiteResponse): void {
    this.openDialog<string>(SiteEditorComponent, site).subscribe((outcome) => this.announceChange(outcome));
  }

  protected showUrls(site: SiteResponse): void {
    this.openDialog(SiteUrlsComponent, site, '760px').subscribe(() => this.announceChange('queued'));
  }

  protected deleteSite(site: SiteResponse): void {
    this.openDialog(SiteDeletionComponent, site).subscribe(() => {
      this.announceChange('deleted');
      moveFocus('#sites');
    });
  }

  /** Without a site, the order is for all. */
  protected order(order: CrawlOrder, site?: SiteResponse): void {
    this.api.send('POST', site ? `/api/crawl/${order}/${site.id}` : `/api/crawl/${order}`).subscribe({
      next: () => this.announceChange(order),
      error: (failure) => this.toasts.failure(classifyError(failure)),
    });
  }

  protected announceChange(outcome: string): void {
    this.toasts.success(`admin.sites.outcome.${outcome}`);
    for (const data of [this.sites, this.totals, this.domainRules().rules, this.linkedHosts().hosts]) data.reload();
  }

  /** Emits the dialog's result, unless it is cancelled. */
  private openDialog<Result>(
    component: Type<unknown>,
    data: Partial<SiteResponse>,
    width = '520px',
  ): Observable<Result> {
    return this.dialogs
      .open<unknown, unknown, Result>(component, {
        data,
        width,
        maxWidth: 'calc(100vw - 32px)',
        maxHeight: '96dvh',
        ariaLabelledBy: 'dialog-title',
      })
      .afterClosed()
      .pipe(filter(Boolean));
  }
}
