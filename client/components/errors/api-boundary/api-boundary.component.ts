import { ChangeDetectionStrategy, Component, computed, inject, input, output } from '@angular/core';
import { IconComponent } from '@components/shared/icon/icon.component';
import type { ClientError } from '@models/client-error.model';
import { TranslatePipe } from '@ngx-translate/core';
import { suggestionsFor } from '@services/classify-error';
import { Connectivity } from '@services/connectivity.service';
import { registerTranslations } from '@services/register-translations';
import errors from '../../../translations/en/errors.json';
import { Boundary } from '../boundary';
import { RetryButtonsComponent } from '../retry-buttons/retry-buttons.component';

const UNKNOWN = { type: 'other', icon: 'error_outline' } as const;
const SCREENS = [
  { type: 'network', icon: 'wifi_off' },
  { type: 'timeout', icon: 'hourglass_empty' },
  { type: 'server', icon: 'cloud_off' },
] as const;

/**
 * Stands where data should be while `error` says that it could not be fetched, and offers three retries.
 * Keep it in the page during a retry, as it counts them. A new `subject` starts the count again.
 */
@Component({
  selector: 'app-api-boundary',
  imports: [IconComponent, RetryButtonsComponent, TranslatePipe],
  templateUrl: './api-boundary.component.html',
  styleUrl: './api-boundary.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ApiBoundaryComponent {
  readonly error = input.required<ClientError | null | undefined>();
  readonly subject = input<unknown>();
  readonly retry = output();

  protected readonly online = inject(Connectivity).online;
  protected readonly boundary = new Boundary({
    id: 'api',
    error: this.error,
    subject: this.subject,
    attempt: () => this.retry.emit(),
  });
  protected readonly screen = computed(() => SCREENS.find(({ type }) => type === this.error()?.type) ?? UNKNOWN);
  protected readonly suggestions = computed(() => suggestionsFor(this.screen().type));

  constructor() {
    registerTranslations({ errors });
  }
}
