import { MAX_REFERRER_COUNT } from '../index/doc-value-codes';
import { getNameKey } from '../index/name-key';
import { siteHost, stripIndexPage } from '../records/address';
import { getRegisteredDomain } from '../records/registered-domain';
import type { Database } from '../storage/database';
import { hashOf } from '../storage/hash';
import { listInboundLinks } from '../storage/links';
import type { PageHeader } from '../storage/pages';
import type { SiteIdentity } from '../storage/sites';

/** What others call a page. It changes while the page does not. */
export interface Reputation {
  /** The texts of links to the page and, for a home page, its site's names. */
  anchors: string[];
  homeNames: string[];
  /** The number of other registered domains that link to the page. */
  referrers: number;
  digest: number;
}

const MAX_ANCHORS = 12;
export const NO_REPUTATION: Reputation = { anchors: [], homeNames: [], referrers: 0, digest: 0 };

export function reputationOf(db: Database, pageId: number, page: PageHeader, site: SiteIdentity): Reputation {
  const links = listInboundLinks(db, page.url, pageId);
  const names = namesOfHome(page, site);
  if (!links.length && !names.length) return NO_REPUTATION;

  // All hosts of a domain have one vote for each text, so that a farm of subdomains counts as one site.
  const ownDomain = getRegisteredDomain(site.host);
  const otherDomains = new Set<string>();
  const countedVotes = new Set<string>();
  const votes = new Map<string, number>();
  for (const { text, host } of links) {
    const domain = getRegisteredDomain(host);
    if (domain !== ownDomain) otherDomains.add(domain);
    const voteKey = `${domain} ${text}`;
    if (!text || countedVotes.has(voteKey)) continue;
    countedVotes.add(voteKey);
    votes.set(text, (votes.get(text) ?? 0) + (domain === ownDomain ? 1 : 2));
  }
  const texts = [...votes.keys()].sort((a, b) => votes.get(b)! - votes.get(a)!).slice(0, MAX_ANCHORS);
  const anchors = [...names, ...texts.sort()];
  const referrers = Math.min(MAX_REFERRER_COUNT, otherDomains.size);
  return { anchors, homeNames: names.map(getNameKey), referrers, digest: hashOf(JSON.stringify([anchors, referrers])) };
}

function namesOfHome({ url, title, siteTitle }: PageHeader, site: SiteIdentity): string[] {
  const isRootPage = /^https?:\/\/[^/]+\/$/.test(stripIndexPage(url)) && siteHost(url) === site.host;
  if (url !== site.url && !isRootPage) return [];
  const hostname = site.host.replace(/:\d+$/, '');
  const hostNames = /[a-z]$/.test(hostname) ? [hostname, hostname.split('.')[0]] : [];
  return [site.title, siteTitle, title, ...hostNames].filter((name): name is string => Boolean(name));
}
