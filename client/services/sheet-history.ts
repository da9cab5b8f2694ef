import { Location } from '@angular/common';
import { inject, signal } from '@angular/core';
import { firstValueFrom, fromEvent } from 'rxjs';

/** Gives an open sheet a history entry with the same URL, so that Back closes it. */
export abstract class SheetHistory {
  private readonly location = inject(Location);
  private readonly isEntryCurrent = signal(false);
  /** `history.back()` is asynchronous, and would also remove an entry that was pushed meanwhile. */
  private pendingBack: Promise<unknown> = Promise.resolve();

  readonly isOpen = this.isEntryCurrent.asReadonly();

  /** `stateKey` marks this sheet's entry in `history.state`. */
  constructor(private readonly stateKey: string) {
    this.location.onUrlChange((_, state) =>
      this.isEntryCurrent.set(Boolean((state as Record<string, unknown> | null)?.[stateKey])),
    );
  }

  async openSheet(): Promise<void> {
    await this.pendingBack;
    this.location.go(this.location.path(true), '', { [this.stateKey]: true });
  }

  closeSheet(): void {
    if (!this.isOpen()) return;
    this.isEntryCurrent.set(false);
    this.pendingBack = firstValueFrom(fromEvent(window, 'popstate'));
    this.location.back();
  }
}
