import { isIP } from 'node:net';
import { getDomain } from 'tldts';
import { stripWww } from '@contract/hosts';
import { webAddress } from './address';

/** A pattern such as `*.nic.in`: a domain with all hosts under it. */
export interface DomainPattern {
  /** In lower case and Punycode. */
  domain: string;
  /** The home page of the domain itself. A top-level domain has none. */
  seedUrl?: string;
}

export const DOMAIN_PATTERN_EXAMPLE = 'a domain rule such as *.nic.in, with no path';

/** Parses `*.nic.in`. A scheme and a port are optional, and apply only to the seed URL. */
export function parseDomainPattern(text: string): DomainPattern | undefined {
  const [, scheme = 'https://', authority] = /^(https?:\/\/)?\*\.([^\s/?#*]+)(?:\/\*?)?$/i.exec(text.trim()) ?? [];
  const url = authority ? webAddress(scheme + authority) : undefined;
  if (!url || isIP(url.hostname) || !/^[\w-]+(?:\.[\w-]+)*$/.test(url.hostname)) return undefined;
  const domain = url.hostname;
  if (domain !== stripWww(domain)) return undefined;
  if (!domain.includes('.')) return { domain };
  // A public suffix such as `nic.in` has its own site, if any, under `www.`.
  if (!getDomain(domain)) url.hostname = `www.${domain}`;
  return { domain, seedUrl: url.href };
}

/** `a.nic.in` gives `a.nic.in`, `nic.in` and `in`. */
export const listParentDomains = (hostname: string): string[] =>
  hostname.split('.').map((_, index, labels) => labels.slice(index).join('.'));
