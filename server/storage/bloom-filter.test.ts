import { expect, test } from 'vitest';
import { BloomFilter } from './bloom-filter';

const createKeys = (prefix) => Array.from({ length: 1000 }, (_, index) => `${prefix}${index}`);
const filter = BloomFilter.fromKeys(createKeys('योजना'));
const countPassing = (keys) => keys.filter((key) => filter.mayContain(key)).length;

test('every added key passes', () => {
  expect(countPassing(createKeys('योजना'))).toBe(1000);
});

test('fewer than a tenth of other keys pass', () => {
  expect(countPassing(createKeys('scheme'))).toBeLessThan(100);
});
