import { ERROR_OUTCOMES, URL_OUTCOMES } from '@contract/crawl-options';
import {
  retryRequest,
  siteUrls,
  siteUrlsRequest,
  urlCheck,
  urlCheckRequest,
  urlsAffected,
  type SiteUrl,
} from '@contract/crawl-reports';
import type { Background } from '../background/background';
import { siteHost } from '../records/address';
import { findEntry, type Entry } from '../storage/frontier';
import { countUrlsByOutcome, listEntriesByOutcome } from '../storage/frontier-reports';
import { hasPage } from '../storage/pages';
import { siteByHost, siteById } from '../storage/sites';
import { createRouter, jsonBody, jsonReplies, success, type AppContext, type Router } from './context';
import { listing } from './listing';
import { requireOperator } from './require-operator';
import { checkedAddress, idInPath, toIsoTime, unwrapResult } from './site-mapping';

const UNLISTED_HOST = { obstacle: 'Its host is not one of the sites. Add it as a site first.', title: null };

const toSiteUrl = ({ url, role, outcome, reason, checkedAt, retryAt }: Entry): SiteUrl => ({
  url,
  role,
  outcome: outcome ?? 'waiting',
  reason,
  checked_at: toIsoTime(checkedAt),
  retry_at: toIsoTime(retryAt),
});

export function siteUrlRoutes(context: AppContext, background: Background): Router {
  const { catalogue } = context;
  const router = createRouter();

  router.openapi(
    {
      ...requireOperator(context),
      method: 'get',
      path: '/api/sites/{id}/urls',
      summary: 'List a site’s URLs by outcome',
      request: { params: idInPath, query: siteUrlsRequest },
      responses: jsonReplies(siteUrls, 'The URLs, each with the reason for its outcome.'),
    },
    (c) => {
      const { id } = unwrapResult(siteById(catalogue, c.req.valid('param').id));
      const { outcome, ...paging } = c.req.valid('query');
      const selected = outcome === 'errors' ? ERROR_OUTCOMES : outcome ? [outcome] : URL_OUTCOMES;
      const outcomes = countUrlsByOutcome(catalogue, id);
      const total = selected.reduce((sum, name) => sum + (outcomes[name] ?? 0), 0);
      const readUrls = (limit: number, offset: number): SiteUrl[] =>
        listEntriesByOutcome(catalogue, id, selected, limit, offset).map(toSiteUrl);
      return c.json(success({ ...listing(paging, total, readUrls), outcomes }), 200);
    },
  );

  router.openapi(
    {
      ...requireOperator(context),
      method: 'post',
      path: '/api/sites/{id}/retry',
      summary: 'Fetch one URL, or all failed URLs, of a started site now',
      request: { params: idInPath, body: { ...jsonBody(retryRequest), required: false } },
      responses: jsonReplies(urlsAffected, 'The number of URLs that were queued.'),
    },
    async (c) => {
      const { url } = c.req.valid('json');
      const result = await background.edit(
        'retryUrls',
        c.req.valid('param').id,
        url === undefined ? url : checkedAddress(url),
      );
      return c.json(success({ urls: unwrapResult(result) }), 200);
    },
  );

  router.openapi(
    {
      ...requireOperator(context),
      method: 'post',
      path: '/api/crawl/check',
      summary: 'Explain why a URL is or is not indexed',
      request: { body: jsonBody(urlCheckRequest) },
      responses: jsonReplies(urlCheck, 'Its last visit, and the result of fetching it now. Nothing is stored.'),
    },
    async (c) => {
      const url = checkedAddress(c.req.valid('json').url);
      const site = siteByHost(catalogue, siteHost(url));
      const entry = site && findEntry(catalogue, site.id, url);
      // Typed without a scheme or `www.`, the URL stands for the one that the crawl uses.
      const crawledUrl = entry?.url ?? (site ? url.replace(new URL(url).origin, new URL(site.url).origin) : url);
      const live = site ? await background.checkUrl(site, crawledUrl) : UNLISTED_HOST;
      const stored = { indexed: hasPage(catalogue, crawledUrl), last_visit: entry ? toSiteUrl(entry) : null };
      return c.json(success({ url: crawledUrl, site_id: site?.id ?? null, ...stored, ...live }), 200);
    },
  );

  return router;
}
