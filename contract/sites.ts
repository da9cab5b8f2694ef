import { z } from 'zod';
import { MAX_PAGE_LIMIT, MAX_SITE_WEIGHT, MIN_SITE_WEIGHT, NEWS_MODES } from './crawl-options';
import { listingRequest } from './listing';
import { CATEGORIES } from './options';

const time = z.iso.datetime().nullable();
const counts = { pages: z.number(), images: z.number(), videos: z.number(), news: z.number() };

const crawlState = z
  .enum(['idle', 'queued', 'crawling', 'done', 'failed', 'stopped'])
  .describe('An idle site was never asked for. A failed one is tried again at `next_at`.');

export const crawlProgress = z.object({
  state: crawlState,
  fetched: z.number(),
  stored: z.number(),
  failed: z.number(),
  waiting: z.number(),
  started_at: time,
  finished_at: time,
  next_at: time,
  problem: z.string().nullable().describe('What went wrong, and what the operator can do about it.'),
});

export const publicSite = z.object({
  id: z.number(),
  url: z.string().describe('Its origin. Operators get the address where a crawl starts.'),
  host: z.string(),
  title: z.string().nullable(),
  category: z.enum(CATEGORIES).nullable(),
  ...counts,
});

export const site = publicSite.extend({
  country: z.string().nullable(),
  page_limit: z.number(),
  revisit_hours: z.number(),
  weight: z.number(),
  include_paths: z.array(z.string()),
  exclude_paths: z.array(z.string()),
  sitemap_url: z.string().nullable(),
  news_mode: z.enum(NEWS_MODES),
  render: z.boolean(),
  documents_only: z.boolean().describe('It holds only documents that other sites link to, and is not crawled.'),
  crawl: crawlProgress.describe('The current or last crawl.'),
});

export const newSite = z.object({
  url: z.string().describe('Where a crawl starts. Without a scheme, https is meant.'),
  title: z.string().trim().max(200).nullish(),
  category: z.enum(CATEGORIES).nullish(),
  country: z.string().trim().max(60).nullish().describe('Two letters, such as IN.'),
  page_limit: z.number().int().min(1).max(MAX_PAGE_LIMIT).optional().describe('10,000 by default.'),
  revisit_hours: z.number().min(0.25).max(8760).optional().describe('168, a week, by default.'),
  weight: z
    .number()
    .min(MIN_SITE_WEIGHT)
    .max(MAX_SITE_WEIGHT)
    .optional()
    .describe("Multiplies the relevance scores of the site's results. 1 by default."),
  include_paths: z.array(z.string()).optional().describe('Patterns as in robots.txt. If any, only these are crawled.'),
  exclude_paths: z.array(z.string()).optional().describe('Patterns as in robots.txt. These are never crawled.'),
  sitemap_url: z.string().trim().nullish().describe('Read in addition to the sitemaps that the site names.'),
  news_mode: z.enum(NEWS_MODES).optional().describe('`always`: every dated story is news. `auto` by default.'),
  render: z.boolean().optional().describe('Whether its scripts are run in Chromium. False by default.'),
});
export const siteChanges = newSite.partial();

export const siteListRequest = listingRequest.extend({
  q: z.string().trim().max(200).optional().describe('Part of a host or title. For operators only.'),
});

export const crawlStatistics = z.object({
  sites: z.number(),
  ...counts,
  states: z.partialRecord(crawlState, z.number()).optional().describe('Sites in each state. For operators only.'),
  crawl: crawlProgress.optional().describe('With `site_id`. For operators only.'),
});

export const sitesAffected = z.object({ sites: z.number() });

export type CrawlProgress = z.infer<typeof crawlProgress>;
export type PublicSite = z.infer<typeof publicSite>;
export type SiteResponse = z.infer<typeof site>;
export type NewSite = z.infer<typeof newSite>;
export type SiteChanges = z.infer<typeof siteChanges>;
export type CrawlStatistics = z.infer<typeof crawlStatistics>;
