import { afterRenderEffect, computed, inject, linkedSignal, signal, untracked, type Signal } from '@angular/core';
import { PAGE_SIZES } from '@contract/limits';
import type { Step } from '@models/gesture.model';
import type { Hit, HitPage } from '@models/hit.model';
import { Store } from '@ngrx/store';
import { searchActions, selectListing, type Results } from '@store/search';
import { defer, merge, of, retry, Subject, switchMap, tap, timer, type Observable } from 'rxjs';
import { Connectivity } from './connectivity.service';
import { ResultPages } from './result-pages.service';
import { ViewedItem } from './viewed-item.service';

/** The adjacent page is fetched when the selection is within this many results of an end of the loaded ones. */
const PREFETCH_DISTANCE = 5;
/** The store ignores a request for more images within 1 s of the previous one, so the request is repeated. */
const LOAD_MORE_INTERVAL_MS = 250;

/** The result that `view=ID` opens in a viewer. It fetches the pages that the link, or stepping from it, needs. */
export abstract class ResultSelection<Item extends Hit> {
  private readonly store = inject(Store);
  private readonly pages = inject(ResultPages);
  private readonly viewed = inject(ViewedItem);
  private readonly connectivity = inject(Connectivity);
  private readonly listing = this.store.selectSignal(selectListing);
  private readonly retryRequested$ = new Subject<void>();
  private readonly hasFetchFailed = signal(false);

  readonly id = this.viewed.id;
  /** The index in `items`, or -1. */
  readonly index = computed(() => this.items().findIndex(({ id }) => id === this.id()));
  readonly items = computed(() => this.results.items());
  readonly current: Signal<Item | undefined> = computed(() => this.getNeighbour(0));
  /** The position in the whole list, from 1. It is 0 if the selection is not in the list. */
  readonly position = computed(() => (this.index() === -1 ? 0 : this.results.offset() + this.index() + 1));
  readonly formattedTotal = computed(() => this.results.formattedTotal());
  readonly hasPrevious = computed(() => this.position() > 1);
  readonly hasNext = computed(() => this.position() > 0 && (!!this.getNeighbour(1) || this.results.hasMore()));

  /** A step that waits for its page. */
  private readonly pendingStep = linkedSignal({ source: this.id, computation: (): Step | undefined => undefined });

  /** The state of the fetch that the visitor is waiting for, or that has left an end of `items` without a neighbour. */
  readonly fetchStatus = computed((): 'loading' | 'failed' | undefined => {
    if (!this.current()) return this.unlistedId() ? (this.hasFetchFailed() ? 'failed' : 'loading') : undefined;
    if (this.hasFetchFailed() && !this.getNeighbour(-1)) return 'failed';
    if (this.results.failed() && this.hasNext() && !this.getNeighbour(1)) return 'failed';
    const step = this.pendingStep();
    return step && this.canStep(step) ? 'loading' : undefined;
  });

  /** The selected ID, if the first page has arrived without it or there is no query. */
  private readonly unlistedId = computed(() => {
    const isListReady = this.results.findings() ?? (this.results.search() && !this.results.query());
    return isListReady && this.index() === -1 ? this.id() : undefined;
  });
  private readonly previousPageNumber = computed(() => {
    const isNearStart = this.index() !== -1 && this.index() < PREFETCH_DISTANCE;
    return isNearStart ? Math.ceil(this.results.offset() / PAGE_SIZES[this.results.search()!.tab]) : 0;
  });
  private readonly needsNextPage = computed(() => {
    const isNearEnd = this.index() !== -1 && this.items().length - this.index() <= PREFETCH_DISTANCE;
    return isNearEnd && this.results.hasMore() && !this.results.loading() && !this.results.failed();
  });

  constructor(protected readonly results: Results<Item>) {
    this.fetchOnChange(this.unlistedId, (id) => this.locateResult(id));
    this.fetchOnChange(this.previousPageNumber, (page) =>
      this.fetchPage({ page }).pipe(tap((hits) => this.insertPage(hits))),
    );
    afterRenderEffect((onCleanup) => {
      if (!this.needsNextPage()) return;
      const subscription = timer(0, LOAD_MORE_INTERVAL_MS).subscribe(() => this.results.loadMore());
      onCleanup(() => subscription.unsubscribe());
    });
    afterRenderEffect(() => {
      const step = this.pendingStep();
      if (step && this.getNeighbour(step)) untracked(() => this.step(step));
    });
  }

  show({ id }: Item): void {
    this.viewed.show(id);
  }

  close(): void {
    this.viewed.close();
  }

  getNeighbour(offset: number): Item | undefined {
    return this.index() === -1 ? undefined : this.items()[this.index() + offset];
  }

  /** If the neighbour's page is not loaded, the step completes when it arrives. */
  step(step: Step): void {
    const neighbour = this.getNeighbour(step);
    if (neighbour) return this.show(neighbour);
    if (!this.canStep(step)) return;
    this.pendingStep.set(step);
    this.retryFetch();
  }

  retryFetch(): void {
    this.retryRequested$.next();
    if (this.results.failed()) this.results.retry();
  }

  /** Handles a link to a result that the search does not return. An error is offered for retry. */
  protected abstract handleMissingResult(id: number): Observable<unknown>;

  private canStep(step: Step): boolean {
    return step > 0 ? this.hasNext() : this.hasPrevious();
  }

  private locateResult(id: number): Observable<unknown> {
    if (!this.results.hasMore() && this.results.offset() === 0) return this.handleMissingResult(id);
    return this.fetchPage({ page: 1, around: id }).pipe(
      switchMap((page) =>
        page.hits.some((hit) => hit.id === id) ? of(this.insertPage(page)) : this.handleMissingResult(id),
      ),
    );
  }

  private fetchPage(position: { page: number; around?: number }): Observable<HitPage> {
    const { search, snapshot, preferences } = this.listing();
    return this.pages.fetch({ search: search!, snapshot, preferences, ...position });
  }

  private insertPage(page: HitPage): void {
    this.store.dispatch(searchActions.pageInserted({ page }));
  }

  /** Runs `fetch` for each truthy value of `key`, and again after a failure on `retryFetch` or on reconnecting. */
  private fetchOnChange(key: Signal<number | undefined>, fetch: (key: number) => Observable<unknown>): void {
    const waitForRetry = (): Observable<unknown> => {
      this.hasFetchFailed.set(true);
      return merge(this.retryRequested$, this.connectivity.restored$).pipe(tap(() => this.hasFetchFailed.set(false)));
    };
    afterRenderEffect((onCleanup) => {
      const value = key();
      if (!value) return;
      const attempts$ = defer(() => fetch(value)).pipe(retry({ delay: waitForRetry }));
      const subscription = untracked(() => attempts$.subscribe());
      onCleanup(() => {
        subscription.unsubscribe();
        this.hasFetchFailed.set(false);
      });
    });
  }
}
