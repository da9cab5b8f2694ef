import { Location } from '@angular/common';
import { inject, Injectable, signal } from '@angular/core';
import { firstValueFrom, fromEvent } from 'rxjs';

interface HistoryState {
  isFilterSheetOpen?: boolean;
}

/** Gives the open filter sheet a history entry with the same URL, so that Back closes it. */
@Injectable({ providedIn: 'root' })
export class FilterSheetHistory {
  private readonly location = inject(Location);
  private readonly isEntryCurrent = signal(false);
  /** `history.back()` is asynchronous, and would also remove an entry that was pushed meanwhile. */
  private pendingBack: Promise<unknown> = Promise.resolve();

  readonly isOpen = this.isEntryCurrent.asReadonly();

  constructor() {
    this.location.onUrlChange((_, state) =>
      this.isEntryCurrent.set(Boolean((state as HistoryState | null)?.isFilterSheetOpen)),
    );
  }

  async openSheet(): Promise<void> {
    await this.pendingBack;
    this.location.go(this.location.path(true), '', { isFilterSheetOpen: true } satisfies HistoryState);
  }

  closeSheet(): void {
    if (!this.isOpen()) return;
    this.isEntryCurrent.set(false);
    this.pendingBack = firstValueFrom(fromEvent(window, 'popstate'));
    this.location.back();
  }
}
