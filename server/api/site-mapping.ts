import { HTTPException } from 'hono/http-exception';
import { z } from 'zod';
import { hasWildcardHost } from '@contract/crawl-options';
import type { CrawlProgress, PublicSite, SiteChanges, SiteResponse } from '@contract/sites';
import type { Refusal } from '../background/edits';
import { typedAddress } from '../records/address';
import { readCountry } from '../records/choices';
import { parsePathRules, PATH_RULES_EXAMPLE } from '../records/path-rules';
import { getCrawlStatus } from '../storage/crawls';
import type { Database } from '../storage/database';
import type { Site, SiteSettings } from '../storage/sites';

export const siteId = z.coerce.number().int().min(1);
export const idInPath = z.object({ id: siteId });

const REFUSALS = {
  'unknown-site': [404, 'There is no such site.'],
  'host-taken': [409, 'url: This site is listed already.'],
  'holds-pages': [409, 'url: A site that holds pages cannot move to another host. Add the new host as a site.'],
  'not-started': [409, 'This site is stopped or was never started. Start it first.'],
  'other-host': [422, 'url: This address is not on the site.'],
} as const;

/** Returns the result of an edit, or throws the HTTP error for its refusal. Undefined stands for an unknown site. */
export function unwrapResult<Result extends object | number>(result: Result | Refusal = 'unknown-site'): Result {
  if (typeof result !== 'string') return result;
  const [status, message] = REFUSALS[result];
  throw new HTTPException(status, { message });
}

export function rejectParameter(message: string): never {
  throw new HTTPException(422, { message });
}

export const checkedAddress = (text: string, parameter = 'url'): string =>
  typedAddress(text) ??
  rejectParameter(`${parameter}: Expected an http or https address, with no user name or password in it`);

export const parseStartUrl = (text: string): string =>
  hasWildcardHost(text) ? rejectParameter('url: Add a domain rule through /api/domain-rules') : checkedAddress(text);

const parsePaths = (parameter: string, texts: string[] | undefined): string[] | undefined =>
  texts && (parsePathRules(texts) ?? rejectParameter(`${parameter}: Expected ${PATH_RULES_EXAMPLE}`));

/** A field that is left out stays as it is, and an empty one is cleared. */
export function toSiteSettings(fields: SiteChanges): Partial<SiteSettings> {
  const { url, country, sitemap_url: sitemapUrl } = fields;
  const settings: Partial<SiteSettings> = {
    url: url === undefined ? url : parseStartUrl(url),
    title: fields.title,
    category: fields.category,
    country: country && (readCountry(country) ?? rejectParameter('country: Expected a country code, such as IN')),
    pageLimit: fields.page_limit,
    revisitHours: fields.revisit_hours,
    weight: fields.weight,
    includePaths: parsePaths('include_paths', fields.include_paths),
    excludePaths: parsePaths('exclude_paths', fields.exclude_paths),
    sitemapUrl: sitemapUrl && checkedAddress(sitemapUrl, 'sitemap_url'),
    newsMode: fields.news_mode,
    render: fields.render,
  };
  const given = Object.entries(settings).filter(([, value]) => value !== undefined);
  return Object.fromEntries(given.map(([name, value]) => [name, value === '' ? null : value]));
}

/** The inverse of `toSiteSettings`. */
export const toSettingFields = (settings: Partial<SiteSettings>): SiteChanges => ({
  url: settings.url,
  title: settings.title,
  category: settings.category,
  country: settings.country,
  page_limit: settings.pageLimit,
  revisit_hours: settings.revisitHours,
  weight: settings.weight,
  include_paths: settings.includePaths,
  exclude_paths: settings.excludePaths,
  sitemap_url: settings.sitemapUrl,
  news_mode: settings.newsMode,
  render: settings.render,
});

/** A start URL may have a secret in its path or query, so visitors get only its origin. */
export function toPublicSite({ id, url, host, title, category, pages, images, videos, news }: Site): PublicSite {
  return { id, url: new URL('/', url).href, host, title, category, pages, images, videos, news };
}

export const toOperatorSite = (db: Database, site: Site): SiteResponse => ({
  ...toPublicSite(site),
  ...(toSettingFields(site) as Required<SiteChanges>),
  documents_only: site.documentsOnly,
  crawl: getCrawlProgress(db, site.id),
});

export const toIsoTime = (ms: number | null): string | null => (ms === null ? null : new Date(ms).toISOString());

export function getCrawlProgress(db: Database, id: number): CrawlProgress {
  const { startedAt, finishedAt, nextAt, ...status } = getCrawlStatus(db, id);
  return {
    ...status,
    started_at: toIsoTime(startedAt),
    finished_at: toIsoTime(finishedAt),
    next_at: toIsoTime(nextAt),
  };
}

/** To visitors, a site without pages does not exist. */
export const requireVisibleSite = (site: Site | undefined, isOperator: boolean): Site =>
  unwrapResult(isOperator || site?.pages ? site : undefined);
