import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';
import { createOverview } from './overview';

const PAGES = [
  { title: 'Monsoon forecast: rain reaches Kerala', language: 'en', images: [{ url: 'https://a.example/rain.jpg' }] },
  { title: 'किसान योजना | सरकारी सूचना', language: 'hi' },
  { title: 'Murder mystery', language: 'en' },
  { title: 'About us', language: 'en' },
];

test('an empty index has no pages and no examples', () => {
  expect(createOverview(openEngine().db, 'en')).toMatchObject({ page_count: 0, examples: [] });
});

test('the overview counts pages, images, sites and languages', () => {
  expect(createOverview(openEngine(PAGES).db, 'en')).toMatchObject({
    page_count: 4,
    image_count: 1,
    site_count: 4,
    language_count: 2,
  });
});

test('examples are short, harmless title clauses, in the requested language first', () => {
  expect(createOverview(openEngine(PAGES).db, 'hi').examples).toEqual(['किसान योजना', 'Monsoon forecast']);
});
