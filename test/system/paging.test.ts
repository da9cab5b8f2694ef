import fc from 'fast-check';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { CONTENT_TYPES, SORT_ORDERS, TAB_ENDPOINTS } from '@contract/options';
import { startDoorbeen } from '../support/instance';

const WORDS = 'kisan yojana किसान योजना government scholarship monsoon budget sikkim ration card the of 2026'.split(
  ' ',
);
const UNKNOWN_WORDS = ['pm', 'zzyzx', 'ऋषभदेवजी'];
const TYPOS = ['yojna', 'goverment', 'scolarship', 'monsson'];
const OPERATORS = [
  '"ration card"',
  '"kisan"',
  '-sikkim',
  '-"of the"',
  'site:s1.example',
  '-site:s2.example',
  'filetype:pdf',
];

const words = (minLength, maxLength) =>
  fc.array(fc.constantFrom(...WORDS), { minLength, maxLength }).map((list) => list.join(' '));
const page = fc.record({
  title: words(1, 3),
  text: words(0, 12),
  kind: fc.constantFrom('text', 'news', 'document'),
  language: fc.constantFrom('en', 'hi'),
  category: fc.constantFrom('health', 'business'),
  published: fc.constantFrom(undefined, '2025-01-10', '2026-03-01'),
});
// Short texts repeat, and some pages share an image, so all collections have duplicates.
const records = fc.sample(page, { seed: 1, numRuns: 240 }).map((fields, index) => ({
  ...fields,
  url: `https://s${index % 6}.example/${index}`,
  images: index % 2 ? [{ url: `https://cdn.example/photo-${index % 150}.jpg`, alt: fields.text }] : [],
  videos: index % 3 ? [] : [{ url: `${index}.mp4`, description: fields.text }],
}));

const rarely = (...values) => fc.oneof({ weight: 4, arbitrary: fc.constant('') }, fc.constantFrom(...values));
const parameters = fc.record({
  q: fc
    .array(fc.constantFrom(...WORDS, ...UNKNOWN_WORDS, ...TYPOS, ...OPERATORS), { minLength: 1, maxLength: 5 })
    .map((parts) => parts.join(' ')),
  sort_by: fc.constantFrom(...SORT_ORDERS),
  per_page: fc.constantFrom(13, 20, 50),
  language: rarely('hi', 'en,hi'),
  category: rarely('health'),
  content_type: rarely(...CONTENT_TYPES),
  date_from: rarely('2026-01-01'),
  exclude_sites: rarely('s3.example'),
});

let doorbeen;
beforeAll(async () => (doorbeen = await startDoorbeen({ records })));
afterAll(() => doorbeen.close());

test('any query, tab, filter and sort order pages to its end and delivers exactly its total', async () => {
  let multiPageRunCount = 0;
  const property = fc.asyncProperty(
    fc.constantFrom(...Object.values(TAB_ENDPOINTS)),
    parameters,
    async (endpoint, chosen) => {
      const fetchPage = async (paging) => {
        const { status, body } = await doorbeen.call(`${endpoint}?${new URLSearchParams({ ...chosen, ...paging })}`);
        expect(status, body.error).toBe(200);
        return body.data;
      };
      const { total, total_pages: pageCount, snapshot, results } = await fetchPage({});
      const ids = results.map(({ id }) => id);
      for (let pageNumber = 2; pageNumber <= pageCount + 1; pageNumber++) {
        const response = await fetchPage({ page: pageNumber, snapshot });
        expect(response.total).toBe(total);
        ids.push(...response.results.map(({ id }) => id));
      }
      expect({ delivered: ids.length, distinct: new Set(ids).size }).toEqual({ delivered: total, distinct: total });
      if (pageCount > 1) multiPageRunCount++;
    },
  );
  await fc.assert(property, { seed: 2, numRuns: 200, endOnFailure: true });
  expect(multiPageRunCount).toBeGreaterThan(40);
});
