import { beforeAll, describe, expect, test } from 'vitest';
import { findHiddenPage } from '../../server/storage/hidden-pages';
import { findPageVersion } from '../../server/storage/page-versions';
import { answer, crawling, html, pagesNamed, withHeader } from '../support/crawling';

const { site, crawl, db } = crawling();
/** More pages than the consecutive failures after which a crawl stops for an outage. */
const NAMES = [...'abcdefghijklmnopqrst'];
const PATHS = ['/', ...NAMES.map((name) => `/${name}`)];
const createHealthyPages = () => pagesNamed(...NAMES);
const addRobotsHeader = (pages, directives) =>
  Object.fromEntries(Object.entries(pages).map(([path, page]) => [path, withHeader('x-robots-tag', directives, page)]));

const SITE_WIDE_CHANGES = {
  'noindex on unchanged pages': addRobotsHeader(createHealthyPages(), 'noindex'),
  'noindex on an outage notice': { '*': answer(200, { 'x-robots-tag': 'noindex' }, html('Thoda intezaar kijiye')) },
  'noindex on a maintenance page': {
    '*': html('Site under maintenance', '', '<meta name="robots" content="noindex">'),
  },
  'noindex on a "not found" notice': { '*': answer(200, { 'x-robots-tag': 'noindex' }, html('Page not found')) },
  'status 400': { '*': answer(400) },
  'status 401': { '*': answer(401) },
  'status 402': { '*': answer(402) },
};
const serveChangingSites = () =>
  Promise.all(
    Object.entries(SITE_WIDE_CHANGES).map(async ([name, change]) => ({
      name,
      change,
      ...(await site(createHealthyPages())),
    })),
  );
const returningSites = await serveChangingSites();
const closedSites = await serveChangingSites();
const partlyChanged = await site(createHealthyPages());
const getPageId = (changed) => findPageVersion(db, `${changed.url}/t`)?.id;
const listHiddenPaths = (changed) => PATHS.filter((path) => findHiddenPage(db, changed.url + path));
const originalPageIds = new Map();

beforeAll(async () => {
  await crawl([...returningSites, ...closedSites, partlyChanged]);
  for (const changed of [...returningSites, ...closedSites]) {
    originalPageIds.set(changed.url, getPageId(changed));
    changed.become(changed.change);
  }
  Object.assign(partlyChanged.handlers, {
    '/a': withHeader('x-robots-tag', 'noindex', partlyChanged.handlers['/a']),
    '/b': withHeader('x-robots-tag', 'nosnippet', partlyChanged.handlers['/b']),
    '/c': answer(402),
    '/d': answer(405),
  });
  await crawl([]);
}, 120_000);

test('noindex on a 304 removes the page without a second request', () => {
  expect(partlyChanged.asked('/a').map(({ headers }) => 'if-none-match' in headers)).toEqual([false, true]);
  expect(partlyChanged.record('/a')).toBeUndefined();
});

test('another directive on a 304 is applied to the stored page', () => {
  expect(partlyChanged.record('/b').maxSnippet).toBe(0);
});

test.each(['/c', '/d'])('a client error on %s alone deletes that page', (path) => {
  expect(partlyChanged.record(path)).toBeUndefined();
  expect(listHiddenPaths(partlyChanged)).toEqual([]);
});

test.each(returningSites)('site-wide $name hides every page and keeps its data', (changed) => {
  expect(changed.stored()).toEqual([]);
  expect(listHiddenPaths(changed)).toEqual(PATHS);
});

test.each(returningSites)('after site-wide $name, the site is retried within the hour', (changed) => {
  expect(changed.status().state).toBe('failed');
  expect(changed.status().nextAt).toBeLessThan(Date.now() + 3_600_000);
});

describe('31 days later', () => {
  beforeAll(async () => {
    returningSites.forEach((changed) => changed.become(createHealthyPages()));
    db.exec('UPDATE frontier SET missing_since = missing_since - 31 * 86400000');
    await crawl([]);
  });

  test.each(returningSites)('pages that return after $name are restored with their IDs', (changed) => {
    expect(changed.stored()).toEqual(PATHS);
    expect(getPageId(changed)).toBe(originalPageIds.get(changed.url));
  });

  test.each(closedSites)('pages that still have $name are deleted', (changed) => {
    expect(listHiddenPaths(changed)).toEqual([]);
    expect(changed.stored()).toEqual([]);
  });
});
