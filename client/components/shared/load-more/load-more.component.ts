import {
  afterRenderEffect,
  ChangeDetectionStrategy,
  Component,
  computed,
  effect,
  ElementRef,
  inject,
  input,
} from '@angular/core';
import { getSearchParams, TAB_PATHS } from '@contract/search-address';
import { Store } from '@ngrx/store';
import { TranslatePipe } from '@ngx-translate/core';
import { CountPipe } from '@pipes/count.pipe';
import { injectResults, selectListing } from '@store/search';
import { EMPTY, interval, Observable, startWith, switchMap } from 'rxjs';
import { IconComponent } from '../icon/icon.component';

const TRIGGER_MARGIN = '600px';
/** The store ignores a wish for more images that comes too soon after the last, so the wish is repeated. */
const ASK_AGAIN_MS = 250;

/** The end of any tab's list: the button for more, or the word that there is no more. */
@Component({
  selector: 'app-load-more',
  imports: [CountPipe, IconComponent, TranslatePipe],
  templateUrl: './load-more.component.html',
  // If the browser held this element in place, new results would scroll past above it.
  styles: ':host { display: block; overflow-anchor: none; }',
  changeDetection: ChangeDetectionStrategy.OnPush,
})
export class LoadMoreComponent {
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private readonly listing = inject(Store).selectSignal(selectListing);

  /** Translation keys. */
  readonly label = input.required<string>();
  readonly end = input('results.end');
  /** Also loads when the end of the list comes near. */
  readonly auto = input(false);

  protected readonly results = injectResults();
  /** Without scripts, the form opens the next page by itself. */
  protected readonly nextPageForm = computed(() => {
    const { next } = this.listing();
    return (
      next && {
        action: TAB_PATHS[next.search.tab],
        fields: Object.entries({ ...getSearchParams(next.search), page: next.page }),
      }
    );
  });

  constructor() {
    const { hasMore, loading, failed, items } = this.results;
    afterRenderEffect((onCleanup) => {
      // Reading the items measures afresh after each page, which has moved the end.
      if (!this.auto() || !items().length || !hasMore() || loading() || failed()) return;
      const asking = nearView(this.host)
        .pipe(switchMap((near) => (near ? interval(ASK_AGAIN_MS).pipe(startWith(0)) : EMPTY)))
        .subscribe(() => this.results.loadMore());
      onCleanup(() => asking.unsubscribe());
    });
    this.handFocusToNewResults();
  }

  protected loadNextPage(submit: Event): void {
    submit.preventDefault();
    if (this.results.failed()) this.results.retry();
    else this.results.loadMore();
  }

  /** New results come before the button, so a keyboard that stayed on it would skip them. */
  private handFocusToNewResults(): void {
    let lastOld: Element | undefined;
    // Effects run before this view is refreshed, while a button that is about to go still has the focus.
    let focused = false;
    effect(() => {
      this.results.items();
      focused = this.host.contains(this.host.ownerDocument.activeElement);
    });
    afterRenderEffect(() => {
      this.results.items();
      if (focused) lastOld?.nextElementSibling?.querySelector<HTMLElement>('a, button')?.focus({ preventScroll: true });
      lastOld = this.host.parentElement?.querySelector('li:last-child') ?? undefined;
    });
  }
}

function nearView(element: Element): Observable<boolean> {
  return new Observable((subscriber) => {
    const observer = new IntersectionObserver((entries) => subscriber.next(!!entries.at(-1)?.isIntersecting), {
      rootMargin: TRIGGER_MARGIN,
    });
    observer.observe(element);
    return () => observer.disconnect();
  });
}
