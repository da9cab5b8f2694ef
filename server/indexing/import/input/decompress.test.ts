import { hash } from 'node:crypto';
import { Readable } from 'node:stream';
import { gzipSync } from 'node:zlib';
import { describe, expect, test } from 'vitest';
import { decodeBzip2Block } from './bzip2';
import { openDecompressed } from './decompress';
import { GZIP_MAGIC } from './gzip';

/** Returns the intact runs of text, alternating with the causes of the gaps between them. */
async function decompress(file, chunkLength = 1000) {
  const chunks = [];
  for (let start = 0; start < file.length; start += chunkLength) chunks.push(file.subarray(start, start + chunkLength));
  const reader = await openDecompressed(Readable.from(chunks), async (block) => decodeBzip2Block(block));
  const parts = [];
  for (;;) {
    parts.push(reader.consume((await reader.peek(Infinity)).length).toString('latin1'));
    const damage = reader.takeDamage();
    if (!damage) return parts;
    parts.push(damage.cause);
  }
}

const flipByte = (bytes, index) => Buffer.from(bytes.with(index, bytes.at(index) ^ 0xff));
const DAMAGED = expect.stringContaining('damaged');
const CUT_SHORT = expect.stringContaining('cut short');

describe('gzip', () => {
  const [first, second, third] = ['first ', 'second ', 'third'].map((text) => gzipSync(text));
  const incompressibleText = Array.from({ length: 20_000 }, (_, index) => hash('sha256', `${index}`)).join('');

  test.each([1, 7, 1000])('concatenated members are read from chunks of %i bytes', async (chunkLength) => {
    expect(await decompress(Buffer.concat([first, second, third]), chunkLength)).toEqual(['first second third']);
  });

  test.each([1, 10])('a member that contains the magic number %i times is read whole', async (count) => {
    const content = Buffer.concat(Array(count).fill(GZIP_MAGIC));
    const file = Buffer.concat([gzipSync(content, { level: 0 }), third]);
    expect(await decompress(file)).toEqual([`${content.toString('latin1')}third`]);
  });

  test('a member with a wrong checksum is skipped', async () => {
    expect(await decompress(Buffer.concat([first, flipByte(second, -6), third]))).toEqual(['first ', DAMAGED, 'third']);
  });

  test.each([
    ['a wrong checksum', flipByte(second, -6)],
    ['zeroed bytes', Buffer.alloc(second.length)],
  ])('after a large member, a member with %s is skipped', async (_, damaged) => {
    const parts = await decompress(Buffer.concat([gzipSync(incompressibleText), damaged, third]), 65_536);
    expect(parts).toEqual([incompressibleText, DAMAGED, 'third']);
  });

  test('zero padding at the end is ignored', async () => {
    expect(await decompress(Buffer.concat([first, Buffer.alloc(512)]))).toEqual(['first ']);
  });

  test('a truncated file is reported', async () => {
    expect(await decompress(Buffer.concat([first, second.subarray(0, 5)]))).toEqual(['first ', CUT_SHORT, '']);
  });
});

describe('bzip2', () => {
  // Made with `bzip2 -1`, whose blocks hold 100 kB, so the first stream has three blocks.
  const longText = 'monsoon '.repeat(30_000);
  const longStream = Buffer.from(
    'QlpoMTFBWSZTWZs+r2EAMNERgEAAAAOIACAAUGaAKVGPwlBehKCxSoiMRKC1EoLUSguMUFZJlNZ+RD0ZgBJOpGAQAAAA4gAIAByGaAKUI1EoLESguhKC3KEoLkSgvQlBdCUFzFBWSZTWUxG1I8ARGwRgEAAAAOIACAAUGaAKVGPyhUeKFRiiSVhQqNlCozShUcLuSKcKEhpTsDiA',
    'base64',
  );
  const shortText = 'harvest';
  const shortStream = Buffer.from('QlpoMTFBWSZTWVGM15wAAAEBgCJAHQAgADEMAQ0xqcDgeLuSKcKEgoxmvOA=', 'base64');

  test('all blocks of concatenated streams are read', async () => {
    expect(await decompress(Buffer.concat([longStream, shortStream]), 7)).toEqual([longText + shortText]);
  });

  test('a damaged block is skipped', async () => {
    const file = Buffer.concat([shortStream, flipByte(shortStream, 28), shortStream]);
    expect(await decompress(file)).toEqual([shortText, DAMAGED, shortText]);
  });

  test('a truncated file is reported', async () => {
    const file = Buffer.concat([shortStream, shortStream.subarray(0, 25)]);
    expect(await decompress(file)).toEqual([shortText, CUT_SHORT, '']);
  });
});
