import { LRUCache } from 'lru-cache';
import type { Request } from 'playwright-core';
import type { Outbound, Reply } from '../../outbound';
import { getOwnerDomain } from '../../records/registered-domain';
import type { VisitCookies } from '../fetching/cookies';
import type { SiteFetcher } from '../fetching/site-fetcher';
import { MAX_BYTES, TIMEOUT_MS } from '../limits';

const CACHE_OPTIONS = { max: 1000, maxSize: 30_000_000, ttl: 3_600_000 };
const FORWARDED_HEADER = /^(?:accept|content-type|authorization|origin|referer|x-.+)$/;

/** The page on whose behalf a request is made. */
export interface PageVisit {
  url: string;
  cookies: VisitCookies;
  /** By default, that of the crawl session. */
  signal?: AbortSignal;
}

export const isSameSite = (firstUrl: string, secondUrl: string): boolean =>
  getOwnerDomain(new URL(firstUrl).host) === getOwnerDomain(new URL(secondUrl).host);

/** Fetches what one site's pages request, through the outbound guard, robots.txt and politeness. */
export class ResourceLoader {
  private readonly cache = new LRUCache<string, Reply>({
    ...CACHE_OPTIONS,
    sizeCalculation: ({ body }) => body.length + 1,
  });
  private readonly pendingByUrl = new Map<string, Promise<Reply>>();

  constructor(
    private readonly fetcher: SiteFetcher,
    private readonly outbound: Outbound,
  ) {}

  /** Returns undefined for a request that is not allowed. Rejects as `SiteFetcher.fetch` does. */
  async loadResource(request: Request, visit: PageVisit): Promise<Reply | undefined> {
    const url = request.url();
    if (!this.mayRequest(url, visit)) return undefined;
    // Pages load their own data with POST, while a POST to another site is analytics.
    if (request.method() === 'POST' && isSameSite(url, visit.url)) return this.sendRequest(request, visit);
    if (request.method() !== 'GET') return undefined;
    if (request.resourceType() !== 'script') {
      const hasCredentials = visit.cookies.getHeader(url) ?? request.headers().authorization;
      return hasCredentials ? this.sendRequest(request, visit) : this.loadThroughCache(request, visit);
    }
    // Pages that are rendered at the same time share one request, which must therefore outlive the page that began it.
    const pending = this.pendingByUrl.get(url) ?? this.loadThroughCache(request, { ...visit, signal: undefined });
    this.pendingByUrl.set(url, pending);
    return pending.finally(() => this.pendingByUrl.delete(url));
  }

  /** A public page must not read a private host that the operator has listed: its scripts could send the content away. */
  private mayRequest(url: string, visit: Pick<PageVisit, 'url'>): boolean {
    return !this.outbound.isListedHost(url) || this.outbound.isListedHost(visit.url);
  }

  private async loadThroughCache(request: Request, visit: PageVisit): Promise<Reply> {
    const cached = this.cache.get(request.url());
    if (cached) return cached;
    const response = await this.sendRequest(request, visit);
    const isCacheable =
      [200, 404].includes(response.status) && (request.resourceType() === 'script' || !response.cookies.length);
    if (isCacheable) this.cache.set(request.url(), { ...response, cookies: [] });
    return response;
  }

  private sendRequest(request: Request, visit: PageVisit): Promise<Reply> {
    const { origin } = new URL(request.url());
    const headers = Object.fromEntries(
      Object.entries(request.headers()).filter(([name]) => FORWARDED_HEADER.test(name)),
    );
    return this.fetcher.fetch(request.url(), {
      maxBytes: MAX_BYTES.page,
      timeoutMs: TIMEOUT_MS.page,
      signal: visit.signal,
      cookies: visit.cookies,
      body: request.method() === 'POST' ? (request.postDataBuffer() ?? Buffer.alloc(0)) : undefined,
      getHeaders: (hopUrl) => (new URL(hopUrl).origin === origin ? headers : {}),
      mayFollow: (location) => this.mayRequest(location, visit),
    });
  }
}
