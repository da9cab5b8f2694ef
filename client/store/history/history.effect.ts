import { isPlatformBrowser } from '@angular/common';
import { inject, PLATFORM_ID } from '@angular/core';
import { Actions, createEffect, ofType } from '@ngrx/effects';
import { Store } from '@ngrx/store';
import { Analytics } from '@services/analytics.service';
import { BrowserStorage } from '@services/browser-storage.service';
import { fromWindowEvent } from '@services/from-window-event';
import { EMPTY, filter, map, merge, mergeMap, of, startWith, tap } from 'rxjs';
import { ListingCache, searchActions, selectListing } from '../search';
import { historyActions } from './history.action';
import { selectHistorySlice } from './history.reducer';
import { fromSaved, toSaved } from './saved-history';

const STORAGE_KEY = 'doorbeen-search-store';

/** Also when another tab may have changed it: this tab would otherwise bring back what was removed there. */
export const readHistory = createEffect(
  (storage = inject(BrowserStorage)) =>
    merge(fromWindowEvent('storage'), fromWindowEvent('pageshow')).pipe(
      startWith(undefined),
      map(() => historyActions.read({ saved: fromSaved(storage.readJson(STORAGE_KEY)) })),
    ),
  { functional: true },
);

export const saveHistory = createEffect(
  (
    actions = inject(Actions),
    storage = inject(BrowserStorage),
    slice = inject(Store).selectSignal(selectHistorySlice),
  ) =>
    actions.pipe(
      ofType(historyActions.added, historyActions.answered, historyActions.removed, historyActions.cleared),
      tap(() => storage.writeJson(STORAGE_KEY, toSaved(slice()))),
    ),
  { functional: true, dispatch: false },
);

export const clearListingCache = createEffect(
  (actions = inject(Actions), cache = inject(ListingCache)) =>
    actions.pipe(
      ofType(historyActions.removed, historyActions.cleared),
      tap(() => cache.clear()),
    ),
  { functional: true, dispatch: false },
);

export const recordQuery = createEffect(
  (actions = inject(Actions), platformId = inject(PLATFORM_ID)) =>
    actions.pipe(
      ofType(searchActions.started),
      filter(() => isPlatformBrowser(platformId)),
      map(({ search }) => historyActions.added({ query: search.query })),
    ),
  { functional: true },
);

export const recordAnswer = createEffect(
  (actions = inject(Actions), analytics = inject(Analytics), listing = inject(Store).selectSignal(selectListing)) =>
    actions.pipe(
      ofType(searchActions.pageLoaded),
      mergeMap(({ at }) => {
        const { search, currentPage, total } = listing();
        if (!search || currentPage > 1) return EMPTY;
        analytics.track('search', { query: search.query, tab: search.tab, results: total });
        return of(historyActions.answered({ recent: { query: search.query, timestamp: at, resultsCount: total } }));
      }),
    ),
  { functional: true },
);
