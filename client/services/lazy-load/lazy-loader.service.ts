import { isPlatformServer } from '@angular/common';
import { computed, inject, Injectable, PLATFORM_ID, signal } from '@angular/core';
import type { ClientError } from '@models/client-error.model';
import type { Notice } from '@models/notice.model';
import { defer, finalize, merge, retry, Subject, takeUntil, type Observable } from 'rxjs';
import { classifyError } from '../classify-error';
import { Connectivity } from '../connectivity.service';
import { Diagnostics } from '../reporting/diagnostics.service';

interface LoadDisplay {
  /** Names what is being loaded, above the progress or the error. */
  subject?: Omit<Notice, 'tone'>;
  /** Shown instead of the progress and the error. */
  notice?: Notice;
}

interface LoadStatus extends LoadDisplay {
  /** Absent while an attempt is in progress. */
  error?: ClientError;
}

/** Loads anything that a visitor waits for, other than API calls. `app-load-status` displays its `status`. */
@Injectable({ providedIn: 'root' })
export class LazyLoader {
  private readonly isServer = isPlatformServer(inject(PLATFORM_ID));
  private readonly connectivity = inject(Connectivity);
  private readonly diagnostics = inject(Diagnostics);
  private readonly retryRequested$ = new Subject<void>();
  private readonly dismissed$ = new Subject<void>();
  private readonly statusByLoad = signal(new Map<AbortController, LoadStatus>());

  /** The status of a failed load if there is one, else of the oldest pending load. */
  readonly status = computed(() => {
    const statuses = [...this.statusByLoad().values()];
    return statuses.find(({ error, notice }) => error && !notice) ?? statuses.at(0);
  });

  /**
   * Emits the result of `attempt`. After a failure it calls `attempt` again when the visitor asks or the device comes
   * online. It completes without a value if the visitor dismisses it. Unsubscribing aborts `signal`.
   */
  load<Result>(attempt: (signal: AbortSignal) => Promise<Result>, display: LoadDisplay = {}): Observable<Result> {
    return defer(() => {
      const controller = new AbortController();
      if (this.isServer) return attempt(controller.signal);
      const startAttempt = (): Promise<Result> => {
        this.setStatus(controller, display);
        return attempt(controller.signal);
      };
      const waitForRetry = (cause: unknown): Observable<unknown> => {
        const error = classifyError(cause, { source: 'lazy-load' });
        this.diagnostics.report(error);
        this.setStatus(controller, { ...display, error });
        return merge(this.retryRequested$, this.connectivity.restored$);
      };
      return defer(startAttempt).pipe(
        retry({ delay: waitForRetry }),
        takeUntil(this.dismissed$),
        finalize(() => {
          controller.abort();
          this.setStatus(controller, undefined);
        }),
      );
    });
  }

  retryFailedLoads(): void {
    this.retryRequested$.next();
  }

  dismissLoads(): void {
    this.dismissed$.next();
  }

  private setStatus(load: AbortController, status: LoadStatus | undefined): void {
    this.statusByLoad.update((previous) => {
      const statuses = new Map(previous);
      if (status) statuses.set(load, status);
      else statuses.delete(load);
      return statuses;
    });
  }
}
