import { ChangeDetectionStrategy, Component, inject, output } from '@angular/core';
import { NonNullableFormBuilder, Validators } from '@angular/forms';
import { ApiFormComponent } from '@components/shared/api-form/api-form.component';
import { EntryFieldComponent } from '@components/shared/api-form/entry-field/entry-field.component';
import { DEFAULT_PAGE_LIMIT, DEFAULT_SITE_LIMIT, MAX_PAGE_LIMIT, MAX_SITE_LIMIT } from '@contract/crawl-options';
import type { DomainRuleResponse } from '@contract/domain-rules';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { DisplayHostPipe } from '@pipes/display-host.pipe';
import { ApiClient } from '@services/api-client.service';
import { classifyError } from '@services/classify-error';
import { FetchedList } from '@services/fetched';
import { moveFocus } from '@services/move-focus';
import { Toasts } from '@services/toasts.service';
import type { Observable } from 'rxjs';
import { FetchStateComponent } from '../../fetch-state/fetch-state.component';
import { PagerComponent } from '../../pager/pager.component';
import { createCountValidators } from '../count-validators';

@Component({
  selector: 'app-domain-rules',
  imports: [
    ApiFormComponent,
    CountPipe,
    DisplayHostPipe,
    EntryFieldComponent,
    FetchStateComponent,
    PagerComponent,
    TranslatePipe,
  ],
  templateUrl: './domain-rules.component.html',
  styleUrls: ['../rows.scss', '../field-grid.scss'],
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class DomainRulesComponent {
  private readonly api = inject(ApiClient);
  private readonly toasts = inject(Toasts);

  readonly saved = output();
  readonly rules = new FetchedList<DomainRuleResponse>('/api/domain-rules', () => false);

  protected readonly fields = inject(NonNullableFormBuilder).group({
    pattern: ['', Validators.required],
    site_limit: [DEFAULT_SITE_LIMIT, createCountValidators(MAX_SITE_LIMIT)],
    page_limit: [DEFAULT_PAGE_LIMIT, createCountValidators(MAX_PAGE_LIMIT)],
  });
  protected readonly saveRule = (): Observable<unknown> =>
    this.api.send('POST', '/api/domain-rules', this.fields.value);

  protected deleteRule({ id }: DomainRuleResponse, click: MouseEvent): void {
    // The second click of a double click may land on the rule that has moved up.
    if (click.detail > 1) return;
    this.api.send('DELETE', `/api/domain-rules/${id}`).subscribe({
      next: () => {
        this.toasts.success('admin.rules.deleted');
        this.rules.reload();
        moveFocus('#domain-rules');
      },
      error: (failure) => this.toasts.failure(classifyError(failure)),
    });
  }
}
