import { createHash } from 'node:crypto';
import type { MiddlewareHandler } from 'hono';
import { secureHeaders } from 'hono/secure-headers';
import type { Settings } from '../settings';

const SELF = "'self'";
const NONE = "'none'";
/** Results lead to pictures, videos and players on any site. */
const ANY_SITE = ['https:', 'http:'];

function hashInlineScripts(html: string): string[] {
  const scripts = Array.from(html.matchAll(/<script>(.*?)<\/script>/gs), ([, script]) => script);
  return scripts.map((script) => `'sha256-${createHash('sha256').update(script).digest('base64')}'`);
}

/** The only inline scripts that may run are those of `shell`. */
export function pageHeaders({ analyticsScript }: Settings, shell = ''): MiddlewareHandler {
  const analytics = analyticsScript ? [new URL(analyticsScript).origin] : [];
  return secureHeaders({
    contentSecurityPolicy: {
      defaultSrc: [NONE],
      scriptSrc: [SELF, ...hashInlineScripts(shell), ...analytics],
      connectSrc: [SELF, ...analytics],
      // Angular and Material add their styles as elements while the app runs.
      styleSrc: [SELF, "'unsafe-inline'"],
      fontSrc: [SELF, 'data:'],
      manifestSrc: [SELF],
      imgSrc: [SELF, 'data:', 'blob:', ...ANY_SITE],
      mediaSrc: ANY_SITE,
      frameSrc: ANY_SITE,
      baseUri: [SELF],
      formAction: [SELF],
      frameAncestors: [NONE],
    },
    // The origin alone: a query never leaves in a referrer, and YouTube refuses to play in a frame that sends none.
    referrerPolicy: 'strict-origin',
    strictTransportSecurity: 'max-age=15552000',
    xFrameOptions: 'DENY',
    permissionsPolicy: { camera: [], microphone: [], geolocation: [], payment: [] },
  });
}

/** An API reply is never a page. These are set before the reply is made, which costs far less than amending it. */
export const apiHeaders: MiddlewareHandler = (c, next) => {
  c.header('X-Content-Type-Options', 'nosniff');
  c.header('Content-Security-Policy', `default-src ${NONE}; frame-ancestors ${NONE}`);
  return next();
};
