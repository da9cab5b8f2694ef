import { performance } from 'node:perf_hooks';
import { LRUCache } from 'lru-cache';
import { followRedirects, OutboundError, type FetchOptions, type Outbound, type Reply } from '../../outbound';
import { webAddress } from '../../records/address';
import { MAX_BYTES, MAX_REDIRECTS, TIMEOUT_MS } from '../limits';
import { VisitCookies } from './cookies';
import type { Politeness } from './politeness';
import { parseRobotsTxt, type RobotsTxt } from './robots-txt';

const ROBOTS_TTL_MS = 3_600_000;
const ROBOTS_FAILURE_TTL_MS = 300_000;
const MAX_COOKIE_GATE_BYTES = 2000;
const MAX_STALLED_ATTEMPTS = 3;

export class ForbiddenByRobots extends Error {}

/** RFC 9309: while robots.txt is unreachable, nothing on its host may be fetched. */
export class RobotsUnavailable extends Error {
  constructor(readonly failure: Reply | OutboundError) {
    super('robots.txt is unavailable');
  }
}

export interface SiteRequest extends Pick<FetchOptions, 'maxBytes' | 'timeoutMs' | 'signal' | 'body'> {
  getHeaders?(url: string): FetchOptions['headers'];
  /** A redirect that may not be followed is returned as the response. */
  mayFollow?(url: string): boolean;
  /** Continues a visit. By default, a request starts without cookies. */
  cookies?: VisitCookies;
}

export interface FinalResponse extends Reply {
  /** True if there were redirects and all of them were permanent. */
  movedPermanently?: boolean;
}

/** Whether the response sets a cookie and is a refusal or a stub that reloads, so that the real page may follow. */
function mayBeCookieGate({ status, cookies, body }: Reply): boolean {
  if (!cookies.length) return false;
  if (status >= 400 && status <= 403) return true;
  return (
    status === 200 && body.length < MAX_COOKIE_GATE_BYTES && /refresh|reload|location|cookie/i.test(body.toString())
  );
}

/** Fetches for one site's crawl. Every hop of a redirect obeys robots.txt and politeness. */
export class SiteFetcher {
  private readonly robotsCache = new LRUCache<string, Promise<RobotsTxt>>({ max: 200, ttl: ROBOTS_TTL_MS });

  constructor(
    private readonly outbound: Outbound,
    private readonly politeness: Politeness,
    private readonly signal: AbortSignal,
  ) {}

  /** A body over `maxBytes` is truncated. */
  fetch(url: string, request: SiteRequest): Promise<FinalResponse> {
    return this.fetchChain(url, request, async (hopUrl) => {
      if (!(await this.isAllowed(hopUrl))) throw new ForbiddenByRobots();
    });
  }

  async isAllowed(url: string): Promise<boolean> {
    return (await this.getRobotsTxt(url)).isAllowed(url);
  }

  getRobotsTxt(url: string): Promise<RobotsTxt> {
    const robotsUrl = `${new URL(url).origin}/robots.txt`;
    let robots = this.robotsCache.get(robotsUrl);
    if (!robots) {
      this.robotsCache.set(robotsUrl, (robots = this.fetchRobotsTxt(robotsUrl)));
      robots.catch(() => this.robotsCache.set(robotsUrl, robots, { ttl: ROBOTS_FAILURE_TTL_MS }));
    }
    return robots;
  }

  private async fetchRobotsTxt(url: string): Promise<RobotsTxt> {
    let text = '';
    try {
      const response = await this.fetchChain(url, { maxBytes: MAX_BYTES.robots, timeoutMs: TIMEOUT_MS.robots });
      if (response.status >= 500 || response.status === 429) throw new RobotsUnavailable(response);
      if (response.status < 300) text = new TextDecoder().decode(response.body);
    } catch (error) {
      if (!(error instanceof OutboundError)) throw error;
      if (error.reason !== 'redirect-loop') throw new RobotsUnavailable(error);
    }
    const robots = parseRobotsTxt(url, text);
    this.politeness.setCrawlDelay(url, robots.crawlDelaySeconds);
    return robots;
  }

  private fetchChain(
    firstUrl: string,
    request: SiteRequest,
    checkHop?: (url: string) => Promise<void>,
  ): Promise<FinalResponse> {
    const { cookies = new VisitCookies() } = request;
    const sent = new Set<string>();
    let movedPermanently: boolean | undefined;
    return followRedirects<FinalResponse>(firstUrl, MAX_REDIRECTS, async (url) => {
      // Returning to a URL with a new cookie is a cookie gate, not a loop.
      const cookie = cookies.getHeader(url);
      if (sent.has(`${url} ${cookie}`)) throw new OutboundError('redirect-loop', 'its redirects never end');
      sent.add(`${url} ${cookie}`);
      await checkHop?.(url);
      const response: FinalResponse = await this.sendRequest(url, request, cookie);
      response.movedPermanently = movedPermanently;
      cookies.addFromResponse(response);
      if (!cookie && mayBeCookieGate(response) && cookies.getHeader(url)) return { response, nextUrl: url };
      const { location, status } = response;
      if (!location || !webAddress(location) || request.mayFollow?.(location) === false) return { response };
      movedPermanently = movedPermanently !== false && (status === 301 || status === 308);
      request = { ...request, body: undefined };
      return { response, nextUrl: location };
    });
  }

  /** Repeats a request that timed out while this thread was blocked, as by another process's write lock. */
  private async sendRequest(url: string, request: SiteRequest, cookie: string | undefined): Promise<Reply> {
    const { maxBytes, timeoutMs, body, signal = this.signal } = request;
    for (let attempt = 1; ; attempt++) {
      let utilizationAtStart = performance.eventLoopUtilization();
      try {
        return await this.politeness.scheduleRequest(url, signal, () => {
          utilizationAtStart = performance.eventLoopUtilization();
          const headers = { cookie, ...request.getHeaders?.(url) };
          return this.outbound.fetch(url, {
            maxBytes,
            timeoutMs,
            signal,
            headers,
            body,
            redirect: 'manual',
            truncate: true,
          });
        });
      } catch (error) {
        const timedOut = error instanceof OutboundError && error.reason === 'time-out';
        const wasBlocked = performance.eventLoopUtilization(utilizationAtStart).active > timeoutMs / 2;
        if (!timedOut || !wasBlocked || attempt === MAX_STALLED_ATTEMPTS) throw error;
      }
    }
  }
}
