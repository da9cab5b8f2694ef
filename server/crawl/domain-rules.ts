import { siteHost } from '../records/address';
import type { DomainPattern } from '../records/domain-pattern';
import { findMovedSiteId } from '../storage/crawl-cycles';
import { requestCrawl, wasEverStarted } from '../storage/crawls';
import type { Database } from '../storage/database';
import {
  assignSiteToRule,
  findRule,
  findRuleForUrl,
  saveRule,
  type DomainRule,
  type InheritedSettings,
} from '../storage/domain-rules';
import { isDeletedHost, listLinkedUrlsUnder } from '../storage/linked-hosts';
import { listSitesUnder } from '../storage/site-search';
import { ensureCrawlableSite, siteByHost, updateSite, type Site } from '../storage/sites';
import { Discovery } from './frontier/discovery';
import { SiteScope } from './scope';

// Every function here must run inside a transaction.

export interface RuleRequest extends DomainPattern {
  siteLimit?: number;
  settings: InheritedSettings;
}

/** Adds or updates a rule, and lists the site of the domain itself. It starts no crawl. */
export function addDomainRule(db: Database, { domain, seedUrl, siteLimit, settings }: RuleRequest): DomainRule {
  const rule = saveRule(db, domain, siteLimit, settings);
  if (seedUrl) addRuleSite(db, rule, seedUrl);
  return findRule(db, rule.id)!;
}

/**
 * Starts the hosts under a rule that crawled pages already link to, and the rule's own sites that were never started.
 * Returns the IDs of all crawlable sites under the rule's domain.
 */
export function startDomainRule(db: Database, { id, domain }: DomainRule): number[] {
  for (const url of listLinkedUrlsUnder(db, domain)) startLinkedHost(db, url);
  const sites = listSitesUnder(db, domain).filter(({ documentsOnly }) => !documentsOnly);
  for (const site of sites) if (site.ruleId === id && !wasEverStarted(db, site.id)) requestCrawl(db, site.id);
  return sites.map((site) => site.id);
}

/** If a rule covers the host of `linkedUrl` and is below its limit, lists that host as a site and starts it. */
export function startLinkedHost(db: Database, linkedUrl: string): void {
  const rule = findRuleForUrl(db, linkedUrl);
  const site = rule && addRuleSite(db, rule, new URL('/', linkedUrl).href);
  if (!site) return;
  // Some hosts have no home page, or one that does not lead to the linked page.
  const discovery = new Discovery(db, new SiteScope(site));
  if (linkedUrl !== site.url && discovery.isCrawlable(linkedUrl)) discovery.addUrl({ url: linkedUrl, depth: 1 });
  requestCrawl(db, site.id);
}

/** Returns undefined if the rule is at its limit, or the host's site was already started, deleted or moved. */
function addRuleSite(db: Database, rule: DomainRule, url: string): Site | undefined {
  const host = siteHost(url);
  const listed = siteByHost(db, host);
  if (listed && wasEverStarted(db, listed.id)) return undefined;
  if (listed?.ruleId) return listed;
  if (rule.siteCount >= rule.siteLimit || isDeletedHost(db, host) || findMovedSiteId(db, host)) return undefined;
  const site = ensureCrawlableSite(db, url);
  assignSiteToRule(db, site.id, rule.id);
  // A site that an operator or an import has listed keeps its own settings.
  return listed && !listed.documentsOnly ? site : updateSite(db, site, rule.settings);
}
