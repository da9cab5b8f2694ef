import type { Context } from 'hono';

/** Returns whether the visitor reached the reverse proxy over HTTPS. */
export function isSecureRequest(c: Context): boolean {
  return c.req.header('X-Forwarded-Proto')?.startsWith('https') ?? false;
}
