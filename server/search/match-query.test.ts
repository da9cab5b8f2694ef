import { describe, expect, test } from 'vitest';
import { searchRequest } from '@contract/search-request';
import { openEngine } from '../../test/support/engine';
import { matchQuery } from './match-query';
import { DEFAULT_WEIGHTS } from './ranking/weights';
import { StageTimer } from './stage-timer';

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

describe('a word in many documents', () => {
  const openWithCostlyFrequency = (pages, costlyDocFrequency) =>
    openEngine(pages, { weights: { ...DEFAULT_WEIGHTS, costlyDocFrequency } });
  const createPages = (text) =>
    Array.from({ length: 30 }, (_, index) => ({ title: `n${index}`, text, language: 'en' }));

  test('is left out as a weak variant of a rarer word', () => {
    const pages = [...createPages('work'), { title: 'Rare', text: 'worked', language: 'en' }];
    const totals = [30, 31].map((frequency) => openWithCostlyFrequency(pages, frequency).search('worked').total);
    expect(totals).toEqual([1, 31]);
  });

  test('is found as the best variant of a word that no document has', () => {
    expect(openWithCostlyFrequency(createPages('work'), 30).search('worked').total).toBe(30);
  });

  test('is highlighted as a stop word', () => {
    const { results } = openWithCostlyFrequency(createPages('bank of india'), 30).search('bank of india');
    expect(results[0].description_marks).toEqual([[0, 'bank of india'.length]]);
  });
});

test('a corrected query is taken to be in a language that the visitor reads', () => {
  const { searcher } = openEngine([{ title: 'Scholarship', text: 'scholarship forms', language: 'en' }]);
  const request = searchRequest('web').parse({ q: 'scolarship ke liye' });
  const { matchSet, correction } = searcher.withContext('web', ['ur'], (context) =>
    matchQuery(context, request, new StageTimer()),
  );
  expect([correction.text, matchSet.query.languages.profile.language]).toEqual(['scholarship ke liye', 'ur']);
});
