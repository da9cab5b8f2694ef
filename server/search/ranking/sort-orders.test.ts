import { expect, test } from 'vitest';
import { SORT_ORDERS } from '@contract/options';
import { filler, openEngine } from '../../../test/support/engine';
import { countVisit } from '../../storage/visits';

const pages = (count, make) =>
  Array.from({ length: count }, (_, at) => ({ url: `https://s${at % 4}.example/${count}/${at}`, ...make(at) }));
const ids = ({ results }) => results.map(({ id }) => id);

test.each(SORT_ORDERS)('by %s, pages of any size give each tied result once and in one order', (sort_by) => {
  const { search } = openEngine(
    pages(85, (at) => ({ title: 'राशन कार्ड', text: `सूची ${at}`, published: '2026-01-05' })),
  );
  const inPages = (per_page) =>
    Array.from({ length: Math.ceil(85 / per_page) + 1 }, (_, at) =>
      ids(search('राशन कार्ड', { sort_by, per_page, page: at + 1 })),
    ).flat();
  expect(new Set(inPages(20)).size).toBe(85);
  expect(inPages(20)).toHaveLength(85);
  expect(inPages(7)).toEqual(inPages(20));
});

test.each(SORT_ORDERS)('by %s, a snapshot holds the order while pages are added', (sort_by) => {
  const varied = (at) => ({
    title: `Note ${at}`,
    text: `${'rain '.repeat(1 + (at % 5))} ${filler(at % 17)} ${'crop '.repeat(1 + (at % 3))}`,
  });
  const { search, store } = openEngine(pages(90, varied));
  const first = search('rain crop', { sort_by, per_page: 100 });
  store(pages(200, (at) => ({ title: `A rain ${at}`, text: filler(300), published: '2026-01-01' })));
  const later = [1, 2, 3, 4, 5].map((page) => search('rain crop', { sort_by, page, snapshot: first.snapshot }));
  expect(later.flatMap(ids)).toEqual(ids(first));
  expect(later[4].total).toBe(90);
});

test('by date, the newest comes first and undated pages last', () => {
  const dates = {
    None: undefined,
    Old: '1947-08-15',
    Morning: '2026-03-01T08:00:00+05:30',
    Evening: '2026-03-01T20:00:00+05:30',
  };
  const { titles } = openEngine(
    Object.entries(dates).map(([title, published]) => ({ title, published, text: 'flag' })),
  );
  expect(titles('flag', { sort_by: 'date' })).toEqual(['Evening', 'Morning', 'Old', 'None']);
});

test('the alphabetical order ignores case, accents and opening marks, however long the shared start', () => {
  const sorted = [
    '10 forts',
    'apple',
    '“Banana”',
    'Éclair',
    'Press release: April',
    'press release: March',
    'Zebra',
    'किसान मेला',
    'किसान योजना',
    'சென்னை',
  ];
  const { titles } = openEngine(sorted.toReversed().map((title) => ({ title, text: 'flag' })));
  expect(titles('flag', { sort_by: 'alphabetical' })).toEqual(sorted);
});

test('popularity goes by visits, then by linking sites, and leaves relevance alone', async () => {
  const page = (title) => ({ url: `https://${title}.example/a`, title, text: 'flag' });
  const fan = { title: 'Fan', links: [{ url: 'https://linked.example/a' }] };
  const { titles, ledger, writer } = openEngine([page('plain'), page('linked'), page('opened'), fan]);
  await writer.runMaintenance();
  const before = titles('flag');
  countVisit(ledger, 3);
  expect(titles('flag', { sort_by: 'popularity' })).toEqual(['opened', 'linked', 'plain']);
  expect(titles('flag')).toEqual(before);
});

test('by popularity, a snapshot holds the order while other visitors open results', () => {
  const { search, ledger } = openEngine(pages(45, (index) => ({ title: `Note ${index}`, text: 'flag' })));
  countVisit(ledger, 7);
  const first = search('flag', { sort_by: 'popularity', per_page: 100 });
  countVisit(ledger, ids(first).at(-1));
  countVisit(ledger, ids(first).at(-1));
  const later = [1, 2, 3].map((page) => search('flag', { sort_by: 'popularity', page, snapshot: first.snapshot }));
  expect(later.flatMap(ids)).toEqual(ids(first));
});
