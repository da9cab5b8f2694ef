import { gzipSync } from 'node:zlib';
import { expect, test } from 'vitest';
import { answer, crawling, html, links, pagesNamed } from '../support/crawling';

const { site, crawl } = crawling();
const TEN = [...'abcdefghij'];
const inLetters = (number) => String(number).replace(/\d/g, (digit) => TEN[digit]);

const calendarOf = (describe) =>
  site({
    ...pagesNamed(...TEN),
    '/': html('Home', links('panchang?year=2026', ...TEN)),
    '/panchang': ({ url }, response) => {
      const year = Number(url.split('=')[1]);
      response.end(html(describe(year), links(`?year=${year + 1}`)));
    },
  });
const calendars = [await calendarOf((year) => `Panchang ${year}`), await calendarOf(inLetters)];
const book = await site({
  '/': html('Book', links('chapter?n=1')),
  '/chapter': ({ url }, response) => {
    const chapter = Number(url.split('=')[1]);
    response.end(html(inLetters(chapter), chapter < 120 ? links(`?n=${chapter + 1}`) : ''));
  },
});
const softlyMissing = (words) =>
  site({
    '/': html('Home', links('real', 'purana/')),
    '/real': html('Real'),
    '*': `<h1>${words}</h1>${links('aage/')}`,
  });
const softSites = [await softlyMissing('पृष्ठ नहीं मिला'), await softlyMissing('Arre, wrong turn')];
const robotsDown = await site({ ...pagesNamed('a'), '/robots.txt': answer(503) });
const robotsHanging = await site({ ...pagesNamed('a'), '/robots.txt': () => {} });
const hostile = await site({
  ...pagesNamed('closed', 'trickle', 'endless', 'bomb', 'deep', 'dropped', 'video', 'broken-feed', 'last'),
  '/closed': answer(503, { 'retry-after': 86_400 }),
  // It drips until the crawler has gone on without it. The time limit has its test in `server/outbound/`.
  '/trickle': (_, response) => {
    const dripping = setInterval(
      () => (hostile.asked('/last').length ? response.destroy() : response.write('<p>')),
      100,
    );
    response.on('close', () => clearInterval(dripping));
  },
  '/endless': (_, response) => {
    const pour = () => response.write('<p>more'.repeat(1e5));
    response.setHeader('content-type', 'text/html').on('drain', pour);
    pour();
  },
  '/bomb': answer(200, { 'content-encoding': 'gzip' }, Buffer.concat(Array(2000).fill(gzipSync(Buffer.alloc(1e6))))),
  '/deep': html('Deep', '<div>'.repeat(100_000)),
  '/dropped': (request) => request.socket.destroy(),
  '/video': answer(200, { 'content-type': 'video/mp4' }, 'frames'),
  '/broken-feed': '<rss><<<',
  '/sitemap.xml': Buffer.concat(Array(2000).fill(gzipSync(Buffer.alloc(1e6)))),
});
const archive = await site({
  '/': html('Archive', '<a href="report.pdf">Annual report</a>'),
  '/report.pdf': Buffer.alloc(31e6, '%PDF-1.4 '),
});
const charsets = await site({
  '/': answer(200, {}, html('चुनाव', links('cafe'), '<meta charset="utf-8">')),
  '/cafe': answer(200, {}, Buffer.from(html('Café Madras', '', '<meta charset="windows-1252">'), 'latin1')),
});
const splash = await site({
  ...pagesNamed('en', 'hi'),
  '/': `<meta http-equiv="refresh" content="2; url=/en">Welcome ${links('hi')}`,
});
const cookieGate = (status, body = '') =>
  site({
    '/robots.txt': '',
    '*': ({ url, headers }, response) => {
      response.setHeader('content-type', 'text/html');
      if (headers.cookie === 'pass=1') response.end(html(url, links('a')));
      else response.writeHead(status, { 'set-cookie': 'pass=1; Path=/', location: url }).end(body);
    },
  });
const gated = [
  await cookieGate(302),
  await cookieGate(403),
  await cookieGate(200, '<meta http-equiv="refresh" content="0">'),
];

await crawl([
  ...calendars,
  book,
  ...softSites,
  robotsDown,
  robotsHanging,
  hostile,
  archive,
  charsets,
  splash,
  ...gated,
]);

test.each(calendars)('an endless calendar ends, with every real page indexed (%#)', (calendar) => {
  expect(calendar.stored().filter((path) => !path.includes('panchang'))).toHaveLength(11);
  expect(calendar.requests.length).toBeLessThan(70);
});

test('a long chain of real pages is no trap', () => expect(book.stored()).toHaveLength(121));

test.each(softSites)('a soft 404 is not indexed and breeds no pages, in whatever words (%#)', (soft) => {
  expect(soft.stored()).toEqual(['/', '/real']);
  expect(soft.requests.length).toBeLessThan(12);
});

test.each([robotsDown, robotsHanging])('a site whose robots.txt fails is left for later (%#)', (left) => {
  expect(new Set(left.requests.map(({ url }) => url))).toEqual(new Set(['/robots.txt']));
  expect(left.status()).toMatchObject({ state: 'failed', problem: expect.stringContaining('robots.txt') });
  expect(left.status().nextAt).toBeGreaterThan(Date.now());
});

test('no single page stalls or ends a crawl', () => {
  expect(hostile.stored()).toEqual(['/', '/deep', '/last']);
  expect(hostile.status()).toMatchObject({ state: 'done', failed: 6 });
});

test('a PDF too large to read is known by its link', () => {
  expect(archive.record('/report.pdf')).toMatchObject({ title: 'Annual report', text: '' });
});

test('reads a charset that only the page declares', () => {
  expect([charsets.record('/').title, charsets.record('/cafe').title]).toEqual(['चुनाव', 'Café Madras']);
});

test('goes through a splash page, and follows its links', () => expect(splash.stored()).toEqual(['/en', '/hi']));

test.each(gated)('passes a gate that requires a cookie (%#)', (gate) => expect(gate.stored()).toEqual(['/', '/a']));
