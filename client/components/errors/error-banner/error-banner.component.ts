import { ChangeDetectionStrategy, Component, DestroyRef, inject, Injector, input, output, signal } from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import { IconComponent } from '@components/shared/icon/icon.component';
import type { ClientError } from '@models/client-error.model';
import { TranslatePipe } from '@ngx-translate/core';
import { LazyLoader } from '@services/lazy-load/lazy-loader.service';
import { ErrorAdviceComponent } from '../error-advice/error-advice.component';
import { NoticeComponent } from '../notice/notice.component';

@Component({
  selector: 'app-error-banner',
  imports: [ErrorAdviceComponent, IconComponent, NoticeComponent, TranslatePipe],
  templateUrl: './error-banner.component.html',
  styleUrl: './error-banner.component.scss',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class ErrorBannerComponent {
  private readonly injector = inject(Injector);
  private readonly destroyRef = inject(DestroyRef);
  private readonly loader = inject(LazyLoader);

  readonly error = input.required<ClientError>();
  readonly retry = output();
  readonly dismiss = output();

  protected readonly adviceInline = signal(false);

  /** Advice is needed most when the dialog's code cannot be fetched, so then it unfolds in the banner. */
  protected advise(): void {
    const isConnectionDown = !navigator.onLine || ['network', 'timeout'].includes(this.error().type);
    if (isConnectionDown) return this.adviceInline.update((shown) => !shown);
    this.loader
      .load(() => import('../error-dialog/error-dialog.component'))
      .pipe(takeUntilDestroyed(this.destroyRef))
      .subscribe(({ openErrorDialog }) => openErrorDialog(this.injector, this.error(), () => this.retry.emit()));
  }
}
