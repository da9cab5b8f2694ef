import fc from 'fast-check';
import { expect, test } from 'vitest';
import { TopKCollector } from './top-k-collector';

test('the top k equal the first k of a full sort, however many keys tie', () => {
  const property = fc.property(
    fc.array(fc.nat(6), { maxLength: 200, size: 'max' }),
    fc.integer({ min: 1, max: 40 }),
    (keys, k) => {
      const compareTied = (first, second) => second - first;
      const sorted = [...keys.keys()].sort((first, second) => keys[second] - keys[first] || compareTied(first, second));
      const collector = new TopKCollector(k);
      keys.forEach((key, index) => collector.add(index, key));
      expect(collector.getTop(compareTied).map(({ index }) => index)).toEqual(sorted.slice(0, k));
    },
  );
  fc.assert(property, { seed: 11 });
});
