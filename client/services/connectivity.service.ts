import { inject, Injectable } from '@angular/core';
import { toSignal } from '@angular/core/rxjs-interop';
import { catchError, firstValueFrom, fromEvent, map, merge, of } from 'rxjs';
import { ApiClient } from './api-client.service';

@Injectable({ providedIn: 'root' })
export class Connectivity {
  private readonly api = inject(ApiClient);

  readonly restored$ = fromEvent(window, 'online');
  readonly online = toSignal(merge(this.restored$, fromEvent(window, 'offline')).pipe(map(() => navigator.onLine)), {
    initialValue: navigator.onLine,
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
