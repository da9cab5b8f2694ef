import dns from 'node:dns/promises';
import { readFile } from 'node:fs/promises';
import { isIP } from 'node:net';
import { setTimeout as sleep } from 'node:timers/promises';
import { LRUCache } from 'lru-cache';
import { getErrorCode, OutboundError } from './failure';

const HOSTS_FILE = process.platform === 'win32' ? 'C:\\Windows\\System32\\drivers\\etc\\hosts' : '/etc/hosts';
const CACHE_TTL_MS = 60_000;
/** How long IPv4 addresses wait for the answer to the AAAA query, which some name servers never send. */
const IPV6_WAIT_MS = 50;

/** RFC 6761 makes every name under `localhost` loopback, but not every system's resolver knows that. */
export const isLocalhostName = (hostname: string): boolean => /(^|\.)localhost\.?$/.test(hostname);

/**
 * Resolves host names with asynchronous DNS queries. `dns.lookup` runs on at most two threads of the libuv pool, so two
 * names whose servers hang would block all others.
 */
export class HostResolver {
  private readonly resolver = new dns.Resolver({ timeout: 2000, tries: 2 });
  private readonly cache = new LRUCache<string, string[]>({ max: 10_000, ttl: CACHE_TTL_MS });

  constructor() {
    this.resolver.setServers(dns.getServers());
  }

  /**
   * Returns at least one IP address, IPv4 first. With `isIntranetHost`, a name that the DNS does not know is also given
   * to the system resolver, which applies search domains and mDNS.
   */
  async resolveHost(hostname: string, isIntranetHost: boolean): Promise<string[]> {
    if (isIP(hostname)) return [hostname];
    if (isLocalhostName(hostname)) return ['127.0.0.1', '::1'];
    try {
      const addresses = this.cache.get(hostname) ?? (await this.findAddresses(hostname, isIntranetHost));
      this.cache.set(hostname, addresses, { noUpdateTTL: true });
      return addresses;
    } catch (error) {
      throw getErrorCode(error) === dns.TIMEOUT
        ? new OutboundError('time-out', 'its name servers do not answer', error)
        : new OutboundError('unknown-host', `${hostname} was not found in the DNS`, error);
    }
  }

  close(): void {
    this.resolver.cancel();
  }

  private async findAddresses(hostname: string, isIntranetHost: boolean): Promise<string[]> {
    const staticAddresses = await readHostsFile(hostname);
    if (staticAddresses.length) return staticAddresses;
    try {
      return await this.queryDns(hostname);
    } catch (error) {
      const isUnanswered = getErrorCode(error) === dns.TIMEOUT || getErrorCode(error) === dns.CANCELLED;
      if (!isIntranetHost || isUnanswered) throw error;
      return (await dns.lookup(hostname, { all: true })).map(({ address }) => address);
    }
  }

  private async queryDns(hostname: string): Promise<string[]> {
    const ipv6Query = this.resolver.resolve6(hostname).catch(() => []);
    try {
      const ipv4Addresses = await this.resolver.resolve4(hostname);
      return [...ipv4Addresses, ...(await Promise.race([ipv6Query, sleep(IPV6_WAIT_MS, [])]))];
    } catch (error) {
      const ipv6Addresses = await ipv6Query;
      if (ipv6Addresses.length) return ipv6Addresses;
      throw error;
    }
  }
}

async function readHostsFile(hostname: string): Promise<string[]> {
  const text = await readFile(HOSTS_FILE, 'utf8').catch(() => '');
  return text
    .toLowerCase()
    .split('\n')
    .filter((line) => line.includes(hostname))
    .map((line) => line.replace(/#.*/, '').trim().split(/\s+/))
    .filter(([address, ...names]) => isIP(address) && names.includes(hostname))
    .map(([address]) => address);
}
