import { serveStatic } from '@hono/node-server/serve-static';
import type { Context, MiddlewareHandler } from 'hono';
import { except } from 'hono/combine';
import { CLIENT_ONLY_PATHS, SERVER_RENDERED_PATHS } from '@contract/page-paths';
import { CLIENT_DIRECTORY } from '../rendering/client-files';
import { replyBytes } from '../reply-bytes';
import { encodedReply, encodingFor } from './compressed-reply';
import { createRouter, type AppContext, type AppEnv, type Router } from './context';
import { fail } from './failures';
import { createPageRenderer } from './page-renderer';

const HASHED_NAME = /-[A-Z0-9]{8}\.\w+$/;
const ASSET = /\.(js|css|map|json|webmanifest|txt|xml|ico|svg|png|jpe?g|gif|webp|avif|woff2?|ttf)$/i;

interface ClientRouteOptions {
  /** `undefined` if the client is not built. */
  shell: string | undefined;
  /** The routes whose responses a rendered page may hold. */
  api: Router;
  /** The rate limiter of API calls, if there is one. A page with a query counts as a call. */
  limitCalls: MiddlewareHandler<AppEnv> | undefined;
}

const isPage = (c: Context): boolean => !ASSET.test(c.req.path);

const serveAssets = (): MiddlewareHandler =>
  serveStatic({
    root: CLIENT_DIRECTORY,
    precompressed: true,
    onFound(_file, c) {
      c.header('Cache-Control', `public, max-age=${HASHED_NAME.test(c.req.path) ? '31536000, immutable' : '3600'}`);
      c.header('Vary', 'Accept-Encoding');
    },
  });

/** Serves the built app: its assets, its rendered pages, and the shell from which the browser renders any page. */
export function clientRoutes(context: AppContext, { shell, api, limitCalls }: ClientRouteOptions): Router {
  const router = createRouter();
  if (!shell) {
    router.get('*', (c) => fail(c, 503, 'The app is not built. Run `npm run build`.'));
    return router;
  }
  const renderPage = createPageRenderer(context, shell, api);
  const shellBytes = { gzip: replyBytes(shell, 'gzip'), identity: replyBytes(shell, 'identity') };
  const sendShell = (c: Context, status: 200 | 404 | 429): Response => {
    const encoding = encodingFor(c);
    c.status(status);
    return encodedReply(c, shellBytes[encoding], encoding, 'text/html; charset=utf-8');
  };

  router.get('*', except(isPage, serveAssets()), async (c) => {
    if (!isPage(c)) return c.notFound();
    // Not `no-store`, which would keep the page out of the browser's back/forward cache.
    c.header('Cache-Control', 'private, no-cache');
    if (!SERVER_RENDERED_PATHS.includes(c.req.path)) return sendShell(c, isKnownPath(c.req.path) ? 200 : 404);
    const rateLimitResponse = c.req.query('q') && (await limitCalls?.(c, () => Promise.resolve()));
    if (rateLimitResponse) return sendShell(c, 429);
    return (await renderPage(c)) ?? sendShell(c, 200);
  });
  return router;
}

/** The client's router ignores a trailing slash or `/index.html`. */
function isKnownPath(path: string): boolean {
  const normalizedPath = path.replace(/\/(index\.html)?$/, '') || '/';
  return [...SERVER_RENDERED_PATHS, ...CLIENT_ONLY_PATHS].includes(normalizedPath);
}
