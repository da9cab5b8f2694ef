import { HTTPException } from 'hono/http-exception';
import { z } from 'zod';
import type { CrawlProgress, SiteChanges, SiteReply } from '@contract/sites';
import type { Refusal } from '../background/edits';
import { typedAddress } from '../records/address';
import { readCountry } from '../records/choices';
import { getCrawlStatus } from '../storage/crawls';
import type { Database } from '../storage/database';
import type { Site, SiteSettings } from '../storage/sites';

export const siteId = z.coerce.number().int().min(1);
export const siteInPath = z.object({ id: siteId });

const REFUSALS = {
  'unknown-site': [404, 'There is no such site.'],
  'host-taken': [409, 'url: This site is listed already.'],
  'holds-pages': [409, 'url: A site that holds pages cannot move to another host. Add the new host as a site.'],
} as const;

export function accepted(outcome: Site | Refusal = 'unknown-site'): Site {
  if (typeof outcome !== 'string') return outcome;
  const [status, message] = REFUSALS[outcome];
  throw new HTTPException(status, { message });
}

function invalid(message: string): never {
  throw new HTTPException(422, { message });
}

export const checkedAddress = (text: string): string =>
  typedAddress(text) ?? invalid('url: Expected an http or https address, with no user name or password in it');

/** A field that is left out stays as it is, and an empty one is cleared. */
export function siteSettings({ url, title, category, country, ...limits }: SiteChanges): Partial<SiteSettings> {
  const settings: Partial<SiteSettings> = {
    url: url === undefined ? url : checkedAddress(url),
    title,
    category,
    country: country && (readCountry(country) ?? invalid('country: Expected a country code, such as IN')),
    pageLimit: limits.page_limit,
    revisitHours: limits.revisit_hours,
  };
  const given = Object.entries(settings).filter(([, value]) => value !== undefined);
  return Object.fromEntries(given.map(([name, value]) => [name, value || null]));
}

export const publicSite = ({
  id,
  url,
  host,
  title,
  category,
  country,
  pageLimit,
  revisitHours,
  pages,
  images,
  videos,
  news,
}: Site): SiteReply => ({
  id,
  url,
  host,
  title,
  category,
  country,
  pages,
  images,
  videos,
  news,
  page_limit: pageLimit,
  revisit_hours: revisitHours,
});

export const siteWithCrawl = (db: Database, site: Site): SiteReply => ({
  ...publicSite(site),
  crawl: crawlProgress(db, site.id),
});

export function crawlProgress(db: Database, id: number): CrawlProgress {
  const { startedAt, finishedAt, nextAt, ...status } = getCrawlStatus(db, id);
  const time = (ms: number | null): string | null => (ms === null ? null : new Date(ms).toISOString());
  return { ...status, started_at: time(startedAt), finished_at: time(finishedAt), next_at: time(nextAt) };
}
