import { createHash } from 'node:crypto';
import { afterAll } from 'vitest';
import { getCrawlStatus } from '../../server/storage/crawls';
import { openCatalogue } from '../../server/storage/database';
import { allRecords } from '../../server/storage/pages';
import { siteByHost } from '../../server/storage/sites';
import { Instance } from './instance';
import { serveSite, type Handler } from './site';

export const html = (title: string, body = '', head = '') =>
  `<!doctype html><head><title>${title}</title>${head}</head><main><h1>${title}</h1>
   <p>This page tells its readers all about ${title}, in a sentence of a fair length.</p>${body}</main>`;

export const links = (...addresses: string[]) => addresses.map((address) => `<a href="${address}">more</a>`).join(' ');

export const answer =
  (status: number, headers = {}, body: string | Buffer = ''): Handler =>
  (_, response) =>
    response.writeHead(status, { 'content-type': 'text/html', ...headers }).end(body);

export const redirect = (location: string, status = 301) => answer(status, { location });

/** Adds a header to every response of a function handler, as a web server's configuration does. */
export const withHeader =
  (name: string, value: string, handler): Handler =>
  (request, response) =>
    handler(request, response.setHeader(name, value));

/** Serves a page with an ETag, and 304 to a request that names it. */
export const withEtag =
  (body: string): Handler =>
  (request, response) => {
    const etag = `"${createHash('sha1').update(body).digest('hex')}"`;
    const status = request.headers['if-none-match'] === etag ? 304 : 200;
    response.writeHead(status, { etag, 'content-type': 'text/html' }).end(body);
  };

/** A home page that links to a page for each name. */
export const pagesNamed = (...names: string[]): Record<string, Handler> => ({
  '/': withEtag(html('Home', links(...names))),
  ...Object.fromEntries(names.map((name) => [`/${name}`, withEtag(html(name))])),
});

/** An instance and loopback sites for it to crawl, all closed at the end of the test file. */
export function crawling(settings = {}) {
  const doorbeen = new Instance(settings);
  const db = openCatalogue(doorbeen.dataDir);
  const served = [];
  afterAll(async () => {
    db.close();
    await Promise.all([doorbeen, ...served].map((one) => one.close()));
  });

  async function site(handlers: Record<string, Handler> = {}) {
    const one = await serveSite(handlers);
    served.push(one);
    const { host } = new URL(one.url);
    const records = () => [...allRecords(db)].filter(({ url }) => url.startsWith(`${one.url}/`));
    return {
      ...one,
      host,
      /** The paths of its pages in the index, sorted. */
      stored: () =>
        records()
          .map(({ url }) => url.slice(one.url.length))
          .sort(),
      record: (path: string) => records().find(({ url }) => url === one.url + path),
      asked: (path: string) => one.requests.filter(({ url }) => url === path),
      row: () => siteByHost(db, host),
      status: () => getCrawlStatus(db, siteByHost(db, host)?.id ?? 0),
      /** Replaces everything that it serves. */
      become(others: Record<string, Handler>) {
        Object.keys(handlers).forEach((path) => delete handlers[path]);
        Object.assign(handlers, others);
      },
    };
  }

  const crawl = (sites: { url: string }[], ...options: string[]) =>
    doorbeen.run(['crawl', ...sites.map(({ url }) => url), ...options]);
  return { doorbeen, db, site, crawl };
}
