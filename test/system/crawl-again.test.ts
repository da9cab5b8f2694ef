import { beforeAll, describe, expect, test } from 'vitest';
import { CatalogueEdits } from '../../server/background/edits';
import { PageWriter } from '../../server/indexing/page-writer';
import { answer, crawling, html, links, pagesNamed, redirect } from '../support/crawling';

const { site, crawl, db } = crawling();
const healthy = () => pagesNamed('a', 'b', 'c');
const notice = html('Thoda intezaar kijiye');
const APOLOGY = 'Abhi kaam chal raha hai, kripya thodi der baad aaiye.';
const bareNotice = `<title>Kshama</title><p>${APOLOGY}</p>`;
const statusHost = await site({ '/': notice });

const OUTAGES = {
  'a site-wide 403': { '*': answer(403) },
  'a site-wide 404': {},
  'a site-wide 503 with a long Retry-After': { '/robots.txt': '', '*': answer(503, { 'retry-after': 3600 }) },
  'a site-wide 500': { '*': answer(500) },
  'a maintenance page sent with 200': { '*': html('Site under maintenance') },
  'a notice in words that we do not know': { '*': notice },
  'a redirect to such a notice': { '/notice': notice, '*': redirect('/notice', 302) },
  'a redirect to a notice on another host': { '*': redirect(statusHost.url, 302) },
  'such a notice that quotes the address': {
    '*': ({ url }, response) => response.end(`<title>Kshama</title><p>${APOLOGY} Pata: page${url.slice(1)}</p>`),
  },
  'such a notice under the title of each page': {
    '*': ({ url }, response) => response.end(`<title>${url.slice(1) || 'Home'}</title><p>${APOLOGY}</p>`),
  },
  'such a notice at home and 404 elsewhere': { '/': bareNotice },
  'such a notice with a menu at home and 500 elsewhere': {
    '/robots.txt': '',
    '/': bareNotice + links('a'),
    '*': answer(500),
  },
  'such a notice on all but a cached home page': { '/': healthy()['/'], '*': notice },
  '404 on all but a cached home page': { '/': healthy()['/'] },
};
const struck = await Promise.all(
  Object.entries(OUTAGES).map(async ([name, outage]) => ({ name, outage, ...(await site(healthy())) })),
);
const NAMES = ['same', 'still', 'edited', 'gone', 'withdrawn', 'locked', 'soft', 'barred', 'hidden', 'moved', 'flaky'];
const living = await site(pagesNamed(...NAMES));
const titles = (one) => one.stored().map((path) => one.record(path).title);

await crawl([...struck, living]);
struck.forEach((one) => one.become(one.outage));
Object.assign(living.handlers, {
  '/edited': html('Edited anew', links('added')),
  '/added': html('Added'),
  '/gone': answer(404),
  '/withdrawn': answer(410),
  '/locked': answer(403),
  '/soft': html('Page not found'),
  '/robots.txt': 'User-agent: *\nDisallow: /barred',
  '/hidden': html('hidden', '', '<meta name="robots" content="noindex">'),
  '/moved': redirect('/new-place'),
  '/new-place': html('moved'),
  '/flaky': answer(500),
});
await crawl([]);
// What the first sight of an outage leaves behind must not mislead the second.
await crawl(struck);

test('asks conditionally, takes changes and drops what is gone or newly forbidden', () => {
  expect(living.asked('/still').map(({ headers }) => 'if-none-match' in headers)).toEqual([false, true]);
  expect(living.stored()).toEqual(['/', '/added', '/edited', '/flaky', '/new-place', '/same', '/still']);
  expect(living.record('/edited').title).toBe('Edited anew');
  expect(living.status()).toMatchObject({ state: 'done', stored: 3, problem: null });
});

test.each(struck)('$name deletes and replaces nothing, and is reported', (one) => {
  expect(titles(one)).toEqual(['Home', 'a', 'b', 'c']);
  for (const path of one.stored()) expect(one.record(path).text).toContain('tells its readers');
  expect(one.status().problem).toBeTruthy();
});

test('after an outage the crawl recovers; pages missing for a month beside a live home page go', async () => {
  const [recovered, stillDown] = struck;
  recovered.become({ ...healthy(), '/b': html('b again') });
  stillDown.become({ '*': notice });
  db.exec('UPDATE frontier SET missing_since = missing_since - 31 * 86400000');
  await crawl([recovered, stillDown, struck.at(-1)]);
  expect(titles(recovered)).toEqual(['Home', 'a', 'b again', 'c']);
  expect(recovered.status()).toMatchObject({ state: 'done', problem: null });
  expect(titles(stillDown)).toEqual(['Home', 'a', 'b', 'c']);
  expect(struck.at(-1).stored()).toEqual(['/']);
});

test('the page limit outlasts the command, and given addresses come first', async () => {
  const large = await site(pagesNamed(...'abcdefgh'));
  await crawl([large, { url: `${large.url}/h` }], '--max-pages', '3');
  expect(large.stored()).toEqual(['/', '/a', '/h']);
  expect(large.asked('/b')).toEqual([]);
  await crawl([{ url: `${large.url}/g` }]);
  expect(large.stored()).toEqual(['/', '/g', '/h']);
  await crawl([large], '--max-pages', '20');
  expect(large.stored(), 'the page that made room returns').toHaveLength(9);
});

describe('between two crawls', async () => {
  const [readded, diverted] = [await site(healthy()), await site(healthy())];
  const campaign = await site(pagesNamed('x', 'y', 'z'));
  const copied = await site({
    '/': html('Home', links('story')),
    '/story': html('story', links('story?ref=menu', 'print')),
    '/print': html('story', '', '<link rel="canonical" href="/story">'),
  });

  beforeAll(async () => {
    await crawl([readded, diverted, copied]);
    const writer = new PageWriter(db);
    const edits = new CatalogueEdits(db, writer);
    writer.write(() => [edits.deleteSite(readded.row().id), edits.takeDown(`${copied.url}/story`)]);
    diverted.handlers['/'] = redirect(campaign.url, 302);
    await crawl([readded, diverted, copied]);
  });

  test('a deleted site may be added again before its pages are purged', () => {
    expect(readded.stored()).toEqual(['/', '/a', '/b', '/c']);
  });

  test('a home page that leads elsewhere for a while does not move its site', () => {
    expect([diverted.stored(), campaign.stored()]).toEqual([['/', '/a', '/b', '/c'], []]);
  });

  test('a page that is taken down does not return as its copies', () => expect(copied.stored()).toEqual(['/']));
});
