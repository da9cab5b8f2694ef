import type { Context, ErrorHandler } from 'hono';
import { HTTPException } from 'hono/http-exception';
import { routePath } from 'hono/route';
import type { ContentfulStatusCode } from 'hono/utils/http-status';
import type { Failure } from '@contract/envelope';
import { explainFailure } from '../explain-failure';
import type { Logger } from '../log';

export function fail(c: Context, code: ContentfulStatusCode, error: string, retryAfterSeconds = 1): Response {
  if (code === 503) {
    c.header('Retry-After', String(retryAfterSeconds));
    // A flood on connections that stay open keeps Node too busy to accept new ones, which then time out.
    c.header('Connection', 'close');
  }
  return c.json({ success: false, error, code } satisfies Failure, code);
}

/** Turns whatever a route throws into the failure wrapper. */
export const answerFailure =
  (log: Logger): ErrorHandler =>
  (error, c) => {
    if (error instanceof HTTPException) {
      // Hono's validator says 400 of a body that is not JSON. To our callers it is one more bad parameter.
      return error.status === 400 ? fail(c, 422, `body: ${error.message}`) : fail(c, error.status, error.message);
    }
    const explanation = explainFailure(error);
    log.error(describeFault(error, c), explanation ?? 'request failed');
    // An explanation that names a file is for the log alone.
    return explanation && !('path' in error) ? fail(c, 503, explanation) : fail(c, 500, 'Server error');
  };

export function describeFault({ name, code, message, stack }: NodeJS.ErrnoException, c: Context): object {
  // A message may quote its input, so it is left out when that is a visitor's query.
  const cause = c.req.query('q') ? undefined : message;
  return { method: c.req.method, route: routePath(c), name, code, cause, stack: stack?.match(/(?<=^ +at ).*/gm) };
}
