import { computed, DestroyRef, effect, inject, signal, untracked, type Signal } from '@angular/core';
import type { ClientError } from '@models/client-error.model';
import type { BoundaryId } from '@models/incident.model';
import { backoffMs } from '@services/http/call-policy';
import { Diagnostics } from '@services/reporting/diagnostics.service';
import { registerTranslations } from '@services/register-translations';
import boundary from '../../translations/en/boundary.json';

interface BoundaryOptions {
  id: BoundaryId;
  error: Signal<ClientError | null | undefined>;
  /** What is being attempted. When it changes, the count starts again. */
  subject: Signal<unknown>;
  attempt: () => void;
}

/** What both boundaries do: report each error, and allow three retries, after 1, 2 and 4 seconds. */
export class Boundary {
  private timer?: ReturnType<typeof setTimeout>;

  readonly limit = 3;
  readonly used = signal(0);
  readonly waiting = signal(false);
  readonly exhausted = computed(() => this.used() >= this.limit && !this.waiting());

  constructor(private readonly options: BoundaryOptions) {
    registerTranslations({ boundary });
    const diagnostics = inject(Diagnostics);
    inject(DestroyRef).onDestroy(() => clearTimeout(this.timer));
    effect(() => {
      options.subject();
      this.reset();
    });
    effect(() => {
      const error = options.error();
      if (error) untracked(() => diagnostics.report(error, { id: options.id, retryCount: this.used() }));
    });
  }

  retry(): void {
    if (this.waiting() || this.exhausted()) return;
    this.used.update((used) => used + 1);
    this.waiting.set(true);
    const pause = backoffMs(this.used(), 2);
    this.timer = setTimeout(() => {
      this.waiting.set(false);
      this.options.attempt();
    }, pause);
  }

  reset(): void {
    clearTimeout(this.timer);
    this.waiting.set(false);
    this.used.set(0);
  }
}
