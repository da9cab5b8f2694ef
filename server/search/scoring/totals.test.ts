import { expect, test } from 'vitest';
import { MAX_DEPTH } from '@contract/limits';
import { openEngine } from '../../../test/support/engine';

const createPages = (count, getFields) =>
  Array.from({ length: count }, (_, index) => ({
    url: `https://s${(index + 1) % 2}.example/${index + 1}`,
    title: String(index + 1),
    ...getFields(index + 1),
  }));

test('totals are exact over several scoring windows, before and after removals', () => {
  // Page n has the word `9000007` if 7 divides n, so every total can be computed another way.
  const lastDivisor = 16_400;
  const word = (divisor) => String(9_000_000 + divisor);
  const pages = createPages(16_484, (n) => ({
    text: [2, 3, 5, 7, lastDivisor]
      .filter((divisor) => n % divisor === 0)
      .map(word)
      .join(' '),
  }));
  const rules = {
    [word(3)]: (n) => n % 3 === 0,
    [`${word(5)} ${word(7)}`]: (n) => n % 5 === 0 || n % 7 === 0,
    [`"${word(5)}" ${word(7)}`]: (n) => n % 5 === 0,
    [`${word(3)} -${word(5)}`]: (n) => n % 3 === 0 && n % 5 !== 0,
    [`${word(7)} -"${word(2)} ${word(5)}"`]: (n) => n % 7 === 0 && !(n % 10 === 0 && n % 3 !== 0),
    [`site:s1.example -${word(3)}`]: (n) => n % 2 === 1 && n % 3 !== 0,
    // Only the last window shows that the frequent word alone makes a weak match.
    [`${word(2)} ${word(lastDivisor)}`]: (n) => n === lastDivisor,
  };
  const { search, storeInBulk, writer } = openEngine();
  const expectTotals = (numbers) => {
    for (const [query, rule] of Object.entries(rules))
      expect(search(query).total, query).toBe(numbers.filter(rule).length);
  };
  storeInBulk(pages);
  const numbers = pages.map((_, index) => index + 1);
  expectTotals(numbers);
  writer.write(() => numbers.filter((n) => n % 11 === 0).forEach((n) => writer.remove(pages[n - 1].url)));
  expectTotals(numbers.filter((n) => n % 11 !== 0));
});

test('a total is exact up to the paging limit, and a lower bound above it', () => {
  const { search, storeInBulk } = openEngine();
  storeInBulk(createPages(MAX_DEPTH + 1, (n) => ({ text: n <= MAX_DEPTH ? 'wheat rice' : 'rice' })));
  expect(search('wheat')).toMatchObject({ total: MAX_DEPTH, total_is_lower_bound: false });
  expect(search('rice')).toMatchObject({ total: MAX_DEPTH, total_is_lower_bound: true });
  expect(search('rice', { page: 100, per_page: 100 }).results).toHaveLength(100);
});

test('a phrase is found however many better pages have its words apart', () => {
  const { titles, storeInBulk } = openEngine([
    { title: 'Guide', text: 'How to apply for a ration card in any district office' },
  ]);
  storeInBulk(createPages(21_000, () => ({ text: 'card card for ration ration' })));
  expect(titles('"ration card"')).toEqual(['Guide']);
});

test.each([
  ['the tab', { tab: 'news' }],
  ['a filter', { language: 'en' }],
  ['exclude_sites', { exclude_sites: 'other.example' }],
])('a better match outside %s does not make the others weak', (_, parameters) => {
  const stories = createPages(30, () => ({ kind: 'news', language: 'en', text: 'budget' }));
  const { search } = openEngine([
    ...stories,
    { url: 'https://other.example/a', title: 'Essay', language: 'fr', text: 'budget sikkim' },
  ]);
  expect(search('budget sikkim').total).toBe(1);
  expect(search('budget sikkim', parameters).total).toBe(30);
});

/** The first pages outscore the others by far, so that the others are only counted. */
const createRankedPages = (getFields) =>
  createPages(2000, (n) => ({
    url: `https://s${n}.example/`,
    ...(n <= 100 ? { title: `Rice ${n}`, text: 'rice rice rice' } : { text: 'rice', ...getFields(n) }),
  }));

test('low-ranking duplicates count once', () => {
  const { search, storeInBulk } = openEngine();
  storeInBulk(createRankedPages((n) => n > 1500 && { title: 'Copy' }));
  expect(search('rice').total).toBe(1501);
});

test('low-ranking adult pages count only with safe=off', () => {
  const { search, storeInBulk } = openEngine();
  storeInBulk(createRankedPages((n) => n > 1500 && { adult_label: true }));
  expect([search('rice').total, search('rice', { safe: 'off' }).total]).toEqual([1500, 2000]);
});

test('low-ranking pages stop counting when their site is flagged as adult', () => {
  const { db, search, storeInBulk } = openEngine();
  storeInBulk(createRankedPages((n) => n > 1500 && { url: `https://flagged${n % 2}.example/${n}` }));
  const totals = [0, 1].map((number) => {
    db.exec(`UPDATE sites SET is_adult = 1 WHERE host = 'flagged${number}.example'`);
    return search('rice').total;
  });
  expect(totals).toEqual([1750, 1500]);
});

test('a language whose good matches all rank low is still offered', () => {
  const { search, storeInBulk } = openEngine();
  storeInBulk(createRankedPages((n) => n === 2000 && { text: 'चावल चावल चावल चावल', language: 'hi' }));
  expect(search('rice').result_languages).toContain('hi');
});
