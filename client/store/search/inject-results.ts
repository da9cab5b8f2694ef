import { computed, inject, type Signal } from '@angular/core';
import type { Tab } from '@contract/options';
import type { Search } from '@contract/search-address';
import type { ClientError } from '@models/client-error.model';
import type { Findings, HitOf } from '@models/hit.model';
import { Store } from '@ngrx/store';
import { CountPipe } from '@pipes/count.pipe';
import { searchActions } from './search.action';
import { selectListing, type Listing } from './search.reducer';

export interface Results<Item> {
  search: Signal<Search | undefined>;
  query: Signal<string>;
  items: Signal<Item[]>;
  total: Signal<number>;
  /** With a plus sign if the total is a lower bound. */
  formattedTotal: Signal<string>;
  /** The number of results that precede `items` in the whole list. */
  offset: Signal<number>;
  /** Counts all that were fetched, even those that have left `items`. */
  loaded: Signal<number>;
  /** Present once the first page has come. */
  findings: Signal<Findings | undefined>;
  seconds: Signal<string>;
  /** Any page is being fetched. */
  loading: Signal<boolean>;
  loadingMore: Signal<boolean>;
  hasMore: Signal<boolean>;
  cutShort: Signal<boolean>;
  error: Signal<ClientError | undefined>;
  /** Stays true after the error is dismissed. */
  failed: Signal<boolean>;
  loadMore(): void;
  /** Asks again for the page that failed or, if none did, for the whole search. */
  retry(): void;
  dismissError(): void;
}

/** A component's view of the search store. Given a tab, it is empty while another tab's search is there. */
export function injectResults<T extends Tab = Tab>(tab?: T): Results<HitOf[T]> {
  const store = inject(Store);
  const listing = store.selectSignal(selectListing);
  const part = <Part>(read: (listing: Listing) => Part): Signal<Part> => computed(() => read(listing()));
  return {
    search: part(({ search }) => search),
    query: part(({ search }) => search?.query ?? ''),
    items: part(({ search, results }) => (!tab || search?.tab === tab ? (results as HitOf[T][]) : [])),
    total: part(({ total }) => total),
    formattedTotal: part(
      ({ total, findings }) => new CountPipe().transform(total) + (findings?.totalIsLowerBound ? '+' : ''),
    ),
    offset: part(({ offset }) => offset),
    loaded: part(({ offset, results }) => offset + results.length),
    findings: part(({ findings }) => findings),
    seconds: part(({ elapsedMs = 0 }) => (Math.ceil(elapsedMs / 10) / 100).toFixed(2)),
    loading: part(({ request }) => !!request),
    loadingMore: part(({ request, findings }) => !!request && !!findings),
    hasMore: part(({ next, findings }) => !!next && !!findings),
    cutShort: part(({ cutShort }) => !!cutShort),
    error: part(({ error }) => error),
    failed: part(({ failed }) => !!failed),
    loadMore: () => store.dispatch(searchActions.moreWanted()),
    retry: () => {
      const { search, failed } = listing();
      if (search) store.dispatch(failed ? searchActions.retried() : searchActions.started(search));
    },
    dismissError: () => store.dispatch(searchActions.errorDismissed()),
  };
}
