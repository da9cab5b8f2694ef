import { describe, expect, test } from 'vitest';
import { jsonLd, meta, paragraphs, recordOf } from '../../../test/support/extraction';

const page = (markup, overrides) => recordOf(markup + paragraphs(), overrides);

describe('title', () => {
  test.each([
    ['<title>Early rain | Farm Daily</title>', 'Early rain', 'Farm Daily'],
    ['<title>Early rain - Khet</title>', 'Early rain', 'Khet'],
    ['<title>Early rain: Expert- Khet</title>', 'Early rain: Expert', 'Khet'],
    [
      `<title>Early rain | Khet</title>${meta('og:type', 'article')}<h1>समय से पहले बारिश</h1>`,
      'समय से पहले बारिश',
      'Khet',
    ],
    [`<title>Farm Daily :: Early rain</title>${meta('og:site_name', 'Farm Daily')}`, 'Early rain', 'Farm Daily'],
    [
      '<title>sow — Seed tools — Farm 3.1 manual</title><h1>sow — Seed tools<a href="#s">¶</a></h1>',
      'sow — Seed tools',
      'Farm 3.1 manual',
    ],
    ['<title>Index — Farm manual</title><h1>Index – A</h1>', 'Index – A', 'Farm manual'],
    ['<title>Results - 2026 | Khet</title><h1>Results</h1>', 'Results - 2026', 'Khet'],
    [
      '<title>Form wizard - Page design</title><footer>Title: Form wizard - Page design</footer>',
      'Form wizard - Page design',
      undefined,
    ],
    [
      '<title>Rain reaches the coast early | Weather News - Khet</title><h1>Rain reaches the coast early</h1>',
      'Rain reaches the coast early',
      'Khet',
    ],
    ['<title>Seed Board</title><a href="/"><img alt="Seed Board logo"></a><h2>Tenders</h2>', 'Tenders', 'Seed Board'],
    ['<title>The &lt;b&gt; tag &amp; &lt;/b&gt;</title>', 'The <b> tag & </b>', undefined],
    ['<svg><title>Close</title></svg>', 'monsoon', undefined],
  ])('%s', async (markup, title, siteTitle) => expect(await page(markup)).toMatchObject({ title, siteTitle }));

  test("a home page keeps its site's name", async () => {
    expect(
      (await page('<title>Home | Khet - Farm news</title>', { url: 'https://khet.example/index.php' })).title,
    ).toBe('Khet - Farm news');
  });
});

describe('date', () => {
  const heading = '<h1>Early rain</h1>';
  test.each([
    [
      jsonLd({ '@graph': [{ '@type': 'Article', datePublished: '2026-08-03T01:00:00+05:30' }] }),
      '2026-08-03T01:00:00+05:30',
    ],
    [`${heading}<p>03/08/2026</p>`, '2026-08-03'],
    [`${heading}<p class="byline">आशा राव, ०३/०८/२०२६</p>`, '2026-08-03'],
    [`<div>Monday, 10 August 2026</div>${heading}<time datetime="2026-08-03">Last week</time>`, '2026-08-03'],
    [
      `${meta('article:published_time', '2026-08-02T20:00:00Z')}${heading}<p>3 Aug 2026</p>`,
      '2026-08-03T01:30:00+05:30',
    ],
    [meta('article:published_time', '2027-08-10'), undefined],
    [
      `${meta('article:published_time', '1970-01-01T05:30:00+05:30')}${heading}<p>Posted on 3 Aug 2026</p>`,
      '2026-08-03',
    ],
    [`${heading}<p>The dam was opened on 15 August 1957.</p>`, undefined],
    [`${heading}<p>15 August 1947</p><p>Annual day: 3 August 2026</p>`, undefined],
    [`${heading}<p>Last date: 03/08/2026</p>`, undefined],
    [`${heading}<footer>Last updated 09/08/2026</footer>`, undefined],
  ])('%s gives %s', async (markup, published) => expect((await page(markup)).published).toBe(published));

  test('the feed and the address are asked when the page is silent', async () => {
    expect((await page('', { hints: { published: '2026-08-01' } })).published).toBe('2026-08-01');
    expect((await page('', { url: 'https://khet.example/2026/aug/02/rain' })).published).toBe('2026-08-02');
  });
});

test.each([
  [jsonLd({ '@type': 'Article', author: [{ name: 'Asha Rao' }, 'Vikram Sen'] }), 'Asha Rao, Vikram Sen'],
  [
    jsonLd([
      { '@type': 'Article', author: { '@id': '#a' } },
      { '@type': 'Person', '@id': '#a', name: 'Asha Rao' },
    ]),
    'Asha Rao',
  ],
  ['<h1>Rain</h1><p class="byline">By Asha Rao August 3, 2026</p>', 'Asha Rao'],
  ['<h1>Rain</h1><p>By clicking the icon</p>', undefined],
  [meta('article:author', 'https://social.example/asha'), undefined],
])('the author of %s is %s', async (markup, author) => expect((await page(markup)).author).toBe(author));

const DATED = meta('article:published_time', '2026-08-03');
test.each([
  ['news', jsonLd({ '@type': 'NewsArticle' }), {}],
  ['news', '', { hints: { news: true } }],
  ['news', DATED + meta('og:site_name', 'खेत समाचार'), {}],
  ['text', DATED + meta('og:site_name', 'My garden'), {}],
  ['text', DATED + meta('og:site_name', 'Khet News') + jsonLd({ '@type': 'Recipe' }), {}],
  ['text', jsonLd({ '@type': 'ItemList', itemListElement: [{ '@type': 'NewsArticle' }] }), {}],
  ['text', jsonLd({ '@type': 'NewsArticle' }), { url: 'https://khet.example/' }],
])('the kind is %s for %s %o', async (kind, markup, overrides) =>
  expect((await page(markup, overrides)).kind).toBe(kind),
);

test('a page has a category only if it names its section', async () => {
  expect((await page(meta('article:section', 'खेल'))).category).toBe('sports');
  expect((await page('', { url: 'https://khet.example/news/economy/rain' })).category).toBe('business');
  expect((await page('', { url: 'https://khet.example/soil/health' })).category).toBeUndefined();
});

test('a page has a country only if it states one', async () => {
  expect((await page(meta('geo.region', 'IN-TN'))).country).toBe('IN');
  expect((await page('<html lang="en-GB">')).country).toBe('UK');
  expect((await page('<html lang="en-US">')).country).toBeUndefined();
  expect((await page('<html lang="en-GB">', { url: 'https://khet.example.in/a' })).country).toBeUndefined();
});

test.each([
  ['<meta name="rating" content="Adult">', {}, true],
  ['<meta name="RATING" content="RTA-5042-1996-1400-1577-RTA">', {}, true],
  ['', { rating: 'RTA-5042-1996-1400-1577-RTA' }, true],
  ['<meta name="rating" content="general">', {}, undefined],
])('%s with the headers %o gives adultLabel %s', async (markup, headers, expected) => {
  expect((await page(markup, { headers })).adultLabel).toBe(expected);
});
