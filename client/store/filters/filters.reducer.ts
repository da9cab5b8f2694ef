import { normalizeFilters, type Filters } from '@contract/search-address';
import { createFeatureSelector, createReducer, createSelector, on } from '@ngrx/store';
import { searchActions } from '../search';
import { filterActions } from './filters.action';

interface FiltersSlice {
  /** What the sheet shows. It changes no search until it is applied. */
  draft: Filters;
  applied: Filters;
}

const settled = (filters: Filters = {}): FiltersSlice => ({ draft: filters, applied: filters });

export const filtersReducer = createReducer(
  settled(),
  on(searchActions.started, (_, { search }) => settled(search.filters)),
  on(searchActions.restored, (_, { listing }) => settled(listing.search?.filters)),
  on(filterActions.edited, (state, { changes }) => ({
    ...state,
    draft: normalizeFilters({ ...state.draft, ...changes }),
  })),
  on(filterActions.discarded, ({ applied }) => settled(applied)),
  on(filterActions.applied, ({ draft }) => settled(draft)),
  on(filterActions.dropped, ({ applied }, { name }) => settled(normalizeFilters({ ...applied, [name]: undefined }))),
  on(filterActions.reset, () => settled()),
);

const selectSlice = createFeatureSelector<FiltersSlice>('filters');
export const selectDraftFilters = createSelector(selectSlice, ({ draft }) => draft);
export const selectAppliedFilters = createSelector(selectSlice, ({ applied }) => applied);
export const selectAppliedCount = createSelector(selectAppliedFilters, (applied) => Object.keys(applied).length);
