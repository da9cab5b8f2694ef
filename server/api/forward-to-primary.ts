import type { Handler } from 'hono';
import { proxy } from 'hono/proxy';
import type { AppEnv } from './context';
import { fail } from './failures';

const PRIMARY_TIMEOUT_MS = 60_000;

/** Passes a request to the server at the origin `primaryUrl`, which checks tokens and rate limits itself. */
export function forwardToPrimary(primaryUrl: string): Handler<AppEnv> {
  return async (c) => {
    const { pathname, search } = new URL(c.req.url);
    const addresses = [c.req.header('X-Forwarded-For'), c.env.incoming.socket.remoteAddress];
    const headers = {
      Authorization: c.req.header('Authorization'),
      'Content-Type': c.req.header('Content-Type'),
      'User-Agent': c.req.header('User-Agent'),
      'X-Forwarded-For': addresses.filter(Boolean).join(', '),
    };
    try {
      const signal = AbortSignal.timeout(PRIMARY_TIMEOUT_MS);
      return await proxy(primaryUrl + pathname + search, { raw: c.req.raw, headers, redirect: 'error', signal });
    } catch {
      return fail(c, 503, 'The primary server cannot be reached. Please try again in a moment.');
    }
  };
}
