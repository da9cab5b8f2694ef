import { inject, Injectable } from '@angular/core';
import type { Tab } from '@contract/options';
import type { ResultsPage } from '@contract/results';
import { pageCall, type PageRequest } from '@contract/search-address';
import type { HitPage } from '@models/hit.model';
import { catchError, map, of, shareReplay, switchMap, type Observable } from 'rxjs';
import { ApiClient } from './api-client.service';
import { PreloadedApi } from './http/preloaded-api.service';
import { PreferencesService } from './preferences.service';
import { toHitPage, type RecordOf } from './to-hits';

/** Fetches any tab's pages. A page that was prefetched, or is still on its way, is not asked for again. */
@Injectable({ providedIn: 'root' })
export class ResultPages {
  private readonly api = inject(ApiClient);
  private readonly preloadedApi = inject(PreloadedApi);
  private readonly preferences = inject(PreferencesService);
  private readonly prefetched = new WeakMap<PageRequest, Observable<HitPage | undefined>>();

  fetch(request: PageRequest): Observable<HitPage> {
    const early$ = this.prefetched.get(request) ?? of(undefined);
    return early$.pipe(switchMap((page) => (page ? of(page) : this.call(request, 'search'))));
  }

  /** Runs while subscribed, and fails in silence. */
  prefetch(request: PageRequest): Observable<unknown> {
    const page$ = this.call(request, 'prefetch').pipe(
      catchError(() => of(undefined)),
      shareReplay({ bufferSize: 1, refCount: true }),
    );
    this.prefetched.set(request, page$);
    return page$;
  }

  private call(request: PageRequest, policy: 'search' | 'prefetch'): Observable<HitPage> {
    const preferences = request.preferences ?? this.preferences.searchParams();
    const url = pageCall({ ...request, preferences });
    const isPreloaded = this.preloadedApi.hasResponse(url);
    const startTime = Date.now();
    return this.api.get<ResultsPage<RecordOf[Tab]>>(url, {}, policy).pipe(
      map((response) => ({
        ...toHitPage(request.search.tab, response),
        preferences,
        // A preloaded page keeps the server's time, so that hydration does not change it.
        ...(!isPreloaded && { tookMs: Date.now() - startTime }),
      })),
    );
  }
}
