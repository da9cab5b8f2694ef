import { ChangeDetectionStrategy, Component, inject, signal } from '@angular/core';
import { NonNullableFormBuilder, Validators } from '@angular/forms';
import { ApiFormComponent } from '@components/shared/api-form/api-form.component';
import { EntryFieldComponent } from '@components/shared/api-form/entry-field/entry-field.component';
import type { UrlCheck } from '@contract/crawl-reports';
import { TranslatePipe } from '@ngx-translate/core';
import { ApiClient } from '@services/api-client.service';
import { Toasts } from '@services/toasts.service';
import type { Observable } from 'rxjs';
import { UrlOutcomeComponent } from '../site-urls/url-outcome.component';

@Component({
  selector: 'app-url-check',
  imports: [ApiFormComponent, EntryFieldComponent, TranslatePipe, UrlOutcomeComponent],
  templateUrl: './url-check.component.html',
  styles: '.result { display: grid; gap: 4px; padding: 12px 16px; background: var(--tint); overflow-wrap: anywhere; }',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class UrlCheckComponent {
  private readonly api = inject(ApiClient);

  protected readonly toasts = inject(Toasts);
  protected readonly fields = inject(NonNullableFormBuilder).group({ url: ['', Validators.required] });
  protected readonly result = signal<UrlCheck | undefined>(undefined);

  protected readonly checkUrl = (): Observable<UrlCheck> => {
    this.result.set(undefined);
    return this.api.send('POST', '/api/crawl/check', this.fields.value);
  };

  protected readonly enqueueUrl = (): Observable<unknown> => {
    const { site_id: siteId, url } = this.result()!;
    return this.api.send('POST', `/api/sites/${siteId}/retry`, { url });
  };
}
