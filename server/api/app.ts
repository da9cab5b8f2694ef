import { compress } from 'hono/compress';
import { cors } from 'hono/cors';
import { Background } from '../background/background';
import { readShell } from '../rendering/client-files';
import { adminRoutes } from './admin-routes';
import { authRoutes } from './auth-routes';
import { clientRoutes } from './client-routes';
import { createRouter, type AppContext, type Router } from './context';
import { crawlRoutes } from './crawl-routes';
import { descriptionRoutes } from './description-routes';
import { domainRuleRoutes } from './domain-rule-routes';
import { answerFailure, fail } from './failures';
import { forwardToPrimary } from './forward-to-primary';
import { healthRoutes } from './health-routes';
import { limitApiCalls, limitBody } from './limits';
import { serveOpenApi } from './openapi';
import { pictureRoutes } from './picture-routes';
import { preferenceRoutes } from './preference-routes';
import { reportRoutes } from './report-routes';
import { searchRoutes } from './search-routes';
import { apiHeaders, pageHeaders } from './security-headers';
import { siteRoutes } from './site-routes';
import { siteUrlRoutes } from './site-url-routes';
import { takedownRoutes } from './takedown-routes';
import { visitRoutes } from './visit-routes';

export function createApp(context: AppContext): Router {
  const { settings, log, primaryUrl } = context;

  const app = createRouter();
  app.onError(answerFailure(log));
  app.notFound((c) => fail(c, 404, 'Not found'));

  app.use('/api/*', apiHeaders);
  if (settings.allowedOrigins.length)
    app.use('/api/*', cors({ origin: settings.allowedOrigins, exposeHeaders: ['Retry-After'] }));
  const limitCalls = settings.rateLimit ? limitApiCalls(settings) : undefined;
  if (limitCalls) app.use('/api/*', limitCalls);
  app.on(['POST', 'PUT', 'DELETE'], '/api/*', limitBody);
  app.route('/', healthRoutes(context));
  const searchApi = searchRoutes(context);
  app.route('/', searchApi);
  app.route('/', pictureRoutes(context));
  if (primaryUrl) app.all('/api/*', forwardToPrimary(primaryUrl));
  else addPrimaryRoutes(app, context);

  const shell = readShell(settings);
  app.use(pageHeaders(settings, shell));
  app.route('/', descriptionRoutes());
  app.route('/', preferenceRoutes());
  app.route('/', clientRoutes(context, { shell, api: searchApi, limitCalls }));
  return app;
}

/** Adds the calls that a replica cannot answer, and starts the background thread that they use. */
function addPrimaryRoutes(app: Router, context: AppContext): void {
  const background = new Background(context.settings, context.log);
  context.onClose(() => background.close());
  app.route('/', visitRoutes(context));
  serveOpenApi(app);

  // The calls above are the hot ones and compress for themselves. For the rest, the general middleware is quick enough.
  app.get('/api/*', compress());
  app.route('/', authRoutes(context));
  app.route('/', siteRoutes(context, background));
  app.route('/', siteUrlRoutes(context, background));
  app.route('/', domainRuleRoutes(context, background));
  app.route('/', crawlRoutes(context, background));
  app.route('/', takedownRoutes(context, background));
  app.route('/', adminRoutes(context));
  app.route('/', reportRoutes(context));
  app.all('/api/*', (c) => c.notFound());
}
