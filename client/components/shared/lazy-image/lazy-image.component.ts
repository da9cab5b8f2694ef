import { isPlatformServer } from '@angular/common';
import {
  ChangeDetectionStrategy,
  Component,
  computed,
  effect,
  ElementRef,
  inject,
  input,
  linkedSignal,
  output,
  PLATFORM_ID,
} from '@angular/core';
import { isRefusal, originalPicture } from '@contract/pictures';
import type { Size } from '@models/zoom.model';
import { ImageTraffic } from '@services/image-traffic.service';
import { injectNearView } from '@services/near-view';
import { FAILURE_RESET_MS, PictureFailures } from '@services/picture-failures.service';
import { IconComponent } from '../icon/icon.component';

/** An image with a shorter side is not stretched to fill its box. */
const MIN_STRETCHED_SIDE_PX = 96;

interface LoadState {
  /** An `overdue` image is displayed as failed, but its request continues. `cooling` waits for the retry cooldown. */
  phase: 'idle' | 'loading' | 'overdue' | 'shown' | 'failed' | 'cooling';
  url?: string;
  isSmall?: boolean;
  /** Set on a retry and on a refusal. No automatic retry follows, which prevents a retry loop. */
  isLastAttempt?: boolean;
}

/** Loads an image through the proxy when it nears the viewport. Its projected content is shown after a failure. */
@Component({
  selector: 'app-lazy-image',
  imports: [IconComponent],
  templateUrl: './lazy-image.component.html',
  styleUrl: './lazy-image.component.scss',
  host: {
    '[attr.data-phase]': 'phase()',
    '[style.background-image]': 'background()',
    '(window:online)': 'failed() && reloadImage()',
  },
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class LazyImageComponent {
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private readonly failures = inject(PictureFailures);
  private readonly traffic = inject(ImageTraffic);
  private readonly isNearView = injectNearView();

  /** A URL of the image proxy. */
  readonly src = input.required<string>();
  readonly alt = input('');
  /** A `data:` URL that is displayed while the image loads. */
  readonly placeholder = input<string>();
  /** Set it on images of the first screen. */
  readonly priority = input(false);
  /** If set, it decides when to load, instead of the distance from the viewport. */
  readonly active = input<boolean>();
  readonly loaded = output<Size>();

  /** The server's HTML has `src` set, so that images load without scripts. Hydration must keep it. */
  protected readonly isServerRendered = isPlatformServer(inject(PLATFORM_ID)) || this.host.childElementCount > 0;
  protected readonly state = linkedSignal((): LoadState => {
    const url = this.src();
    return this.isServerRendered ? { phase: 'loading', url } : { phase: 'idle' };
  });
  readonly phase = computed(() => this.state().phase);
  readonly failed = computed(() => this.isInPhase('overdue', 'failed', 'cooling'));
  protected readonly background = computed(() =>
    this.placeholder() && this.isInPhase('idle', 'loading') ? `url("${this.placeholder()}")` : null,
  );
  private readonly shouldLoad = computed(() => this.active() ?? this.isNearView());

  constructor() {
    effect(() => {
      if (this.shouldLoad() && this.isInPhase('idle')) this.startLoad();
      // Cancelling an image that was scrolled past frees its connection.
      else if (this.shouldLoad() === false && this.isInPhase('loading', 'overdue', 'failed'))
        this.state.set({ phase: 'idle' });
    });
    effect((onCleanup) => {
      if (!this.shouldLoad()) return;
      const startTimer = (delayMs: number, callback: () => void): void => {
        const timer = setTimeout(callback, delayMs);
        onCleanup(() => clearTimeout(timer));
      };
      if (this.isInPhase('loading'))
        onCleanup(this.traffic.startTimeout(this.host, () => this.patchState({ phase: 'overdue' })));
      else if (this.isInPhase('cooling')) startTimer(this.failures.msUntilRetry(this.src()), () => this.startRetry());
      else if (this.isInPhase('failed') && !this.state().isLastAttempt)
        startTimer(FAILURE_RESET_MS, () => this.reloadImage());
    });
  }

  /** A retry during the cooldown of the previous one is deferred to the cooldown's end. */
  retry(): void {
    if (this.failures.msUntilRetry(this.src()) > 0) this.state.set({ phase: 'cooling' });
    else this.startRetry();
  }

  protected reloadImage(): void {
    this.state.set({ phase: 'loading', url: this.createRetryUrl(), isLastAttempt: true });
  }

  protected handleLoad({ naturalWidth: width, naturalHeight: height }: HTMLImageElement): void {
    this.traffic.recordResponse();
    this.failures.noteSuccess(this.src());
    this.patchState({ phase: 'shown', isSmall: Math.min(width, height) < MIN_STRETCHED_SIDE_PX });
    this.loaded.emit({ width, height });
  }

  protected async handleError(): Promise<void> {
    const failedUrl = this.state().url;
    const originalUrl = originalPicture(this.src());
    if (!failedUrl) return;
    if (!originalUrl || failedUrl === originalUrl) return this.markFailed();

    this.patchState({ url: undefined });
    this.traffic.recordResponse();
    // An `error` event has no status. The proxy caches its failure, so a HEAD request reveals it.
    const response = await fetch(this.src(), { method: 'HEAD' }).catch(() => undefined);
    const isSuperseded = this.state().url || !this.isInPhase('loading', 'overdue');
    if (isSuperseded) return;

    if (!response) this.markFailed();
    else if (isRefusal(response.status)) this.markFailed(true);
    else if (!response.ok) this.patchState({ url: originalUrl });
    // The proxy has the image, so the connection broke during the first request.
    else if (failedUrl === this.src()) this.patchState({ url: this.createRetryUrl() });
    else this.markFailed();
  }

  private createRetryUrl(): string {
    return `${this.src()}&retry=${Date.now()}`;
  }

  private isInPhase(...phases: LoadState['phase'][]): boolean {
    return phases.includes(this.phase());
  }

  private startLoad(): void {
    const url = this.src();
    this.state.set(this.failures.hasFailed(url) ? { phase: 'failed' } : { phase: 'loading', url });
  }

  private startRetry(): void {
    this.failures.noteRetry(this.src());
    this.reloadImage();
  }

  private markFailed(isLastAttempt = this.state().isLastAttempt): void {
    this.failures.noteFailure(this.src());
    this.state.set({ phase: 'failed', isLastAttempt });
  }

  private patchState(changes: Partial<LoadState>): void {
    this.state.update((state) => ({ ...state, ...changes }));
  }
}
