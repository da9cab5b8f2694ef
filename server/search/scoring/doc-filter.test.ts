import fc from 'fast-check';
import { expect, test } from 'vitest';
import { CONTENT_TYPES } from '@contract/options';
import { openEngine } from '../../../test/support/engine';
import { siteByHost, updateSite } from '../../storage/sites';

const maybe = (...values) => fc.constantFrom(undefined, ...values);
const shared = { category: maybe('health', 'travel'), language: maybe('hi', 'en'), country: maybe('IN', 'UK') };
const days = ['1965-01-26', '2024-02-28', '2024-02-29', '2024-03-01'];

test('any mix of filters gives just the pages that a plain check accepts', () => {
  const page = fc.record({
    ...shared,
    kind: fc.constantFrom('text', 'news', 'document'),
    published: maybe(...days, '2024-02-29T23:59:00+05:30', '2024-02-29T00:00:00-08:00'),
    images: maybe([{ url: 'a.jpg' }]),
    videos: maybe([{ url: 'a.mp4' }]),
  });
  const pages = fc
    .sample(page, { seed: 3, numRuns: 100 })
    .map((each, at) => ({ ...each, title: `p${at}`, text: 'river' }));
  const { titles } = openEngine(pages);
  const filters = fc.record(
    {
      ...shared,
      content_type: maybe(...CONTENT_TYPES),
      date_from: maybe(...days.slice(0, 3)),
      date_to: maybe(...days.slice(2)),
    },
    { requiredKeys: [] },
  );
  const property = fc.property(filters, (chosen) => {
    const { content_type: type = 'all', date_from: from, date_to: to } = chosen;
    const accepted = pages.filter(
      (each) =>
        Object.keys(shared).every((name) => !chosen[name] || chosen[name] === each[name]) &&
        (type === 'all' || Array.isArray(each[type]) || type.startsWith(each.kind)) &&
        (!from || each.published?.slice(0, 10) >= from) &&
        (!to || each.published?.slice(0, 10) <= to),
    );
    expect(titles('river', { ...chosen, per_page: 100 }).sort()).toEqual(accepted.map(({ title }) => title).sort());
  });
  fc.assert(property, { seed: 5, numRuns: 150 });
});

test("a page takes its site's category and country unless it has its own", () => {
  const { db, titles } = openEngine([
    { url: 'https://one.example/a', title: 'Plain', text: 'river' },
    { url: 'https://one.example/b', title: 'Own', text: 'river', category: 'science', country: 'US' },
  ]);
  expect(titles('river', { category: 'travel' })).toEqual([]);
  updateSite(db, siteByHost(db, 'one.example'), { category: 'travel', country: 'UK' });
  expect(
    [{ category: 'Travel' }, { country: 'gb' }, { country: 'US' }].map((filter) => titles('river', filter)),
  ).toEqual([['Plain'], ['Plain'], ['Own']]);
});
