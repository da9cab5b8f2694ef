import { expect, test } from 'vitest';
import { extract, paragraphs } from '../../test/support/extraction';

const at = (path) => `https://khet.example${path}`;

test('menus are followed, but a record cites only its content and other sites', async () => {
  const { links, record } =
    await extract(`<base href="/hi/"><nav><a href="crops">Crops</a><a href="https://mandi.example">Mandi</a></nav>
    ${paragraphs()}<p>Read about <a href="seed?utm_source=a#top">seed</a> before you buy any this year.
    <a href="#a">Top</a> <a href="mailto:a@b.example">Mail</a> <a href="/paid" rel="nofollow">Paid</a></p>`);
  expect(links.map(({ url }) => url)).toEqual([at('/hi/crops'), 'https://mandi.example/', at('/hi/seed')]);
  expect(record.links).toEqual([
    { url: 'https://mandi.example/', text: 'Mandi' },
    { url: at('/hi/seed'), text: 'seed' },
  ]);
});

test('a link that only says Download takes the subject of its row', async () => {
  const { links } =
    await extract(`<table><tr><td>1</td><td>Seed subsidy order</td><td>03/08/2026</td><td><a href="/1.pdf">Download (240 KB)</a></td></tr></table>
    <a href="/2.pdf">Annual report (PDF, 2 MB)</a>`);
  expect(links.map(({ text }) => text)).toEqual(['Seed subsidy order', 'Annual report']);
});

test('frames, feeds and the canonical link are found', async () => {
  const html =
    '<link rel="canonical" href="/c"><link rel="alternate" type="application/rss+xml" href="/feed"><frameset><frame src="/main"></frameset>';
  expect(await extract(html)).toMatchObject({
    canonical: at('/c'),
    feeds: [at('/feed')],
    links: [{ url: at('/main') }],
  });
});

test.each([
  [`<meta http-equiv="Refresh" content="3; URL='/hi/'">`, at('/hi/')],
  ['<script>window.location.href = "/hi/";</script>', at('/hi/')],
  ['<script>if (old) location.href = "/old";</script>', undefined],
  ['<meta http-equiv="refresh" content="5">', undefined],
  ['<meta http-equiv="refresh" content="900; url=/timeout">', undefined],
  ['<noscript><meta http-equiv="refresh" content="0; url=/noscript"></noscript>', undefined],
])('%s leads to %s', async (html, refresh) => expect((await extract(html)).refresh).toBe(refresh));

test.each([
  ['<meta name="ROBOTS" content="NoIndex">', undefined, true, false],
  ['<meta name="doorbeen" content="none">', undefined, true, true],
  [
    '<meta name="otherbot" content="none"><meta name="robots" content="max-image-preview: none">',
    undefined,
    false,
    false,
  ],
  ['', 'nofollow', false, true],
  ['', 'otherbot: noindex, nofollow', false, false],
  ['', 'otherbot: nofollow\nnoindex', true, false],
  ['', 'unavailable_after: 25 Jun 2030 15:00:00 GMT, noindex', true, false],
])('%s with the header %s gives noindex %s and nofollow %s', async (html, robotsHeader, noindex, nofollow) => {
  const extraction = await extract(`${html}<a href="/a">A</a>`, { robotsHeader });
  expect(extraction).toMatchObject({ noindex, nofollow });
  expect(extraction.links).toHaveLength(nofollow ? 0 : 1);
});

test.each([
  '<iframe src="/next"></iframe>',
  '<object data="/next" type="text/html"></object>',
  `<a href="#" onclick="window.open('/next', '_blank')">Open</a>`,
  `<a href="javascript:window.open('/next')">Open</a>`,
  `<tr onclick="document.location.href='/next'"><td>Open</td></tr>`,
  '<script>function go() { location.assign("/next"); }</script>',
  '<select><option value="0">Choose<option value="/next">Next<option value="Pune">Pune</select>',
  `<select onchange="MM_jumpMenu('parent', this, 0)"><option value="-1">Choose<option value="../next">Next</select>`,
])('%s is followed', async (html) => {
  expect((await extract(html)).links.map(({ url }) => url)).toEqual([at('/next')]);
});

test.each([
  '<iframe src="https://ads.example/banner"></iframe>',
  '<embed src="/intro" type="application/x-shockwave-flash">',
  `<button onclick="location.href = '/order?id=' + id">Open</button>`,
  `<button onclick="if (confirm('Sure?')) location.href = '/delete?id=3'">Delete</button>`,
  `<script>user.location = 'Pune';</script>`,
  `<a rel="nofollow" href="#" onclick="window.open('/paid')">Open</a>`,
])('%s is not followed', async (html) => expect((await extract(html)).links).toEqual([]));

test.each([
  '<embed src="https://files.example/get?id=7" type="application/pdf">',
  '<object data="https://files.example/get?id=7" type="application/msword"></object>',
  '<iframe src="/pdfjs/web/viewer.html?file=https%3A%2F%2Ffiles.example%2Fget%3Fid%3D7"></iframe>',
])('%s is a link to a document', async (html) => {
  expect((await extract(html)).links).toEqual([{ url: 'https://files.example/get?id=7', isDocument: true }]);
});

test.each(['text/html', undefined])('a Refresh header is followed with the content type %s', async (contentType) => {
  expect((await extract('', { contentType, headers: { refresh: '0;url=/hi/' } })).refresh).toBe(at('/hi/'));
});

test('a Link header gives the canonical URL', async () => {
  const link = '</style.css>; rel=preload, </a,b>; rel="canonical"';
  expect((await extract('', { headers: { link } })).canonical).toBe(at('/a,b'));
});
