import { HTTPException } from 'hono/http-exception';
import { z } from 'zod';
import { linkedHost, type LinkedHostResponse } from '@contract/crawl-reports';
import { domainRule, newDomainRule, type DomainRuleResponse } from '@contract/domain-rules';
import { listingOf, listingRequest } from '@contract/listing';
import type { Background } from '../background/background';
import { DOMAIN_PATTERN_EXAMPLE, parseDomainPattern } from '../records/domain-pattern';
import { countRules, listRules, type DomainRule } from '../storage/domain-rules';
import { countUnlistedHosts, listUnlistedHosts, MAX_REPORTED_HOSTS, type LinkedHost } from '../storage/linked-hosts';
import { createdReplies, createRouter, jsonBody, jsonReplies, success, type AppContext, type Router } from './context';
import { listing } from './listing';
import { requireOperator } from './require-operator';
import { idInPath, rejectParameter, toSettingFields, toSiteSettings } from './site-mapping';

const toRuleResponse = ({ id, domain, siteLimit, siteCount, settings }: DomainRule): DomainRuleResponse => ({
  id,
  pattern: `*.${domain}`,
  site_limit: siteLimit,
  sites: siteCount,
  ...toSettingFields(settings),
});

const toHostResponse = ({ host, url, siteCount, pageCount }: LinkedHost): LinkedHostResponse => ({
  host,
  url: new URL('/', url).href,
  sites: siteCount,
  pages: pageCount,
});

export function domainRuleRoutes(context: AppContext, background: Background): Router {
  const { catalogue } = context;
  const router = createRouter();

  router.openapi(
    {
      ...requireOperator(context),
      method: 'get',
      path: '/api/domain-rules',
      summary: 'List the domain rules',
      request: { query: listingRequest },
      responses: jsonReplies(listingOf(domainRule), 'Rules, oldest first.'),
    },
    (c) => {
      const readRules = (limit: number, offset: number): DomainRuleResponse[] =>
        listRules(catalogue, limit, offset).map(toRuleResponse);
      return c.json(success(listing(c.req.valid('query'), countRules(catalogue), readRules)), 200);
    },
  );

  router.openapi(
    {
      ...requireOperator(context),
      method: 'post',
      path: '/api/domain-rules',
      summary: 'Add and start a domain rule, or change the given fields of an existing one',
      request: { body: jsonBody(newDomainRule) },
      responses: createdReplies(domainRule, 'The rule.'),
    },
    async (c) => {
      const { pattern: text, site_limit: siteLimit, ...fields } = c.req.valid('json');
      const pattern = parseDomainPattern(text) ?? rejectParameter(`pattern: Expected ${DOMAIN_PATTERN_EXAMPLE}`);
      const rule = await background.edit('addDomainRule', { ...pattern, siteLimit, settings: toSiteSettings(fields) });
      return c.json(success(toRuleResponse(rule)), 201);
    },
  );

  router.openapi(
    {
      ...requireOperator(context),
      method: 'delete',
      path: '/api/domain-rules/{id}',
      summary: 'Delete a domain rule',
      request: { params: idInPath },
      responses: jsonReplies(z.null(), 'It adds no more sites. Those that it added remain.'),
    },
    async (c) => {
      const existed = await background.edit('deleteDomainRule', c.req.valid('param').id);
      if (!existed) throw new HTTPException(404, { message: 'There is no such rule.' });
      return c.json(success(null), 200);
    },
  );

  router.openapi(
    {
      ...requireOperator(context),
      method: 'get',
      path: '/api/crawl/linked-hosts',
      summary: 'List the hosts that crawled pages link to and that are not sites',
      request: { query: listingRequest },
      responses: jsonReplies(listingOf(linkedHost), `The ${MAX_REPORTED_HOSTS} most linked hosts.`),
    },
    (c) => {
      const readHosts = (limit: number, offset: number): LinkedHostResponse[] =>
        listUnlistedHosts(catalogue, limit, offset).map(toHostResponse);
      return c.json(success(listing(c.req.valid('query'), countUnlistedHosts(catalogue), readHosts)), 200);
    },
  );

  return router;
}
