import { HTTPException } from 'hono/http-exception';
import { z } from 'zod';
import { listingOf, type Listing, type ListingRequest } from '@contract/listing';
import {
  newSite,
  publicSite,
  site,
  siteChanges,
  siteListRequest,
  type PublicSite,
  type SiteResponse,
} from '@contract/sites';
import type { Background } from '../background/background';
import { siteHost, typedAddress } from '../records/address';
import type { Database } from '../storage/database';
import { countMatchingSites, searchSites } from '../storage/site-search';
import { listSites, listSitesWithPages, siteById, siteTotals } from '../storage/sites';
import { createRouter, createdReplies, jsonBody, jsonReplies, success, type AppContext, type Router } from './context';
import { listing } from './listing';
import { operatorOf, requireOperator } from './require-operator';
import {
  unwrapResult,
  parseStartUrl,
  toPublicSite,
  requireVisibleSite,
  idInPath,
  toSiteSettings,
  toOperatorSite,
} from './site-mapping';

export function siteRoutes(context: AppContext, background: Background): Router {
  const { catalogue } = context;
  const router = createRouter();

  router.openapi(
    {
      method: 'get',
      path: '/api/sites',
      summary: 'List the sites',
      request: { query: siteListRequest },
      responses: jsonReplies(
        listingOf(site.or(publicSite)),
        'Sites, oldest first. Visitors get only those that have pages.',
      ),
    },
    (c) => {
      const { q, ...paging } = c.req.valid('query');
      if (operatorOf(context, c)) return c.json(success(listOperatorSites(catalogue, paging, q)), 200);
      if (q) throw new HTTPException(401, { message: 'Sign in as an operator to search the sites.' });
      const readSites = (limit: number, offset: number): PublicSite[] =>
        listSitesWithPages(catalogue, limit, offset).map(toPublicSite);
      return c.json(success(listing(paging, siteTotals(catalogue).sitesWithPages, readSites)), 200);
    },
  );

  router.openapi(
    {
      method: 'get',
      path: '/api/sites/{id}',
      summary: 'Read a site',
      request: { params: idInPath },
      responses: jsonReplies(site.or(publicSite), 'The site.'),
    },
    (c) => {
      const isOperator = Boolean(operatorOf(context, c));
      const found = requireVisibleSite(siteById(catalogue, c.req.valid('param').id), isOperator);
      return c.json(success(isOperator ? toOperatorSite(catalogue, found) : toPublicSite(found)), 200);
    },
  );

  router.openapi(
    {
      ...requireOperator(context),
      method: 'post',
      path: '/api/sites',
      summary: 'Add a site',
      request: { body: jsonBody(newSite) },
      responses: createdReplies(site, 'The new site. It is not crawled until asked.'),
    },
    async (c) => {
      const { url, ...fields } = c.req.valid('json');
      const added = unwrapResult(await background.edit('addSite', parseStartUrl(url), toSiteSettings(fields)));
      return c.json(success(toOperatorSite(catalogue, added)), 201);
    },
  );

  router.openapi(
    {
      ...requireOperator(context),
      method: 'put',
      path: '/api/sites/{id}',
      summary: 'Change the given fields of a site',
      request: { params: idInPath, body: jsonBody(siteChanges) },
      responses: jsonReplies(site, 'The changed site.'),
    },
    async (c) => {
      const changes = toSiteSettings(c.req.valid('json'));
      const changed = unwrapResult(await background.edit('changeSite', c.req.valid('param').id, changes));
      return c.json(success(toOperatorSite(catalogue, changed)), 200);
    },
  );

  router.openapi(
    {
      ...requireOperator(context),
      method: 'delete',
      path: '/api/sites/{id}',
      summary: 'Delete a site',
      request: { params: idInPath },
      responses: jsonReplies(z.null(), 'Its pages, pictures and videos have left every search.'),
    },
    async (c) => {
      unwrapResult(await background.edit('deleteSite', c.req.valid('param').id));
      return c.json(success(null), 200);
    },
  );

  return router;
}

function listOperatorSites(db: Database, paging: ListingRequest, query = ''): Listing<SiteResponse> {
  // A pasted URL, or a host in an Indian script, is searched as the host that is stored.
  const url = typedAddress(query);
  const text = url ? siteHost(url) : query.replace(/\p{Cc}/gu, ' ');
  const readSites = (limit: number, offset: number): SiteResponse[] =>
    (text ? searchSites(db, text, limit, offset) : listSites(db, limit, offset)).map((found) =>
      toOperatorSite(db, found),
    );
  return listing(paging, text ? countMatchingSites(db, text) : siteTotals(db).sites, readSites);
}
