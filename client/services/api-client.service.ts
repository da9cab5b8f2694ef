import { HttpClient, HttpContext } from '@angular/common/http';
import { inject, Injectable } from '@angular/core';
import type { Success } from '@contract/envelope';
import { map, type Observable } from 'rxjs';
import { CALL_POLICY, POLICIES, type CallPolicy } from './http/call-policy';
import { PreloadedApi } from './http/preloaded-api.service';

/** Empty values are not sent. */
export type ApiParams = Record<string, string | number | boolean | null | undefined>;

/** Each call emits the reply's `data` or throws an `ApiFailure`. Unsubscribing aborts it, retries and all. */
@Injectable({ providedIn: 'root' })
export class ApiClient {
  private readonly http = inject(HttpClient);
  private readonly preloadedApi = inject(PreloadedApi);

  get<Data>(path: string, params: ApiParams = {}, policy: keyof typeof POLICIES = 'read'): Observable<Data> {
    return this.call('GET', withQuery(path, params), POLICIES[policy]);
  }

  /** A call that changes something is never repeated. */
  send<Data>(method: 'POST' | 'PUT' | 'DELETE', path: string, body?: unknown): Observable<Data> {
    return this.call(method, path, POLICIES.once, { body });
  }

  /** A POST that outlives the page. Browsers allow 64 kB of such bodies in flight. */
  beacon(path: string, body: unknown): Observable<void> {
    return this.call('POST', path, POLICIES.beacon, { body, keepalive: true });
  }

  private call<Data>(
    method: string,
    url: string,
    policy: CallPolicy,
    options: { body?: unknown; keepalive?: boolean } = {},
  ): Observable<Data> {
    const context = new HttpContext().set(CALL_POLICY, policy);
    const body$ =
      this.preloadedApi.takeResponse(url) ?? this.http.request<unknown>(method, url, { ...options, context });
    return body$.pipe(map((body) => (body as Success<Data>).data));
  }
}

/** `URLSearchParams` rather than `HttpParams`, which throws on half an emoji. */
function withQuery(path: string, params: ApiParams): string {
  const filled = Object.entries(params).filter(([, value]) => value != null && value !== '');
  const query = new URLSearchParams(filled.map(([name, value]) => [name, String(value)])).toString();
  return query ? `${path}?${query}` : path;
}
