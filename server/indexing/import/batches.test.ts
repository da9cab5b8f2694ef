import { availableParallelism } from 'node:os';
import { expect, test } from 'vitest';
import { BatchSizer } from './batches';

function getScale({ knownByteCount = 1e10, readByteCount = 1e9, memoryBytesPerCore = 2e9 }) {
  const sizer = new BatchSizer(knownByteCount, memoryBytesPerCore * availableParallelism());
  sizer.addBatch(readByteCount);
  return sizer.getScale({ name: 'json-lines' });
}

test.each([
  ['a large file', {}, 5],
  ['a long pipe', { knownByteCount: 0, readByteCount: 1e10 }, 5],
  ['the start of a large file', { readByteCount: 0 }, 1],
  ['a small file', { knownByteCount: 2e8, readByteCount: 1.8e8 }, 1],
  ['a large file on a machine with little memory', { memoryBytesPerCore: 2e8 }, 1],
])('the batch scale for %s', (_, situation, expected) => {
  expect(getScale(situation)).toBe(expected);
});
