import { ChangeDetectionStrategy, Component, inject, signal } from '@angular/core';
import { NonNullableFormBuilder, Validators } from '@angular/forms';
import { MatDialog } from '@angular/material/dialog';
import { ApiFormComponent } from '@components/shared/api-form/api-form.component';
import { EntryFieldComponent } from '@components/shared/api-form/entry-field/entry-field.component';
import type { Takedown, TakedownOutcome, TakedownPreview } from '@contract/admin';
import { TranslatePipe } from '@ngx-translate/core';
import { DisplayHostPipe } from '@pipes/display-host.pipe';
import { InstantPipe } from '@pipes/instant.pipe';
import { ApiClient } from '@services/api-client.service';
import { classifyError } from '@services/classify-error';
import { FetchedList } from '@services/fetched';
import { moveFocus } from '@services/move-focus';
import { Toasts } from '@services/toasts.service';
import { filter, finalize, forkJoin, timer, type Observable } from 'rxjs';
import { FetchStateComponent } from '../../fetch-state/fetch-state.component';
import { PagerComponent } from '../../pager/pager.component';
import { PrefixConfirmationComponent } from './prefix-confirmation/prefix-confirmation.component';

/** An undone row stays this long, so that the second click of a double click cannot hit the row that moves up. */
const DOUBLE_CLICK_MS = 600;

@Component({
  selector: 'app-takedowns',
  imports: [
    ApiFormComponent,
    DisplayHostPipe,
    EntryFieldComponent,
    FetchStateComponent,
    InstantPipe,
    PagerComponent,
    TranslatePipe,
  ],
  templateUrl: './takedowns.component.html',
  styleUrl: '../rows.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class TakedownsComponent {
  private readonly api = inject(ApiClient);
  private readonly dialogs = inject(MatDialog);
  private readonly toasts = inject(Toasts);

  protected readonly takedowns = new FetchedList<Takedown>('/api/takedowns');
  protected readonly fields = inject(NonNullableFormBuilder).group({ url: ['', Validators.required] });
  protected readonly undoingUrls = signal<string[]>([]);
  /** Takes down a single URL at once, but only counts what a prefix covers. */
  protected readonly submitUrl = (): Observable<TakedownOutcome | TakedownPreview> => {
    const { url } = this.fields.getRawValue();
    return url.includes('*')
      ? this.api.get('/api/takedowns/preview', { url })
      : this.api.send('POST', '/api/takedowns', { url });
  };

  protected handleResponse(response: TakedownOutcome | TakedownPreview): void {
    if ('removed' in response) this.announceOutcome(response);
    else this.confirmPrefix(response);
  }

  protected undoTakedown({ url }: Takedown): void {
    if (this.undoingUrls().includes(url)) return;
    this.undoingUrls.update((urls) => [...urls, url]);
    forkJoin([this.api.send('DELETE', `/api/takedowns?url=${encodeURIComponent(url)}`), timer(DOUBLE_CLICK_MS)])
      .pipe(finalize(() => this.undoingUrls.update((urls) => urls.filter((other) => other !== url))))
      .subscribe({
        next: () => {
          this.toasts.success('admin.takedowns.undone');
          this.takedowns.reload();
          moveFocus('#takedowns');
        },
        error: (failure) => this.toasts.failure(classifyError(failure)),
      });
  }

  private confirmPrefix(preview: TakedownPreview): void {
    this.dialogs
      .open<PrefixConfirmationComponent, TakedownPreview, TakedownOutcome>(PrefixConfirmationComponent, {
        data: preview,
        width: '520px',
        ariaLabelledBy: 'dialog-title',
      })
      .afterClosed()
      .pipe(filter(Boolean))
      .subscribe((outcome) => this.announceOutcome(outcome));
  }

  private announceOutcome({ removed }: TakedownOutcome): void {
    if (removed) this.toasts.success('admin.takedowns.removed');
    else this.toasts.info('admin.takedowns.notIndexed');
    this.fields.reset();
    this.takedowns.turnTo(1);
  }
}
