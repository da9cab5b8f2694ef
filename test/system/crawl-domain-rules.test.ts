import { beforeAll, describe, expect, test } from 'vitest';
import { listSites } from '../../server/storage/sites';
import { crawling, html, links } from '../support/crawling';

/** Each host, with the URLs that its home page links to. One loopback server answers for all of them. */
const LINKS_BY_HOST = {
  'rail.localhost': ['north.rail.localhost/', 'moved.rail.localhost/', 'bus.localhost/', 'monorail.localhost/'],
  'north.rail.localhost': ['depot.north.rail.localhost/portal', 'bus.localhost/'],
  'depot.north.rail.localhost': [],
  'moved.rail.localhost': [],
  'monorail.localhost': [],
  'bus.localhost': [],
  'farm.localhost': [...'abcde'].map((name) => `${name}.farm.localhost/`),
  ...Object.fromEntries([...'abcde'].map((name) => [`${name}.farm.localhost`, []])),
};
const { site, doorbeen, db } = crawling({ DOORBEEN_PRIVATE_HOSTS: Object.keys(LINKS_BY_HOST).join() });
const server = await site({
  '/portal': html('Portal'),
  '/': ({ headers: { host } }, response) => {
    const [hostname] = host.split(':');
    if (hostname.startsWith('moved.')) response.writeHead(301, { location: toUrl('bus.localhost/') }).end();
    else if (hostname.startsWith('depot.')) response.writeHead(404).end();
    else response.end(html(hostname, links(...LINKS_BY_HOST[hostname].map(toUrl))));
  },
});
const { port } = new URL(server.url);
const toUrl = (hostAndPath) => `http://${hostAndPath.replace('/', `:${port}/`)}`;
const withoutPort = (host) => host.split(':')[0];
const listIndexedHosts = (domain) =>
  listSites(db)
    .filter(({ host, pages }) => pages && host.includes(domain))
    .map(({ host }) => withoutPort(host));
const crawlRule = (domain, ...options) => doorbeen.run(['crawl', toUrl(`*.${domain}/`), ...options]);

let farmSummary;
beforeAll(async () => {
  await crawlRule('rail.localhost', '--max-pages', '7');
  farmSummary = (await crawlRule('farm.localhost', '--max-sites', '3')).stdout;
});

test('linked hosts under a rule become sites, at any depth', () => {
  expect(listIndexedHosts('rail')).toEqual(['rail.localhost', 'north.rail.localhost', 'depot.north.rail.localhost']);
});

test('hosts outside the rule get no request, through a link or a redirect', () => {
  const requestedHosts = server.requests.map(({ headers }) => withoutPort(headers.host));
  expect(requestedHosts).not.toContain('bus.localhost');
  expect(requestedHosts).not.toContain('monorail.localhost');
});

test('added sites inherit the settings of their rule', () => {
  expect(listSites(db).find(({ host }) => host.startsWith('depot')).pageLimit).toBe(7);
});

test('a rule stops at its site limit, and the summary names the option', () => {
  expect(listIndexedHosts('farm')).toEqual(['farm.localhost', 'a.farm.localhost', 'b.farm.localhost']);
  expect(farmSummary).toContain('has added 3 of at most 3 sites. Raise that with --max-sites.');
});

test.each(['*', '*.', 'a.*.localhost', '*.rail.localhost/hi/', '*.127.0.0.1'])(
  'the command refuses %s',
  async (pattern) => {
    const { status, stderr } = await doorbeen.run(['crawl', pattern]);
    expect(status).toBe(1);
    expect(stderr).toContain('a domain rule such as *.nic.in');
  },
);

describe('through the API', () => {
  let call;
  beforeAll(async () => {
    await doorbeen.serve();
    const token = await doorbeen.signIn();
    call = async (request, body) => (await doorbeen.call(request, { token, body })).body.data;
  });

  test('unlisted hosts are ranked by the sites that link to them', async () => {
    const { results } = await call('/api/crawl/linked-hosts');
    expect(results[0]).toEqual({ host: `bus.localhost:${port}`, url: toUrl('bus.localhost/'), sites: 2, pages: 2 });
    expect(results.map(({ host }) => host[0]).sort()).toEqual([...'bcdem']);
  });

  test('raising the limit adds the hosts that were linked before, but no deleted one', async () => {
    await call(`DELETE /api/sites/${listSites(db).find(({ host }) => host.startsWith('a.farm')).id}`);
    await call('POST /api/domain-rules', { pattern: toUrl('*.farm.localhost/'), site_limit: 10 });
    await expect
      .poll(() => listIndexedHosts('.farm'), { timeout: 120_000 })
      .toEqual([...'bcde'].map((name) => `${name}.farm.localhost`));
  });

  test('deleting a rule keeps its sites', async () => {
    const [railRule] = (await call('/api/domain-rules')).results;
    await call(`DELETE /api/domain-rules/${railRule.id}`);
    expect((await call('/api/domain-rules')).results).toMatchObject([{ pattern: '*.farm.localhost' }]);
    expect(listIndexedHosts('rail')).toHaveLength(3);
  });

  test('a row of a site list adds a rule and starts nothing', async () => {
    const list = doorbeen.file('sites.csv', `url,Max sites,category\n${toUrl('*.bus.localhost/')},40,business\n`);
    expect((await doorbeen.run(['sites', 'import', list])).stdout).toContain('saved 1 domain rule');
    const rule = (await call('/api/domain-rules')).results.at(-1);
    expect(rule).toMatchObject({ pattern: '*.bus.localhost', site_limit: 40, category: 'business' });
    expect((await call('/api/sites?q=bus')).results).toMatchObject([{ crawl: { state: 'idle' } }]);
  });
});
