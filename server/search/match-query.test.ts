import { describe, expect, test } from 'vitest';
import { openEngine } from '../../test/support/engine';
import { DEFAULT_WEIGHTS } from './ranking/weights';

describe('a large collection', () => {
  const findLanguages = (englishPage, parameters = {}) => {
    const pages = Array.from({ length: 25 }, (_, index) => ({ ...englishPage(index), language: 'en' }));
    const weights = { ...DEFAULT_WEIGHTS, narrowSearchMinDocuments: pages.length };
    const { search } = openEngine([...pages, { title: 'किसान', language: 'hi' }], { weights });
    return new Set(search('farmer', { per_page: 50, ...parameters }).results.map(({ language }) => language));
  };
  const strongPage = (index) => ({ title: `Farmer n${index}`, text: 'farmer' });

  test("is searched only in the query's language if that has enough good pages", () => {
    expect(findLanguages(strongPage)).toEqual(new Set(['en']));
  });

  test('is always searched in the languages that the visitor reads', () => {
    expect(findLanguages(strongPage, { read_languages: 'en,hi' })).toEqual(new Set(['en', 'hi']));
  });

  test("is searched in every language if the query's own only has passing mentions", () => {
    expect(findLanguages((index) => ({ title: `Note n${index}`, text: 'farmer' }))).toEqual(new Set(['en', 'hi']));
  });
});
