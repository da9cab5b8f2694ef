import { isPlatformBrowser } from '@angular/common';
import { inject, PLATFORM_ID } from '@angular/core';
import { fromEvent, NEVER, type Observable } from 'rxjs';

/** Never emits on the server. Call it in an injection context. */
export function fromWindowEvent(type: keyof WindowEventMap): Observable<Event> {
  return isPlatformBrowser(inject(PLATFORM_ID)) ? fromEvent(window, type) : NEVER;
}
