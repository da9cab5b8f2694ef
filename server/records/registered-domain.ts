import { getDomain } from 'tldts';

/**
 * Returns the domain that had to be bought for `host`, such as `example.co.in`. Subdomains of `blogspot.com` and the
 * like are free, so they share one. A host that has none, such as an IP address, is returned with its port.
 */
export const getRegisteredDomain = (host: string): string => getDomain(host, { validateHostname: false }) ?? host;

/** Like `getRegisteredDomain`, but each subdomain of `blogspot.com` and the like has an owner of its own. */
export const getOwnerDomain = (host: string): string => getDomain(host, { allowPrivateDomains: true }) ?? host;
