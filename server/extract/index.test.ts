import fc from 'fast-check';
import { expect, test } from 'vitest';
import { extract, jsonLd, PROSE, recordOf } from '../../test/support/extraction';
import { RECORD_LIMITS } from '../records/record-limits';
import { formatRecordLine, parseRecordLine } from '../records/record-line';

test.each([
  ['चुनाव', '', 'utf8', 'text/html'],
  ['चुनाव', '\ufeff', 'utf16le', 'text/html'],
  ['Café Madras', `<!--${' '.repeat(2000)}--><meta charset="windows-1252">`, 'latin1', 'text/html'],
  ['Café Madras', '<meta charset="utf-8">', 'latin1', 'text/html; charset="ISO-8859-1"'],
  ['चुनाव', '', 'utf8', 'text/html; charset=nonsense'],
  ['चुनाव', '<!doctype html>', 'utf8', undefined],
])('%s is read (case %#)', async (title, opening, encoding, contentType) => {
  expect(await recordOf(Buffer.from(`${opening}<title>${title}</title>`, encoding), { contentType })).toMatchObject({
    title,
  });
});

test('windows-1252 punctuation is read', async () => {
  const body = Buffer.from('<meta charset="windows-1252"><title>\x93Farmer\x92s day\x94</title>', 'latin1');
  expect((await recordOf(body)).title).toBe('“Farmer’s day”');
});

test('a type that we do not read gives no record', async () => {
  expect(await extract('<html>', { contentType: 'image/png' })).toMatchObject({ record: undefined, links: [] });
});

test.each(['<div>', '<b>', '<table><tr><td>', '<a href="/a"><h2>'])('%s nested 100,000 deep is read', async (tags) => {
  expect((await recordOf(`<title>Deep</title>${tags.repeat(100_000)}${PROSE[0]}`)).text).toBe(PROSE[0]);
});

test('a huge page is cut to what an import accepts', async () => {
  const many = (count, make) => Array.from({ length: count + 5 }, (_, at) => make(at)).join('');
  const record = await recordOf(
    many(RECORD_LIMITS.links, (at) => `<p>${PROSE[0]} <a href="/${at}">seed</a></p>`) +
      many(RECORD_LIMITS.images, (at) => `<img src="/${at}.jpg"><video src="/${at}.mp4"></video>`),
  );
  expect([record.links.length, record.images.length, record.videos.length]).toEqual([
    RECORD_LIMITS.links,
    RECORD_LIMITS.images,
    RECORD_LIMITS.videos,
  ]);
  expect(parseRecordLine(formatRecordLine(record)).text).toBe(record.text);
});

test('any markup gives a record that survives export and import', async () => {
  const pick = (words) => fc.constantFrom(...words.split(' '));
  const value = fc.oneof(
    fc.string({ unit: 'binary' }),
    pick(
      '/a.jpg //youtu.be/x http://[ % # 0 99999999999999 3/8/26 hi-IN og:image og:video og:video:duration author date nav figure caption refresh canonical',
    ),
  );
  const attribute = fc
    .tuple(pick('href src srcset class name content rel lang width title datetime itemtype'), value)
    .map(([name, text]) => ` ${name}="${text}"`);
  const name = pick(
    'html title meta link base h1 p div a img picture source video iframe figure time table td svg noscript main',
  );
  const thing = fc.dictionary(
    pick('author image headline publisher name contentUrl duration datePublished'),
    fc.oneof(value, fc.jsonValue({ maxDepth: 2 })),
  );
  const piece = fc.oneof(
    {
      weight: 4,
      arbitrary: fc
        .tuple(name, fc.array(attribute, { maxLength: 4 }))
        .map(([tag, attributes]) => `<${tag}${attributes.join('')}>`),
    },
    name.map((tag) => `</${tag}>`),
    fc
      .tuple(pick('NewsArticle VideoObject WebSite'), thing)
      .map(([type, properties]) => jsonLd({ '@type': type, ...properties })),
    fc.constantFrom(...PROSE, ' | ', '&#xd800;', '<!--', '<'),
    value,
  );
  await fc.assert(
    fc.asyncProperty(fc.array(piece, { maxLength: 40, size: 'max' }), async (pieces) => {
      const record = await recordOf(pieces.join(''));
      expect(record.title).not.toBe('');
      expect(parseRecordLine(formatRecordLine(record))).toEqual(record);
    }),
    { seed: 4, numRuns: 500 },
  );
});

test('in XHTML, a self-closing script does not swallow the page', async () => {
  const xhtml = `<html><head><script src="/a.js"/></head><body><p>${PROSE[0]}</p></body></html>`;
  expect((await recordOf(xhtml, { contentType: 'application/xhtml+xml' })).text).toBe(PROSE[0]);
});

test('images and videos from a sitemap join those of the page', async () => {
  const hints = {
    images: [{ url: 'https://khet.example/field.jpg', caption: 'A rice field' }],
    videos: [{ url: 'https://khet.example/sowing.mp4', title: 'Sowing' }],
  };
  expect(await recordOf('<video src="/sowing.mp4"></video>', { hints })).toMatchObject(hints);
});
