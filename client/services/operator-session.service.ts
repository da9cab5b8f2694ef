import { inject, Injectable } from '@angular/core';
import type { Credentials, SignedIn } from '@contract/operators';
import type { CrawlStatistics } from '@contract/sites';
import { catchError, EMPTY, finalize, map, of, tap, type Observable } from 'rxjs';
import { ApiClient } from './api-client.service';
import { AuthToken } from './auth-token.service';

@Injectable({ providedIn: 'root' })
export class OperatorSession {
  private readonly api = inject(ApiClient);
  private readonly token = inject(AuthToken);

  /** Asks a public call that tells operators more. A closed one would send a stale token's holder to `/login`. */
  isSignedIn(): Observable<boolean> {
    if (!this.hasToken()) return of(false);
    return this.api.get<CrawlStatistics>('/api/crawl/statistics').pipe(map(({ states }) => states !== undefined));
  }

  hasToken(): boolean {
    return this.token.read() !== undefined;
  }

  /** Sends a call that needs the token. On a 401, the interceptor announces it and opens `/login`. */
  verifyToken(): void {
    this.api
      .get('/api/auth/me')
      .pipe(catchError(() => EMPTY))
      .subscribe();
  }

  signIn(credentials: Credentials): Observable<SignedIn> {
    // Sent with an old token, a wrong password would be announced as the end of that session.
    this.token.write(undefined);
    return this.api
      .send<SignedIn>('POST', '/api/auth/login', credentials)
      .pipe(tap(({ token }) => this.token.write(token)));
  }

  /** The browser forgets the token even if the server cannot be told. */
  signOut(): Observable<unknown> {
    return this.api.send('POST', '/api/auth/logout').pipe(finalize(() => this.token.write(undefined)));
  }
}
