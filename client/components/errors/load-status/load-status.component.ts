import { afterNextRender, ChangeDetectionStrategy, Component, computed, ElementRef, inject } from '@angular/core';
import { toObservable, toSignal } from '@angular/core/rxjs-interop';
import { Router } from '@angular/router';
import { IconComponent } from '@components/shared/icon/icon.component';
import { TranslatePipe } from '@ngx-translate/core';
import { LazyLoader } from '@services/lazy-load/lazy-loader.service';
import { debounce, of, timer } from 'rxjs';
import { keepOnTop } from '../keep-on-top';

/** A load that completes sooner shows no progress. */
const DISPLAY_DELAY_MS = 300;

/** The progress or failure of a lazy load. It is in the main script, so it needs no network. */
@Component({
  selector: 'app-load-status',
  imports: [IconComponent, TranslatePipe],
  templateUrl: './load-status.component.html',
  styleUrl: './load-status.component.scss',
  host: { 'aria-live': 'polite' },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class LoadStatusComponent {
  private readonly router = inject(Router);

  protected readonly loader = inject(LazyLoader);
  protected readonly isVisible = toSignal(
    toObservable(computed(() => Boolean(this.loader.status()))).pipe(
      debounce((isPending) => (isPending ? timer(DISPLAY_DELAY_MS) : of(0))),
    ),
  );
  /** Dismissing the first navigation would leave no screen. */
  protected readonly isDismissible = computed(() => Boolean(this.router.lastSuccessfulNavigation()));
  /** The server no longer has the scripts of this page's release. */
  private readonly isOutdated = computed(() => this.loader.status()?.error?.statusCode === 404);
  protected readonly messageKey = computed(() => {
    const { notice, error } = this.loader.status() ?? {};
    if (notice) return notice.text;
    return this.isOutdated() ? 'errors.outdated' : (error?.userMessage ?? 'errors.loading');
  });

  constructor() {
    const host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
    // An open dialog hides `app-root` from screen readers, but not a live region beside it.
    afterNextRender(() => keepOnTop(document.body.appendChild(host)));
  }

  protected retry(): void {
    if (!this.isOutdated()) return this.loader.retryFailedLoads();
    const pendingUrl = this.router.currentNavigation()?.extractedUrl;
    if (pendingUrl) location.assign(pendingUrl.toString());
    else location.reload();
  }
}
