import { z } from 'zod';
import { crawlStatistics, site, sitesAffected, type CrawlStatistics } from '@contract/sites';
import type { Background } from '../background/background';
import { countSitesByState } from '../storage/crawls';
import type { Database } from '../storage/database';
import { siteById, siteTotals } from '../storage/sites';
import { createRouter, jsonReplies, success, type AppContext, type Router } from './context';
import { operatorOf, requireOperator } from './require-operator';
import { unwrapResult, getCrawlProgress, requireVisibleSite, siteId, idInPath, toOperatorSite } from './site-mapping';

export function crawlRoutes(context: AppContext, background: Background): Router {
  const { catalogue } = context;
  const router = createRouter();

  router.openapi(
    {
      method: 'get',
      path: '/api/crawl/statistics',
      summary: 'Count what is indexed',
      request: { query: z.object({ site_id: siteId.optional() }) },
      responses: jsonReplies(crawlStatistics, 'Counts for one site or for all.'),
    },
    (c) => {
      const { site_id: id } = c.req.valid('query');
      const signedIn = Boolean(operatorOf(context, c));
      return c.json(
        success(id ? getSiteStatistics(catalogue, id, signedIn) : getTotalStatistics(catalogue, signedIn)),
        200,
      );
    },
  );

  for (const [order, verb] of [
    ['start', 'Start'],
    ['stop', 'Stop'],
  ] as const) {
    router.openapi(
      {
        ...requireOperator(context),
        method: 'post',
        path: `/api/crawl/${order}/{id}`,
        summary: `${verb} crawling a site`,
        request: { params: idInPath },
        responses: jsonReplies(site, 'The site, with the state of its crawl.'),
      },
      async (c) => {
        const ordered = unwrapResult(await background.edit(order, c.req.valid('param').id));
        return c.json(success(toOperatorSite(catalogue, ordered)), 200);
      },
    );

    router.openapi(
      {
        ...requireOperator(context),
        method: 'post',
        path: `/api/crawl/${order}`,
        summary: `${verb} crawling every site`,
        responses: jsonReplies(sitesAffected, 'The number of sites.'),
      },
      async (c) => c.json(success({ sites: await background.edit('forAllSites', order) }), 200),
    );
  }

  return router;
}

function getSiteStatistics(db: Database, id: number, signedIn: boolean): CrawlStatistics {
  const { pages, images, videos, news } = requireVisibleSite(siteById(db, id), signedIn);
  return { sites: 1, pages, images, videos, news, crawl: signedIn ? getCrawlProgress(db, id) : undefined };
}

function getTotalStatistics(db: Database, signedIn: boolean): CrawlStatistics {
  const { sites, sitesWithPages, ...counts } = siteTotals(db);
  return signedIn ? { sites, ...counts, states: countSitesByState(db) } : { sites: sitesWithPages, ...counts };
}
