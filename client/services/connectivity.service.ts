import { isPlatformServer } from '@angular/common';
import { inject, Injectable, PLATFORM_ID } from '@angular/core';
import { toSignal } from '@angular/core/rxjs-interop';
import { catchError, firstValueFrom, map, merge, of } from 'rxjs';
import { ApiClient } from './api-client.service';
import { fromWindowEvent } from './from-window-event';

@Injectable({ providedIn: 'root' })
export class Connectivity {
  private readonly api = inject(ApiClient);

  readonly restored$ = fromWindowEvent('online');
  readonly online = toSignal(merge(this.restored$, fromWindowEvent('offline')).pipe(map(() => navigator.onLine)), {
    initialValue: isPlatformServer(inject(PLATFORM_ID)) || navigator.onLine,
  });

  /** A weak signal still counts as online, so this asks the server itself. */
  serverAnswers(): Promise<boolean> {
    return firstValueFrom(
      this.api.get('/api/health', {}, 'beacon').pipe(
        map(() => true),
        catchError(() => of(false)),
      ),
    );
  }
}
