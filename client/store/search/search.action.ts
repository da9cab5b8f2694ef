import type { Search } from '@contract/search-address';
import type { StartPosition } from '@contract/start-position';
import type { ClientError } from '@models/client-error.model';
import type { HitPage } from '@models/hit.model';
import { createActionGroup, emptyProps, props } from '@ngrx/store';
import type { Listing } from './search.reducer';

export const searchActions = createActionGroup({
  source: 'Search',
  events: {
    started: (search: Search, position: StartPosition = { page: 1 }) => ({ search, position, at: Date.now() }),
    /** Back or Forward returned to a list that was loaded before. */
    restored: props<{ listing: Listing }>(),
    cleared: emptyProps(),
    moreWanted: () => ({ at: Date.now() }),
    retried: () => ({ at: Date.now() }),
    pageLoaded: (page: HitPage) => ({ page, at: Date.now() }),
    /** A viewer fetched a page other than the next one. */
    pageInserted: props<{ page: HitPage }>(),
    pageFailed: props<{ error: ClientError }>(),
    errorDismissed: emptyProps(),
  },
});
