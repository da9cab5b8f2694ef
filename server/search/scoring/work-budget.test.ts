import { expect, onTestFinished, test, vi } from 'vitest';
import { searchRequest } from '@contract/search-request';
import { openEngine } from '../../../test/support/engine';
import { Searcher } from '../searcher';
import { MultiTermMatcher } from './multi-term-matcher';

const PAGE_COUNT = 200;

function openSearch(optionalWorkLimit) {
  const pages = Array.from({ length: PAGE_COUNT }, (_, index) => ({
    url: `https://one.example/${index}`,
    title: `Note ${index}`,
    text: `${'the '.repeat(20)} knowledge government ${index ? '' : 'sikkim'}`,
  }));
  const { db, ledger } = openEngine(pages);
  const searcher = new Searcher(db, ledger, { optionalWorkLimit });
  return (q) => searcher.search('web', searchRequest('web').parse({ q }));
}

test('corrections reuse the evaluation of a phrase', () => {
  const search = openSearch();
  const seekCandidate = vi.spyOn(MultiTermMatcher.prototype, 'seekCandidate');
  onTestFinished(() => seekCandidate.mockRestore());
  expect(search('"the the" knowlege goverment').did_you_mean).toBe('"the the" knowledge government');
  expect(seekCandidate.mock.calls.length).toBeLessThan(2 * PAGE_COUNT);
});

test('corrections stop once the budget is spent', () => {
  const response = openSearch(10 * PAGE_COUNT)('"knowledge government" knowlege goverment');
  expect(response.total).toBe(PAGE_COUNT);
  expect(response.did_you_mean).toBe('"knowledge government" knowledge goverment');
});

test('over the budget, the most frequent words are dropped and the total is a lower bound', () => {
  expect(openSearch(1)('government sikkim')).toMatchObject({ total: 1, total_is_lower_bound: true });
});

test('an excluded phrase that exceeds the budget lets no unchecked page through', () => {
  expect(openSearch(1)('government -"the the"')).toMatchObject({ total: 0, total_is_lower_bound: true });
});
