import { z } from 'zod';
import { URL_OUTCOMES } from './crawl-options';
import { listingOf, listingRequest } from './listing';

const outcome = z.enum(URL_OUTCOMES);

export const siteUrl = z.object({
  url: z.string(),
  role: z.enum(['page', 'feed', 'sitemap']),
  outcome: outcome.describe('How the last visit ended.'),
  reason: z.string().nullable(),
  checked_at: z.iso.datetime().nullable(),
  retry_at: z.iso.datetime().nullable().describe('Set if it is tried again before the next crawl of its site.'),
});

export const siteUrlsRequest = listingRequest.extend({
  outcome: z
    .enum([...URL_OUTCOMES, 'errors'])
    .optional()
    .describe('One outcome, or `errors` for all failures.'),
});

export const siteUrls = listingOf(siteUrl).and(
  z.object({ outcomes: z.partialRecord(outcome, z.number()).describe('All of the site’s URLs, counted by outcome.') }),
);

export const retryRequest = z.object({ url: z.string().optional().describe('Without it, every failed URL.') });
export const urlsAffected = z.object({ urls: z.number() });

export const urlCheckRequest = z.object({ url: z.string() });
export const urlCheck = z.object({
  url: z.string(),
  site_id: z.number().nullable().describe('Null if the host is not a site. Nothing is fetched then.'),
  indexed: z.boolean().describe('Whether searches can find it now.'),
  last_visit: siteUrl.nullable().describe('Null if no crawl has come across it.'),
  obstacle: z.string().nullable().describe('Why a crawl would not index it now. Null if it would.'),
  title: z.string().nullable().describe('The title that it has now.'),
});

export const linkedHost = z.object({
  host: z.string(),
  url: z.string().describe('Its home page.'),
  sites: z.number().describe('How many sites link to it.'),
  pages: z.number().describe('How many of their pages do, at least.'),
});

export type SiteUrl = z.infer<typeof siteUrl>;
export type SiteUrls = z.infer<typeof siteUrls>;
export type UrlCheck = z.infer<typeof urlCheck>;
export type LinkedHostResponse = z.infer<typeof linkedHost>;
