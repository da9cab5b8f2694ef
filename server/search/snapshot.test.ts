import fc from 'fast-check';
import { expect, test } from 'vitest';
import { searchRequest } from '@contract/search-request';
import { MAX_WORDS } from './query/parse';
import { formatSnapshot, parseSnapshot, pinIdfs } from './snapshot';

const BASE = { maxItemId: 0, meanLength: 300, hour: 500_000, visitRevision: 0, clauseChecksum: 0, idfs: [] };

test('the request schema accepts the token of any snapshot', () => {
  const schema = searchRequest('web');
  const property = fc.property(
    fc.maxSafeNat(),
    fc.array(fc.double(), { maxLength: MAX_WORDS, size: 'max' }),
    (maxItemId, idfs) => {
      expect(
        schema.safeParse({ q: 'a', snapshot: formatSnapshot({ ...BASE, maxItemId, idfs }) }).error,
      ).toBeUndefined();
    },
  );
  fc.assert(property, { seed: 1 });
});

test('a token restores its snapshot exactly', () => {
  const snapshot = pinIdfs(BASE, ['pm', 'kisan'], [0, Math.PI]);
  expect(parseSnapshot(formatSnapshot(snapshot))).toEqual(snapshot);
});

test("a snapshot's IDFs apply only to the words that they were computed for", () => {
  const snapshot = pinIdfs(BASE, ['rashan', 'card'], [9, 2]);
  expect(pinIdfs(snapshot, ['rashan', 'card'], [8, 3]).idfs).toEqual([9, 2]);
  expect(pinIdfs(snapshot, ['ration', 'card'], [4, 3]).idfs).toEqual([4, 3]);
});
