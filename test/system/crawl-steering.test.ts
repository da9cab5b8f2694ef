import { beforeAll, describe, expect, test } from 'vitest';
import { answer, crawling, html, links, pagesNamed, redirect } from '../support/crawling';

const { site, crawl, doorbeen, db } = crawling();
const POLLING = { timeout: 120_000 };

const faulty = await site({
  ...pagesNamed('fine', 'lost', 'broken', 'flaky', 'private', 'old'),
  '/robots.txt': 'User-agent: Doorbeen\nDisallow: /private',
  '/lost': answer(404),
  '/broken': answer(500),
  '/flaky': answer(502),
  '/old': redirect('/fine'),
  '/unlinked': html('Unlinked'),
});
const bilingual = await site({
  '/': html('Home', links('hi/', 'en/')),
  '/hi/': html('Hindi', links('a', 'a?sort=date', 'moved', '/en/a')),
  '/hi/a': html('Hindi a'),
  '/hi/moved': redirect('/en/a'),
  '/hi/unlinked': html('Hindi unlinked'),
  '/en/': html('English'),
  '/en/a': html('English a'),
  '/maps/all.xml': '<urlset><url><loc>/hi/unlinked</loc></url><url><loc>/en/</loc></url></urlset>',
});

let summary, token;
const call = async (request, body = undefined) => (await doorbeen.call(request, { token, body })).body;
const listUrls = async (query = '') => (await call(`/api/sites/${faulty.row().id}/urls?${query}`)).data;
const checkUrl = async (url) => (await call('POST /api/crawl/check', { url })).data;

beforeAll(async () => {
  summary = (await crawl([faulty])).stdout;
  await crawl([bilingual], '--include', '/hi/', '--exclude', '/*?sort=', '--sitemap', '/maps/all.xml');
  await doorbeen.serve();
  token = await doorbeen.signIn();
}, 120_000);

describe('URLs by outcome', () => {
  test('the summary names each failed URL with its reason', () => {
    expect(summary).toContain(`Failed: ${faulty.url}/lost - It answers 404 Not Found.`);
    expect(summary).toContain('Not indexed: 1 blocked by robots.txt.');
  });

  test('the API counts every outcome', async () => {
    expect((await listUrls()).outcomes).toEqual({ indexed: 2, gone: 1, failed: 2, forbidden: 1, moved: 1 });
  });

  test('the API lists the URLs of one outcome with their reasons', async () => {
    expect((await listUrls('outcome=moved')).results).toMatchObject([
      { url: `${faulty.url}/old`, reason: `It redirects to ${faulty.url}/fine.` },
    ]);
  });

  test('visitors get 401', async () => {
    expect((await doorbeen.call(`/api/sites/${faulty.row().id}/urls`)).status).toBe(401);
  });
});

describe('checking a URL', () => {
  test('an indexed page has no obstacle', async () => {
    await expect
      .poll(() => checkUrl(`${faulty.host}/fine`), POLLING)
      .toMatchObject({ indexed: true, obstacle: null, title: 'fine' });
  });

  test('a page that no crawl found is fetched but not stored', async () => {
    expect(await checkUrl(`${faulty.url}/unlinked`)).toMatchObject({
      last_visit: null,
      obstacle: null,
      title: 'Unlinked',
    });
    expect(faulty.record('/unlinked')).toBeUndefined();
  });

  test('a forbidden page is explained and not fetched', async () => {
    expect((await checkUrl(`${faulty.url}/private`)).obstacle).toContain('robots.txt');
    expect(faulty.asked('/private')).toEqual([]);
  });

  test('a host that is not a site gets no request', async () => {
    const unlisted = await site(pagesNamed());
    expect(await checkUrl(unlisted.url)).toMatchObject({ site_id: null, obstacle: expect.stringContaining('Add it') });
    expect(unlisted.requests).toEqual([]);
  });
});

describe('retries', () => {
  test('a transient failure is retried within minutes, without a new cycle', async () => {
    faulty.handlers['/flaky'] = html('Flaky');
    db.exec(
      'UPDATE frontier SET retry_at = retry_at - 5 * 60000; UPDATE crawls SET refresh_at = refresh_at - 5 * 60000',
    );
    await expect.poll(() => faulty.stored(), POLLING).toContain('/flaky');
    expect(faulty.asked('/')).toHaveLength(1);
  });

  test('an operator retries all failed URLs', async () => {
    faulty.handlers['/lost'] = html('Found');
    await call(`POST /api/sites/${faulty.row().id}/retry`);
    await expect.poll(() => faulty.stored(), POLLING).toContain('/lost');
  });

  test('an operator has one new URL fetched', async () => {
    await call(`POST /api/sites/${faulty.row().id}/retry`, { url: `${faulty.url}/unlinked` });
    await expect.poll(() => faulty.stored(), POLLING).toContain('/unlinked');
  });

  test('a URL of another host is refused', async () => {
    expect((await call(`POST /api/sites/${faulty.row().id}/retry`, { url: bilingual.url })).code).toBe(422);
  });
});

describe('path rules', () => {
  test('only included paths are stored, from links and from the given sitemap', () => {
    expect(bilingual.stored()).toEqual(['/hi/', '/hi/a', '/hi/unlinked']);
  });

  test('other paths get no request, even through a redirect', () => {
    expect(bilingual.requests.filter(({ url }) => /^\/en|sort/.test(url))).toEqual([]);
  });

  test('an invalid rule is refused by name', async () => {
    const { error } = await call(`PUT /api/sites/${bilingual.row().id}`, { exclude_paths: ['/a\nAllow: /'] });
    expect(error).toMatch(/^exclude_paths: /);
  });

  test('after a change, the next crawl drops and adds pages to match', async () => {
    await call(`PUT /api/sites/${bilingual.row().id}`, { include_paths: [`${bilingual.url}/en/`] });
    await call(`POST /api/crawl/start/${bilingual.row().id}`);
    await expect.poll(() => bilingual.stored(), POLLING).toEqual(['/en/']);
  });
});

describe('the list of sites', () => {
  let intranet;
  beforeAll(async () => {
    intranet = (await call('POST /api/sites', { url: 'intranet.example/start?key=secret', title: 'रेल Portal' })).data;
    await call(`PUT /api/sites/${faulty.row().id}`, { url: `${faulty.url}/?key=secret` });
  });

  test.each(['TRANET', 'in', 'रेल', 'portal', 'https://www.intranet.example/page'])(
    'an operator finds a site by %s',
    async (q) => {
      expect((await call(`/api/sites?q=${encodeURIComponent(q)}`)).data).toMatchObject({
        total: 1,
        results: [{ id: intranet.id }],
      });
    },
  );

  test.each(['"', 'a" OR "b', 'host:*', '%', 'a\0b c'])('the search text %j is only text', async (q) => {
    expect((await call(`/api/sites?q=${encodeURIComponent(q)}`)).data.total).toBe(0);
  });

  test('visitors get only the origin, title, category and counts', async () => {
    const { id, pages } = faulty.row();
    expect((await doorbeen.call('/api/sites')).body.data.results[0]).toEqual({
      id,
      url: `${faulty.url}/`,
      host: faulty.host,
      title: 'Home',
      category: null,
      pages,
      images: 0,
      videos: 0,
      news: 0,
    });
  });

  test('to visitors, a site without pages does not exist', async () => {
    expect((await doorbeen.call('/api/sites')).body.data.total).toBe(2);
    expect((await doorbeen.call('/api/crawl/statistics')).body.data.sites).toBe(2);
    expect((await doorbeen.call(`/api/sites/${intranet.id}`)).status).toBe(404);
    expect((await doorbeen.call(`/api/crawl/statistics?site_id=${intranet.id}`)).status).toBe(404);
  });
});
