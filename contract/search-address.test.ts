import { expect, test } from 'vitest';
import { readSearch } from './search-address';

const readFilters = (path) => readSearch(new URL(path, 'http://localhost')).filters;

test('a list of languages loses its unknown and repeated codes', () => {
  expect(readFilters('/search?q=a&language=EN, hi,klingon,en')).toEqual({ language: 'hi,en' });
});

test("a tab ignores another tab's filters", () => {
  expect(readFilters('/images?q=a&size=large&category=sports')).toEqual({ size: 'large' });
});

test.each(['0', '-1', '1.5', 'x'])('page_id=%s is ignored', (pageId) => {
  expect(readFilters(`/images?q=a&page_id=${pageId}`)).toEqual({});
});
