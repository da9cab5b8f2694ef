import { once } from 'node:events';
import type { Context } from 'hono';
import { accepts } from 'hono/accepts';
import { getInitialApiCalls } from '@contract/initial-calls';
import type { PreloadedResponses } from '@contract/rendering';
import { withDeadline } from '../outbound';
import { RenderPool, type PageEncoding } from '../rendering/render-pool';
import type { AppContext, AppEnv, Router } from './context';
import { describeFault } from './failures';

const PRELOAD_TIMEOUT_MS = 5000;

/** Returns `undefined` if the renderer or the search is busy or fails. The caller then sends the shell. */
type PageRenderer = (c: Context<AppEnv>) => Promise<Response | undefined>;

/** `api` answers the page's initial calls in this process, without a second count against the rate limit. */
export function createPageRenderer(context: AppContext, shell: string, api: Router): PageRenderer {
  const pool = new RenderPool(shell, context.settings.renderThreads);
  context.onClose(() => pool.close());

  const renderPage: PageRenderer = async (c) => {
    if (!pool.hasCapacity) return undefined;
    const url = new URL(c.req.url);
    const headers = { Cookie: c.req.header('Cookie') ?? '', 'Accept-Language': c.req.header('Accept-Language') ?? '' };
    const preloadedResponses: PreloadedResponses = {};
    for (const call of getInitialApiCalls(url, headers)) {
      const response = await waitForPreload(api.request(call, {}, c.env));
      if (!response || response.status >= 500) return undefined;
      preloadedResponses[call] = { status: response.status, body: await response.json() };
    }

    // Other requests may have filled the pool during the search.
    if (!pool.hasCapacity) return undefined;
    const encoding = negotiateEncoding(c);
    const body = await pool.renderPage({
      request: { url: url.pathname + url.search, headers, preloadedResponses },
      encoding,
    });
    if (encoding !== 'identity') c.header('Content-Encoding', encoding);
    return c.body(body, 200, {
      'Content-Type': 'text/html; charset=utf-8',
      Vary: 'Accept-Encoding, Accept-Language, Cookie',
    });
  };

  return (c) =>
    renderPage(c).catch((error: Error) => {
      context.log.error(describeFault(error, c), 'page rendering failed');
      return undefined;
    });
}

/** Returns undefined after `PRELOAD_TIMEOUT_MS`. */
function waitForPreload(response: Response | Promise<Response>): Promise<Response | undefined> {
  return withDeadline(undefined, PRELOAD_TIMEOUT_MS, (signal) =>
    Promise.race([response, once(signal, 'abort').then(() => undefined)]),
  );
}

/** Prefers Brotli, which browsers list after gzip. */
function negotiateEncoding(c: Context): PageEncoding {
  const isAccepted = (encoding: PageEncoding): boolean =>
    accepts(c, { header: 'Accept-Encoding', supports: [encoding], default: 'identity' }) === encoding;
  return (['br', 'gzip'] as const).find(isAccepted) ?? 'identity';
}
