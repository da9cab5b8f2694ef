import { formatPreferencesCookie, parsePreferences, readCookieValues } from '@contract/preferences';
import { createRouter, type Router } from './context';
import { fail } from './failures';
import { limitBody } from './limits';
import { isSecureRequest } from './request-scheme';

/** Lets a form choose the interface language in a browser without scripts. */
export function preferenceRoutes(): Router {
  const router = createRouter();
  router.post('/preferences', limitBody, async (c) => {
    if (c.req.header('Sec-Fetch-Site') === 'cross-site') return fail(c, 403, 'Another site cannot change preferences.');
    const values = readCookieValues(c.req.header('Cookie') ?? '');
    values.set('language', new URLSearchParams(await c.req.text()).get('language') ?? '');
    const preferences = parsePreferences((key) => values.get(key));
    if (!preferences.language) return fail(c, 422, 'language: must be a language code');
    c.header('Set-Cookie', formatPreferencesCookie(preferences, isSecureRequest(c)));
    return c.redirect('/', 303);
  });
  return router;
}
