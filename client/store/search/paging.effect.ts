import { inject } from '@angular/core';
import { createEffect } from '@ngrx/effects';
import { Store } from '@ngrx/store';
import { classifyError } from '@services/classify-error';
import { Connectivity } from '@services/connectivity.service';
import { ResultPages } from '@services/result-pages.service';
import { catchError, distinctUntilChanged, EMPTY, map, of, switchMap, timer } from 'rxjs';
import { searchActions } from './search.action';
import { selectListing } from './search.reducer';

/** Keeps waiting pages from adding to an overload. */
const MIN_UNAVAILABLE_RETRY_MS = 15_000;

/** Fetches the page that the store waits for. Switching aborts the call before, so a late reply never shows. */
export const fetchPage = createEffect(
  (store = inject(Store), pages = inject(ResultPages)) =>
    store.select(selectListing).pipe(
      map(({ request, next }) => request && next),
      distinctUntilChanged(),
      switchMap((wanted) => {
        if (!wanted) return EMPTY;
        const context = { tab: wanted.search.tab, page: wanted.page };
        return pages.fetch(wanted).pipe(
          map((page) => searchActions.pageLoaded(page)),
          catchError((cause) => of(searchActions.pageFailed({ error: classifyError(cause, context) }))),
        );
      }),
    ),
  { functional: true },
);

export const prefetchWebPage = createEffect(
  (store = inject(Store), pages = inject(ResultPages)) =>
    store.select(selectListing).pipe(
      map(({ next }) => next),
      distinctUntilChanged(),
      switchMap((next) => (next?.search.tab === 'web' && next.page > 1 ? pages.prefetch(next) : EMPTY)),
    ),
  { functional: true, dispatch: false },
);

export const retryWhenOnline = createEffect(
  (connectivity = inject(Connectivity)) => connectivity.restored$.pipe(map(() => searchActions.retried())),
  { functional: true },
);

export const retryWhenAvailable = createEffect(
  (store = inject(Store)) =>
    store.select(selectListing).pipe(
      map(({ error }) => error?.unavailableMs),
      distinctUntilChanged(),
      switchMap((unavailableMs) => (unavailableMs ? timer(Math.max(unavailableMs, MIN_UNAVAILABLE_RETRY_MS)) : EMPTY)),
      map(() => searchActions.retried()),
    ),
  { functional: true },
);
