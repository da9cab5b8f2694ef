import { DEFAULT_SITE_LIMIT } from '@contract/crawl-options';
import { listParentDomains } from '../records/domain-pattern';
import { sql, type Database } from './database';
import type { SiteSettings } from './sites';

/** The settings that a rule gives to each site that it adds. */
export type InheritedSettings = Partial<Omit<SiteSettings, 'url' | 'title' | 'sitemapUrl'>>;

export interface DomainRule {
  id: number;
  domain: string;
  siteLimit: number;
  /** How many sites the rule has added, less those deleted since. */
  siteCount: number;
  settings: InheritedSettings;
}

function selectRules(db: Database, clauses: string, ...values: unknown[]): DomainRule[] {
  return sql<Omit<DomainRule, 'settings'> & { settings: string }>(
    db,
    `SELECT id, domain, site_limit AS siteLimit, site_count AS siteCount, settings FROM domain_rules ${clauses}`,
  )
    .all(...values)
    .map((row) => ({ ...row, settings: JSON.parse(row.settings) as InheritedSettings }));
}

export const findRule = (db: Database, id: number): DomainRule | undefined => selectRules(db, 'WHERE id = ?', id)[0];

export const listRules = (db: Database, limit = -1, offset = 0): DomainRule[] =>
  selectRules(db, 'ORDER BY id LIMIT ? OFFSET ?', limit, offset);

export const countRules = (db: Database): number => sql<number>(db, 'SELECT count(*) FROM domain_rules').pluck().get()!;

/** The most specific rule that covers the host of `url`. */
export const findRuleForUrl = (db: Database, url: string): DomainRule | undefined =>
  selectRules(
    db,
    'WHERE domain IN (SELECT value FROM json_each(?)) ORDER BY length(domain) DESC LIMIT 1',
    JSON.stringify(listParentDomains(new URL(url).hostname)),
  )[0];

/** Inserts or updates a rule. An existing rule keeps the limit and the settings that are not given. */
export function saveRule(
  db: Database,
  domain: string,
  siteLimit: number | undefined,
  settings: InheritedSettings,
): DomainRule {
  sql(
    db,
    `INSERT INTO domain_rules (domain, site_limit, settings) VALUES (:domain, ifnull(:siteLimit, ${DEFAULT_SITE_LIMIT}), :settings)
     ON CONFLICT DO UPDATE SET site_limit = ifnull(:siteLimit, site_limit), settings = json_patch(settings, :settings)`,
  ).run({ domain, siteLimit, settings: JSON.stringify(settings) });
  return selectRules(db, 'WHERE domain = ?', domain)[0];
}

/** The rule's sites remain. Returns whether the rule existed. */
export const deleteRule = (db: Database, id: number): boolean =>
  sql(db, 'DELETE FROM domain_rules WHERE id = ?').run(id).changes > 0;

export function assignSiteToRule(db: Database, siteId: number, ruleId: number): void {
  sql(db, 'UPDATE sites SET rule_id = ?, rule_joined_at = ? WHERE id = ?').run(ruleId, Date.now(), siteId);
}

/** The sites that the rule added at or after `since`, oldest first. */
export const listRuleSites = (db: Database, ruleId: number, since: number): { id: number; joinedAt: number }[] =>
  sql<{ id: number; joinedAt: number }>(
    db,
    'SELECT id, rule_joined_at AS joinedAt FROM sites WHERE rule_id = ? AND rule_joined_at >= ? ORDER BY rule_joined_at',
  ).all(ruleId, since);
