import { ChangeDetectionStrategy, Component, inject } from '@angular/core';
import { toObservable, toSignal } from '@angular/core/rxjs-interop';
import { RouterLink } from '@angular/router';
import type { Overview } from '@contract/overview';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { ApiClient } from '@services/api-client.service';
import { LocaleService } from '@services/locale.service';
import { catchError, distinctUntilChanged, EMPTY, startWith, switchMap } from 'rxjs';

/** Says what the index covers, with example searches. The landing page works without it, so a failure shows nothing. */
@Component({
  selector: 'app-index-overview',
  imports: [CountPipe, RouterLink, TranslatePipe],
  templateUrl: './index-overview.component.html',
  styleUrl: './index-overview.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class IndexOverviewComponent {
  private readonly api = inject(ApiClient);
  private readonly locale = inject(LocaleService).current;

  protected readonly countNames = ['page_count', 'image_count', 'site_count', 'language_count'] as const;
  protected readonly overview = toSignal(
    toObservable(this.locale).pipe(
      // `toObservable` first emits after the first render, which would discard the server-rendered overview.
      startWith(this.locale()),
      distinctUntilChanged(),
      switchMap((language) =>
        this.api.get<Overview>('/api/overview', { language }, 'beacon').pipe(catchError(() => EMPTY)),
      ),
    ),
  );
}
