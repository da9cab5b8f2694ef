import { HTTPException } from 'hono/http-exception';
import { z } from 'zod';
import { takedown, takedownOutcome, takedownPreview, takedownRequest, type Takedown } from '@contract/admin';
import { listingOf, listingRequest } from '@contract/listing';
import type { Background } from '../background/background';
import { countExclusions, isExcludedLiterally, listExclusions } from '../storage/exclusions';
import { createRouter, createdReplies, jsonBody, jsonReplies, success, type AppContext, type Router } from './context';
import { listing } from './listing';
import { requireOperator } from './require-operator';
import { checkedAddress } from './site-mapping';
import { rejectInnerWildcard, resolveTakedownUrl } from './takedown-url';

export function takedownRoutes(context: AppContext, background: Background): Router {
  const { catalogue } = context;
  const router = createRouter();
  const read = (limit: number, offset: number): Takedown[] =>
    listExclusions(catalogue, limit, offset).map(({ url, createdAt }) => ({
      url,
      created_at: new Date(createdAt).toISOString(),
    }));
  const parseTarget = (text: string, requestUrl: string): string => {
    const url = resolveTakedownUrl(catalogue, text, requestUrl);
    rejectInnerWildcard(catalogue, url);
    return url;
  };

  router.openapi(
    {
      ...requireOperator(context),
      method: 'get',
      path: '/api/takedowns',
      summary: 'List the addresses that are kept out',
      request: { query: listingRequest },
      responses: jsonReplies(listingOf(takedown), 'Addresses, newest first.'),
    },
    (c) => c.json(success(listing(c.req.valid('query'), countExclusions(catalogue), read)), 200),
  );

  router.openapi(
    {
      ...requireOperator(context),
      method: 'get',
      path: '/api/takedowns/preview',
      summary: 'Count what a take-down would remove',
      request: { query: takedownRequest },
      responses: jsonReplies(takedownPreview, 'The counts include the images and videos on the pages.'),
    },
    async (c) => {
      const url = parseTarget(c.req.valid('query').url, c.req.url);
      return c.json(success({ url, ...(await background.edit('previewTakedown', url)) }), 200);
    },
  );

  router.openapi(
    {
      ...requireOperator(context),
      method: 'post',
      path: '/api/takedowns',
      summary: 'Remove an address and keep it out',
      request: { body: jsonBody(takedownRequest) },
      responses: createdReplies(takedownOutcome, 'No crawl or import brings the address back.'),
    },
    async (c) => {
      const url = parseTarget(c.req.valid('json').url, c.req.url);
      return c.json(success({ url, removed: await background.edit('takeDown', url) }), 201);
    },
  );

  router.openapi(
    {
      ...requireOperator(context),
      method: 'delete',
      path: '/api/takedowns',
      summary: 'Let an address in again',
      request: { query: takedownRequest },
      responses: jsonReplies(z.null(), 'What the take-down hid is listed again.'),
    },
    async (c) => {
      const typedUrl = checkedAddress(c.req.valid('query').url);
      const isListed = isExcludedLiterally(catalogue, typedUrl);
      const url = isListed ? typedUrl : resolveTakedownUrl(catalogue, typedUrl, c.req.url);
      const undone = await background.edit('readmit', url);
      if (!undone) throw new HTTPException(404, { message: 'This address is not kept out.' });
      return c.json(success(null), 200);
    },
  );

  return router;
}
