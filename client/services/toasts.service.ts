import { inject, Injectable, Injector } from '@angular/core';
import type { ClientError } from '@models/client-error.model';
import type { Notice } from '@models/notice.model';
import { takeUntil, timer } from 'rxjs';
import { LazyLoader } from './lazy-load/lazy-loader.service';

/** Toasts at the top right. Their code is fetched with the first one. Each `text` is a translation key. */
@Injectable({ providedIn: 'root' })
export class Toasts {
  private readonly injector = inject(Injector);
  private readonly loader = inject(LazyLoader);

  info(text: string, params?: Notice['params']): void {
    this.show({ tone: 'info', text, params }, 4000);
  }

  success(text: string, params?: Notice['params']): void {
    this.show({ tone: 'success', text, params }, 3000);
  }

  error(text: string, params?: Notice['params']): void {
    this.show({ tone: 'other', text, params }, 5000);
  }

  failure({ type, userMessage }: ClientError): void {
    this.show({ tone: type, text: userMessage }, 8000);
  }

  /** While the toaster's code is unavailable, the loader's status bar displays `notice`. */
  private show(notice: Notice, durationMs: number): void {
    this.loader
      .load(() => import('@components/errors/toast/toaster.service'), { notice })
      .pipe(takeUntil(timer(durationMs)))
      .subscribe(({ Toaster }) => this.injector.get(Toaster).show(notice, durationMs));
  }
}
