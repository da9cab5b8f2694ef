import { Injectable } from '@angular/core';
import type { PreloadingStrategy, Route } from '@angular/router';
import { catchError, EMPTY, firstValueFrom, from, switchMap, type Observable } from 'rxjs';
import { fromWindowEvent } from './from-window-event';

/** Fetches the routes marked `preload` once the visitor starts to type, so that Enter waits only for the search. */
@Injectable({ providedIn: 'root' })
export class PreloadWhileTyping implements PreloadingStrategy {
  private readonly typing = firstValueFrom(fromWindowEvent('input'));

  preload(route: Route, load: () => Observable<unknown>): Observable<unknown> {
    if (!route.data?.['preload']) return EMPTY;
    return from(this.typing).pipe(
      switchMap(load),
      catchError(() => EMPTY),
    );
  }
}
