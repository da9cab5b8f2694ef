import { inject } from '@angular/core';
import { Store } from '@ngrx/store';
import { equals } from '@ngx-translate/core';
import { ListingCache, searchActions, selectListing } from '@store/search';
import { PreferencesService } from './preferences.service';

/** Returns a function that searches again if the visitor's preferences have changed since the list was fetched. */
export function injectRefreshOutdatedResults(): () => void {
  const store = inject(Store);
  const cache = inject(ListingCache);
  const listing = store.selectSignal(selectListing);
  const currentParams = inject(PreferencesService).searchParams;
  return () => {
    const { search, preferences } = listing();
    if (!search || equals(preferences, currentParams())) return;
    cache.clear();
    store.dispatch(searchActions.started(search));
  };
}
