import { LRUCache } from 'lru-cache';

/** Enough to keep an address's request queue full. */
const MAX_SITES_PER_IP = 4;
/** A site makes at least this many requests, so deferred sites return as fast as the active ones can finish. */
const MIN_REQUESTS_PER_SITE = 2;

interface IpState {
  activeSiteCount: number;
  /** When the last deferred site returns, in epoch milliseconds. */
  lastReturnAt: number;
}

/**
 * Limits how many sites on one IP address are crawled at once. They share one request queue, so hundreds of them
 * would fill every session, and each would spend its whole time slice on robots.txt and its start page.
 */
export class IpAdmission {
  private readonly states = new LRUCache<string, IpState>({
    max: 10_000,
    memoMethod: () => ({ activeSiteCount: 0, lastReturnAt: 0 }),
  });
  private readonly statesBySite = new Map<number, IpState>();

  constructor(private readonly crawlDelayMs: number) {}

  /** Returns undefined if the site may be crawled now, or else the time until which it is deferred. */
  admitSite(siteId: number, ip: string): number | undefined {
    const state = this.states.memo(ip);
    if (state.activeSiteCount >= MAX_SITES_PER_IP) return this.reserveReturnTime(state);
    state.activeSiteCount++;
    this.statesBySite.set(siteId, state);
    return undefined;
  }

  /** Whether deferred sites wait for the address of an admitted site. */
  isContended(siteId: number): boolean {
    return (this.statesBySite.get(siteId)?.lastReturnAt ?? 0) > Date.now();
  }

  /** With `isYielding`, returns the time at which the site returns behind those that wait for its address, if any do. */
  releaseSite(siteId: number, isYielding: boolean): number | undefined {
    const state = this.statesBySite.get(siteId);
    if (!state) return undefined;
    const returnAt = isYielding && this.isContended(siteId) ? this.reserveReturnTime(state) : undefined;
    state.activeSiteCount--;
    this.statesBySite.delete(siteId);
    return returnAt;
  }

  private reserveReturnTime(state: IpState): number {
    state.lastReturnAt = Math.max(state.lastReturnAt, Date.now()) + MIN_REQUESTS_PER_SITE * this.crawlDelayMs;
    return state.lastReturnAt;
  }
}
