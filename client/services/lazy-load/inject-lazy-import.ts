import { afterRenderEffect, computed, inject, signal, untracked, type Signal } from '@angular/core';
import { isEmpty, noop } from 'rxjs';
import { LazyLoader } from './lazy-loader.service';

interface LazyImportOptions {
  /** While this is truthy the visitor is waiting, and sees progress and failures. */
  when: () => unknown;
  /** Starts one attempt in the background, whose failure is ignored. */
  prefetchWhen?: () => unknown;
  /** Called if the visitor dismisses the load. It should make `when` falsy. */
  onDismiss?: () => void;
}

/**
 * Returns whether `importModule` has completed. Use it as the trigger of `@defer (when …)`, which by itself has no
 * timeout and never recovers from a failure.
 */
export function injectLazyImport(importModule: () => Promise<unknown>, options: LazyImportOptions): Signal<boolean> {
  const loader = inject(LazyLoader);
  const isLoaded = signal(false);
  const isRequired = computed(() => !isLoaded() && Boolean(options.when()));
  const shouldPrefetch = computed(() => Boolean(options.prefetchWhen?.()));

  afterRenderEffect(() => {
    if (shouldPrefetch()) importModule().then(() => isLoaded.set(true), noop);
  });
  afterRenderEffect((onCleanup) => {
    if (!isRequired()) return;
    const wasDismissed$ = loader.load(importModule).pipe(isEmpty());
    const subscription = untracked(() =>
      wasDismissed$.subscribe((wasDismissed) => (wasDismissed ? options.onDismiss?.() : isLoaded.set(true))),
    );
    onCleanup(() => subscription.unsubscribe());
  });
  return isLoaded.asReadonly();
}
