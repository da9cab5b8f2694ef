import { inject } from '@angular/core';
import { Router } from '@angular/router';
import { Actions, createEffect, ofType } from '@ngrx/effects';
import { Store } from '@ngrx/store';
import { FilterSheetHistory } from '@services/filter-sheet-history.service';
import { tap } from 'rxjs';
import { selectListing } from '../search';
import { filterActions } from './filters.action';
import { selectAppliedFilters } from './filters.reducer';

/** The new address then starts the search again from its first page. */
export const writeFiltersToAddress = createEffect(
  (
    actions = inject(Actions),
    store = inject(Store),
    router = inject(Router),
    sheetHistory = inject(FilterSheetHistory),
  ) => {
    const applied = store.selectSignal(selectAppliedFilters);
    const listing = store.selectSignal(selectListing);
    return actions.pipe(
      ofType(filterActions.applied, filterActions.dropped, filterActions.reset),
      tap((action) => {
        const { query, exact } = listing().search ?? {};
        const q = ('typed' in action && action.typed) || query || undefined;
        const queryParams = { q, exact: exact || undefined, ...applied() };
        // The new URL replaces the sheet's history entry. If the URL is unchanged, that entry is still to be removed.
        void router
          .navigate([], { queryParams, replaceUrl: sheetHistory.isOpen() })
          .then(() => sheetHistory.closeSheet());
      }),
    );
  },
  { functional: true, dispatch: false },
);
