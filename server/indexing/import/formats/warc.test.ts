import { Readable } from 'node:stream';
import { gzipSync } from 'node:zlib';
import { describe, expect, test } from 'vitest';
import { createHttpResponse, createWarcRecord } from '../../../../scripts/support/warc';
import { ByteReader } from '../input/byte-reader';
import { parseWarcRecord, splitWarcRecords } from './warc';

const url = 'https://farm.example/wheat';
const html = '<title>Wheat</title><p>Sow wheat in November.</p>';
const chunkedHtml = `7\r\n${html.slice(0, 7)}\r\n${(html.length - 7).toString(16)};x=1\r\n${html.slice(7)}\r\n0\r\n\r\n`;

const parseRecord = (options) =>
  parseWarcRecord(createWarcRecord({ url, ...options }).subarray(0, -4), { languages: [], domains: [] });
const parseResponse = (body, options?) => parseRecord({ content: createHttpResponse(body, options) });

describe('splitWarcRecords', () => {
  const [first, second, third] = ['one', 'two', 'three'].map((content) => String(createWarcRecord({ url, content })));

  /** Returns each record's content, or its rejection. */
  async function splitContents(file) {
    const contents = [];
    for await (const record of splitWarcRecords(new ByteReader(Readable.from([Buffer.from(file)]))))
      contents.push(Buffer.isBuffer(record) ? String(record).replace(/^.*?\r\n\r\n/s, '') : record.type);
    return contents;
  }

  test('does not split at a record nested in the content', async () => {
    expect(await splitContents(createWarcRecord({ url, content: first }))).toEqual([first]);
  });

  test.each([
    ['too small a length', second.replace('Length: 3', 'Length: 1')],
    ['too large a length', second.replace('Length: 3', 'Length: 30')],
    ['a length past the end of the file', second.replace('Length: 3', 'Length: 3000')],
    ['no length', second.replace('Length: 3', 'Size: 3')],
    ['no version line', second.replace('WARC/1.0', 'noise')],
  ])('rejects a record with %s, and reads the next', async (_, damaged) => {
    expect(await splitContents(first + damaged + third)).toEqual(['one', 'fault', 'three']);
  });

  test('skips a record over the size limit', async () => {
    const large = createWarcRecord({ url, content: Buffer.alloc(31e6) });
    expect(await splitContents(Buffer.concat([large, Buffer.from(third)]))).toEqual(['skipped', 'three']);
  });
});

describe('parseWarcRecord', () => {
  test.each([
    ['plain', html, []],
    ['chunked', chunkedHtml, ['Transfer-Encoding: chunked']],
    ['gzip', gzipSync(html), ['Content-Encoding: gzip']],
    ['already decoded', html, ['Transfer-Encoding: chunked', 'Content-Encoding: gzip']],
  ])('extracts a page from a body that is %s', async (_, body, headerLines) => {
    const expected = { url, title: 'Wheat', text: 'Sow wheat in November.', capturedAt: Date.parse('2020-01-01') };
    expect(await parseResponse(body, { headerLines })).toMatchObject({ page: expected });
  });

  test('accepts a URL in angle brackets', async () => {
    expect(await parseRecord({ url: `<${url}>`, content: createHttpResponse(html) })).toMatchObject({ page: { url } });
  });

  test('skips a response whose status is not 200', async () => {
    expect(await parseResponse(html, { status: 404 })).toEqual({ type: 'skipped', reason: 'not-200' });
  });

  test('skips a DNS record', async () => {
    expect(await parseRecord({ url: 'dns:farm.example', content: 'A' })).toMatchObject({ reason: 'not-a-page' });
  });

  test.each([
    ['meta tag', `<meta name="robots" content="noindex">${html}`, []],
    ['header', html, ['X-Robots-Tag: otherbot: nofollow', 'X-Robots-Tag: noindex']],
  ])('obeys noindex in a %s', async (_, body, headerLines) => {
    expect(await parseResponse(body, { headerLines })).toMatchObject({ type: 'noindex' });
  });

  test('takes the first line of a WET record as its title', async () => {
    const record = await parseRecord({ type: 'conversion', contentType: 'text/plain', content: 'சென்னை\nஇன்று மழை\n' });
    expect(record).toMatchObject({ page: { title: 'சென்னை', text: 'இன்று மழை', language: 'ta' } });
  });
});
