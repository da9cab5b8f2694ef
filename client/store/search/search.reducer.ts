import { PAGE_SIZES } from '@contract/limits';
import type { Tab } from '@contract/options';
import type { PageRequest, Search } from '@contract/search-address';
import type { PreferenceParams } from '@contract/search-preferences';
import type { ClientError } from '@models/client-error.model';
import type { Findings, Hit, HitPage } from '@models/hit.model';
import { createFeatureSelector, createReducer, on } from '@ngrx/store';
import { searchActions } from './search.action';

/** Pictures are heavy, so their tab keeps only the latest and asks for more at most once a second. */
const PACING: Partial<Record<Tab, { keep: number; pauseMs: number }>> = { images: { keep: 200, pauseMs: 1000 } };

const getCapacity = (tab: Tab): number => PACING[tab]?.keep ?? Infinity;

/** One search and as much of its list as has been loaded. */
export interface Listing {
  search?: Search;
  results: Hit[];
  /** The number of results that precede `results[0]` in the whole list. */
  offset: number;
  total: number;
  currentPage: number;
  /** The paging token of the latest response. */
  snapshot?: string;
  /** The visitor's preferences at the time of the first page. */
  preferences?: PreferenceParams;
  findings?: Findings;
  /** How long the first page took. */
  elapsedMs?: number;
  /** The page that follows `results`. It is absent at the end of the list. */
  next?: PageRequest;
  /** The list ended at the depth limit, before its total. */
  cutShort?: boolean;
  /** Present while `next` is being fetched. */
  request?: { id: number; startedAt: number };
  /** The last attempt at `next` failed. Unlike `error`, this cannot be dismissed. */
  failed?: boolean;
  error?: ClientError;
  moreWantedAt?: number;
}

interface SearchSlice {
  listing: Listing;
  /** The pages that were asked for and that came, and how long the visitor waited for them in all. */
  counters: { requests: number; answered: number; waitedMs: number };
}

const NO_LISTING: Listing = { results: [], offset: 0, total: 0, currentPage: 1 };

const selectSearchSlice = createFeatureSelector<SearchSlice>('search');
export const selectListing = (state: object): Listing => selectSearchSlice(state).listing;
export const selectCounters = (state: object): SearchSlice['counters'] => selectSearchSlice(state).counters;

export const listingReducer = createReducer<SearchSlice>(
  { listing: NO_LISTING, counters: { requests: 0, answered: 0, waitedMs: 0 } },
  on(searchActions.started, (state, { search, position, at }) => {
    const next = search.query ? { search, ...position } : undefined;
    return askForNext({ ...state, listing: { ...NO_LISTING, search, next } }, at);
  }),
  on(searchActions.restored, (state, { listing }) => ({ ...state, listing })),
  on(searchActions.cleared, (state) => ({ ...state, listing: NO_LISTING })),
  on(searchActions.moreWanted, (state, { at }) => {
    const { next, moreWantedAt = -Infinity } = state.listing;
    const tooSoon = next && Math.abs(at - moreWantedAt) < (PACING[next.search.tab]?.pauseMs ?? 0);
    return tooSoon ? state : askForNext(state, at, { moreWantedAt: at });
  }),
  on(searchActions.retried, (state, { at }) => (state.listing.failed ? askForNext(state, at) : state)),
  on(searchActions.pageLoaded, (state, { page, at }) => addPage(state, page, at)),
  on(searchActions.pageInserted, (state, { page }) => change(state, insertPage(state.listing, page))),
  on(searchActions.pageFailed, (state, { error }) => change(state, { request: undefined, failed: true, error })),
  on(searchActions.errorDismissed, (state) => change(state, { error: undefined })),
);

function change(state: SearchSlice, changes: Partial<Listing>): SearchSlice {
  return { ...state, listing: { ...state.listing, ...changes } };
}

function askForNext(state: SearchSlice, startedAt: number, changes: Partial<Listing> = {}): SearchSlice {
  if (!state.listing.next || state.listing.request) return state;
  const id = state.counters.requests + 1;
  const counted = { ...state, counters: { ...state.counters, requests: id } };
  return change(counted, { ...changes, request: { id, startedAt }, failed: false, error: undefined });
}

function addPage(state: SearchSlice, reply: HitPage, at: number): SearchSlice {
  const { listing, counters } = state;
  if (!listing.next || !listing.request) return state;
  const { search, around } = listing.next;
  const page = around ? reply.pageNumber : listing.next.page;
  const waitedMs = at - listing.request.startedAt;

  // A crawl may push a result on to the next page after it was shown.
  const seen = new Set(listing.results.map(({ id }) => id));
  const fresh = reply.hits.filter(({ id }) => !seen.has(id));
  const precedingCount = listing.findings
    ? listing.offset + listing.results.length
    : (page - 1) * PAGE_SIZES[search.tab];
  const loadedCount = precedingCount + fresh.length;
  const results = [...listing.results, ...fresh].slice(-getCapacity(search.tab));
  const ended = page >= reply.pages;

  return {
    counters: { ...counters, answered: counters.answered + 1, waitedMs: counters.waitedMs + waitedMs },
    listing: {
      ...listing,
      ...(!listing.findings && {
        findings: reply.findings,
        elapsedMs: reply.tookMs,
      }),
      results,
      offset: loadedCount - results.length,
      total: reply.total,
      currentPage: page,
      snapshot: reply.snapshot,
      preferences: reply.preferences,
      next: ended ? undefined : { search, page: page + 1, snapshot: reply.snapshot, preferences: reply.preferences },
      cutShort: ended && hasResultsBeyond(reply, page * PAGE_SIZES[search.tab]),
      request: undefined,
    },
  };
}

/** Prepends `page` if it adjoins the start of `listing.results`, and replaces them with it otherwise. */
function insertPage(listing: Listing, page: HitPage): Partial<Listing> {
  const { search } = listing;
  if (!search) return {};
  const pageSize = PAGE_SIZES[search.tab];
  const offset = (page.pageNumber - 1) * pageSize;
  const isAdjoining = offset <= listing.offset && listing.offset <= offset + pageSize;
  const insertedIds = new Set(page.hits.map(({ id }) => id));
  const retained = isAdjoining ? listing.results.filter(({ id }) => !insertedIds.has(id)) : [];
  const results = [...page.hits, ...retained].slice(0, getCapacity(search.tab));
  const currentPage = Math.ceil((offset + results.length) / pageSize);
  const ended = currentPage >= page.pages;
  return {
    results,
    offset,
    currentPage,
    total: page.total,
    next: ended ? undefined : { search, page: currentPage + 1, snapshot: page.snapshot, preferences: page.preferences },
    cutShort: ended && hasResultsBeyond(page, currentPage * pageSize),
    request: undefined,
    failed: false,
    error: undefined,
  };
}

function hasResultsBeyond({ total, findings }: HitPage, resultCount: number): boolean {
  return total > resultCount || Boolean(findings.totalIsLowerBound);
}
