import { beforeAll, describe, expect, test } from 'vitest';
import { CatalogueEdits } from '../../server/background/edits';
import { PageWriter } from '../../server/indexing/page-writer';
import { answer, crawling, html, links, pagesNamed, redirect } from '../support/crawling';

const { site, crawl, db, doorbeen } = crawling();

const fileHost = await site({
  '/': html('File host'),
  '*': answer(200, { 'content-type': 'application/pdf' }, '%PDF-1.4'),
});
const ministry = await site({
  '/': html('Ministry', `<a href="${fileHost.url}/circular.pdf">Ration card circular</a>`),
});
const holdingPage = await site(pagesNamed('buy-domains'));
const launching = await site({ '*': redirect(`${holdingPage.url}/`, 302) });
const bilingual = await site({
  '/robots.txt': '',
  '/sitemap.xml': answer(404),
  '/setlang': answer(302, { 'set-cookie': 'lang=hi; Path=/', location: '/landing' }),
  '*': ({ url, headers }, response) =>
    response.end(html(`${headers.cookie ? 'Hindi' : 'English'} ${url}`, links('setlang?to=hi', ...'abcdefgh'))),
});
const aspNet = await site({
  '/': ({ url, headers }, response) => {
    if (headers.cookie) return response.end(html('Tenders', links(url)));
    response
      .writeHead(302, { 'set-cookie': 'AspxAutoDetectCookieSupport=1', location: '/?AspxAutoDetectCookieSupport=1' })
      .end();
  },
});
const orders = await site({
  '/': html('Home', links('orders?year=2024&page=1', 'form?cfid=12', 'form?cfid=13')),
  '/form': ({ url }, response) => response.end(html(`Form ${url.slice(-2)}`)),
  '/orders': ({ url }, response) => {
    const pageNumber = Number(url.split('page=')[1]);
    response.end(html(`Orders ${pageNumber}`, pageNumber < 80 ? links(`?year=2024&page=${pageNumber + 1}`) : ''));
  },
});

beforeAll(async () => {
  await crawl([ministry, launching, bilingual, aspNet, orders]);
  launching.become(pagesNamed('about'));
  await crawl([]);
}, 120_000);

describe('a document on another host', () => {
  test('is stored under its own host', () => {
    expect(fileHost.row()).toMatchObject({ pages: 1, title: null, documentsOnly: true });
    expect(ministry.row().pages).toBe(1);
  });

  test('does not get its host crawled', () => expect(fileHost.asked('/')).toEqual([]));

  test('is fetched if its host is a site that was never started', async () => {
    const importedHost = await site({ '/order.pdf': '%PDF-1.4' });
    await doorbeen.import([{ url: `${importedHost.url}/`, title: 'Imported' }]);
    await crawl([await site({ '/': html('Court', `<a href="${importedHost.url}/order.pdf">Bail order</a>`) })]);
    expect(importedHost.stored()).toEqual(['/', '/order.pdf']);
  });

  test('is deleted with the site that links to it', () => {
    const writer = new PageWriter(db);
    writer.write(() => new CatalogueEdits(db, writer).deleteSite(ministry.row().id));
    expect(fileHost.stored()).toEqual([]);
  });
});

test('a 302 to a holding page on the first crawl does not move the site', () => {
  expect(launching.stored()).toEqual(['/', '/about']);
  expect(holdingPage.stored()).toEqual([]);
});

test('a cookie set by one link changes no other page', () => {
  const titles = bilingual.stored().map((path) => bilingual.record(path).title);
  expect(titles).toEqual(['', ...'abcdefgh', 'landing'].map((name) => `English /${name}`));
});

test('a handshake parameter is not part of the stored URL', () => expect(aspNet.stored()).toEqual(['/']));

test('a paginated list with a year in its URL is not cut off as a calendar', () => {
  expect(orders.stored().filter((path) => path.startsWith('/orders'))).toHaveLength(80);
});

test('pages that differ only in cfid are both stored', () => {
  expect(orders.stored().filter((path) => path.startsWith('/form'))).toEqual(['/form?cfid=12', '/form?cfid=13']);
});
