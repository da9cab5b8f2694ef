import { afterNextRender, inject, Injector } from '@angular/core';
import { NavigationEnd, NavigationStart, Router, type Navigation } from '@angular/router';
import { readSearch } from '@contract/search-address';
import { readStartPosition } from '@contract/start-position';
import { createEffect } from '@ngrx/effects';
import { Store } from '@ngrx/store';
import { equals } from '@ngx-translate/core';
import { fromWindowEvent } from '@services/from-window-event';
import { filter, map, merge, tap } from 'rxjs';
import { ListingCache } from './listing-cache.service';
import { searchActions } from './search.action';
import { selectListing } from './search.reducer';

/** Router URLs are relative, and `readSearch` ignores the origin. */
const BASE_URL = 'http://localhost';

/** Every search is a link: the URL says what to show, and nothing else starts a new search. */
export const searchOnNavigation = createEffect(
  (
    router = inject(Router),
    injector = inject(Injector),
    cache = inject(ListingCache),
    listing = inject(Store).selectSignal(selectListing),
  ) =>
    router.events.pipe(
      filter((event) => event instanceof NavigationEnd),
      map(({ urlAfterRedirects }) => new URL(urlAfterRedirects, BASE_URL)),
      map((url) => ({ url, search: readSearch(url) })),
      filter(({ search }) => !search || !equals(search, listing().search) || changesPage(router.currentNavigation()!)),
      map(({ url, search }) => {
        const navigation = router.currentNavigation()!;
        const cached = isBackOrForward(navigation) ? cache.find(search) : undefined;
        // The visitor may have scrolled a server-rendered page before the first navigation ends.
        if (cached || navigation.previousNavigation)
          afterNextRender(() => scrollTo(0, cached?.scrollY ?? 0), { injector });
        if (cached) return searchActions.restored({ listing: cached.listing });
        return search ? searchActions.started(search, readStartPosition(url, search.tab)) : searchActions.cleared();
      }),
    ),
  { functional: true },
);

export const cacheListingOnLeaving = createEffect(
  (router = inject(Router), cache = inject(ListingCache), listing = inject(Store).selectSignal(selectListing)) => {
    const cacheListing = (): void => {
      if (!listing().results.length) return;
      cache.add({ listing: { ...listing(), request: undefined, failed: false, error: undefined }, scrollY });
    };
    return merge(
      router.events.pipe(
        filter((event) => event instanceof NavigationStart),
        tap(cacheListing),
      ),
      // Chromium terminates a page that is busy for 500 ms after a navigation, without its `pagehide` handlers.
      merge(fromWindowEvent('pagehide'), fromWindowEvent('click').pipe(filter(isExternalLinkClick))).pipe(
        tap(cacheListing),
        tap(() => cache.persist()),
      ),
    );
  },
  { functional: true, dispatch: false },
);

function isExternalLinkClick({ target }: Event): boolean {
  const link = target instanceof Element && target.closest('a');
  return !!link && link.origin !== location.origin;
}

function changesPage({ finalUrl, previousNavigation }: Navigation): boolean {
  return finalUrl?.queryParamMap.get('page') !== previousNavigation?.finalUrl?.queryParamMap.get('page');
}

function isBackOrForward({ previousNavigation, trigger }: Navigation): boolean {
  if (previousNavigation) return trigger === 'popstate';
  const [pageLoad] = performance.getEntriesByType('navigation') as (PerformanceNavigationTiming | undefined)[];
  return pageLoad?.type === 'back_forward';
}
