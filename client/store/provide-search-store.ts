import type { EnvironmentProviders } from '@angular/core';
import { provideEffects } from '@ngrx/effects';
import { provideStore } from '@ngrx/store';
import { completionsReducer } from './completions';
import * as completionEffects from './completions/completions.effect';
import { filtersReducer } from './filters';
import * as filterEffects from './filters/filters.effect';
import { historyReducer } from './history';
import * as historyEffects from './history/history.effect';
import { listingReducer } from './search';
import * as navigationEffects from './search/navigation.effect';
import * as pagingEffects from './search/paging.effect';

export const provideSearchStore = (): EnvironmentProviders[] => [
  provideStore({
    search: listingReducer,
    filters: filtersReducer,
    history: historyReducer,
    completions: completionsReducer,
  }),
  provideEffects(navigationEffects, pagingEffects, filterEffects, historyEffects, completionEffects),
];
