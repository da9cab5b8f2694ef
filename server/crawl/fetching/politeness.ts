import { setTimeout as sleep } from 'node:timers/promises';
import { parseRetryAfter } from '@contract/retry-after';
import { LRUCache } from 'lru-cache';
import pLimit from 'p-limit';
import type { Reply } from '../../outbound';
import { siteHost } from '../../records/address';
import { MAX_CRAWL_DELAY_MS, MAX_HOLD_MS } from '../limits';

/** A response that takes longer than this no longer blocks the requests queued behind it. */
const SLOW_RESPONSE_MS = 5000;
const MIN_HOLD_MS = 1000;

/** The delay that a 429, or a 503 with `Retry-After`, requests. 0 for any other response. */
export function getRetryAfterMs({ status, headers }: Reply): number {
  const header = headers['retry-after'];
  const requestsDelay = status === 429 || (status === 503 && header);
  return requestsDelay ? Math.max(parseRetryAfter(header) ?? 0, MIN_HOLD_MS) : 0;
}

/** False for a 503 with a long delay, which may concern one broken page and must not end its site's crawl. */
export const appliesToHost = (response: Reply): boolean =>
  response.status === 429 || getRetryAfterMs(response) <= MAX_HOLD_MS;

/** A mutex that is granted only `delayMs` after the last activity. Times are those of `performance.now()`. */
class RequestQueue {
  lastActiveAt = -Infinity;
  heldUntil = 0;
  private readonly runExclusively = pLimit(1);

  constructor(public delayMs: number) {}

  /** Resolves with the function that releases the queue. Rejects as soon as `signal` fires. */
  acquire(signal: AbortSignal): Promise<() => void> {
    return new Promise((resolve, reject) => {
      const onAbort = (): void => reject(signal.reason as Error);
      signal.addEventListener('abort', onAbort);
      this.runExclusively(async () => {
        while (this.getWaitMs() > 0) await sleep(this.getWaitMs(), undefined, { signal });
        signal.throwIfAborted();
        signal.removeEventListener('abort', onAbort);
        await new Promise<void>((release) => resolve(release));
      }).catch(reject);
    });
  }

  private getWaitMs(): number {
    return Math.max(this.lastActiveAt + this.delayMs, this.heldUntil) - performance.now();
  }
}

/** Sends one request at a time to each host and to each IP address, with a delay after each response. */
export class Politeness {
  private readonly hostQueues: LRUCache<string, RequestQueue>;
  private readonly ipQueues: LRUCache<string, RequestQueue>;

  /** With a `minDelayMs` of 0, hosts that share an IP address are not limited together. */
  constructor(
    private readonly minDelayMs: number,
    private readonly resolveIp: (url: string) => Promise<string | undefined>,
  ) {
    const options = { max: 10_000, memoMethod: () => new RequestQueue(minDelayMs) };
    this.hostQueues = new LRUCache(options);
    this.ipQueues = new LRUCache(options);
  }

  getDelayMs(url: string): number {
    return this.getHostQueue(url).delayMs;
  }

  setCrawlDelay(url: string, seconds = 0): void {
    this.getHostQueue(url).delayMs = Math.max(this.minDelayMs, Math.min(seconds * 1000, MAX_CRAWL_DELAY_MS));
  }

  /** The IP address whose queue the URL's host shares, if there is one. */
  async findSharedIp(url: string): Promise<string | undefined> {
    return this.minDelayMs ? this.resolveIp(url) : undefined;
  }

  /** Calls `send` once the host of `url` and its IP address may receive a request. */
  async scheduleRequest(url: string, signal: AbortSignal, send: () => Promise<Reply>): Promise<Reply> {
    const hostQueue = this.getHostQueue(url);
    const ip = await this.findSharedIp(url);
    const queues = ip ? [hostQueue, this.ipQueues.memo(ip)] : [hostQueue];
    const releases: (() => void)[] = [];
    const releaseAll = (): void => releases.forEach((release) => release());
    const markActive = (): void => queues.forEach((queue) => (queue.lastActiveAt = performance.now()));
    let slowTimer;
    try {
      for (const queue of queues) releases.push(await queue.acquire(signal));
      slowTimer = setTimeout(releaseAll, SLOW_RESPONSE_MS);
      markActive();
      const response = await send().finally(markActive);
      const holdMs = appliesToHost(response) ? Math.min(getRetryAfterMs(response), MAX_HOLD_MS) : 0;
      if (holdMs) for (const queue of queues) queue.heldUntil = Math.max(queue.heldUntil, performance.now() + holdMs);
      return response;
    } finally {
      clearTimeout(slowTimer);
      releaseAll();
    }
  }

  private getHostQueue(url: string): RequestQueue {
    return this.hostQueues.memo(siteHost(url));
  }
}
