import { afterNextRender, DestroyRef, Directive, inject, signal } from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import { fromEvent } from 'rxjs';

/** A shorter movement does not count as a change of direction. */
const MIN_SCROLL_DISTANCE_PX = 16;

/** Sets the class `revealed` on its host while the window's latest scroll was upwards. */
@Directive({ selector: '[appRevealOnScrollUp]', host: { '[class.revealed]': 'isRevealed()' } })
export class RevealOnScrollUpDirective {
  private lastScrollY = 0;

  protected readonly isRevealed = signal(false);

  constructor() {
    const destroyRef = inject(DestroyRef);
    // Not a host listener, which would run change detection on every scroll event.
    afterNextRender(() => {
      fromEvent(window, 'scroll')
        .pipe(takeUntilDestroyed(destroyRef))
        .subscribe(() => this.updateDirection());
    });
  }

  private updateDirection(): void {
    if (Math.abs(scrollY - this.lastScrollY) < MIN_SCROLL_DISTANCE_PX) return;
    this.isRevealed.set(scrollY < this.lastScrollY);
    this.lastScrollY = scrollY;
  }
}
