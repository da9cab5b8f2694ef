import { computed, effect, inject, linkedSignal, signal } from '@angular/core';
import { takeUntilDestroyed, toObservable } from '@angular/core/rxjs-interop';
import type { Listing } from '@contract/listing';
import type { ClientError } from '@models/client-error.model';
import { catchError, EMPTY, repeat, switchMap, timer, type Observable } from 'rxjs';
import { ApiClient, type ApiParams } from './api-client.service';
import { classifyError } from './classify-error';

const REFRESH_MS = { changing: 1500, quiet: 15_000 };

/**
 * What a screen reads from the API, anew whenever a signal in `call` changes. Unlike Angular's resources, it keeps the
 * last value while it loads and when it fails. Given `isChanging`, it refreshes by itself, and quickly while that holds.
 */
export class Fetched<Data> {
  private readonly reloads = signal(0);

  readonly value = signal<Data | undefined>(undefined);
  readonly error = signal<ClientError | undefined>(undefined);

  constructor(call: () => Observable<Data>, isChanging?: (value: Data) => boolean) {
    const pause = (): Observable<unknown> => {
      const value = this.value();
      return timer(value && !this.error() && isChanging?.(value) ? REFRESH_MS.changing : REFRESH_MS.quiet);
    };
    const follow = (reply$: Observable<Data>): Observable<Data> =>
      reply$.pipe(
        catchError((failure) => {
          this.error.set(classifyError(failure));
          return EMPTY;
        }),
        repeat({ count: isChanging ? Infinity : 1, delay: pause }),
      );
    toObservable(computed(() => ({ reply$: call(), reloads: this.reloads() })))
      .pipe(
        switchMap(({ reply$ }) => follow(reply$)),
        takeUntilDestroyed(),
      )
      .subscribe((value) => {
        this.value.set(value);
        this.error.set(undefined);
      });
  }

  reload(): void {
    this.error.set(undefined);
    this.reloads.update((count) => count + 1);
  }
}

/** One of the API's lists, a page at a time. It returns to the first page when a signal in `getParams` changes. */
export class FetchedList<Item, Response extends Listing<Item> = Listing<Item>> extends Fetched<Response> {
  private readonly page;

  constructor(path: string, isChanging?: (response: Response) => boolean, getParams = (): ApiParams => ({})) {
    const api = inject(ApiClient);
    const page = linkedSignal({ source: getParams, computation: () => 1 });
    super(() => api.get(path, { ...getParams(), page: page() }), isChanging);
    this.page = page;
    // A deletion may leave the last page empty.
    effect(() => {
      const listing = this.value();
      if (listing && listing.page > listing.total_pages) page.set(Math.max(listing.total_pages, 1));
    });
  }

  turnTo(page: number): void {
    this.page.set(page);
    this.reload();
  }
}
