import { isPlatformBrowser } from '@angular/common';
import { inject, Injectable, Injector, PLATFORM_ID } from '@angular/core';
import type { ApiFailure } from '@models/api-failure.model';
import type { ClientError } from '@models/client-error.model';
import type { ApiCall, ErrorReporter, Incident } from '@models/incident.model';
import { defer, merge, ReplaySubject, retry, timer } from 'rxjs';
import { classifyError } from '../classify-error';
import { Connectivity } from '../connectivity.service';
import { pageSetting } from '../page-setting';

/** A page stuck in a loop of errors must not use up a visitor's data. */
const MAX_REPORTS_A_PAGE = 200;
const CALLS_KEPT = 10;
const RECONNECT_DELAY_MS = 30_000;

/** Where all errors and timings arrive. The code that sends them is fetched when first needed. */
@Injectable({ providedIn: 'root' })
export class Diagnostics {
  private readonly injector = inject(Injector);
  private readonly connectivity = inject(Connectivity);
  private readonly enabled = isPlatformBrowser(inject(PLATFORM_ID)) && pageSetting('error-reports') !== 'off';
  private readonly monitored = this.enabled && Boolean(pageSetting('monitoring'));
  /** Replayed, as the first search may end before monitoring has loaded. */
  private readonly calls$ = new ReplaySubject<ApiCall>(CALLS_KEPT);
  private readonly incidents$ = new ReplaySubject<Incident>();
  private reports = 0;

  start(): void {
    if (!this.enabled) return;
    // An error from outside Angular, perhaps a browser extension's, leaves the screen usable, so it is only reported.
    const uncaught = (cause: unknown, source: string): void =>
      this.report({ ...classifyError(cause, { source }), severity: 'high' });
    addEventListener('error', (event) => uncaught(event.error ?? event.message, 'uncaught'));
    addEventListener('unhandledrejection', (event) => uncaught(event.reason, event.type));
    if (this.monitored) this.connect();
  }

  report(error: ClientError, boundary?: Incident['boundary']): void {
    if (!this.enabled || ++this.reports > MAX_REPORTS_A_PAGE) return;
    this.incidents$.next({ error, boundary, url: location.href });
    if (this.reports === 1 && !this.monitored) this.connect();
  }

  noteCall(call: ApiCall, failure?: ApiFailure): void {
    this.calls$.next(call);
    if (!failure) return;
    console.error(`${call.endpoint} failed:`, failure);
    this.report(classifyError(failure, { source: call.endpoint }));
  }

  private connect(): void {
    defer(() => this.loadReporter())
      .pipe(retry({ delay: () => merge(this.connectivity.restored$, timer(RECONNECT_DELAY_MS)) }))
      .subscribe((reporter) => this.incidents$.subscribe((incident) => reporter.report(incident)));
  }

  private async loadReporter(): Promise<ErrorReporter> {
    if (!this.monitored) return this.injector.get((await import('./backend-reporter.service')).BackendReporter);
    const monitor = this.injector.get((await import('./monitor.service')).Monitor);
    monitor.watch(this.calls$);
    return monitor;
  }
}
