import { afterAll, expect, test } from 'vitest';
import { Outbound } from '../../outbound';
import { VisitCookies } from '../fetching/cookies';
import { ResourceLoader } from './resource-loader';

const outbound = new Outbound(['intranet.test', 'assets.test']);
afterAll(() => outbound.close());
const fetcher = { fetch: async () => ({ status: 200, cookies: [], body: Buffer.alloc(0) }) };

async function isLoaded(pageUrl, method, url) {
  const request = {
    url: () => url,
    method: () => method,
    resourceType: () => 'fetch',
    headers: () => ({}),
    postDataBuffer: () => null,
  };
  return !!(await new ResourceLoader(fetcher, outbound).loadResource(request, {
    url: pageUrl,
    cookies: new VisitCookies(),
  }));
}

test.each([
  ['a public page reads a listed private host', 'http://public.test/', 'GET', 'http://intranet.test/'],
  ['a page posts to another site', 'http://public.test/', 'POST', 'http://analytics.test/'],
  ['a page sends DELETE', 'http://public.test/', 'DELETE', 'http://public.test/item'],
])('refuses when %s', async (_, ...request) => expect(await isLoaded(...request)).toBe(false));

test.each([
  ['a private page reads another listed host', 'http://intranet.test/', 'GET', 'http://assets.test/'],
  ['a page posts to its own subdomain', 'http://public.test/', 'POST', 'http://api.public.test/'],
])('loads when %s', async (_, ...request) => expect(await isLoaded(...request)).toBe(true));
