import { setImmediate } from 'node:timers/promises';
import { getRegisteredDomain } from '../../records/registered-domain';
import type { Database } from '../../storage/database';
import { listLinkedHosts } from '../../storage/site-links';
import type { RatedSite } from '../../storage/site-ratings';

// TrustRank over the graph of sites, cut off after `MAX_HOPS` links. Trust starts at the operator's own sites. In each
// hop, a site passes on `DAMPING` of what it has just received, in equal parts to the registered domains that it links
// to. The linked hosts of one domain share that domain's part, and links within a domain carry nothing, so subdomains
// can neither create nor attract more trust. Links are read one site at a time, so memory is linear in the site count.

const SEED_TRUST = 1;
/** The hosts of each domain share this much to pass on, so that links also count in an index without seeds. */
const DOMAIN_TRUST = 1e-4;
const DAMPING = 0.5;
const MAX_HOPS = 4;
/** Authority rises from 0 to 1 with the logarithm of trust between these values. Less trust is not passed on. */
const MIN_TRUST = 1e-4;
const MAX_TRUST = 10;
/** Authority is rounded to this many steps, so that a small change in the graph rewrites few sites. */
const AUTHORITY_STEPS = 20;
const SITES_PER_STEP = 100;

interface SiteNode {
  id: number;
  domain: string;
  trust: number;
  /** The trust that the site passes on in this hop, and in the next. */
  outgoingTrust: number;
  incomingTrust: number;
}

/** Returns the authority of each of `sites`, from 0 to 1, or undefined if `signal` aborts. */
export async function computeAuthorities(
  db: Database,
  sites: RatedSite[],
  signal?: AbortSignal,
): Promise<number[] | undefined> {
  const nodes = createNodes(sites);
  const nodesByHost = new Map(nodes.map((node, index) => [sites[index].host, node]));
  let sources = nodes;
  for (let hop = 0; hop < MAX_HOPS; hop++) {
    for (const [index, source] of sources.entries()) {
      if (index % SITES_PER_STEP === 0) await setImmediate();
      if (signal?.aborted) return undefined;
      const targets = listLinkedHosts(db, source.id)
        .map((host) => nodesByHost.get(host))
        .filter((node) => node !== undefined);
      distributeTrust(source, targets);
    }
    for (const node of nodes) {
      node.trust += node.incomingTrust;
      node.outgoingTrust = node.incomingTrust;
      node.incomingTrust = 0;
    }
    sources = nodes.filter(({ outgoingTrust }) => outgoingTrust >= MIN_TRUST);
  }
  return nodes.map(({ trust }) => convertToAuthority(trust));
}

function createNodes(sites: RatedSite[]): SiteNode[] {
  const nodes = sites.map(({ id, host, isSeed }): SiteNode => {
    const trust = isSeed ? SEED_TRUST : 0;
    return { id, domain: getRegisteredDomain(host), trust, outgoingTrust: trust, incomingTrust: 0 };
  });
  const hostCounts = countHostsByDomain(nodes);
  for (const node of nodes) node.outgoingTrust += DOMAIN_TRUST / hostCounts.get(node.domain)!;
  return nodes;
}

function distributeTrust(source: SiteNode, targets: SiteNode[]): void {
  const externalTargets = targets.filter(({ domain }) => domain !== source.domain);
  const hostCounts = countHostsByDomain(externalTargets);
  const trustPerDomain = (DAMPING * source.outgoingTrust) / hostCounts.size;
  for (const target of externalTargets) target.incomingTrust += trustPerDomain / hostCounts.get(target.domain)!;
}

function countHostsByDomain(nodes: SiteNode[]): Map<string, number> {
  const counts = new Map<string, number>();
  for (const { domain } of nodes) counts.set(domain, (counts.get(domain) ?? 0) + 1);
  return counts;
}

function convertToAuthority(trust: number): number {
  if (trust <= MIN_TRUST) return 0;
  const authority = Math.min(1, Math.log(trust / MIN_TRUST) / Math.log(MAX_TRUST / MIN_TRUST));
  return Math.round(authority * AUTHORITY_STEPS) / AUTHORITY_STEPS;
}
