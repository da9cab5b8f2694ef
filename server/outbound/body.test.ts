import { randomBytes } from 'node:crypto';
import { Readable } from 'node:stream';
import { brotliCompressSync, deflateRawSync, deflateSync, gzipSync } from 'node:zlib';
import { expect, test } from 'vitest';
import { readBody } from './body';

const PAGE = '<p>नमस्ते</p>'.repeat(20);
const read = (encoding, bytes, maxBytes = 10_000) => readBody(Readable.from([bytes]), encoding, maxBytes);

test.each([
  ['x-gzip', 'X-GZIP', gzipSync(PAGE)],
  ['gzip with a trailing newline', 'gzip', Buffer.concat([gzipSync(PAGE), Buffer.from('\n')])],
  ['gzip with a trailing comment', 'gzip', Buffer.concat([gzipSync(PAGE), Buffer.from('<!-- cached -->')])],
  ['zlib deflate', 'deflate', deflateSync(PAGE)],
  ['raw deflate', 'deflate', deflateRawSync(PAGE)],
  ['two codings in one header', 'gzip, br', brotliCompressSync(gzipSync(PAGE))],
  ['gzip applied by two servers in turn', 'gzip\ngzip', gzipSync(gzipSync(PAGE))],
  ['a charset given as the coding', 'UTF-8', Buffer.from(PAGE)],
])('decodes %s', async (_, encoding, bytes) => {
  expect(String((await read(encoding, bytes)).body)).toBe(PAGE);
});

test.each([
  ['an unsupported coding', 'zstd', Buffer.from('28b52ffd0058', 'hex')],
  ['x-compress', 'x-compress', Buffer.from('1f9d90', 'hex')],
  ['gzip that the server cut short', 'gzip', gzipSync(PAGE).subarray(0, 30)],
  ['plain text labelled gzip', 'gzip', Buffer.from(PAGE)],
  ['plain text labelled deflate', 'deflate', Buffer.from(PAGE)],
])('rejects %s', (_, encoding, bytes) => expect(read(encoding, bytes)).rejects.toThrow('cannot be unpacked'));

test('an empty body is empty in any coding', async () => {
  expect((await read('gzip', Buffer.alloc(0))).body).toHaveLength(0);
});

test('returns the start of a compressed body that is over the limit', async () => {
  const content = randomBytes(5000);
  const { body, truncated } = await read('gzip', gzipSync(content), 1000);
  expect(truncated).toBe(true);
  expect(body.subarray(0, 900)).toEqual(content.subarray(0, 900));
});
