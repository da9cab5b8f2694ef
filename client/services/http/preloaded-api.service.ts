import { isPlatformServer } from '@angular/common';
import { HttpResponse } from '@angular/common/http';
import { inject, Injectable, makeStateKey, PLATFORM_ID, TransferState } from '@angular/core';
import type { PreloadedResponses } from '@contract/rendering';
import { defer, NEVER, of, type Observable } from 'rxjs';
import { successBody } from './replies';

export const PRELOADED_RESPONSES = makeStateKey<PreloadedResponses>('responses');

/** Answers API calls synchronously from the responses in the page, both while rendering and while hydrating it. */
@Injectable({ providedIn: 'root' })
export class PreloadedApi {
  private readonly isServer = isPlatformServer(inject(PLATFORM_ID));
  private readonly responses = new Map(Object.entries(inject(TransferState).get(PRELOADED_RESPONSES, {})));

  hasResponse(url: string): boolean {
    return this.responses.has(url);
  }

  /** Returns each response once, and `undefined` for a call that must use the network. The server never does. */
  takeResponse(url: string): Observable<unknown> | undefined {
    const response = this.responses.get(url);
    if (!response) return this.isServer ? NEVER : undefined;
    this.responses.delete(url);
    return defer(() => of(successBody(new HttpResponse(response))));
  }
}
