import { gzipSync } from 'node:zlib';
import { expect, test } from 'vitest';
import { answer, crawling, html, links, pagesNamed, redirect } from '../support/crawling';

const { site, crawl, doorbeen } = crawling({ DOORBEEN_PRIVATE_HOSTS: '127.0.0.1,rail.localhost' });
const canonical = (address) => `<link rel="canonical" href="${address}">`;
const robotsTag = (rules) => `<meta name="robots" content="${rules}">`;
const timing = (times, handler) => (request, response) => handler(request, response, times.push(performance.now()));

const elsewhere = await site({ '/circular.pdf': '%PDF-1.4 a scan', '*': answer(200, {}, html('Elsewhere')) });
const ruled = await site({
  ...pagesNamed('private/a', 'private/open', 'hidden', 'header', 'dead-end', 'sneak', 'found', 'unfollowed'),
  '/robots.txt':
    '\ufeffUser-agent: doorbeenbot\nDisallow: /private/\nAllow: /private/open\n\nUser-agent: *\nDisallow: /',
  '/': html('Home', links('private/a', 'private/open', 'hidden', 'header', 'dead-end', 'sneak')),
  '/hidden': html('Hidden', links('found'), robotsTag('noindex')),
  '/header': answer(200, { 'x-robots-tag': ['otherbot: nofollow', 'noindex'] }, html('Header')),
  '/dead-end': html('Dead end', links('unfollowed'), robotsTag('nofollow')),
  '/sneak': redirect('/private/a'),
});
const tangled = await site({
  '/': html(
    'Gram Panchayat',
    links(
      'yojana',
      'a',
      'khabar',
      'print',
      'borrowed',
      'careless',
      'index.html',
      'out',
      'mandi?utm_source=x#top',
      'mandi;jsessionid=1A',
      `${elsewhere.url}/page`,
      `${elsewhere.url}/viewer.pdf`,
    ) + `<p><a href="${elsewhere.url}/circular.pdf">Ration card circular</a>`,
  ),
  '/yojana': redirect('/yojana/'),
  '/yojana/': html('Yojana'),
  '/a': redirect('/b'),
  '/b': redirect('/a'),
  '/khabar': html('Khabar', '', canonical('/khabar-1')),
  '/khabar-1': redirect('/khabar'),
  '/print': html('Story for print', '', canonical('/story')),
  '/story': html('Story'),
  '/borrowed': html('Borrowed', '', canonical(`${elsewhere.url}/page`)),
  '/careless': html('Careless', '', canonical('/')),
  '/out': redirect(`${elsewhere.url}/page`),
  '/mandi': html('Mandi'),
});
tangled.handlers['/index.html'] = tangled.handlers['/'];
const paper = await site({
  ...pagesNamed('archive', 'breaking', 'fed', 'about'),
  '/': html('Home', links('fed', 'about'), '<link rel="alternate" type="application/rss+xml" href="/rss">'),
  '/robots.txt': 'Sitemap: /index.xml',
  '/index.xml':
    '<sitemapindex><sitemap><loc>/old.xml.gz</loc></sitemap><sitemap><loc>/today.xml</loc></sitemap></sitemapindex>',
  '/old.xml.gz': gzipSync(`<urlset><url><loc>/archive</loc></url><url><loc>${elsewhere.url}/page</loc></url></urlset>`),
  '/today.xml':
    '<urlset><url><loc>/breaking</loc><n:news><n:publication_date>2026-03-04</n:publication_date></n:news></url></urlset>',
  '/rss':
    '<rss version="2.0"><channel><item><link>/fed</link><pubDate>Mon, 02 Mar 2026 01:00:00 IST</pubDate></item></channel></rss>',
});
const newHost = await site(pagesNamed('schemes'));
const oldHost = await site({
  '*': ({ url }, response) => response.writeHead(301, { location: newHost.url + url }).end(),
});
const slowTimes = [];
const slow = await site({
  '/robots.txt': 'User-agent: *\nCrawl-delay: 0.3',
  '*': timing(slowTimes, ({ url }, response) => response.end(html(url, links('a', 'b', 'c')))),
});
const busyTimes = [];
const busy = await site({
  '/robots.txt': '',
  '*': timing(busyTimes, ({ url }, response, count) => {
    if (count === 1 || count === 4) response.writeHead(count === 1 ? 429 : 503, { 'retry-after': 2 }).end();
    else response.end(html(url, links('a', 'b')));
  }),
});
const swamped = await site({
  ...pagesNamed('a'),
  '/a': answer(429, { 'retry-after': new Date(Date.now() + 7.2e6).toUTCString() }),
});
const blocking = await site({ '*': answer(403) });
const scripted = await site({ '/': '<title>App</title><div id="root"></div><script src="app.js"></script>' });
const rail = await site({ '/': html('Rail', links('http://tickets.rail.localhost/', 'http://bus.localhost/')) });

const railByName = { url: rail.url.replace('127.0.0.1', 'rail.localhost') };
const summary = await crawl([ruled, tangled, paper, oldHost, slow, busy, swamped, blocking, scripted, railByName]);

test('obeys robots.txt, after a redirect too, and robots tags and headers', () => {
  expect(ruled.stored()).toEqual(['/', '/dead-end', '/found', '/private/open']);
  expect([...ruled.asked('/private/a'), ...ruled.asked('/unfollowed')]).toEqual([]);
});

test('stores each page once through redirects, canonical links and tracking parameters', () => {
  expect(tangled.stored()).toEqual(['/', '/borrowed', '/careless', '/khabar', '/mandi', '/story', '/yojana/']);
  expect(tangled.asked('/a')).toHaveLength(1);
});

test('leaves the site only for its PDFs, and names a scan by its link', () => {
  expect(elsewhere.stored()).toEqual(['/circular.pdf']);
  expect(elsewhere.asked('/page')).toEqual([]);
  expect(elsewhere.record('/circular.pdf')).toMatchObject({
    title: 'Ration card circular',
    text: '',
    kind: 'document',
  });
  expect(tangled.row()).toMatchObject({ pages: 7, title: 'Gram Panchayat' });
});

test('reads sitemaps, and knows news from feeds and news sitemaps', () => {
  expect(paper.stored()).toEqual(['/', '/about', '/archive', '/breaking', '/fed']);
  expect(paper.record('/fed')).toMatchObject({ kind: 'news', published: '2026-03-02T01:00:00+05:30' });
  expect(paper.record('/breaking')).toMatchObject({ kind: 'news', published: '2026-03-04' });
  expect(paper.record('/archive').kind).toBe('text');
});

test('a site follows its start address to another host, and stays one site', async () => {
  expect(newHost.stored()).toEqual(['/', '/schemes']);
  expect((await crawl([oldHost])).stdout).toContain(`${newHost.host}: 2 pages`);
  expect(oldHost.row()).toBeUndefined();
});

test('keeps to Crawl-delay', () => {
  expect(slow.stored()).toHaveLength(4);
  expect(Math.min(...slowTimes.slice(1).map((time, at) => time - slowTimes[at]))).toBeGreaterThanOrEqual(300);
});

test('asks a site for nothing until its Retry-After is over', () => {
  expect(busy.stored()).toEqual(['/', '/a', '/b']);
  expect(Math.min(busyTimes[1] - busyTimes[0], busyTimes[4] - busyTimes[3])).toBeGreaterThanOrEqual(2000);
  expect(swamped.asked('/a')).toHaveLength(1);
  expect((swamped.status().nextAt - Date.now()) / 3.6e6).toBeCloseTo(2, 0);
});

test('the summary names sites that blocked us or need scripts, and subdomains worth adding', () => {
  expect(summary.status).toBe(0);
  expect(summary.stdout).toMatch(new RegExp(`${blocking.host}.*\\n.*blocked the crawler \\(403`));
  expect(summary.stdout).toMatch(new RegExp(`${scripted.host}.*\\n.*needs scripts`));
  expect(summary.stdout).toMatch(/Subdomains worth adding: tickets.rail.localhost\n/);
});

test('fails, naming the setting, when its only site is private and not listed', async () => {
  const unlisted = await site(pagesNamed());
  const { status, stdout } = await crawl([{ url: unlisted.url.replace('127.0.0.1', 'localhost') }]);
  expect([status, unlisted.requests]).toEqual([1, []]);
  expect(stdout).toContain('DOORBEEN_PRIVATE_HOSTS');
});

test.each([
  [[rail.url.replace('http', 'ftp')], 'not an http or https address'],
  [[rail.url.replace('//', '//asha:secret@')], 'password in it is refused'],
  [[rail.url, '--max-pages', '0'], 'whole number'],
])('refuses bad arguments (%#)', async (args, message) => {
  expect(await doorbeen.run(['crawl', ...args])).toMatchObject({ status: 1, stderr: expect.stringContaining(message) });
});
