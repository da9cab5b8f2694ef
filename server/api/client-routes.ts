import { readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';
import { serveStatic } from '@hono/node-server/serve-static';
import type { Context } from 'hono';
import { except } from 'hono/combine';
import { html } from 'hono/html';
import { HTTPException } from 'hono/http-exception';
import { PAGE_PATHS } from '@contract/page-paths';
import type { Settings } from '../settings';
import { compressedReply } from './compressed-reply';
import { createRouter, type AppContext, type Router } from './context';

const CLIENT_FOLDER = fileURLToPath(new URL('../client', import.meta.url));
const HASHED_NAME = /-[A-Z0-9]{8}\.\w+$/;
const ASSET = /\.(js|css|map|json|webmanifest|txt|xml|ico|svg|png|jpe?g|gif|webp|avif|woff2?|ttf)$/i;

const isPage = (c: Context): boolean => !ASSET.test(c.req.path);

/** Serves the built app: its assets, and its page for any other route, where the app's own router takes over. */
export function clientRoutes({ settings }: AppContext): Router {
  const assets = serveStatic({
    root: CLIENT_FOLDER,
    precompressed: true,
    onFound(_file, c) {
      c.header('Cache-Control', `public, max-age=${HASHED_NAME.test(c.req.path) ? '31536000, immutable' : '3600'}`);
      c.header('Vary', 'Accept-Encoding');
    },
  });
  const router = createRouter();
  router.get('*', except(isPage, assets), (c) => (isPage(c) ? appPage(c, settings) : c.notFound()));
  return router;
}

/** The page carries the settings that the app needs. */
async function appPage(c: Context, settings: Settings): Promise<Response> {
  const { feedbackEmail, analyticsScript, errorReports, monitoring } = settings;
  const page = await readFile(join(CLIENT_FOLDER, 'index.html'), 'utf8').catch(() => {
    throw new HTTPException(503, { message: 'The app is not built. Run `npm run build`.' });
  });
  const tags = await html`${[
    feedbackEmail && html`<meta name="doorbeen-feedback-email" content="${feedbackEmail}" />`,
    analyticsScript && html`<meta name="doorbeen-analytics-script" content="${analyticsScript}" />`,
    !errorReports && html`<meta name="doorbeen-error-reports" content="off" />`,
    monitoring && html`<meta name="doorbeen-monitoring" content="on" />`,
  ]}`;
  const filled = page.replace('</head>', (end) => tags.toString() + end);
  if (!PAGE_PATHS.includes(c.req.path.replace(/\/(index\.html)?$/, '') || '/')) c.status(404);
  c.header('Cache-Control', 'no-cache');
  return compressedReply(c, filled, 'text/html; charset=utf-8');
}
