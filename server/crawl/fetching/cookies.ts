import { CookieJar } from 'tough-cookie';
import type { Reply } from '../../outbound';

/**
 * The cookies of one first-time visit: a request with its redirects and refreshes. They are never shared between
 * visits, so a link such as `/setlang?to=hi` cannot change what other URLs return.
 */
export class VisitCookies {
  /** Whether any request of the visit carried a cookie. */
  wereSent = false;
  private jar?: CookieJar;
  /** Most visits are a single request, so `Set-Cookie` headers are parsed only when another request follows. */
  private readonly unparsed: Pick<Reply, 'url' | 'cookies'>[] = [];

  addFromResponse({ url, cookies }: Reply): void {
    if (cookies.length) this.unparsed.push({ url, cookies });
  }

  getHeader(url: string): string | undefined {
    for (const response of this.unparsed.splice(0)) {
      this.jar ??= new CookieJar();
      for (const cookie of response.cookies) this.jar.setCookieSync(cookie, response.url, { ignoreError: true });
    }
    const header = this.jar?.getCookieStringSync(url) || undefined;
    this.wereSent ||= header !== undefined;
    return header;
  }
}
