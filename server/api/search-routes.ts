import type { Context } from 'hono';
import { HTTPException } from 'hono/http-exception';
import { z } from 'zod';
import { CATEGORIES, LANGUAGES, TAB_ENDPOINTS, type Tab } from '@contract/options';
import { overview, overviewRequest } from '@contract/overview';
import { imageResult, newsResult, resultsSummary, suggestions, videoResult, webResult } from '@contract/results';
import { searchRequest, suggestionRequest } from '@contract/search-request';
import { isIndexReady } from '../index/readiness';
import { readOperatorSynonyms } from '../records/synonym-list';
import { createImageResult } from '../search/results/media-results';
import { SearchPool, type SearchTask } from '../search/search-pool';
import { startSegmentLoader } from '../search/sharing/shared-segments';
import { mediumById } from '../storage/media';
import { encodedReply, encodingFor } from './compressed-reply';
import { createRouter, jsonReplies, success, type AppContext, type AppEnv, type Router } from './context';
import { fail } from './failures';
import { searchCounter } from './search-counter';
import { visitorAddressReader } from './visitor-address';

const TABS: Record<Tab, { summary: string; result: z.ZodType }> = {
  web: { summary: 'Search pages', result: webResult },
  images: { summary: 'Search images', result: imageResult },
  videos: { summary: 'Search videos', result: videoResult },
  news: { summary: 'Search news', result: newsResult },
};
const REBUILD_RETRY_SECONDS = 10;
const language = z.object({ code: z.string(), name: z.string(), native: z.string() });

export function searchRoutes(context: AppContext): Router {
  const synonyms = readOperatorSynonyms(context.settings.dataDir);
  context.onClose(
    startSegmentLoader(context.settings.dataDir, (error) =>
      context.log.error({ err: error }, 'the segment loader failed'),
    ),
  );
  const pool = new SearchPool({ dataDir: context.settings.dataDir, synonyms }, context.log);
  context.onClose(() => pool.close());
  const countSearch = searchCounter(context);
  const readAddress = visitorAddressReader(context.settings);

  let isReady = false;

  // The threads write the JSON, so its type is not checked against the route again.
  const runSearchTask = async (c: Context<AppEnv>, task: SearchTask): Promise<never> => {
    isReady ||= isIndexReady(context.catalogue);
    if (!isReady)
      return fail(
        c,
        503,
        'The search index is being rebuilt. Please try again shortly.',
        REBUILD_RETRY_SECONDS,
      ) as never;
    const encoding = encodingFor(c);
    const { socket } = c.env.incoming;
    const body = await pool.runTask(task, encoding, {
      address: readAddress(c),
      hasDisconnected: () => !socket.writable,
    });
    // Returned instead of thrown, so that a rejected request does not capture a stack trace.
    if (!body) return fail(c, 503, 'The server is busy. Please try again in a moment.') as never;
    return encodedReply(c, body, encoding) as never;
  };

  const router = createRouter();
  for (const tab of Object.keys(TABS) as Tab[]) {
    const { summary, result } = TABS[tab];
    const responses = jsonReplies(resultsSummary.extend({ results: z.array(result) }), 'One page of results.');
    router.openapi(
      { method: 'get', path: TAB_ENDPOINTS[tab], summary, request: { query: searchRequest(tab) }, responses },
      (c) => {
        const request = c.req.valid('query');
        if (request.page === 1) countSearch();
        return runSearchTask(c, { tab, request });
      },
    );
  }

  return router
    .openapi(
      {
        method: 'get',
        path: '/api/search/suggestions',
        summary: 'Complete a query from the index',
        request: { query: suggestionRequest },
        responses: jsonReplies(suggestions, 'Queries that find something, best first.'),
      },
      (c) => {
        const { q, read_languages, safe } = c.req.valid('query');
        return runSearchTask(c, { typed: q, readLanguages: read_languages, includesAdult: safe === 'off' });
      },
    )
    .openapi(
      {
        method: 'get',
        path: '/api/overview',
        summary: 'Describe what the index covers',
        request: { query: overviewRequest },
        responses: jsonReplies(overview, 'Counts and example searches.'),
      },
      (c) => runSearchTask(c, { overviewLanguage: c.req.valid('query').language }),
    )
    .openapi(
      {
        method: 'get',
        path: '/api/images/{id}',
        summary: 'Read one image',
        request: { params: z.object({ id: z.coerce.number().int() }) },
        responses: jsonReplies(imageResult, 'The image.'),
      },
      (c) => {
        const medium = mediumById(context.catalogue, c.req.valid('param').id);
        if (medium?.collection !== 'images') throw new HTTPException(404, { message: 'There is no such image.' });
        return c.json(success(createImageResult(context.ledger, medium)), 200);
      },
    )
    .openapi(
      {
        method: 'get',
        path: '/api/categories',
        summary: 'List the categories',
        responses: jsonReplies(z.array(z.enum(CATEGORIES)), 'The values of the category filter.'),
      },
      (c) => c.json(success([...CATEGORIES]), 200),
    )
    .openapi(
      {
        method: 'get',
        path: '/api/languages',
        summary: 'List the languages',
        responses: jsonReplies(z.array(language), 'The values of the language filter.'),
      },
      (c) => c.json(success([...LANGUAGES]), 200),
    );
}
