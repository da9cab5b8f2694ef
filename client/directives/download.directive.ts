import { computed, DestroyRef, Directive, inject, input, signal, type OnChanges } from '@angular/core';
import { proxiedPicture } from '@contract/pictures';
import { ApiFailure, NO_REPLY } from '@models/api-failure.model';
import type { ImageHit } from '@models/hit.model';
import { apiAddress } from '@services/http/api-address';
import { fetchFile } from '@services/lazy-load/fetch-file';
import { LazyLoader } from '@services/lazy-load/lazy-loader.service';
import { pictureFileName } from '@services/picture-file-name';
import { Toasts } from '@services/toasts.service';
import { Subscription } from 'rxjs';

/** Makes a link save an image under its title. */
@Directive({
  selector: 'a[appDownload]',
  exportAs: 'download',
  host: { download: '', '[href]': 'url()', '[attr.aria-busy]': 'busy()', '(click)': 'startDownload($event)' },
})
export class DownloadDirective implements OnChanges {
  private readonly loader = inject(LazyLoader);
  private readonly toasts = inject(Toasts);
  private download = Subscription.EMPTY;

  readonly appDownload = input.required<ImageHit>();
  readonly busy = signal(false);
  protected readonly url = computed(() => apiAddress(proxiedPicture(this.appDownload().url, 'download')));

  constructor() {
    inject(DestroyRef).onDestroy(() => this.discardFailedDownload());
  }

  ngOnChanges(): void {
    this.discardFailedDownload();
  }

  protected startDownload(click: Event): void {
    click.preventDefault();
    if (this.busy()) return;
    this.discardFailedDownload();
    const subject = { text: 'images.downloadNamed', params: { title: this.appDownload().title } };
    this.download = this.loader.load((abortSignal) => this.saveImage(abortSignal), { subject }).subscribe();
  }

  private discardFailedDownload(): void {
    if (!this.busy()) this.download.unsubscribe();
  }

  /** Throws if the connection fails, so that the loader offers a retry. An error status from the proxy is final. */
  private async saveImage(abortSignal: AbortSignal): Promise<void> {
    const { title } = this.appDownload();
    this.busy.set(true);
    try {
      const [file, fileSaver] = await Promise.all([fetchFile(this.url(), abortSignal), import('file-saver')]);
      fileSaver.default.saveAs(file, pictureFileName(title, file.type));
    } catch (failure) {
      if (failure instanceof ApiFailure && failure.code === NO_REPLY) throw failure;
      this.toasts.error('images.downloadFailed');
    } finally {
      this.busy.set(false);
    }
  }
}
